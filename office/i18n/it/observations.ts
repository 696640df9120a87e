import type { observations as english } from '../en/observations';

export const observations: typeof english = {};
