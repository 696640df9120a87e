import type { ReactElement } from 'react';
import { getThumbnailUrl } from '../../../src/features/files/api/previews';
import { useApi, type Schemas } from '../../../src/shared/api';
import { useImageRetry } from '../../../src/shared/ui/useImageRetry';
import { Icon } from '../../shared/ui/Icon';
import styles from './PhotoTile.module.css';

interface Props {
  /** Undefined shows the icon of a project. */
  photo: Schemas['PhotoReference'] | undefined;
  width: number | string;
}

/** A decorative square thumbnail. */
export function PhotoTile({ photo, width }: Props): ReactElement {
  const api = useApi();
  const url = photo && getThumbnailUrl(api, photo);
  const { hasFailed, onError } = useImageRetry(url);
  return (
    <span className={styles.tile} style={{ width }}>
      {url && !hasFailed ? (
        <img src={url} alt="" loading="lazy" onError={onError} />
      ) : (
        <Icon name={url ? 'imageBroken' : 'building'} color="textMuted" />
      )}
    </span>
  );
}
