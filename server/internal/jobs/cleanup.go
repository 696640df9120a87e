package jobs

import (
	"context"
	"errors"
	"time"

	"squadra/server/internal/model"
)

const (
	cleanupTaskType = "cleanup"
	// uploadGroupIdleTimeout delays only the group's activity: a completed group still accepts late items.
	uploadGroupIdleTimeout      = time.Hour
	unconfirmedContentRetention = 7 * 24 * time.Hour
	// temporaryFileRetention counts from the last write, so it never expires during a transfer.
	temporaryFileRetention = time.Hour
)

func (r *Runner) enqueueCleanup(ctx context.Context) error {
	return r.enqueueTask(ctx, r.maintenanceQueue, cleanupTaskType, nil)
}

// removeStaleTemporaryFiles is not a task, so that it frees the disk also while Redis or PostgreSQL is down.
func (r *Runner) removeStaleTemporaryFiles(context.Context) error {
	return r.Storage.RemoveStaleTemporaryFiles(temporaryFileRetention)
}

// runCleanup continues after a failure, so that one faulty item cannot block the others.
func (r *Runner) runCleanup(ctx context.Context) error {
	return errors.Join(
		r.completeAbandonedGroups(ctx),
		r.removeUnconfirmedContent(ctx),
		r.Store.PurgeExpiredTrash(ctx),
		r.removeReleasedContent(ctx),
		r.Store.DeleteExpiredRows(ctx),
	)
}

func (r *Runner) completeAbandonedGroups(ctx context.Context) error {
	groups, err := r.Store.ListAbandonedUploadGroups(ctx, uploadGroupIdleTimeout)
	for _, group := range groups {
		// The group of a deleted project is completed too, although the result is not_found.
		if groupError := r.Store.CompleteUploadGroup(ctx, group.OwnerID, group.ID); !model.HasCode(groupError, model.CodeNotFound) {
			err = errors.Join(err, groupError)
		}
	}
	return err
}

func (r *Runner) removeUnconfirmedContent(ctx context.Context) error {
	storageKeys, err := r.Store.ListUnconfirmedStorageKeys(ctx, unconfirmedContentRetention)
	for _, storageKey := range storageKeys {
		err = errors.Join(err, r.Store.RemoveUnconfirmedContent(ctx, storageKey, unconfirmedContentRetention, r.Storage.Remove))
	}
	return err
}

func (r *Runner) removeReleasedContent(ctx context.Context) error {
	storageKeys, err := r.Store.ListRemovableStorageKeys(ctx)
	for _, storageKey := range storageKeys {
		err = errors.Join(err, r.Store.RemoveReleasedContent(ctx, storageKey, r.Storage.RemoveReleasedContent))
	}
	return err
}
