import { createFailureHandler, logFailure } from '../../../shared/failureLog';
import { isUnsent } from '../groupRules';
import { prepareItem } from '../preparation/prepareItem';
import { toItemError } from '../uploadErrors';
import { uploadActions } from '../uploadsSlice';
import { findGroup } from '../uploadsState';
import type { QueueServices } from './QueueServices';
import { selectPreparation, type Job } from './scheduling';

/** Prepares one item at a time, because a decoded photo takes up to 200 MB. */
export class Preparer {
  private readonly services: QueueServices;
  private readonly onFinish: () => void;
  private isBusy = false;

  constructor(services: QueueServices, onFinish: () => void) {
    this.services = services;
    this.onFinish = onFinish;
  }

  startNextPreparation(): void {
    const job =
      !this.isBusy && selectPreparation(this.services.store.getState().groups);
    if (job) {
      this.isBusy = true;
      this.runPreparation(job)
        .catch(createFailureHandler('run a preparation'))
        .finally(() => {
          this.isBusy = false;
          this.onFinish();
        });
    }
  }

  private async runPreparation({ group, item }: Job): Promise<void> {
    const { device, store } = this.services;
    const key = { groupId: group.id, itemId: item.id };
    store.dispatch(
      uploadActions.itemActivityChanged({
        itemId: item.id,
        activity: { phase: 'preparing' },
      }),
    );
    const result = await prepareItem(device, store.directory, item).then(
      prepared => uploadActions.itemPreparationChanged({ ...key, prepared }),
      error => {
        logFailure('prepare a file', error);
        return uploadActions.itemAttemptFailed({
          ...key,
          error: toItemError(error),
        });
      },
    );
    store.dispatch(uploadActions.itemActivityChanged({ itemId: item.id }));
    store.dispatch(result);
    store.flush().catch(createFailureHandler('record a preparation'));

    const hasEnded = findGroup(store.getState(), group.id)?.items.some(
      other => other.id === item.id && !isUnsent(other),
    );
    if (hasEnded) {
      await store.directory.removeFile(
        store.directory.getPath(item.id, 'prepared'),
      );
    }
  }
}
