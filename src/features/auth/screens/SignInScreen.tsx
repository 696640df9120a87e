import { zodResolver } from '@hookform/resolvers/zod';
import type { ReactElement } from 'react';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { z } from 'zod';
import { useDevice } from '../../../shared/device';
import { FormTextField } from '../../../shared/forms/FormTextField';
import type { SignedOutScreenProps } from '../../../shared/navigation/routes';
import { spacing } from '../../../shared/theme';
import {
  Button,
  InlineMessage,
  Logo,
  Screen,
  ScrollContent,
  Text,
  TextButton,
} from '../../../shared/ui';
import { AlternativeDivider } from '../components/AlternativeDivider';
import { MAX_EMAIL_LENGTH, MAX_PASSWORD_LENGTH } from '../credentialLimits';
import { useSignIn } from '../hooks/useSignIn';

const credentialsSchema = z.object({
  email: z.string().trim().min(1),
  password: z.string().min(1),
});

export function SignInScreen({
  navigation,
}: SignedOutScreenProps<'SignIn'>): ReactElement {
  const { t } = useTranslation();
  const { passkeyAuthenticator } = useDevice();
  const { signIn, pendingMethod, errorMessage } = useSignIn();
  const { control, clearErrors, getValues, handleSubmit, setFocus } = useForm({
    resolver: zodResolver(credentialsSchema),
    defaultValues: { email: '', password: '' },
  });
  const submit = handleSubmit(credentials =>
    signIn({ method: 'password', credentials }),
  );

  function submitPasskey(): void {
    clearErrors();
    signIn({ method: 'passkey', email: getValues('email') });
  }

  return (
    <Screen>
      <ScrollContent contentStyle={styles.content}>
        <View style={styles.brand}>
          <Logo size={56} />
          <Text role="heading" variant="display" style={styles.name}>
            Squadra
          </Text>
          <Text color="textMuted">{t('auth.tagline')}</Text>
        </View>
        <FormTextField
          control={control}
          name="email"
          label={t('auth.email')}
          invalidMessage={t('auth.emailRequired')}
          inputMode="email"
          maxLength={MAX_EMAIL_LENGTH}
          autoComplete="username"
          autoCapitalize="none"
          autoCorrect={false}
          returnKeyType="next"
          submitBehavior="submit"
          onSubmitEditing={() => setFocus('password')}
        />
        <FormTextField
          control={control}
          name="password"
          isPassword
          label={t('auth.password')}
          invalidMessage={t('auth.passwordRequired')}
          autoComplete="current-password"
          maxLength={MAX_PASSWORD_LENGTH}
          returnKeyType="go"
          onSubmitEditing={() => submit()}
        />
        <View style={styles.forgotPassword}>
          <TextButton
            label={t('auth.forgotPassword')}
            onPress={() =>
              navigation.navigate('ForgotPassword', {
                email: getValues('email'),
              })
            }
          />
        </View>
        {errorMessage ? <InlineMessage message={errorMessage} /> : null}
        <Button
          label={t('auth.signIn')}
          isLoading={pendingMethod === 'password'}
          isDisabled={pendingMethod === 'passkey'}
          onPress={submit}
        />
        {passkeyAuthenticator.isSupported() && (
          <>
            <AlternativeDivider />
            <Button
              label={t('auth.signInWithPasskey')}
              variant="secondary"
              icon="passkey"
              isLoading={pendingMethod === 'passkey'}
              isDisabled={pendingMethod === 'password'}
              onPress={submitPasskey}
            />
          </>
        )}
        <Text
          variant="secondary"
          color="textMuted"
          isCentered
          style={styles.accessHint}
        >
          {t('auth.accessHint')}
        </Text>
      </ScrollContent>
    </Screen>
  );
}

const styles = StyleSheet.create({
  content: { paddingHorizontal: spacing.xl, paddingTop: 64 },
  brand: { marginBottom: spacing.lg },
  name: { marginTop: spacing.xl, fontSize: 28 },
  // The margins cancel the button's padding, so that its text aligns with the field.
  forgotPassword: {
    alignSelf: 'flex-end',
    marginVertical: -spacing.sm,
    marginRight: -spacing.md,
  },
  accessHint: { marginTop: 'auto', paddingTop: spacing.lg },
});
