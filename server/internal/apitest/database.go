// Package apitest runs the real server on a temporary PostgreSQL database for tests.
package apitest

import (
	"testing"

	"squadra/server/internal/dbtest"
)

type (
	// Account is a user with a random address and password.
	Account = dbtest.Account
	// Project describes a project to insert.
	Project = dbtest.Project
)

// Database is a migrated temporary database on which servers can start.
type Database struct {
	*dbtest.Database
	t testing.TB
	// mediaDirectory is the default of every instance on this database.
	mediaDirectory string
}

// CreateDatabase returns an empty database that is released when the test ends.
func CreateDatabase(t testing.TB) *Database {
	t.Helper()
	return &Database{Database: dbtest.CreateDatabase(t), t: t, mediaDirectory: t.TempDir()}
}

// OpenDatabase migrates the existing database at databaseURL.
func OpenDatabase(t testing.TB, databaseURL string) *Database {
	t.Helper()
	return &Database{Database: dbtest.OpenDatabase(t, databaseURL), t: t, mediaDirectory: t.TempDir()}
}

// QueryValue runs a statement that returns one value.
func QueryValue[Value any](d *Database, statement string, arguments ...any) Value {
	d.t.Helper()
	return dbtest.QueryValue[Value](d.Database, statement, arguments...)
}
