export const plans = {
  title: 'Plans',
  image: 'Plan: {{name}}',
  imageFailed: 'The plan could not be loaded',
  pin: 'Pin {{number}}, {{state}}',
  detailTitle: 'Plan',
  useAsPlan: 'Use as plan',
  openPdf: 'Open the PDF',
  openFile: 'Open the file',
  changeFile: 'Change file or page',
  openCount_zero: 'None open',
  openCount_one: '{{count}} open',
  openCount_other: '{{count}} open',
  form: {
    name: 'Name',
    missingName: 'Enter a name, such as “Ground floor”',
    page: 'Page',
    invalidPage: 'The file no longer has this page',
    previousPage: 'Previous page',
    nextPage: 'Next page',
  },
  files: {
    title: 'Choose a file',
    document: 'Documents',
    photo: 'Images',
    unusable: 'Only a PDF or an image can be a plan',
    empty: {
      title: 'Nothing to choose from',
      message: 'Add the drawing to the project as a PDF or an image.',
    },
  },
  deletion: {
    action: 'Delete plan',
    question: 'Delete the plan “{{name}}”?',
    message:
      'Its pins are removed for good. The observations and the file stay in the project.',
  },
  pinCheck: {
    short: 'Check the pins',
    message:
      'The drawing has changed shape. To move a pin, edit its observation.',
    confirm: 'The pins are right',
  },
  missing: {
    short: 'File missing',
    title: 'The plan’s file is missing',
    message:
      'It was deleted or moved to another project. The pins are kept: restore the file, or choose another.',
    openTrash: 'Open the trash',
  },
  unreadable: {
    short: 'Cannot be shown',
    title: 'This plan cannot be shown',
    message:
      'The file’s latest version cannot be read, or lacks this page. The pins are kept: choose another file or page.',
  },
  position: {
    label: 'Position',
    empty: 'Tap to place a pin on a plan.',
    hint: 'Tap the spot. Pinch to zoom.',
    choose: 'Choose the position',
    change: 'Change the position',
    remove: 'Remove pin',
  },
};
