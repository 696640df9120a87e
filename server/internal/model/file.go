package model

import (
	"strings"
	"time"
	"unicode"

	"github.com/google/uuid"

	"squadra/server/internal/openapi"
)

// TrashRetention is how long a deleted file can be restored.
const TrashRetention = 30 * 24 * time.Hour

// The MIME types whose content is checked on upload.
const (
	MimeJPEG = "image/jpeg"
	MimePNG  = "image/png"
	MimePDF  = "application/pdf"
)

// SourceWeb is the source of a file that did not come from a phone.
const SourceWeb = "web"

// IsSupportedMime reports whether mimeType is JPEG, PNG or PDF.
func IsSupportedMime(mimeType string) bool {
	return mimeType == MimeJPEG || mimeType == MimePNG || mimeType == MimePDF
}

// ValidateEntryName checks the name of a file or folder.
func ValidateEntryName(name string) error {
	if strings.Trim(name, ". ") == "" || strings.ContainsAny(name, `/\`) || strings.ContainsFunc(name, unicode.IsControl) {
		return NewFieldError("name", "must be a file name without path separators or control characters")
	}
	return nil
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
	Markup     *openapi.Markup `gorm:"serializer:json"`
	// ReplacedAt is when the content replaced that of an earlier version.
	ReplacedAt *time.Time

	IsPhoto bool `gorm:"->"`
	// DetectedType is set when the content is not what Mime says.
	DetectedType *openapi.PreviewType `gorm:"->"`
	// ConversionError is set when the content could not be converted.
	ConversionError *openapi.PreviewError `gorm:"->"`
	// EffectiveAt is CapturedAt when known, otherwise CreatedAt.
	EffectiveAt    time.Time `gorm:"->"`
	UploadedByName *string   `gorm:"->"`
	ContentVersion int       `gorm:"->"`
	// SupersededAt is set on an earlier version.
	SupersededAt *time.Time `gorm:"->"`
	// Only a search reads the project's code and title. It and the trash read the folder's name.
	ProjectCode  *string `gorm:"->"`
	ProjectTitle *string `gorm:"->"`
	FolderName   *string `gorm:"->"`
}

// TrashedFile is a deleted file that can be restored.
type TrashedFile struct {
	File
	TrashedAt     time.Time
	TrashedByName *string
	// IsTrashedAlone is false if the file was deleted with its folder.
	IsTrashedAlone bool
	// IsAttached is true while a plan, an observation or a site visit uses the file.
	IsAttached bool
}

// GetExpiry returns when the file is purged, or nil while it is attached.
func (f TrashedFile) GetExpiry() *time.Time {
	if f.IsAttached {
		return nil
	}
	return new(f.TrashedAt.Add(TrashRetention))
}

// PhotoDay is the number of photos whose EffectiveAt falls on one calendar day.
type PhotoDay struct {
	Date       time.Time
	PhotoCount int
}
