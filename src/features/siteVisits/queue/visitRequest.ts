import type { Schemas } from '../../../shared/api';
import { UPLOADED_CONTENT_VERSION, type UploadItem } from '../../uploads/model';
import type { ObservationFields, Visit } from '../model';
import { listEarlierObservations, listPresentAttendees } from '../visitRules';

type PhotoFields = Pick<
  Schemas['NewSiteVisit'],
  'fileIds' | 'omittedPhotoCount'
>;

/** Returns undefined for a blank text. The server refuses NUL, which a paste can contain. */
function cleanText(text: string | undefined): string | undefined {
  return text?.replaceAll('\0', '').trim() || undefined;
}

function getTextFields({
  text,
  responsibleParty,
}: ObservationFields): ObservationFields {
  return {
    text: cleanText(text)!,
    responsibleParty: cleanText(responsibleParty),
  };
}

/** Returns the body of `POST /site-visits`. The visit's submission must have its file IDs. */
export function createVisitRequest(
  visit: Visit,
  photos: UploadItem[],
): Schemas['NewSiteVisit'] {
  const { language, timeZone, fileIdByPhotoId = {} } = visit.submission!;

  function getPhotoFields(attachmentId: string): PhotoFields {
    const ownPhotos = photos.filter(
      photo => photo.attachmentId === attachmentId,
    );
    const fileIds = ownPhotos.flatMap(({ id }) => fileIdByPhotoId[id] ?? []);
    return { fileIds, omittedPhotoCount: ownPhotos.length - fileIds.length };
  }

  return {
    id: visit.id,
    projectId: visit.destination.projectId,
    projectCode: visit.destination.projectCode,
    projectTitle: visit.destination.projectTitle,
    startedAt: visit.startedAt,
    endedAt: visit.endedAt!,
    language,
    timeZone,
    weather: cleanText(visit.weather),
    notes: cleanText(visit.notes),
    attendees: listPresentAttendees(visit).map(({ name, role, signature }) => ({
      name: cleanText(name)!,
      role: cleanText(role),
      signature,
    })),
    observations: visit.observations.map(observation => ({
      ...observation,
      ...getTextFields(observation),
      ...getPhotoFields(observation.id),
    })),
    entries: visit.checks.map(
      ({ id, observation, recordedAt, status, text }) => ({
        id,
        observationId: observation.id,
        recordedAt,
        status,
        text: cleanText(text),
        ...getPhotoFields(id),
      }),
    ),
    reviewedObservations: listEarlierObservations(visit, visit.snapshot).map(
      ({ sourceVisitId, ...observation }) =>
        sourceVisitId
          ? {
              ...observation,
              ...getTextFields(observation),
              // The server takes those that the preceding visit attached.
              photos: undefined,
            }
          : observation,
    ),
    shownPlans: visit.snapshot?.plans,
    shownPhotos: photos.flatMap(({ id, markup = [] }) => {
      const fileId = fileIdByPhotoId[id];
      return fileId
        ? { fileId, contentVersion: UPLOADED_CONTENT_VERSION, markup }
        : [];
    }),
    ...getPhotoFields(visit.id),
  };
}
