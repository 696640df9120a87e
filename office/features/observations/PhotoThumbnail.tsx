import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useApi, type Schemas } from '../../../src/shared/api';
import { MarkedUpImage } from '../../shared/MarkedUpImage';
import { Icon } from '../../shared/ui/Icon';
import styles from './PhotoThumbnail.module.css';

interface Props {
  /** Undefined shows the icon of an observation. */
  photo: Schemas['AttachedPhoto'] | undefined;
  size: number;
}

export function PhotoThumbnail({ photo, size }: Props): ReactElement {
  const { t } = useTranslation();
  const api = useApi();
  const missingLabel = t('observations.photos.missing');
  return (
    <span className={styles.thumbnail} style={{ width: size, height: size }}>
      {!photo && <Icon name="observation" color="textMuted" />}
      {photo?.isMissing && (
        <span role="img" aria-label={missingLabel} title={missingLabel}>
          <Icon name="imageBroken" color="textMuted" />
        </span>
      )}
      {photo && !photo.isMissing && (
        <MarkedUpImage
          src={api.getUrl('/files/{id}/thumbnail', photo.fileId, {
            contentVersion: photo.contentVersion,
          })}
          alt=""
          markup={photo.markup}
          fit="cover"
        />
      )}
    </span>
  );
}
