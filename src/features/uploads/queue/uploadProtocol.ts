import type { LimitFunction } from 'p-limit';
import { ApiError, runFileTransfer, type Schemas } from '../../../shared/api';
import { cancelUpload, type UploadResult } from '../api/cancellation';
import type { Destination, ServerFile } from '../model';
import { uploadActions } from '../uploadsSlice';
import type { QueueServices } from './QueueServices';
import type { Job } from './scheduling';

// Progress counts the bytes handed to the socket, whose buffer can take long to drain on a weak signal.
const STALL_TIMEOUT_MS = 60_000;

type FileItem = Schemas['FileItem'];

/** One attempt to upload a prepared item. */
export interface Attempt extends Job {
  signal: AbortSignal;
  /** Limits how many attempts send bytes at once. */
  limitTransfers: LimitFunction;
}

export function toServerFile(
  file: FileItem,
  { projectId, folderId = file.folderId }: Destination,
): ServerFile {
  return {
    fileId: file.id,
    folderId: file.folderId,
    projectId: file.projectId,
    isInPreviousDestination:
      file.projectId !== projectId || file.folderId !== folderId,
  };
}

/** Cancels the upload that the item declared under another ID, if any, so that it cannot create a second file. */
export async function cancelEarlierUpload(
  { api }: QueueServices,
  { item: { declared, prepared }, signal }: Attempt,
): Promise<UploadResult> {
  return declared && declared.uploadId !== prepared?.uploadId
    ? cancelUpload(api, declared, signal)
    : { wasConfirmed: false };
}

async function declareUpload(
  { api, store }: QueueServices,
  { group, item, signal }: Attempt,
): Promise<Schemas['UploadTarget']> {
  const { uploadId, sizeBytes, sha256 } = item.prepared!;
  const target = await api.post('/uploads', {
    body: {
      id: uploadId,
      groupId: group.id,
      projectId: group.destination.projectId,
      folderId: group.destination.folderId,
      replacesFileId: item.replacesFileId,
      name: item.name,
      mime: item.mime,
      sizeBytes,
      sha256,
    },
    signal,
  });
  store.dispatch(
    uploadActions.itemDeclared({
      groupId: group.id,
      itemId: item.id,
      declared: { uploadId, storageKey: target.storageKey, groupId: group.id },
    }),
  );
  return target;
}

function sendContent(
  { api, connectionMonitor, device, store }: QueueServices,
  { item, signal }: Attempt,
  uploadUrl: string,
): Promise<void> {
  const onProgress = (fraction: number): void =>
    store.dispatch(
      uploadActions.itemActivityChanged({
        itemId: item.id,
        activity: { phase: 'uploading', fraction },
      }),
    );
  onProgress(0);
  return runFileTransfer(
    {
      api,
      connectionMonitor,
      fileSystem: device.fileSystem,
      signal,
      onProgress,
      stallTimeoutMs: STALL_TIMEOUT_MS,
    },
    controls =>
      device.fileTransfer.uploadFile({
        ...controls,
        url: uploadUrl,
        fileUri: store.directory.getUri(item.prepared!.path),
        mime: item.mime,
      }),
  );
}

async function confirmUpload(
  { api }: QueueServices,
  { item, signal }: Attempt,
  storageKey: string,
): Promise<FileItem> {
  const file = await api.post('/files', {
    body: {
      storageKey,
      source: item.source,
      capturedAt: item.prepared!.capturedAt,
      caption: item.caption?.trim() || undefined,
      markup: item.markup,
      ...item.position,
    },
    signal,
  });
  if (!file?.id) {
    // Something other than the server answered, so the local copy must stay.
    throw new ApiError();
  }
  return file;
}

/** Runs steps 1 to 3 of the upload protocol. */
export async function createFile(
  services: QueueServices,
  attempt: Attempt,
): Promise<FileItem> {
  const { uploadUrl, storageKey } = await declareUpload(services, attempt);
  // The IDs must be stored before a FileItem can exist. The write runs during the transfer, which it must not delay.
  const declarationWrite = services.store.flush();
  // A failed write is thrown below, after the transfer. Until then it must not count as unhandled.
  declarationWrite.catch(() => undefined);
  await attempt.limitTransfers(() => sendContent(services, attempt, uploadUrl));
  await declarationWrite;
  return confirmUpload(services, attempt, storageKey);
}
