package main

import (
	"testing"

	"github.com/stretchr/testify/assert"

	"squadra/server/internal/apitest"
)

func TestRepairedFileIsInspectedAgain(t *testing.T) {
	t.Parallel()
	fixture := newImportedMediaFixture(t)
	fixture.removeMediaFile(fixture.getStorageKey("b.txt"))
	fixture.Exec("DELETE FROM pending_thumbnails")

	fixture.mustImportFiles()

	pendingNames := apitest.QueryValue[[]string](fixture.Database, "SELECT ARRAY(SELECT name FROM files JOIN pending_thumbnails ON file_id = id)")
	assert.Equal(t, []string{"b.txt"}, pendingNames)
}
