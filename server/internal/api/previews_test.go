package api_test

import (
	"bytes"
	"image/jpeg"
	"net/http"
	"testing"

	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

func TestPhotoPreviewHasTheRequestedSize(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	path := fixture.insertStoredFile(apitest.File{Mime: "image/tiff"}, apitest.ConvertWithVips(t, apitest.NewJPEG(t, 2000, 100), ".tiff"))

	for query, expectedWidth := range map[string]int{"": 1600, "?size=screen": 1600, "?size=zoom": 2000} {
		actual, err := jpeg.DecodeConfig(bytes.NewReader(fixture.member.Get(path + "/preview" + query).Body))

		require.NoError(t, err, query)
		assert.Equal(t, expectedWidth, actual.Width, query)
	}
}

func TestSignedFilePreviewsItsPDFButDownloadsItsEnvelope(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	envelope := apitest.NewSignedEnvelope(t, pdfContent)
	path := fixture.insertStoredFile(apitest.File{Name: "Permesso.pdf.p7m", Mime: "application/octet-stream"}, envelope)

	preview := fixture.member.Get(path + "/preview")

	assert.Equal(t, pdfContent, preview.Body)
	assert.Equal(t, model.MimePDF, preview.Header.Get("Content-Type"))
	assert.Equal(t, envelope, fixture.member.Get(path+"/content").Body)
}

func TestWebPageHasNoPreview(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	path := fixture.insertStoredFile(apitest.File{Mime: model.MimePDF}, []byte(htmlPage))

	fixture.member.Get(path+"/preview").RequireError(http.StatusBadRequest, openapi.ErrorCodeUnsupportedContent)
}

func TestReportEmbedsAWebPPhoto(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	storageKey := fixture.WriteContent(apitest.ConvertWithVips(t, fixture.photo, ".webp"))
	fileID := fixture.InsertFile(apitest.File{FolderID: fixture.folderID, Mime: "image/webp", StorageKey: storageKey})

	response := fixture.postReport(newReportRequest(fileID))

	assert.Contains(t, apitest.NewPDF(t, response.Body).RunTool("pdfimages", "-list", "-"), "jpeg")
}
