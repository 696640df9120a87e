package apitest

import (
	"bytes"
	"encoding/binary"
	"image"
	"image/color"
	"os"
	"os/exec"
	"path/filepath"
	"slices"
	"strings"
	"testing"

	"github.com/disintegration/imaging"
	"github.com/stretchr/testify/require"
)

// EncodeImage returns source in the given format.
func EncodeImage(t testing.TB, source image.Image, format imaging.Format) []byte {
	t.Helper()
	var buffer bytes.Buffer
	require.NoError(t, imaging.Encode(&buffer, source, format))
	return buffer.Bytes()
}

// NewJPEG returns a grey JPEG image without EXIF.
func NewJPEG(t testing.TB, width, height int) []byte {
	t.Helper()
	return EncodeImage(t, imaging.New(width, height, color.Gray{Y: 128}), imaging.JPEG)
}

// NewJPEGWithDeclaredSize returns a small JPEG image whose header declares other dimensions.
func NewJPEGWithDeclaredSize(t testing.TB, width, height uint16) []byte {
	t.Helper()
	content := NewJPEG(t, 8, 8)
	// The start-of-frame marker is followed by the segment length, the precision, the height and the width.
	frame := content[bytes.Index(content, []byte{0xFF, 0xC0}):]
	binary.BigEndian.PutUint16(frame[5:], height)
	binary.BigEndian.PutUint16(frame[7:], width)
	return content
}

// AddOrientation returns a JPEG image with an EXIF segment that holds only the orientation tag.
func AddOrientation(content []byte, orientation byte) []byte {
	segment := []byte{
		0xFF, 0xE1, 0, 34, 'E', 'x', 'i', 'f', 0, 0, // APP1 marker, length and identifier
		'M', 'M', 0, 42, 0, 0, 0, 8, 0, 1, // big-endian TIFF header and entry count
		0x01, 0x12, 0, 3, 0, 0, 0, 1, 0, orientation, 0, 0, // the orientation entry
		0, 0, 0, 0, // no further directory
	}
	return slices.Concat(content[:2], segment, content[2:])
}

// AddCaptureTime returns a JPEG image with an EXIF segment that holds DateTimeOriginal and OffsetTimeOriginal.
// captureTime has 19 characters, and utcOffset has 6, which are spaces or a colon if it is unknown.
func AddCaptureTime(content []byte, captureTime, utcOffset string) []byte {
	segment := []byte{
		0xFF, 0xE1, 0, 91, 'E', 'x', 'i', 'f', 0, 0, // APP1 marker, length and identifier
		'M', 'M', 0, 42, 0, 0, 0, 8, 0, 1, // big-endian TIFF header and entry count
		0x87, 0x69, 0, 4, 0, 0, 0, 1, 0, 0, 0, 26, 0, 0, 0, 0, // the offset of the EXIF directory, and no further one
		0, 2, // entry count
		0x90, 0x03, 0, 2, 0, 0, 0, 20, 0, 0, 0, 56, // the offset of captureTime
		0x90, 0x11, 0, 2, 0, 0, 0, 7, 0, 0, 0, 76, // the offset of utcOffset
		0, 0, 0, 0, // no further directory
	}
	return slices.Concat(content[:2], segment, []byte(captureTime+"\x00"+utcOffset+"\x00"), content[2:])
}

// AddPosition returns a JPEG image with an EXIF segment that holds a position in whole degrees. references has the two
// hemispheres, such as "NE".
func AddPosition(content []byte, latitude, longitude byte, references string) []byte {
	segment := []byte{
		0xFF, 0xE1, 0, 136, 'E', 'x', 'i', 'f', 0, 0, // APP1 marker, length and identifier
		'M', 'M', 0, 42, 0, 0, 0, 8, 0, 1, // big-endian TIFF header and entry count
		0x88, 0x25, 0, 4, 0, 0, 0, 1, 0, 0, 0, 26, 0, 0, 0, 0, // the offset of the GPS directory, and no further one
		0, 4, // entry count
		0, 1, 0, 2, 0, 0, 0, 2, references[0], 0, 0, 0,
		0, 2, 0, 5, 0, 0, 0, 3, 0, 0, 0, 80, // the offset of latitude
		0, 3, 0, 2, 0, 0, 0, 2, references[1], 0, 0, 0,
		0, 4, 0, 5, 0, 0, 0, 3, 0, 0, 0, 104, // the offset of longitude
		0, 0, 0, 0, // no further directory
	}
	for _, value := range []byte{latitude, 0, 0, longitude, 0, 0} {
		segment = append(segment, 0, 0, 0, value, 0, 0, 0, 1) // degrees, minutes and seconds are fractions
	}
	return slices.Concat(content[:2], segment, content[2:])
}

// ConvertWithVips returns content in the format that output names by its suffix and options, such as ".jpg[interlace]".
func ConvertWithVips(t testing.TB, content []byte, output string) []byte {
	t.Helper()
	directory := t.TempDir()
	inputPath, outputPath := filepath.Join(directory, "input"), filepath.Join(directory, "output")
	require.NoError(t, os.WriteFile(inputPath, content, 0o600))
	runCommand(t, exec.Command("vips", "copy", inputPath, outputPath+output))
	suffix, _, _ := strings.Cut(output, "[")
	converted, err := os.ReadFile(outputPath + suffix)
	require.NoError(t, err)
	return converted
}
