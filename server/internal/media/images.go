package media

import (
	"bufio"
	"context"
	"errors"
	"fmt"
	"image"
	"io"
	"io/fs"
	"math"
	"runtime"

	"squadra/server/internal/model"
)

// The limits bound the memory of a decode and a resize. They admit the output of a 61-megapixel camera.
const (
	maxImagePixels = 64_000_000
	maxImageEdge   = 30_000
)

// decodePixelBudget is shared by all decodes. It admits two photos of 12 megapixels; a larger one is decoded alone.
const decodePixelBudget = 25_000_000

// ReadImage returns the JPEG or PNG image under storageKey, upright, without transparency, and at the size that
// fitSize returns for its upright size. It waits while other images use the memory budget.
// It returns an unsupported_content error for other formats, corrupt data and oversized dimensions.
func (s *Storage) ReadImage(ctx context.Context, storageKey string, fitSize func(image.Point) image.Point) (image.Image, error) {
	file, err := s.OpenContent(storageKey)
	if err != nil {
		return nil, err
	}
	defer file.Close()
	storedSize, err := readImageSize(file)
	if err != nil {
		return nil, err
	}
	reservedPixels := int64(min(storedSize.X*storedSize.Y, decodePixelBudget))
	if err := s.decodeBudget.Acquire(ctx, reservedPixels); err != nil {
		return nil, fmt.Errorf("wait to decode %q: %w", storageKey, err)
	}
	defer s.decodeBudget.Release(reservedPixels)
	if reservedPixels == decodePixelBudget {
		// The collector would let the heap double first, and so keep this bitmap while the next one is allocated.
		defer runtime.GC()
	}

	original, _, err := image.Decode(newBufferedReader(file))
	if err != nil {
		return nil, convertDecodeError(err)
	}
	// A rotation copies every pixel to RGBA, so it follows the resize.
	orientation := readOrientation(file)
	size := orientation.transposeSize(fitSize(orientation.transposeSize(storedSize)))
	return orientation.rotateUpright(ResizeImage(original, size)), nil
}

// readImageSize checks the format and the dimensions without decoding any pixel.
func readImageSize(source io.ReaderAt) (image.Point, error) {
	// imaging registers further decoders, such as TIFF, which must not see untrusted data.
	mimeType, err := DetectMime(source)
	if err != nil {
		return image.Point{}, err
	}
	if mimeType != model.MimeJPEG && mimeType != model.MimePNG {
		return image.Point{}, model.Errorf(model.CodeUnsupportedContent, "content is %s, expected a JPEG or PNG image", mimeType)
	}
	header, _, err := image.DecodeConfig(newBufferedReader(source))
	if err != nil {
		return image.Point{}, convertDecodeError(err)
	}
	width, height := header.Width, header.Height
	if min(width, height) < 1 || max(width, height) > maxImageEdge || width*height > maxImagePixels {
		return image.Point{}, model.Errorf(model.CodeUnsupportedContent,
			"image is %d x %d pixels, expected 1 to %d per edge and at most %d in total", width, height, maxImageEdge, maxImagePixels)
	}
	return image.Pt(width, height), nil
}

func convertDecodeError(err error) error {
	if _, isDiskError := errors.AsType[*fs.PathError](err); isDiskError {
		return fmt.Errorf("read image: %w", err)
	}
	return model.Errorf(model.CodeUnsupportedContent, "decode image: %v", err)
}

func newBufferedReader(source io.ReaderAt) io.Reader {
	return bufio.NewReader(io.NewSectionReader(source, 0, math.MaxInt64))
}
