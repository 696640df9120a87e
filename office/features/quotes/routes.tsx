import type { RouteObject } from 'react-router';

export const quoteRoutes: RouteObject[] = [];

export const quoteTabRoutes: RouteObject[] = [];
