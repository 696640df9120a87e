import { zodResolver } from '@hookform/resolvers/zod';
import { Anchor, Button, Stack } from '@mantine/core';
import type { ReactElement } from 'react';
import { FormProvider, useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Link, useLocation } from 'react-router';
import { z } from 'zod';
import { useRequestPasswordReset } from '../../../src/features/auth/api/passwordReset';
import { MAX_EMAIL_LENGTH } from '../../../src/features/auth/credentialLimits';
import { createEmailSchema } from '../../../src/features/auth/emailSchema';
import { useCanSendEmail } from '../../../src/features/people/api/people';
import { getErrorMessage } from '../../../src/shared/api';
import { FormTextInput } from '../../shared/forms/FormTextInput';
import { InlineMessage } from '../../shared/ui/InlineMessage';
import { PublicPage } from '../../shared/ui/PublicPage';

export function ForgotPasswordPage(): ReactElement {
  const { t } = useTranslation();
  const state: { email?: string } | null = useLocation().state;
  const request = useRequestPasswordReset();
  const form = useForm({
    resolver: zodResolver(z.object({ email: createEmailSchema(t) })),
    defaultValues: { email: state?.email ?? '' },
  });
  const submit = form.handleSubmit(({ email }) => {
    if (!request.isPending) {
      request.mutate(email);
    }
  });
  const outcome =
    useCanSendEmail().data === false ? 'unavailable' : request.data;

  if (outcome) {
    return (
      <PublicPage
        title={t(`auth.passwordReset.${outcome}.title`)}
        message={t(`auth.passwordReset.${outcome}.message`, {
          email: request.variables,
        })}
      >
        <Stack gap="sm">
          <Button component={Link} to="/" autoFocus>
            {t('auth.passwordReset.backToSignIn')}
          </Button>
          {outcome === 'requested' && (
            <Button variant="default" onClick={request.reset}>
              {t('auth.passwordReset.changeAddress')}
            </Button>
          )}
        </Stack>
      </PublicPage>
    );
  }
  return (
    <PublicPage
      title={t('auth.passwordReset.title')}
      message={t('auth.passwordReset.explanation')}
    >
      <FormProvider {...form}>
        <form noValidate onSubmit={submit}>
          <Stack gap="lg">
            <FormTextInput
              name="email"
              label={t('auth.email')}
              inputMode="email"
              autoComplete="username"
              autoCapitalize="none"
              maxLength={MAX_EMAIL_LENGTH}
              autoFocus
            />
            {request.isError && (
              <InlineMessage tone="danger">
                {getErrorMessage(t, request.error)}
              </InlineMessage>
            )}
            <Button type="submit" loading={request.isPending}>
              {t('auth.passwordReset.submit')}
            </Button>
            <Anchor component={Link} to="/" ta="center" fw={600}>
              {t('auth.passwordReset.backToSignIn')}
            </Anchor>
          </Stack>
        </form>
      </FormProvider>
    </PublicPage>
  );
}
