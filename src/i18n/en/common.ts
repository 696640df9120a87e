export const common = {
  addMedia: 'Add media',
  back: 'Back',
  cancel: 'Cancel',
  clearSearch: 'Clear search',
  close: 'Close',
  delete: 'Delete',
  discard: 'Discard',
  done: 'Done',
  loading: 'Loading',
  nextPage: 'Fetching more items',
  openSettings: 'Open Settings',
  retry: 'Retry',
  save: 'Save',
  undo: 'Undo',
  searching: 'Searching',
  showPassword: 'Show password',
  hidePassword: 'Hide password',
  tabs: {
    Home: 'Home',
    Projects: 'Projects',
    Calendar: 'Calendar',
    Clients: 'Clients',
    Settings: 'Settings',
  },
  projectStatus: {
    in_progress: 'In progress',
    completed: 'Completed',
    suspended: 'Suspended',
  },
  time: {
    justNow: 'just now',
    minutesAgo: '{{count}} min ago',
    hoursAgo: '{{count}} h ago',
    daysAgo: '{{count}} days ago',
    yesterday: 'yesterday',
    today: 'today',
    tomorrow: 'tomorrow',
  },
  discardChanges: {
    title: 'Discard changes?',
    message: 'What you entered has not been saved.',
    keepEditing: 'Keep editing',
  },
  unconfirmedChanges: {
    title: 'Saving is not confirmed yet',
    message: 'What you entered may be saved even if you leave.',
    leave: 'Leave',
    stay: 'Stay',
  },
  noResults: {
    title: 'No results',
    message:
      'Nothing matches “{{search}}”. Check the spelling or use fewer words.',
  },
  loadFailed: 'This could not be loaded',
  unavailable: {
    title: 'No longer available',
    message:
      'It was deleted, or you are no longer assigned to its project. Ask your studio’s administrator if you need it.',
  },
  crash: {
    title: 'Something went wrong',
    message: 'Your photos are safe on this phone. Tap Retry to continue.',
  },
  outdatedServer: {
    title: 'The studio’s server needs an update',
    message:
      'This app needs Squadra {{version}} or later on the server. Ask your studio’s administrator to update it.',
    stillOffline: 'The server has not been updated yet',
  },
  noConnection: {
    title: 'No connection',
    message: 'Squadra needs the internet to show your studio.',
    stillOffline: 'Still no connection',
    viewUploads: 'View uploads',
  },
};
