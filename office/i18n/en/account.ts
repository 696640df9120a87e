export const account = {
  appearanceHint: 'These settings also apply to the phone app.',
  passwordHint:
    'After a change you stay signed in here, and your other devices are signed out.',
  passkeys: {
    title: 'Passkeys',
    hint: 'Sign in with your face, fingerprint or device code.',
    unsupported:
      'To add one, open Squadra over HTTPS in an up-to-date browser.',
    add: 'Add passkey',
    empty: 'You have no passkeys yet.',
    deviceName: 'Web browser',
  },
};
