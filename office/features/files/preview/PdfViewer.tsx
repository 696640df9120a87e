import { Center, Loader } from '@mantine/core';
import { clamp, useElementSize } from '@mantine/hooks';
import { useEffect, useEffectEvent, useState, type ReactElement } from 'react';
import { flushSync } from 'react-dom';
import { useTranslation } from 'react-i18next';
import { ApiError } from '../../../../src/shared/api';
import { EmptyState } from '../../../shared/ui/EmptyState';
import { ErrorState } from '../../../shared/ui/ErrorState';
import { ZoomButtons } from '../../../shared/ui/ZoomButtons';
import { PdfPage } from './PdfPage';
import styles from './PdfViewer.module.css';
import { usePdfDocument, type PdfDocument } from './usePdfDocument';

const ZOOM_STEP = 1.5;
const MIN_ZOOM = ZOOM_STEP ** -2;
const MAX_ZOOM = ZOOM_STEP ** 5;
const MAX_PORTRAIT_WIDTH = 860;
// The padding of .pages, and a scroll bar.
const MARGIN = 48;

type Props = (
  { url: string; content?: never } | { content: Blob; url?: never }
) & {
  /** Shows only this page, whole. */
  pageNumber?: number;
  onLoad?(pageCount: number): void;
};

function PdfPages({
  pdf,
  aspectRatio,
  pageNumber,
  onError,
}: PdfDocument & {
  pageNumber?: number;
  onError(error: unknown): void;
}): ReactElement {
  const { t } = useTranslation();
  const frame = useElementSize();
  const [scroller, setScroller] = useState<HTMLElement | null>(null);
  const [zoom, setZoom] = useState(1);
  const showsWholePage = pageNumber !== undefined || aspectRatio > 1;
  const fittedWidth = Math.min(
    frame.width - MARGIN,
    showsWholePage ? (frame.height - MARGIN) * aspectRatio : MAX_PORTRAIT_WIDTH,
  );
  const pageNumbers = pageNumber
    ? [clamp(pageNumber, 1, pdf.numPages)]
    : Array.from({ length: pdf.numPages }, (_, index) => index + 1);

  /** Keeps the centre of the visible area in its position. */
  function changeZoom(direction: 1 | -1): void {
    const element = scroller!;
    const centerX =
      (element.scrollLeft + element.clientWidth / 2) / element.scrollWidth;
    const centerY =
      (element.scrollTop + element.clientHeight / 2) / element.scrollHeight;
    flushSync(() =>
      setZoom(clamp(zoom * ZOOM_STEP ** direction, MIN_ZOOM, MAX_ZOOM)),
    );
    element.scrollTo(
      centerX * element.scrollWidth - element.clientWidth / 2,
      centerY * element.scrollHeight - element.clientHeight / 2,
    );
  }

  return (
    <div ref={frame.ref} className={styles.frame}>
      <div
        ref={setScroller}
        role="group"
        aria-label={t('files.pageCount', { count: pdf.numPages })}
        tabIndex={0}
        className={styles.scroller}
      >
        <div className={styles.pages}>
          {fittedWidth > 0 &&
            pageNumbers.map(number => (
              <PdfPage
                key={number}
                pdf={pdf}
                pageNumber={number}
                width={Math.round(fittedWidth * zoom)}
                initialAspectRatio={aspectRatio}
                scrollContainer={scroller}
                onError={onError}
              />
            ))}
        </div>
      </div>
      <ZoomButtons onZoom={changeZoom} />
    </div>
  );
}

function PdfContent({
  url,
  content,
  pageNumber,
  onLoad,
  onRetry,
}: Props & { onRetry(): void }): ReactElement {
  const { t } = useTranslation();
  const [pageError, setPageError] = useState<unknown>();
  const { data, error = pageError } = usePdfDocument(content ?? url);
  const reportPageCount = useEffectEvent((pageCount: number) =>
    onLoad?.(pageCount),
  );
  useEffect(() => {
    if (data) {
      reportPageCount(data.pdf.numPages);
    }
  }, [data]);

  if (data && !error) {
    return (
      <PdfPages {...data} pageNumber={pageNumber} onError={setPageError} />
    );
  }
  return (
    <Center h="100%">
      {!error ? (
        <Loader role="progressbar" aria-label={t('common.loading')} />
      ) : error instanceof ApiError ? (
        <ErrorState error={error} onRetry={onRetry} />
      ) : (
        <EmptyState
          icon="pdf"
          title={t('files.preview.pdfFailed.title')}
          message={t('office.files.preview.pdfFailed')}
        />
      )}
    </Center>
  );
}

/** Fills its parent with the pages of a PDF. PDF.js is downloaded at first use. */
export function PdfViewer(props: Props): ReactElement {
  const [attemptCount, setAttemptCount] = useState(0);
  return (
    <PdfContent
      key={`${attemptCount} ${props.url}`}
      {...props}
      onRetry={() => setAttemptCount(attemptCount + 1)}
    />
  );
}
