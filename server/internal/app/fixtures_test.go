package app_test

import (
	"bytes"
	"crypto/rand"
	"io"
	"net/http"
	"os"
	"path/filepath"
	"slices"
	"testing"

	"github.com/google/uuid"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

// photoSizeBytes is large enough that half a photo exceeds the server's buffers and reaches the disk.
const photoSizeBytes = 2 << 20

// uploadFixture is a server with a member who is assigned to a project.
type uploadFixture struct {
	*apitest.Server
	t         *testing.T
	member    *apitest.Client
	projectID uuid.UUID
}

// photoUpload is a photo as the phone keeps it until its file exists.
type photoUpload struct {
	openapi.UploadRequest
	content []byte
}

func newUploadFixture(t *testing.T, server *apitest.Server) uploadFixture {
	t.Helper()
	member := server.SignInAsMember()
	return uploadFixture{Server: server, t: t, member: member, projectID: server.InsertAssignedProject(member.ID)}
}

// newUpload returns a small JPEG image that random bytes make unique and pad to sizeBytes.
func (f uploadFixture) newUpload(sizeBytes int) photoUpload {
	content := make([]byte, sizeBytes)
	_, _ = rand.Read(content)
	copy(content, apitest.NewJPEG(f.t, 8, 8))
	return photoUpload{UploadRequest: apitest.NewUploadRequest(f.projectID, content), content: content}
}

// sendInBackground returns a channel that receives the status of request, or 0 if its connection fails.
func sendInBackground(request *http.Request) <-chan int {
	status := make(chan int, 1)
	go func() {
		response, err := http.DefaultClient.Do(request)
		if err != nil {
			status <- 0
			return
		}
		defer response.Body.Close()
		status <- response.StatusCode
	}()
	return status
}

// transferHalf declares upload and sends half of its bytes, and returns once some are on disk.
// finishTransfer sends the rest, and returns the status as sendInBackground does.
func (f uploadFixture) transferHalf(upload photoUpload) (storageKey string, finishTransfer func() int) {
	f.t.Helper()
	storageKey = f.member.DeclareUpload(upload.UploadRequest).StorageKey
	body, contentType := apitest.EncodeMultipart("file", upload.content)
	remainderReader, remainderWriter := io.Pipe()
	f.t.Cleanup(func() { _ = remainderWriter.Close() })
	request := f.member.NewPutRequest(upload.ID, body, contentType)
	request.Body, request.GetBody = struct {
		io.Reader
		io.Closer
	}{io.MultiReader(bytes.NewReader(body[:len(body)/2]), remainderReader), remainderReader}, nil
	status := sendInBackground(request)

	apitest.WaitUntil(f.t, func() bool {
		return slices.ContainsFunc(f.listTemporaryPaths(), func(path string) bool {
			info, err := os.Stat(path)
			return err == nil && info.Size() > photoSizeBytes/8
		})
	})
	return storageKey, func() int {
		// The write fails if the connection has failed, which the status reports.
		_, _ = remainderWriter.Write(body[len(body)/2:])
		_ = remainderWriter.Close()
		return <-status
	}
}

// startBlockedConfirmation transfers upload, and returns once its confirmation has inserted the file but not committed.
func (f uploadFixture) startBlockedConfirmation(upload photoUpload) (status <-chan int, unblock func()) {
	f.t.Helper()
	storageKey := f.member.TransferUpload(upload.UploadRequest, upload.content)
	// The trigger waits without a lock timeout, so the confirmation keeps its own locks, as it would on a slow disk.
	f.Exec(`
		CREATE FUNCTION wait_for_test() RETURNS trigger LANGUAGE plpgsql SET lock_timeout = 0
		AS 'BEGIN PERFORM pg_advisory_xact_lock(1); RETURN NULL; END';
		CREATE TRIGGER wait_for_test AFTER INSERT ON files EXECUTE FUNCTION wait_for_test()`)
	blocker := f.BeginWith("SELECT pg_advisory_xact_lock(1)")
	status = f.startConfirmation(storageKey)
	f.WaitUntilBlockedBy(blocker)
	return status, func() { require.NoError(f.t, blocker.Rollback(f.t.Context())) }
}

// requireRetryCreatesOneFile repeats upload from step 1, as the phone does, and requires its bytes in the only file.
func (f uploadFixture) requireRetryCreatesOneFile(upload photoUpload) {
	f.t.Helper()
	file := f.member.UploadFile(upload.UploadRequest, upload.content)
	require.Equal(f.t, 1, f.CountRows("files"))
	requireContent(f.t, f.member, file, upload)
}

func requireContent(t *testing.T, client *apitest.Client, file openapi.FileItem, expected photoUpload) {
	t.Helper()
	actual := client.Get("/files/" + file.ID.String() + "/content").Body
	require.True(t, bytes.Equal(expected.content, actual), "content of file %s differs: %.200q", file.ID, actual)
}

// waitUntilThumbnailJobRuns requires the background job to generate a thumbnail that no request has asked for.
func (f uploadFixture) waitUntilThumbnailJobRuns() {
	f.t.Helper()
	apitest.WaitUntil(f.t, func() bool { return len(f.findMediaPaths("thumbnails/*/*.jpg")) > 0 })
}

func (f uploadFixture) listTemporaryPaths() []string {
	return f.findMediaPaths("tmp/*")
}

func (f uploadFixture) findMediaPaths(pattern string) []string {
	paths, err := filepath.Glob(filepath.Join(f.MediaDirectory, pattern))
	require.NoError(f.t, err)
	return paths
}
