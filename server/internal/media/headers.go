package media

import (
	"bytes"
	"compress/zlib"
	"encoding/binary"
	"io"
	"slices"

	"github.com/bep/imagemeta"
)

const (
	jpegMarkerPrefix      = 0xFF
	jpegBaselineFrame     = 0xC0
	jpegExtendedFrame     = 0xC1
	jpegProgressiveFrame  = 0xC2
	jpegStartOfScan       = 0xDA
	jpegProfileSegment    = 0xE2
	jpegStartOfImageBytes = 2
	// jpegProfilePrefix starts the only segment of a profile. Larger profiles have several, and exceed maxProfileBytes.
	jpegProfilePrefix = "ICC_PROFILE\x00\x01\x01"

	pngSignatureBytes = 8
	// maxProfileBytes is what one JPEG segment holds. A camera's or a display's ICC profile has 0.5 to 4 kB.
	maxProfileBytes = 65_000
	// maxDecodeBytesPerPixel is the need of a progressive CMYK JPEG.
	maxDecodeBytesPerPixel = 24
)

// header is what the standard decoders do not report about a JPEG or PNG image.
type header struct {
	// decodeBytesPerPixel is an upper bound of the memory that the standard decoder allocates.
	decodeBytesPerPixel float64
	iccProfile          []byte
}

// readHeader stops at corrupt data, which the decoder then reports.
func readHeader(source io.ReaderAt, imageFormat imagemeta.ImageFormat) header {
	result := header{decodeBytesPerPixel: maxDecodeBytesPerPixel}
	if imageFormat == imagemeta.PNG {
		result.readPNGChunks(source)
	} else {
		result.readJPEGSegments(source)
	}
	// Renditions are RGB, so the profile of a grey or CMYK image does not describe them.
	const colorSpaceOffset = 16
	if len(result.iccProfile) < colorSpaceOffset || !bytes.HasPrefix(result.iccProfile[colorSpaceOffset:], []byte("RGB ")) {
		result.iccProfile = nil
	}
	return result
}

func (h *header) readJPEGSegments(source io.ReaderAt) {
	for offset := int64(jpegStartOfImageBytes); ; {
		// A segment starts with the prefix, its marker, and a length that counts its own two bytes.
		start := readBytes(source, offset, 4)
		if start == nil || start[0] != jpegMarkerPrefix || start[1] == jpegStartOfScan {
			return
		}
		marker, length := start[1], int64(binary.BigEndian.Uint16(start[2:]))
		switch marker {
		case jpegBaselineFrame, jpegExtendedFrame, jpegProgressiveFrame:
			if frame := readBytes(source, offset+4, 9); frame != nil {
				h.decodeBytesPerPixel = getJPEGBytesPerPixel(frame, marker == jpegProgressiveFrame)
			}
		case jpegProfileSegment:
			if profile, isProfile := bytes.CutPrefix(readBytes(source, offset+4, length-2), []byte(jpegProfilePrefix)); isProfile {
				h.iccProfile = profile
			}
		}
		offset += 2 + length
	}
}

func getJPEGBytesPerPixel(frame []byte, isProgressive bool) float64 {
	const halvedChroma, rgbaBytes, coefficientBytes = 0x22, 4, 4
	componentCount, firstComponentID, firstSampling := frame[5], frame[6], frame[7]
	sampleCount := float64(componentCount)
	if componentCount == 3 && firstSampling == halvedChroma {
		sampleCount = 1.5
	}
	byteCount := sampleCount
	if isProgressive {
		byteCount += sampleCount * coefficientBytes
	}
	// The decoder copies the planes of a CMYK or RGB image into another bitmap.
	if componentCount == 4 || firstComponentID == 'R' {
		byteCount += rgbaBytes
	}
	return byteCount
}

func (h *header) readPNGChunks(source io.ReaderAt) {
	for offset := int64(pngSignatureBytes); ; {
		// A chunk has a length, a type, its data and a checksum.
		start := readBytes(source, offset, 8)
		if start == nil {
			return
		}
		length := int64(binary.BigEndian.Uint32(start))
		switch string(start[4:]) {
		case "IHDR":
			if data := readBytes(source, offset+8, 13); data != nil {
				// A pixel has up to four samples, and the passes of an interlaced image take as much again.
				bitDepth, interlaceMethod := data[8], data[12]
				h.decodeBytesPerPixel = 4 * float64(max(1, bitDepth/8)) * float64(1+interlaceMethod)
			}
		case "iCCP":
			h.iccProfile = decompressPNGProfile(readBytes(source, offset+8, min(length, maxProfileBytes)))
		case "IDAT":
			return
		}
		offset += 12 + length
	}
}

func decompressPNGProfile(chunk []byte) []byte {
	// The profile follows its null-terminated name and the compression method, which is always 0.
	_, compressed, _ := bytes.Cut(chunk, []byte{0, 0})
	reader, err := zlib.NewReader(bytes.NewReader(compressed))
	if err != nil {
		return nil
	}
	profile, err := io.ReadAll(io.LimitReader(reader, maxProfileBytes+1))
	if err != nil || len(profile) > maxProfileBytes {
		return nil
	}
	return profile
}

// readBytes returns nil unless source has length bytes at offset.
func readBytes(source io.ReaderAt, offset, length int64) []byte {
	data := make([]byte, max(0, length))
	if byteCount, _ := source.ReadAt(data, offset); byteCount < len(data) {
		return nil
	}
	return data
}

// insertProfile returns a JPEG image with a segment for iccProfile, unless that is empty.
func insertProfile(content, iccProfile []byte) []byte {
	if len(iccProfile) == 0 {
		return content
	}
	start := binary.BigEndian.AppendUint16([]byte{jpegMarkerPrefix, jpegProfileSegment}, uint16(2+len(jpegProfilePrefix)+len(iccProfile)))
	return slices.Concat(content[:jpegStartOfImageBytes], start, []byte(jpegProfilePrefix), iccProfile, content[jpegStartOfImageBytes:])
}
