import type { ReactElement } from 'react';
import { getThumbnailUrl } from '../../../../src/features/files/api/previews';
import { useApi, type Schemas } from '../../../../src/shared/api';
import type { Tone } from '../../../../src/shared/theme/tokens';
import { MarkedUpImage } from '../../../shared/MarkedUpImage';
import { Icon, type IconName } from '../../../shared/ui/Icon';
import styles from './FileThumbnail.module.css';

const ICON_BY_PREVIEW_TYPE: Record<Schemas['PreviewType'], [IconName, Tone]> = {
  image: ['image', 'textMuted'],
  pdf: ['pdf', 'danger'],
  signed_pdf: ['signed', 'success'],
  none: ['file', 'textMuted'],
};

interface Props {
  file: Schemas['FileItem'] | Schemas['TrashedFile'];
  size?: number | '100%';
}

export function IconTile({
  icon,
  tone,
  size = 36,
}: {
  icon: IconName;
  tone: Tone;
  size?: Props['size'];
}): ReactElement {
  return (
    <span
      className={styles.tile}
      style={{ width: size, height: size, background: `var(--tint-${tone})` }}
    >
      <Icon name={icon} color={tone} />
    </span>
  );
}

/** A photo's thumbnail with its markup, or the icon of any other file's type. It is decorative. */
export function FileThumbnail({ file, size = 36 }: Props): ReactElement {
  const api = useApi();
  if (file.kind !== 'photo' || !file.hasThumbnail) {
    const [icon, tone] = ICON_BY_PREVIEW_TYPE[file.previewType];
    return <IconTile icon={icon} tone={tone} size={size} />;
  }
  return (
    <span
      aria-hidden
      className={styles.tile}
      style={{ width: size, height: size }}
    >
      <MarkedUpImage
        src={getThumbnailUrl(api, file)}
        alt=""
        markup={file.markup}
        fit="cover"
      />
    </span>
  );
}
