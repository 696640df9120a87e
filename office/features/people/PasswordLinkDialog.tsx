import { v4 as createUuid } from '@lukeed/uuid/secure';
import { Button, Group, Stack, Text } from '@mantine/core';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
  useIssuePasswordLink,
  type Person,
} from '../../../src/features/people/api/people';
import {
  getErrorMessage,
  hasErrorCode,
  type Schemas,
} from '../../../src/shared/api';
import { Dialog } from '../../shared/ui/Dialog';
import { Icon } from '../../shared/ui/Icon';
import { InlineMessage } from '../../shared/ui/InlineMessage';
import { IssuedLink } from './IssuedLink';

type Delivery = Schemas['PasswordLinkDelivery'];

interface Props {
  person: Person;
  canSendEmail: boolean;
  onClose(): void;
}

/** Issues an invitation, or a reset link if the person has a password. */
export function PasswordLinkDialog({
  person,
  canSendEmail,
  onClose,
}: Props): ReactElement {
  const { t } = useTranslation();
  const issue = useIssuePasswordLink(person.id);
  const [linkId] = useState(createUuid);
  // The dialog keeps its wording when the person accepts while it is open.
  const [kind] = useState<'reset' | 'invitation'>(
    person.hasPassword ? 'reset' : 'invitation',
  );
  const link = issue.data;
  const hasEmailFailed = link && person.linkStatus === 'email_failed';

  function renderIssueButton(
    delivery: Delivery,
    isPrimary: boolean,
  ): ReactElement {
    return (
      <Button
        variant={isPrimary ? 'filled' : 'default'}
        leftSection={<Icon name={delivery === 'email' ? 'mail' : 'link'} />}
        loading={issue.isPending && issue.variables.delivery === delivery}
        disabled={issue.isPending}
        onClick={() => issue.mutate({ id: linkId, delivery })}
      >
        {t(`office.people.link.${delivery}`)}
      </Button>
    );
  }

  return (
    <Dialog
      title={t(`office.people.link.${kind}.title`, {
        name: person.displayName,
      })}
      size="lg"
      closeOnClickOutside={false}
      onClose={onClose}
    >
      {link ? (
        <Stack gap="lg">
          <IssuedLink link={link} person={person} />
          <Group justify="flex-end" gap="sm">
            {hasEmailFailed && renderIssueButton('copy', false)}
            <Button
              variant={link.url ? 'default' : 'filled'}
              autoFocus={!link.url}
              // The second click of a double click on the button that was here would discard the link unseen.
              onClick={event => event.detail < 2 && onClose()}
            >
              {t('common.done')}
            </Button>
          </Group>
        </Stack>
      ) : (
        <Stack gap="lg">
          <Text c="dimmed">
            {t(`office.people.link.${kind}.message`, { email: person.email })}{' '}
            {person.linkStatus && t('office.people.link.replaces')}
          </Text>
          {!canSendEmail && (
            <InlineMessage tone="accent">
              {t('office.people.link.noMail')}
            </InlineMessage>
          )}
          {issue.isError && (
            <InlineMessage tone="danger">
              {hasErrorCode(issue.error, 'network')
                ? t('office.people.link.unconfirmed')
                : getErrorMessage(t, issue.error)}
            </InlineMessage>
          )}
          <Group justify="flex-end" gap="sm">
            {renderIssueButton('copy', !canSendEmail)}
            {canSendEmail && renderIssueButton('email', true)}
          </Group>
        </Stack>
      )}
    </Dialog>
  );
}
