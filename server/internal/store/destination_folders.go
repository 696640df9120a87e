package store

import (
	"context"
	"fmt"

	"github.com/google/uuid"
	"gorm.io/gorm/clause"

	"squadra/server/internal/model"
)

const defaultFolderName = "Foto cantiere"

// lockProject keeps a project from being deleted until the transaction ends, or returns not_found.
func (s *Store) lockProject(ctx context.Context, projectID uuid.UUID) error {
	query := s.db.WithContext(ctx).Select("id").Clauses(clause.Locking{Strength: "KEY SHARE"}).Where("id = ?", projectID)
	_, err := takeRow[model.Project](query, "project", projectID)
	return err
}

// lockDestinationFolder returns the ID of the destination's folder, which cannot be deleted until the transaction ends.
// It creates the default folder if destination selects it.
func (s *Store) lockDestinationFolder(ctx context.Context, destination model.UploadDestination) (uuid.UUID, error) {
	query := s.db.WithContext(ctx).Select("id").Clauses(clause.Locking{Strength: "KEY SHARE"}).
		Where("project_id = ?", destination.ProjectID)
	if destination.FolderID.Valid {
		query = query.Where("id = ?", destination.FolderID.UUID)
	} else {
		if err := s.ensureDefaultFolder(ctx, destination.ProjectID); err != nil {
			return uuid.Nil, err
		}
		query = query.Where("is_default")
	}
	folder, err := takeRow[model.Folder](query, "destination folder in project", destination.ProjectID)
	if model.HasCode(err, model.CodeNotFound) {
		return uuid.Nil, model.Errorf(model.CodeFolderNotFound, "folderId is not a folder of project %s", destination.ProjectID)
	}
	return folder.ID, err
}

// ensureDefaultFolder gives a project without a default folder one. A top-level folder named defaultFolderName is reused.
func (s *Store) ensureDefaultFolder(ctx context.Context, projectID uuid.UUID) error {
	db := s.db.WithContext(ctx)
	folder := model.Folder{ID: uuid.New(), ProjectID: projectID, Name: defaultFolderName, IsDefault: true}
	if err := db.Clauses(clause.OnConflict{DoNothing: true}).Create(&folder).Error; err != nil {
		return fmt.Errorf("create default folder of project %s: %w", projectID, err)
	}
	err := db.Table("folders").Where("project_id = ? AND parent_id IS NULL AND name = ?", projectID, defaultFolderName).
		Where("NOT EXISTS (SELECT FROM folders WHERE project_id = ? AND is_default)", projectID).
		Update("is_default", true).Error
	if err != nil {
		return fmt.Errorf("set default folder of project %s: %w", projectID, err)
	}
	return nil
}
