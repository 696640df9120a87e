import type { DeviceServices } from '../shared/device';
import { createAccountServices } from './account';
import { backgroundTasks } from './backgroundTasks';
import { createCalendarServices } from './calendar';
import { createCaptureServices } from './capture';
import { createCoreServices } from './core';
import { createDocumentServices } from './documents';
import { createMapServices } from './map';
import { createMediaServices } from './media';

export function createDeviceServices(): DeviceServices {
  return {
    ...createAccountServices(),
    ...createCalendarServices(),
    ...createCaptureServices(),
    ...createCoreServices(),
    ...createDocumentServices(),
    ...createMapServices(),
    ...createMediaServices(),
    backgroundTasks,
  };
}
