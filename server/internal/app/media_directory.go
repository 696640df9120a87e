package app

import (
	"context"
	"errors"
	"fmt"
	"os"
	"path/filepath"

	"squadra/server/internal/media"
	"squadra/server/internal/store"
)

const adoptionSampleSize = 200

// OpenMediaDirectory opens the media directory of dataStore for writing, and refuses any other.
// It adopts a directory without an ID if that holds the database's content, or is the first of a database without files.
func OpenMediaDirectory(ctx context.Context, dataStore *store.Store, path string) (*media.Storage, error) {
	return openMediaDirectory(ctx, dataStore, path, func(record store.MediaDirectory) error {
		return checkAdoptable(ctx, dataStore, record, path)
	})
}

// AdoptMediaDirectory makes path the media directory of dataStore, whatever it holds, unless it has another ID.
func AdoptMediaDirectory(ctx context.Context, dataStore *store.Store, path string) error {
	storage, err := openMediaDirectory(ctx, dataStore, path, func(store.MediaDirectory) error { return nil })
	if err != nil {
		return err
	}
	return storage.Close()
}

// openMediaDirectory calls allowAdoption if the directory has no ID. It creates nothing before that has returned nil.
func openMediaDirectory(ctx context.Context, dataStore *store.Store, path string, allowAdoption func(store.MediaDirectory) error) (*media.Storage, error) {
	path, err := filepath.Abs(path)
	if err != nil {
		return nil, fmt.Errorf("resolve MEDIA_DIRECTORY: %w", err)
	}
	if err := media.CheckOwner(path); err != nil {
		return nil, err
	}
	// The record is read first: a concurrent instance records its path only after it has written the ID.
	record, err := dataStore.GetMediaDirectory(ctx)
	if err != nil {
		return nil, err
	}
	id, err := media.ReadDirectoryID(path)
	if err != nil {
		return nil, err
	}
	if id == "" {
		err = allowAdoption(record)
	} else if id != record.ID {
		err = fmt.Errorf("MEDIA_DIRECTORY %q belongs to another database: its file %s holds %q, and the ID at DATABASE_URL is %q",
			path, media.IDFileName, id, record.ID)
	}
	if err != nil {
		return nil, err
	}

	storage, err := media.OpenStorage(path)
	if err != nil {
		return nil, err
	}
	if id == "" {
		err = storage.WriteID(record.ID)
	}
	if err == nil {
		err = dataStore.RecordMediaDirectoryPath(ctx, path)
	}
	if err != nil {
		return nil, errors.Join(err, storage.Close())
	}
	return storage, nil
}

func checkAdoptable(ctx context.Context, dataStore *store.Store, record store.MediaDirectory, path string) error {
	storageKeys, err := dataStore.SampleStorageKeys(ctx, adoptionSampleSize)
	if err != nil {
		return err
	}
	storedCount, err := countStoredContent(path, storageKeys)
	if err != nil {
		return err
	}
	isNewInstallation := record.LastPath == nil && len(storageKeys) == 0
	// A majority tolerates a few lost files, and refuses a mount point that received a few by mistake.
	if isNewInstallation || storedCount > len(storageKeys)/2 {
		return nil
	}
	reason := fmt.Sprintf("it holds the content of %d of %d sampled files", storedCount, len(storageKeys))
	if record.LastPath != nil {
		reason = fmt.Sprintf("it lacks the file %s, which was last found in %q", media.IDFileName, *record.LastPath)
	}
	return fmt.Errorf("MEDIA_DIRECTORY %q is not the media directory of this database: %s. "+
		"Mount its volume or correct the path. To use this directory regardless, run `squadra media adopt`", path, reason)
}

func countStoredContent(path string, storageKeys []string) (int, error) {
	storage, err := media.OpenExistingStorage(path)
	if errors.Is(err, os.ErrNotExist) {
		return 0, nil
	}
	if err != nil {
		return 0, err
	}
	defer storage.Close()
	storedCount := 0
	for _, storageKey := range storageKeys {
		hasContent, err := storage.HasContent(storageKey)
		if err != nil {
			return 0, err
		}
		if hasContent {
			storedCount++
		}
	}
	return storedCount, nil
}
