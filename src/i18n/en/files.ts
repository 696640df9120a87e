export const files = {
  folder: 'Folder',
  file: 'File',
  folderCount_one: '1 folder',
  folderCount_other: '{{count}} folders',
  fileCount_one: '1 file',
  fileCount_other: '{{count}} files',
  photoCount_one: '1 photo',
  photoCount_other: '{{count}} photos',
  pageCount_one: '1 page',
  pageCount_other: '{{count}} pages',
  emptyFolder: 'Empty',
  showAs: { grid: 'Show as grid', list: 'Show as list' },
  empty: {
    title: 'No files in this folder',
    message: 'Take photos, pick them from your library or scan a document.',
  },
  deletedFolder: {
    title: 'This folder no longer exists',
    message: 'The studio deleted it. Go back to see the project’s folders.',
  },
  selection: {
    start: 'Select',
    end: 'Stop selecting',
    title_zero: 'Select files',
    title_one: '1 selected',
    title_other: '{{count}} selected',
    createReport: 'Photo report',
  },
  share: {
    action: 'Share',
    preparing: 'Downloading to share…',
    tooMany: 'You can share up to {{max}} files at a time. Select fewer.',
    failed: 'Sharing did not work. Try again.',
  },
  preview: {
    taken: 'Taken {{date}}, {{time}}',
    added: 'Added {{date}}, {{time}}',
    previous: 'Previous photo',
    next: 'Next photo',
    showCaption: 'Show caption',
    photoFailed: 'The photo could not be loaded.',
    downloading: 'Downloading…',
    page: 'Page {{pageNumber}} of {{pageCount}}',
    signatureUnchecked:
      'This is the PDF inside a .p7m file. Squadra does not check its signature.',
    shareOriginal: 'Share it to open the original in another app.',
    pdfFailed: {
      title: 'This PDF cannot be shown',
      message:
        'It may be damaged or protected by a password. Share it to open it in another app.',
    },
  },
  previewErrors: {
    unsupported_type: 'Squadra has no preview for this type of file.',
    converter_missing:
      'The studio’s server is not set up to preview this file. Tell your administrator.',
    too_large: 'This file is too large for a preview.',
    unreadable: 'This file has no preview, because it is damaged or protected.',
  },
  details: {
    openElsewhere: 'Share or open in another app',
    type: 'Type',
    size: 'Size',
    date: 'Date',
    author: 'Added by',
  },
};
