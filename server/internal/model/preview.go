package model

import (
	"slices"
	"time"
)

// PreviewType is what a viewer shows for a file. The values match PreviewType in openapi.yaml.
type PreviewType string

// The preview types.
const (
	PreviewImage     PreviewType = "image"
	PreviewPDF       PreviewType = "pdf"
	PreviewSignedPDF PreviewType = "signed_pdf"
	PreviewNone      PreviewType = "none"
)

// PreviewError is the reason why a file has no preview. The values match PreviewError in openapi.yaml.
type PreviewError string

// The preview errors.
const (
	PreviewUnsupportedType  PreviewError = "unsupported_type"
	PreviewConverterMissing PreviewError = "converter_missing"
	PreviewTooLarge         PreviewError = "too_large"
	PreviewUnreadable       PreviewError = "unreadable"
)

// photoMimes matches the expression of files.is_photo.
var photoMimes = []string{MimeJPEG, MimePNG, "image/heic", "image/heif", "image/tiff", "image/webp"}

// Preview describes how a file can be shown. Error is set if Type is PreviewNone.
type Preview struct {
	Type         PreviewType
	Error        *PreviewError
	HasThumbnail bool
}

// Inspection is what the conversion of a content has shown.
type Inspection struct {
	Type       PreviewType
	Error      *PreviewError
	CapturedAt *time.Time
	// Lat and Lng are both set or both nil.
	Lat *float64
	Lng *float64
}

// GetPreviewType returns the preview type of content that has mimeType.
func GetPreviewType(mimeType string) PreviewType {
	switch {
	case slices.Contains(photoMimes, mimeType):
		return PreviewImage
	case mimeType == MimePDF:
		return PreviewPDF
	default:
		return PreviewNone
	}
}

// GetPreview relies on Mime until a job has inspected the content.
func (f File) GetPreview() Preview {
	previewType := GetPreviewType(f.Mime)
	if f.DetectedType != nil {
		previewType = *f.DetectedType
	}
	switch {
	case f.ConversionError != nil && (previewType == PreviewImage || previewType == PreviewNone):
		return Preview{Type: PreviewNone, Error: f.ConversionError}
	case previewType == PreviewNone:
		return Preview{Type: PreviewNone, Error: new(PreviewUnsupportedType)}
	default:
		// The viewer renders a PDF itself, so a failed conversion costs only the thumbnail.
		return Preview{Type: previewType, HasThumbnail: f.ConversionError == nil}
	}
}
