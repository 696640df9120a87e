import type { PDFDocumentProxy } from 'pdfjs-dist';
import workerUrl from 'pdfjs-dist/legacy/build/pdf.worker.min.mjs?url';
import { useEffect, useState } from 'react';
import { ApiError } from '../../../../src/shared/api';
import { importWhenOnline } from '../../../shared/importWhenOnline';

const RANGE_BYTES = 512 * 1024;
const CONTENT_ERROR_NAMES = ['InvalidPDFException', 'PasswordException'];

export interface PdfDocument {
  pdf: PDFDocumentProxy;
  /** That of the first page. */
  aspectRatio: number;
}

async function openDocument(
  source: string | Blob,
  signal: AbortSignal,
): Promise<PdfDocument> {
  const pdfjs = await importWhenOnline(
    () => import('pdfjs-dist/legacy/build/pdf.mjs'),
  );
  // The Content-Security-Policy allows no request to an object URL.
  const location =
    typeof source === 'string'
      ? { url: source }
      : { data: await source.arrayBuffer() };
  signal.throwIfAborted();
  pdfjs.GlobalWorkerOptions.workerSrc = workerUrl;
  const task = pdfjs.getDocument({
    ...location,
    rangeChunkSize: RANGE_BYTES,
    // The Content-Security-Policy allows neither. vite.config.mts publishes the JPEG 2000 decoder that replaces WebAssembly.
    isEvalSupported: false,
    useWasm: false,
    wasmUrl: `${import.meta.env.BASE_URL}assets/pdfjs-${pdfjs.version}/`,
  });
  signal.addEventListener('abort', () => task.destroy());
  const pdf = await task.promise;
  const { width, height } = (await pdf.getPage(1)).getViewport({ scale: 1 });
  return { pdf, aspectRatio: width / height };
}

/** Opens a URL or a PDF in memory, which must not change. `error` is an ApiError if the download failed. */
export function usePdfDocument(source: string | Blob): {
  data?: PdfDocument;
  error?: unknown;
} {
  const [result, setResult] = useState<{ data?: PdfDocument; error?: unknown }>(
    {},
  );
  useEffect(() => {
    const controller = new AbortController();
    openDocument(source, controller.signal).then(
      data => setResult({ data }),
      (error: Error & { status?: number }) => {
        if (!controller.signal.aborted) {
          setResult({
            error: CONTENT_ERROR_NAMES.includes(error.name)
              ? error
              : new ApiError(error.status || undefined),
          });
        }
      },
    );
    return () => controller.abort();
  }, [source]);
  return result;
}
