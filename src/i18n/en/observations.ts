export const observations = {
  title: 'Observations',
  numberedTitle: 'Observation {{number}}',
  state: {
    open: 'Open',
    overdue: 'Overdue',
    resolved: 'Resolved',
    void: 'Void',
  },
  shortDue: 'due {{date}}',
  photos: {
    open: 'Photo {{number}}',
    missing: 'Photo missing',
  },
  form: {
    newTitle: 'New observation',
    text: 'What did you find?',
    missingText: 'Describe what you found',
    responsibleParty: 'Responsible',
    partyPlaceholder: 'Contractor or person',
    earlierParties: 'Earlier names',
    otherParty: 'Other…',
    dueDate: 'Due',
    noDueDate: 'None',
    weeks_one: '{{count}} week',
    weeks_other: '{{count}} weeks',
    otherDate: 'Date…',
    sendingPhotos: 'Sending the photos. This is saved as soon as they arrive.',
    photosFailed:
      'Not saved, because a photo could not be sent. It is still on this phone.',
    saved: 'Observation saved',
  },
  detail: {
    title: 'Observation',
    due: 'Due {{date}}',
    openPlan: 'Show on the plan',
  },
  actions: {
    share: 'Share the observation',
    edit: 'Edit',
    comment: 'Add update',
    resolved: 'Resolve',
    open: 'Reopen',
    void: 'Void',
  },
  history: {
    title: 'History',
    opened: 'Opened',
    comment: 'Update',
    stillOpen: 'Still open',
    reopened: 'Reopened',
    resolved: 'Resolved',
    void: 'Voided',
    before: 'Before',
    after: 'After',
  },
  entry: {
    note: 'Note',
    optionalNote: 'Note (optional)',
    missingNote: 'Write a note or add a photo',
    photos: 'Photos',
    comment: {
      title: 'Update',
      message:
        'Adds to the history of observation {{number}}. Its status stays the same.',
    },
    resolved: {
      title: 'Resolve',
      message:
        'Marks observation {{number}} as resolved. A photo shows the work that was done.',
    },
    open: {
      title: 'Reopen',
      message:
        'Observation {{number}} becomes open again, and is checked at the next site visit.',
    },
    void: {
      title: 'Void',
      message:
        'For an observation that was added by mistake. It keeps the number {{number}} and its history, and can be reopened.',
    },
  },
  list: {
    search: 'Text, number or name',
    status: 'Status',
    everyone: 'Everyone',
    filters: { open: 'Open', resolved: 'Resolved', void: 'Void', all: 'All' },
    empty: {
      open: 'No open observations',
      resolved: 'No resolved observations',
      void: 'No void observations',
      all: 'No observations yet',
      message: 'Add what needs fixing, here or during a site visit.',
    },
  },
  overdue: {
    title: 'Overdue observations',
    showAll: 'All overdue observations',
    empty: {
      title: 'Nothing is overdue',
      message: 'An open observation appears here after its due date.',
    },
  },
  report: {
    title: 'Open observations',
    open: 'Share the open observations',
    empty: 'There is nothing to put in the PDF.',
  },
};
