import { useCallback, useEffect } from 'react';
import { useDispatch, useSelector } from 'react-redux';
import { selectLanguage } from '../../../i18n';
import { useIsOnline } from '../../../shared/api';
import { useDevice } from '../../../shared/device';
import { useUpdateAccount } from '../../auth/api/account';
import { useCurrentUser } from '../../auth/currentUser';
import { userUpdated } from '../../auth/sessionSlice';
import {
  preferencesChanged,
  preferencesSaved,
  preferencesSaveFailed,
  selectPreferences,
} from '../preferencesSlice';

const RETRY_DELAY_MS = 5000;

/** Sends unsaved preferences to the user's record, one request at a time, until the server confirms them. */
export function PreferencesSync(): null {
  const device = useDevice();
  const dispatch = useDispatch();
  const isOnline = useIsOnline();
  const user = useCurrentUser();
  const { unsaved } = useSelector(selectPreferences);

  // The server writes e-mails in the record's language, so it needs the phone's until the user chooses one.
  const isLanguageMissing = !user.language && !unsaved.language;
  useEffect(() => {
    if (isLanguageMissing) {
      const language = selectLanguage(device.getLanguageCodes());
      dispatch(preferencesChanged({ language }));
    }
  }, [device, dispatch, isLanguageMissing]);

  const { mutate, status } = useUpdateAccount();

  // Unlike the mutation's own callbacks and retries, these stop at sign-out, and so never affect the next user.
  const savePreferences = useCallback(
    () =>
      mutate(unsaved, {
        onSuccess(updatedUser) {
          dispatch(userUpdated(updatedUser));
          dispatch(preferencesSaved(unsaved));
        },
        onError: () => dispatch(preferencesSaveFailed()),
      }),
    [dispatch, mutate, unsaved],
  );

  const shouldSave =
    isOnline && status !== 'pending' && Object.keys(unsaved).length > 0;
  useEffect(() => {
    if (shouldSave) {
      const delayMs = status === 'error' ? RETRY_DELAY_MS : 0;
      const timer = setTimeout(savePreferences, delayMs);
      return () => clearTimeout(timer);
    }
  }, [savePreferences, shouldSave, status]);

  return null;
}
