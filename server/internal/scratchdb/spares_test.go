package scratchdb

import (
	"context"
	"testing"

	"github.com/jackc/pgx/v5"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"
)

const (
	insertFolderStatement = `
		WITH client AS (INSERT INTO clients (name) VALUES ('Neri') RETURNING id),
		project AS (
			INSERT INTO projects (code, title, status, client_id, address, start_date)
			SELECT '2026-001', 'Restauro', 'in_progress', id, 'Via Roma 1', '2026-03-04' FROM client RETURNING id)
		INSERT INTO folders (project_id, name) SELECT id, 'Foto' FROM project`
	rowCountsQuery = `
		SELECT jsonb_object_agg(tablename, query_to_xml(format('SELECT count(*) FROM %I', tablename), false, true, ''))
		FROM pg_tables WHERE schemaname = 'public'`
)

// connectToClone uses a database that is never a spare, so that no other test can take it.
func connectToClone(t *testing.T) *pgx.Conn {
	t.Helper()
	name := NewName()
	databaseURL, err := migratedTemplate.Clone(t.Context(), name)
	require.NoError(t, err)
	t.Cleanup(func() { require.NoError(t, Drop(context.Background(), name)) })
	connection, err := pgx.Connect(t.Context(), databaseURL)
	require.NoError(t, err)
	t.Cleanup(func() { require.NoError(t, connection.Close(context.Background())) })
	return connection
}

func resetDatabaseAfter(t *testing.T, connection *pgx.Conn, statement string) bool {
	t.Helper()
	_, err := connection.Exec(t.Context(), statement)
	require.NoError(t, err)
	isReset, err := resetDatabase(t.Context(), connection.Config().ConnString())
	require.NoError(t, err)
	return isReset
}

func countRowsByTable(t *testing.T, connection *pgx.Conn) (rowCounts map[string]string) {
	t.Helper()
	require.NoError(t, connection.QueryRow(t.Context(), rowCountsQuery).Scan(&rowCounts))
	return rowCounts
}

func TestResetLeavesTheRowsOfANewDatabase(t *testing.T) {
	t.Parallel()
	connection := connectToClone(t)
	expected := countRowsByTable(t, connection)

	require.True(t, resetDatabaseAfter(t, connection, insertFolderStatement))

	assert.Equal(t, expected, countRowsByTable(t, connection))
}

func TestResetLeavesTheSchemaUnchanged(t *testing.T) {
	t.Parallel()
	connection := connectToClone(t)
	require.True(t, resetDatabaseAfter(t, connection, insertFolderStatement))

	assert.True(t, resetDatabaseAfter(t, connection, insertFolderStatement))
}

func TestResetRefusesADatabaseThatDiffersInMoreThanRows(t *testing.T) {
	t.Parallel()
	for _, statement := range []string{
		"CREATE TABLE notes (text text)",
		"ALTER TABLE clients RENAME name TO title",
		"ALTER TABLE activities DROP CONSTRAINT activities_type_check",
		"ALTER TABLE appointments DISABLE TRIGGER USER",
		"ALTER FUNCTION increment_version COST 1",
		"DELETE FROM goose_db_version WHERE version_id = 1",
		"DROP SCHEMA public CASCADE; CREATE SCHEMA public",
		"ANALYZE clients",
	} {
		t.Run(statement, func(t *testing.T) {
			t.Parallel()

			assert.False(t, resetDatabaseAfter(t, connectToClone(t), statement))
		})
	}
}
