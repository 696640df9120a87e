import type { ComponentType } from 'react';
import { createLazyComponent } from '../../src/shared/createLazyComponent';
import { importWhenOnline } from './importWhenOnline';

/** Returns a dialog whose code is downloaded when it first opens. */
export function createLazyDialog<Props extends object>(
  loadDialog: () => Promise<ComponentType<Props>>,
): ComponentType<Props> {
  return createLazyComponent(() => importWhenOnline(loadDialog));
}
