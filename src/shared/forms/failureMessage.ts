import type { TFunction } from 'i18next';
import { getErrorMessage, hasErrorCode } from '../api';

/** Explains why a form's write failed, and what to do with the values that are still in the form. */
export function getFailureMessage(t: TFunction, error: Error): string {
  // The user reads this after the banner has gone, when "No connection" is no longer true.
  if (hasErrorCode(error, 'network')) {
    return t('forms.interrupted');
  }
  if (hasErrorCode(error, 'stale_version')) {
    return t('forms.changedElsewhere');
  }
  return getErrorMessage(t, error);
}
