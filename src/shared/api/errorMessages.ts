import type { TFunction } from 'i18next';
import { LocalFileError } from '../storage/localFileErrors';
import { ApiError } from './ApiError';

/** Returns what happened and what to do, in the user's language. */
export function getErrorMessage(t: TFunction, error: unknown): string {
  const code =
    error instanceof ApiError || error instanceof LocalFileError
      ? error.code
      : 'unknown';
  return t(`errors.${code}`, { defaultValue: t('errors.unknown') });
}
