export const studio = {
  fields: {
    name: 'Studio name',
    address: 'Address',
    vatNumber: 'Partita IVA',
    taxId: 'Codice fiscale',
    phone: 'Phone',
    email: 'E-mail',
    position: 'Position',
    defaultContributionRate: 'Contribution',
    defaultVatRate: 'VAT',
    defaultWithholdingRate: 'Withholding',
    standardFolders: 'Folders',
  },
  details: {
    title: 'Details',
    hint: 'Printed at the top of every new PDF: quotes, minutes and reports.',
  },
  positionHint: 'Where the map opens. Paste coordinates or a link to a map.',
  rates: {
    title: 'Default rates',
    hint: 'A new quote starts with these. Existing quotes keep theirs.',
  },
  folders: {
    title: 'Standard folders',
    hint: 'A new project starts with these. Existing projects keep theirs.',
    format: 'One on each line. For a subfolder, write Progetto/Tavole.',
  },
  errors: {
    rate: 'Enter a percentage below 100, such as 22%',
    position:
      'Paste coordinates such as 44.4938, 11.3387, or a map’s full address',
    folderName: 'A folder’s name cannot be blank or only dots',
    folderLimits: 'Use at most {{maxCount}} lines of {{maxLength}} characters',
  },
  logo: {
    title: 'Logo',
    hint: 'A PNG or JPEG of up to 5 MB. A wide one fits best.',
    empty: 'Without a logo, PDFs show the studio’s name.',
    upload: 'Upload logo',
    replace: 'Replace logo',
    remove: 'Remove',
    removeTitle: 'Remove the logo?',
    removeMessage: 'New PDFs will show the studio’s name instead.',
    saved: 'Logo saved',
    removed: 'Logo removed',
    invalid:
      'This file cannot be the logo. Choose a PNG or JPEG image of up to 5 MB.',
  },
  status: {
    title: 'Server status',
    version: 'Version',
    disk: {
      label: 'Disk space',
      value: '{{free}} free of {{total}}',
      lowHint: 'Uploads stop when the disk is full. Have space added soon.',
    },
    jobs: {
      label: 'Background jobs',
      running: 'Running',
      stopped: 'Stopped',
      backlog:
        'E-mails waiting: {{emailCount}} · Previews waiting: {{previewCount}}',
      stoppedHint:
        'Redis is not responding. Until it is started again, e-mails ({{emailCount}}) and previews ({{previewCount}}) wait.',
    },
    vips: {
      label: 'Image converter (vips)',
      installed: 'Installed',
      missing: 'Missing',
      missingHint:
        'PDF, HEIC and very large images have no preview. Have libvips-tools installed on the server.',
    },
    mail: {
      label: 'Mail',
      configured: 'Configured',
      missing: 'Not configured',
      missingHint:
        'No reminders, invitations or password links are sent. Have SMTP_HOST and SMTP_FROM set on the server.',
      test: 'Send a test message',
      sent: 'The mail server accepted a message for {{email}}. Check your inbox.',
      failed:
        'The message was not sent. Pass this on to whoever runs the server:',
    },
  },
};
