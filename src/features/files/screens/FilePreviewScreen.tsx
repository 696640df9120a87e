import type { ReactElement } from 'react';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import { useCacheFile, useFile } from '../api/files';
import { FileViewer } from '../components/FileViewer';

export function FilePreviewScreen({
  route,
  navigation,
}: StackScreenProps<'FilePreview'>): ReactElement {
  const { fileId, pageNumber, ...order } = route.params;
  const cacheFile = useCacheFile();
  return (
    <FileViewer
      query={useFile(fileId)}
      order={order}
      pageNumber={pageNumber}
      onPhotoChange={photo => {
        cacheFile(photo);
        navigation.setParams({ fileId: photo.id });
      }}
    />
  );
}
