import { Button, Skeleton, Stack } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useLocation, useNavigate } from 'react-router';
import { usePasswordLinkAccount } from '../../../../src/features/people/api/passwordLinks';
import {
  getErrorMessage,
  hasErrorCode,
  type Schemas,
} from '../../../../src/shared/api';
import { PublicPage } from '../../../shared/ui/PublicPage';
import { InvalidLink } from './InvalidLink';
import { NewPasswordForm } from './NewPasswordForm';
import { NextSteps } from './NextSteps';

type Account = Schemas['PasswordLinkAccount'];

function LinkContent({ token }: { token: string }): ReactElement {
  const { t } = useTranslation();
  const navigate = useNavigate();
  const { data: account, error, refetch } = usePasswordLinkAccount(token);

  if (account) {
    return (
      <NewPasswordForm
        token={token}
        account={account}
        // Drops the token from the history. The entry's state survives a reload.
        onSaved={() =>
          navigate({ hash: '' }, { replace: true, state: account })
        }
      />
    );
  }
  if (hasErrorCode(error, 'link_invalid', 'invalid_input')) {
    return <InvalidLink />;
  }
  if (error) {
    return (
      <PublicPage
        title={t('common.loadFailed')}
        message={getErrorMessage(t, error)}
      >
        <Button onClick={() => refetch()}>{t('common.retry')}</Button>
      </PublicPage>
    );
  }
  return (
    <PublicPage title={t('office.people.password.checking')}>
      <Stack role="progressbar" aria-label={t('common.loading')} gap="lg">
        <Skeleton height={36} />
        <Skeleton height={36} />
        <Skeleton height={36} />
      </Stack>
    </PublicPage>
  );
}

/** The page of an invitation or a reset link, whose token is the URL's fragment. */
export function PasswordLinkPage(): ReactElement {
  const location = useLocation();
  const token = location.hash.slice(1);
  const savedAccount: Account | null = location.state;
  if (token) {
    return <LinkContent key={token} token={token} />;
  }
  return savedAccount ? <NextSteps account={savedAccount} /> : <InvalidLink />;
}
