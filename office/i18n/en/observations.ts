export const observations = {
  anyParty: 'Anyone responsible',
  due: {
    any: 'Any due date',
    past: 'Past the due date',
    week: 'Due within 7 days',
    month: 'Due within 30 days',
  },
  openedOn: 'Opened',
  emptyMessage:
    'Observations come from site visits, and from the Site tab of each project.',
  noMatch: 'Choose another responsible party, due date or status.',
  editTitle: 'Edit observation {{number}}',
  pinHint:
    'Click the spot to place the pin. With the keyboard, move the plan with the arrow keys and press Enter.',
  photos: {
    add: 'Add a photo',
    remove: 'Remove photo {{number}}',
    previous: 'Previous photo',
    next: 'Next photo',
    count_one: '{{count}} photo',
    count_other: '{{count}} photos',
    empty: 'Upload the photo to the project’s files first.',
  },
  export: {
    action: 'Export',
    pdf: 'Open observations, with photos and plans',
    workbook: 'One row for each observation in the list',
    tooManyProjects:
      'A PDF holds at most 100 projects. Choose a responsible party or a due date, or export to Excel.',
  },
};
