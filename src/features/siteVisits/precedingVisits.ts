import {
  MAX_EARLIER_OBSERVATION_COUNT,
  type Outcome,
  type Snapshot,
  type Visit,
} from './model';

// A visit builds on the preceding visits of its project, also before the server and the offline copy have them.

function listPrecedingVisits(visit: Visit, visits: Visit[]): Visit[] {
  return visits.filter(
    ({ destination, startedAt }) =>
      destination.projectId === visit.destination.projectId &&
      startedAt < visit.startedAt,
  );
}

export function getOutcome({ id, observations, checks }: Visit): Outcome {
  return {
    openedObservations: observations
      .filter(({ text }) => text.trim())
      .map(observation => ({
        id: observation.id,
        text: observation.text,
        responsibleParty: observation.responsibleParty,
        dueDate: observation.dueDate,
        pin: observation.pin,
        photos: [],
        sourceVisitId: id,
      })),
    resolvedIds: checks
      .filter(({ status }) => status === 'resolved')
      .map(({ observation }) => observation.id),
  };
}

/** Returns `copy` with the outcome of each preceding visit that the server did not have when it was fetched. */
export function applyPrecedingVisits(
  copy: (Snapshot & { fetchedAt: number }) | null,
  visit: Visit,
  visits: Visit[],
): Snapshot {
  const outcomes = listPrecedingVisits(visit, visits).flatMap(preceding => {
    const { receipt } = preceding;
    if (!receipt) {
      return getOutcome(preceding);
    }
    // Without a copy, the user may have lost the project.
    const isCopyOlder = copy && copy.fetchedAt < receipt.filedAt;
    return (isCopyOlder && receipt.outcome) || [];
  });
  const copiedObservations = copy?.observations ?? [];
  const copiedIds = new Set(copiedObservations.map(({ id }) => id));
  const resolvedIds = new Set(outcomes.flatMap(outcome => outcome.resolvedIds));
  const openedObservations = outcomes
    .flatMap(outcome => outcome.openedObservations)
    .filter(({ id }) => !copiedIds.has(id));
  return {
    plans: copy?.plans ?? [],
    observations: [...copiedObservations, ...openedObservations]
      .filter(({ id }) => !resolvedIds.has(id))
      .slice(0, MAX_EARLIER_OBSERVATION_COUNT),
  };
}

/** Returns the unconfirmed visits whose observations `visit` lists. It must be sent after them. */
export function listAwaitedVisits(visit: Visit, visits: Visit[]): Visit[] {
  const listedObservations = [
    ...(visit.snapshot?.observations ?? []),
    ...visit.checks.map(({ observation }) => observation),
  ];
  return listPrecedingVisits(visit, visits).filter(
    ({ id, receipt }) =>
      !receipt &&
      listedObservations.some(({ sourceVisitId }) => sourceVisitId === id),
  );
}
