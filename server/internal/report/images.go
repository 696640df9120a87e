package report

import (
	"bytes"
	"fmt"
	"image"
	"image/jpeg"
	"math"
	"slices"

	"github.com/disintegration/imaging"

	"squadra/server/internal/media"
)

// stripDivisor is the width of an image divided by the width of the strip that predicts its encoded size.
const stripDivisor = 16

// jpegQualities are tried in order, until an image fits its byte limit.
var jpegQualities = []int{75, 55, 40}

// encodedImage is an upright JPEG image without metadata.
type encodedImage struct {
	content []byte
	// aspectRatio is the width of the photo divided by its height.
	aspectRatio float64
}

// encodeImage encodes photo in at most maxBytes. It gives up quality before resolution.
func encodeImage(photo image.Image, maxBytes int) (encodedImage, error) {
	size := photo.Bounds().Size()
	for reduced := photo; ; {
		content, err := encodeWithinLimit(reduced, maxBytes)
		if err != nil || content != nil {
			return encodedImage{content: content, aspectRatio: float64(size.X) / float64(size.Y)}, err
		}
		longEdge := max(reduced.Bounds().Dx(), reduced.Bounds().Dy()) * 3 / 4
		reduced = media.ResizeImage(photo, fitSize(size, image.Pt(longEdge, longEdge)))
	}
}

// encodeWithinLimit returns source at the first of jpegQualities that fits in maxBytes, or nil if none does.
func encodeWithinLimit(source image.Image, maxBytes int) ([]byte, error) {
	// A vertical strip crosses sky and ground, and predicts the size for a fraction of the work.
	strip := imaging.CropCenter(source, max(1, source.Bounds().Dx()/stripDivisor), source.Bounds().Dy())
	for _, quality := range jpegQualities {
		encodedStrip, err := encodeJPEG(strip, quality)
		if err != nil {
			return nil, err
		}
		if len(encodedStrip)*stripDivisor > maxBytes && quality > slices.Min(jpegQualities) {
			continue
		}
		if content, err := encodeJPEG(source, quality); err != nil || len(content) <= maxBytes {
			return content, err
		}
	}
	return nil, nil
}

func encodeJPEG(source image.Image, quality int) ([]byte, error) {
	var buffer bytes.Buffer
	if err := jpeg.Encode(&buffer, source, &jpeg.Options{Quality: quality}); err != nil {
		return nil, fmt.Errorf("encode image of %v pixels: %w", source.Bounds().Size(), err)
	}
	// The copy drops the buffer's spare capacity, which would stay allocated for the whole report.
	return bytes.Clone(buffer.Bytes()), nil
}

// fitSize reduces size proportionally until it fits in maxSize.
func fitSize(size, maxSize image.Point) image.Point {
	width, height := float64(size.X), float64(size.Y)
	scale := min(1, float64(maxSize.X)/width, float64(maxSize.Y)/height)
	return image.Pt(max(1, int(math.Round(width*scale))), max(1, int(math.Round(height*scale))))
}
