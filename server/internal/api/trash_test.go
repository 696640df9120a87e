package api_test

import (
	"net/http"
	"testing"
	"time"

	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

func (f folderFixture) trashFiles(fileIDs ...uuid.UUID) apitest.Response {
	return f.member.Post("/files/trash", openapi.FileBatch{FileIds: fileIDs})
}

func (f folderFixture) restoreFiles(fileIDs ...uuid.UUID) apitest.Response {
	return f.member.Post("/files/restore", openapi.FileRestoration{FileIds: fileIDs})
}

func (f folderFixture) listTrash() []openapi.TrashedFile {
	return apitest.Decode[openapi.TrashPage](f.member.Get("/trash?projectId=" + f.projectID.String())).Items
}

func TestTrashSaysWhoDeletedAFileAndWhenItExpires(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	id := fixture.insertNamedFile("a.jpg")

	for range 2 {
		require.Equal(t, http.StatusNoContent, fixture.trashFiles(id).Status)
	}

	trash := fixture.listTrash()
	require.Len(t, trash, 1)
	assert.Equal(t, id, trash[0].ID)
	assert.Equal(t, new("Rilievi"), trash[0].FolderName)
	assert.Equal(t, new("Anna Neri"), trash[0].TrashedByName)
	assert.Equal(t, 30*24*time.Hour, trash[0].ExpiresAt.Sub(trash[0].TrashedAt))
	assert.Equal(t, "a.jpg deleted", requireSingleActivity(t, fixture.member, openapi.ActivityTypeFileDeleted).Summary)
}

func TestTrashedFileIsAbsentFromEveryOtherRoute(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	file := fixture.member.UploadFile(fixture.newUploadRequest(fixture.photo), fixture.photo)

	fixture.trashFiles(file.ID)

	for _, suffix := range []string{"", "/content", "/content?contentVersion=1", "/thumbnail", "/preview", "/versions"} {
		assert.Equal(t, http.StatusNotFound, fixture.member.Get("/files/"+file.ID.String()+suffix).Status, suffix)
	}
	assert.Empty(t, apitest.Decode[openapi.FilePage](fixture.member.Get("/files")).Items)
}

func TestEveryKindOfSQLDeletionGoesToTheTrash(t *testing.T) {
	t.Parallel()
	for _, statement := range []string{"DELETE FROM files", "DELETE FROM folders WHERE parent_id IS NULL", "DELETE FROM projects", "TRUNCATE files CASCADE"} {
		fixture := newFolderFixture(t)
		fixture.InsertPhotos(fixture.folderID, 2)
		fixture.InsertPhotos(fixture.QueryID("INSERT INTO folders (project_id, parent_id, name) SELECT project_id, id, 'Sud' FROM folders RETURNING id"), 1)

		fixture.Exec(statement)

		assert.Equal(t, 3, fixture.CountRows("trashed_files"), statement)
	}
}

func TestSQLDeletionDoesNotWaitForALockedProject(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	fixture.insertNamedFile("a.jpg")
	transaction, err := fixture.Pool.Begin(t.Context())
	require.NoError(t, err)
	defer func() { assert.NoError(t, transaction.Rollback(t.Context())) }()
	_, err = transaction.Exec(t.Context(), "SELECT FROM projects FOR UPDATE")
	require.NoError(t, err)

	fixture.Exec("SET LOCAL lock_timeout = '1s'; DELETE FROM folders")

	assert.Equal(t, 1, fixture.CountRows("trashed_files"))
}

func TestTrashIsPagedWithinOneDeletion(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	fixture.InsertPhotos(fixture.folderID, 3)
	fixture.Exec("DELETE FROM files")
	path := "/trash?limit=2&projectId=" + fixture.projectID.String()

	firstPage := apitest.Decode[openapi.TrashPage](fixture.member.Get(path))
	secondPage := apitest.Decode[openapi.TrashPage](fixture.member.Get(path + "&cursor=" + *firstPage.NextCursor))

	assert.Equal(t, fixture.listTrash(), append(firstPage.Items, secondPage.Items...))
}

func TestRestoredFileIsUnchanged(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	id := fixture.member.UploadFile(fixture.newUploadRequest(fixture.photo), fixture.photo).ID
	fixture.uploadVersion(id, fixture.photo)
	fixture.Exec("UPDATE files SET caption = 'Crepa', captured_at = '2027-01-08 10:00+01', lat = 44.49, lng = 11.34")
	expectedVersions := fixture.listVersions(id)
	fixture.trashFiles(id)

	for range 2 {
		assert.Equal(t, expectedVersions[:1], apitest.Decode[openapi.FileList](fixture.restoreFiles(id)).Items)
	}

	assert.Equal(t, expectedVersions, fixture.listVersions(id))
	assert.Empty(t, fixture.listTrash())
}

func TestRestoredFileIsNotAnnouncedAsAdded(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	id := fixture.insertNamedFile("a.jpg")
	fixture.Exec("DELETE FROM files; DELETE FROM activities")

	fixture.restoreFiles(id)

	activities := apitest.Decode[openapi.ActivityPage](fixture.member.Get("/activity")).Items
	assert.Equal(t, []string{"a.jpg restored to Rilievi"}, getActivitySummaries(activities))
}

func TestRestoredFileDoesNotDisplaceOneWithItsName(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	id := fixture.insertNamedFile("a.jpg")
	fixture.trashFiles(id)
	fixture.insertNamedFile("a.jpg")

	fixture.restoreFiles(id)

	assert.Equal(t, "a (2).jpg", fixture.getFile(id).Name)
}

func TestFileReturnsToDefaultFolderWhenItsOwnIsGone(t *testing.T) {
	t.Parallel()
	for _, statement := range []string{"DELETE FROM folders", "UPDATE folders SET project_id = (SELECT id FROM projects WHERE id <> project_id)"} {
		fixture := newFolderFixture(t)
		fixture.InsertAssignedProject()
		id := fixture.insertNamedFile("a.jpg")
		fixture.trashFiles(id)
		fixture.Exec(statement)

		fixture.restoreFiles(id)

		assert.Equal(t, fixture.QueryID("SELECT id FROM folders WHERE is_default"), fixture.getFile(id).FolderID, statement)
	}
}

func TestFileOfDeletedUploaderCanBeRestored(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	uploader := fixture.SignInAsAdmin()
	id := uploader.UploadFile(fixture.newUploadRequest(fixture.photo), fixture.photo).ID
	fixture.trashFiles(id)
	fixture.Exec("DELETE FROM users WHERE id = $1", uploader.ID)

	fixture.restoreFiles(id)

	assert.Nil(t, fixture.getFile(id).UploadedBy)
}

func TestRestoreWithExpiredFileChangesNothing(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	recentID, expiredID := fixture.insertNamedFile("a.jpg"), fixture.insertNamedFile("b.jpg")
	fixture.trashFiles(recentID, expiredID)
	fixture.Exec("UPDATE trashed_files SET trashed_at = now() - interval '31 days' WHERE id = $1", expiredID)

	fixture.restoreFiles(recentID, expiredID).RequireError(http.StatusNotFound, openapi.ErrorCodeNotFound)

	assert.Len(t, fixture.listTrash(), 1)
}

func TestRestoreIntoHiddenProjectIsRefused(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	id := fixture.insertNamedFile("a.jpg")
	fixture.trashFiles(id)

	response := fixture.member.Post("/files/restore", openapi.FileRestoration{FileIds: []uuid.UUID{id}, ProjectID: new(fixture.InsertAssignedProject())})

	response.RequireError(http.StatusNotFound, openapi.ErrorCodeNotFound)
}

func TestUploadsOfDeletedFolderCanBeRestoredIntoAnotherProject(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	fixture.insertNamedFile("other.jpg")
	request := fixture.newUploadRequest(fixture.photo)
	for range 3 {
		request.ID = uuid.New()
		fixture.member.UploadFile(request, fixture.photo)
	}
	fixture.member.SendJSON(http.MethodDelete, "/folders/"+fixture.folderID.String(), nil)
	targetProjectID := fixture.InsertAssignedProject(fixture.member.ID)
	restoration := openapi.FileRestoration{ProjectID: &targetProjectID, FolderID: new(fixture.InsertFolder(targetProjectID, "Catasto"))}

	trash := fixture.member.Get("/trash?projectId=" + fixture.projectID.String() + "&uploadGroupId=" + request.GroupID.String())
	for _, file := range apitest.Decode[openapi.TrashPage](trash).Items {
		restoration.FileIds = append(restoration.FileIds, file.ID)
	}
	fixture.member.Post("/files/restore", restoration)

	assert.ElementsMatch(t, []string{"IMG_0001.jpg", "IMG_0001 (2).jpg", "IMG_0001 (3).jpg"}, fixture.listNamesInFolder(*restoration.FolderID))
}

func TestConcurrentRestoresBothSucceed(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	id := fixture.insertNamedFile("a.jpg")
	fixture.trashFiles(id)

	runConcurrently(2, func(int) { assert.Equal(t, http.StatusOK, fixture.restoreFiles(id).Status) })

	assert.Equal(t, []string{"a.jpg"}, fixture.listNamesInFolder(fixture.folderID))
}
