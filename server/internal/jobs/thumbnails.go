package jobs

import (
	"context"
	"errors"
	"syscall"

	"squadra/server/internal/model"
	"squadra/server/internal/store"
)

const (
	thumbnailTaskType  = "thumbnail"
	thumbnailBatchSize = model.MaxUploadGroupItems
)

func (r *Runner) enqueueThumbnails(ctx context.Context) error {
	thumbnails, err := r.Store.ListPendingThumbnails(ctx, thumbnailBatchSize)
	if err != nil {
		return err
	}
	for _, thumbnail := range thumbnails {
		if err := r.enqueueTask(ctx, r.maintenanceQueue, thumbnailTaskType, thumbnail); err != nil {
			return err
		}
	}
	return nil
}

// inspectFile writes a file's renditions and the images of its plans, and stores its detected type, capture time and position.
func (r *Runner) inspectFile(ctx context.Context, pending store.PendingThumbnail) error {
	inspection, err := r.Converter.InspectContent(ctx, pending.StorageKey, r.Config.Studio.TimeZone)
	switch {
	case err == nil:
		if err := r.Store.RefreshPlanImages(ctx, store.PlanFilter{FileID: &pending.FileID}, r.Converter.RenderPlanImage); err != nil {
			return err
		}
		return r.Store.CompletePendingThumbnail(ctx, pending, &inspection)
	case ctx.Err() != nil || model.HasCode(err, model.CodeUnavailable) || errors.Is(err, syscall.ENOSPC) || errors.Is(err, syscall.EDQUOT):
		return err
	default:
		// A retry would not find missing or forbidden content either. A request converts it if it appears later.
		r.Logger.Info("content could not be inspected", "fileId", pending.FileID, "error", err)
		return r.Store.CompletePendingThumbnail(ctx, pending, nil)
	}
}
