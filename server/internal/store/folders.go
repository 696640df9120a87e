package store

import (
	"context"
	"fmt"

	"github.com/google/uuid"
	"gorm.io/gorm"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// UNION, unlike UNION ALL, terminates if the web system stores a cycle of folders.
const folderColumns = `folders.*, (
	SELECT count(*) FROM folders AS children WHERE children.parent_id = folders.id
) AS folder_count, (
	SELECT count(*) FROM files WHERE files.folder_id = ANY (ARRAY(
		WITH RECURSIVE subtree (id) AS (
			SELECT folders.id
			UNION
			SELECT children.id FROM folders AS children JOIN subtree ON children.parent_id = subtree.id
		)
		SELECT id FROM subtree
	))
) AS file_count`

var folderResource = resource[openapi.Folder]{
	table:       "folders",
	entity:      "folder",
	scopeColumn: "project_id",
	permissions: projectContentPermissions,
	selectColumns: func(query *gorm.DB, _ model.User) *gorm.DB {
		return query.Select(folderColumns)
	},
}

var folderOrder = sortOrder[openapi.Folder]{
	columns: []string{"folders.name", "folders.id"},
	getKey:  func(folder openapi.Folder) []any { return []any{folder.Name, folder.ID} },
}

// ListFolders returns one page of all folders of a project that viewer may see.
func (s *Store) ListFolders(ctx context.Context, viewer model.User, params openapi.ListFoldersParams) (Page[openapi.Folder], error) {
	if err := s.CheckProjectVisible(ctx, viewer, params.ProjectID); err != nil {
		return Page[openapi.Folder]{}, err
	}
	query := folderResource.queryRows(ctx, s, viewer).Where("folders.project_id = ?", params.ProjectID)
	return findPage(query, folderOrder, params.Cursor, params.Limit)
}

// GetFolder returns a folder that viewer may see. If it left one of viewer's projects, the error is folder_moved.
func (s *Store) GetFolder(ctx context.Context, viewer model.User, id uuid.UUID) (openapi.Folder, error) {
	folder, notFoundError := folderResource.getRow(ctx, s, viewer, id)
	if !model.HasCode(notFoundError, model.CodeNotFound) {
		return folder, notFoundError
	}
	var formerProjectCount int64
	err := s.db.WithContext(ctx).Table("former_folder_projects").Where("folder_id = ?", id).
		Where(isProjectVisible(viewer, "former_folder_projects.project_id")).Count(&formerProjectCount).Error
	if err != nil {
		return folder, fmt.Errorf("count former projects of folder %s: %w", id, err)
	}
	if formerProjectCount > 0 {
		return folder, model.Errorf(model.CodeFolderMoved, "folder %s was moved to another project", id)
	}
	return folder, notFoundError
}

// CreateFolder creates a folder in a project that actor may see. A foreign key refuses a parent in another project.
func (s *Store) CreateFolder(ctx context.Context, actor model.User, input openapi.NewFolder) (openapi.Folder, error) {
	values := rowValues{"project_id": input.ProjectID, "parent_id": input.ParentID, "name": input.Name}
	folder, err := folderResource.createRow(ctx, s, actor, input.ID, input, values)
	return folder, convertNameConflict(err)
}

// RenameFolder renames a folder that actor may see.
func (s *Store) RenameFolder(ctx context.Context, actor model.User, id uuid.UUID, name string) (openapi.Folder, error) {
	folder, err := folderResource.updateRow(ctx, s, actor, id, nil, rowValues{"name": name})
	return folder, convertNameConflict(err)
}

// DeleteFolder deletes a folder that actor may see, with its subfolders. Their files go to the trash.
func (s *Store) DeleteFolder(ctx context.Context, actor model.User, id uuid.UUID) error {
	return folderResource.deleteRow(ctx, s, actor, id)
}
