import type { TFunction } from 'i18next';
import type { Schemas } from '../../shared/api';

/** Whether the preview is a PDF, whatever the file's name and stored type say. */
export function isPdf({ previewType }: Schemas['FileItem']): boolean {
  return previewType === 'pdf' || previewType === 'signed_pdf';
}

/** Says why `file` has no preview. A newer server can have a preview type or a reason that this app does not know. */
export function describeMissingPreview(
  t: TFunction,
  file: Schemas['FileItem'],
): string {
  return t(`files.previewErrors.${file.previewError}`, {
    defaultValue: t('files.previewErrors.unsupported_type'),
  });
}

export function hasMarkup({ markup = [] }: Schemas['FileItem']): boolean {
  return markup.length > 0;
}
