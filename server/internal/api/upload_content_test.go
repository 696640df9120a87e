package api_test

import (
	"bufio"
	"bytes"
	"image/color"
	"net"
	"net/http"
	"os"
	"path/filepath"
	"slices"
	"testing"

	"github.com/disintegration/imaging"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

func TestUploadStoresBytesOfEachSupportedType(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)

	for expectedMime, content := range map[string][]byte{
		model.MimeJPEG: fixture.photo,
		model.MimePNG:  apitest.EncodeImage(t, imaging.New(8, 8, color.Black), imaging.PNG),
		model.MimePDF:  slices.Concat(pdfContent, bytes.Repeat([]byte("\r\n--"), 200_000)),
	} {
		file := fixture.member.UploadFile(fixture.newUploadRequest(content), content)

		response := fixture.member.Get("/files/" + file.ID.String() + "/content")
		assert.Equal(t, expectedMime, response.Header.Get("Content-Type"))
		assert.Equal(t, content, response.Body)
	}
}

func TestContentThatDiffersFromDeclarationIsNotStored(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	request := fixture.newUploadRequest(pdfContent)
	fixture.member.DeclareUpload(request)

	for _, content := range [][]byte{nil, pdfContent[:10], slices.Concat(pdfContent, []byte("x")), bytes.ToLower(pdfContent)} {
		fixture.member.PutContent(request.ID, content).RequireError(http.StatusBadRequest, openapi.ErrorCodeUploadMismatch)
	}
	assert.Empty(t, fixture.ListMediaPaths())
}

func TestRetryAfterShortBodyCreatesFile(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	request := fixture.newUploadRequest(fixture.photo)
	target := fixture.member.DeclareUpload(request)
	fixture.member.PutContent(request.ID, fixture.photo[:100])
	fixture.member.ConfirmUpload(target.StorageKey).RequireError(http.StatusConflict, openapi.ErrorCodeUploadIncomplete)

	file := fixture.member.UploadFile(request, fixture.photo)

	assert.Equal(t, fixture.photo, fixture.member.Get("/files/"+file.ID.String()+"/content").Body)
}

func TestTruncatedMultipartBodyIsMismatch(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	request := fixture.newUploadRequest(fixture.photo)
	fixture.member.DeclareUpload(request)
	body, contentType := apitest.EncodeMultipart("file", fixture.photo)

	for _, length := range []int{0, 10, 100, len(body) / 2, len(body) - 10} {
		response := fixture.member.Send(fixture.member.NewPutRequest(request.ID, body[:length], contentType))
		response.RequireError(http.StatusBadRequest, openapi.ErrorCodeUploadMismatch)
	}
	assert.Empty(t, fixture.ListMediaPaths())
}

func TestConnectionThatEndsBeforeContentLengthIsMismatch(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	request := fixture.newUploadRequest(fixture.photo)
	fixture.member.DeclareUpload(request)
	body, contentType := apitest.EncodeMultipart("file", fixture.photo)
	putRequest := fixture.member.NewPutRequest(request.ID, body, contentType)
	var encodedRequest bytes.Buffer
	require.NoError(t, putRequest.Write(&encodedRequest))
	connection, err := net.Dial("tcp", putRequest.URL.Host)
	require.NoError(t, err)
	defer connection.Close()

	_, err = connection.Write(encodedRequest.Bytes()[:encodedRequest.Len()-200])
	require.NoError(t, err)
	require.NoError(t, connection.(*net.TCPConn).CloseWrite())

	response, err := http.ReadResponse(bufio.NewReader(connection), putRequest)
	require.NoError(t, err)
	defer response.Body.Close()
	assert.Equal(t, http.StatusBadRequest, response.StatusCode)
	assert.Empty(t, fixture.ListMediaPaths())
}

func TestOversizedBodyIsTooLarge(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	request := fixture.newUploadRequest(pdfContent)
	fixture.member.DeclareUpload(request)
	body, contentType := apitest.EncodeMultipart("file", make([]byte, 40_000))

	const chunked = -1
	for _, contentLength := range []int64{int64(len(body)), chunked} {
		putRequest := fixture.member.NewPutRequest(request.ID, body, contentType)
		putRequest.ContentLength = contentLength
		fixture.member.Send(putRequest).RequireError(http.StatusRequestEntityTooLarge, openapi.ErrorCodeTooLarge)
	}
	assert.Empty(t, fixture.ListMediaPaths())
}

func TestBodyThatIsNotMultipartIsRejected(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	request := fixture.newUploadRequest(fixture.photo)
	fixture.member.DeclareUpload(request)

	response := fixture.member.Send(fixture.member.NewPutRequest(request.ID, fixture.photo, model.MimeJPEG))

	response.RequireError(http.StatusBadRequest, openapi.ErrorCodeInvalidInput)
}

func TestPartWithAnotherNameIsRejected(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	request := fixture.newUploadRequest(fixture.photo)
	fixture.member.DeclareUpload(request)
	body, contentType := apitest.EncodeMultipart("photo", fixture.photo)

	fixture.member.Send(fixture.member.NewPutRequest(request.ID, body, contentType)).RequireFieldError("file")
}

func TestContentThatIsNotAnAcceptableJPEGIsNotStored(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)

	for _, content := range [][]byte{
		[]byte("<html><script></script></html>"),
		pdfContent,
		fixture.photo[:20],
		apitest.NewJPEGWithDeclaredSize(t, 20_000, 20_000),
		apitest.NewJPEGWithDeclaredSize(t, 65_535, 8),
		apitest.NewJPEGWithDeclaredSize(t, 8, 0),
	} {
		request := fixture.newUploadRequest(content)
		request.Mime = model.MimeJPEG
		fixture.member.DeclareUpload(request)
		fixture.member.PutContent(request.ID, content).RequireError(http.StatusBadRequest, openapi.ErrorCodeUnsupportedContent)
	}
	assert.Empty(t, fixture.ListMediaPaths())
}

func TestFailedRepeatKeepsReceivedBytes(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	request := fixture.newUploadRequest(fixture.photo)
	storageKey := fixture.member.TransferUpload(request, fixture.photo)

	fixture.member.PutContent(request.ID, fixture.photo[:100])

	file := apitest.Decode[openapi.FileItem](fixture.member.ConfirmUpload(storageKey))
	assert.Equal(t, fixture.photo, fixture.member.Get("/files/"+file.ID.String()+"/content").Body)
}

func TestRepeatAfterConfirmationDoesNotOverwriteContent(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	request := fixture.newUploadRequest(fixture.photo)
	file := fixture.member.UploadFile(request, fixture.photo)
	editedPhoto := apitest.NewJPEG(t, 10, 10)
	require.NoError(t, os.WriteFile(filepath.Join(fixture.MediaDirectory, file.StorageKey), editedPhoto, 0o600))

	fixture.member.TransferUpload(request, fixture.photo)

	assert.Equal(t, editedPhoto, fixture.member.Get("/files/"+file.ID.String()+"/content").Body)
}

func TestTransferCanBeRepeatedAfterUnconfirmedBytesWereRemoved(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	request := fixture.newUploadRequest(fixture.photo)
	storageKey := fixture.member.TransferUpload(request, fixture.photo)
	require.NoError(t, os.Remove(filepath.Join(fixture.MediaDirectory, storageKey)))
	fixture.Exec("UPDATE uploads SET transfer_started_at = NULL")
	fixture.member.ConfirmUpload(storageKey).RequireError(http.StatusConflict, openapi.ErrorCodeUploadIncomplete)

	fixture.member.PutContent(request.ID, fixture.photo)

	assert.Equal(t, http.StatusCreated, fixture.member.ConfirmUpload(storageKey).Status)
}
