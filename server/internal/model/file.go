package model

import (
	"time"

	"github.com/google/uuid"
)

// The MIME types that an upload can have.
const (
	MimeJPEG = "image/jpeg"
	MimePNG  = "image/png"
	MimePDF  = "application/pdf"
)

// IsSupportedMime reports whether mimeType is JPEG, PNG or PDF.
func IsSupportedMime(mimeType string) bool {
	return mimeType == MimeJPEG || mimeType == MimePNG || mimeType == MimePDF
}

// Folder is a node of a project's folder tree.
type Folder struct {
	ID        uuid.UUID
	ProjectID uuid.UUID
	ParentID  *uuid.UUID
	Name      string
	IsDefault bool
}

// File is a FileItem. StorageKey is the path of its content relative to the media directory.
type File struct {
	ID         uuid.UUID
	ProjectID  uuid.UUID
	FolderID   uuid.UUID
	Name       string
	Mime       string
	SizeBytes  int64
	StorageKey string
	Source     string
	UploadedBy *uuid.UUID
	CreatedAt  time.Time
	CapturedAt *time.Time
	Lat        *float64
	Lng        *float64
	Caption    *string

	IsPhoto bool `gorm:"->"`
	// DetectedType is set when the content is not what Mime says.
	DetectedType *PreviewType `gorm:"->"`
	// ConversionError is set when the content could not be converted.
	ConversionError *PreviewError `gorm:"->"`
	// EffectiveAt is CapturedAt when known, otherwise CreatedAt.
	EffectiveAt    time.Time `gorm:"->"`
	UploadedByName *string   `gorm:"->"`
}

// PhotoDay is the number of photos whose EffectiveAt falls on one calendar day.
type PhotoDay struct {
	Date       time.Time
	PhotoCount int
}
