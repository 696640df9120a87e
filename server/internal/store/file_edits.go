package store

import (
	"context"
	"fmt"
	"slices"
	"strings"

	"github.com/google/uuid"
	"gorm.io/gorm"
	"gorm.io/gorm/clause"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// UpdateFile writes the fields that update has to a file that actor may see. A blank caption or an empty markup removes it.
func (s *Store) UpdateFile(ctx context.Context, actor model.User, id uuid.UUID, update openapi.FileUpdate) (model.File, error) {
	values := rowValues{}
	if update.Name != nil {
		values["name"] = *update.Name
	}
	if update.Caption != nil {
		values["caption"] = gorm.Expr("nullif(?, '')", strings.TrimSpace(*update.Caption))
	}
	if update.Markup != nil {
		values["markup"] = gorm.Expr("nullif(?::jsonb, '[]')", jsonValue{update.Markup})
	}
	return fileResource.saveRow(ctx, s, actor, id, func(transaction *Store) error {
		if err := fileResource.lockWritableRow(ctx, transaction, actor, id); err != nil || len(values) == 0 {
			return err
		}
		if err := transaction.checkMarkupTarget(ctx, actor, id, update); err != nil {
			return err
		}
		return convertNameConflict(transaction.db.Table("files").Where("id = ?", id).Updates(values).Error)
	})
}

// checkMarkupTarget refuses markup on a document, and markup that was drawn on another content version.
func (s *Store) checkMarkupTarget(ctx context.Context, actor model.User, id uuid.UUID, update openapi.FileUpdate) error {
	if update.Markup == nil {
		return nil
	}
	file, err := s.GetFile(ctx, actor, id)
	switch {
	case err != nil:
		return err
	case update.ContentVersion != nil && *update.ContentVersion != file.ContentVersion:
		return model.Errorf(model.CodeStaleVersion, "file %s has contentVersion %d, not %d", id, file.ContentVersion, *update.ContentVersion)
	case !file.IsPhoto:
		return model.NewFieldError("markup", "requires a photo")
	default:
		return nil
	}
}

// normalizeMarkup returns nil for markup without lines.
func normalizeMarkup(markup *openapi.Markup) *openapi.Markup {
	if len(model.Dereference(markup)) == 0 {
		return nil
	}
	return markup
}

// MoveFiles moves all of fileIDs or none to a folder of any project that actor may see, and returns them.
func (s *Store) MoveFiles(ctx context.Context, actor model.User, fileIDs []uuid.UUID, folderID uuid.UUID) ([]model.File, error) {
	var movedFiles []model.File
	err := s.runAsActor(ctx, actor, func(transaction *Store) error {
		folder, err := transaction.lockFolderNames(ctx, actor, folderID)
		if err != nil {
			return err
		}
		files, err := transaction.lockFiles(ctx, actor, fileIDs)
		if err != nil {
			return err
		}
		if err := checkFilesFound(fileIDs, files); err != nil {
			return err
		}
		files = slices.DeleteFunc(files, func(file model.File) bool { return file.FolderID == folderID })
		if err := transaction.assignToFolder(ctx, files, folder); err != nil {
			return err
		}
		if err := transaction.saveFileLocations(files); err != nil {
			return err
		}
		movedFiles, err = transaction.lockFiles(ctx, actor, fileIDs)
		return err
	})
	if err != nil {
		return nil, fmt.Errorf("move %d files to folder %s: %w", len(fileIDs), folderID, err)
	}
	return movedFiles, nil
}

// saveFileLocations writes the project, folder and name of files in one statement, which records one activity.
func (s *Store) saveFileLocations(files []model.File) error {
	return convertNameConflict(s.db.Exec(`
		UPDATE files SET project_id = moved."ProjectID", folder_id = moved."FolderID", name = moved."Name"
		FROM jsonb_to_recordset(?::jsonb) AS moved ("ID" uuid, "ProjectID" uuid, "FolderID" uuid, "Name" text)
		WHERE files.id = moved."ID"`, jsonValue{files}).Error)
}

// lockFiles locks and returns those of fileIDs that actor may see, oldest first.
func (s *Store) lockFiles(ctx context.Context, actor model.User, fileIDs []uuid.UUID) ([]model.File, error) {
	query := fileResource.queryRows(ctx, s, actor).Where("files.id IN ?", fileIDs).Order("files.effective_at, files.id").
		Clauses(clause.Locking{Strength: clause.LockingStrengthUpdate, Table: clause.Table{Name: "files"}})
	return findRows[model.File](query, "files to lock")
}

// checkFilesFound returns a not_found error that names the index of each of fileIDs that is not in files.
func checkFilesFound(fileIDs []uuid.UUID, files []model.File) error {
	fieldErrors := map[string]string{}
	for index, id := range fileIDs {
		if !slices.ContainsFunc(files, func(file model.File) bool { return file.ID == id }) {
			fieldErrors[fmt.Sprintf("fileIds.%d", index)] = "must be a file that the caller can see"
		}
	}
	if len(fieldErrors) == 0 {
		return nil
	}
	return model.Errorf(model.CodeNotFound, "%d of %d fileIds not found", len(fieldErrors), len(fileIDs)).WithFieldErrors(fieldErrors)
}
