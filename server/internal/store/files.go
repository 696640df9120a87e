package store

import (
	"context"
	"database/sql"
	"time"

	"github.com/google/uuid"
	"gorm.io/gorm"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

const fileColumns = "files.*, (SELECT display_name FROM users WHERE users.id = files.uploaded_by) AS uploaded_by_name"

const fileLocationColumns = `(SELECT code FROM projects WHERE projects.id = files.project_id) AS project_code,
	(SELECT title FROM projects WHERE projects.id = files.project_id) AS project_title,
	(SELECT name FROM folders WHERE folders.id = files.folder_id) AS folder_name`

// photoReference is an openapi.PhotoReference to a row of files.
const photoReference = "jsonb_build_object('id', files.id, 'contentVersion', files.content_version)"

var fileResource = resource[model.File]{
	table:       "files",
	entity:      "file",
	scopeColumn: "project_id",
	permissions: projectContentPermissions,
	selectColumns: func(query *gorm.DB, _ model.User) *gorm.DB {
		return query.Select(fileColumns)
	},
}

var fileDateOrder = sortOrder[model.File]{
	columns:    []string{"files.effective_at", "files.id"},
	descending: true,
	getKey:     func(file model.File) []any { return []any{file.EffectiveAt, file.ID} },
}

var fileNameOrder = sortOrder[model.File]{
	columns: []string{"files.name", "files.id"},
	getKey:  func(file model.File) []any { return []any{file.Name, file.ID} },
}

// ListFiles returns one page of the files that viewer may see, by default the newest first.
// It returns a not_found error if params names a project or folder that viewer may not see.
func (s *Store) ListFiles(ctx context.Context, viewer model.User, params openapi.ListFilesParams) (Page[model.File], error) {
	if err := s.checkLocationVisible(ctx, viewer, params.ProjectID, params.FolderID); err != nil {
		return Page[model.File]{}, err
	}
	query := restrictFiles(fileResource.queryRows(ctx, s, viewer), params)
	spansProjects := params.ProjectID == nil && params.FolderID == nil && params.StorageKey == nil && params.ID == nil
	if spansProjects && isActiveMember(viewer) {
		var err error
		if query, err = s.whereInResultOf(ctx, query, "files.project_id", selectAssignedProjectIDs(viewer.ID)); err != nil {
			return Page[model.File]{}, err
		}
	}
	if model.Dereference(params.Sort) == openapi.FileSortName {
		return findPage(query, fileNameOrder, params.Cursor, params.Limit)
	}
	return findPage(query, fileDateOrder, params.Cursor, params.Limit)
}

// checkLocationVisible returns a not_found error unless viewer may see the project and the folder. Either ID can be nil.
func (s *Store) checkLocationVisible(ctx context.Context, viewer model.User, projectID, folderID *uuid.UUID) error {
	if projectID != nil {
		if err := s.CheckProjectVisible(ctx, viewer, *projectID); err != nil {
			return err
		}
	}
	if folderID != nil {
		return folderResource.checkVisible(ctx, s, viewer, *folderID)
	}
	return nil
}

func restrictFiles(query *gorm.DB, params openapi.ListFilesParams) *gorm.DB {
	if params.ProjectID != nil {
		query = query.Where("files.project_id = ?", *params.ProjectID)
	}
	if params.FolderID != nil {
		query = query.Where("files.folder_id = ?", *params.FolderID)
	}
	if params.StorageKey != nil {
		query = query.Where(`files.id IN (
			SELECT id FROM files WHERE storage_key = @key UNION ALL SELECT file_id FROM file_versions WHERE storage_key = @key
		)`, sql.Named("key", *params.StorageKey))
	}
	if params.Name != nil {
		query = query.Where("lower(files.name) = lower(? COLLATE natural_order)", *params.Name)
	}
	if params.ID != nil {
		query = query.Where("files.id IN ?", *params.ID)
	}
	if params.Search != nil {
		query = disablePlanCache(whereAllWordsMatch(query.Select(fileColumns+", "+fileLocationColumns), params.Search, matchesFile))
	}
	if params.Kind != nil {
		query = query.Where("files.is_photo = ?", *params.Kind == openapi.FileKindPhoto)
	}
	if params.HasPosition != nil {
		query = query.Where("(files.lat IS NOT NULL) = ?", *params.HasPosition)
	}
	if params.From != nil {
		query = query.Where("files.effective_at >= ?", *params.From)
	}
	if params.To != nil {
		query = query.Where("files.effective_at < ?", *params.To)
	}
	return query
}

// GetFile returns a file that viewer may see.
func (s *Store) GetFile(ctx context.Context, viewer model.User, id uuid.UUID) (model.File, error) {
	return fileResource.getRow(ctx, s, viewer, id)
}

// ListPhotoDays counts the photos of a folder, or of a project if folderID is nil, per calendar day in timeZone, newest first.
// It returns a not_found error if viewer may not see that folder or project.
func (s *Store) ListPhotoDays(
	ctx context.Context, viewer model.User, projectID, folderID *uuid.UUID, timeZone *time.Location,
) ([]model.PhotoDay, error) {
	if err := s.checkLocationVisible(ctx, viewer, projectID, folderID); err != nil {
		return nil, err
	}
	query := fileResource.queryVisible(ctx, s, viewer)
	if folderID != nil {
		// Checking the folder instead of each file lets PostgreSQL read only the index.
		query = s.db.WithContext(ctx).Table("files").Where("EXISTS (?)", folderResource.queryVisible(ctx, s, viewer).Where("folders.id = ?", *folderID))
	}
	query = restrictFiles(query, openapi.ListFilesParams{ProjectID: projectID, FolderID: folderID, Kind: new(openapi.FileKindPhoto)}).
		Select("(files.effective_at AT TIME ZONE ?)::date AS date, count(*) AS photo_count", timeZone.String()).
		Group("date").Order("date DESC")
	return findRows[model.PhotoDay](query, "photo days")
}
