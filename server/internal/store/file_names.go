package store

import (
	"context"
	"fmt"
	"path"
	"strings"

	"github.com/google/uuid"
	"gorm.io/gorm/clause"

	"squadra/server/internal/model"
)

// createFileWithUnusedName inserts file. If its name is in use in the folder, the row gets a numeric suffix.
func (s *Store) createFileWithUnusedName(ctx context.Context, file model.File) error {
	ignoreNameConflict := clause.OnConflict{
		Columns:   []clause.Column{{Name: "folder_id"}, {Name: "lower(name)", Raw: true}},
		DoNothing: true,
	}
	requestedName := file.Name
	// The loop repeats only when another writer takes the same name first.
	for {
		result := s.db.WithContext(ctx).Clauses(ignoreNameConflict).Create(&file)
		if result.Error != nil {
			return fmt.Errorf("create file %s: %w", file.ID, result.Error)
		}
		if result.RowsAffected > 0 {
			return nil
		}
		var err error
		if file.Name, err = s.findUnusedFileName(ctx, file.FolderID, requestedName, []string{}); err != nil {
			return err
		}
	}
}

// lockFolderNames returns a folder that actor may see, to which no other transaction can add a file until this one ends.
func (s *Store) lockFolderNames(ctx context.Context, actor model.User, id uuid.UUID) (model.Folder, error) {
	query := folderResource.queryVisible(ctx, s, actor).Where("id = ?", id).Clauses(clause.Locking{Strength: clause.LockingStrengthUpdate})
	folder, err := takeRow[model.Folder](query, "folder", id)
	if model.HasCode(err, model.CodeNotFound) {
		return folder, model.Errorf(model.CodeFolderNotFound, "folder %s not found", id)
	}
	return folder, err
}

// assignToFolder sets the project and folder of files in memory, and gives them distinct names that are unused there.
func (s *Store) assignToFolder(ctx context.Context, files []model.File, folder model.Folder) error {
	assignedNames := []string{}
	for index := range files {
		name, err := s.findUnusedFileName(ctx, folder.ID, files[index].Name, assignedNames)
		if err != nil {
			return err
		}
		files[index].ProjectID, files[index].FolderID, files[index].Name = folder.ProjectID, folder.ID, name
		assignedNames = append(assignedNames, name)
	}
	return nil
}

// convertNameConflict turns the rejection of a file's or folder's duplicate name into a name_in_use error.
func convertNameConflict(err error) error {
	if !violatesConstraint(err, "files_name_key") && !violatesConstraint(err, "folders_name_key") {
		return err
	}
	return model.Errorf(model.CodeNameInUse, "name is in use in the folder").
		WithFieldErrors(map[string]string{"name": "must be unused in the folder"})
}

// findUnusedFileName returns the first of "name.ext", "name (2).ext", ... that is neither in the folder nor in reservedNames.
func (s *Store) findUnusedFileName(ctx context.Context, folderID uuid.UUID, name string, reservedNames []string) (string, error) {
	extension := path.Ext(name)
	var unusedName string
	err := s.db.WithContext(ctx).Raw(`
		WITH RECURSIVE candidates (number, name) AS (
			SELECT 1, ?::text
			UNION ALL
			SELECT number + 1, format('%s (%s)%s', ?::text, number + 1, ?::text) FROM candidates
			WHERE EXISTS (
				SELECT FROM files
				WHERE files.folder_id = ? AND lower(files.name) = lower(candidates.name COLLATE natural_order)
			) OR lower(candidates.name COLLATE natural_order) IN (
				SELECT lower(value COLLATE natural_order) FROM jsonb_array_elements_text(?::jsonb)
			)
		)
		SELECT name FROM candidates ORDER BY number DESC LIMIT 1`,
		name, strings.TrimSuffix(name, extension), extension, folderID, jsonValue{reservedNames}).Scan(&unusedName).Error
	if err != nil {
		return "", fmt.Errorf("find unused file name in folder %s: %w", folderID, err)
	}
	return unusedName, nil
}
