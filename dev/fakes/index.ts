import type { DeviceServices } from '../../src/shared/device';
import { createPreviewAccountServices } from './account';
import { backgroundTasks } from './backgroundTasks';
import { createPreviewCalendarServices } from './calendar';
import { createPreviewCaptureServices } from './capture';
import { createPreviewCoreServices } from './core';
import { createPreviewDocumentServices } from './documents';
import { createPreviewMapServices } from './map';
import { createPreviewMediaServices } from './media';

export function createPreviewServices(): DeviceServices {
  return {
    ...createPreviewAccountServices(),
    ...createPreviewCalendarServices(),
    ...createPreviewCaptureServices(),
    ...createPreviewCoreServices(),
    ...createPreviewDocumentServices(),
    ...createPreviewMapServices(),
    ...createPreviewMediaServices(),
    backgroundTasks,
  };
}
