import { importWhenOnline } from '../../../shared/importWhenOnline';

let panelModule: Promise<typeof import('./UploadPanel')> | undefined;

export function loadUploadPanel(): NonNullable<typeof panelModule> {
  panelModule ??= importWhenOnline(() => import('./UploadPanel'));
  return panelModule;
}
