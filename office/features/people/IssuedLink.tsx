import { Button, Group, Stack, Text, TextInput } from '@mantine/core';
import { useClipboard } from '@mantine/hooks';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { Person } from '../../../src/features/people/api/people';
import type { Schemas } from '../../../src/shared/api';
import { Icon } from '../../shared/ui/Icon';
import { InlineMessage } from '../../shared/ui/InlineMessage';
import { useExpiryFormatter } from './useExpiryFormatter';

const TONE_BY_EMAIL_STATUS = {
  email_queued: 'accent',
  email_sent: 'success',
  email_failed: 'danger',
} as const;

interface Props {
  link: Schemas['PasswordLink'];
  person: Person;
}

/** The link to copy, or the progress of its e-mail. */
export function IssuedLink({ link, person }: Props): ReactElement {
  const { t } = useTranslation();
  const clipboard = useClipboard();
  const expiry = useExpiryFormatter()(link.expiresAt);
  const { linkStatus, email } = person;

  if (!linkStatus || person.linkExpiresAt !== link.expiresAt) {
    return (
      <InlineMessage tone="accent">
        {t('office.people.link.ended')}
      </InlineMessage>
    );
  }
  if (linkStatus !== 'copied') {
    return (
      <InlineMessage tone={TONE_BY_EMAIL_STATUS[linkStatus]}>
        {t(`office.people.link.progress.${linkStatus}`, { email, expiry })}
      </InlineMessage>
    );
  }
  return (
    <Stack gap="sm">
      <Group gap="sm" align="flex-end" wrap="nowrap">
        <TextInput
          label={t('office.people.link.url')}
          value={link.url}
          readOnly
          flex={1}
          onFocus={event => event.target.select()}
        />
        <Button
          autoFocus
          leftSection={<Icon name={clipboard.copied ? 'check' : 'copy'} />}
          onClick={() => clipboard.copy(link.url)}
        >
          {t(`office.people.link.${clipboard.copied ? 'copied' : 'copyUrl'}`)}
        </Button>
      </Group>
      {clipboard.error && (
        <InlineMessage tone="warning">
          {t('office.people.link.copyFailed')}
        </InlineMessage>
      )}
      <Text c="dimmed">
        {t('office.people.link.urlHint', { name: person.displayName, expiry })}
      </Text>
    </Stack>
  );
}
