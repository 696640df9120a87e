import type { ReactElement } from 'react';
import type { Schemas } from '../../../shared/api';
import { createStylesHook } from '../../../shared/theme';
import { IconTile, Thumbnail } from '../../../shared/ui';
import { isPdf } from '../fileTypes';

interface Props {
  file: Schemas['FileItem'] | Schemas['TrashedFile'];
  size?: number;
}

export function FileThumbnail({ file, size = 36 }: Props): ReactElement {
  const styles = useStyles();
  if (file.hasThumbnail) {
    return (
      <Thumbnail
        fileId={file.id}
        contentVersion={file.contentVersion}
        isInTrash={'trashedAt' in file}
        markup={file.markup}
        size={size}
        fallbackIcon={isPdf(file) ? 'pdf' : 'image'}
        style={isPdf(file) && styles.page}
      />
    );
  }
  return isPdf(file) ? (
    <IconTile icon="pdf" tone="danger" size={size} />
  ) : (
    <IconTile
      icon={file.kind === 'photo' ? 'imageBroken' : 'file'}
      tone="textMuted"
      size={size}
    />
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  // A white page has no edge on a white row.
  page: { borderWidth: 1, borderColor: colors.border },
}));
