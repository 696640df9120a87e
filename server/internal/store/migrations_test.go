package store_test

import (
	"crypto/sha256"
	"fmt"
	"net/url"
	"testing"

	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/store"
)

// An installation never runs a migration again, so an edit would reach only new databases.
func TestReleasedMigrationsAreUnchanged(t *testing.T) {
	t.Parallel()
	for name, expectedSHA256 := range map[string]string{
		"00001_workspace.sql": "f2104551b72a591231e73beb8a0e356808972b0c87c9bda36822b6a7e85debe4",
		"00002_uploads.sql":   "c0b5371992870b10edca1b1c3e7be41a55f25290032ac419524aac4314fd1fc1",
		"00003_live.sql":      "71967ef12a9152a4749f2f698e986b9a40280a86df8fd54c325d31eda600551b",
		"00004_activity.sql":  "813dc0e41cd006c422816d8cc65984f878c1e51e65e51a561a282b0957eefa6b",
		"00005_passkeys.sql":  "67a68b6b255ea6f8d9f021af5ea49938f75ca0b92a6b640ba9c3f5cdf7b45874",
		"00006_jobs.sql":      "40fdf820d3f93cb87c4d1056734c516501f4d6edc0e21c4bd17628364e9079d5",
		"00007_import.sql":    "4b0e249b894729bff6a1cd2f0313807b77b75f325aab77e606afeb0d2831b78b",
	} {
		content, err := store.MigrationFiles.ReadFile("migrations/" + name)
		require.NoError(t, err)
		assert.Equal(t, expectedSHA256, fmt.Sprintf("%x", sha256.Sum256(content)), "%s is released: add a new migration instead", name)
	}
}

func TestDatabaseOwnerCanMigrateWithoutBeingSuperuser(t *testing.T) {
	t.Parallel()
	database := apitest.CreateDatabase(t)
	// This built-in role has the privileges of the database's owner, and no others.
	database.Exec("DROP SCHEMA public CASCADE; CREATE SCHEMA public AUTHORIZATION pg_database_owner")
	database.Exec("DO $$ BEGIN EXECUTE format('GRANT CREATE ON DATABASE %I TO pg_database_owner', current_database()); END $$")
	ownerURL, err := url.Parse(database.URL)
	require.NoError(t, err)
	parameters := ownerURL.Query()
	parameters.Set("role", "pg_database_owner")
	ownerURL.RawQuery = parameters.Encode()

	apitest.OpenDatabase(t, ownerURL.String())

	assert.Equal(t, "pg_database_owner", apitest.QueryValue[string](database, "SELECT extowner::regrole::text FROM pg_extension WHERE extname = 'pg_trgm'"))
}
