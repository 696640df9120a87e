import { getActivityRoute } from '../../../../src/features/activity/activityRoute';
import type { Schemas } from '../../../../src/shared/api';

/** Returns the page of a project activity's subject, if the website has one. */
export function getActivityLink(
  activity: Schemas['Activity'],
): string | undefined {
  const route = getActivityRoute(activity);
  const projectPath = `/projects/${activity.projectId}`;
  switch (route?.name) {
    case 'FilePreview':
      return `${projectPath}/files?file=${route.params.fileId}`;
    case 'Folder':
      return `${projectPath}/files?folder=${route.params.folderId}`;
    case 'Trash':
      return `${projectPath}/files?folder=trash`;
    case 'Plan':
      return `${projectPath}/site?plan=${route.params.planId}`;
    case 'Observation':
      return `${projectPath}/site?observation=${route.params.observationId}`;
    case 'Minutes':
      return `${projectPath}/site?visit=${route.params.siteVisitId}`;
    case 'Quote':
      return `/quotes/${route.params.quoteId}`;
    default:
      return undefined;
  }
}
