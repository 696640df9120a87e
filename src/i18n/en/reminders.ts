export const reminders = {
  title: 'Reminders',
  new: 'New reminder',
  tabs: { open: 'To do', done: 'Done' },
  sections: { overdue: 'Overdue', today: 'Today', later: 'Later' },
  completed: 'Moved to Done',
  reopened: 'Moved to To do',
  empty: {
    title: 'No reminders',
    message: 'Add a deadline or a call to make, and Squadra will remind you.',
    action: 'Add reminder',
  },
  emptyDone: {
    title: 'Nothing done yet',
    message: 'The reminders that you complete are kept here.',
  },
  form: {
    editTitle: 'Reminder',
    newTitle: 'New reminder',
    text: 'What to remember',
    textPlaceholder: 'Call the contractor, send the drawings…',
    invalidText: 'Enter a text of 1 to {{maxLength}} characters',
    dueAt: 'Due',
    done: 'Done',
    delete: 'Delete reminder',
    deleteQuestion: 'Delete this reminder?',
  },
};
