package model

import (
	"regexp"
	"time"

	"github.com/google/uuid"

	"squadra/server/internal/openapi"
)

// The limits of the upload protocol.
const (
	MaxUploadSizeBytes  = 100 << 20
	MaxUploadGroupItems = 200
)

// mimePattern is a type and a subtype of RFC 6838, in lower case.
var mimePattern = regexp.MustCompile(`^[a-z0-9][a-z0-9!#$&^_.+-]*/[a-z0-9][a-z0-9!#$&^_.+-]*$`)

// UploadDeclaration is what a client states about a file before it sends the bytes.
type UploadDeclaration struct {
	ID        uuid.UUID
	GroupID   uuid.UUID
	Name      string
	Mime      string
	SizeBytes int64
	// SHA256 is in lowercase hexadecimal.
	SHA256 string `gorm:"column:sha256"`
	// ReplacesFileID makes the upload a new version of that file.
	ReplacesFileID uuid.NullUUID
}

// Validate checks the rules that openapi.yaml does not express.
func (d UploadDeclaration) Validate() error {
	switch {
	case !mimePattern.MatchString(d.Mime):
		return NewFieldError("mime", "must be a MIME type in lower case, without parameters")
	case d.SizeBytes > MaxUploadSizeBytes:
		return Errorf(CodeTooLarge, "sizeBytes %d exceeds %d", d.SizeBytes, MaxUploadSizeBytes)
	default:
		return ValidateEntryName(d.Name)
	}
}

// UploadDestination is where the files of one group go. A null FolderID selects the project's default folder.
type UploadDestination struct {
	ProjectID uuid.UUID
	FolderID  uuid.NullUUID
}

// Upload is a declared file. FileID is set once the upload is confirmed, and stays set if that file is deleted.
type Upload struct {
	UploadDeclaration
	OwnerID     uuid.UUID
	StorageKey  string
	FileID      *uuid.UUID
	CancelledAt *time.Time
}

// UploadConfirmation holds the values of a FileItem that a client sends after the bytes.
type UploadConfirmation struct {
	StorageKey string
	Source     string
	CapturedAt *time.Time
	Lat        *float64
	Lng        *float64
	Caption    *string
	Markup     *openapi.Markup
}

// Validate checks the rules that openapi.yaml does not express.
func (c UploadConfirmation) Validate() error {
	switch {
	case c.Lat == nil && c.Lng != nil:
		return NewFieldError("lat", "is required with lng")
	case c.Lat != nil && c.Lng == nil:
		return NewFieldError("lng", "is required with lat")
	default:
		return ValidatePolylines("markup", c.Markup)
	}
}
