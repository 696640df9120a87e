export const PROJECT_STATUSES = [
  'in_progress',
  'suspended',
  'completed',
] as const;

export type ProjectStatus = (typeof PROJECT_STATUSES)[number];
