import {
  getSendingState,
  isInProgress,
  listAwaitedPhotos,
} from '../../../src/features/siteVisits/visitRules';
import { isExplainedError, readServerFiles } from './invariants';
import type { ExpectedVisit } from './SimulatedVisitor';
import type { Simulation } from './Simulation';

// Each function returns a description of every violation.

/** A filed visit has its signature and every stored text, and each stored photo is attached to its own observation or visit, or counted as absent. */
async function checkFiledVisit(
  simulation: Simulation,
  expected: ExpectedVisit,
  row: Record<string, any>,
) {
  const { server, user } = simulation;
  const observations = await server.query(
    'SELECT id, text, file_ids FROM observations WHERE site_visit_id = $1',
    [expected.id],
  );
  const files = await readServerFiles(simulation);
  const absentPhotos = [...expected.photosByAttachmentId].flatMap(
    ([attachmentId, photos]) => {
      const fileIds: string[] =
        [row, ...observations].find(({ id }) => id === attachmentId)
          ?.file_ids ?? [];
      const attachedPhotos = files
        .filter(({ id }) => fileIds.includes(id))
        .map(({ hash }) => user.filesByHash.get(hash));
      return photos.filter(photo => !attachedPhotos.includes(photo));
    },
  );
  const violations = expected.observationIds
    .filter(id => observations.filter(({ text }) => text === id).length !== 1)
    .map(id => `Visit ${expected.id} does not have observation ${id} once`);
  if (absentPhotos.length > row.omitted_photo_count + row.missing_photo_count) {
    violations.push(`Visit ${expected.id} lacks photos without saying so`);
  }
  if (!row.attendees[0].hasSigned) {
    violations.push(`Visit ${expected.id} has no signature`);
  }
  return violations;
}

/** Each visit is filed whole, or is on the phone: in progress, or finished with a reason that the screen shows. */
export async function checkVisits(simulation: Simulation) {
  const { phone, server, visitor, projectIds } = simulation;
  const { visits, groups } = phone.app!.store.getState();
  const rows = await server.query(
    'SELECT * FROM site_visits WHERE project_id = ANY($1)',
    [projectIds],
  );
  const violations = rows
    .filter(row => !visits.some(({ id }) => id === row.id))
    .map(row => `The server has the unknown visit ${row.id}`);
  for (const expected of visitor.expectedVisits) {
    const visit = visits.find(({ id }) => id === expected.id);
    const row = rows.find(({ id }) => id === expected.id);
    if (row) {
      violations.push(...(await checkFiledVisit(simulation, expected, row)));
    }
    const state = visit && getSendingState(visit, groups);
    const hasReason =
      (state === 'failed' || state === 'photosFailed') &&
      isExplainedError(
        listAwaitedPhotos(visit!, groups)[0]?.error ?? visit!.submission!.error,
      );
    const isFiled = row && visit?.receipt?.number === row.number;
    const isUnfinished =
      visit && isInProgress(visit) && !expected.isFinished && !row;
    if (!isFiled && !hasReason && !isUnfinished) {
      violations.push(
        `Visit ${expected.id} is lost, misreported or has no reason`,
      );
    }
  }
  return violations;
}

export function checkNoVisitUnsent({ visitor }: Simulation) {
  return visitor
    .listVisits()
    .filter(({ receipt }) => !receipt)
    .map(
      ({ id, submission }) =>
        `Visit ${id} is unsent: ${submission?.error?.code}`,
    );
}
