import { v4 as createUuid } from '@lukeed/uuid/secure';
import { findFileByName } from '../../../../src/features/files/api/uploadDestinations';
import {
  confirmUpload,
  declareUpload,
  sendUploadContent,
} from '../../../../src/features/uploads/api/browserUploads';
import { cancelUpload } from '../../../../src/features/uploads/api/cancellation';
import {
  GENERIC_MIME,
  toDeclaredMime,
} from '../../../../src/features/uploads/documentMime';
import {
  hasErrorCode,
  type ApiClient,
  type Schemas,
} from '../../../../src/shared/api';
import { hashFile } from './hashFile';
import type { Upload } from './model';

/** What a step works with. Every step can be repeated. */
export interface Attempt {
  api: ApiClient;
  upload: Readonly<Upload>;
  signal: AbortSignal;
  /** Changes `upload` at once. It throws after the attempt has been aborted, which ends the step. */
  updateUpload(changes: Partial<Upload>): void;
}

/** Creates the upload's folders, and finds out whether its name is in use. */
export async function checkDestination({
  api,
  upload,
  signal,
  updateUpload,
}: Attempt): Promise<void> {
  const folderId = await upload.folders.resolvePath(api, upload.folderNames);
  if (!upload.file) {
    updateUpload({ status: 'uploaded', folderId });
    return;
  }
  const conflictingFile = upload.replacesFileId
    ? undefined
    : await findFileByName(api, folderId, upload.name, signal);
  updateUpload({
    status: conflictingFile ? 'conflict' : 'waiting',
    folderId,
    conflictingFile,
  });
}

async function createDeclaration(
  { upload, signal }: Attempt,
  file: File,
): Promise<Schemas['UploadRequest']> {
  return {
    id: upload.id,
    groupId: upload.groupId,
    projectId: upload.folders.destination.projectId,
    folderId: upload.folderId,
    replacesFileId: upload.replacesFileId,
    name: upload.name,
    mime: toDeclaredMime(file.type),
    sizeBytes: file.size,
    sha256: await hashFile(file, signal),
  };
}

/** Runs steps 1 and 2 of the protocol. */
async function transferContent(attempt: Attempt, file: File): Promise<void> {
  const { api, upload, signal, updateUpload } = attempt;
  // A request reports a file that was changed or removed since the drop as a network error, and a read reports the cause.
  await file.slice(0, 1).arrayBuffer();
  const declaration =
    upload.declaration ?? (await createDeclaration(attempt, file));
  updateUpload({ declaration });
  const declared = {
    uploadId: declaration.id,
    storageKey: await declareUpload(api, declaration, signal),
  };
  updateUpload({ sentBytes: 0 });
  try {
    await sendUploadContent(api, declaration.id, file, signal, sentBytes => {
      if (!signal.aborted) {
        updateUpload({ sentBytes });
      }
    });
  } catch (error) {
    if (
      !hasErrorCode(error, 'unsupported_content') ||
      declaration.mime === GENERIC_MIME
    ) {
      throw error;
    }
    // The browser takes the type from the extension, which can be wrong. The cancellation makes room in a full group.
    await cancelUpload(api, declared, signal);
    updateUpload({
      declaration: { ...declaration, id: createUuid(), mime: GENERIC_MIME },
    });
    return transferContent(attempt, file);
  }
  updateUpload({ pendingConfirmation: declared, sentBytes: file.size });
}

/** Runs steps 1 to 3 of the protocol, or only step 3 if the server has the content. */
export async function sendFile(attempt: Attempt): Promise<void> {
  const { api, upload, signal, updateUpload } = attempt;
  updateUpload({ status: 'sending' });
  if (!upload.pendingConfirmation) {
    await transferContent(attempt, upload.file!);
  }
  try {
    const storedFile = await confirmUpload(
      api,
      upload.pendingConfirmation!.storageKey,
      signal,
    );
    updateUpload({ status: 'uploaded', storedFile });
  } catch (error) {
    if (hasErrorCode(error, 'upload_incomplete')) {
      updateUpload({ pendingConfirmation: undefined });
    }
    throw error;
  }
}

/** Cancels an upload whose confirmation may have reached the server. */
export async function cancelConfirmation({
  api,
  upload,
  signal,
  updateUpload,
}: Attempt): Promise<void> {
  const { wasConfirmed, file } = await cancelUpload(
    api,
    upload.pendingConfirmation!,
    signal,
  );
  updateUpload({
    status: wasConfirmed ? 'uploaded' : 'cancelled',
    storedFile: file,
  });
}
