import { createLazyComponent } from '../shared/createLazyComponent';
import type { DocumentServices } from '../shared/device/documents';
import { shareFiles } from './shareFiles';

const PdfView = createLazyComponent(
  async () => (await import('./PdfView')).PdfView,
);

export function createDocumentServices(): DocumentServices {
  return { PdfView, shareFiles };
}
