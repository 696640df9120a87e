import { Navigate, type RouteObject } from 'react-router';
import { requireAdmin } from '../../shared/routing';
import { fileTabRoutes } from '../files/routes';
import { quoteTabRoutes } from '../quotes/routes';
import { siteTabRoutes } from '../site/routes';
import { ProjectsPage } from './ProjectsPage';

export const projectRoutes: RouteObject[] = [
  // The first page is not lazy, so the parts that it shares with the others come in one file.
  { path: 'projects', Component: ProjectsPage },
  requireAdmin(
    {
      path: 'projects/new',
      lazy: {
        Component: async () =>
          (await import('./form/NewProjectPage')).NewProjectPage,
      },
    },
    {
      path: 'projects/:projectId/edit',
      lazy: {
        Component: async () =>
          (await import('./form/EditProjectPage')).EditProjectPage,
      },
    },
  ),
  {
    path: 'projects/:projectId',
    lazy: {
      Component: async () => (await import('./ProjectLayout')).ProjectLayout,
    },
    children: [
      { index: true, element: <Navigate to="files" replace /> },
      ...fileTabRoutes,
      ...siteTabRoutes,
      ...quoteTabRoutes,
      {
        path: 'activity',
        lazy: {
          Component: async () =>
            (await import('./activity/ActivityTab')).ActivityTab,
        },
      },
    ],
  },
];
