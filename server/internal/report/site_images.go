package report

import (
	"context"
	"errors"
	"math"
	"slices"

	"github.com/google/uuid"
	"golang.org/x/sync/errgroup"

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
	images := siteImages{maxEarlierPhotoCount: math.MaxInt}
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

	images.photoByStorageKey, images.recoverableCount, err = loadUsableImages(ctx, photoKeys, func(ctx context.Context, index int) ([]byte, error) {
		return r.converter.ReadRendition(ctx, photoKeys[index], photoRendition)
	})
	if err != nil {
		return err
	}
	// A plan without a storage key had left the project.
	plans := slices.DeleteFunc(slices.Clone(content.plans), func(plan model.SnapshotPlan) bool { return plan.StorageKey == "" })
	planIDs := make([]uuid.UUID, len(plans))
	for index, plan := range plans {
		planIDs[index] = plan.ID
	}
	planByID, recoverablePlanCount, err := loadUsableImages(ctx, planIDs, func(ctx context.Context, index int) ([]byte, error) {
		plan := plans[index]
		return r.converter.ReadPlanRendition(ctx, model.PlanSource{StorageKey: plan.StorageKey, Page: plan.Page}, planRendition)
	})
	if err != nil {
		return err
	}
	images.planByID = planByID
	images.recoverableCount += recoverablePlanCount
	return render(images)
}

// loadUsableImages calls readJPEG with each index of keys. The result lacks the keys whose content is unusable.
func loadUsableImages[Key comparable](
	ctx context.Context, keys []Key, readJPEG func(ctx context.Context, index int) ([]byte, error),
) (imageByKey map[Key]encodedImage, recoverableCount int, err error) {
	images, failures := make([]encodedImage, len(keys)), make([]error, len(keys))
	group, groupContext := errgroup.WithContext(ctx)
	group.SetLimit(maxConcurrentLoads)
	for index := range keys {
		group.Go(func() error {
			content, err := readJPEG(groupContext, index)
			if err == nil {
				images[index], err = newEncodedImage(content)
			}
			if _, isUnusable := asContentError(err); isUnusable {
				failures[index] = err
				return nil
			}
			return err
		})
	}
	if err := group.Wait(); err != nil {
		return nil, 0, err
	}
	imageByKey = map[Key]encodedImage{}
	for index, image := range images {
		if image.content != nil {
			imageByKey[keys[index]] = image
		} else if isRecoverable(failures[index]) {
			recoverableCount++
		}
	}
	return imageByKey, recoverableCount, nil
}

// isRecoverable reports whether unusable content can become usable. Missing content can be restored from a backup.
func isRecoverable(err error) bool {
	failure, isConversionError := errors.AsType[*media.ConversionError](err)
	return model.HasCode(err, model.CodeNotFound) || isConversionError && failure.IsRecoverable()
}
