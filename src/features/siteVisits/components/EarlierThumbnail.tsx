import type { ReactElement } from 'react';
import { useApi } from '../../../shared/api';
import { Thumbnail } from '../../../shared/ui';
import { useLocalImageUri } from '../hooks/useSiteCopy';
import type { EarlierObservation } from '../model';
import { getThumbnailImage } from '../offline/siteImages';

interface Props {
  projectId: string;
  photo: EarlierObservation['photos'][number] | undefined;
  size: number;
}

/** A photo of an earlier observation, from the phone's copy if it is there. */
export function EarlierThumbnail({
  projectId,
  photo,
  size,
}: Props): ReactElement {
  const api = useApi();
  const getLocalUri = useLocalImageUri(projectId);
  if (!photo || photo.isMissing) {
    return (
      <Thumbnail
        size={size}
        fallbackIcon={photo ? 'imageBroken' : 'observation'}
      />
    );
  }
  const localUri = getLocalUri(getThumbnailImage(api, photo));
  return (
    <Thumbnail
      fileId={localUri ? undefined : photo.fileId}
      contentVersion={photo.contentVersion}
      localUri={localUri}
      markup={photo.markup}
      size={size}
    />
  );
}
