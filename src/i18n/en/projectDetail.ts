export const projectDetail = {
  title: 'Project',
  updated: 'Updated {{time}}',
  client: 'Client',
  address: 'Address',
  noMapsApp: 'This phone has no maps app.',
  dates: 'Dates',
  startDate: 'From {{date}}',
  assignees: 'Assignees',
  noAssignees: 'No assignees',
  latestPhoto: 'Latest photo {{number}}',
  tabs: {
    folders: 'Folders',
    site: 'Site',
    quotes: 'Quotes',
    activity: 'Activity',
  },
  unavailable: {
    title: 'This project is no longer available',
    message:
      'You are no longer assigned to it, or it was deleted. Ask your studio’s administrator if you need it.',
    action: 'Go to your projects',
  },
  noFolders: {
    title: 'No folders yet',
    message: 'Add photos or a scan, and Squadra creates the first folder.',
  },
};
