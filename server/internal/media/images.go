package media

import (
	"bufio"
	"errors"
	"fmt"
	"image"
	"image/color"
	"image/jpeg"
	"io"
	"io/fs"
	"math"
	"runtime"

	"github.com/bep/imagemeta"
	"github.com/disintegration/imaging"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

const (
	maxImagePixels = 250_000_000
	maxImageEdge   = 65_500

	// An image is decoded in this process up to these limits, and by vips above them.
	maxDecodePixels = 17_000_000
	maxDecodeBytes  = 100_000_000
	// maxSharedDecodeBytes admits all that the phone sends. A larger image is decoded alone.
	maxSharedDecodeBytes = 28_000_000
)

// bitmap is an upright, opaque image.
type bitmap struct {
	pixels     *image.NRGBA
	iccProfile []byte
}

func checkImageSize(size image.Point) error {
	if max(size.X, size.Y) > maxImageEdge || size.X*size.Y > maxImagePixels {
		return newConversionError(openapi.PreviewErrorTooLarge,
			"image is %d x %d pixels, expected at most %d per edge and %d in total", size.X, size.Y, maxImageEdge, maxImagePixels)
	}
	return nil
}

// estimateDecodeBytes returns the memory that decodeImage needs, and whether that is within the limits of this process.
func (s source) estimateDecodeBytes() (byteCount int, isDecodable bool) {
	if s.imageFormat != imagemeta.JPEG && s.imageFormat != imagemeta.PNG {
		return 0, false
	}
	config, _, err := image.DecodeConfig(newBufferedReader(s.file))
	// vips also reads the rare JPEG variants, such as arithmetic coding.
	_, isUnsupported := errors.AsType[jpeg.UnsupportedError](err)
	pixelCount := config.Width * config.Height
	byteCount = int(float64(pixelCount) * readHeader(s.file, s.imageFormat).decodeBytesPerPixel)
	return byteCount, !isUnsupported && pixelCount <= maxDecodePixels && byteCount <= maxDecodeBytes
}

// decodeImage returns a JPEG or PNG image, reduced to maxEdge, with its transparency on white.
func decodeImage(content io.ReaderAt, imageFormat imagemeta.ImageFormat, orientation uint16, maxEdge int) (bitmap, error) {
	original, _, err := image.Decode(newBufferedReader(content))
	if err != nil {
		return bitmap{}, convertDecodeError(err)
	}
	if original.Bounds().Empty() {
		return bitmap{}, newConversionError(openapi.PreviewErrorUnreadable, "image has no pixels")
	}
	imageHeader, size := readHeader(content, imageFormat), original.Bounds().Size()
	if float64(size.X*size.Y)*imageHeader.decodeBytesPerPixel > maxSharedDecodeBytes {
		// The collector would let the heap double first, and so keep the decoder's buffers, and then the original.
		runtime.GC()
		defer runtime.GC()
	}
	pixels := scaleImage(original, float64(maxEdge)/float64(max(size.X, size.Y)))
	if transform := transformByOrientation[orientation]; transform != nil {
		pixels = transform(pixels)
	}
	if !pixels.Opaque() {
		pixels = imaging.Overlay(imaging.New(pixels.Rect.Dx(), pixels.Rect.Dy(), color.White), pixels, image.Point{}, 1)
	}
	return bitmap{pixels: pixels, iccProfile: imageHeader.iccProfile}, nil
}

// scaleImage never enlarges original.
func scaleImage(original image.Image, scale float64) *image.NRGBA {
	scaleEdge := func(length int) int { return max(1, int(math.Round(float64(length)*min(1, scale)))) }
	return imaging.Resize(original, scaleEdge(original.Bounds().Dx()), scaleEdge(original.Bounds().Dy()), imaging.Linear)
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
	config, _, err := image.DecodeConfig(newBufferedReader(source))
	if err != nil {
		return image.Point{}, convertDecodeError(err)
	}
	if min(config.Width, config.Height) < 1 {
		return image.Point{}, newConversionError(openapi.PreviewErrorUnreadable, "image has no pixels")
	}
	size := image.Pt(config.Width, config.Height)
	return size, checkImageSize(size)
}

func convertDecodeError(err error) error {
	if _, isDiskError := errors.AsType[*fs.PathError](err); isDiskError {
		return fmt.Errorf("read image: %w", err)
	}
	return newConversionError(openapi.PreviewErrorUnreadable, "decode image: %v", err)
}

func newBufferedReader(source io.ReaderAt) io.Reader {
	return bufio.NewReader(io.NewSectionReader(source, 0, math.MaxInt64))
}
