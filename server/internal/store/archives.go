package store

import (
	"context"
	"fmt"
	"maps"
	"slices"
	"time"

	"github.com/google/uuid"

	"squadra/server/internal/model"
)

const archiveLifetime = 24 * time.Hour

// CreateArchive stores selection for a later download by owner.
func (s *Store) CreateArchive(ctx context.Context, owner model.User, selection model.ArchiveSelection) (uuid.UUID, error) {
	var fileIDs any
	if selection.FileIDs != nil {
		fileIDs = uuidArray(selection.FileIDs)
	}
	id := uuid.New()
	err := s.db.WithContext(ctx).Exec("INSERT INTO archives (id, owner_id, project_id, folder_id, file_ids) VALUES (?, ?, ?, ?, ?)",
		id, owner.ID, selection.ProjectID, selection.FolderID, fileIDs).Error
	if err != nil {
		return uuid.Nil, fmt.Errorf("create archive of project %s: %w", selection.ProjectID, err)
	}
	return id, nil
}

// GetArchiveSelection returns what owner stored under id, unless it has expired.
func (s *Store) GetArchiveSelection(ctx context.Context, owner model.User, id uuid.UUID) (model.ArchiveSelection, error) {
	query := s.db.WithContext(ctx).Table("archives").Select("project_id, folder_id, to_jsonb(file_ids) AS file_ids").
		Where("id = ? AND owner_id = ?", id, owner.ID).Where("NOT ?", isOlderThan("created_at", archiveLifetime))
	return takeRow[model.ArchiveSelection](query, "archive", id)
}

// GetArchiveTree returns the root folder of selection. It returns a not_found error unless viewer may see all of it.
func (s *Store) GetArchiveTree(ctx context.Context, viewer model.User, selection model.ArchiveSelection) (*model.ArchiveFolder, error) {
	folderByID, root, err := s.getArchiveFolders(ctx, viewer, selection)
	if err != nil {
		return nil, err
	}
	query := fileResource.queryVisible(ctx, s, viewer).
		Select("folder_id, name, storage_key, created_at, captured_at, replaced_at").
		Where("folder_id = ANY (?::uuid[])", uuidArray(slices.Collect(maps.Keys(folderByID))))
	if selection.FileIDs != nil {
		query = query.Where("id IN (SELECT unnest(?::uuid[]))", uuidArray(selection.FileIDs))
	}
	var files []model.File
	if err := query.Order("name, id").Find(&files).Error; err != nil {
		return nil, fmt.Errorf("list files of project %s: %w", selection.ProjectID, err)
	}
	if len(files) < len(selection.FileIDs) {
		return nil, model.Errorf(model.CodeNotFound, "%d of fileIds were not found", len(selection.FileIDs)-len(files))
	}
	for _, file := range files {
		folder := folderByID[file.FolderID]
		folder.Files = append(folder.Files, file)
	}
	if selection.FileIDs != nil {
		removeEmptyFolders(root)
	}
	return root, nil
}

// getArchiveFolders returns the root of selection without files, and every stored folder of that tree by its ID.
func (s *Store) getArchiveFolders(
	ctx context.Context, viewer model.User, selection model.ArchiveSelection,
) (map[uuid.UUID]*model.ArchiveFolder, *model.ArchiveFolder, error) {
	projectQuery := projectResource.queryVisible(ctx, s, viewer).Select("code, title").Where("id = ?", selection.ProjectID)
	project, err := takeRow[model.Project](projectQuery, "project", selection.ProjectID)
	if err != nil {
		return nil, nil, err
	}
	var folders []model.Folder
	if err := s.db.WithContext(ctx).Where("project_id = ?", selection.ProjectID).Order("name, id").Find(&folders).Error; err != nil {
		return nil, nil, fmt.Errorf("list folders of project %s: %w", selection.ProjectID, err)
	}

	root, rootID := &model.ArchiveFolder{Name: project.Code + " " + project.Title}, model.Dereference(selection.FolderID)
	folderByID := map[uuid.UUID]*model.ArchiveFolder{}
	childrenByParentID := map[uuid.UUID][]model.Folder{}
	for _, folder := range folders {
		if folder.ID == rootID {
			// The root is nobody's child, which also breaks a cycle that plain SQL has stored.
			root.Name, folderByID[rootID] = project.Code+" "+folder.Name, root
			continue
		}
		parentID := model.Dereference(folder.ParentID)
		childrenByParentID[parentID] = append(childrenByParentID[parentID], folder)
	}
	if selection.FolderID != nil && folderByID[rootID] == nil {
		return nil, nil, newNotFoundError("folder", rootID)
	}

	var addChildren func(parent *model.ArchiveFolder, parentID uuid.UUID)
	addChildren = func(parent *model.ArchiveFolder, parentID uuid.UUID) {
		for _, folder := range childrenByParentID[parentID] {
			child := &model.ArchiveFolder{Name: folder.Name}
			parent.Folders, folderByID[folder.ID] = append(parent.Folders, child), child
			addChildren(child, folder.ID)
		}
	}
	addChildren(root, rootID)
	return folderByID, root, nil
}

func removeEmptyFolders(parent *model.ArchiveFolder) {
	parent.Folders = slices.DeleteFunc(parent.Folders, func(folder *model.ArchiveFolder) bool {
		removeEmptyFolders(folder)
		return len(folder.Files) == 0 && len(folder.Folders) == 0
	})
}
