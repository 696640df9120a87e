import type { RouteObject } from 'react-router';

export const observationRoutes: RouteObject[] = [];
