import { zodResolver } from '@hookform/resolvers/zod';
import type { ReactElement } from 'react';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { z } from 'zod';
import { getErrorMessage } from '../../../shared/api';
import { FormTextField } from '../../../shared/forms/FormTextField';
import type { SignedOutScreenProps } from '../../../shared/navigation/routes';
import {
  Button,
  EmptyState,
  InlineMessage,
  Screen,
  ScrollContent,
  Text,
} from '../../../shared/ui';
import { useAnnouncement } from '../../../shared/ui/useAnnouncement';
import { useRequestPasswordReset } from '../api/passwordReset';
import { MAX_EMAIL_LENGTH } from '../credentialLimits';
import { createEmailSchema } from '../emailSchema';

export function ForgotPasswordScreen({
  navigation,
  route,
}: SignedOutScreenProps<'ForgotPassword'>): ReactElement {
  const { t } = useTranslation();
  const request = useRequestPasswordReset();
  const { control, handleSubmit } = useForm({
    resolver: zodResolver(z.object({ email: createEmailSchema(t) })),
    defaultValues: route.params,
  });
  const submit = handleSubmit(({ email }) => {
    if (!request.isPending) {
      request.mutate(email);
    }
  });
  const outcome = request.data;
  const outcomeTitle = outcome && t(`auth.passwordReset.${outcome}.title`);
  useAnnouncement(outcomeTitle);

  if (outcome && outcomeTitle) {
    const back = {
      label: t('auth.passwordReset.backToSignIn'),
      onPress: navigation.goBack,
    };
    const changeAddress = {
      label: t('auth.passwordReset.changeAddress'),
      onPress: request.reset,
    };
    return (
      <Screen title={t('auth.passwordReset.title')}>
        <ScrollContent>
          <EmptyState
            icon={outcome === 'requested' ? 'mail' : 'person'}
            title={outcomeTitle}
            message={t(`auth.passwordReset.${outcome}.message`, {
              email: request.variables,
            })}
            actions={outcome === 'requested' ? [back, changeAddress] : [back]}
          />
        </ScrollContent>
      </Screen>
    );
  }
  return (
    <Screen
      title={t('auth.passwordReset.title')}
      footer={
        <>
          {request.isError && (
            <InlineMessage message={getErrorMessage(t, request.error)} />
          )}
          <Button
            label={t('auth.passwordReset.submit')}
            isLoading={request.isPending}
            onPress={submit}
          />
        </>
      }
    >
      <ScrollContent>
        <Text color="textMuted">{t('auth.passwordReset.explanation')}</Text>
        <FormTextField
          control={control}
          name="email"
          label={t('auth.email')}
          inputMode="email"
          maxLength={MAX_EMAIL_LENGTH}
          autoFocus={route.params.email === ''}
          autoComplete="username"
          autoCapitalize="none"
          autoCorrect={false}
          returnKeyType="send"
          onSubmitEditing={() => submit()}
        />
      </ScrollContent>
    </Screen>
  );
}
