import type { Schemas } from '../../shared/api';
import type { StackParamList } from '../../shared/navigation/routes';

type Route = {
  [Name in keyof StackParamList]: { name: Name; params: StackParamList[Name] };
}[keyof StackParamList];

/** Returns the screen of an activity's subject. The server omits the ID of a subject that no longer exists. */
export function getActivityRoute({
  type,
  projectId,
  details,
}: Schemas['Activity']): Route | undefined {
  const {
    appointmentId,
    clientId,
    fileId,
    folderId,
    observationId,
    planId,
    quoteId,
    siteVisitId,
  } = details;
  switch (type) {
    case 'file_added':
    case 'file_moved':
    case 'file_restored':
    case 'file_replaced':
      if (fileId) {
        return {
          name: 'FilePreview',
          params: { fileId, placeholder: details.photos?.[0] },
        };
      }
      return projectId && folderId
        ? { name: 'Folder', params: { projectId, folderId } }
        : undefined;
    case 'file_deleted':
    case 'folder_deleted':
      return projectId ? { name: 'Trash', params: { projectId } } : undefined;
    case 'project_status':
      return projectId ? { name: 'Project', params: { projectId } } : undefined;
    case 'plan':
      return planId ? { name: 'Plan', params: { planId } } : undefined;
    case 'observation':
    case 'observation_entry':
      return observationId
        ? { name: 'Observation', params: { observationId } }
        : undefined;
    case 'site_visit':
      return siteVisitId
        ? { name: 'Minutes', params: { siteVisitId } }
        : undefined;
    case 'quote_status':
      return quoteId ? { name: 'Quote', params: { quoteId } } : undefined;
    case 'client_change':
      return clientId ? { name: 'Client', params: { clientId } } : undefined;
    case 'appointment':
      return appointmentId
        ? { name: 'Appointment', params: { appointmentId } }
        : undefined;
  }
}
