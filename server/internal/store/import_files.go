package store

import (
	"context"
	"fmt"
	"time"

	"github.com/google/uuid"
	"gorm.io/gorm"
	"gorm.io/gorm/clause"

	"squadra/server/internal/model"
)

// ImportedFile is one version of a source file.
type ImportedFile struct {
	ProjectID uuid.UUID
	// SourcePath is relative to the project's source directory.
	SourcePath string
	SHA256     string
	SizeBytes  int64
	ModifiedAt time.Time
}

// ImportedContent is what an import stored under a key.
type ImportedContent struct {
	StorageKey string
	ProjectID  uuid.UUID
	SHA256     string
}

// IsFileImported reports whether a file with the path, size and modification time of source was imported.
func (s *Store) IsFileImported(ctx context.Context, source ImportedFile) (bool, error) {
	var rowCount int64
	if err := s.queryImportedFiles(ctx, source).Count(&rowCount).Error; err != nil {
		return false, fmt.Errorf("look up imported file %q: %w", source.SourcePath, err)
	}
	return rowCount > 0, nil
}

// ListImportedContents returns the referenced content that was imported with the same bytes as source, into its project.
func (s *Store) ListImportedContents(ctx context.Context, source ImportedFile) ([]ImportedContent, error) {
	var contents []ImportedContent
	err := s.queryImportedFiles(ctx, source).Select("imported_contents.*").
		Joins("JOIN imported_contents USING (project_id, sha256)").
		Where("EXISTS (SELECT FROM referenced_contents WHERE referenced_contents.storage_key = imported_contents.storage_key)").Find(&contents).Error
	if err != nil {
		return nil, fmt.Errorf("list imported content of %q: %w", source.SourcePath, err)
	}
	return contents, nil
}

func (s *Store) queryImportedFiles(ctx context.Context, source ImportedFile) *gorm.DB {
	return s.db.WithContext(ctx).Table("imported_files").
		Where("project_id = ? AND source_path = ?", source.ProjectID, source.SourcePath).
		Where("size_bytes = ? AND modified_at = ?", source.SizeBytes, source.ModifiedAt)
}

// EnsureFolder returns the ID of the named folder, and creates it if needed. A nil parentID selects the top level.
func (s *Store) EnsureFolder(ctx context.Context, projectID uuid.UUID, parentID *uuid.UUID, name string) (uuid.UUID, error) {
	folder := model.Folder{ID: uuid.New(), ProjectID: projectID, ParentID: parentID, Name: name}
	if err := s.db.WithContext(ctx).Clauses(clause.OnConflict{DoNothing: true}).Create(&folder).Error; err != nil {
		return uuid.Nil, fmt.Errorf("create folder %q in project %s: %w", name, projectID, err)
	}
	query := s.db.WithContext(ctx).Where("project_id = ? AND parent_id IS NOT DISTINCT FROM ? AND name = ?", projectID, parentID, name)
	folder, err := takeRow[model.Folder](query, "folder", name)
	return folder.ID, err
}

// CreateImportedFile inserts file, in the project's default folder if folderID is nil, and returns its stored name.
// It inserts nothing and returns "" if the same content was already imported from the same path.
func (s *Store) CreateImportedFile(ctx context.Context, source ImportedFile, folderID *uuid.UUID, file model.File) (string, error) {
	var storedName string
	err := s.runWithoutActivity(ctx, func(transaction *Store) error {
		isNew, err := transaction.recordImportedFile(ctx, source)
		if err != nil || !isNew {
			return err
		}
		destination := model.UploadDestination{ProjectID: file.ProjectID}
		if folderID != nil {
			destination.FolderID = uuid.NullUUID{UUID: *folderID, Valid: true}
		}
		if file.FolderID, err = transaction.lockDestinationFolder(ctx, destination); err != nil {
			return err
		}
		if err := transaction.createFileWithUnusedName(ctx, file); err != nil {
			return err
		}
		if err := transaction.db.Create(&ImportedContent{StorageKey: file.StorageKey, ProjectID: source.ProjectID, SHA256: source.SHA256}).Error; err != nil {
			return err
		}
		return transaction.db.Table("files").Select("name").Where("id = ?", file.ID).Scan(&storedName).Error
	})
	if err != nil {
		return "", fmt.Errorf("import file %q: %w", source.SourcePath, err)
	}
	return storedName, nil
}

// recordImportedFile returns false if source differs from a recorded file only in its modification time or in the
// Unicode normalization of its path, which both change when an archive is copied between systems.
func (s *Store) recordImportedFile(ctx context.Context, source ImportedFile) (bool, error) {
	result := s.db.WithContext(ctx).Clauses(clause.OnConflict{DoNothing: true}).Create(&source)
	if result.Error != nil || result.RowsAffected > 0 {
		return result.RowsAffected > 0, result.Error
	}
	return false, s.db.WithContext(ctx).Model(&ImportedFile{}).
		Where("project_id = ? AND normalize(source_path) = normalize(?) AND sha256 = ?", source.ProjectID, source.SourcePath, source.SHA256).
		Updates(map[string]any{"source_path": source.SourcePath, "modified_at": source.ModifiedAt}).Error
}
