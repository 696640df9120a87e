package media

import (
	"bytes"
	"context"
	"fmt"
	"math"
	"slices"

	"github.com/bep/imagemeta"
	"github.com/disintegration/imaging"
	"golang.org/x/sync/semaphore"

	"squadra/server/internal/openapi"
)

// Rendition is one size of a photo: an upright baseline JPEG with the photo's ICC profile and no other metadata.
type Rendition struct {
	// keySuffix follows the cache directory's path.
	keySuffix    string
	maxLongEdge  int
	maxShortEdge int
	maxQuality   int
	MaxBytes     int
}

var (
	// Thumbnail fills a tile of a grid. A PDF has one too. Its key is the one that format 1 used.
	Thumbnail = Rendition{keySuffix: ".jpg", maxLongEdge: 1600, maxShortEdge: 400, maxQuality: 75, MaxBytes: 20_000}
	// MediumRendition is for documents with small or many photos.
	MediumRendition = Rendition{keySuffix: "/medium.jpg", maxLongEdge: 1200, maxShortEdge: 1200, maxQuality: 75, MaxBytes: 120_000}
	// LargeRendition fills a phone's screen or a page. It takes 2 s on a link of 1 Mbit/s, and 40 of them fit in 10 MB.
	LargeRendition = Rendition{keySuffix: "/large.jpg", maxLongEdge: 1600, maxShortEdge: 1600, maxQuality: 75, MaxBytes: 240_000}
	// LogoRendition has about 400 dpi in a letterhead, and keeps lettering sharp. It is written only on request.
	LogoRendition = Rendition{keySuffix: "/logo.jpg", maxLongEdge: 900, maxShortEdge: 280, maxQuality: 92, MaxBytes: 120_000}
)

// These JPEG qualities are tried after maxQuality, until an image fits in MaxBytes.
const (
	reducedQuality = 55
	minQuality     = 40
)

func (r Rendition) getKey(storageKey string) string {
	return GetCacheDirectory(storageKey) + r.keySuffix
}

// listRenditions returns what is written together for content of previewType.
func listRenditions(previewType openapi.PreviewType) []Rendition {
	if previewType == openapi.PreviewTypeImage {
		return []Rendition{Thumbnail, MediumRendition, LargeRendition}
	}
	return []Rendition{Thumbnail}
}

// EnsureRendition returns the storage key of a rendition of the content under storageKey. Unless it is cached, the
// content is decoded once into all of its renditions. A not_found error and a *ConversionError are permanent.
func (c *Converter) EnsureRendition(ctx context.Context, storageKey string, rendition Rendition) (string, error) {
	renditionKey := rendition.getKey(storageKey)
	if isCached, err := c.storage.HasContent(renditionKey); isCached || err != nil {
		return renditionKey, err
	}
	input, err := c.openImageOrPDF(ctx, storageKey)
	if err != nil {
		return "", err
	}
	defer input.file.Close()
	if input.previewType != openapi.PreviewTypeImage && rendition != Thumbnail {
		return "", newConversionError(openapi.PreviewErrorUnsupportedType, "content is a PDF, expected an image")
	}
	renditions := listRenditions(input.previewType)
	if !slices.Contains(renditions, rendition) {
		renditions = []Rendition{rendition}
	}
	return renditionKey, c.ensureRenditions(ctx, storageKey, input, renditions)
}

// ReadRendition is EnsureRendition for a caller that reads the JPEG data.
func (c *Converter) ReadRendition(ctx context.Context, storageKey string, rendition Rendition) ([]byte, error) {
	renditionKey, err := c.EnsureRendition(ctx, storageKey, rendition)
	if err != nil {
		return nil, err
	}
	return c.storage.root.ReadFile(renditionKey)
}

func (c *Converter) ensureRenditions(ctx context.Context, storageKey string, input source, renditions []Rendition) error {
	if err := checkImageSize(input.metadata.size); err != nil {
		return err
	}
	var work conversion
	maxEdge := LargeRendition.maxLongEdge
	for _, rendition := range renditions {
		work.outputKeys = append(work.outputKeys, rendition.getKey(storageKey))
		maxEdge = max(maxEdge, rendition.maxLongEdge)
	}
	work.slots, work.slotCount = c.selectSlots(input, maxEdge)
	work.run = func() error {
		decoded, err := c.decodeSource(input, maxEdge)
		if err != nil {
			return err
		}
		return c.writeRenditions(storageKey, decoded, renditions)
	}
	return c.runConversion(ctx, work)
}

// selectSlots returns what a caller of decodeSource must hold. A large source or result is decoded alone.
func (c *Converter) selectSlots(input source, maxEdge int) (slots *semaphore.Weighted, slotCount int64) {
	switch decodeBytes, isDecodable := input.estimateDecodeBytes(); {
	case !isDecodable:
		return c.vipsSlots, 1
	case decodeBytes > maxSharedDecodeBytes || maxEdge > LargeRendition.maxLongEdge:
		return c.decodeSlots, decodeSlotCount
	default:
		return c.decodeSlots, 1
	}
}

func (c *Converter) decodeSource(input source, maxEdge int) (bitmap, error) {
	if _, isDecodable := input.estimateDecodeBytes(); isDecodable {
		return decodeImage(input.file, input.imageFormat, input.metadata.orientation, maxEdge)
	}
	upright, err := c.runVips(input, vipsRequest{output: vipsPNGOutput, maxEdge: maxEdge, pageNumber: 1})
	if err != nil {
		return bitmap{}, err
	}
	return decodeImage(bytes.NewReader(upright), imagemeta.PNG, 0, maxEdge)
}

func (c *Converter) writeRenditions(storageKey string, decoded bitmap, renditions []Rendition) error {
	for _, rendition := range renditions {
		content, err := rendition.encodeBitmap(decoded)
		if err != nil {
			return err
		}
		if err := c.storage.Write(rendition.getKey(storageKey), bytes.NewReader(content), nil); err != nil {
			return err
		}
	}
	return nil
}

// encodeBitmap gives up quality before resolution.
func (r Rendition) encodeBitmap(decoded bitmap) ([]byte, error) {
	iccProfile := decoded.iccProfile
	if len(iccProfile) > r.MaxBytes/2 {
		iccProfile = nil
	}
	width, height := decoded.pixels.Rect.Dx(), decoded.pixels.Rect.Dy()
	scale := min(1, float64(r.maxLongEdge)/float64(max(width, height)), float64(r.maxShortEdge)/float64(min(width, height)))
	for qualities := []int{r.maxQuality, reducedQuality, minQuality}; ; qualities = []int{minQuality} {
		pixels := scaleImage(decoded.pixels, scale)
		var content []byte
		for _, quality := range qualities {
			var buffer bytes.Buffer
			if err := imaging.Encode(&buffer, pixels, imaging.JPEG, imaging.JPEGQuality(quality)); err != nil {
				return nil, fmt.Errorf("encode image of %v pixels: %w", pixels.Rect.Size(), err)
			}
			if content = insertProfile(buffer.Bytes(), iccProfile); len(content) <= r.MaxBytes {
				return content, nil
			}
		}
		// The size is about proportional to the area. The margin makes one more attempt enough.
		const margin = 0.97
		scale *= margin * math.Sqrt(float64(r.MaxBytes)/float64(len(content)))
	}
}
