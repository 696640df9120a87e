import { zodResolver } from '@hookform/resolvers/zod';
import { Button, Group, Stack } from '@mantine/core';
import type { ReactElement } from 'react';
import { FormProvider, useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { useChangePassword } from '../../../src/features/auth/api/password';
import { MAX_PASSWORD_LENGTH } from '../../../src/features/auth/credentialLimits';
import {
  createPasswordSchema,
  PASSWORD_LIMITS,
} from '../../../src/features/settings/passwordForm';
import {
  getErrorMessage,
  hasErrorCode,
  type Schemas,
} from '../../../src/shared/api';
import { FormPasswordInput } from '../../shared/forms/FormPasswordInput';
import { InlineMessage } from '../../shared/ui/InlineMessage';
import { Section } from '../../shared/ui/Section';
import { useToast } from '../../shared/ui/ToastProvider';

export function PasswordSection(): ReactElement {
  const { t } = useTranslation();
  const showToast = useToast();
  const { mutate, isPending, error } = useChangePassword();
  const form = useForm({
    defaultValues: { currentPassword: '', newPassword: '', confirmation: '' },
    resolver: zodResolver(createPasswordSchema(t)),
  });

  function changePassword(values: Schemas['PasswordChange']): void {
    mutate(values, {
      onSuccess() {
        form.reset();
        showToast({ message: t('settings.password.changed') });
      },
      onError(failure) {
        if (hasErrorCode(failure, 'wrong_password')) {
          form.setError(
            'currentPassword',
            { message: getErrorMessage(t, failure) },
            { shouldFocus: true },
          );
        }
      },
    });
  }

  return (
    <Section
      title={t('auth.password')}
      description={t('office.account.passwordHint')}
    >
      <FormProvider {...form}>
        <form noValidate onSubmit={form.handleSubmit(changePassword)}>
          <Stack gap="md">
            {error && !hasErrorCode(error, 'wrong_password') && (
              <InlineMessage tone="danger">
                {hasErrorCode(error, 'network')
                  ? t('settings.password.unconfirmed')
                  : getErrorMessage(t, error)}
              </InlineMessage>
            )}
            <FormPasswordInput
              name="currentPassword"
              label={t('settings.password.current')}
              autoComplete="current-password"
              maxLength={MAX_PASSWORD_LENGTH}
            />
            <Group grow align="flex-start">
              <FormPasswordInput
                name="newPassword"
                label={t('settings.password.new')}
                description={t('settings.password.newHint', PASSWORD_LIMITS)}
                autoComplete="new-password"
              />
              <FormPasswordInput
                name="confirmation"
                label={t('settings.password.confirmation')}
                autoComplete="new-password"
              />
            </Group>
            <Button
              type="submit"
              variant="default"
              ml="auto"
              loading={isPending}
            >
              {t('settings.password.title')}
            </Button>
          </Stack>
        </form>
      </FormProvider>
    </Section>
  );
}
