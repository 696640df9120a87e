export const projects = {
  title: 'Projects',
  searchPlaceholder: 'Code, title, client or address',
  showMap: 'Show map',
  showList: 'Show list',
  tabs: {
    open: 'In progress',
    completed: 'Completed',
  },
  empty: {
    unassigned: {
      title: 'No projects assigned',
      message:
        'Projects appear here as soon as the studio assigns them to you.',
    },
    open: {
      title: 'No projects in progress',
      message: 'Your finished projects are under Completed.',
    },
    completed: {
      title: 'No completed projects',
      message: 'A project moves here when the studio completes it.',
    },
  },
  suspendedHeading: 'Suspended',
  otherTabMatches: {
    open: {
      title: 'No match in progress',
      message_one: '1 completed project matches “{{search}}”.',
      message_other: '{{count}} completed projects match “{{search}}”.',
      action: 'Show completed',
    },
    completed: {
      title: 'No completed match',
      message_one: '1 project in progress or suspended matches “{{search}}”.',
      message_other:
        '{{count}} projects in progress or suspended match “{{search}}”.',
      action: 'Show in progress',
    },
  },
  picker: {
    title: 'Choose a project',
    none: 'No project',
  },
};
