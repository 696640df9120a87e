export const projects = {
  create: 'New project',
  submit: 'Create project',
  created: 'Project created',
  edit: 'Edit project',
  actions: 'Project actions',
  filesTab: 'Files',
  filters: {
    in_progress: 'In progress',
    suspended: 'Suspended',
    completed: 'Completed',
  },
  openCount_one: '1 open',
  openCount_other: '{{count}} open',
  overdueCount_one: '1 overdue',
  overdueCount_other: '{{count}} overdue',
  empty: {
    title: 'No projects yet',
    message:
      'Choose New project, or import the ones you have in a spreadsheet.',
    import: 'Import a spreadsheet',
  },
  noneWithStatus: {
    in_progress: 'No projects in progress',
    suspended: 'No suspended projects',
    completed: 'No completed projects',
  },
  chooseOtherStatus: 'Choose another status to see the other projects.',
  otherStatusMatches: 'Projects with another status match “{{search}}”.',
  showStatus: {
    in_progress: 'Show in progress',
    suspended: 'Show suspended',
    completed: 'Show completed',
  },
  fields: {
    code: 'Code',
    title: 'Title',
    status: 'Status',
    startDate: 'Start',
    endDate: 'End (optional)',
  },
  nextCode: 'Next free code: {{code}}',
  standardFolders: 'It starts with the studio’s standard folders.',
  addAssignee: 'Add a person',
  assigneesHint: 'Only these people and the administrators see the project.',
  inactiveAssignee: '{{name}} (deactivated)',
  position: {
    label: 'Coordinates (optional)',
    hint: 'Paste coordinates or a map’s link to put the site on the app’s map.',
    invalid:
      'No coordinates found. In Google Maps, right-click the site and click the numbers to copy them.',
    parsed: 'Latitude {{latitude}}, longitude {{longitude}}',
    openMap: 'Check on OpenStreetMap',
    fromPhoto: 'From a photo',
    photos: {
      title: 'Choose a photo taken on site',
      emptyTitle: 'No photo has a position',
      emptyMessage:
        'Take one on site with location turned on, or paste the coordinates from a map.',
    },
  },
  errors: {
    clientRequired: 'Choose a client, or create one',
    clientDeleted: 'This client was deleted. Choose another one.',
    endBeforeStart: 'The end cannot be before the start',
  },
  setStatus: {
    in_progress: 'Resume',
    suspended: 'Suspend',
    completed: 'Complete',
  },
  statusChanged: {
    in_progress: 'Project resumed',
    suspended: 'Project suspended',
    completed: 'Project completed',
  },
  changedElsewhere:
    'A colleague has just changed this project. Check it and try again.',
  deletion: {
    title: 'Delete project {{code}}?',
    message: '“{{title}}” and its empty folders cannot be restored.',
    done: 'Project deleted',
    onlyIfEmpty:
      'Only a project without files (also in the trash), quotes, site visits or observations can be deleted.',
  },
};
