import type { RouteObject } from 'react-router';

export const siteTabRoutes: RouteObject[] = [];
