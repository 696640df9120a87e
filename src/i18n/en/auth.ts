export const auth = {
  tagline: 'Your studio, on site.',
  email: 'E-mail',
  password: 'Password',
  emailRequired: 'Enter your e-mail address',
  passwordRequired: 'Enter your password',
  signIn: 'Sign in',
  or: 'or',
  signInWithPasskey: 'Sign in with passkey',
  passkeyErrors: {
    no_credentials:
      'This device has no passkey for Squadra. Sign in with your password, then turn on the passkey in Settings.',
    already_registered: 'This device already has a passkey for your account.',
    no_provider:
      'This device cannot use passkeys yet. Set up a screen lock and a password manager, then try again.',
    refused:
      'This passkey was removed, or belongs to another e-mail address. Check the address or use your password.',
    failed: 'The passkey did not work. Try again, or use your password.',
  },
  forgotPassword: 'Forgot password?',
  emailInvalid: 'Enter an address such as name@studio.it',
  passwordReset: {
    title: 'Reset password',
    explanation:
      'Enter the e-mail address that you sign in with. You will get a link to choose a new password.',
    submit: 'Send link',
    requested: {
      title: 'Check your e-mail',
      message:
        'If {{email}} has an account, it will get a link that works for one hour. If nothing arrives, check the spam folder or ask your studio’s administrator.',
    },
    unavailable: {
      title: 'Ask your administrator',
      message:
        'The studio’s server cannot e-mail you a link. Your administrator can reset your password.',
    },
    changeAddress: 'Use another address',
    backToSignIn: 'Back to sign-in',
  },
  accessHint: 'Need access? Ask your studio’s administrator.',
};
