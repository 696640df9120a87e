import type { RouteObject } from 'react-router';
import { requireAdmin } from '../../shared/routing';

export const quoteRoutes: RouteObject[] = [
  {
    path: 'quotes',
    lazy: { Component: async () => (await import('./QuotesPage')).QuotesPage },
  },
  requireAdmin({
    path: 'quotes/new',
    lazy: {
      Component: async () => (await import('./NewQuotePage')).NewQuotePage,
    },
  }),
  {
    path: 'quotes/:quoteId',
    lazy: { Component: async () => (await import('./QuotePage')).QuotePage },
  },
];

export const quoteTabRoutes: RouteObject[] = [
  {
    path: 'quotes',
    lazy: { Component: async () => (await import('./QuotesTab')).QuotesTab },
  },
];
