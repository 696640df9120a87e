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
	// SourcePath is relative to the project's source directory. Its Unicode normalization is insignificant,
	// because it changes when an archive is copied between systems.
	SourcePath string
	SHA256     string
	SizeBytes  int64
	ModifiedAt time.Time
	// StorageKey is empty if the stored file is unknown.
	StorageKey string
	ImportedAt time.Time
}

// ImportedContent is what an import stored under a key.
type ImportedContent struct {
	StorageKey string
	ProjectID  uuid.UUID
	SHA256     string
}

// ImportDestination says where a source file goes.
type ImportDestination struct {
	// ReplacedStorageKey selects the file of the project that gets a new version, if this is its current content.
	ReplacedStorageKey string
	// FolderID otherwise receives a new file. Null selects the project's default folder.
	FolderID uuid.NullUUID
}

// ImportResult is the file that holds imported content. Its zero value means that the content was already imported.
type ImportResult struct {
	StoredName   string
	IsNewVersion bool
}

// ListImportedFiles returns every version that was imported into a project, the latest first.
func (s *Store) ListImportedFiles(ctx context.Context, projectID uuid.UUID) ([]ImportedFile, error) {
	query := s.db.WithContext(ctx).Where("project_id = ?", projectID).Order("imported_at DESC, modified_at DESC")
	return findRows[ImportedFile](query, "imported_files")
}

// ListImportedContents returns the content that was imported into a project and is still in use.
func (s *Store) ListImportedContents(ctx context.Context, projectID uuid.UUID) ([]ImportedContent, error) {
	query := s.db.WithContext(ctx).Where("project_id = ?", projectID).
		Where("EXISTS (SELECT FROM referenced_contents WHERE storage_key = imported_contents.storage_key)")
	return findRows[ImportedContent](query, "imported_contents")
}

// SaveImportedFile stores file, which has the content of source, at destination.
func (s *Store) SaveImportedFile(ctx context.Context, source ImportedFile, destination ImportDestination, file model.File) (ImportResult, error) {
	var result ImportResult
	err := s.runWithoutActivity(ctx, func(transaction *Store) (err error) {
		if result, err = transaction.writeImportedFile(ctx, source, destination, file); err != nil {
			return err
		}
		values := rowValues{"modified_at": source.ModifiedAt, "imported_at": gorm.Expr("now()")}
		if result.StoredName != "" {
			values["storage_key"] = file.StorageKey
			if err := transaction.db.Create(&ImportedContent{StorageKey: file.StorageKey, ProjectID: source.ProjectID, SHA256: source.SHA256}).Error; err != nil {
				return err
			}
		}
		return transaction.queryImportedPath(ctx, source).Where("sha256 = ?", source.SHA256).Updates(values).Error
	})
	if err != nil {
		return ImportResult{}, fmt.Errorf("import file %q: %w", source.SourcePath, err)
	}
	return result, nil
}

func (s *Store) writeImportedFile(ctx context.Context, source ImportedFile, destination ImportDestination, file model.File) (ImportResult, error) {
	// The insert comes first, so that a concurrent import of the same version waits for this one.
	insertion := s.db.Clauses(clause.OnConflict{DoNothing: true}).Create(&source)
	if insertion.Error != nil {
		return ImportResult{}, insertion.Error
	}
	var replaced model.File
	err := s.db.Select("id", "name").Clauses(clause.Locking{Strength: clause.LockingStrengthUpdate}).
		Where("project_id = ? AND storage_key = ?", source.ProjectID, destination.ReplacedStorageKey).Find(&replaced).Error
	if err != nil {
		return ImportResult{}, err
	}
	if replaced.ID != uuid.Nil {
		return ImportResult{StoredName: replaced.Name, IsNewVersion: true}, s.replaceFileContent(ctx, replaced.ID, file)
	}
	if insertion.RowsAffected == 0 {
		return ImportResult{}, nil
	}
	file.FolderID, err = s.lockDestinationFolder(ctx, model.UploadDestination{ProjectID: source.ProjectID, FolderID: destination.FolderID})
	if err != nil {
		return ImportResult{}, err
	}
	if err := s.createFileWithUnusedName(ctx, file); err != nil {
		return ImportResult{}, err
	}
	var result ImportResult
	err = s.db.Table("files").Select("name").Where("id = ?", file.ID).Scan(&result.StoredName).Error
	return result, err
}

// UpdateImportedFile records that version, with all others of its path, is now at sourcePath with the time modifiedAt.
func (s *Store) UpdateImportedFile(ctx context.Context, version ImportedFile, sourcePath string, modifiedAt time.Time) error {
	err := s.queryImportedPath(ctx, version).Updates(rowValues{
		"source_path": sourcePath,
		"modified_at": gorm.Expr("CASE sha256 WHEN ? THEN ? ELSE modified_at END", version.SHA256, modifiedAt),
	}).Error
	if err != nil {
		return fmt.Errorf("update imported file %q: %w", version.SourcePath, err)
	}
	return nil
}

func (s *Store) queryImportedPath(ctx context.Context, source ImportedFile) *gorm.DB {
	return s.db.WithContext(ctx).Table("imported_files").
		Where("project_id = ? AND normalize(source_path) = normalize(?)", source.ProjectID, source.SourcePath)
}
