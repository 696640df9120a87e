import type { ReactElement } from 'react';
import type { StyleProp, ViewStyle } from 'react-native';
import { Thumbnail } from '../../../shared/ui';
import { useUploadQueue } from '../../uploads/hooks/useUploadQueue';
import { UPLOADED_CONTENT_VERSION, type QueuePhoto } from '../../uploads/model';

interface Props {
  photo: QueuePhoto;
  size?: number;
  style?: StyleProp<ViewStyle>;
}

/** A photo of the upload queue with its markup, before and after its upload. */
export function QueuePhotoThumbnail({ photo, ...props }: Props): ReactElement {
  const queue = useUploadQueue();
  return (
    <Thumbnail
      {...props}
      localUri={queue.getFileUri(photo)}
      // A site visit keeps the original, which also shows offline.
      fileId={photo.attachmentId ? undefined : photo.serverFile?.fileId}
      contentVersion={UPLOADED_CONTENT_VERSION}
      markup={photo.markup}
    />
  );
}
