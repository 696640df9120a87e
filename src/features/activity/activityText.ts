import type { TFunction } from 'i18next';
import type { Schemas } from '../../shared/api';
import { getFirstName } from '../../shared/format';

type Activity = Schemas['Activity'];

type FileEvent =
  'added' | 'moved' | 'movedOut' | 'deleted' | 'restored' | 'replaced';

const FILE_EVENT_BY_TYPE: Partial<Record<Activity['type'], FileEvent>> = {
  file_added: 'added',
  file_moved: 'moved',
  file_deleted: 'deleted',
  file_restored: 'restored',
  file_replaced: 'replaced',
};

function getFileTitle(
  t: TFunction,
  event: FileEvent,
  { actorName, details }: Activity,
): string {
  const { fileCount = 1, photoCount, fileName, folderName } = details;
  const keyGroup =
    `activity.${event}.${actorName ? 'byActor' : 'withoutActor'}` as const;
  const values = { actor: getFirstName(actorName ?? ''), folderName };
  if (photoCount === fileCount) {
    return t(`${keyGroup}.photos`, { ...values, count: fileCount });
  }
  return fileName
    ? t(`${keyGroup}.namedFile`, { ...values, fileName })
    : t(`${keyGroup}.files`, { ...values, count: fileCount });
}

/** Translates an activity. A row that the web system inserted without details shows its own `summary`. */
export function getActivityTitle(t: TFunction, activity: Activity): string {
  const { type, actorName, details } = activity;
  const fileEvent =
    details.moveDirection === 'out' ? 'movedOut' : FILE_EVENT_BY_TYPE[type];
  if (fileEvent && details.fileCount) {
    return getFileTitle(t, fileEvent, activity);
  }
  if (type === 'folder_deleted' && details.folderName) {
    return t(
      `activity.folderDeleted.${actorName ? 'byActor' : 'withoutActor'}`,
      {
        actor: getFirstName(actorName ?? ''),
        folderName: details.folderName,
      },
    );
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
  if (type === 'plan' && details.action) {
    return t(`activity.plan.${details.action}`, { name: details.planName });
  }
  if (type === 'observation' && details.observationNumber) {
    const action = details.action === 'created' ? 'created' : 'updated';
    return t(`activity.observation.${action}`, {
      number: details.observationNumber,
    });
  }
  if (type === 'observation_entry' && details.observationNumber) {
    return t(`activity.observation.${details.observationStatus ?? 'comment'}`, {
      number: details.observationNumber,
    });
  }
  if (type === 'site_visit' && details.siteVisitNumber) {
    return t('activity.siteVisit', { number: details.siteVisitNumber });
  }
  return activity.summary;
}
