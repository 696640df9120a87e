import type { UseQueryResult } from '@tanstack/react-query';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import type { Schemas } from '../../../shared/api';
import { spacing } from '../../../shared/theme';
import {
  ErrorState,
  Screen,
  ScrollContent,
  Skeleton,
  SkeletonBlock,
} from '../../../shared/ui';
import { useIsTrashPending } from '../api/fileMutations';
import { isPdf } from '../fileTypes';
import type { PhotoOrder } from '../hooks/useAdjacentPhotos';
import { FileDetails } from './FileDetails';
import { PdfPreview } from './PdfPreview';
import { PhotoPreview } from './PhotoPreview';

interface Props {
  query: UseQueryResult<Schemas['FileItem'] | undefined>;
  order?: PhotoOrder;
  /** The page at which a PDF opens. */
  pageNumber?: number;
  onPhotoChange?(photo: Schemas['FileItem']): void;
}

/** A whole screen with the preview that suits the file of `query`, or with its loading or error state. */
export function FileViewer({
  query,
  order = {},
  pageNumber,
  onPhotoChange,
}: Props): ReactElement {
  const { t } = useTranslation();
  const [lastFile, setLastFile] = useState(query.data);
  if (query.data && query.data !== lastFile) {
    setLastFile(query.data);
  }
  // The live event of the user's own deletion can precede its response, and the refetch then evicts the file.
  const file = useIsTrashPending(lastFile) ? lastFile : query.data;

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
      <PhotoPreview photo={file} order={order} onPhotoChange={onPhotoChange} />
    );
  }
  return isPdf(file) ? (
    <PdfPreview
      key={`${file.storageKey} ${file.previewType}`}
      file={file}
      pageNumber={pageNumber}
    />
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
