package api_test

import (
	"fmt"
	"net/http"
	"testing"
	"time"

	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

func (f folderFixture) insertReportPhoto(content []byte) uuid.UUID {
	return f.InsertFile(apitest.File{FolderID: f.folderID, StorageKey: f.WriteContent(content)})
}

func (f folderFixture) insertReportPhotos(photoCount int) []uuid.UUID {
	fileIDs := make([]uuid.UUID, photoCount)
	for index := range fileIDs {
		fileIDs[index] = f.insertReportPhoto(f.photo)
	}
	return fileIDs
}

func newReportRequest(fileIDs ...uuid.UUID) openapi.PhotoReportRequest {
	request := openapi.PhotoReportRequest{Title: "Sopralluogo", PhotosPerPage: 4, Photos: []openapi.ReportPhoto{}}
	for _, fileID := range fileIDs {
		request.Photos = append(request.Photos, openapi.ReportPhoto{FileID: fileID})
	}
	return request
}

func (f folderFixture) getReportPath() string {
	return "/projects/" + f.projectID.String() + "/photo-report"
}

func (f folderFixture) postReport(request openapi.PhotoReportRequest) apitest.Response {
	return f.member.Post(f.getReportPath(), request)
}

func (f folderFixture) createReport(t testing.TB, request openapi.PhotoReportRequest) apitest.PDF {
	t.Helper()
	response := f.postReport(request)
	require.Equal(t, http.StatusOK, response.Status, "response body: %.300s", response.Body)
	return apitest.NewPDF(t, response.Body)
}

func TestReportNamesTheStudioProjectAndAuthor(t *testing.T) {
	t.Parallel()
	server := apitest.StartServerWith(t, apitest.CreateDatabase(t), map[string]string{"STUDIO_NAME": "Studio Città"})
	member := server.SignInAsMember()
	projectID := server.InsertProject(apitest.Project{Code: "2026-014", Title: "Villa Verde", AssigneeIDs: []uuid.UUID{member.ID}})
	fixture := folderFixture{Server: server, member: member, projectID: projectID, folderID: server.InsertFolder(projectID, "Rilievi")}

	text := fixture.createReport(t, newReportRequest(fixture.insertReportPhoto(apitest.NewJPEG(t, 64, 48)))).ExtractText()

	for _, expected := range []string{"Studio Città", "Sopralluogo", "2026-014 · Villa Verde", "Famiglia Neri", "Via Roma 1, Bologna", "Anna Neri"} {
		assert.Contains(t, text, expected)
	}
	assert.Regexp(t, `DATA\s\d\d/\d\d/\d{4}`, text)
}

func TestReportIsAnAttachmentOfKnownLength(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)

	response := fixture.postReport(newReportRequest(fixture.insertReportPhotos(1)...))

	assert.Equal(t, "application/pdf", response.Header.Get("Content-Type"))
	assert.Equal(t, "attachment; filename=Sopralluogo.pdf", response.Header.Get("Content-Disposition"))
	assert.Equal(t, fmt.Sprint(len(response.Body)), response.Header.Get("Content-Length"))
}

func TestReportHasNumberedPagesInEveryLayout(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	request := newReportRequest(fixture.insertReportPhotos(5)...)

	for photosPerPage, expectedPageCount := range map[int]int{1: 5, 2: 3, 4: 2} {
		request.PhotosPerPage = openapi.PhotosPerPage(photosPerPage)

		pages := fixture.createReport(t, request).ExtractPages()

		require.Len(t, pages, expectedPageCount)
		for index, page := range pages {
			assert.Contains(t, page, fmt.Sprintf("Foto %d\n", index*photosPerPage+1))
			assert.Contains(t, page, fmt.Sprintf("Pagina %d di %d", index+1, expectedPageCount))
		}
	}
}

func TestReportAcceptsTwoHundredPhotos(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)

	pages := fixture.createReport(t, newReportRequest(fixture.insertReportPhotos(200)...)).ExtractPages()

	require.Len(t, pages, 50)
	assert.Contains(t, pages[49], "Foto 200")
}

func TestReportOrdersPhotosByCaptureOrUploadTime(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	fileIDs := fixture.insertReportPhotos(3)
	fixture.Exec("UPDATE files SET caption = 'terza', captured_at = '2026-03-03Z', created_at = '2026-03-03Z' WHERE id = $1", fileIDs[0])
	fixture.Exec("UPDATE files SET caption = 'prima', captured_at = '2026-03-01Z', created_at = '2026-03-09Z' WHERE id = $1", fileIDs[1])
	fixture.Exec("UPDATE files SET caption = 'seconda', created_at = '2026-03-02Z' WHERE id = $1", fileIDs[2])

	text := fixture.createReport(t, newReportRequest(fileIDs...)).ExtractText()

	assert.Regexp(t, `(?s)Foto 1\sprima.*Foto 2\sseconda.*Foto 3\sterza`, text)
}

func TestReportPrintsCaptureTimeInTheStudioZoneWithCoordinates(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	fileID := fixture.insertReportPhoto(fixture.photo)
	fixture.Exec("UPDATE files SET captured_at = $1, lat = 44.493811, lng = -11.5", time.Date(2026, 7, 31, 22, 30, 0, 0, time.UTC))

	text := fixture.createReport(t, newReportRequest(fileID)).ExtractText()

	assert.Contains(t, text, "Scattata il 01/08/2026, 00:30 · 44.49381° N, 11.50000° O\n")
}

func TestReportLabelsAnUploadTimeAsSuch(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	fileID := fixture.insertReportPhoto(fixture.photo)
	fixture.Exec("UPDATE files SET created_at = '2026-01-05T09:00:00Z'")

	text := fixture.createReport(t, newReportRequest(fileID)).ExtractText()

	assert.Contains(t, text, "Caricata il 05/01/2026, 10:00\n")
	assert.NotContains(t, text, "Scattata")
}

func TestReportUsesTheLanguageOfTheUser(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	fileID := fixture.insertReportPhoto(fixture.photo)
	fixture.Exec("UPDATE files SET captured_at = '2026-01-05T09:00:00Z'")
	fixture.Exec("UPDATE users SET language = 'en'")

	text := fixture.createReport(t, newReportRequest(fileID)).ExtractText()

	for _, expected := range []string{"PREPARED BY", "Photo 1", "Taken 5 Jan 2026, 10:00", "Page 1 of 1"} {
		assert.Contains(t, text, expected)
	}
}

func TestReportUsesTheStoredCaptionOnlyIfNoneIsSent(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	request := newReportRequest(fixture.insertReportPhoto(fixture.photo))
	fixture.Exec("UPDATE files SET caption = 'Salvata'")

	for expected, caption := range map[string]*string{
		"Foto 1\nSalvata\nCaricata":  nil,
		"Foto 1\nAdattata\nCaricata": new("Adattata"),
		"Foto 1\nCaricata":           new(""),
	} {
		request.Photos[0].Caption = caption

		assert.Contains(t, fixture.createReport(t, request).ExtractText(), expected)
	}
}

func TestReportStoresNothing(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	request := newReportRequest(fixture.insertReportPhoto(fixture.photo))
	request.Photos[0].Caption = new("Adattata")
	activityCount := fixture.CountRows("activities")
	fixture.getThumbnail(t, "/files/"+request.Photos[0].FileID.String())
	contentAndRenditionPaths := fixture.ListMediaPaths()

	fixture.createReport(t, request)

	assert.Equal(t, contentAndRenditionPaths, fixture.ListMediaPaths())
	assert.Equal(t, 1, fixture.CountRows("files"))
	assert.Equal(t, activityCount, fixture.CountRows("activities"))
	assert.Nil(t, apitest.QueryValue[*string](fixture.Database, "SELECT caption FROM files"))
}
