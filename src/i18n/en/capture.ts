export const capture = {
  destination: {
    saveTo: 'Save to',
    projectCode: 'Project {{code}}',
    folder: 'Folder',
    defaultFolderHint: 'For site photos. Created if it does not exist yet.',
    chooseProject: 'Choose a project',
    chooseFolder: 'Choose a folder',
    recent: 'Recent',
    nearest: 'Nearest to you',
    allProjects: 'All projects',
    offline:
      'No connection. You can choose a project that you opened recently.',
    noRecentProjects: {
      title: 'No recent projects',
      message:
        'Without a connection, only projects that you have opened on this phone are listed.',
    },
    chooseLater: 'Take photos, choose later',
    waitingPhotos_one:
      '1 photo is saved on this phone until you choose its project.',
    waitingPhotos_other:
      '{{count}} photos are saved on this phone until you choose their project.',
    foldersOffline: 'Connect to the internet to see this project’s folders.',
    folderUnavailable:
      'The folder is no longer in this project. Choose another one.',
    projectUnavailable:
      'This project is no longer available. Choose another one.',
  },
  changeDestination: {
    title: 'Change destination',
    message: 'The files that were not uploaded will be saved here instead.',
    restoreMessage_one:
      'The photos that were not uploaded, and the one in the trash, will be saved here.',
    restoreMessage_other:
      'The photos that were not uploaded, and the {{count}} in the trash, will be saved here.',
    versionMessage:
      'The file will be saved here as a separate file, not as a new version.',
    submit: 'Upload here',
    finished: {
      title: 'Nothing left to upload',
      message: 'This upload has finished or was discarded.',
    },
  },
  sources: {
    camera: 'Camera',
    cameraHint: 'Take photos',
    library: 'Library',
    libraryHint: 'Up to {{max}}',
    scan: 'Scan',
    scanHint: 'One PDF',
    document: 'Document',
    documentHint: 'PDF, DWG, any file',
  },
  document: {
    title: 'Documents',
    files: 'Files',
    add: 'Add files',
    remove: 'Remove {{name}}',
    upload_one: 'Upload 1 file',
    upload_other: 'Upload {{count}} files',
    inUse: 'Name already in this folder',
    unchecked:
      'The folder could not be checked. A name that is already in use gets a number, and nothing is replaced.',
    pickerFailed: 'Your files could not be opened. Try again.',
    refusals: {
      empty: 'This file is empty and cannot be uploaded',
      tooLarge: 'Too large to upload: {{size}}. The limit is 100\u00a0MB.',
      unreadable:
        'This file could not be read. Check your connection and free storage, and pick it again.',
      otherType:
        'This is another type of file. A new version must have the same extension.',
    },
    conflict: {
      title_one: 'This name is already in use',
      title_other: '{{count}} names are already in use',
      message_one:
        'The folder already has {{name}}. A new version takes its place, and the earlier one stays in its history.',
      message_other:
        'The folder already has files with these names. New versions take their place, and the earlier ones stay in their history.',
      replace_one: 'Upload as new version',
      replace_other: 'Upload as new versions',
      keepBoth: 'Keep both',
    },
  },
  version: {
    title: 'New version',
    current: 'Current file',
    number: 'Version {{number}}',
    replacement: 'Replace with',
    choose: 'Choose a file',
    hint: 'The file keeps its name and folder. Earlier versions stay in its history.',
    upload: 'Upload new version',
  },
  selection: {
    heading: '{{count}} of {{max}} selected',
    photo: 'Photo {{number}}',
    photoWithCaption: 'Photo {{number}}: {{caption}}',
    removePhoto: 'Remove photo {{number}}',
    captionHint: 'Tap a photo to add a caption.',
    clear: 'Clear',
    upload: 'Upload',
    uploadPhotos_one: 'Upload 1 photo',
    uploadPhotos_other: 'Upload {{count}} photos',
    importing: 'Adding photos…',
    skipped_one: '1 photo was not added. Pick it again after this upload.',
    skipped_other:
      '{{count}} photos were not added. Pick them again after this upload.',
    importFailed_one:
      '1 photo could not be added. Check your free storage and pick it again.',
    importFailed_other:
      '{{count}} photos could not be added. Check your free storage and pick them again.',
    libraryFailed: 'The library could not be opened. Try again.',
    discardTitle_one: 'Discard this photo?',
    discardTitle_other: 'Discard {{count}} photos?',
    discardCameraMessage_one:
      '1 photo was taken with Squadra and exists nowhere else.',
    discardCameraMessage_other:
      '{{count}} photos were taken with Squadra and exist nowhere else.',
    discardLibraryMessage: 'The originals stay in your library.',
    unsentTitle_one: '1 photo was not uploaded',
    unsentTitle_other: '{{count}} photos were not uploaded',
    uploadSome: 'Only some',
    uploadAll: 'All photos',
    checkHeading: 'Tap the photos to upload',
    queued_one: '1 photo is queued. The others stay here.',
    queued_other: '{{count}} photos are queued. The others stay here.',
  },
  unsent: {
    message: 'Destination: {{destination}}',
    noProject_one: 'Choose its project to send it.',
    noProject_other: 'Choose their project to send them.',
    severalSelections:
      'They were added at different times. Check the project of each set.',
    keep: 'Keep for later',
    review: 'Review',
    later: 'Later',
  },
  caption: {
    title: 'Photo {{number}} of {{total}}',
    label: 'Caption',
    placeholder: 'What does this photo show?',
    previous: 'Previous photo',
    next: 'Next photo',
  },
  geotag: {
    label: 'Add location to photos',
    hint: 'Only for photos taken with Camera',
    active: 'Location on',
    searching: 'Finding location…',
  },
  permission: {
    camera: {
      title: 'Camera access is off',
      message:
        'Allow the camera in Settings to take photos and scan documents. You can still add photos from your library.',
      alternative: 'Choose from Library',
    },
    location: {
      title: 'Location access is off',
      message:
        'Allow location in Settings to record where each photo was taken. You can still take photos without it.',
      alternative: 'Continue without location',
    },
  },
  camera: {
    noProject: 'No project yet',
    noProjectHint: 'Choose it later',
    shutter: 'Take photo',
    flash: { auto: 'Flash: automatic', on: 'Flash: on', off: 'Flash: off' },
    zoom: 'Zoom {{factor}}',
    review: 'Review photos',
    dismiss: 'Dismiss',
    groupQueued: '{{count}} photos are queued for upload. Keep shooting.',
    shotFailed_one:
      '1 photo was not saved. Check your free storage and take it again.',
    shotFailed_other:
      '{{count}} photos were not saved. Check your free storage and take them again.',
    unavailable: {
      title: 'The camera did not start',
      message: 'Close other apps that use the camera and try again.',
    },
  },
  scan: {
    title: 'Scan',
    name: 'Document name',
    defaultName: 'Scan {{date}}',
    nameRequired: 'Enter a name for the document',
    page: 'Page {{number}}',
    moveUp: 'Move page {{number}} up',
    moveDown: 'Move page {{number}} down',
    removePage: 'Remove page {{number}}',
    removeTitle: 'Remove page {{number}}?',
    remove: 'Remove',
    addPages: 'Add pages',
    upload: 'Upload PDF',
    assembling: 'Creating the PDF…',
    assemblyProgress: 'Page {{number}} of {{total}}',
    assemblyFailed:
      'The PDF could not be created. Your pages are safe. Check your free storage and try again.',
    pageFailed:
      'Page {{number}} could not be read. Check your free storage, or remove the page and scan it again.',
    scannerFailed:
      'The scanner is not available on this phone right now. Try again, or use Camera.',
    pagesNotSaved:
      'Some pages were not saved. Check your free storage and scan them again.',
    finishFirst: 'Upload or discard this scan before you start another.',
    unsentTitle_one: 'A 1-page scan was not uploaded',
    unsentTitle_other: 'A {{count}}-page scan was not uploaded',
    discardMessage: 'If you discard it, you will have to scan it again.',
    empty: {
      title: 'No pages',
      message: 'Scan the pages of a document to save them as one PDF.',
    },
  },
};
