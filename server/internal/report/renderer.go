package report

import (
	"context"
	"fmt"
	"io"

	"golang.org/x/sync/semaphore"

	"squadra/server/internal/media"
)

const (
	// maxReportImageBytes bounds the images of one report, which fpdf holds in memory several times.
	// It admits 100 large renditions, or 200 medium ones.
	maxReportImageBytes = 24_000_000
	// documentOverheadBytes stands for the fonts and the pages of one report.
	documentOverheadBytes = 2_000_000
	// maxConcurrentBytes admits the largest report together with one of 40 photos.
	maxConcurrentBytes = maxReportImageBytes + 9_600_000 + 2*documentOverheadBytes
)

// Renderer renders reports within a memory budget that they share.
type Renderer struct {
	converter  *media.Converter
	byteBudget *semaphore.Weighted
}

// NewRenderer returns a Renderer that embeds the renditions of converter.
func NewRenderer(converter *media.Converter) *Renderer {
	return &Renderer{converter: converter, byteBudget: semaphore.NewWeighted(maxConcurrentBytes)}
}

// Render writes report to output as a PDF. It waits while other reports use the memory budget, and holds its own
// share until it returns, so output must not be a network connection. Unusable photos result in PhotoErrors.
func (r *Renderer) Render(ctx context.Context, report Report, output io.Writer) error {
	grid, isSupported := gridByPhotosPerPage[report.PhotosPerPage]
	if !isSupported {
		return fmt.Errorf("PhotosPerPage is %d, expected 1, 2 or 4", report.PhotosPerPage)
	}
	rendition, imageBytes := grid.rendition, len(report.Photos)*media.LargeRendition.MaxBytes
	if imageBytes > maxReportImageBytes {
		rendition, imageBytes = media.MediumRendition, maxReportImageBytes
	}
	release, err := r.reserveMemory(ctx, imageBytes)
	if err != nil {
		return err
	}
	defer release()

	images, err := r.loadPhotoImages(ctx, report.Photos, rendition)
	if err != nil {
		return err
	}
	return writeDocument(report, grid, images, output)
}

// reserveMemory waits for the share of a document with imageBytes. One that exceeds the budget is rendered alone.
func (r *Renderer) reserveMemory(ctx context.Context, imageBytes int) (release func(), err error) {
	reservedBytes := int64(min(imageBytes+documentOverheadBytes, maxConcurrentBytes))
	if err := r.byteBudget.Acquire(ctx, reservedBytes); err != nil {
		return nil, fmt.Errorf("wait to render report: %w", err)
	}
	return func() { r.byteBudget.Release(reservedBytes) }, nil
}
