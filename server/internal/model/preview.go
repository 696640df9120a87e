package model

import (
	"slices"
	"time"

	"squadra/server/internal/openapi"
)

// photoMimes matches the expression of files.is_photo.
var photoMimes = []string{MimeJPEG, MimePNG, "image/heic", "image/heif", "image/tiff", "image/webp"}

// Preview describes how a file can be shown. Error is set if Type is openapi.PreviewTypeNone.
type Preview struct {
	Type         openapi.PreviewType
	Error        *openapi.PreviewError
	HasThumbnail bool
}

// Inspection is what the conversion of a content has shown.
type Inspection struct {
	Type       openapi.PreviewType
	Error      *openapi.PreviewError
	CapturedAt *time.Time
	// Lat and Lng are both set or both nil.
	Lat *float64
	Lng *float64
}

// GetPreviewType returns the preview type of content that has mimeType.
func GetPreviewType(mimeType string) openapi.PreviewType {
	switch {
	case slices.Contains(photoMimes, mimeType):
		return openapi.PreviewTypeImage
	case mimeType == MimePDF:
		return openapi.PreviewTypePdf
	default:
		return openapi.PreviewTypeNone
	}
}

// GetPreview relies on Mime until a job has inspected the content.
func (f File) GetPreview() Preview {
	previewType := GetPreviewType(f.Mime)
	if f.DetectedType != nil {
		previewType = *f.DetectedType
	}
	switch {
	case f.ConversionError != nil && (previewType == openapi.PreviewTypeImage || previewType == openapi.PreviewTypeNone):
		return Preview{Type: openapi.PreviewTypeNone, Error: f.ConversionError}
	case previewType == openapi.PreviewTypeNone:
		return Preview{Type: openapi.PreviewTypeNone, Error: new(openapi.PreviewErrorUnsupportedType)}
	default:
		// The viewer renders a PDF itself, so a failed conversion costs only the thumbnail.
		return Preview{Type: previewType, HasThumbnail: f.ConversionError == nil}
	}
}
