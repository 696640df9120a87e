package store

import (
	"context"
	"fmt"

	"github.com/google/uuid"
	"gorm.io/gorm"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

var fileVersionOrder = sortOrder[model.File]{
	columns:    []string{"files.content_version"},
	descending: true,
	getKey:     func(file model.File) []any { return []any{file.ContentVersion} },
}

// queryFileVersions selects a file that viewer may see once for each version, with the columns of that version's content.
func (s *Store) queryFileVersions(ctx context.Context, viewer model.User, id uuid.UUID) *gorm.DB {
	versions := gorm.Expr(`
		SELECT files.*, NULL::timestamptz AS superseded_at FROM files WHERE files.id = ?
		UNION ALL
		SELECT superseded.*, file_versions.superseded_at
		FROM files JOIN file_versions ON file_versions.file_id = files.id, jsonb_populate_record(files, file_versions.file_row) AS superseded
		WHERE files.id = ?`, id, id)
	return fileResource.queryRows(ctx, s, viewer).Table("(?) AS files", versions)
}

// ListFileVersions returns one page of the versions of a file that viewer may see, the current one first.
func (s *Store) ListFileVersions(ctx context.Context, viewer model.User, id uuid.UUID, params openapi.ListFileVersionsParams) (Page[model.File], error) {
	if _, err := s.GetFile(ctx, viewer, id); err != nil {
		return Page[model.File]{}, err
	}
	return findPage(s.queryFileVersions(ctx, viewer, id), fileVersionOrder, params.Cursor, params.Limit)
}

// GetFileVersion returns a file that viewer may see, with the content of one version. A nil contentVersion selects the current one.
func (s *Store) GetFileVersion(ctx context.Context, viewer model.User, id uuid.UUID, contentVersion *int) (model.File, error) {
	if contentVersion == nil {
		return s.GetFile(ctx, viewer, id)
	}
	query := s.queryFileVersions(ctx, viewer, id).Where("files.content_version = ?", *contentVersion)
	return takeRow[model.File](query, fmt.Sprintf("version %d of file", *contentVersion), id)
}

// replaceFileContent makes the content of version the current one of file id, which keeps its name and folder.
// The caption is kept unless version has one, and a nil ReplacedAt means now. A trigger archives the previous content.
func (s *Store) replaceFileContent(ctx context.Context, id uuid.UUID, version model.File) error {
	err := s.db.WithContext(ctx).Table("files").Where("id = ?", id).Updates(rowValues{
		"mime":        version.Mime,
		"size_bytes":  version.SizeBytes,
		"storage_key": version.StorageKey,
		"source":      version.Source,
		"uploaded_by": version.UploadedBy,
		"replaced_at": version.ReplacedAt,
		"captured_at": version.CapturedAt,
		"lat":         version.Lat,
		"lng":         version.Lng,
		"caption":     gorm.Expr("coalesce(?, caption)", version.Caption),
	}).Error
	if err != nil {
		return fmt.Errorf("replace content of file %s: %w", id, err)
	}
	if version.Markup == nil {
		return nil
	}
	// A trigger clears the markup in the statement that changes the content.
	return s.db.WithContext(ctx).Table("files").Where("id = ?", id).Update("markup", jsonValue{version.Markup}).Error
}

// lockReplacedFile returns a replaced_file_not_found error unless owner may see the file.
func (s *Store) lockReplacedFile(ctx context.Context, owner model.User, id uuid.UUID) error {
	err := fileResource.lockWritableRow(ctx, s, owner, id)
	if model.HasCode(err, model.CodeNotFound) {
		return model.Errorf(model.CodeReplacedFileNotFound, "replacesFileId %s not found", id)
	}
	return err
}
