export const site = {
  addPlan: 'Add plan',
  planActions: 'Actions for {{name}}',
  renamePlan: 'Rename plan',
  searchFiles: 'File name or caption',
  fileKind: 'Kind of file',
  showResolved: 'Show resolved pins',
  skipPins: 'Skip the pins',
  pinsFailed: 'The pins could not be loaded.',
  noVisits: 'Visits are recorded on the phone. Their minutes appear here.',
  viewer: {
    showAll: 'Show the whole plan',
    hint: 'Drag to move. Ctrl + scroll to zoom.',
    keys: 'The arrow keys move the plan, plus and minus zoom, and 0 shows all of it.',
  },
  minutes: {
    download: 'Download the PDF',
    period: 'Date and time',
    author: 'Prepared by',
    attendees: 'Attendees',
    notes: 'Notes and instructions',
  },
};
