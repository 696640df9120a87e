package app_test

import (
	"net/http"
	"os"
	"path/filepath"
	"testing"

	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

// detachMediaDirectory leaves an empty directory at its path, as an unmount does, until reattach is called.
func (f uploadFixture) detachMediaDirectory() (reattach func()) {
	f.t.Helper()
	detachedPath := filepath.Join(f.t.TempDir(), "detached")
	require.NoError(f.t, os.Rename(f.MediaDirectory, detachedPath))
	require.NoError(f.t, os.Mkdir(f.MediaDirectory, 0o750))
	return func() {
		require.NoError(f.t, os.Remove(f.MediaDirectory))
		require.NoError(f.t, os.Rename(detachedPath, f.MediaDirectory))
	}
}

func TestUploadsAndHealthAreUnavailableUntilMediaDirectoryReturns(t *testing.T) {
	t.Parallel()
	fixture := newUploadFixture(t, apitest.StartServer(t))
	upload := fixture.newUpload(4096)
	storageKey := fixture.member.TransferUpload(upload.UploadRequest, upload.content)

	reattach := fixture.detachMediaDirectory()

	for _, response := range []apitest.Response{
		fixture.member.Get("/healthz"),
		fixture.member.Post("/uploads", upload.UploadRequest),
		fixture.member.PutContent(upload.ID, upload.content),
		fixture.member.ConfirmUpload(storageKey),
	} {
		response.RequireError(http.StatusServiceUnavailable, openapi.ErrorCodeUnavailable)
	}
	reattach()
	require.Equal(t, http.StatusOK, fixture.member.Get("/healthz").Status)
	fixture.requireRetryCreatesOneFile(upload)
}

func TestTransferIsUnavailableIfMediaDirectoryIsDeletedDuringIt(t *testing.T) {
	t.Parallel()
	fixture := newUploadFixture(t, apitest.StartServer(t))
	_, finishTransfer := fixture.transferHalf(fixture.newUpload(photoSizeBytes))

	require.NoError(t, os.RemoveAll(fixture.MediaDirectory))

	require.Equal(t, http.StatusServiceUnavailable, finishTransfer())
}

func TestDownloadFromDeletedMediaDirectoryIsUnavailable(t *testing.T) {
	t.Parallel()
	fixture := newUploadFixture(t, apitest.StartServer(t))
	folderID := fixture.InsertFolder(fixture.projectID, "Catasto")
	fileID := fixture.InsertFile(apitest.File{FolderID: folderID, Mime: "application/pdf", StorageKey: fixture.WriteContent([]byte("%PDF"))})

	require.NoError(t, os.RemoveAll(fixture.MediaDirectory))

	fixture.member.Get("/files/"+fileID.String()+"/content").RequireError(http.StatusServiceUnavailable, openapi.ErrorCodeUnavailable)
}

func TestCopyOfMediaDirectoryIsUnavailableUntilRestart(t *testing.T) {
	t.Parallel()
	fixture := newUploadFixture(t, apitest.StartServer(t))
	originalPath := filepath.Join(t.TempDir(), "original")
	require.NoError(t, os.Rename(fixture.MediaDirectory, originalPath))

	require.NoError(t, os.CopyFS(fixture.MediaDirectory, os.DirFS(originalPath)))

	require.Equal(t, http.StatusServiceUnavailable, fixture.member.Get("/healthz").Status)
	require.Equal(t, http.StatusOK, apitest.StartServerWith(t, fixture.Database, nil).NewAnonymousClient().Get("/healthz").Status)
}
