import { useEffect, useEffectEvent } from 'react';
import type {
  PdfViewProps,
  SharedFile,
} from '../../src/shared/device/documents';
import type { FakeMediaServices } from './media';

async function countPages(bytes: Uint8Array) {
  // Few tests need the library, and every test file would evaluate a static import.
  const { PDFDocument } = await import('pdf-lib');
  return (await PDFDocument.load(new Uint8Array(bytes))).getPageCount();
}

export function createFakeDocumentServices({ fileSystem }: FakeMediaServices) {
  /** Draws nothing, and reports the page count of the real file. */
  function PdfView({ uri, onLoad, onError }: PdfViewProps) {
    const loadDocument = useEffectEvent(() =>
      fileSystem.readBytes(uri).then(countPages).then(onLoad).catch(onError),
    );
    useEffect(() => {
      void loadDocument();
    }, [uri]);
    return null;
  }

  return {
    PdfView,
    shareFiles: jest.fn(async (_files: SharedFile[]) => true),
  };
}
