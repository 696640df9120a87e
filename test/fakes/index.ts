import { createFakeAccountServices } from './account';
import { createFakeCalendarServices } from './calendar';
import { createFakeCaptureServices } from './capture';
import { createFakeCoreServices } from './core';
import { createFakeDocumentServices } from './documents';
import { FakeBackgroundTasks } from './FakeBackgroundTasks';
import { createFakeMapServices } from './map';
import { createFakeMediaServices } from './media';

/** Returns a phone whose state survives a restart of the app under test. */
export function createFakeDevice(serverUrl: string) {
  const media = createFakeMediaServices();
  return {
    ...media,
    ...createFakeAccountServices(),
    ...createFakeCalendarServices(),
    ...createFakeCaptureServices(media),
    ...createFakeCoreServices(serverUrl),
    ...createFakeDocumentServices(media),
    ...createFakeMapServices(),
    backgroundTasks: new FakeBackgroundTasks(),
  };
}

export type FakeDevice = ReturnType<typeof createFakeDevice>;
