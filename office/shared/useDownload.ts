import { useMutation, type UseMutationResult } from '@tanstack/react-query';
import { useTranslation } from 'react-i18next';
import { ApiError, getErrorMessage } from '../../src/shared/api';
import { useSessionStore } from './session/sessionContext';
import { startDownload } from './startDownload';
import { useToast } from './ui/ToastProvider';

// The server can take three minutes to render a report.
const DOWNLOAD_TIMEOUT_MS = 240_000;
// A browser may read the object URL some time after the click.
const OBJECT_URL_LIFETIME_MS = 60_000;

interface Download {
  /** From `api.getUrl`. */
  url: string;
  fileName: string;
  /** Makes the request a POST with this JSON body. */
  body?: object;
}

function throwNetworkError(): never {
  throw new ApiError();
}

async function downloadFile({ url, fileName, body }: Download): Promise<void> {
  const response = await fetch(url, {
    signal: AbortSignal.timeout(DOWNLOAD_TIMEOUT_MS),
    ...(body && {
      method: 'POST',
      headers: { 'Content-Type': 'application/json' },
      body: JSON.stringify(body),
    }),
  }).catch(throwNetworkError);
  if (!response.ok) {
    throw new ApiError(
      response.status,
      await response.json().catch(() => undefined),
    );
  }
  const objectUrl = URL.createObjectURL(
    await response.blob().catch(throwNetworkError),
  );
  startDownload(objectUrl, fileName);
  setTimeout(() => URL.revokeObjectURL(objectUrl), OBJECT_URL_LIFETIME_MS);
}

/**
 * Saves a generated document, and reports a failure in a toast. The document passes through memory, so a response
 * of unbounded size needs `startDownload` instead.
 */
export function useDownload(): UseMutationResult<void, Error, Download> {
  const { t } = useTranslation();
  const showToast = useToast();
  const sessionStore = useSessionStore();
  return useMutation({
    mutationFn: downloadFile,
    onError(error) {
      showToast({ message: getErrorMessage(t, error), isError: true });
      // Detects an expired session or a lost connection.
      void sessionStore.refreshSession();
    },
  });
}
