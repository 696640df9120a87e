//go:build system

package app_test

import (
	"bufio"
	"fmt"
	"net"
	"net/http"
	"os"
	"os/exec"
	"path/filepath"
	"syscall"
	"testing"

	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

const diskSizeBytes = 32 << 20

// mountSmallDisk returns the path of a tmpfs of diskSizeBytes. A child process holds it in a private mount namespace,
// which needs no privilege and disappears with that process.
func mountSmallDisk(t *testing.T) string {
	t.Helper()
	mountPoint := t.TempDir()
	script := fmt.Sprintf(`mount -t tmpfs -o size=%d tmpfs "$0" && echo mounted && exec cat`, diskSizeBytes)
	command := exec.Command("unshare", "--user", "--map-root-user", "--mount", "sh", "-c", script, mountPoint)
	command.Stderr = t.Output()
	input, err := command.StdinPipe()
	require.NoError(t, err)
	output, err := command.StdoutPipe()
	require.NoError(t, err)
	require.NoError(t, command.Start())
	t.Cleanup(func() {
		require.NoError(t, input.Close())
		require.NoError(t, command.Wait())
	})
	require.True(t, bufio.NewScanner(output).Scan(), "mount failed: the test needs user namespaces")
	return fmt.Sprintf("/proc/%d/root%s", command.Process.Pid, mountPoint)
}

func startSmallDiskFixture(t *testing.T) uploadFixture {
	t.Helper()
	settings := map[string]string{"MEDIA_DIRECTORY": mountSmallDisk(t)}
	return newUploadFixture(t, apitest.StartServerWith(t, apitest.CreateDatabase(t), settings))
}

// fillDisk uses all free space until freeSpace is called.
func (f uploadFixture) fillDisk() (freeSpace func()) {
	f.t.Helper()
	fillerPath := filepath.Join(f.MediaDirectory, "filler")
	require.ErrorIs(f.t, os.WriteFile(fillerPath, make([]byte, diskSizeBytes+1), 0o600), syscall.ENOSPC)
	return func() { require.NoError(f.t, os.Remove(fillerPath)) }
}

func TestTransferThatFillsDiskSucceedsOnceSpaceIsFreed(t *testing.T) {
	t.Parallel()
	fixture := startSmallDiskFixture(t)
	upload := fixture.newUpload(photoSizeBytes)
	storageKey, finishTransfer := fixture.transferHalf(upload)

	freeSpace := fixture.fillDisk()

	require.Equal(t, http.StatusServiceUnavailable, finishTransfer())
	fixture.member.ConfirmUpload(storageKey).RequireError(http.StatusConflict, openapi.ErrorCodeUploadIncomplete)
	freeSpace()
	fixture.requireRetryCreatesOneFile(upload)
}

func TestTransferToFullDiskLeavesNoTemporaryFile(t *testing.T) {
	t.Parallel()
	fixture := startSmallDiskFixture(t)
	_, finishTransfer := fixture.transferHalf(fixture.newUpload(photoSizeBytes))

	fixture.fillDisk()
	finishTransfer()

	require.Empty(t, fixture.listTemporaryPaths())
}

func TestClientThatSendsWholeBodyBeforeReadingLearnsThatDiskIsFull(t *testing.T) {
	t.Parallel()
	fixture := startSmallDiskFixture(t)
	// The body exceeds the socket buffers, so writing it fails if the server closes the connection early.
	upload := fixture.newUpload(diskSizeBytes / 2)
	fixture.member.DeclareUpload(upload.UploadRequest)
	body, contentType := apitest.EncodeMultipart("file", upload.content)
	request := fixture.member.NewPutRequest(upload.ID, body, contentType)
	connection, err := net.Dial("tcp", request.URL.Host)
	require.NoError(t, err)
	defer connection.Close()
	fixture.fillDisk()

	require.NoError(t, request.Write(connection))

	response, err := http.ReadResponse(bufio.NewReader(connection), request)
	require.NoError(t, err)
	defer response.Body.Close()
	require.Equal(t, http.StatusServiceUnavailable, response.StatusCode)
}

func TestStoredPhotoIsServedWhileDiskIsFull(t *testing.T) {
	t.Parallel()
	fixture := startSmallDiskFixture(t)
	upload := fixture.newUpload(photoSizeBytes)
	file := fixture.member.UploadFile(upload.UploadRequest, upload.content)

	fixture.fillDisk()

	requireContent(t, fixture.member, file, upload)
}

func TestThumbnailIsUnavailableUntilSpaceIsFreed(t *testing.T) {
	t.Parallel()
	fixture := startSmallDiskFixture(t)
	upload := fixture.newUpload(photoSizeBytes)
	storageKey := fixture.member.TransferUpload(upload.UploadRequest, upload.content)
	freeSpace := fixture.fillDisk()
	thumbnailPath := "/files/" + apitest.Decode[openapi.FileItem](fixture.member.ConfirmUpload(storageKey)).ID.String() + "/thumbnail"

	fixture.member.Get(thumbnailPath).RequireError(http.StatusServiceUnavailable, openapi.ErrorCodeUnavailable)
	freeSpace()

	require.Equal(t, http.StatusOK, fixture.member.Get(thumbnailPath).Status)
}
