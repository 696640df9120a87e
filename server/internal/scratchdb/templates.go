package scratchdb

import (
	"context"
	"crypto/sha256"
	"fmt"
	"io/fs"

	"github.com/jackc/pgx/v5"

	"squadra/server/internal/store"
)

// Template is a migrated database, named squadra_template_<Name>_<hash>. It stays on the server until a change of
// the migrations or of Version replaces it.
type Template struct {
	Name string
	// Version identifies the content that Fill writes.
	Version string
	// Fill writes content into the migrated database, and closes its connections.
	Fill func(ctx context.Context, databaseURL string) error
	// IsLarge copies the files instead of logging every page, at the cost of two checkpoints.
	IsLarge bool
}

// Clone creates the named database as a copy of the template, and returns its URL.
func (t Template) Clone(ctx context.Context, name string) (string, error) {
	databaseURL, err := getDatabaseURL(name)
	if err != nil {
		return "", err
	}
	templateName, err := t.getName()
	if err != nil {
		return "", err
	}
	connection, err := connectToServer(ctx)
	if err != nil {
		return "", err
	}
	defer connection.Close(ctx)

	if err := t.ensureExists(ctx, connection, templateName); err != nil {
		return "", fmt.Errorf("prepare template %s: %w", t.Name, err)
	}
	statement := "CREATE DATABASE " + quoteName(name) + " TEMPLATE " + quoteName(templateName)
	if t.IsLarge {
		statement += " STRATEGY FILE_COPY"
	}
	if _, err := connection.Exec(ctx, statement); err != nil {
		return "", fmt.Errorf("clone template %s: %w", t.Name, err)
	}
	return databaseURL, nil
}

// ensureExists returns once templateName exists, with a lock that keeps it until connection closes.
// Concurrent clones share the lock, and a process that creates the template holds it exclusively.
func (t Template) ensureExists(ctx context.Context, connection *pgx.Conn, templateName string) error {
	if _, err := connection.Exec(ctx, "SELECT pg_advisory_lock_shared(hashtext($1))", t.getPrefix()); err != nil {
		return err
	}
	if exists, err := hasDatabase(ctx, connection, templateName); err != nil || exists {
		return err
	}
	if _, err := connection.Exec(ctx, "SELECT pg_advisory_unlock_all(), pg_advisory_lock(hashtext($1))", t.getPrefix()); err != nil {
		return err
	}
	// Another process may have created the template while this one waited.
	if exists, err := hasDatabase(ctx, connection, templateName); err != nil || exists {
		return err
	}
	if err := t.dropAllVersions(ctx, connection); err != nil {
		return err
	}
	return t.create(ctx, connection, templateName)
}

func (t Template) dropAllVersions(ctx context.Context, connection *pgx.Conn) error {
	var names []string
	err := connection.QueryRow(ctx, "SELECT ARRAY(SELECT datname::text FROM pg_database WHERE starts_with(datname, $1))", t.getPrefix()).Scan(&names)
	if err != nil {
		return err
	}
	for _, name := range names {
		if err := Drop(ctx, name); err != nil {
			return err
		}
	}
	return nil
}

// create assigns templateName last, so that an interrupted template is never cloned.
func (t Template) create(ctx context.Context, connection *pgx.Conn, templateName string) error {
	incompleteName := t.getPrefix() + "incomplete"
	databaseURL, err := Ensure(ctx, incompleteName)
	if err != nil {
		return err
	}
	dataStore, err := store.OpenAndMigrate(ctx, databaseURL)
	if err != nil {
		return err
	}
	if err := dataStore.Close(); err != nil {
		return err
	}
	if err := t.Fill(ctx, databaseURL); err != nil {
		return err
	}
	return renameDatabase(ctx, connection, incompleteName, templateName)
}

func (t Template) getName() (string, error) {
	migrationsHash, err := HashFiles(store.MigrationFiles)
	return t.getPrefix() + migrationsHash + t.Version, err
}

func (t Template) getPrefix() string {
	return "squadra_template_" + t.Name + "_"
}

// HashFiles returns 8 hexadecimal digits that identify the content of all files in sources.
func HashFiles(sources fs.FS) (string, error) {
	hash := sha256.New()
	err := fs.WalkDir(sources, ".", func(path string, entry fs.DirEntry, err error) error {
		if err != nil || entry.IsDir() {
			return err
		}
		content, err := fs.ReadFile(sources, path)
		hash.Write(append([]byte(path), content...))
		return err
	})
	if err != nil {
		return "", fmt.Errorf("hash embedded files: %w", err)
	}
	return fmt.Sprintf("%.4x", hash.Sum(nil)), nil
}
