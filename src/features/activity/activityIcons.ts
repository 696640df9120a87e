import type { Schemas } from '../../shared/api';
import type { iconPaths } from '../../shared/ui/icons.gen';

type IconName = keyof typeof iconPaths;

export const ICON_BY_ACTIVITY_TYPE = {
  file_added: 'file',
  file_moved: 'folder',
  file_deleted: 'delete',
  file_restored: 'history',
  file_replaced: 'refresh',
  folder_deleted: 'delete',
  project_status: 'folder',
  quote_status: 'quote',
  client_change: 'person',
  appointment: 'date',
  plan: 'plan',
  observation: 'observation',
  observation_entry: 'observation',
  site_visit: 'siteVisit',
} as const satisfies Record<Schemas['ActivityType'], IconName>;
