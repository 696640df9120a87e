package scratchdb

import (
	"context"
	"crypto/rand"
	"crypto/sha256"
	_ "embed"
	"errors"
	"fmt"

	"github.com/jackc/pgx/v5"
	"github.com/jackc/pgx/v5/pgconn"
)

const undefinedDatabaseCode = "3D000"

//go:embed reset.sql
var resetScript string

// migratedTemplate has the schema and no content.
var migratedTemplate = Template{
	Name:    "migrated",
	Version: fmt.Sprintf("%.4x", sha256.Sum256([]byte(resetScript))),
	Fill:    installResetScript,
}

// Acquire provides a migrated database without content under the given name, and returns its URL.
// It prefers a spare one that Release has kept, because a reset is faster than a copy and a drop.
func Acquire(ctx context.Context, name string) (string, error) {
	databaseURL, err := getDatabaseURL(name)
	if err != nil {
		return "", err
	}
	hasSpare, err := renameSpare(ctx, name)
	if err != nil {
		return "", err
	}
	if hasSpare {
		if isReset, err := resetDatabase(ctx, databaseURL); err != nil || isReset {
			return databaseURL, err
		}
		if err := Drop(ctx, name); err != nil {
			return "", err
		}
	}
	return migratedTemplate.Clone(ctx, name)
}

// Release disconnects the clients of a database that Acquire provided, and keeps it as a spare.
func Release(ctx context.Context, name string) error {
	sparePrefix, err := getSparePrefix()
	if err != nil {
		return err
	}
	connection, err := connectToServer(ctx)
	if err != nil {
		return err
	}
	defer connection.Close(ctx)

	_, err = connection.Exec(ctx, "SELECT pg_terminate_backend(pid) FROM pg_stat_activity WHERE datname = $1 AND usename = current_user", name)
	if err != nil {
		return fmt.Errorf("disconnect clients of database %s: %w", name, err)
	}
	return renameDatabase(ctx, connection, name, sparePrefix+rand.Text()[:12])
}

// renameSpare reports whether a spare database now has the given name.
func renameSpare(ctx context.Context, name string) (bool, error) {
	sparePrefix, err := getSparePrefix()
	if err != nil {
		return false, err
	}
	connection, err := connectToServer(ctx)
	if err != nil {
		return false, err
	}
	defer connection.Close(ctx)

	for {
		var spareName string
		err := connection.QueryRow(ctx, `
			SELECT datname FROM pg_database WHERE starts_with(datname, $1) AND pg_has_role(datdba, 'USAGE') ORDER BY random() LIMIT 1`,
			sparePrefix).Scan(&spareName)
		if errors.Is(err, pgx.ErrNoRows) {
			return false, nil
		}
		if err != nil {
			return false, fmt.Errorf("find spare database: %w", err)
		}
		err = renameDatabase(ctx, connection, spareName, name)
		// Another process may have taken it first.
		if pgError, isPgError := errors.AsType[*pgconn.PgError](err); !isPgError || pgError.Code != undefinedDatabaseCode {
			return err == nil, err
		}
	}
}

// getSparePrefix extends the template's name, so that its replacement also drops the spares.
func getSparePrefix() (string, error) {
	templateName, err := migratedTemplate.getName()
	return templateName + "_spare_", err
}

func resetDatabase(ctx context.Context, databaseURL string) (isReset bool, err error) {
	connection, err := pgx.Connect(ctx, databaseURL)
	if err != nil {
		return false, fmt.Errorf("connect to spare database: %w", err)
	}
	defer connection.Close(ctx)
	if err := connection.QueryRow(ctx, "SELECT scratch.reset_database()").Scan(&isReset); err != nil {
		return false, fmt.Errorf("reset spare database: %w", err)
	}
	return isReset, nil
}

func installResetScript(ctx context.Context, databaseURL string) error {
	connection, err := pgx.Connect(ctx, databaseURL)
	if err != nil {
		return fmt.Errorf("connect to template: %w", err)
	}
	defer connection.Close(ctx)
	_, err = connection.Exec(ctx, resetScript)
	return err
}
