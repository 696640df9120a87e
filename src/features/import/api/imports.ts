import {
  keepPreviousData,
  useQueryClient,
  type UseMutationResult,
  type UseQueryResult,
} from '@tanstack/react-query';
import {
  createCacheKey,
  isNotFoundError,
  useApiQuery,
  useIdempotentMutation,
  type CacheKey,
  type Entity,
  type Schemas,
} from '../../../shared/api';

/** The server's limit for a spreadsheet, in units of 2^20 bytes. */
export const MAX_SPREADSHEET_MEGABYTES = 20;

// The server allows an import 3 minutes once the file has arrived.
const IMPORT_TIMEOUT_MS = 5 * 60_000;
const RECORD_ENTITIES: Entity[] = ['client', 'project', 'quote'];

type ImportReceipt = Schemas['ImportReceipt'];

export interface ImportRequest {
  /** Identifies the preview, and then its commit. Every other content, sheet or mapping needs a new one. */
  id: string;
  format: Schemas['ImportFormat'];
  /** Has the type application/octet-stream. */
  content: Blob;
  sheet: string | undefined;
  /** Overrides the meaning of columns. An empty field skips the column. */
  fieldsByHeader: Record<string, Schemas['ImportField'] | ''>;
}

export interface PreviewedImport {
  request: ImportRequest;
  preview: Schemas['ImportPreview'];
}

function getReceiptKey(id: string): CacheKey<ImportReceipt | null> {
  return createCacheKey('imports', 'receipt', id);
}

function createQuery({ format, sheet, fieldsByHeader }: ImportRequest): {
  format: Schemas['ImportFormat'];
  sheet: string | undefined;
  column: string[];
} {
  const column = Object.entries(fieldsByHeader).map(
    ([header, field]) => `${header}=${field}`,
  );
  return { format, sheet, column };
}

/** Keeps the previous preview while the next one loads. */
export function useImportPreview(
  request: ImportRequest,
): UseQueryResult<PreviewedImport> {
  return useApiQuery({
    queryKey: ['imports', 'preview', request.id],
    // A live event must not upload the file again, or change the preview that the user has checked.
    invalidatedBy: [],
    staleTime: 'static',
    gcTime: 0,
    placeholderData: keepPreviousData,
    request: async (api, signal) => ({
      request,
      preview: await api.post('/import-previews', {
        query: createQuery(request),
        body: request.content,
        timeoutMs: IMPORT_TIMEOUT_MS,
        signal,
      }),
    }),
  });
}

/** Fails with `stale_version` if the import would no longer do what its preview showed. */
export function useCommitImport(): UseMutationResult<
  ImportReceipt,
  Error,
  PreviewedImport
> {
  const queryClient = useQueryClient();
  return useIdempotentMutation({
    invalidates: RECORD_ENTITIES,
    request: (api, { request, preview }) =>
      api.put('/imports/{id}', {
        path: { id: request.id },
        query: { ...createQuery(request), previewDigest: preview.digest ?? '' },
        body: request.content,
        timeoutMs: IMPORT_TIMEOUT_MS,
      }),
    onSuccess: receipt =>
      queryClient.setQueryData(getReceiptKey(receipt.id), receipt),
  });
}

/** The data is null until the import is saved, which the live events of its records announce. An empty `id` disables the query. */
export function useImportReceipt(
  id: string,
): UseQueryResult<ImportReceipt | null> {
  return useApiQuery({
    queryKey: getReceiptKey(id),
    invalidatedBy: RECORD_ENTITIES,
    enabled: id !== '',
    request: (api, signal) =>
      api.get('/imports/{id}', { path: { id }, signal }).catch(error => {
        if (isNotFoundError(error)) {
          return null;
        }
        throw error;
      }),
  });
}
