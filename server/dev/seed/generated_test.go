package seed_test

import (
	"testing"

	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/dev/seed"
	"squadra/server/internal/apitest"
)

const (
	schemaQuery = `SELECT ARRAY(
		SELECT indexdef FROM pg_indexes WHERE schemaname = 'public'
		UNION ALL SELECT conname || pg_get_constraintdef(oid) FROM pg_constraint WHERE connamespace = 'public'::regnamespace
		ORDER BY 1)`
	projectChecksumQuery = "SELECT md5(string_agg(concat(title, client_id, (SELECT count(*) FROM files WHERE project_id = projects.id)), '' ORDER BY code)) FROM projects"
)

func loadBaselineStudio(t *testing.T, randomSeed int64) *apitest.Database {
	t.Helper()
	database := apitest.CreateDatabase(t)
	require.NoError(t, seed.Load(t.Context(), database.URL, t.TempDir(), seed.Studio{Profile: "baseline", RandomSeed: randomSeed}))
	return database
}

func TestBaselineProfile(t *testing.T) {
	if testing.Short() {
		t.Skip("PostgreSQL generates 300,000 rows")
	}
	t.Parallel()
	database := loadBaselineStudio(t, 7)
	checksum := apitest.QueryValue[string](database, projectChecksumQuery)

	t.Run("has the stated size", func(t *testing.T) {
		assert.Equal(t, 15, database.CountRows("users"))
		assert.Equal(t, 500, database.CountRows("projects"))
		assert.Equal(t, 100_000, database.CountRows("files"))
		assert.Equal(t, 10_000, database.CountRows("observations"))
	})

	t.Run("keeps every index and constraint", func(t *testing.T) {
		expected := apitest.QueryValue[[]string](apitest.CreateDatabase(t), schemaQuery)

		assert.Equal(t, expected, apitest.QueryValue[[]string](database, schemaQuery))
	})

	t.Run("repeats with the same random seed", func(t *testing.T) {
		assert.Equal(t, checksum, apitest.QueryValue[string](loadBaselineStudio(t, 7), projectChecksumQuery))
	})

	t.Run("differs with another random seed", func(t *testing.T) {
		assert.NotEqual(t, checksum, apitest.QueryValue[string](loadBaselineStudio(t, 8), projectChecksumQuery))
	})
}
