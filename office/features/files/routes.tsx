import type { RouteObject } from 'react-router';

export const fileTabRoutes: RouteObject[] = [];
