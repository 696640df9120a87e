import { useTranslation } from 'react-i18next';
import { useDispatch, useSelector } from 'react-redux';
import { useConfirm } from '../../../shared/ui';
import { sessionEnded } from '../../auth/sessionSlice';
import { useStoredDrafts } from '../../drafts/storedDrafts';
import { useUnsentFileCount } from '../../uploads/hooks/useUnsentFileCount';
import { useUploadsSelector } from '../../uploads/hooks/useUploadQueue';
import {
  selectVisitsInProgress,
  selectWaitingVisits,
} from '../../uploads/uploadSelectors';
import { selectPreferences, type Preferences } from '../preferencesSlice';

const LABEL_KEY_BY_PREFERENCE = {
  theme: 'settings.theme',
  accentColor: 'settings.accent',
  language: 'settings.language',
  reminderEmailsEnabled: 'settings.reminderEmails.title',
} as const;

/** Returns the function that signs out, after a confirmation that names what the server has not received. */
export function useSignOut(): () => Promise<void> {
  const { t } = useTranslation();
  const confirm = useConfirm();
  const dispatch = useDispatch();
  const waitingVisitCount = useSelector(selectWaitingVisits).length;
  const visitCount =
    useSelector(selectVisitsInProgress).length + waitingVisitCount;
  const unsentFileCount = useUnsentFileCount() - waitingVisitCount;
  const hasWriteFailed = useUploadsSelector(state => state.hasWriteFailed);
  const { drafts = [] } = useStoredDrafts();
  const { unsaved } = useSelector(selectPreferences);

  return async () => {
    const labels = (Object.keys(unsaved) as (keyof Preferences)[]).map(name =>
      t(LABEL_KEY_BY_PREFERENCE[name]),
    );
    const warnings = [
      hasWriteFailed && t('settings.signOut.writeFailedMessage'),
      visitCount > 0 && t('siteVisits.signOutWarning', { count: visitCount }),
      unsentFileCount > 0 &&
        t('settings.signOut.unsentMessage', { count: unsentFileCount }),
      drafts.length > 0 &&
        t('forms.draft.signOutWarning', { count: drafts.length }),
      labels.length > 0 &&
        t('settings.signOut.unsavedMessage', { labels: labels.join(', ') }),
    ].filter(Boolean);
    const isConfirmed = await confirm({
      title: t('settings.signOut.title'),
      message: warnings.join('\n\n') || t('settings.signOut.message'),
      confirmLabel: t('settings.signOut.action'),
    });
    if (isConfirmed) {
      dispatch(sessionEnded(null));
    }
  };
}
