import type { ApiClient, Schemas } from '../../../shared/api';

// The server sends nothing until it has rendered every page, and gives up after 180 s.
export const RENDER_TIMEOUT_MS = 200_000;

/** Returns the PDF in a browser's memory. */
export function fetchPhotoReport(
  api: ApiClient,
  projectId: string,
  body: Schemas['PhotoReportRequest'],
): Promise<Blob> {
  return api.post('/projects/{id}/photo-report', {
    path: { id: projectId },
    body,
    responseType: 'blob',
    timeoutMs: RENDER_TIMEOUT_MS,
  });
}
