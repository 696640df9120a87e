import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Outlet, useParams, type RouteObject } from 'react-router';
import { useIsAdmin } from './session/sessionContext';
import { EmptyState } from './ui/EmptyState';
import { PageTitle } from './ui/PageTitle';

function AdminGuard(): ReactElement {
  const { t } = useTranslation();
  return useIsAdmin() ? (
    <Outlet />
  ) : (
    <>
      <PageTitle title={t('office.shell.adminOnly.title')} />
      <EmptyState
        icon="lock"
        title={t('office.shell.adminOnly.title')}
        message={t('office.shell.adminOnly.message')}
      />
    </>
  );
}

/** Shows a member an explanation instead of `routes`. The server enforces the permission. */
export function requireAdmin(...routes: RouteObject[]): RouteObject {
  return { Component: AdminGuard, children: routes };
}

/** Returns a path parameter that the current route declares. */
export function useRequiredParam(name: string): string {
  const value = useParams()[name];
  if (value === undefined) {
    throw new Error(`The current route has no parameter "${name}"`);
  }
  return value;
}
