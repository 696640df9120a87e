import { createSelector } from '@reduxjs/toolkit';
import { countItems, countUnsentItems, listRunnableItems } from './groupRules';
import { selectGroups, selectSelections } from './uploadsSlice';

/** Selects the selections that have photos. */
export const selectUnsentSelections = createSelector(
  selectSelections,
  selections => selections.filter(({ photos }) => photos.length > 0),
);

export const selectSelectedCount = createSelector(
  selectSelections,
  selections => selections.flatMap(({ photos }) => photos).length,
);

/** Selects the number of queued files that exist only on this phone. */
export const selectQueuedCount = createSelector(selectGroups, groups =>
  groups.reduce((sum, group) => sum + countUnsentItems(group), 0),
);

/** Selects the number of queued files that need no action from the user. */
export const selectRunnableCount = createSelector(
  selectGroups,
  groups => groups.flatMap(listRunnableItems).length,
);

/** Selects the number of uploaded files in the groups that are still being sent. */
export const selectActiveDoneCount = createSelector(selectGroups, groups =>
  groups
    .filter(group => listRunnableItems(group).length > 0)
    .reduce((sum, group) => sum + countItems(group, 'done'), 0),
);
