package seed

import (
	"bytes"
	"embed"
	"errors"
	"fmt"
	"os"
	"path/filepath"

	"squadra/server/internal/scratchdb"
)

// rendererSources determine the content of every sample.
//
//go:embed canvas.go documents.go facades.go floor_plans.go
var rendererSources embed.FS

// sampleCache is a directory of rendered samples. Rendering all of them takes about a second of CPU time,
// which each test on the demo profile would otherwise spend.
type sampleCache struct {
	directory string
}

func openSampleCache() (sampleCache, error) {
	userCacheDirectory, err := os.UserCacheDir()
	if err != nil {
		return sampleCache{}, fmt.Errorf("locate sample cache: %w", err)
	}
	sourcesHash, err := scratchdb.HashFiles(rendererSources)
	if err != nil {
		return sampleCache{}, err
	}
	cache := sampleCache{directory: filepath.Join(userCacheDirectory, "squadra", "samples-"+sourcesHash)}
	return cache, os.MkdirAll(cache.directory, 0o750)
}

// getContent renders sample unless the cache holds it.
func (c sampleCache) getContent(sample sample) ([]byte, error) {
	cachePath := filepath.Join(c.directory, sample.name)
	if content, err := os.ReadFile(cachePath); !errors.Is(err, os.ErrNotExist) {
		return content, err
	}
	var content bytes.Buffer
	if err := sample.render(&content); err != nil {
		return nil, err
	}
	// The rename keeps concurrent processes from reading a partial file.
	file, err := os.CreateTemp(c.directory, "incomplete-")
	if err != nil {
		return nil, err
	}
	_, err = file.Write(content.Bytes())
	if err := errors.Join(err, file.Close()); err != nil {
		return nil, err
	}
	return content.Bytes(), os.Rename(file.Name(), cachePath)
}
