package api_test

import (
	"net/http"
	"slices"
	"testing"

	"github.com/stretchr/testify/assert"

	"squadra/server/internal/apitest"
	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

func (f siteFixture) uploadWithMarkup(request openapi.UploadRequest, content []byte, markup openapi.Markup) openapi.FileItem {
	confirmation := openapi.FileRequest{StorageKey: f.member.TransferUpload(request, content), Source: openapi.UploadSourceCamera, Markup: &markup}
	return apitest.Decode[openapi.FileItem](f.member.Post("/files", confirmation))
}

func TestUploadStoresMarkupAndKeepsTheOriginal(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	content := apitest.NewJPEG(t, 40, 30)

	file := fixture.uploadWithMarkup(apitest.NewUploadRequest(fixture.projectID, content), content, arrowMarkup)

	assert.Equal(t, &arrowMarkup, file.Markup)
	assert.Equal(t, content, fixture.member.Get("/files/"+file.ID.String()+"/content").Body)
}

func TestEmptyMarkupRemovesIt(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	file := fixture.setMarkup(fixture.uploadImage(40, 30).ID, arrowMarkup)

	assert.Nil(t, fixture.setMarkup(file.ID, openapi.Markup{}).Markup)
}

func TestMarkupStaysWithItsContentVersion(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	file := fixture.setMarkup(fixture.uploadImage(40, 30).ID, arrowMarkup)
	fixture.uploadVersion(file.ID, 30, 40)
	content := apitest.NewJPEG(t, 50, 50)
	request := apitest.NewUploadRequest(fixture.projectID, content)
	request.ReplacesFileID = &file.ID
	fixture.uploadWithMarkup(request, content, circleMarkup)

	versions := apitest.Decode[openapi.FilePage](fixture.member.Get("/files/" + file.ID.String() + "/versions")).Items

	assert.Equal(t, []*openapi.Markup{&circleMarkup, nil, &arrowMarkup}, []*openapi.Markup{versions[0].Markup, versions[1].Markup, versions[2].Markup})
}

func TestMarkupForASupersededVersionIsRefused(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	file := fixture.uploadVersion(fixture.uploadImage(40, 30).ID, 30, 40)

	response := fixture.patch("/files", file.ID, openapi.FileUpdate{Markup: &arrowMarkup, ContentVersion: new(1)})

	response.RequireError(http.StatusConflict, openapi.ErrorCodeStaleVersion)
}

func TestMarkupSurvivesTrashAndRestore(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	file := fixture.setMarkup(fixture.uploadImage(40, 30).ID, arrowMarkup)
	fixture.trashFile(file.ID)

	assert.Equal(t, &arrowMarkup, fixture.restoreFile(file.ID).Markup)
}

func TestMarkupOnADocumentIsRefused(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	fileID := fixture.InsertFile(apitest.File{FolderID: fixture.InsertFolder(fixture.projectID, "Tavole"), Mime: model.MimePDF})

	fixture.patch("/files", fileID, openapi.FileUpdate{Markup: &arrowMarkup}).RequireFieldError("markup")
}

func TestMarkupOutsideItsBoundsIsRefused(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	fileID := fixture.uploadImage(40, 30).ID
	longLine := openapi.Polyline{Points: slices.Repeat([][]float64{{0, 1}}, model.MaxPolylinePoints/2+1)}

	for expectedField, markup := range map[string]openapi.Markup{
		"markup":              {longLine, longLine},
		"markup.0.points.0.1": {{Points: [][]float64{{0.5, 1.1}}}},
		"markup.0.points.0":   {{Points: [][]float64{{0.5}}}},
		"markup.0.color":      {{Color: new("red"), Points: [][]float64{{0, 0}}}},
	} {
		fixture.patch("/files", fileID, openapi.FileUpdate{Markup: &markup}).RequireFieldError(expectedField)
	}
}
