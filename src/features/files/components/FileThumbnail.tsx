import type { ReactElement } from 'react';
import type { Schemas } from '../../../shared/api';
import { IconTile, Thumbnail } from '../../../shared/ui';
import { isPdf } from '../fileTypes';

interface Props {
  file: Schemas['FileItem'];
  size?: number;
}

export function FileThumbnail({ file, size = 36 }: Props): ReactElement {
  if (file.kind === 'photo') {
    return (
      <Thumbnail fileId={file.id} contentKey={file.storageKey} size={size} />
    );
  }
  return isPdf(file) ? (
    <IconTile icon="pdf" tone="danger" size={size} />
  ) : (
    <IconTile icon="file" tone="textMuted" size={size} />
  );
}
