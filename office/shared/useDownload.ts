import { useMutation, type UseMutationResult } from '@tanstack/react-query';
import { useTranslation } from 'react-i18next';
import { ApiError, getErrorMessage } from '../../src/shared/api';
import { useSessionStore } from './session/sessionContext';
import { useToast } from './ui/ToastProvider';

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
  const response = await fetch(
    url,
    body && {
      method: 'POST',
      headers: { 'Content-Type': 'application/json' },
      body: JSON.stringify(body),
    },
  ).catch(throwNetworkError);
  if (!response.ok) {
    throw new ApiError(
      response.status,
      await response.json().catch(() => undefined),
    );
  }
  const link = document.createElement('a');
  link.href = URL.createObjectURL(
    await response.blob().catch(throwNetworkError),
  );
  link.download = fileName;
  link.click();
  setTimeout(() => URL.revokeObjectURL(link.href), OBJECT_URL_LIFETIME_MS);
}

/**
 * Saves a generated document, and reports a failure in a toast. The document passes through memory, so a response
 * of unbounded size needs a plain `<a download>` instead, which also carries the session cookie.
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
