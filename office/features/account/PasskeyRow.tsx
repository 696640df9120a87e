import { Button, Group, Stack, Text } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useDeletePasskey } from '../../../src/features/auth/api/passkeys';
import type { Schemas } from '../../../src/shared/api';
import { joinDetails, useFormatters } from '../../../src/shared/format';
import { useConfirm } from '../../shared/ui/useConfirm';
import { Icon } from '../../shared/ui/Icon';
import { useToast } from '../../shared/ui/ToastProvider';
import { useErrorToast } from '../../shared/ui/useErrorToast';

export function PasskeyRow({
  passkey: { id, deviceName, createdAt, lastUsedAt },
}: {
  passkey: Schemas['Passkey'];
}): ReactElement {
  const { t } = useTranslation();
  const { formatDate } = useFormatters();
  const confirm = useConfirm();
  const showToast = useToast();
  const showError = useErrorToast();
  const deletion = useDeletePasskey();

  async function removePasskey(): Promise<void> {
    const isConfirmed = await confirm({
      title: t('settings.passkeys.removeTitle'),
      message: t('settings.passkeys.removeMessage', { deviceName }),
      confirmLabel: t('settings.passkeys.remove'),
      isDestructive: true,
    });
    if (isConfirmed) {
      await deletion
        .mutateAsync(id)
        .then(
          () => showToast({ message: t('settings.passkeys.removed') }),
          showError,
        );
    }
  }

  return (
    <Group wrap="nowrap">
      <Icon name="passkey" size={24} color="textMuted" />
      <Stack gap={0} flex={1} miw={0}>
        <Text fw={600}>{deviceName}</Text>
        <Text size="xs" c="dimmed">
          {joinDetails(
            t('settings.passkeys.added', { date: formatDate(createdAt) }),
            lastUsedAt
              ? t('settings.passkeys.lastUsed', {
                  time: formatDate(lastUsedAt),
                })
              : t('settings.passkeys.neverUsed'),
          )}
        </Text>
      </Stack>
      <Button
        variant="subtle"
        color="danger"
        aria-label={t('settings.passkeys.removeLabel', { deviceName })}
        loading={deletion.isPending}
        onClick={removePasskey}
      >
        {t('settings.passkeys.remove')}
      </Button>
    </Group>
  );
}
