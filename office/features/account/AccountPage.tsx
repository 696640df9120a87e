import { Stack } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useCurrentUser } from '../../shared/session/sessionContext';
import { Badge } from '../../shared/ui/Badge';
import { PageHeader } from '../../shared/ui/PageHeader';
import { AppearanceSection } from './AppearanceSection';
import { PasskeysSection } from './PasskeysSection';
import { PasswordSection } from './PasswordSection';
import { SignOutButton } from './SignOutButton';

export function AccountPage(): ReactElement {
  const { t } = useTranslation();
  const { displayName, email, role } = useCurrentUser();
  return (
    <Stack gap="md" maw={860}>
      <PageHeader
        title={displayName}
        overline={email}
        badge={<Badge label={t(`settings.roles.${role}`)} tone="textMuted" />}
        actions={<SignOutButton />}
      />
      <AppearanceSection />
      <PasswordSection />
      <PasskeysSection />
    </Stack>
  );
}
