package scratchdb

import (
	"context"
	"fmt"
	"slices"

	"github.com/jackc/pgx/v5"
)

// Template is the database squadra_template_<Name>_<Version>. It stays on the server until another version replaces it.
type Template struct {
	Name    string
	Version string
	// Fill writes the content into an empty database, and closes its connections.
	Fill func(databaseURL string) error
}

// Clone creates the named database as a copy of the template, and returns its URL.
func (t Template) Clone(ctx context.Context, name string) (string, error) {
	connection, err := connectToServer(ctx)
	if err != nil {
		return "", err
	}
	defer connection.Close(ctx)

	// The lock serializes concurrent processes until the connection closes.
	if _, err := connection.Exec(ctx, "SELECT pg_advisory_lock(hashtext($1))", t.getPrefix()); err != nil {
		return "", fmt.Errorf("lock template %s: %w", t.Name, err)
	}
	if err := t.ensureVersion(ctx, connection); err != nil {
		return "", err
	}
	// The default strategy would write every page to the write-ahead log.
	statement := fmt.Sprintf("CREATE DATABASE %s TEMPLATE %s STRATEGY FILE_COPY", quoteName(name), quoteName(t.getPrefix()+t.Version))
	if _, err := connection.Exec(ctx, statement); err != nil {
		return "", fmt.Errorf("clone template %s: %w", t.Name, err)
	}
	return Ensure(ctx, name)
}

func (t Template) ensureVersion(ctx context.Context, connection *pgx.Conn) error {
	var existingNames []string
	err := connection.QueryRow(ctx, "SELECT ARRAY(SELECT datname::text FROM pg_database WHERE starts_with(datname, $1))", t.getPrefix()).Scan(&existingNames)
	if err != nil {
		return fmt.Errorf("list versions of template %s: %w", t.Name, err)
	}
	if slices.Contains(existingNames, t.getPrefix()+t.Version) {
		return nil
	}
	for _, outdatedName := range existingNames {
		if err := Drop(ctx, outdatedName); err != nil {
			return err
		}
	}

	// The final name marks a complete template, so an interrupted Fill is never cloned.
	incompleteName := t.getPrefix() + "incomplete"
	databaseURL, err := Ensure(ctx, incompleteName)
	if err != nil {
		return err
	}
	if err := t.Fill(databaseURL); err != nil {
		return fmt.Errorf("fill template %s: %w", t.Name, err)
	}
	if _, err := connection.Exec(ctx, "ALTER DATABASE "+quoteName(incompleteName)+" RENAME TO "+quoteName(t.getPrefix()+t.Version)); err != nil {
		return fmt.Errorf("rename template %s: %w", t.Name, err)
	}
	return nil
}

func (t Template) getPrefix() string {
	return "squadra_template_" + t.Name + "_"
}

func quoteName(name string) string {
	return pgx.Identifier{name}.Sanitize()
}
