import workerUrl from 'pdfjs-dist/legacy/build/pdf.worker.min.mjs?url';
import { useEffect, useEffectEvent, useRef, type ReactElement } from 'react';
import { ScrollView, StyleSheet } from 'react-native';
import type { PdfViewProps } from '../../src/shared/device/documents';
import { readBlob } from './fileSystem';

const CANVAS_WIDTH = 860;

/** Draws every page on a canvas with PDF.js. */
export function FakePdfView({
  uri,
  pageNumber = 1,
  isPaged,
  style,
  onLoad,
  onPageChange,
  onError,
}: PdfViewProps): ReactElement {
  const container = useRef<HTMLDivElement>(null);

  const showCurrentPage = useEffectEvent(() => {
    const canvases = [...(container.current?.querySelectorAll('canvas') ?? [])];
    if (isPaged) {
      canvases.forEach((canvas, index) => {
        canvas.style.cssText = `display: ${index + 1 === pageNumber ? 'block' : 'none'}; position: absolute; width: 100%; height: 100%; object-fit: contain`;
      });
    } else if (pageNumber > 1) {
      canvases[pageNumber - 1]?.scrollIntoView();
    }
  });
  useEffect(() => showCurrentPage(), [pageNumber]);

  const drawPages = useEffectEvent(async (signal: AbortSignal) => {
    const pdfjs = await import('pdfjs-dist/legacy/build/pdf.mjs');
    pdfjs.GlobalWorkerOptions.workerSrc = workerUrl;
    const task = pdfjs.getDocument(await (await readBlob(uri)).arrayBuffer());
    try {
      const pdf = await task.promise;
      onLoad(pdf.numPages);
      for (
        let number = 1;
        number <= pdf.numPages && !signal.aborted;
        number++
      ) {
        const page = await pdf.getPage(number);
        const scale = CANVAS_WIDTH / page.getViewport({ scale: 1 }).width;
        const viewport = page.getViewport({ scale });
        const canvas = document.createElement('canvas');
        canvas.width = viewport.width;
        canvas.height = viewport.height;
        canvas.style.cssText = 'display: block; width: 100%; margin: 0 0 8px';
        await page.render({ canvas, viewport }).promise;
        container.current?.append(canvas);
        showCurrentPage();
      }
    } catch {
      onError();
    } finally {
      await task.destroy();
    }
  });

  useEffect(() => {
    const controller = new AbortController();
    container.current?.replaceChildren();
    void drawPages(controller.signal);
    return () => controller.abort();
  }, [uri]);

  function reportVisiblePage(): void {
    const canvases = [...(container.current?.children ?? [])];
    const passedPages = canvases.filter(
      canvas => canvas.getBoundingClientRect().top < window.innerHeight / 2,
    );
    onPageChange(Math.max(passedPages.length, 1));
  }

  return (
    <ScrollView
      style={style}
      contentContainerStyle={isPaged && StyleSheet.absoluteFill}
      scrollEventThrottle={100}
      onScroll={reportVisiblePage}
    >
      <div ref={container} />
    </ScrollView>
  );
}
