import type { UseQueryResult } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import type { Schemas } from '../../../shared/api';
import { spacing } from '../../../shared/theme';
import {
  QueryContent,
  Screen,
  Skeleton,
  SkeletonBlock,
} from '../../../shared/ui';
import { isPdf } from '../fileTypes';
import type { PhotoOrder } from '../hooks/useAdjacentPhotos';
import { FileDetails } from './FileDetails';
import { PdfPreview } from './PdfPreview';
import { PhotoPlaceholder } from './PhotoPlaceholder';
import { PhotoPreview } from './PhotoPreview';

interface Props {
  query: UseQueryResult<Schemas['FileItem'] | undefined>;
  /** Defaults to the data of `query`. */
  file?: Schemas['FileItem'];
  order?: PhotoOrder;
  /** The page at which a PDF opens. */
  pageNumber?: number;
  /** Its thumbnail replaces the skeleton. */
  placeholder?: Schemas['PhotoReference'];
  onPhotoChange?(photo: Schemas['FileItem']): void;
}

/** A whole screen with the preview that suits the file of `query`, or with its loading or error state. */
export function FileViewer({
  query,
  file = query.data,
  order = {},
  pageNumber,
  placeholder,
  onPhotoChange,
}: Props): ReactElement {
  const { t } = useTranslation();

  if (!file) {
    const skeleton = placeholder ? (
      <PhotoPlaceholder photo={placeholder} />
    ) : (
      <Skeleton style={styles.skeleton}>
        <SkeletonBlock height={280} />
        <SkeletonBlock width="50%" height={14} />
      </Skeleton>
    );
    return (
      <Screen title={t('files.file')}>
        <QueryContent query={query} skeleton={skeleton}>
          {() => null}
        </QueryContent>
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
