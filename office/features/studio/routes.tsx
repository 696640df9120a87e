import type { RouteObject } from 'react-router';
import { requireAdmin } from '../../shared/routing';

export const studioRoutes: RouteObject[] = [
  requireAdmin({
    path: 'studio',
    lazy: { Component: async () => (await import('./StudioPage')).StudioPage },
  }),
];
