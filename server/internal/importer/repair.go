package importer

import (
	"context"
	"errors"

	"squadra/server/internal/media"
	"squadra/server/internal/store"
)

// repairFiles restores the missing content of the files that were imported from version, and reports whether any was missing.
func (i *fileImport) repairFiles(ctx context.Context, entry sourceEntry, version store.ImportedFile) (isRepaired bool, err error) {
	contents, err := i.Store.ListImportedContents(ctx, version)
	if err != nil {
		return false, err
	}
	for _, content := range contents {
		hasContent, err := i.Storage.HasContent(content.StorageKey)
		if err != nil {
			return false, err
		}
		if hasContent {
			continue
		}
		if err := i.restoreContent(entry, content); err != nil {
			return false, err
		}
		isRepaired = true
	}
	return isRepaired, nil
}

func (i *fileImport) restoreContent(entry sourceEntry, expected store.ImportedContent) error {
	sourceFile, err := i.tree.source.Open(entry.path)
	if err != nil {
		return readError{err}
	}
	defer sourceFile.Close()
	return i.Storage.Write(expected.StorageKey, sourceReader{sourceFile}, func(actual media.Content) error {
		if actual.SHA256 != expected.SHA256 {
			return readError{errors.New("the content differs from the one that was imported and lost")}
		}
		return nil
	})
}
