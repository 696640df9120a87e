import { Button, Group, Text, ThemeIcon, Title } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Link } from 'react-router';
import type { Schemas } from '../../../../src/shared/api';
import { Icon } from '../../../shared/ui/Icon';
import { PublicPage } from '../../../shared/ui/PublicPage';

const PLATFORMS = [
  { name: 'phone', icon: 'camera' },
  { name: 'website', icon: 'building' },
] as const;

/** Tells how to sign in with the new password. `account` is as it was before the link was used. */
export function NextSteps({
  account,
}: {
  account: Schemas['PasswordLinkAccount'];
}): ReactElement {
  const { t } = useTranslation();
  const kind = account.hasPassword ? 'reset' : 'invitation';
  return (
    <PublicPage
      title={t(`office.people.password.${kind}.savedTitle`)}
      message={t(`office.people.password.${kind}.savedMessage`, {
        email: account.email,
      })}
    >
      {kind === 'invitation' &&
        PLATFORMS.map(({ name, icon }) => (
          <Group key={name} gap="md" align="flex-start" wrap="nowrap">
            <ThemeIcon variant="light" size={36}>
              <Icon name={icon} />
            </ThemeIcon>
            <div>
              <Title order={2} size="h3">
                {t(`office.people.password.${name}.title`)}
              </Title>
              <Text c="dimmed">
                {t(`office.people.password.${name}.message`, {
                  host: window.location.host,
                })}
              </Text>
            </div>
          </Group>
        ))}
      <Button component={Link} to="/" autoFocus>
        {t('office.people.password.openWebsite')}
      </Button>
    </PublicPage>
  );
}
