package seed

import (
	"context"
	"crypto/sha256"
	"fmt"
	"io/fs"
	"time"

	"github.com/jackc/pgx/v5"

	"squadra/server/internal/scratchdb"
	"squadra/server/internal/store"
)

// CloneStudio creates the named database with the data of studio, and returns its URL.
// It generates the data once, into a template database, because a copy is many times faster.
func CloneStudio(ctx context.Context, databaseName, mediaDirectory string, studio Studio) (string, error) {
	version, err := hashInputs(studio)
	if err != nil {
		return "", err
	}
	template := scratchdb.Template{Name: studio.Profile, Version: version, Fill: func(templateURL string) error {
		dataStore, err := store.OpenAndMigrate(ctx, templateURL)
		if err != nil {
			return err
		}
		if err := dataStore.Close(); err != nil {
			return err
		}
		return Load(ctx, templateURL, mediaDirectory, studio)
	}}
	databaseURL, err := template.Clone(ctx, databaseName)
	if err != nil {
		return "", err
	}

	if _, err := writeSamples(mediaDirectory); err != nil {
		return "", err
	}
	connection, err := pgx.Connect(ctx, databaseURL)
	if err != nil {
		return "", fmt.Errorf("connect to database %s: %w", databaseName, err)
	}
	defer connection.Close(ctx)
	return databaseURL, linkFilesToSamples(ctx, connection, mediaDirectory)
}

// hashInputs identifies the random seed, the date, the migrations and the scripts from which studio is generated.
func hashInputs(studio Studio) (string, error) {
	inputs := fmt.Append(nil, studio.RandomSeed, time.Now().Format(time.DateOnly))
	for _, sources := range []fs.FS{store.MigrationFiles, scripts} {
		err := fs.WalkDir(sources, ".", func(path string, entry fs.DirEntry, err error) error {
			if err != nil || entry.IsDir() {
				return err
			}
			content, err := fs.ReadFile(sources, path)
			inputs = append(inputs, content...)
			return err
		})
		if err != nil {
			return "", fmt.Errorf("read SQL sources: %w", err)
		}
	}
	return fmt.Sprintf("%.6x", sha256.Sum256(inputs)), nil
}
