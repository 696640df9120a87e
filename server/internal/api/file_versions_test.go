package api_test

import (
	"net/http"
	"testing"

	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

func (f folderFixture) newVersionRequest(fileID uuid.UUID, content []byte) openapi.UploadRequest {
	request := f.newUploadRequest(content)
	request.Name, request.ReplacesFileID = "Revisione.jpg", &fileID
	return request
}

func (f folderFixture) uploadVersion(fileID uuid.UUID, content []byte) openapi.FileItem {
	return f.member.UploadFile(f.newVersionRequest(fileID, content), content)
}

func (f folderFixture) listVersions(fileID uuid.UUID) []openapi.FileItem {
	return apitest.Decode[openapi.FilePage](f.member.Get("/files/" + fileID.String() + "/versions")).Items
}

func TestNewVersionKeepsIDNameFolderAndCaption(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	folderID := fixture.InsertFolder(fixture.projectID, "Esecutivo")
	id := fixture.InsertFile(apitest.File{FolderID: folderID, Name: "Pianta.pdf"})
	fixture.Exec("UPDATE files SET caption = 'Piano terra'")

	file := fixture.uploadVersion(id, pdfContent)

	assert.Equal(t, []any{id, "Pianta.pdf", folderID, new("Piano terra"), 2}, []any{file.ID, file.Name, file.FolderID, file.Caption, file.ContentVersion})
}

func TestVersionsAreListedNewestFirst(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	expectedFirst := fixture.member.UploadFile(fixture.newUploadRequest(fixture.photo), fixture.photo)
	expectedCurrent := fixture.uploadVersion(expectedFirst.ID, pdfContent)

	versions := fixture.listVersions(expectedFirst.ID)

	expectedFirst.SupersededAt = &expectedCurrent.ContentCreatedAt
	assert.Equal(t, []openapi.FileItem{expectedCurrent, expectedFirst}, versions)
}

func TestEachVersionServesItsOwnContent(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	id := fixture.member.UploadFile(fixture.newUploadRequest(fixture.photo), fixture.photo).ID
	path := "/files/" + id.String()
	firstThumbnail, secondPhoto := fixture.member.Get(path+"/thumbnail").Body, apitest.NewJPEG(t, 30, 90)

	fixture.uploadVersion(id, secondPhoto)

	assert.Equal(t, secondPhoto, fixture.member.Get(path+"/content").Body)
	assert.Equal(t, secondPhoto, fixture.member.Get(path+"/content?contentVersion=2").Body)
	assert.Equal(t, fixture.photo, fixture.member.Get(path+"/content?contentVersion=1").Body)
	assert.Equal(t, firstThumbnail, fixture.member.Get(path+"/thumbnail?contentVersion=1").Body)
	assert.Equal(t, http.StatusNotFound, fixture.member.Get(path+"/content?contentVersion=3").Status)
}

func TestRepeatedConfirmationAddsOneVersionAndOneActivity(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	request := fixture.newVersionRequest(fixture.insertNamedFile("Pianta.pdf"), pdfContent)
	fixture.Exec("DELETE FROM activities")

	for range 2 {
		assert.Equal(t, 2, fixture.member.UploadFile(request, pdfContent).ContentVersion)
		fixture.member.CompleteUploadGroup(request.GroupID)
	}

	activities := apitest.Decode[openapi.ActivityPage](fixture.member.Get("/activity")).Items
	require.Equal(t, []string{"Pianta.pdf updated in Rilievi"}, getActivitySummaries(activities))
	assert.Equal(t, &fixture.member.ID, activities[0].ActorID)
}

func TestUploadIsFoundByItsKeyAfterItWasSuperseded(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	first := fixture.member.UploadFile(fixture.newUploadRequest(fixture.photo), fixture.photo)
	expected := fixture.uploadVersion(first.ID, pdfContent)

	page := apitest.Decode[openapi.FilePage](fixture.member.Get("/files?storageKey=" + first.StorageKey))

	assert.Equal(t, []openapi.FileItem{expected}, page.Items)
}

func TestHiddenFileCannotBeReplaced(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	hiddenID := fixture.InsertFile(apitest.File{FolderID: fixture.InsertFolder(fixture.InsertAssignedProject(), "Riservata")})

	response := fixture.member.Post("/uploads", fixture.newVersionRequest(hiddenID, pdfContent))

	response.RequireError(http.StatusNotFound, openapi.ErrorCodeReplacedFileNotFound)
}

func TestVersionOfFileTrashedDuringTransferWaitsForItsRestoration(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	id := fixture.insertNamedFile("Pianta.pdf")
	storageKey := fixture.member.TransferUpload(fixture.newVersionRequest(id, pdfContent), pdfContent)
	fixture.trashFiles(id)
	fixture.member.ConfirmUpload(storageKey).RequireError(http.StatusNotFound, openapi.ErrorCodeReplacedFileNotFound)

	fixture.restoreFiles(id)

	assert.Equal(t, 2, apitest.Decode[openapi.FileItem](fixture.member.ConfirmUpload(storageKey)).ContentVersion)
}

func TestContentReplacedBySQLIsANewVersion(t *testing.T) {
	t.Parallel()
	for _, statement := range []string{
		"UPDATE files SET storage_key = 'web/second'",
		`CREATE TEMPORARY TABLE copies AS TABLE files; DELETE FROM files;
		INSERT INTO files (id, project_id, folder_id, name, mime, size_bytes, storage_key)
		SELECT id, project_id, folder_id, name, mime, size_bytes, 'web/second' FROM copies`,
	} {
		fixture := newFolderFixture(t)
		id := fixture.InsertFile(apitest.File{FolderID: fixture.folderID, StorageKey: "web/first"})

		fixture.Exec(statement)

		storageKeyByVersion := map[int]string{}
		for _, version := range fixture.listVersions(id) {
			storageKeyByVersion[version.ContentVersion] = version.StorageKey
		}
		assert.Equal(t, map[int]string{1: "web/first", 2: "web/second"}, storageKeyByVersion, statement)
	}
}

func TestDocumentOfAnyTypeIsStoredAndNeverServedAsThatType(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	content := []byte("<svg onload='alert(1)'/>")
	request := fixture.newUploadRequest(content)
	request.Name, request.Mime = "Tavola #3 SAL 50%.svg", "image/svg+xml"
	storageKey := fixture.member.TransferUpload(request, content)

	file := apitest.Decode[openapi.FileItem](fixture.member.Post("/files", openapi.FileRequest{StorageKey: storageKey, Source: openapi.UploadSourceDocument}))

	response := fixture.member.Get("/files/" + file.ID.String() + "/content")
	assert.Equal(t, content, response.Body)
	assert.Equal(t, "application/octet-stream", response.Header.Get("Content-Type"))
}

func TestProjectNamesTheCurrentVersionOfItsPhotos(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	expected := openapi.PhotoReference{ID: fixture.insertNamedFile("a.jpg"), ContentVersion: 2}

	fixture.Exec("UPDATE files SET storage_key = 'web/replacement'")

	detail := apitest.Decode[openapi.ProjectDetail](fixture.member.Get("/projects/" + fixture.projectID.String()))
	assert.Equal(t, &expected, detail.Cover)
	assert.Equal(t, []openapi.PhotoReference{expected}, detail.LatestPhotos)
	assert.Equal(t, &expected, apitest.Decode[openapi.ProjectPage](fixture.member.Get("/projects")).Items[0].Cover)
}

func TestActivityNamesTheCurrentVersionOfItsPhotos(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	expected := openapi.PhotoReference{ID: fixture.insertNamedFile("a.jpg"), ContentVersion: 2}

	fixture.Exec("UPDATE files SET storage_key = 'web/replacement'")

	assert.Equal(t, &[]openapi.PhotoReference{expected}, requireSingleActivity(t, fixture.member, openapi.ActivityTypeFileAdded).Details.Photos)
}
