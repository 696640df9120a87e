import { Button } from '@mantine/core';
import { useMutation } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useNavigate } from 'react-router';
import { revokeSession } from '../../../src/features/auth/api/sessions';
import { useApi } from '../../../src/shared/api';
import { useSessionStore } from '../../shared/session/sessionContext';
import { Icon } from '../../shared/ui/Icon';
import { useErrorToast } from '../../shared/ui/useErrorToast';

/** Only the server can clear the cookie, so the user stays signed in if the request fails. */
export function SignOutButton(): ReactElement {
  const { t } = useTranslation();
  const api = useApi();
  const navigate = useNavigate();
  const showError = useErrorToast();
  const sessionStore = useSessionStore();
  const signOut = useMutation({
    mutationFn: () => revokeSession(api),
    onSuccess() {
      sessionStore.endSession();
      void navigate('/');
    },
    onError: showError,
  });
  return (
    <Button
      variant="default"
      leftSection={<Icon name="signOut" size={18} />}
      loading={signOut.isPending}
      onClick={() => signOut.mutate()}
    >
      {t('settings.signOut.action')}
    </Button>
  );
}
