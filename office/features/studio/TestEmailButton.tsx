import { Button, Stack, Text } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useSendTestEmail } from '../../../src/features/studio/api/studio';
import { getErrorMessage } from '../../../src/shared/api';
import { useCurrentUser } from '../../shared/session/sessionContext';
import { InlineMessage } from '../../shared/ui/InlineMessage';

export function TestEmailButton(): ReactElement {
  const { t } = useTranslation();
  const { email } = useCurrentUser();
  const { mutate, isPending, data: result, error } = useSendTestEmail();
  return (
    <Stack gap="sm" mt="xs">
      <Button
        size="xs"
        variant="default"
        mr="auto"
        loading={isPending}
        onClick={() => mutate()}
      >
        {t('office.studio.status.mail.test')}
      </Button>
      {error && (
        <InlineMessage tone="danger">{getErrorMessage(t, error)}</InlineMessage>
      )}
      {result &&
        (result.failure ? (
          <InlineMessage tone="danger">
            {t('office.studio.status.mail.failed')}
            <Text size="xs" ff="monospace" mt="xs">
              {result.failure}
            </Text>
          </InlineMessage>
        ) : (
          <InlineMessage tone="success">
            {t('office.studio.status.mail.sent', { email })}
          </InlineMessage>
        ))}
    </Stack>
  );
}
