package importer

import (
	"context"
	"path"

	"github.com/google/uuid"

	"squadra/server/internal/model"
	"squadra/server/internal/store"
)

var errFolderRemoved = model.Errorf(model.CodeFolderNotFound,
	"its folder was deleted or moved to another project: create the folder again, or move the file to another directory")

// getParentFolder returns the folder of the directory that holds entry. That of a project's own directory is null.
func (p *projectImport) getParentFolder(entry sourceEntry) (folderID uuid.NullUUID, isRemoved bool) {
	directoryPath := path.Dir(entry.getSourcePath())
	folderID = p.folderIDByPath[directoryPath]
	return folderID, directoryPath != "." && !folderID.Valid
}

// resolveFolder creates the folder of a directory that no import has seen. A folder that the studio has renamed or
// moved stays in use. One that it has removed is replaced only by a folder that it creates with the same name.
func (p *projectImport) resolveFolder(ctx context.Context, directory sourceEntry) error {
	folderID, isKnown := p.folderIDByPath[directory.getSourcePath()]
	parentID, isParentRemoved := p.getParentFolder(directory)
	if folderID.Valid || isParentRemoved {
		return nil
	}
	if !isKnown {
		if err := p.Store.EnsureFolder(ctx, p.projectID, parentID, directory.getName()); err != nil {
			return err
		}
	}
	folderID, err := p.Store.FindFolderID(ctx, p.projectID, parentID, directory.getName())
	if err != nil || !folderID.Valid {
		return err
	}
	return p.saveFolder(ctx, directory.getSourcePath(), folderID)
}

// followRenamedDirectories gives each new directory above a moved file the folder of the vanished one that it replaces.
func (p *projectImport) followRenamedDirectories(ctx context.Context, formerPath, currentPath string) error {
	for {
		formerPath, currentPath = path.Dir(formerPath), path.Dir(currentPath)
		folderID, isFormerKnown := p.folderIDByPath[formerPath]
		_, isCurrentKnown := p.folderIDByPath[currentPath]
		if !isFormerKnown || p.entryCountByPath[formerPath] > 0 || isCurrentKnown || currentPath == "." {
			return nil
		}
		if err := p.saveFolder(ctx, currentPath, folderID); err != nil {
			return err
		}
		// A directory that was split passes its folder to one part only.
		delete(p.folderIDByPath, formerPath)
	}
}

func (p *projectImport) saveFolder(ctx context.Context, sourcePath string, folderID uuid.NullUUID) error {
	p.folderIDByPath[sourcePath] = folderID
	return p.Store.SaveImportedFolder(ctx, store.ImportedFolder{ProjectID: p.projectID, SourcePath: sourcePath, FolderID: folderID})
}
