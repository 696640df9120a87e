import type { ReactElement } from 'react';
import { useEditedRecord } from '../../../shared/forms/useEditedRecord';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import { useIsTrashPending } from '../api/fileMutations';
import { useCacheFile, useFile } from '../api/files';
import { FileViewer } from '../components/FileViewer';

export function FilePreviewScreen({
  route,
  navigation,
}: StackScreenProps<'FilePreview'>): ReactElement {
  const { fileId, pageNumber, placeholder, ...order } = route.params;
  const cacheFile = useCacheFile();
  const query = useFile(fileId);
  // The live event of the user's own deletion can precede its response, and the refetch then evicts the file.
  const { record } = useEditedRecord(fileId, query.data);
  const isTrashPending = useIsTrashPending(fileId);
  return (
    <FileViewer
      query={query}
      file={isTrashPending ? record : query.data}
      order={order}
      pageNumber={pageNumber}
      placeholder={placeholder?.id === fileId ? placeholder : undefined}
      onPhotoChange={photo => {
        cacheFile(photo);
        navigation.setParams({ fileId: photo.id });
      }}
    />
  );
}
