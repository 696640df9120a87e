import { getActivityRoute } from '../../src/features/activity/activityRoute';
import type { Schemas } from '../../src/shared/api';

test.each<
  [Schemas['ActivityType'], Schemas['ActivityDetails'], object | undefined]
>([
  [
    'file_added',
    { fileId: 'f', folderId: 'd' },
    { name: 'FilePreview', params: { fileId: 'f' } },
  ],
  [
    'file_added',
    { folderId: 'd' },
    { name: 'Folder', params: { projectId: 'p', folderId: 'd' } },
  ],
  ['project_status', {}, { name: 'Project', params: { projectId: 'p' } }],
  [
    'quote_status',
    { quoteId: 'q' },
    { name: 'Quote', params: { quoteId: 'q' } },
  ],
  [
    'client_change',
    { clientId: 'c' },
    { name: 'Client', params: { clientId: 'c' } },
  ],
  [
    'appointment',
    { appointmentId: 'a' },
    { name: 'Appointment', params: { appointmentId: 'a' } },
  ],
  ['plan', { planId: 'l' }, { name: 'Plan', params: { planId: 'l' } }],
  [
    'observation_entry',
    { observationId: 'o' },
    { name: 'Observation', params: { observationId: 'o' } },
  ],
  [
    'site_visit',
    { siteVisitId: 'v' },
    { name: 'Minutes', params: { siteVisitId: 'v' } },
  ],
  ['plan', { action: 'deleted' }, undefined],
  ['file_added', {}, undefined],
  ['appointment', { action: 'deleted' }, undefined],
])('%s with %j opens %j', (type, details, expected) => {
  expect(
    getActivityRoute({
      id: '',
      type,
      projectId: 'p',
      summary: '',
      details,
      at: '',
    }),
  ).toEqual(expected);
});
