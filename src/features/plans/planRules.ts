import type { Schemas } from '../../shared/api';

export const MAX_NAME_LENGTH = 255;

export function canUseAsPlan({ previewType }: Schemas['FileItem']): boolean {
  return previewType !== 'none';
}
