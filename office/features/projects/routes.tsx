import type { RouteObject } from 'react-router';
import { fileTabRoutes } from '../files/routes';
import { quoteTabRoutes } from '../quotes/routes';
import { siteTabRoutes } from '../site/routes';

export const projectRoutes: RouteObject[] = [
  {
    path: 'projects/:projectId',
    children: [...fileTabRoutes, ...siteTabRoutes, ...quoteTabRoutes],
  },
];
