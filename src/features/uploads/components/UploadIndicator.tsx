import type { ReactElement } from 'react';
import { useUnsentFileCount } from '../hooks/useUnsentFileCount';
import { UploadsButton } from './UploadsButton';

/** The headers' link to Uploads, shown while a file is unsent. */
export function UploadIndicator(): ReactElement | null {
  return useUnsentFileCount() > 0 ? <UploadsButton /> : null;
}
