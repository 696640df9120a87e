export const settings = {
  title: 'Settings',
  roles: { member: 'Member', admin: 'Administrator' },
  appearance: 'Appearance',
  theme: 'Theme',
  themes: { light: 'Light', dark: 'Black', auto: 'Automatic' },
  accent: 'Accent colour',
  accents: {
    blue: 'Blue',
    teal: 'Teal',
    green: 'Green',
    ochre: 'Ochre',
    terracotta: 'Terracotta',
    red: 'Red',
    violet: 'Violet',
    graphite: 'Graphite',
  },
  language: 'Language',
  languageHint: 'Also used for e-mails and photo reports.',
  notSaved: 'These changes are not yet on your account. Squadra keeps trying.',
  notifications: 'Notifications',
  reminderEmails: {
    title: 'Reminder e-mails',
    subtitle: 'When an appointment or reminder is due',
  },
  security: 'Security',
  passkeys: {
    switchTitle: 'Sign in with passkey',
    switchSubtitle: 'Face, fingerprint or device code',
    thisDevice: 'This device',
    added: 'Added {{date}}',
    lastUsed: 'Last used: {{time}}',
    neverUsed: 'Not used yet',
    loadFailed: 'Your passkeys could not be loaded.',
    registered: 'Passkey added',
    removed: 'Passkey removed',
    remove: 'Remove',
    removeLabel: 'Remove the passkey of {{deviceName}}',
    removeTitle: 'Remove this passkey?',
    removeMessage:
      'The passkey of {{deviceName}} will no longer sign you in. Your password still works.',
  },
  password: {
    title: 'Change password',
    current: 'Current password',
    currentRequired: 'Enter your current password',
    new: 'New password',
    newHint: 'At least {{minLength}} characters',
    tooShort: 'Use at least {{minLength}} characters',
    tooLong:
      'Use at most {{maxBytes}} characters. Accented letters and emoji count as two or more.',
    confirmation: 'Repeat new password',
    mismatch: 'The two passwords do not match',
    otherDevices:
      'You stay signed in on this phone. Your other devices will be signed out.',
    changed: 'Password changed',
    failedAfterClose:
      'Your password may not have changed. Change it again to be sure.',
    unconfirmed:
      'The connection dropped, and your password may have changed. Save again to be sure.',
  },
  signOut: {
    action: 'Sign out',
    title: 'Sign out of Squadra?',
    message: 'You will need your password or a passkey to sign in again.',
    writeFailedMessage:
      'The phone could not save the latest changes to visits and uploads. They are lost if you sign out now.',
    unsavedMessage:
      'These changes are not yet on your account, and will be lost: {{labels}}.',
    unsentMessage_one:
      '1 file has not been sent yet. It stays on this phone, and can be sent only when you sign in here again.',
    unsentMessage_other:
      '{{count}} files have not been sent yet. They stay on this phone, and can be sent only when you sign in here again.',
  },
  about: {
    title: 'About Squadra',
    appVersion: 'App version',
    serverVersion: 'Server version',
    shareLog: 'Share the error log',
    shareLogHint:
      'For whoever looks after Squadra. It has no names, texts or photos.',
    shareLogFailed:
      'The log could not be shared. Check the phone’s free storage, and try again.',
  },
};
