import { useEffect, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, ErrorContent } from '../../../shared/ui';
import { PDF_MIME } from '../../uploads/model';
import { useGeneratedPdf, type GeneratedPdf } from '../hooks/useGeneratedPdf';
import { useShareSheet } from '../hooks/useShareSheet';
import { BottomBar } from './BottomBar';
import { PdfPlaceholder } from './PdfPlaceholder';
import { PdfViewer } from './PdfViewer';

interface Props extends GeneratedPdf {
  /** The PDF is downloaded again when this changes, so that outdated content is not shared. */
  revision?: unknown;
  /** Shown above the button. */
  children?: ReactNode;
}

/** A PDF that the server creates on request, above its Share button. */
export function GeneratedPdfPreview({
  url,
  projectId,
  name,
  revision,
  children,
}: Props): ReactElement {
  const { t } = useTranslation();
  const openShareSheet = useShareSheet();
  const { start, result: uri, error } = useGeneratedPdf();
  useEffect(
    () => start({ url, projectId, name }),
    [start, url, projectId, name, revision],
  );
  if (error) {
    return (
      <ErrorContent
        error={error}
        onRetry={() => start({ url, projectId, name })}
      />
    );
  }
  return (
    <>
      {uri ? <PdfViewer key={uri} uri={uri} /> : <PdfPlaceholder />}
      <BottomBar>
        {children}
        <Button
          icon="share"
          label={t('files.share.action')}
          isDisabled={!uri}
          onPress={() => uri && openShareSheet([{ uri, mime: PDF_MIME }])}
        />
      </BottomBar>
    </>
  );
}
