import { zodResolver } from '@hookform/resolvers/zod';
import type { ReactElement } from 'react';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import {
  getErrorMessage,
  hasErrorCode,
  isWriteUnconfirmed,
} from '../../../shared/api';
import { FormTextField } from '../../../shared/forms/FormTextField';
import { useToastAfterClose } from '../../../shared/forms/useToastAfterClose';
import { useLeaveConfirmation } from '../../../shared/navigation/useLeaveConfirmation';
import {
  Button,
  InlineMessage,
  Screen,
  ScrollContent,
  Text,
  useToast,
} from '../../../shared/ui';
import { useChangePassword } from '../../auth/api/password';
import { MAX_PASSWORD_LENGTH } from '../../auth/credentialLimits';
import { createPasswordSchema, PASSWORD_LIMITS } from '../passwordForm';

// Tells iOS which passwords it may suggest.
const PASSWORD_RULES = `minlength: ${PASSWORD_LIMITS.minLength}; maxlength: ${PASSWORD_LIMITS.maxBytes};`;

export function ChangePasswordScreen(): ReactElement {
  const { t } = useTranslation();
  const showToast = useToast();
  const showToastAfterClose = useToastAfterClose();
  const { control, formState, handleSubmit, setError, setFocus } = useForm({
    resolver: zodResolver(createPasswordSchema(t)),
    defaultValues: { currentPassword: '', newPassword: '', confirmation: '' },
  });
  const change = useChangePassword();
  const goBackAfterSave = useLeaveConfirmation(
    formState.isDirty,
    isWriteUnconfirmed(change),
  );
  const failureMessage = isWriteUnconfirmed(change)
    ? t('settings.password.unconfirmed')
    : getErrorMessage(t, change.error);

  function handleFailure(error: Error): void {
    showToastAfterClose(t('settings.password.failedAfterClose'));
    if (hasErrorCode(error, 'wrong_password')) {
      setError(
        'currentPassword',
        { message: getErrorMessage(t, error) },
        { shouldFocus: true },
      );
    }
  }

  const submit = handleSubmit(form => {
    if (!change.isPending) {
      // Unlike a callback of `mutate`, this also reports a change that is confirmed after the user has left.
      change.mutateAsync(form).then(() => {
        showToast(t('settings.password.changed'));
        goBackAfterSave();
      }, handleFailure);
    }
  });

  const fieldProps = {
    control,
    isPassword: true,
    returnKeyType: 'next',
    submitBehavior: 'submit',
  } as const;
  return (
    <Screen
      title={t('settings.password.title')}
      footer={
        <>
          {change.isError && !hasErrorCode(change.error, 'wrong_password') && (
            <InlineMessage message={failureMessage} />
          )}
          <Button
            label={t('common.save')}
            isLoading={change.isPending}
            onPress={submit}
          />
        </>
      }
    >
      <ScrollContent>
        <FormTextField
          {...fieldProps}
          name="currentPassword"
          label={t('settings.password.current')}
          autoComplete="current-password"
          maxLength={MAX_PASSWORD_LENGTH}
          onSubmitEditing={() => setFocus('newPassword')}
        />
        <FormTextField
          {...fieldProps}
          name="newPassword"
          label={t('settings.password.new')}
          hint={t('settings.password.newHint', PASSWORD_LIMITS)}
          autoComplete="new-password"
          passwordRules={PASSWORD_RULES}
          onSubmitEditing={() => setFocus('confirmation')}
        />
        <FormTextField
          {...fieldProps}
          name="confirmation"
          label={t('settings.password.confirmation')}
          autoComplete="new-password"
          passwordRules={PASSWORD_RULES}
          returnKeyType="done"
          onSubmitEditing={() => submit()}
        />
        <Text variant="secondary" color="textMuted">
          {t('settings.password.otherDevices')}
        </Text>
      </ScrollContent>
    </Screen>
  );
}
