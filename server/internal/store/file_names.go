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
		if file.Name, err = s.findUnusedFileName(ctx, file.FolderID, requestedName); err != nil {
			return err
		}
	}
}

// findUnusedFileName returns the first of "name.ext", "name (2).ext", "name (3).ext", ... that is unused in the folder.
func (s *Store) findUnusedFileName(ctx context.Context, folderID uuid.UUID, name string) (string, error) {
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
			)
		)
		SELECT name FROM candidates ORDER BY number DESC LIMIT 1`,
		name, strings.TrimSuffix(name, extension), extension, folderID).Scan(&unusedName).Error
	if err != nil {
		return "", fmt.Errorf("find unused file name in folder %s: %w", folderID, err)
	}
	return unusedName, nil
}
