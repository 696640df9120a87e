package importer

import (
	"cmp"
	"context"
	"errors"
	"mime"
	"path"
	"strings"

	"github.com/google/uuid"

	"squadra/server/internal/media"
	"squadra/server/internal/model"
	"squadra/server/internal/store"
)

// copyFile stores entry as a new version of the file that it last imported, or else as a new file.
// The server's background job reads a photo's capture date afterwards, as for any other file.
func (p *projectImport) copyFile(ctx context.Context, entry sourceEntry) (store.ImportResult, error) {
	folderID, isRemoved := p.getParentFolder(entry)
	destination := store.ImportDestination{ReplacedStorageKey: p.getReplacedStorageKey(entry), FolderID: folderID}
	if isRemoved {
		if destination.ReplacedStorageKey == "" {
			return store.ImportResult{}, errFolderRemoved
		}
		// The file may have been moved out of the folder first. If not, the store refuses this ID, which no folder has.
		destination.FolderID = uuid.NullUUID{Valid: true}
	}
	version, err := p.statFile(entry)
	if err != nil {
		return store.ImportResult{}, err
	}
	file := model.File{
		ID: uuid.New(), ProjectID: p.projectID, Name: entry.getName(), SizeBytes: version.SizeBytes,
		StorageKey: media.NewStorageKey(), Source: "web", CreatedAt: version.ModifiedAt,
	}
	err = p.writeContent(entry, file.StorageKey, func(content media.Content) error {
		if content.SizeBytes != file.SizeBytes {
			return readError{errors.New("the size changed during the copy")}
		}
		version.SHA256 = content.SHA256
		contentMime, err := media.DetectMime(content.File)
		file.Mime = selectMime(file.Name, contentMime)
		return err
	})
	if err != nil {
		return store.ImportResult{}, err
	}
	// An interrupt must not leave the content without its row. After any other error than a refusal the content stays,
	// since the commit may have succeeded.
	result, err := p.Store.SaveImportedFile(context.WithoutCancel(ctx), version, destination, file)
	if (err == nil && result.StoredName == "") || model.HasCode(err, model.CodeFolderNotFound) {
		return result, cmp.Or(p.Storage.Remove(file.StorageKey), err)
	}
	return result, err
}

func (p *projectImport) writeContent(entry sourceEntry, storageKey string, check func(media.Content) error) error {
	sourceFile, err := p.tree.source.Open(entry.path)
	if err != nil {
		return readError{err}
	}
	defer sourceFile.Close()
	return p.Storage.Write(storageKey, sourceReader{sourceFile}, check)
}

// selectMime trusts the extension for every type except the photo types, which the server decodes.
func selectMime(name, contentMime string) string {
	if model.IsSupportedMime(contentMime) {
		return contentMime
	}
	extensionMime, _, _ := strings.Cut(mime.TypeByExtension(path.Ext(name)), ";")
	if extensionMime == "" || extensionMime == model.MimeJPEG || extensionMime == model.MimePNG {
		return "application/octet-stream"
	}
	return extensionMime
}
