import { Navigate, type RouteObject } from 'react-router';
import { accountRoutes } from '../features/account/routes';
import { clientRoutes } from '../features/clients/routes';
import { importRoutes } from '../features/import/routes';
import { observationRoutes } from '../features/observations/routes';
import { peopleRoutes, publicPeopleRoutes } from '../features/people/routes';
import { projectRoutes } from '../features/projects/routes';
import { quoteRoutes } from '../features/quotes/routes';
import { studioRoutes } from '../features/studio/routes';
import { importWhenOnline } from '../shared/importWhenOnline';
import { NotFoundPage } from '../shared/ui/NotFoundPage';
import { CrashPage } from './CrashPage';
import { SessionScope } from './SessionScope';
import { Workspace } from './Workspace';

const workspaceRoutes: RouteObject[] = [
  { index: true, element: <Navigate to="/projects" replace /> },
  ...projectRoutes,
  ...clientRoutes,
  ...quoteRoutes,
  ...observationRoutes,
  ...peopleRoutes,
  ...importRoutes,
  ...studioRoutes,
  ...accountRoutes,
  { path: '*', Component: NotFoundPage },
];

/** The router ignores a rejection of `lazy.Component`, and renders a blank page. */
function handleLoadFailure(route: RouteObject): RouteObject {
  const loadComponent = typeof route.lazy === 'object' && route.lazy.Component;
  return {
    ...route,
    ...(loadComponent && {
      lazy: {
        Component: () => importWhenOnline(loadComponent).catch(() => CrashPage),
      },
    }),
    ...(route.children && { children: route.children.map(handleLoadFailure) }),
  } as RouteObject;
}

export const routes: RouteObject[] = [
  {
    Component: SessionScope,
    ErrorBoundary: CrashPage,
    HydrateFallback: () => null,
    children: [
      ...publicPeopleRoutes,
      {
        Component: Workspace,
        // A page's crash leaves the sidebar usable.
        children: [{ ErrorBoundary: CrashPage, children: workspaceRoutes }],
      },
    ].map(handleLoadFailure),
  },
];
