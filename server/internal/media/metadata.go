package media

import (
	"encoding/binary"
	"image"
	"io"
	"slices"
	"strings"
	"time"

	"github.com/bep/imagemeta"
	"github.com/disintegration/imaging"
)

const (
	exifTimeLayout = "2006:01:02 15:04:05"
	// Cameras write years outside this range only as placeholders.
	minCaptureYear = 1900
	maxCaptureYear = 9000
)

var decodedTags = []string{
	"Orientation", "DateTimeOriginal", "OffsetTimeOriginal", "GPSLatitude", "GPSLatitudeRef", "GPSLongitude", "GPSLongitudeRef",
}

// transformByOrientation maps a value of EXIF's Orientation tag. Any other value is upright.
var transformByOrientation = map[uint16]func(image.Image) *image.NRGBA{
	2: imaging.FlipH,
	3: imaging.Rotate180,
	4: imaging.FlipV,
	5: imaging.Transpose,
	6: imaging.Rotate270,
	7: imaging.Transverse,
	8: imaging.Rotate90,
}

// metadata is what an image says about itself. An absent or unreadable value is zero.
type metadata struct {
	size        image.Point
	orientation uint16
	captureTime string
	utcOffset   string
	// latitude and longitude are unsigned degrees.
	latitude, longitude float64
	isSouth, isWest     bool
}

// readMetadata needs the true size of content, because the decoder seeks to its end.
func readMetadata(content *io.SectionReader, imageFormat imagemeta.ImageFormat) metadata {
	result := decodeMetadata(content, imageFormat)
	if imageFormat != imagemeta.WebP {
		return result
	}
	if exif := findPrefixedWebPEXIF(content); exif != nil {
		size := result.size
		result = decodeMetadata(exif, imagemeta.TIFF)
		result.size = size
	}
	return result
}

// findPrefixedWebPEXIF returns the TIFF structure of an EXIF chunk that starts as in a JPEG, or nil. libvips writes
// such chunks, and imagemeta skips them.
func findPrefixedWebPEXIF(content io.ReaderAt) *io.SectionReader {
	const fileHeaderBytes, chunkHeaderBytes, prefix = 12, 8, "Exif\x00\x00"
	for offset := int64(fileHeaderBytes); ; {
		start := readBytes(content, offset, chunkHeaderBytes+int64(len(prefix)))
		if start == nil {
			return nil
		}
		length := int64(binary.LittleEndian.Uint32(start[4:]))
		if string(start[:4]) == "EXIF" && string(start[chunkHeaderBytes:]) == prefix {
			return io.NewSectionReader(content, offset+int64(len(start)), max(0, length-int64(len(prefix))))
		}
		// A chunk is padded to an even length.
		offset += chunkHeaderBytes + length + length%2
	}
}

func decodeMetadata(content io.ReadSeeker, imageFormat imagemeta.ImageFormat) metadata {
	var result metadata
	// An image with corrupt metadata is shown with what precedes the error.
	decoded, _ := imagemeta.Decode(imagemeta.Options{
		R:           content,
		ImageFormat: imageFormat,
		Sources:     imagemeta.EXIF | imagemeta.CONFIG,
		ShouldHandleTag: func(tag imagemeta.TagInfo) bool {
			// IFD1 describes the embedded thumbnail.
			return strings.HasPrefix(tag.Namespace, "IFD0") && slices.Contains(decodedTags, tag.Tag)
		},
		HandleTag: func(tag imagemeta.TagInfo) error {
			switch tag.Tag {
			case "Orientation":
				result.orientation, _ = tag.Value.(uint16)
			case "DateTimeOriginal":
				result.captureTime, _ = tag.Value.(string)
			case "OffsetTimeOriginal":
				result.utcOffset, _ = tag.Value.(string)
			case "GPSLatitude":
				result.latitude, _ = tag.Value.(float64)
			case "GPSLatitudeRef":
				result.isSouth = tag.Value == "S"
			case "GPSLongitude":
				result.longitude, _ = tag.Value.(float64)
			case "GPSLongitudeRef":
				result.isWest = tag.Value == "W"
			}
			return nil
		},
	})
	result.size = image.Pt(decoded.ImageConfig.Width, decoded.ImageConfig.Height)
	return result
}

// getCapturedAt interprets a time without an offset in timeZone. It returns nil if the image has no valid time.
func (m metadata) getCapturedAt(timeZone *time.Location) *time.Time {
	capturedAt, err := time.Parse(exifTimeLayout+"Z07:00", m.captureTime+m.utcOffset)
	if err != nil {
		capturedAt, err = time.ParseInLocation(exifTimeLayout, m.captureTime, timeZone)
	}
	if err != nil || capturedAt.Year() < minCaptureYear || capturedAt.Year() > maxCaptureYear {
		return nil
	}
	return &capturedAt
}

// getPosition returns nil if the image has no valid position. A camera without a fix writes zeros, or divides by zero.
func (m metadata) getPosition() (lat, lng *float64) {
	if isValid := m.latitude > 0 && m.latitude <= 90 && m.longitude > 0 && m.longitude <= 180; !isValid {
		return nil, nil
	}
	if m.isSouth {
		m.latitude = -m.latitude
	}
	if m.isWest {
		m.longitude = -m.longitude
	}
	return &m.latitude, &m.longitude
}
