package media

import (
	"bytes"
	"context"
	"crypto/sha256"
	"fmt"
	"image"
	"math"
	"path"
	"runtime"

	"github.com/disintegration/imaging"
	"golang.org/x/sync/semaphore"
	"golang.org/x/sync/singleflight"
)

const (
	thumbnailShortEdge = 400
	// maxThumbnailLongEdge keeps the thumbnail of a panorama small.
	maxThumbnailLongEdge     = 1600
	thumbnailQuality         = 80
	maxConcurrentGenerations = 2
)

// Thumbnailer generates and caches thumbnails.
type Thumbnailer struct {
	storage     *Storage
	slots       *semaphore.Weighted
	generations singleflight.Group
}

// NewThumbnailer returns a Thumbnailer that caches in storage.
func NewThumbnailer(storage *Storage) *Thumbnailer {
	// Half of the processors stay free for requests.
	slotCount := max(1, min(runtime.GOMAXPROCS(0)/2, maxConcurrentGenerations))
	return &Thumbnailer{storage: storage, slots: semaphore.NewWeighted(int64(slotCount))}
}

// EnsureThumbnail returns the storage key of the JPEG thumbnail of the image under storageKey, and generates it
// unless it is cached. The errors not_found (no content) and unsupported_content (not decodable) are permanent.
func (t *Thumbnailer) EnsureThumbnail(ctx context.Context, storageKey string) (string, error) {
	thumbnailKey := getThumbnailKey(storageKey)
	if isCached, err := t.storage.HasContent(thumbnailKey); err != nil || isCached {
		return thumbnailKey, err
	}
	// Each caller waits with its own context, so a cancelled request neither generates nor fails another one.
	if err := t.slots.Acquire(ctx, 1); err != nil {
		return "", fmt.Errorf("wait to generate thumbnail of %q: %w", storageKey, err)
	}
	defer t.slots.Release(1)
	_, err, _ := t.generations.Do(thumbnailKey, func() (any, error) {
		if isCached, err := t.storage.HasContent(thumbnailKey); err != nil || isCached {
			return nil, err
		}
		return nil, t.generateThumbnail(context.WithoutCancel(ctx), storageKey, thumbnailKey)
	})
	return thumbnailKey, err
}

func (t *Thumbnailer) generateThumbnail(ctx context.Context, storageKey, thumbnailKey string) error {
	thumbnail, err := t.storage.ReadImage(ctx, storageKey, getThumbnailSize)
	if err != nil {
		return err
	}
	var encoded bytes.Buffer
	if err := imaging.Encode(&encoded, thumbnail, imaging.JPEG, imaging.JPEGQuality(thumbnailQuality)); err != nil {
		return fmt.Errorf("encode thumbnail of %q: %w", storageKey, err)
	}
	return t.storage.Write(thumbnailKey, &encoded, nil)
}

func getThumbnailSize(original image.Point) image.Point {
	width, height := float64(original.X), float64(original.Y)
	scale := min(1, thumbnailShortEdge/min(width, height), maxThumbnailLongEdge/max(width, height))
	return image.Pt(max(1, int(math.Round(width*scale))), max(1, int(math.Round(height*scale))))
}

// getThumbnailKey derives the key from the content's key, so a file whose storage_key is replaced gets a new thumbnail.
func getThumbnailKey(storageKey string) string {
	name := fmt.Sprintf("%x.jpg", sha256.Sum256([]byte(storageKey)))
	return path.Join("thumbnails", name[:2], name)
}

// RemoveRenditions deletes everything that was derived from the content under storageKey.
func (s *Storage) RemoveRenditions(storageKey string) error {
	return s.Remove(getThumbnailKey(storageKey))
}
