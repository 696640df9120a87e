import type { RouteObject } from 'react-router';

export const accountRoutes: RouteObject[] = [
  {
    path: 'account',
    lazy: {
      Component: async () => (await import('./AccountPage')).AccountPage,
    },
  },
];
