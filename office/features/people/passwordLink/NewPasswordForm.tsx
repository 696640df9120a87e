import { zodResolver } from '@hookform/resolvers/zod';
import { v4 as createUuid } from '@lukeed/uuid/secure';
import { Button, Stack, TextInput } from '@mantine/core';
import { useState, type ReactElement } from 'react';
import { FormProvider, useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { useRedeemPasswordLink } from '../../../../src/features/people/api/passwordLinks';
import {
  createNewPasswordSchema,
  PASSWORD_LIMITS,
} from '../../../../src/features/settings/passwordForm';
import { hasErrorCode, type Schemas } from '../../../../src/shared/api';
import { getFirstName } from '../../../../src/shared/format/names';
import { getFailureMessage } from '../../../../src/shared/forms/failureMessage';
import { FormPasswordInput } from '../../../shared/forms/FormPasswordInput';
import { InlineMessage } from '../../../shared/ui/InlineMessage';
import { PublicPage } from '../../../shared/ui/PublicPage';
import { InvalidLink } from './InvalidLink';

interface Props {
  token: string;
  account: Schemas['PasswordLinkAccount'];
  onSaved(): void;
}

export function NewPasswordForm({
  token,
  account,
  onSaved,
}: Props): ReactElement {
  const { t } = useTranslation();
  const [redemptionId] = useState(createUuid);
  const redemption = useRedeemPasswordLink(redemptionId, token);
  const form = useForm({
    resolver: zodResolver(createNewPasswordSchema(t)),
    defaultValues: { newPassword: '', confirmation: '' },
  });
  const submit = form.handleSubmit(({ newPassword }) => {
    if (!redemption.isPending) {
      redemption.mutate(newPassword, { onSuccess: onSaved });
    }
  });
  const kind = account.hasPassword ? 'reset' : 'invitation';

  if (hasErrorCode(redemption.error, 'link_invalid')) {
    return <InvalidLink />;
  }
  return (
    <PublicPage
      title={t(`office.people.password.${kind}.title`, {
        name: getFirstName(account.displayName),
      })}
      message={t(`office.people.password.${kind}.message`, {
        studio: account.studioName,
      })}
    >
      <FormProvider {...form}>
        <form noValidate onSubmit={submit}>
          <Stack gap="lg">
            <TextInput
              label={t('auth.email')}
              name="email"
              value={account.email}
              autoComplete="username"
              variant="filled"
              readOnly
            />
            <FormPasswordInput
              name="newPassword"
              label={t('settings.password.new')}
              description={t('settings.password.newHint', PASSWORD_LIMITS)}
              autoComplete="new-password"
              autoFocus
            />
            <FormPasswordInput
              name="confirmation"
              label={t('settings.password.confirmation')}
              autoComplete="new-password"
            />
            {redemption.isError && (
              <InlineMessage tone="danger">
                {getFailureMessage(t, redemption.error)}
              </InlineMessage>
            )}
            <Button type="submit" loading={redemption.isPending}>
              {t(`office.people.password.${kind}.submit`)}
            </Button>
          </Stack>
        </form>
      </FormProvider>
    </PublicPage>
  );
}
