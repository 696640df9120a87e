package importer

import (
	"context"
	"errors"

	"squadra/server/internal/media"
)

// repairContents restores from entry the missing content that was imported with hash, and reports whether any was missing.
func (p *projectImport) repairContents(ctx context.Context, entry sourceEntry, hash string) (isRepaired bool, err error) {
	for _, content := range p.contentsBySHA256[hash] {
		hasContent, err := p.Storage.HasContent(content.StorageKey)
		if err != nil {
			return false, err
		}
		if hasContent {
			continue
		}
		err = p.writeContent(entry, content.StorageKey, func(actual media.Content) error {
			if actual.SHA256 != hash {
				return readError{errors.New("the content differs from the one that was imported and lost")}
			}
			return nil
		})
		if err != nil {
			return false, err
		}
		// An inspection without the content found neither its type nor its capture time.
		if err := p.Store.RequestThumbnail(ctx, content.StorageKey); err != nil {
			return false, err
		}
		isRepaired = true
	}
	// Other files with these bytes need not check again.
	delete(p.contentsBySHA256, hash)
	return isRepaired, nil
}
