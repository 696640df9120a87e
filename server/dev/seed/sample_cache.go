package seed

import (
	"bytes"
	"context"
	"embed"
	"fmt"
	"os"
	"path/filepath"

	"squadra/server/internal/media"
	"squadra/server/internal/model"
	"squadra/server/internal/scratchdb"
)

// rendererSources determine the content of every sample.
//
//go:embed canvas.go documents.go facades.go floor_plans.go
var rendererSources embed.FS

// sampleCache is a media directory that holds each sample and its renditions. Rendering and converting them takes
// several seconds of CPU time, which each test on the demo profile would otherwise spend.
type sampleCache struct {
	directory string
	storage   *media.Storage
	converter *media.Converter
}

// openSampleCache returns a cache whose storage the caller must close.
func openSampleCache() (sampleCache, error) {
	userCacheDirectory, err := os.UserCacheDir()
	if err != nil {
		return sampleCache{}, fmt.Errorf("locate sample cache: %w", err)
	}
	sourcesHash, err := scratchdb.HashFiles(rendererSources)
	if err != nil {
		return sampleCache{}, err
	}
	directory := filepath.Join(userCacheDirectory, "squadra", "samples-"+sourcesHash)
	storage, err := media.OpenStorage(directory)
	if err != nil {
		return sampleCache{}, err
	}
	return sampleCache{directory: directory, storage: storage, converter: media.NewConverter(storage, "vips")}, nil
}

// getContent renders sample unless the cache holds it.
func (c sampleCache) getContent(sample sample) ([]byte, error) {
	isCached, err := c.storage.HasContent(sample.name)
	if err != nil {
		return nil, err
	}
	if isCached {
		return os.ReadFile(filepath.Join(c.directory, sample.name))
	}
	var content bytes.Buffer
	if err := sample.render(&content); err != nil {
		return nil, err
	}
	return content.Bytes(), c.storage.Write(sample.name, bytes.NewReader(content.Bytes()), nil)
}

// copyRenditions converts an image sample unless the cache holds its renditions, and writes them beside samplePath.
func (c sampleCache) copyRenditions(ctx context.Context, sample sample, samplePath string) error {
	// LargeRendition is written last, and another process may have written only Thumbnail so far.
	if _, err := c.converter.EnsureRendition(ctx, sample.name, media.LargeRendition); err != nil {
		return err
	}
	thumbnail, err := c.converter.ReadRendition(ctx, sample.name, media.Thumbnail)
	if err != nil {
		return err
	}
	if sample.mime == model.MimePNG {
		for _, rendition := range []media.Rendition{media.PlanThumbnail, media.LargeRendition, media.PrintedPlan} {
			if _, err := c.converter.EnsurePlanRendition(ctx, model.PlanSource{StorageKey: sample.name, Page: 1}, rendition); err != nil {
				return err
			}
		}
	}
	renditions := os.DirFS(filepath.Join(c.directory, media.GetCacheDirectory(sample.name)))
	if err := os.CopyFS(samplePath+renditionsSuffix, renditions); err != nil {
		return err
	}
	return os.WriteFile(samplePath+renditionsSuffix+thumbnailSuffix, thumbnail, 0o640)
}
