package jobs_test

import (
	"net/http"
	"path/filepath"
	"testing"

	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

// uploadInspectedFile returns a file whose renditions exist, and on which no job works any more.
func (f *cleanupFixture) uploadInspectedFile() openapi.FileItem {
	f.t.Helper()
	f.request.ID = uuid.New()
	file := f.member.UploadFile(f.request, f.content)
	require.Equal(f.t, http.StatusOK, f.member.Get("/files/"+file.ID.String()+"/thumbnail").Status)
	f.Exec("DELETE FROM pending_thumbnails")
	return file
}

func (f *cleanupFixture) cleanUpTrashAtAge(age string) {
	f.t.Helper()
	f.Exec("UPDATE trashed_files SET trashed_at = now() - $1::interval", age)
	f.waitForCleanup()
}

func TestTrashedContentIsKeptForThirtyDays(t *testing.T) {
	t.Parallel()
	fixture := startCleanupFixture(t)
	file := fixture.uploadInspectedFile()
	fixture.Exec("DELETE FROM files")

	fixture.cleanUpTrashAtAge("29 days 22 hours")

	assert.FileExists(t, filepath.Join(fixture.MediaDirectory, file.StorageKey))
}

func TestExpiredTrashLeavesNoContentRenditionOrVersion(t *testing.T) {
	t.Parallel()
	for _, statement := range []string{"DELETE FROM files", "DELETE FROM projects"} {
		fixture := startCleanupFixture(t)
		fixture.request.ReplacesFileID = new(fixture.uploadInspectedFile().ID)
		fixture.uploadInspectedFile()
		fixture.Exec(statement)

		fixture.cleanUpTrashAtAge("30 days 2 hours")

		assert.Empty(t, fixture.ListMediaPaths(), statement)
		assert.Zero(t, fixture.CountRows("referenced_contents"), statement)
	}
}

func TestExpiredContentStaysWhileAnotherRowNamesIt(t *testing.T) {
	t.Parallel()
	fixture := startCleanupFixture(t)
	file := fixture.uploadInspectedFile()
	fixture.Exec("DELETE FROM files")
	fixture.InsertFile(apitest.File{FolderID: file.FolderID, StorageKey: file.StorageKey})
	fixture.Exec("UPDATE files SET storage_key = 'web/next-version'")

	fixture.cleanUpTrashAtAge("31 days")

	assert.FileExists(t, filepath.Join(fixture.MediaDirectory, file.StorageKey))
}

func TestExpiredTrashDoesNotRemoveContentUnderAnotherKey(t *testing.T) {
	t.Parallel()
	fixture := startCleanupFixture(t)
	file, webKey := fixture.uploadInspectedFile(), fixture.WriteContent(fixture.content)
	for _, storageKey := range []string{webKey, "files/../" + webKey, "files/../" + file.StorageKey} {
		fixture.InsertFile(apitest.File{FolderID: file.FolderID, StorageKey: storageKey})
	}
	fixture.Exec("DELETE FROM files WHERE id <> $1", file.ID)

	fixture.cleanUpTrashAtAge("31 days")

	assert.FileExists(t, filepath.Join(fixture.MediaDirectory, webKey))
	assert.FileExists(t, filepath.Join(fixture.MediaDirectory, file.StorageKey))
	assert.Zero(t, fixture.CountRows("released_contents"))
}
