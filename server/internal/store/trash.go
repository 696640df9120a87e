package store

import (
	"context"
	"fmt"

	"github.com/google/uuid"
	"gorm.io/gorm"
	"gorm.io/gorm/clause"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// Triggers put every deleted row of files into trashed_files, and remove it when a row with its ID is inserted.

var trashOrder = sortOrder[model.TrashedFile]{
	columns:    []string{"trashed_files.trashed_at", "trashed_files.id"},
	descending: true,
	getKey:     func(file model.TrashedFile) []any { return []any{file.TrashedAt, file.ID} },
}

// isTrashedFileAttached is the condition that a plan, an observation or a site visit of the file's project uses it.
const isTrashedFileAttached = `EXISTS (
	SELECT FROM (
		SELECT project_id FROM plans WHERE file_id = trashed_files.id
		UNION ALL SELECT project_id FROM observations WHERE file_ids @> ARRAY[trashed_files.id]
		UNION ALL SELECT project_id FROM site_visits WHERE file_ids @> ARRAY[trashed_files.id]
		UNION ALL SELECT project_id FROM observation_entries JOIN observations ON observations.id = observation_id
		WHERE observation_entries.file_ids @> ARRAY[trashed_files.id]
	) AS attachments WHERE attachments.project_id = trashed_files.project_id
)`

func isTrashedFileExpired() clause.Expr {
	return gorm.Expr("? AND NOT "+isTrashedFileAttached, isOlderThan("trashed_files.trashed_at", model.TrashRetention))
}

// queryTrash selects the unexpired trash of the existing projects that viewer may see, with each deleted row as "files".
func (s *Store) queryTrash(ctx context.Context, viewer model.User) *gorm.DB {
	return s.db.WithContext(ctx).Table("trashed_files").
		Select(fileColumns+`, trashed_files.trashed_at, trashed_files.is_trashed_alone, `+isTrashedFileAttached+` AS is_attached,
			(SELECT display_name FROM users WHERE users.id = trashed_files.trashed_by) AS trashed_by_name,
			(SELECT name FROM folders WHERE folders.id = files.folder_id AND folders.project_id = files.project_id) AS folder_name`).
		Joins("CROSS JOIN jsonb_populate_record(NULL::files, trashed_files.file_row) AS files").
		Joins("JOIN projects ON projects.id = trashed_files.project_id").
		Where(isProjectVisible(viewer, "trashed_files.project_id")).
		Where("NOT (?)", isTrashedFileExpired())
}

// ListTrash returns one page of the trash of a project that viewer may see.
// If params.UploadGroupID is set, it keeps the files that this group of viewer created.
func (s *Store) ListTrash(ctx context.Context, viewer model.User, params openapi.ListTrashParams) (Page[model.TrashedFile], error) {
	if err := s.CheckProjectVisible(ctx, viewer, params.ProjectID); err != nil {
		return Page[model.TrashedFile]{}, err
	}
	query := s.queryTrash(ctx, viewer).Where("trashed_files.project_id = ?", params.ProjectID)
	if params.UploadGroupID != nil {
		query = query.Where("trashed_files.id IN (SELECT file_id FROM uploads WHERE owner_id = ? AND group_id = ?)", viewer.ID, *params.UploadGroupID)
	}
	return findPage(query, trashOrder, params.Cursor, params.Limit)
}

// GetTrashedFile returns a file in the trash of a project that viewer may see.
func (s *Store) GetTrashedFile(ctx context.Context, viewer model.User, id uuid.UUID) (model.File, error) {
	return takeRow[model.File](s.queryTrash(ctx, viewer).Where("trashed_files.id = ?", id), "trashed file", id)
}

// TrashFiles deletes all of fileIDs or none. A file that is already in the trash counts as deleted.
func (s *Store) TrashFiles(ctx context.Context, actor model.User, fileIDs []uuid.UUID) error {
	err := s.runAsActor(ctx, actor, func(transaction *Store) error {
		if err := fileResource.queryVisible(ctx, transaction, actor).Where("files.id IN ?", fileIDs).Delete(nil).Error; err != nil {
			return err
		}
		trashedFiles, err := transaction.lockTrashedFiles(ctx, actor, fileIDs)
		if err != nil {
			return err
		}
		return checkFilesFound(fileIDs, trashedFiles)
	})
	if err != nil {
		return fmt.Errorf("trash %d files: %w", len(fileIDs), err)
	}
	return nil
}

// RestoreFiles takes all of fileIDs or none out of the trash, and returns them. A file that is already out stays where it is.
// If destination is nil, each file returns to its folder or, if that is gone, to its project's default folder.
func (s *Store) RestoreFiles(ctx context.Context, actor model.User, fileIDs []uuid.UUID, destination *model.UploadDestination) ([]model.File, error) {
	var restoredFiles []model.File
	err := s.runAsActor(ctx, actor, func(transaction *Store) error {
		trashedFiles, err := transaction.lockTrashedFiles(ctx, actor, fileIDs)
		if err != nil {
			return err
		}
		filesByDestination := map[model.UploadDestination][]model.File{}
		for _, file := range trashedFiles {
			fileDestination := model.UploadDestination{ProjectID: file.ProjectID}
			if destination != nil {
				fileDestination = *destination
			} else if file.FolderName != nil {
				fileDestination.FolderID = uuid.NullUUID{UUID: file.FolderID, Valid: true}
			}
			filesByDestination[fileDestination] = append(filesByDestination[fileDestination], file)
		}
		for fileDestination, files := range filesByDestination {
			if err := transaction.insertTrashedFiles(ctx, actor, files, fileDestination); err != nil {
				return err
			}
		}
		if restoredFiles, err = transaction.lockFiles(ctx, actor, fileIDs); err != nil {
			return err
		}
		return checkFilesFound(fileIDs, restoredFiles)
	})
	if err != nil {
		return nil, fmt.Errorf("restore %d files: %w", len(fileIDs), err)
	}
	return restoredFiles, nil
}

func (s *Store) insertTrashedFiles(ctx context.Context, actor model.User, files []model.File, destination model.UploadDestination) error {
	if err := s.CheckProjectVisible(ctx, actor, destination.ProjectID); err != nil {
		return err
	}
	folderID, err := s.lockDestinationFolder(ctx, destination)
	if err != nil {
		return err
	}
	folder, err := s.lockFolderNames(ctx, actor, folderID)
	if err != nil {
		return err
	}
	if err := s.assignToFolder(ctx, files, folder); err != nil {
		return err
	}
	for index, file := range files {
		// The uploader was deleted while the file was in the trash.
		if file.UploadedByName == nil {
			files[index].UploadedBy = nil
		}
	}
	err = s.db.WithContext(ctx).Create(&files).Error
	if violatesConstraint(err, "files_storage_key_key") {
		return model.Errorf(model.CodeConflict, "the content of a trashed file now belongs to another file")
	}
	return convertNameConflict(err)
}

func (s *Store) lockTrashedFiles(ctx context.Context, actor model.User, fileIDs []uuid.UUID) ([]model.File, error) {
	query := s.queryTrash(ctx, actor).Where("trashed_files.id IN ?", fileIDs).Order("files.effective_at, files.id").
		Clauses(clause.Locking{Strength: clause.LockingStrengthUpdate, Table: clause.Table{Name: "trashed_files"}})
	return findRows[model.File](query, "trashed files to lock")
}
