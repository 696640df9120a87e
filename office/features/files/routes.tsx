import type { RouteObject } from 'react-router';

export const fileTabRoutes: RouteObject[] = [
  {
    path: 'files',
    lazy: { Component: async () => (await import('./FilesTab')).FilesTab },
  },
];
