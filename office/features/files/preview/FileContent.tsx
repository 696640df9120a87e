import { Button, Center } from '@mantine/core';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { getPreviewUrl } from '../../../../src/features/files/api/previews';
import {
  describeMissingPreview,
  isPdf,
} from '../../../../src/features/files/fileTypes';
import { useApi, type Schemas } from '../../../../src/shared/api';
import { useFormatters } from '../../../../src/shared/format';
import { EmptyState } from '../../../shared/ui/EmptyState';
import { InlineMessage } from '../../../shared/ui/InlineMessage';
import { FileDetails } from './FileDetails';
import styles from './FilePreview.module.css';
import { PdfViewer } from './PdfViewer';
import { PhotoViewer } from './PhotoViewer';

interface Props {
  /** The version that is shown. */
  file: Schemas['FileItem'];
  onSelectVersion(contentVersion: number | undefined): void;
}

/** One version of a file, beside its details. */
export function FileContent({ file, onSelectVersion }: Props): ReactElement {
  const { t } = useTranslation();
  const api = useApi();
  const { formatDate } = useFormatters();
  const [showsMarkup, setShowsMarkup] = useState(true);
  const { contentVersion, supersededAt, previewType } = file;

  function renderViewer(): ReactElement {
    if (isPdf(file)) {
      return <PdfViewer url={getPreviewUrl(api, file)} />;
    }
    if (previewType === 'image') {
      return (
        <PhotoViewer
          key={file.storageKey}
          file={file}
          showsMarkup={showsMarkup}
        />
      );
    }
    return (
      <Center h="100%">
        <EmptyState
          icon="file"
          title={t('office.files.preview.noPreview')}
          message={describeMissingPreview(t, file)}
        />
      </Center>
    );
  }

  return (
    <div className={styles.columns}>
      <div className={styles.stage}>
        {supersededAt && (
          <InlineMessage
            tone="warning"
            action={
              <Button
                size="compact-xs"
                variant="default"
                onClick={() => onSelectVersion(undefined)}
              >
                {t('files.versions.openCurrent')}
              </Button>
            }
          >
            {t('files.versions.supersededOn', {
              contentVersion,
              date: formatDate(supersededAt),
            })}
          </InlineMessage>
        )}
        {previewType === 'signed_pdf' && (
          <InlineMessage tone="accent">
            {t('files.preview.signatureUnchecked')}
          </InlineMessage>
        )}
        <div className={styles.viewer}>{renderViewer()}</div>
      </div>
      <FileDetails
        file={file}
        showsMarkup={showsMarkup}
        onShowMarkup={setShowsMarkup}
        onSelectVersion={onSelectVersion}
      />
    </div>
  );
}
