export const siteVisits = {
  title: 'Site visit',
  start: 'Start site visit',
  resume: 'Continue site visit',
  inProgress: 'Site visit in progress',
  since: 'since {{time}}',
  saved: 'Saved on this phone',
  notSaved: 'Not saved',
  signedNotice: 'The visit is signed. A change removes the signatures.',
  signOutWarning_one:
    '1 site visit has not been sent. It stays on this phone until you sign in again.',
  signOutWarning_other:
    '{{count}} site visits have not been sent. They stay on this phone until you sign in again.',
  launchMessage:
    '{{project}}, {{since}}. Everything you recorded is on this phone.',
  attendees: {
    title: 'Attendees',
    add: 'Add',
    sheetTitle: 'Attendee',
    name: 'Name',
    role: 'Role or company',
    limit: 'A visit can have {{count}} attendees.',
  },
  copy: {
    age: 'Observations and plans updated {{age}}.',
    missing:
      'This project’s open observations and plans are not on this phone. They arrive when there is a connection, and you can record the visit without them.',
  },
  checks: {
    title: 'To check · {{doneCount}} of {{count}} done',
    screenTitle: 'Observation {{number}}',
    result: 'Result',
    resolved: 'Resolved',
    open: 'Still open',
    none: 'Not checked',
    note: 'Note (optional)',
    photos: 'Today’s photos',
  },
  observations: {
    title: 'New · {{count}}',
    screenTitle: 'Observation',
    hint: 'Found something to correct? Tap New observation.',
    missingText: 'Needs a description',
    delete: 'Delete observation',
    deleteTitle: 'Delete this observation?',
    deleteMessage:
      'Its photos are deleted too, unless they have already reached the project.',
    limit:
      'A visit can have {{count}} new observations. Finish it and start another.',
  },
  photos: {
    title: 'General photos',
    limit_one: 'A visit can have {{max}} photos. Remove 1 to finish.',
    limit_other: 'A visit can have {{max}} photos. Remove {{count}} to finish.',
  },
  notes: 'Notes and instructions',
  notesHint:
    'Progress of the works, agreements and orders. They are printed in the minutes.',
  plans: 'Plans',
  pinHint: 'Tap a pin to check its observation.',
  noPins: 'This plan has no open observations.',
  discard: {
    action: 'Discard visit',
    title: 'Discard this visit?',
    message:
      'Its observations, notes and signatures are deleted from this phone. Its photos are still uploaded to the project.',
    unconfirmedMessage:
      'It is deleted from this phone. An earlier attempt may already have reached the server, and that cannot be undone.',
  },
  finish: {
    action: 'Finish',
    title: 'Finish site visit',
    new: 'New',
    resolved: 'Resolved',
    open: 'Still open',
    times: 'Date and time',
    start: 'Start',
    end: 'End',
    endBeforeStart: 'The end cannot be before the start',
    read: 'Read before signing',
    signatures: 'Signatures (optional)',
    signatureHint: 'A change after signing removes the signatures.',
    sign: 'Sign',
    signedBy: 'Signed: {{name}}',
    padHint: 'By signing you confirm the content of this visit.',
    submit: 'Create minutes',
  },
  weather: {
    title: 'Weather',
    other: 'In your own words',
    sunny: 'Sunny',
    cloudy: 'Cloudy',
    rain: 'Rain',
    wind: 'Wind',
    fog: 'Fog',
    snow: 'Snow',
  },
  reading: {
    new: 'New observations',
    today: 'Today',
  },
  sending: {
    title: 'Minutes',
    photos: 'Site visit photos',
    paused: 'Waiting for a connection',
    pausedMessage:
      'The visit is saved on this phone. The minutes are created as soon as there is a connection.',
    outdatedServer: 'Waiting for the server’s update',
    outdatedServerMessage:
      'The visit is saved on this phone. The minutes are created once your studio’s administrator has updated the server.',
    uploadingPhotos: 'Uploading photos',
    uploadingPhotosMessage:
      '{{doneCount}} of {{count}} have arrived. The minutes are created after the last one.',
    awaitingVisit: 'Waiting for the previous visit',
    awaitingVisitMessage:
      'This visit lists observations of the previous one, and is sent right after it. You can follow both in Uploads.',
    sending: 'Sending the visit',
    sendingMessage: 'The minutes will be ready in a moment.',
    retryingMessage: '{{reason}} Squadra is trying again.',
    photosFailed_one: '1 photo was not sent',
    photosFailed_other: '{{count}} photos were not sent',
    failed: 'Not sent',
    failedMessage: '{{reason}} The visit stays on this phone.',
    notSavedMessage:
      'The phone could not save the latest changes. Keep Squadra open, free some space and try again.',
    refusedMessage:
      'The project was deleted, or you are no longer assigned to it. The visit stays on this phone, and is sent when you are assigned again.',
    omit_one: 'Send without it',
    omit_other: 'Send without them',
    omitMessage_one:
      'The minutes will state that 1 photo is missing, and cannot be changed afterwards. The photo stays in Uploads.',
    omitMessage_other:
      'The minutes will state that {{count}} photos are missing, and cannot be changed afterwards. The photos stay in Uploads.',
    reopen: 'Edit visit',
  },
  minutes: {
    title: 'Minutes no. {{number}}',
    filed: 'Saved in the project',
  },
};
