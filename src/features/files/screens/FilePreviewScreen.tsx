import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import { spacing } from '../../../shared/theme';
import {
  ErrorState,
  Screen,
  ScrollContent,
  Skeleton,
  SkeletonBlock,
} from '../../../shared/ui';
import { useCacheFile, useFile } from '../api/files';
import { FileDetails } from '../components/FileDetails';
import { PdfPreview } from '../components/PdfPreview';
import { PhotoPreview } from '../components/PhotoPreview';
import { isPdf } from '../fileTypes';

export function FilePreviewScreen({
  route,
  navigation,
}: StackScreenProps<'FilePreview'>): ReactElement {
  const { fileId, ...order } = route.params;
  const { t } = useTranslation();
  const cacheFile = useCacheFile();
  const query = useFile(fileId);
  const file = query.data;

  if (!file) {
    return (
      <Screen title={t('files.file')}>
        {query.isError ? (
          <ScrollContent>
            <ErrorState error={query.error} onRetry={query.refetch} />
          </ScrollContent>
        ) : (
          <Skeleton style={styles.skeleton}>
            <SkeletonBlock height={280} />
            <SkeletonBlock width="50%" height={14} />
          </Skeleton>
        )}
      </Screen>
    );
  }
  if (file.kind === 'photo') {
    return (
      <PhotoPreview
        photo={file}
        order={order}
        onPhotoChange={photo => {
          cacheFile(photo);
          navigation.setParams({ fileId: photo.id });
        }}
      />
    );
  }
  return isPdf(file) ? (
    <PdfPreview key={`${file.storageKey} ${file.previewType}`} file={file} />
  ) : (
    <FileDetails file={file} />
  );
}

const styles = StyleSheet.create({
  skeleton: {
    flex: 1,
    alignItems: 'center',
    justifyContent: 'center',
    gap: spacing.lg,
    padding: spacing.lg,
  },
});
