package report

import (
	"context"
	"errors"
	"math"
	"slices"

	"github.com/google/uuid"

	"squadra/server/internal/media"
	"squadra/server/internal/model"
)

const (
	// maxSitePhotoCount thumbnails fill maxReportImageBytes. Above it, an earlier observation shows only its first photo.
	maxSitePhotoCount = 1200
	// maxDetailedPlanCount is the number of plans up to which each is embedded as media.PrintedPlan.
	maxDetailedPlanCount = 10
)

// siteContent is what site visit reports and observation reports have in common.
type siteContent struct {
	observations  []model.SnapshotObservation
	plans         []model.SnapshotPlan
	generalPhotos model.SnapshotPhotos
}

// siteImages lacks the photos and plans whose content is missing or not decodable.
type siteImages struct {
	photoByStorageKey map[string]encodedImage
	planByID          map[uuid.UUID]encodedImage
	// maxEarlierPhotoCount limits the photos from the opening of an observation that is not new.
	maxEarlierPhotoCount int
	// recoverableCount is the number of absent images that a later rendering may have.
	recoverableCount int
}

// listPhotoKeys returns the distinct storage keys of the printed photos.
func (c siteContent) listPhotoKeys(maxEarlierPhotoCount int) []string {
	photos := slices.Clone(c.generalPhotos.Items)
	for _, observation := range c.observations {
		photos = append(photos, selectOpeningPhotos(observation, maxEarlierPhotoCount)...)
		for _, entry := range observation.Entries {
			photos = append(photos, entry.Photos.Items...)
		}
	}
	storageKeys := make([]string, len(photos))
	for index, photo := range photos {
		storageKeys[index] = photo.StorageKey
	}
	slices.Sort(storageKeys)
	return slices.Compact(storageKeys)
}

func selectOpeningPhotos(observation model.SnapshotObservation, maxEarlierPhotoCount int) []model.SnapshotPhoto {
	if observation.IsNew {
		return observation.Photos.Items
	}
	return observation.Photos.Items[:min(len(observation.Photos.Items), maxEarlierPhotoCount)]
}

// renderWithImages calls render with the images of content, within the memory budget.
func (r *Renderer) renderWithImages(ctx context.Context, content siteContent, render func(siteImages) error) error {
	images := siteImages{photoByStorageKey: map[string]encodedImage{}, planByID: map[uuid.UUID]encodedImage{}, maxEarlierPhotoCount: math.MaxInt}
	if len(content.listPhotoKeys(images.maxEarlierPhotoCount)) > maxSitePhotoCount {
		images.maxEarlierPhotoCount = 1
	}
	photoKeys := content.listPhotoKeys(images.maxEarlierPhotoCount)
	photoRendition, planRendition := media.MediumRendition, media.PrintedPlan
	if len(photoKeys)*photoRendition.MaxBytes > maxReportImageBytes {
		photoRendition = media.Thumbnail
	}
	if len(content.plans) > maxDetailedPlanCount {
		planRendition = media.LargeRendition
	}
	release, err := r.reserveMemory(ctx, len(photoKeys)*photoRendition.MaxBytes+len(content.plans)*planRendition.MaxBytes)
	if err != nil {
		return err
	}
	defer release()

	photoImages, photoFailures, err := loadImages(ctx, photoKeys, func(ctx context.Context, storageKey string) ([]byte, error) {
		return r.converter.ReadRendition(ctx, storageKey, photoRendition)
	})
	if err != nil {
		return err
	}
	// A plan without a storage key had left the project.
	plans := slices.DeleteFunc(slices.Clone(content.plans), func(plan model.SnapshotPlan) bool { return plan.StorageKey == "" })
	planImages, planFailures, err := loadImages(ctx, plans, func(ctx context.Context, plan model.SnapshotPlan) ([]byte, error) {
		return r.converter.ReadPlanRendition(ctx, model.PlanSource{StorageKey: plan.StorageKey, Page: plan.Page}, planRendition)
	})
	if err != nil {
		return err
	}

	for index, storageKey := range photoKeys {
		if photoFailures[index] == nil {
			images.photoByStorageKey[storageKey] = photoImages[index]
		}
	}
	for index, plan := range plans {
		if planFailures[index] == nil {
			images.planByID[plan.ID] = planImages[index]
		}
	}
	for _, failure := range slices.Concat(photoFailures, planFailures) {
		if isRecoverable(failure) {
			images.recoverableCount++
		}
	}
	return render(images)
}

// isRecoverable reports whether unusable content can become usable. Missing content can be restored from a backup.
func isRecoverable(err error) bool {
	failure, isConversionError := errors.AsType[*media.ConversionError](err)
	return model.HasCode(err, model.CodeNotFound) || isConversionError && failure.IsRecoverable()
}
