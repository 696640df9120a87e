import type { RouteObject } from 'react-router';

export const clientRoutes: RouteObject[] = [
  {
    path: 'clients',
    lazy: {
      Component: async () => (await import('./ClientsPage')).ClientsPage,
    },
  },
  {
    path: 'clients/:clientId',
    lazy: { Component: async () => (await import('./ClientPage')).ClientPage },
  },
];
