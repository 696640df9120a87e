export const observations = {
  state: {
    open: 'Open',
    overdue: 'Overdue',
    resolved: 'Resolved',
    void: 'Void',
  },
  shortDue: 'due {{date}}',
  photos: {
    open: 'Photo {{number}}',
    remove: 'Remove photo {{number}}',
    add: 'Add photo',
    shortAdd: 'Add',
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
  },
};
