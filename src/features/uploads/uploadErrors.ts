import type { TFunction } from 'i18next';
import { ApiError } from '../../shared/api';
import { LocalFileError } from '../../shared/storage/localFileErrors';
import type { ItemError } from './model';

/** A photo that a caller waits for has failed with `itemError`, or was cancelled. */
export class UploadStoppedError extends Error {
  readonly itemError: ItemError;

  constructor(itemError: ItemError = { code: 'unknown', isTransient: false }) {
    super(`An upload stopped with code ${itemError.code}`);
    this.name = 'UploadStoppedError';
    this.itemError = itemError;
  }
}

export function toItemError(error: unknown): ItemError {
  if (error instanceof UploadStoppedError) {
    return error.itemError;
  }
  if (error instanceof ApiError) {
    // A refused session is no fault of the item, which resumes at the next sign-in.
    const isTransient = error.isTransient || error.endsSession;
    return { code: error.code, isTransient };
  }
  if (error instanceof LocalFileError) {
    const isTransient = ['storage_full', 'write_failed'].includes(error.code);
    return { code: error.code, isTransient };
  }
  return { code: 'unknown', isTransient: false };
}

/** Returns the reason for an ItemError's `code`, in the user's language. */
export function getItemErrorMessage(t: TFunction, code: string): string {
  return t([`uploads.errors.${code}`, `errors.${code}`], {
    defaultValue: t('errors.unknown'),
  });
}

/** Returns the message for a rejection of the queue or the selection. */
export function getUploadErrorMessage(t: TFunction, error: unknown): string {
  return getItemErrorMessage(t, toItemError(error).code);
}
