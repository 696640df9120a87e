import type { QueueRecords } from '../../uploads/uploadsState';
import type { Visit } from '../model';

function hasAttachment(
  visit: Visit | undefined,
  attachmentId: string,
): boolean {
  return (
    visit !== undefined &&
    [visit, ...visit.observations, ...visit.checks].some(
      ({ id }) => id === attachmentId,
    )
  );
}

/** Makes ordinary photos of those whose visit was filed or removed, or whose observation was, before their own record was written. */
export function releaseOrphanedPhotos({
  visits,
  groups,
  selections,
}: QueueRecords): QueueRecords {
  const findUnsentVisit = (visitId: string | undefined): Visit | undefined =>
    visits.find(({ id, receipt }) => id === visitId && !receipt);
  return {
    visits,
    selections: selections.map(selection =>
      !selection.visitId ||
      hasAttachment(findUnsentVisit(selection.visitId), selection.id)
        ? selection
        : { ...selection, visitId: undefined },
    ),
    groups: groups.map(group => {
      const visit = findUnsentVisit(group.visitId);
      return group.visitId
        ? {
            ...group,
            visitId: visit?.id,
            items: group.items.map(item =>
              hasAttachment(visit, item.attachmentId ?? '')
                ? item
                : { ...item, attachmentId: undefined },
            ),
          }
        : group;
    }),
  };
}
