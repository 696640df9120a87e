import type { Schemas } from './types';

type Filter = Record<string, unknown>;

/** The first element of a key is its resource, which is the unit of invalidation. */
export const cacheKeys = {
  me: () => ['me'],
  passkeys: () => ['passkeys'],
  homeSummary: (filter: Filter) => ['home', filter],
  projectList: (filter: Filter) => ['projects', 'list', filter],
  projectCounts: (filter: Filter) => ['projects', 'counts', filter],
  project: (id: string) => ['projects', 'detail', id],
  projectLocations: (filter: Filter) => ['locations', filter],
  recentProjectAccess: () => ['recentProjectAccess'],
  clientList: (filter: Filter) => ['clients', 'list', filter],
  client: (id: string) => ['clients', 'detail', id],
  quoteList: (filter: Filter) => ['quotes', 'list', filter],
  quote: (id: string) => ['quotes', 'detail', id],
  folderTree: (projectId: string) => ['folders', projectId],
  fileList: (filter: Filter) => ['files', 'list', filter],
  file: (id: string) => ['files', 'detail', id],
  photoDays: (filter: Filter) => ['files', 'days', filter],
  activityList: (filter: Filter) => ['activity', filter],
  appointmentList: (filter: Filter) => ['appointments', 'list', filter],
  appointment: (id: string) => ['appointments', 'detail', id],
  reminderList: (filter: Filter) => ['reminders', 'list', filter],
  reminder: (id: string) => ['reminders', 'detail', id],
  notificationPermission: () => ['notificationPermission'],
  exactAlarmPermission: () => ['exactAlarmPermission'],
  storedValue: (key: string) => ['storedValue', key],
};

const PROJECT_DEPENDENT_RESOURCES = [
  'home',
  'projects',
  'locations',
  'recentProjectAccess',
  'clients',
  'quotes',
  'folders',
  'files',
  'activity',
  'appointments',
  'reminders',
];

/** The resources whose responses can change when a row of an entity changes. */
export const resourcesByEntity: Record<Schemas['LiveEntity'], string[]> = {
  project: PROJECT_DEPENDENT_RESOURCES,
  user: ['me', ...PROJECT_DEPENDENT_RESOURCES],
  client: ['clients', 'projects', 'quotes', 'activity'],
  folder: ['folders', 'files', 'activity'],
  file: ['files', 'folders', 'projects', 'activity'],
  quote: ['quotes', 'projects', 'activity'],
  appointment: ['appointments', 'home', 'activity'],
  reminder: ['reminders', 'home'],
  activity: ['activity'],
  passkey: ['passkeys', 'me'],
};
