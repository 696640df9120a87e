import { zodResolver } from '@hookform/resolvers/zod';
import { Anchor, Button, Divider, Stack, Text } from '@mantine/core';
import type { ReactElement } from 'react';
import { FormProvider, useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Link } from 'react-router';
import { z } from 'zod';
import {
  MAX_EMAIL_LENGTH,
  MAX_PASSWORD_LENGTH,
} from '../../../src/features/auth/credentialLimits';
import { FormPasswordInput } from '../../shared/forms/FormPasswordInput';
import { FormTextInput } from '../../shared/forms/FormTextInput';
import { Icon } from '../../shared/ui/Icon';
import { InlineMessage } from '../../shared/ui/InlineMessage';
import { PublicPage } from '../../shared/ui/PublicPage';
import { passkeyAuthenticator } from './passkeyAuthenticator';
import { useSignIn } from './useSignIn';

export default function SignInPage(): ReactElement {
  const { t } = useTranslation();
  const { signIn, pendingMethod, errorMessage } = useSignIn();
  const form = useForm({
    defaultValues: { email: '', password: '' },
    resolver: zodResolver(
      z.object({
        email: z.string().trim().min(1, t('auth.emailRequired')),
        password: z.string().min(1, t('auth.passwordRequired')),
      }),
    ),
  });

  return (
    <PublicPage title={t('auth.signIn')}>
      {errorMessage && (
        <InlineMessage tone="danger">{errorMessage}</InlineMessage>
      )}
      <FormProvider {...form}>
        <form
          noValidate
          onSubmit={form.handleSubmit(credentials =>
            signIn({ method: 'password', credentials }),
          )}
        >
          <Stack gap="md">
            <FormTextInput
              name="email"
              label={t('auth.email')}
              inputMode="email"
              autoComplete="username"
              maxLength={MAX_EMAIL_LENGTH}
              autoFocus
            />
            <FormPasswordInput
              name="password"
              label={t('auth.password')}
              autoComplete="current-password"
              maxLength={MAX_PASSWORD_LENGTH}
            />
            <Button
              type="submit"
              mt="xs"
              loading={pendingMethod === 'password'}
            >
              {t('auth.signIn')}
            </Button>
            <Anchor
              component={Link}
              to="/forgot-password"
              state={{ email: form.watch('email') }}
              fw={600}
              mx="auto"
            >
              {t('auth.forgotPassword')}
            </Anchor>
          </Stack>
        </form>
      </FormProvider>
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
