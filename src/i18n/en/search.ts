export const search = {
  title: 'Search',
  placeholder: 'Projects, clients, files',
  introduction: {
    title: 'Search your studio',
    message:
      'Find a project, a client, an observation, or a photo or document by its name or caption.',
  },
  shortSearch:
    'Type at least {{count}} characters to search observations and files too.',
  categories: {
    projects: 'Projects',
    clients: 'Clients',
    observations: 'Observations',
    files: 'Photos and files',
  },
  showAll: {
    projects: 'All matching projects',
    clients: 'All matching clients',
    observations: 'All matching observations',
    files: 'All matching files',
  },
  resultsTitle: '{{category}}: “{{search}}”',
};
