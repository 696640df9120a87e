import type { ComponentType } from 'react';
import type { RouteObject } from 'react-router';
import { requireAdmin } from '../../shared/routing';

async function loadPasswordLinkPage(): Promise<ComponentType> {
  return (await import('./passwordLink/PasswordLinkPage')).PasswordLinkPage;
}

export const peopleRoutes: RouteObject[] = [
  requireAdmin({
    path: 'people',
    lazy: { Component: async () => (await import('./PeoplePage')).PeoplePage },
  }),
];

export const publicPeopleRoutes: RouteObject[] = [
  { path: 'invitation', lazy: { Component: loadPasswordLinkPage } },
  { path: 'reset-password', lazy: { Component: loadPasswordLinkPage } },
  {
    path: 'forgot-password',
    lazy: {
      Component: async () =>
        (await import('./ForgotPasswordPage')).ForgotPasswordPage,
    },
  },
];
