package main

import (
	"context"
	"crypto/sha256"
	"errors"
	"fmt"
	"os"
	"path/filepath"

	"squadra/server/dev/seed"
	"squadra/server/internal/scratchdb"
)

// dataLocation is a database and the media directory that belongs to it.
type dataLocation struct {
	databaseName   string
	databaseURL    string
	mediaDirectory string
}

func preparePersistentData(ctx context.Context, dataDirectory string) (dataLocation, error) {
	data, err := locatePersistentData(ctx, dataDirectory)
	if err != nil {
		return data, err
	}
	data.databaseURL, err = scratchdb.Ensure(ctx, data.databaseName)
	return data, err
}

func createTemporaryData(ctx context.Context, studio seed.Studio) (data dataLocation, err error) {
	data.databaseName = scratchdb.NewName()
	data.mediaDirectory = filepath.Join(os.TempDir(), data.databaseName)
	if studio.IsGenerated() {
		data.databaseURL, err = seed.CloneStudio(ctx, data.databaseName, data.mediaDirectory, studio)
	} else {
		// The demo profile is relative to the current time, so it is loaded into each database.
		data.databaseURL, err = scratchdb.Acquire(ctx, data.databaseName)
	}
	return data, err
}

// locatePersistentData derives the database name from dataDirectory, so that each checkout has its own.
func locatePersistentData(ctx context.Context, dataDirectory string) (dataLocation, error) {
	mediaDirectory, err := filepath.Abs(dataDirectory)
	if err != nil {
		return dataLocation{}, err
	}
	pathHash := sha256.Sum256([]byte(mediaDirectory))
	data := dataLocation{databaseName: fmt.Sprintf("squadra_dev_%x", pathHash[:4]), mediaDirectory: mediaDirectory}
	if _, err := os.Stat(mediaDirectory); errors.Is(err, os.ErrNotExist) {
		return data, scratchdb.Drop(ctx, data.databaseName)
	}
	return data, nil
}

func removeTemporaryData(ctx context.Context, data dataLocation, studio seed.Studio) error {
	removeDatabase := scratchdb.Release
	if studio.IsGenerated() {
		removeDatabase = scratchdb.Drop
	}
	return errors.Join(removeDatabase(ctx, data.databaseName), os.RemoveAll(data.mediaDirectory))
}
