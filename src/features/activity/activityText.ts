import type { TFunction } from 'i18next';
import type { Schemas } from '../../shared/api';
import { getFirstName } from '../../shared/format';

type Activity = Schemas['Activity'];

function getFileAddedTitle(
  t: TFunction,
  { actorName, details }: Activity,
): string {
  const { fileCount = 1, photoCount, fileName } = details;
  const keyGroup = actorName ? 'byActor' : 'withoutActor';
  const actor = getFirstName(actorName ?? '');
  if (photoCount === fileCount) {
    return t(`activity.${keyGroup}.photos`, { actor, count: fileCount });
  }
  return fileName
    ? t(`activity.${keyGroup}.namedFile`, { actor, fileName })
    : t(`activity.${keyGroup}.files`, { actor, count: fileCount });
}

/** Translates an activity. A row that the web system inserted without details shows its own `summary`. */
export function getActivityTitle(t: TFunction, activity: Activity): string {
  const { type, details } = activity;
  if (type === 'file_added' && details.fileCount) {
    return getFileAddedTitle(t, activity);
  }
  if (type === 'project_status' && details.projectStatus) {
    return t(`activity.project.${details.projectStatus}`);
  }
  if (type === 'quote_status' && details.quoteStatus) {
    return t(`activity.quote.${details.quoteStatus}`, {
      number: details.quoteNumber,
    });
  }
  if (type === 'client_change' && details.action) {
    return t(`activity.client.${details.action}`, { name: details.clientName });
  }
  if (type === 'appointment' && details.action) {
    return t(`activity.appointment.${details.action}`, {
      title: details.appointmentTitle,
    });
  }
  return activity.summary;
}
