import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { getErrorMessage, type Schemas } from '../../../shared/api';
import { useDevice } from '../../../shared/device';
import { spacing } from '../../../shared/theme';
import {
  Button,
  Card,
  InlineMessage,
  SkeletonRows,
  SwitchRow,
  useConfirm,
  useToast,
} from '../../../shared/ui';
import { useDeletePasskey, usePasskeyList } from '../../auth/api/passkeys';
import { useCurrentUser } from '../../auth/currentUser';
import { getPasskeyErrorMessage } from '../../auth/passkeys/passkeyErrors';
import { useDevicePasskey } from '../../auth/passkeys/useDevicePasskey';
import { PasskeyRow } from './PasskeyRow';

/** The switch for this device's passkey, and the passkeys of all the user's devices. */
export function PasskeysCard(): ReactElement | null {
  const { t } = useTranslation();
  const confirm = useConfirm();
  const showToast = useToast();
  const isSupported = useDevice().passkeyAuthenticator.isSupported();
  const { passkeyEnabled } = useCurrentUser();
  const query = usePasskeyList();
  const removal = useDeletePasskey();
  const { credentialId, registration } = useDevicePasskey();
  const devicePasskey = query.data?.find(
    passkey => passkey.credentialId === credentialId,
  );
  const [errorMessage, setErrorMessage] = useState<string>();
  const isBusy = registration.isPending || removal.isPending;

  function registerPasskey(): void {
    setErrorMessage(undefined);
    registration.mutate(undefined, {
      onSuccess: () => showToast(t('settings.passkeys.registered')),
      onError: error => setErrorMessage(getPasskeyErrorMessage(t, error)),
    });
  }

  async function confirmRemoval({
    id,
    deviceName,
  }: Schemas['Passkey']): Promise<void> {
    const isConfirmed = await confirm({
      title: t('settings.passkeys.removeTitle'),
      message: t('settings.passkeys.removeMessage', { deviceName }),
      confirmLabel: t('settings.passkeys.remove'),
    });
    if (isConfirmed) {
      setErrorMessage(undefined);
      removal.mutate(id, {
        onSuccess: () => showToast(t('settings.passkeys.removed')),
        onError: error => setErrorMessage(getErrorMessage(t, error)),
      });
    }
  }

  if (!isSupported && !passkeyEnabled) {
    return null;
  }
  return (
    <>
      <Card>
        {isSupported && (
          <SwitchRow
            title={t('settings.passkeys.switchTitle')}
            subtitle={t('settings.passkeys.switchSubtitle')}
            value={devicePasskey !== undefined || registration.isPending}
            isDisabled={isBusy || query.data === undefined}
            onValueChange={() =>
              devicePasskey ? confirmRemoval(devicePasskey) : registerPasskey()
            }
          />
        )}
        {query.isPending && passkeyEnabled && <SkeletonRows rowCount={1} />}
        {query.isError && (
          <View style={styles.loadError}>
            <InlineMessage
              message={`${t('settings.passkeys.loadFailed')} ${getErrorMessage(t, query.error)}`}
            />
            <Button
              label={t('common.retry')}
              variant="secondary"
              icon="refresh"
              isCompact
              isLoading={query.isFetching}
              onPress={query.refetch}
            />
          </View>
        )}
        {query.data?.map(passkey => (
          <PasskeyRow
            key={passkey.id}
            passkey={passkey}
            isOnThisDevice={passkey === devicePasskey}
            isDisabled={isBusy}
            onRemove={() => confirmRemoval(passkey)}
          />
        ))}
      </Card>
      {errorMessage ? <InlineMessage message={errorMessage} /> : null}
    </>
  );
}

const styles = StyleSheet.create({
  loadError: { gap: spacing.sm, padding: spacing.lg },
});
