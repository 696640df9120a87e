import { useMutation, type UseMutationResult } from '@tanstack/react-query';
import { useApi } from '../../src/shared/api';
import { saveBlob } from './startDownload';
import { useErrorToast } from './ui/useErrorToast';

// The server can take three minutes to render a report.
const DOWNLOAD_TIMEOUT_MS = 240_000;

interface Download {
  /** From `api.getUrl`. */
  url: string;
  fileName: string;
}

/**
 * Saves a generated document, and reports a failure in a toast. The document passes through memory, so a response
 * of unbounded size needs `startDownload` instead.
 */
export function useDownload(): UseMutationResult<void, Error, Download> {
  const api = useApi();
  const showError = useErrorToast();
  return useMutation({
    async mutationFn({ url, fileName }) {
      saveBlob(await api.getBlob(url, DOWNLOAD_TIMEOUT_MS), fileName);
    },
    onError: error => showError(error),
  });
}
