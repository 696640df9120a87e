import { Anchor, Button, Divider, Stack, Text, TextInput } from '@mantine/core';
import { useState, type ReactElement, type SyntheticEvent } from 'react';
import { useTranslation } from 'react-i18next';
import { Link } from 'react-router';
import {
  MAX_EMAIL_LENGTH,
  MAX_PASSWORD_LENGTH,
} from '../../../src/features/auth/credentialLimits';
import { PasswordField } from '../../shared/ui/PasswordField';
import { Icon } from '../../shared/ui/Icon';
import { InlineMessage } from '../../shared/ui/InlineMessage';
import { PublicPage } from '../../shared/ui/PublicPage';
import { passkeyAuthenticator } from './passkeyAuthenticator';
import { useSignIn } from './useSignIn';

/** This is a visitor's first page, so it does without the form libraries, which would add 38 kB to it. */
export function SignInPage(): ReactElement {
  const { t } = useTranslation();
  const { signIn, pendingMethod, errorMessage } = useSignIn();
  const [email, setEmail] = useState('');
  const [password, setPassword] = useState('');
  const [isSubmitted, setIsSubmitted] = useState(false);

  function submitPassword(event: SyntheticEvent): void {
    event.preventDefault();
    setIsSubmitted(true);
    if (email.trim() && password) {
      signIn({
        method: 'password',
        credentials: { email: email.trim(), password },
      });
    }
  }

  return (
    <PublicPage title={t('auth.signIn')}>
      {errorMessage && (
        <InlineMessage tone="danger">{errorMessage}</InlineMessage>
      )}
      <form noValidate onSubmit={submitPassword}>
        <Stack gap="md">
          <TextInput
            name="email"
            value={email}
            onChange={event => setEmail(event.target.value)}
            error={isSubmitted && !email.trim() && t('auth.emailRequired')}
            label={t('auth.email')}
            inputMode="email"
            autoComplete="username"
            maxLength={MAX_EMAIL_LENGTH}
            autoFocus
          />
          <PasswordField
            name="password"
            value={password}
            onChange={event => setPassword(event.target.value)}
            error={isSubmitted && !password && t('auth.passwordRequired')}
            label={t('auth.password')}
            autoComplete="current-password"
            maxLength={MAX_PASSWORD_LENGTH}
          />
          <Button type="submit" mt="xs" loading={pendingMethod === 'password'}>
            {t('auth.signIn')}
          </Button>
          <Anchor
            component={Link}
            to="/forgot-password"
            state={{ email }}
            fw={600}
            mx="auto"
          >
            {t('auth.forgotPassword')}
          </Anchor>
        </Stack>
      </form>
      {passkeyAuthenticator.isSupported() && (
        <>
          <Divider label={t('auth.or')} />
          <Button
            variant="default"
            leftSection={<Icon name="passkey" />}
            loading={pendingMethod === 'passkey'}
            onClick={() => signIn({ method: 'passkey' })}
          >
            {t('auth.signInWithPasskey')}
          </Button>
        </>
      )}
      <Text size="xs" c="dimmed" ta="center">
        {t('auth.accessHint')}
      </Text>
    </PublicPage>
  );
}
