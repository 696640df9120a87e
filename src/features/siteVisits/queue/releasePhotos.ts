import type { UnknownAction } from '@reduxjs/toolkit';
import { isUnsent } from '../../uploads/groupRules';
import type { QueueStore } from '../../uploads/storage/QueueStore';
import { listVisitPhotos } from '../visitRules';

/** Commits an action that takes photos out of a visit, and then deletes the files that neither the visit nor the queue needs. */
export async function releasePhotos(
  store: QueueStore,
  visitId: string,
  action: UnknownAction,
): Promise<void> {
  const photoIds = new Set(
    listVisitPhotos(store.getState().groups, visitId).map(({ id }) => id),
  );
  await store.commit(action);
  const obsoleteItems = store
    .getState()
    .groups.flatMap(group => group.items)
    .filter(
      item => photoIds.has(item.id) && !item.attachmentId && !isUnsent(item),
    );
  for (const item of obsoleteItems) {
    await store.directory.removeItemFiles(item);
  }
}
