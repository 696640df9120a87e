package seed

import (
	"context"
	"fmt"
	"time"

	"github.com/jackc/pgx/v5"

	"squadra/server/internal/app"
	"squadra/server/internal/scratchdb"
	"squadra/server/internal/store"
)

// CloneStudio creates the named database with the data of studio, and returns its URL.
// It generates the data once a day, into a template database, because a copy is many times faster.
func CloneStudio(ctx context.Context, databaseName, mediaDirectory string, studio Studio) (string, error) {
	scriptsHash, err := scratchdb.HashFiles(scripts)
	if err != nil {
		return "", err
	}
	template := scratchdb.Template{
		Name:    studio.Profile,
		Version: fmt.Sprintf("%s%s%x", scriptsHash, time.Now().Format("0102"), uint64(studio.RandomSeed)),
		Fill: func(ctx context.Context, templateURL string) error {
			return Load(ctx, templateURL, mediaDirectory, studio)
		},
		IsLarge: true,
	}
	databaseURL, err := template.Clone(ctx, databaseName)
	if err != nil {
		return "", err
	}

	if _, err := writeSamples(ctx, mediaDirectory); err != nil {
		return "", err
	}
	connection, err := pgx.Connect(ctx, databaseURL)
	if err != nil {
		return "", fmt.Errorf("connect to database %s: %w", databaseName, err)
	}
	defer connection.Close(ctx)
	if err := linkFilesToSamples(ctx, connection, mediaDirectory); err != nil {
		return "", err
	}
	return databaseURL, adoptMediaDirectory(ctx, databaseURL, mediaDirectory)
}

// adoptMediaDirectory is needed because most generated files have no content, so the server would refuse the directory.
func adoptMediaDirectory(ctx context.Context, databaseURL, mediaDirectory string) error {
	dataStore, err := store.OpenAndMigrate(ctx, databaseURL)
	if err != nil {
		return err
	}
	defer dataStore.Close()
	return app.AdoptMediaDirectory(ctx, dataStore, mediaDirectory)
}
