export const people = {
  invite: 'Invite someone',
  edit: 'Edit person',
  continue: 'Continue',
  search: 'Name or e-mail',
  filters: { active: 'Active', inactive: 'Deactivated' },
  name: 'Name',
  role: 'Role',
  status: 'Status',
  signedIn: 'Signed-in devices',
  deviceCount_one: '{{count}} device',
  deviceCount_other: '{{count}} devices',
  self: '(you)',
  actionsFor: 'Actions for {{name}}',
  emailHint: 'They sign in with this address.',
  emailInUse: 'Use another address, or look among the deactivated people too.',
  roleDescriptions: {
    member: 'Works on the projects that they are assigned to.',
    admin: 'Sees every project, and edits clients, quotes and people.',
  },
  selfDemotion:
    'You will see only your own projects, and only another administrator can undo this.',
  statuses: {
    active: 'Active',
    inactive: 'Deactivated',
    invited: 'Invited',
    resetPending: 'Reset pending',
    notInvited: 'Not invited yet',
    invitationExpired: 'Invitation expired',
  },
  linkStatuses: {
    copied: 'Link valid until {{expiry}}',
    email_queued: 'E-mail not sent yet',
    email_sent: 'E-mail sent, valid until {{expiry}}',
    email_failed: 'E-mail not sent. Trying again.',
  },
  noInactive: {
    title: 'Nobody is deactivated',
    message:
      'When someone leaves the studio, deactivate them. Their photos and visits stay in the projects.',
  },
  unconfirmed:
    'The change to {{name}} was not confirmed. Check the list and try again.',
  signOut: {
    label: 'Sign out of every device',
    title: 'Sign {{name}} out of every device?',
    message:
      'Their passkeys are removed too, and their password keeps working. Photos that a phone has not sent yet stay on it until they sign in again.',
    done: '{{name}} was signed out everywhere',
  },
  deactivate: {
    label: 'Deactivate',
    title: 'Deactivate {{name}}?',
    message:
      'They are signed out at once and cannot sign in, so a phone cannot send its remaining photos. Their work stays in the projects, and you can reactivate them.',
    done: '{{name}} was deactivated',
  },
  reactivate: {
    label: 'Reactivate',
    title: 'Reactivate {{name}}?',
    message:
      'They get back their role and their projects. Their password stays as it was.',
    done: '{{name}} was reactivated',
  },
  link: {
    invitation: {
      label: 'New invitation',
      title: 'Invite {{name}}',
      message:
        'The invitation is a link that lets {{email}} choose a password. It works once, within 7 days.',
    },
    reset: {
      label: 'Reset password',
      title: 'Reset the password of {{name}}',
      message:
        'The link lets {{email}} choose a new password. It works once, within 24 hours. The current password works until the link is used.',
    },
    replaces: 'The previous link stops working.',
    noMail: 'This server does not send e-mail, so pass the link on yourself.',
    email: 'Send by e-mail',
    copy: 'Get a link to copy',
    unconfirmed: 'The connection dropped before this was confirmed. Try again.',
    url: 'Link',
    urlHint:
      'Give it only to {{name}}: whoever opens it can choose the password. It works until {{expiry}}, and is not shown again.',
    copyUrl: 'Copy',
    copied: 'Copied',
    copyFailed:
      'The browser did not allow copying. Select the link and copy it.',
    ended: 'This link has been used or replaced.',
    progress: {
      email_queued:
        'Sending the e-mail to {{email}}… You can close this: the list shows the outcome.',
      email_sent:
        'The e-mail was sent to {{email}}. Its link works until {{expiry}}.',
      email_failed:
        'The e-mail to {{email}} could not be sent. Squadra keeps trying, or you can pass a link on yourself.',
    },
  },
  password: {
    checking: 'Checking your link',
    invalid: 'This link no longer works',
    requestAgain: 'Get a new link',
    openWebsite: 'Open the website',
    invitation: {
      title: 'Welcome, {{name}}',
      message: '{{studio}} invites you to Squadra. Choose your password.',
      submit: 'Accept invitation',
      savedTitle: 'Your account is ready',
      savedMessage: 'Sign in as {{email}} with the password that you chose.',
      invalidMessage:
        'It has expired, was replaced or was already used. If you have chosen a password, sign in with it. Otherwise ask your administrator for a new invitation.',
    },
    reset: {
      title: 'Choose a new password',
      message:
        'You will be signed out of every device, and your passkeys will be removed.',
      submit: 'Change password',
      savedTitle: 'Password changed',
      savedMessage:
        'Sign in again as {{email}}, on the website and in the phone app.',
      invalidMessage:
        'It has expired, was replaced or was already used. If you have chosen a new password, sign in with it.',
    },
    phone: {
      title: 'On site: the phone app',
      message:
        'Install your studio’s Squadra app: your administrator tells you where to get it. It is already set up for {{host}}, so you only sign in.',
    },
    website: {
      title: 'In the office: this website',
      message:
        'Your projects, files and quotes on a large screen, at {{host}}.',
    },
  },
};
