import type { TFunction } from 'i18next';

/** Returns the texts of the dialog that asks before unsaved changes, or a save with an unknown result, are left. */
export function getLeaveQuestion(
  t: TFunction,
  isSaveUnconfirmed: boolean,
): Record<'title' | 'message' | 'confirmLabel' | 'cancelLabel', string> {
  return isSaveUnconfirmed
    ? {
        title: t('common.unconfirmedChanges.title'),
        message: t('common.unconfirmedChanges.message'),
        confirmLabel: t('common.unconfirmedChanges.leave'),
        cancelLabel: t('common.unconfirmedChanges.stay'),
      }
    : {
        title: t('common.discardChanges.title'),
        message: t('common.discardChanges.message'),
        confirmLabel: t('common.discard'),
        cancelLabel: t('common.discardChanges.keepEditing'),
      };
}
