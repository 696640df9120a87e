export const shell = {
  navigation: 'Sections',
  skipToContent: 'Skip to content',
  sections: {
    projects: 'Projects',
    clients: 'Clients',
    quotes: 'Quotes',
    observations: 'Observations',
    people: 'People',
    import: 'Import',
    studio: 'Studio',
  },
  connectionLost: 'No connection to the server. Reconnecting…',
  showMore: 'Show more',
  edit: 'Edit',
  actions: 'Actions',
  zoomIn: 'Zoom in',
  zoomOut: 'Zoom out',
  notFound: {
    title: 'Page not found',
    message: 'Check the address, or start again from your projects.',
    action: 'Go to projects',
  },
  adminOnly: {
    title: 'For administrators only',
    message: 'Ask your studio’s administrator if you need a change here.',
  },
  crash: {
    message: 'Reload the page to continue. Unsaved forms keep what you typed.',
    reload: 'Reload',
  },
};
