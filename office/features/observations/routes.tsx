import type { RouteObject } from 'react-router';

export const observationRoutes: RouteObject[] = [
  {
    path: 'observations',
    lazy: {
      Component: async () =>
        (await import('./ObservationsPage')).ObservationsPage,
    },
  },
];
