package api_test

import (
	"net/http"
	"net/url"
	"testing"

	"github.com/stretchr/testify/assert"

	"squadra/server/internal/apitest"
	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

const (
	htmlPage = "<!DOCTYPE html><script>alert(1)</script>"
	svgImage = `<svg xmlns="http://www.w3.org/2000/svg" onload="alert(1)"/>`
)

// assertNotAPage checks the three headers of which each keeps a browser from running the body.
func assertNotAPage(t *testing.T, response apitest.Response) {
	t.Helper()
	assert.Regexp(t, `^(application/(json|octet-stream|pdf)|image/(jpeg|png))$`, response.Header.Get("Content-Type"))
	assert.Equal(t, "nosniff", response.Header.Get("X-Content-Type-Options"))
	assert.Equal(t, "default-src 'none'; sandbox", response.Header.Get("Content-Security-Policy"))
}

func TestMarkupCannotBeUploadedAsASupportedType(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)

	for _, content := range []string{htmlPage, svgImage} {
		for _, declaredMime := range []string{model.MimeJPEG, model.MimePNG, model.MimePDF} {
			request := fixture.newUploadRequest([]byte(content))
			request.Mime = declaredMime
			fixture.member.DeclareUpload(request)

			fixture.member.PutContent(request.ID, []byte(content)).RequireError(http.StatusBadRequest, openapi.ErrorCodeUnsupportedContent)
		}
	}
}

func TestUploadedPDFThatIsAlsoHTMLIsNotServedAsAPage(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	content := []byte("%PDF-1.7\n" + htmlPage + "\n%%EOF\n")
	request := fixture.newUploadRequest(content)
	request.Name = "index.html"

	response := fixture.member.Get("/files/" + fixture.member.UploadFile(request, content).ID.String() + "/content")

	assertNotAPage(t, response)
	assert.Equal(t, "attachment; filename=index.html", response.Header.Get("Content-Disposition"))
}

func TestStoredMarkupIsNotServedAsAPageByAnyRoute(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)

	for _, stored := range []struct{ name, mime, content string }{
		{"index.html", "text/html", htmlPage},
		{"logo.svg", "image/svg+xml", svgImage},
		{"page.xhtml", "application/xhtml+xml", svgImage},
		{"untyped.html", " ", htmlPage},
		{"list.html", "image/jpeg, text/html", htmlPage},
		{"photo.html", model.MimeJPEG, htmlPage},
		{"photo.svg", model.MimePNG, svgImage},
		{"document.html", model.MimePDF, htmlPage},
	} {
		t.Run(stored.name, func(t *testing.T) {
			storageKey := fixture.WriteContent([]byte(stored.content))
			fileID := fixture.InsertFile(apitest.File{FolderID: fixture.folderID, Name: stored.name, Mime: stored.mime, StorageKey: storageKey})
			path := "/files/" + fileID.String()

			assertNotAPage(t, fixture.member.Get(path+"/content"))
			assertNotAPage(t, fixture.getWithHeader(path+"/content", "Range", "bytes=0-20"))
			assertNotAPage(t, fixture.member.Get(path+"/thumbnail"))
			assertNotAPage(t, fixture.postReport(newReportRequest(fileID)))
		})
	}
}

func TestErrorThatRepeatsMarkupIsNotAPage(t *testing.T) {
	t.Parallel()
	member := apitest.StartServer(t).SignInAsMember()

	assertNotAPage(t, member.Get("/projects?clientId="+url.QueryEscape(htmlPage)))
}
