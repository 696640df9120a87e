// Package dbtest provides temporary PostgreSQL databases. Unlike apitest it does not import the server, so the
// internal tests of a package that the server imports can use it.
package dbtest

import (
	"context"
	"testing"

	"github.com/google/uuid"
	"github.com/jackc/pgx/v5/pgxpool"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/scratchdb"
	"squadra/server/internal/store"
)

// Database is a migrated temporary database. Tests write to it with plain SQL, as the web system does.
type Database struct {
	URL  string
	Pool *pgxpool.Pool
	t    testing.TB
}

// CreateDatabase returns an empty database that is released when the test ends.
func CreateDatabase(t testing.TB) *Database {
	t.Helper()
	name := scratchdb.NewName()
	databaseURL, err := scratchdb.Acquire(t.Context(), name)
	require.NoError(t, err)
	t.Cleanup(func() { require.NoError(t, scratchdb.Release(context.Background(), name)) })
	return connectToDatabase(t, databaseURL)
}

// OpenDatabase migrates the existing database at databaseURL.
func OpenDatabase(t testing.TB, databaseURL string) *Database {
	t.Helper()
	dataStore, err := store.OpenAndMigrate(t.Context(), databaseURL)
	require.NoError(t, err)
	require.NoError(t, dataStore.Close())
	return connectToDatabase(t, databaseURL)
}

func connectToDatabase(t testing.TB, databaseURL string) *Database {
	t.Helper()
	pool, err := pgxpool.New(context.Background(), databaseURL)
	require.NoError(t, err)
	t.Cleanup(pool.Close)
	return &Database{URL: databaseURL, Pool: pool, t: t}
}

// Exec runs one SQL statement.
func (d *Database) Exec(statement string, arguments ...any) {
	d.t.Helper()
	_, err := d.Pool.Exec(d.t.Context(), statement, arguments...)
	require.NoError(d.t, err)
}

// QueryID runs a statement that returns one UUID.
func (d *Database) QueryID(statement string, arguments ...any) uuid.UUID {
	d.t.Helper()
	return QueryValue[uuid.UUID](d, statement, arguments...)
}

// CountRows returns the number of rows in table.
func (d *Database) CountRows(table string) int {
	d.t.Helper()
	return QueryValue[int](d, "SELECT count(*) FROM "+table)
}

// QueryValue runs a statement that returns one value.
func QueryValue[Value any](d *Database, statement string, arguments ...any) Value {
	d.t.Helper()
	var value Value
	require.NoError(d.t, d.Pool.QueryRow(d.t.Context(), statement, arguments...).Scan(&value))
	return value
}
