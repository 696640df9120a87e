package report

import (
	"context"
	"errors"
	"fmt"
	"image"
	"io"

	"golang.org/x/sync/errgroup"
	"golang.org/x/sync/semaphore"

	"squadra/server/internal/media"
	"squadra/server/internal/model"
)

const (
	// maxImageBytes keeps a report of 40 photos under 10 MB.
	maxImageBytes = 240_000
	// maxReportImageBytes bounds the images of one report, which fpdf holds in memory several times.
	maxReportImageBytes = 30_000_000
	// documentOverheadBytes stands for the fonts and the pages of one report.
	documentOverheadBytes = 2_000_000
	// maxConcurrentBytes admits the largest report together with one of 40 photos.
	maxConcurrentBytes = maxReportImageBytes + 40*maxImageBytes + 2*documentOverheadBytes
	// maxConcurrentDecodes bounds the processors that all reports use together.
	maxConcurrentDecodes = 2
)

// Renderer renders reports within a memory budget that they share.
type Renderer struct {
	storage     *media.Storage
	byteBudget  *semaphore.Weighted
	decodeSlots *semaphore.Weighted
}

// NewRenderer returns a Renderer that reads photos from storage.
func NewRenderer(storage *media.Storage) *Renderer {
	return &Renderer{
		storage:     storage,
		byteBudget:  semaphore.NewWeighted(maxConcurrentBytes),
		decodeSlots: semaphore.NewWeighted(maxConcurrentDecodes),
	}
}

// Render writes report to output as a PDF. It waits while other reports use the memory budget, and holds its own
// share until it returns, so output must not be a network connection. An unusable photo results in a *PhotoError.
func (r *Renderer) Render(ctx context.Context, report Report, output io.Writer) error {
	grid, isSupported := gridByPhotosPerPage[report.PhotosPerPage]
	if !isSupported {
		return fmt.Errorf("PhotosPerPage is %d, expected 1, 2 or 4", report.PhotosPerPage)
	}
	photoCount := len(report.Photos)
	bytesPerImage := min(maxImageBytes, maxReportImageBytes/photoCount)
	reservedBytes := int64(photoCount*bytesPerImage + documentOverheadBytes)
	if err := r.byteBudget.Acquire(ctx, reservedBytes); err != nil {
		return fmt.Errorf("wait to render report: %w", err)
	}
	defer r.byteBudget.Release(reservedBytes)

	images, err := r.encodePhotos(ctx, report.Photos, grid.maxImageSize, bytesPerImage)
	if err != nil {
		return err
	}
	return writeDocument(report, grid, images, output)
}

func (r *Renderer) encodePhotos(ctx context.Context, photos []Photo, maxSize image.Point, maxBytes int) ([]encodedImage, error) {
	images := make([]encodedImage, len(photos))
	group, groupContext := errgroup.WithContext(ctx)
	// The limit keeps the queue of decodeSlots short, so concurrent reports take turns.
	group.SetLimit(maxConcurrentDecodes)
	for index, photo := range photos {
		group.Go(func() (err error) {
			images[index], err = r.encodePhoto(groupContext, photo.File, maxSize, maxBytes)
			if cause, isRefusal := errors.AsType[*model.Error](err); isRefusal {
				return &PhotoError{File: photo.File, Cause: cause}
			}
			return err
		})
	}
	return images, group.Wait()
}

func (r *Renderer) encodePhoto(ctx context.Context, file model.File, maxSize image.Point, maxBytes int) (encodedImage, error) {
	if err := r.decodeSlots.Acquire(ctx, 1); err != nil {
		return encodedImage{}, fmt.Errorf("wait to decode file %s: %w", file.ID, err)
	}
	defer r.decodeSlots.Release(1)
	photo, err := r.storage.ReadImage(ctx, file.StorageKey, func(size image.Point) image.Point { return fitSize(size, maxSize) })
	if err != nil {
		return encodedImage{}, err
	}
	return encodeImage(photo, maxBytes)
}
