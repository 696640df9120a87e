package store

import (
	"context"
	"fmt"

	"github.com/google/uuid"
	"gorm.io/gorm/clause"

	"squadra/server/internal/model"
)

// ImportedFolder is the folder of a source directory.
type ImportedFolder struct {
	ProjectID uuid.UUID
	// SourcePath is relative to the project's source directory, in Unicode's composed form.
	SourcePath string
	// FolderID is null if the folder was deleted, or moved to another project.
	FolderID uuid.NullUUID
}

// ListImportedFolders returns the directories that were imported into a project.
func (s *Store) ListImportedFolders(ctx context.Context, projectID uuid.UUID) ([]ImportedFolder, error) {
	query := s.db.WithContext(ctx).Select("imported_folders.project_id, source_path, folders.id AS folder_id").
		Joins("LEFT JOIN folders ON folders.id = folder_id AND folders.project_id = imported_folders.project_id").
		Where("imported_folders.project_id = ?", projectID)
	return findRows[ImportedFolder](query, "imported_folders")
}

// SaveImportedFolder records the folder of a directory.
func (s *Store) SaveImportedFolder(ctx context.Context, folder ImportedFolder) error {
	err := s.db.WithContext(ctx).Clauses(clause.OnConflict{
		Columns: []clause.Column{{Name: "project_id"}, {Name: "source_path"}}, DoUpdates: clause.AssignmentColumns([]string{"folder_id"}),
	}).Create(&folder).Error
	if err != nil {
		return fmt.Errorf("record imported directory %q: %w", folder.SourcePath, err)
	}
	return nil
}

// EnsureFolder creates the named folder unless it exists. A null parentID selects the top level.
func (s *Store) EnsureFolder(ctx context.Context, projectID uuid.UUID, parentID uuid.NullUUID, name string) error {
	err := s.db.WithContext(ctx).Exec("INSERT INTO folders (project_id, parent_id, name) VALUES (?, ?, ?) ON CONFLICT DO NOTHING",
		projectID, parentID, name).Error
	if err != nil {
		return fmt.Errorf("create folder %q in project %s: %w", name, projectID, err)
	}
	return nil
}

// FindFolderID returns the ID of the named folder, or null. A null parentID selects the top level.
func (s *Store) FindFolderID(ctx context.Context, projectID uuid.UUID, parentID uuid.NullUUID, name string) (uuid.NullUUID, error) {
	var folder model.Folder
	err := s.db.WithContext(ctx).Where("project_id = ? AND parent_id IS NOT DISTINCT FROM ? AND name = ?", projectID, parentID, name).Find(&folder).Error
	if err != nil {
		return uuid.NullUUID{}, fmt.Errorf("find folder %q in project %s: %w", name, projectID, err)
	}
	return uuid.NullUUID{UUID: folder.ID, Valid: folder.ID != uuid.Nil}, nil
}
