import type { RouteObject } from 'react-router';

export const peopleRoutes: RouteObject[] = [];

export const publicPeopleRoutes: RouteObject[] = [];
