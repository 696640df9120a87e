// Package scratchdb creates the databases of tests and development. The released binary does not import it.
package scratchdb

import (
	"cmp"
	"context"
	"crypto/rand"
	"fmt"
	"net/url"
	"os"
	"strings"

	"github.com/jackc/pgx/v5"
)

// localServerURL selects the default Unix socket and the operating system's user name.
const localServerURL = "postgres:///postgres"

// NewName returns an unused name for a temporary database.
func NewName() string {
	return "squadra_test_" + strings.ToLower(rand.Text())
}

// Ensure creates the named database on the server at DATABASE_URL unless it exists, and returns its URL.
func Ensure(ctx context.Context, name string) (string, error) {
	databaseURL, err := getDatabaseURL(name)
	if err != nil {
		return "", err
	}
	connection, err := connectToServer(ctx)
	if err != nil {
		return "", err
	}
	defer connection.Close(ctx)

	if exists, err := hasDatabase(ctx, connection, name); err != nil || exists {
		return databaseURL, err
	}
	if _, err := connection.Exec(ctx, "CREATE DATABASE "+quoteName(name)+" TEMPLATE template0 ENCODING 'UTF8'"); err != nil {
		return "", fmt.Errorf("create database %s: %w", name, err)
	}
	return databaseURL, nil
}

// Drop deletes the named database, if it exists.
func Drop(ctx context.Context, name string) error {
	connection, err := connectToServer(ctx)
	if err != nil {
		return err
	}
	defer connection.Close(ctx)

	if _, err := connection.Exec(ctx, "DROP DATABASE IF EXISTS "+quoteName(name)+" WITH (FORCE)"); err != nil {
		return fmt.Errorf("drop database %s: %w", name, err)
	}
	return nil
}

func renameDatabase(ctx context.Context, connection *pgx.Conn, oldName, newName string) error {
	if _, err := connection.Exec(ctx, "ALTER DATABASE "+quoteName(oldName)+" RENAME TO "+quoteName(newName)); err != nil {
		return fmt.Errorf("rename database %s to %s: %w", oldName, newName, err)
	}
	return nil
}

func hasDatabase(ctx context.Context, connection *pgx.Conn, name string) (bool, error) {
	var exists bool
	if err := connection.QueryRow(ctx, "SELECT EXISTS (SELECT FROM pg_database WHERE datname = $1)", name).Scan(&exists); err != nil {
		return false, fmt.Errorf("look up database %s: %w", name, err)
	}
	return exists, nil
}

func quoteName(name string) string {
	return pgx.Identifier{name}.Sanitize()
}

func getDatabaseURL(name string) (string, error) {
	databaseURL, err := url.Parse(getServerURL())
	if err != nil || databaseURL.Scheme == "" {
		return "", fmt.Errorf("DATABASE_URL must be a URL such as %s", localServerURL)
	}
	databaseURL.Path = "/" + name
	return databaseURL.String(), nil
}

func getServerURL() string {
	return cmp.Or(os.Getenv("DATABASE_URL"), localServerURL)
}

func connectToServer(ctx context.Context) (*pgx.Conn, error) {
	connection, err := pgx.Connect(ctx, getServerURL())
	if err != nil {
		cause := strings.Join(strings.Fields(err.Error()), " ")
		return nil, fmt.Errorf("PostgreSQL is unreachable: start it, or set DATABASE_URL to a role that may create databases (%s)", cause)
	}
	return connection, nil
}
