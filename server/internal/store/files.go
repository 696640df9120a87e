package store

import (
	"context"
	"fmt"
	"time"

	"github.com/google/uuid"
	"gorm.io/gorm"

	"squadra/server/internal/model"
)

const fileColumns = "files.*, (SELECT display_name FROM users WHERE users.id = files.uploaded_by) AS uploaded_by_name"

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
	IsPhoto    *bool
	// From and To are a half-open range of File.EffectiveAt.
	From       *time.Time
	To         *time.Time
	SortByName bool
}

// ListFiles returns one page of the files that viewer may see.
// It returns a not_found error if fileQuery names a project or folder that viewer may not see.
func (s *Store) ListFiles(ctx context.Context, viewer model.User, fileQuery FileQuery, request PageRequest) (Page[model.File], error) {
	if fileQuery.ProjectID != nil {
		if err := s.CheckProjectVisible(ctx, viewer, *fileQuery.ProjectID); err != nil {
			return Page[model.File]{}, err
		}
	}
	if fileQuery.FolderID != nil {
		if err := s.checkFolderVisible(ctx, viewer, *fileQuery.FolderID); err != nil {
			return Page[model.File]{}, err
		}
	}
	query := fileQuery.restrictQuery(fileResource.queryRows(ctx, s, viewer))
	spansProjects := fileQuery.ProjectID == nil && fileQuery.FolderID == nil && fileQuery.StorageKey == nil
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

func (fileQuery FileQuery) restrictQuery(query *gorm.DB) *gorm.DB {
	if fileQuery.ProjectID != nil {
		query = query.Where("files.project_id = ?", *fileQuery.ProjectID)
	}
	if fileQuery.FolderID != nil {
		query = query.Where("files.folder_id = ?", *fileQuery.FolderID)
	}
	if fileQuery.StorageKey != nil {
		query = query.Where("files.storage_key = ?", *fileQuery.StorageKey)
	}
	if fileQuery.IsPhoto != nil {
		query = query.Where("files.is_photo = ?", *fileQuery.IsPhoto)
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

// ListPhotoDays counts the photos of a folder that viewer may see per calendar day in timeZone, newest first.
func (s *Store) ListPhotoDays(ctx context.Context, viewer model.User, folderID uuid.UUID, timeZone *time.Location) ([]model.PhotoDay, error) {
	if err := s.checkFolderVisible(ctx, viewer, folderID); err != nil {
		return nil, err
	}
	var days []model.PhotoDay
	// Checking the folder instead of each file lets PostgreSQL read only the index.
	visibleFolder := folderResource.queryVisible(ctx, s, viewer).Where("folders.id = ?", folderID)
	err := s.db.WithContext(ctx).Table("files").Where("EXISTS (?)", visibleFolder).
		Select("(files.effective_at AT TIME ZONE ?)::date AS date, count(*) AS photo_count", timeZone.String()).
		Where("files.folder_id = ? AND files.is_photo", folderID).
		Group("date").Order("date DESC").Scan(&days).Error
	if err != nil {
		return nil, fmt.Errorf("count photos per day in folder %s: %w", folderID, err)
	}
	return days, nil
}
