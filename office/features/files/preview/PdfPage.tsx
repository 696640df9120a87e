import { useIntersection } from '@mantine/hooks';
import type { PDFDocumentProxy } from 'pdfjs-dist';
import {
  useEffect,
  useEffectEvent,
  useRef,
  useState,
  type ReactElement,
} from 'react';
import { useTranslation } from 'react-i18next';
import styles from './PdfViewer.module.css';

// A canvas of this size takes 128 MB.
const MAX_CANVAS_PIXELS = 2 ** 25;

interface Props {
  pdf: PDFDocumentProxy;
  pageNumber: number;
  width: number;
  /** Reserves the page's space until its own shape is known. */
  initialAspectRatio: number;
  scrollContainer: HTMLElement | null;
  onError(error: unknown): void;
}

/** Draws one page while it is near the visible area, and frees its canvas afterwards. */
export function PdfPage({
  pdf,
  pageNumber,
  width,
  initialAspectRatio,
  scrollContainer,
  onError,
}: Props): ReactElement {
  const { t } = useTranslation();
  const [aspectRatio, setAspectRatio] = useState(initialAspectRatio);
  const { ref, entry } = useIntersection({
    root: scrollContainer,
    rootMargin: '50%',
  });
  const canvasParent = useRef<HTMLDivElement>(null);
  const isNearby = entry?.isIntersecting ?? false;

  const drawPage = useEffectEvent(async (signal: AbortSignal) => {
    try {
      const page = await pdf.getPage(pageNumber);
      signal.throwIfAborted();
      const size = page.getViewport({ scale: 1 });
      setAspectRatio(size.width / size.height);
      const viewport = page.getViewport({
        scale: Math.min(
          (width * window.devicePixelRatio) / size.width,
          Math.sqrt(MAX_CANVAS_PIXELS / (size.width * size.height)),
        ),
      });
      const canvas = document.createElement('canvas');
      canvas.width = viewport.width;
      canvas.height = viewport.height;
      const task = page.render({ canvas, viewport });
      signal.addEventListener('abort', () => task.cancel());
      await task.promise;
      // The previous canvas stays until now, so that zooming shows no blank page.
      canvasParent.current?.replaceChildren(canvas);
    } catch (error) {
      if (!signal.aborted) {
        onError(error);
      }
    }
  });
  useEffect(() => {
    if (!isNearby) {
      canvasParent.current?.replaceChildren();
      return;
    }
    const controller = new AbortController();
    void drawPage(controller.signal);
    return () => controller.abort();
  }, [isNearby, pageNumber, pdf, width]);

  return (
    <div
      ref={ref}
      role="img"
      aria-label={t('files.preview.page', {
        pageNumber,
        pageCount: pdf.numPages,
      })}
      className={styles.page}
      style={{ width, height: width / aspectRatio }}
    >
      <div ref={canvasParent} />
    </div>
  );
}
