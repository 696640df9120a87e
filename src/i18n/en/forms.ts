export const forms = {
  shortTitle: { new: 'New', edit: 'Details' },
  date: '{{label}}, date',
  time: '{{label}}, time',
  invalidDate: 'Choose a valid date',
  project: {
    label: 'Project',
    open: 'Open project',
    unavailable: 'A project no longer assigned to you',
    invalid:
      'You are no longer assigned to this project. Choose another one, or none.',
  },
  draft: {
    title: {
      Appointment: 'Unsaved appointment',
      PhotoReport: 'Unsaved photo report',
      Reminder: 'Unsaved reminder',
      ObservationForm: 'Unsaved observation',
      ObservationEntry: 'Unsaved note on an observation',
    },
    message:
      'Squadra closed before you finished. What you entered is still on this phone.',
    resume: 'Continue',
    restored: 'This is the draft that you had started.',
    signOutWarning_one: '1 unsaved draft will be deleted.',
    signOutWarning_other: '{{count}} unsaved drafts will be deleted.',
  },
  deletionMessage: 'It is also removed from the web, and cannot be restored.',
  interrupted:
    'The connection dropped before this was confirmed. Nothing you entered is lost: try again.',
  failedAfterClose:
    'What you entered may not have been saved. Check, and enter it again if it is missing.',
  changedElsewhere:
    'This was changed elsewhere meanwhile. What you entered is still here: save again to keep it, or cancel to keep the other change.',
  alreadySaved:
    'This has been saved already, and has changed since. Cancel, then open it to make your changes.',
  deletedElsewhere: 'This was deleted elsewhere. Save to add it again.',
};
