import { Stack, Text } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { Person } from '../../../src/features/people/api/people';
import { Badge } from '../../shared/ui/Badge';
import { useExpiryFormatter } from './useExpiryFormatter';

const TONE_BY_STATUS = {
  active: 'success',
  inactive: 'textMuted',
  invited: 'accent',
  resetPending: 'accent',
  notInvited: 'warning',
  invitationExpired: 'warning',
} as const;

function getStatus(
  person: Person,
  hasValidLink: boolean,
): keyof typeof TONE_BY_STATUS {
  if (!person.active) {
    return 'inactive';
  }
  if (person.hasPassword) {
    return hasValidLink ? 'resetPending' : 'active';
  }
  if (hasValidLink) {
    return 'invited';
  }
  return person.linkExpiresAt ? 'invitationExpired' : 'notInvited';
}

/** The state of the account, and what has happened to its password link. */
export function PersonStatus({ person }: { person: Person }): ReactElement {
  const { t } = useTranslation();
  const formatExpiry = useExpiryFormatter();
  const { linkStatus, linkExpiresAt } = person;
  const hasValidLink =
    linkExpiresAt !== undefined && new Date(linkExpiresAt) > new Date();
  const status = getStatus(person, hasValidLink);
  return (
    <Stack gap={2} align="flex-start">
      <Badge
        label={t(`office.people.statuses.${status}`)}
        tone={TONE_BY_STATUS[status]}
      />
      {hasValidLink && linkStatus && (
        <Text size="xs" c={linkStatus === 'email_failed' ? 'danger' : 'dimmed'}>
          {t(`office.people.linkStatuses.${linkStatus}`, {
            expiry: formatExpiry(linkExpiresAt),
          })}
        </Text>
      )}
    </Stack>
  );
}
