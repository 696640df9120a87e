package api_test

import (
	"maps"
	"net/http"
	"slices"
	"testing"

	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"

	"squadra/server/internal/apitest"
	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

func TestReportRefusesAnInvisibleProject(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	request := newReportRequest(fixture.insertReportPhoto(fixture.photo))
	fixture.member = fixture.SignInAsMember()

	fixture.postReport(request).RequireError(http.StatusNotFound, openapi.ErrorCodeNotFound)
}

func TestReportRefusesAPhotoOutsideTheProjectLikeAnUnknownOne(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	insertPhotoIn := func(projectID uuid.UUID) uuid.UUID {
		return fixture.InsertFile(apitest.File{FolderID: fixture.InsertFolder(projectID, "Foto"), StorageKey: fixture.WriteContent(fixture.photo)})
	}
	ownID := fixture.insertReportPhoto(fixture.photo)

	for name, fileID := range map[string]uuid.UUID{
		"visible project":   insertPhotoIn(fixture.InsertAssignedProject(fixture.member.ID)),
		"invisible project": insertPhotoIn(fixture.InsertAssignedProject()),
		"unknown file":      uuid.New(),
	} {
		actual := fixture.postReport(newReportRequest(ownID, fileID)).RequireError(http.StatusNotFound, openapi.ErrorCodeNotFound)

		assert.Equal(t, "photos.1.fileId: file "+fileID.String()+" is not in this project", actual.Message, name)
	}
}

func TestReportRefusesAnUnusableFileByItsRequestIndex(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	documentID := fixture.InsertFile(apitest.File{FolderID: fixture.folderID, Mime: model.MimePDF, StorageKey: fixture.WriteContent(pdfContent)})
	missingID := fixture.InsertFile(apitest.File{FolderID: fixture.folderID})
	truncatedID := fixture.insertReportPhoto(fixture.photo[:len(fixture.photo)-20])
	oversizedID := fixture.insertReportPhoto(apitest.NewJPEGWithDeclaredSize(t, 20_000, 20_000))
	// The newest photo is printed last, so the printing order differs from the request order.
	validID := fixture.insertReportPhoto(fixture.photo)

	for _, expected := range []struct {
		fileID uuid.UUID
		status int
		code   openapi.ErrorCode
		cause  string
	}{
		{validID, http.StatusBadRequest, openapi.ErrorCodeInvalidInput, "is a duplicate of photos.0"},
		{documentID, http.StatusBadRequest, openapi.ErrorCodeInvalidInput, "is not a photo"},
		{missingID, http.StatusNotFound, openapi.ErrorCodeNotFound, "no content is stored"},
		{truncatedID, http.StatusBadRequest, openapi.ErrorCodeUnsupportedContent, "decode image"},
		{oversizedID, http.StatusBadRequest, openapi.ErrorCodeUnsupportedContent, "20000 x 20000 pixels"},
	} {
		actual := fixture.postReport(newReportRequest(validID, expected.fileID)).RequireError(expected.status, expected.code)

		assert.Contains(t, (*actual.FieldErrors)["photos.1.fileId"], expected.cause)
	}
}

func TestReportNamesEveryDeletedPhoto(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	request := newReportRequest(uuid.New(), fixture.insertReportPhoto(fixture.photo), uuid.New(), uuid.New())

	actual := fixture.postReport(request).RequireError(http.StatusNotFound, openapi.ErrorCodeNotFound)

	assert.Equal(t, []string{"photos.0.fileId", "photos.2.fileId", "photos.3.fileId"}, slices.Sorted(maps.Keys(*actual.FieldErrors)))
}

func TestReportNamesEveryUndecodablePhoto(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	truncated := fixture.photo[:len(fixture.photo)-20]
	request := newReportRequest(fixture.insertReportPhoto(truncated), fixture.insertReportPhoto(fixture.photo), fixture.insertReportPhoto(truncated))

	actual := fixture.postReport(request).RequireError(http.StatusBadRequest, openapi.ErrorCodeUnsupportedContent)

	assert.Equal(t, []string{"photos.0.fileId", "photos.2.fileId"}, slices.Sorted(maps.Keys(*actual.FieldErrors)))
}

func TestReportRefusesABlankTitle(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	request := newReportRequest(fixture.insertReportPhoto(fixture.photo))

	for _, request.Title = range []string{"", " \n", "\u200b\x00"} {
		fixture.postReport(request).RequireFieldError("title")
	}
}

func TestReportRefusesAnEmptySelection(t *testing.T) {
	t.Parallel()

	newFolderFixture(t).postReport(newReportRequest()).RequireFieldError("photos")
}

func TestReportRefusesMoreThanTwoHundredPhotos(t *testing.T) {
	t.Parallel()
	request := newReportRequest(make([]uuid.UUID, 201)...)

	actual := newFolderFixture(t).postReport(request).RequireError(http.StatusBadRequest, openapi.ErrorCodeInvalidInput)

	assert.Equal(t, "photos: maximum number of items is 200", actual.Message)
}

func TestReportRefusesAnUnknownLayout(t *testing.T) {
	t.Parallel()
	request := newReportRequest(uuid.New())
	request.PhotosPerPage = 3

	newFolderFixture(t).postReport(request).RequireFieldError("photosPerPage")
}
