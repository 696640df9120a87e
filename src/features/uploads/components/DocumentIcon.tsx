import type { ReactElement } from 'react';
import { IconTile } from '../../../shared/ui';
import { PDF_MIME } from '../model';

export function DocumentIcon({
  mime,
}: {
  mime: string | undefined;
}): ReactElement {
  return mime === PDF_MIME ? (
    <IconTile icon="pdf" tone="danger" />
  ) : (
    <IconTile icon="file" tone="textMuted" />
  );
}
