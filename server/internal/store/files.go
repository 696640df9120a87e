package store

import (
	"context"
	"database/sql"
	"time"

	"github.com/google/uuid"
	"gorm.io/gorm"

	"squadra/server/internal/model"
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

// FileQuery restricts and orders a file list. Nil fields match every file. The default order is newest first.
type FileQuery struct {
	ProjectID  *uuid.UUID
	FolderID   *uuid.UUID
	StorageKey *string
	IDs        *[]uuid.UUID
	// Name is compared ignoring case.
	Name *string
	// Search holds words that must all occur in the name or the caption.
	Search      *string
	IsPhoto     *bool
	HasPosition *bool
	// From and To are a half-open range of File.EffectiveAt.
	From       *time.Time
	To         *time.Time
	SortByName bool
}

// ListFiles returns one page of the files that viewer may see.
// It returns a not_found error if fileQuery names a project or folder that viewer may not see.
func (s *Store) ListFiles(ctx context.Context, viewer model.User, fileQuery FileQuery, request PageRequest) (Page[model.File], error) {
	if err := s.checkFileQueryVisible(ctx, viewer, fileQuery); err != nil {
		return Page[model.File]{}, err
	}
	query := fileQuery.restrictQuery(fileResource.queryRows(ctx, s, viewer))
	spansProjects := fileQuery.ProjectID == nil && fileQuery.FolderID == nil && fileQuery.StorageKey == nil && fileQuery.IDs == nil
	if spansProjects && isActiveMember(viewer) {
		var err error
		if query, err = s.whereInResultOf(ctx, query, "files.project_id", selectAssignedProjectIDs(viewer.ID)); err != nil {
			return Page[model.File]{}, err
		}
	}
	if fileQuery.SortByName {
		return findPage(query, fileNameOrder, request)
	}
	return findPage(query, fileDateOrder, request)
}

func (s *Store) checkFileQueryVisible(ctx context.Context, viewer model.User, fileQuery FileQuery) error {
	if fileQuery.ProjectID != nil {
		if err := s.CheckProjectVisible(ctx, viewer, *fileQuery.ProjectID); err != nil {
			return err
		}
	}
	if fileQuery.FolderID != nil {
		return folderResource.checkVisible(ctx, s, viewer, *fileQuery.FolderID)
	}
	return nil
}

func (fileQuery FileQuery) restrictQuery(query *gorm.DB) *gorm.DB {
	if fileQuery.ProjectID != nil {
		query = query.Where("files.project_id = ?", *fileQuery.ProjectID)
	}
	if fileQuery.FolderID != nil {
		query = query.Where("files.folder_id = ?", *fileQuery.FolderID)
	}
	if fileQuery.StorageKey != nil {
		query = query.Where(`files.id IN (
			SELECT id FROM files WHERE storage_key = @key UNION ALL SELECT file_id FROM file_versions WHERE storage_key = @key
		)`, sql.Named("key", *fileQuery.StorageKey))
	}
	if fileQuery.Name != nil {
		query = query.Where("lower(files.name) = lower(? COLLATE natural_order)", *fileQuery.Name)
	}
	if fileQuery.IDs != nil {
		query = query.Where("files.id IN ?", *fileQuery.IDs)
	}
	if fileQuery.Search != nil {
		query = disablePlanCache(whereAllWordsMatch(query.Select(fileColumns+", "+fileLocationColumns), fileQuery.Search, matchesFile))
	}
	if fileQuery.IsPhoto != nil {
		query = query.Where("files.is_photo = ?", *fileQuery.IsPhoto)
	}
	if fileQuery.HasPosition != nil {
		query = query.Where("(files.lat IS NOT NULL) = ?", *fileQuery.HasPosition)
	}
	if fileQuery.From != nil {
		query = query.Where("files.effective_at >= ?", *fileQuery.From)
	}
	if fileQuery.To != nil {
		query = query.Where("files.effective_at < ?", *fileQuery.To)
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
	fileQuery := FileQuery{ProjectID: projectID, FolderID: folderID, IsPhoto: new(true)}
	if err := s.checkFileQueryVisible(ctx, viewer, fileQuery); err != nil {
		return nil, err
	}
	query := fileResource.queryVisible(ctx, s, viewer)
	if folderID != nil {
		// Checking the folder instead of each file lets PostgreSQL read only the index.
		query = s.db.WithContext(ctx).Table("files").Where("EXISTS (?)", folderResource.queryVisible(ctx, s, viewer).Where("folders.id = ?", *folderID))
	}
	query = fileQuery.restrictQuery(query).
		Select("(files.effective_at AT TIME ZONE ?)::date AS date, count(*) AS photo_count", timeZone.String()).
		Group("date").Order("date DESC")
	return findRows[model.PhotoDay](query, "photo days")
}
