package store

import (
	"context"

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
func (s *Store) ListFolders(ctx context.Context, viewer model.User, projectID uuid.UUID, request PageRequest) (Page[openapi.Folder], error) {
	if err := s.CheckProjectVisible(ctx, viewer, projectID); err != nil {
		return Page[openapi.Folder]{}, err
	}
	query := folderResource.queryRows(ctx, s, viewer).Where("folders.project_id = ?", projectID)
	return findPage(query, folderOrder, request)
}

func (s *Store) checkFolderVisible(ctx context.Context, viewer model.User, id uuid.UUID) error {
	_, err := takeRow[openapi.Folder](folderResource.queryVisible(ctx, s, viewer).Select("id").Where("id = ?", id), "folder", id)
	return err
}
