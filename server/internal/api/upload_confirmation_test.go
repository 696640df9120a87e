package api_test

import (
	"net/http"
	"testing"
	"time"

	"github.com/stretchr/testify/assert"

	"squadra/server/internal/apitest"
	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

func TestConfirmationReturnsFileItem(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	storageKey := fixture.member.TransferUpload(fixture.newUploadRequest(fixture.photo), fixture.photo)

	actual := apitest.Decode[openapi.FileItem](fixture.member.Post("/files", map[string]any{
		"storageKey": storageKey, "source": "library", "capturedAt": "2027-07-15T23:30:00+02:00",
		"lat": 44.49, "lng": 11.34, "caption": "Crepa nell'intonaco",
	}))

	expected := openapi.FileItem{
		ID: actual.ID, CreatedAt: actual.CreatedAt, ProjectID: fixture.projectID, FolderID: fixture.folderID,
		Name: "IMG_0001.jpg", Mime: model.MimeJPEG, Kind: openapi.FileKindPhoto, SizeBytes: int64(len(fixture.photo)),
		StorageKey: storageKey, Source: openapi.FileSourceLibrary, UploadedBy: &fixture.member.ID, UploadedByName: new("Anna Neri"),
		CapturedAt: new(time.Date(2027, time.July, 15, 21, 30, 0, 0, time.UTC)),
		Lat:        new(44.49), Lng: new(11.34), Caption: new("Crepa nell'intonaco"),
		ContentVersion: 1, ContentCreatedAt: actual.CreatedAt, HasThumbnail: true, PreviewType: openapi.PreviewTypeImage,
	}
	assert.Equal(t, expected, actual)
}

func TestPhotoWithoutCaptureDateGetsNone(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)

	file := fixture.member.UploadFile(fixture.newUploadRequest(fixture.photo), fixture.photo)

	assert.Nil(t, file.CapturedAt)
}

func TestConfirmationBeforeTransferIsRefused(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	target := fixture.member.DeclareUpload(fixture.newUploadRequest(fixture.photo))

	fixture.member.ConfirmUpload(target.StorageKey).RequireError(http.StatusConflict, openapi.ErrorCodeUploadIncomplete)
	assert.Zero(t, fixture.CountRows("files"))
}

func TestInvalidConfirmationCreatesNoFile(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	storageKey := fixture.member.TransferUpload(fixture.newUploadRequest(fixture.photo), fixture.photo)

	for _, invalid := range []struct {
		field string
		value any
	}{
		{"lat", 44.49},
		{"lng", 11.34},
		{"source", "fax"},
		{"caption", "a\x00b"},
		{"storageKey", "a\x00b"},
		{"capturedAt", "9999-12-31T23:59:59-12:00"},
		{"capturedAt", "0000-01-01T00:00:00Z"},
	} {
		body := map[string]any{"storageKey": storageKey, "source": "camera"}
		body[invalid.field] = invalid.value
		fixture.member.Post("/files", body).RequireError(http.StatusBadRequest, openapi.ErrorCodeInvalidInput)
	}
	assert.Zero(t, fixture.CountRows("files"))
}

func TestDeletedFileIsNotCreatedAgain(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	request := fixture.newUploadRequest(fixture.photo)
	fixture.member.UploadFile(request, fixture.photo)
	fixture.Exec("DELETE FROM files")

	response := fixture.member.ConfirmUpload(fixture.member.TransferUpload(request, fixture.photo))

	response.RequireError(http.StatusConflict, openapi.ErrorCodeFileDeleted)
	assert.Zero(t, fixture.CountRows("files"))
}

func TestRetryReturnsFileThatLeftItsDeletedFolder(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	request := fixture.newUploadRequest(fixture.photo)
	expectedID := fixture.member.UploadFile(request, fixture.photo).ID
	fixture.Exec("UPDATE files SET folder_id = $1", fixture.InsertFolder(fixture.projectID, "Archivio"))
	fixture.Exec("DELETE FROM folders WHERE id = $1", fixture.folderID)

	assert.Equal(t, expectedID, fixture.member.UploadFile(request, fixture.photo).ID)
}

func TestPhotosWithSameNameKeepTheirBytesUnderDistinctNames(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	names := make([]string, 4)

	runConcurrently(len(names), func(index int) {
		photo := apitest.NewJPEG(t, 10+index, 10)
		file := fixture.member.UploadFile(fixture.newUploadRequest(photo), photo)
		names[index] = file.Name
		assert.Equal(t, photo, fixture.member.Get("/files/"+file.ID.String()+"/content").Body)
	})

	assert.ElementsMatch(t, []string{"IMG_0001.jpg", "IMG_0001 (2).jpg", "IMG_0001 (3).jpg", "IMG_0001 (4).jpg"}, names)
}

func TestNameInUseIgnoresCase(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	fixture.InsertFile(apitest.File{FolderID: fixture.folderID, Name: "UNITÀ 100%S?.JPG"})
	request := fixture.newUploadRequest(fixture.photo)
	request.Name = "unità 100%s?.jpg"

	assert.Equal(t, "unità 100%s? (2).jpg", fixture.member.UploadFile(request, fixture.photo).Name)
}

func TestConcurrentUploadsWithoutFolderCreateOneDefaultFolder(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)

	runConcurrently(4, func(int) {
		fixture.member.UploadFile(apitest.NewUploadRequest(fixture.projectID, fixture.photo), fixture.photo)
	})

	assert.Equal(t, 4, fixture.CountRows("files JOIN folders ON folders.id = folder_id WHERE is_default AND folders.name = 'Foto cantiere'"))
}

func TestUploadWithoutFolderUsesExistingDefaultFolder(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	fixture.Exec("UPDATE folders SET is_default = true")

	file := fixture.member.UploadFile(apitest.NewUploadRequest(fixture.projectID, fixture.photo), fixture.photo)

	assert.Equal(t, fixture.folderID, file.FolderID)
	assert.Equal(t, 1, fixture.CountRows("folders"))
}

func TestFolderWithDefaultNameBecomesDefaultFolder(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	expectedFolderID := fixture.InsertFolder(fixture.projectID, "Foto cantiere")

	file := fixture.member.UploadFile(apitest.NewUploadRequest(fixture.projectID, fixture.photo), fixture.photo)

	assert.Equal(t, expectedFolderID, file.FolderID)
}
