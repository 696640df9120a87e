import { Button, Text } from '@mantine/core';
import { useMutation, useQueryClient } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
  createPasskey,
  createPasskeyChallenge,
  usePasskeyList,
} from '../../../src/features/auth/api/passkeys';
import { getPasskeyErrorMessage } from '../../../src/features/auth/passkeys/passkeyErrors';
import { invalidateEntities, useApi } from '../../../src/shared/api';
import { Icon } from '../../shared/ui/Icon';
import { InlineMessage } from '../../shared/ui/InlineMessage';
import { LoadingBlock } from '../../shared/ui/LoadingState';
import { QueryContent } from '../../shared/ui/QueryContent';
import { Section } from '../../shared/ui/Section';
import { useToast } from '../../shared/ui/ToastProvider';
import { passkeyAuthenticator } from './passkeyAuthenticator';
import { PasskeyRow } from './PasskeyRow';

export function PasskeysSection(): ReactElement {
  const { t } = useTranslation();
  const api = useApi();
  const queryClient = useQueryClient();
  const showToast = useToast();
  const passkeyList = usePasskeyList();
  const registration = useMutation({
    async mutationFn() {
      const { challengeId, options } = await createPasskeyChallenge(
        api,
        'register',
      );
      const credential = await passkeyAuthenticator.createCredential(options);
      const deviceName = t('office.account.passkeys.deviceName');
      await createPasskey(api, { challengeId, credential, deviceName });
    },
    onSuccess: () => showToast({ message: t('settings.passkeys.registered') }),
    onSettled: () => invalidateEntities(queryClient, ['passkey']),
  });
  const errorMessage =
    registration.isError && getPasskeyErrorMessage(t, registration.error);
  const isSupported = passkeyAuthenticator.isSupported();

  return (
    <Section
      title={t('office.account.passkeys.title')}
      description={t(
        `office.account.passkeys.${isSupported ? 'hint' : 'unsupported'}`,
      )}
      actions={
        isSupported && (
          <Button
            variant="default"
            flex="none"
            leftSection={<Icon name="add" size={18} />}
            loading={registration.isPending}
            onClick={() => registration.mutate()}
          >
            {t('office.account.passkeys.add')}
          </Button>
        )
      }
    >
      {errorMessage && (
        <InlineMessage tone="danger">{errorMessage}</InlineMessage>
      )}
      <QueryContent query={passkeyList} loading={<LoadingBlock height={22} />}>
        {passkeys =>
          passkeys.length === 0 ? (
            <Text c="dimmed">{t('office.account.passkeys.empty')}</Text>
          ) : (
            passkeys.map(passkey => (
              <PasskeyRow key={passkey.id} passkey={passkey} />
            ))
          )
        }
      </QueryContent>
    </Section>
  );
}
