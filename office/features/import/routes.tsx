import type { RouteObject } from 'react-router';
import { requireAdmin } from '../../shared/routing';

export const importRoutes: RouteObject[] = [
  requireAdmin({
    path: 'import',
    lazy: { Component: async () => (await import('./ImportPage')).ImportPage },
  }),
];
