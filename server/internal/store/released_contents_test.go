package store_test

import (
	"testing"

	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/store"
)

func TestNewContentIsRemovableOnlyAfterAnHour(t *testing.T) {
	t.Parallel()
	database := apitest.CreateDatabase(t)
	dataStore, err := store.OpenAndMigrate(t.Context(), database.URL)
	require.NoError(t, err)
	t.Cleanup(func() { require.NoError(t, dataStore.Close()) })
	require.NoError(t, dataStore.ReleaseContents(t.Context(), []string{"files/abandoned"}))
	database.Exec("UPDATE released_contents SET removable_at = removable_at - interval '1 hour'")
	require.NoError(t, dataStore.ReleaseContents(t.Context(), []string{"files/new"}))

	actual, err := dataStore.ListRemovableStorageKeys(t.Context())

	require.NoError(t, err)
	assert.Equal(t, []string{"files/abandoned"}, actual)
}
