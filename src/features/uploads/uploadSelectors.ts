import { createSelector } from '@reduxjs/toolkit';
import { isInProgress, isRunnable, isWaiting } from '../siteVisits/visitRules';
import { countItems, countUnsentItems, listRunnableItems } from './groupRules';
import { selectGroups, selectSelections, selectVisits } from './uploadsSlice';

/** Selects the selections that have photos. A site visit queues its own. */
export const selectUnsentSelections = createSelector(
  selectSelections,
  selections =>
    selections.filter(({ photos, visitId }) => photos.length > 0 && !visitId),
);

export const selectSelectedCount = createSelector(
  selectUnsentSelections,
  selections => selections.flatMap(({ photos }) => photos).length,
);

export const selectVisitsInProgress = createSelector(selectVisits, visits =>
  visits.filter(isInProgress),
);

export const selectWaitingVisits = createSelector(selectVisits, visits =>
  visits.filter(isWaiting),
);

/** Selects the number of queued files that exist only on this phone. A finished site visit counts as one. */
export const selectQueuedCount = createSelector(
  selectGroups,
  selectWaitingVisits,
  (groups, visits) =>
    groups.reduce((sum, group) => sum + countUnsentItems(group), visits.length),
);

/** Selects the number of queued files that need no action from the user. */
export const selectRunnableCount = createSelector(
  selectGroups,
  selectVisits,
  (groups, visits) =>
    groups.flatMap(listRunnableItems).length +
    visits.filter(visit => isRunnable(visit, groups, visits)).length,
);

/** Selects the number of uploaded files in the groups that are still being sent. */
export const selectActiveDoneCount = createSelector(selectGroups, groups =>
  groups
    .filter(group => listRunnableItems(group).length > 0)
    .reduce((sum, group) => sum + countItems(group, 'done'), 0),
);
