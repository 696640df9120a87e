import type { RouteObject } from 'react-router';

export const siteTabRoutes: RouteObject[] = [
  {
    path: 'site',
    lazy: { Component: async () => (await import('./SiteTab')).SiteTab },
  },
];
