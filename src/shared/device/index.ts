import { createRequiredContext } from '../createRequiredContext';
import type { AccountServices } from './account';
import type { BackgroundServices } from './background';
import type { CalendarServices } from './calendar';
import type { CaptureServices } from './capture';
import type { CoreServices } from './core';
import type { DocumentServices } from './documents';
import type { MapServices } from './map';
import type { MediaServices } from './media';

/** Everything that the app needs from the phone. The entry point supplies the implementations. */
export type DeviceServices = CoreServices &
  MediaServices &
  BackgroundServices &
  CaptureServices &
  DocumentServices &
  MapServices &
  CalendarServices &
  AccountServices;

export const [DeviceContext, useDevice] =
  createRequiredContext<DeviceServices>('DeviceContext');
