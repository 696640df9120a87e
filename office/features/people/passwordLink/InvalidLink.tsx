import { Button, Stack } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Link, useMatch } from 'react-router';
import { PublicPage } from '../../../shared/ui/PublicPage';

export function InvalidLink(): ReactElement {
  const { t } = useTranslation();
  const kind = useMatch('invitation') ? 'invitation' : 'reset';
  return (
    <PublicPage
      title={t('office.people.password.invalid')}
      message={t(`office.people.password.${kind}.invalidMessage`)}
    >
      <Stack gap="sm">
        <Button component={Link} to="/">
          {t('auth.signIn')}
        </Button>
        {kind === 'reset' && (
          <Button component={Link} to="/forgot-password" variant="default">
            {t('office.people.password.requestAgain')}
          </Button>
        )}
      </Stack>
    </PublicPage>
  );
}
