package app_test

import (
	"net/http"
	"os"
	"testing"
	"time"

	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

func startProcessFixture(t *testing.T) (uploadFixture, *apitest.ServerProcess) {
	t.Helper()
	server := apitest.StartServerProcess(t, apitest.CreateDatabase(t), nil)
	return newUploadFixture(t, server.Server), server
}

func TestTransferInterruptedBySIGKILLCreatesNoFileUntilItIsRepeated(t *testing.T) {
	t.Parallel()
	fixture, server := startProcessFixture(t)
	upload := fixture.newUpload(photoSizeBytes)
	storageKey, finishTransfer := fixture.transferHalf(upload)

	server.Process.Kill()
	server.Start()

	require.Zero(t, finishTransfer())
	fixture.member.ConfirmUpload(storageKey).RequireError(http.StatusConflict, openapi.ErrorCodeUploadIncomplete)
	fixture.requireRetryCreatesOneFile(upload)
}

func TestAcknowledgedTransferSurvivesSIGKILL(t *testing.T) {
	t.Parallel()
	fixture, server := startProcessFixture(t)
	upload := fixture.newUpload(photoSizeBytes)
	storageKey := fixture.member.TransferUpload(upload.UploadRequest, upload.content)

	server.Process.Kill()
	server.Start()

	requireContent(t, fixture.member, apitest.Decode[openapi.FileItem](fixture.member.ConfirmUpload(storageKey)), upload)
}

func TestConfirmationInterruptedBySIGKILLCreatesOneFileWhenRepeated(t *testing.T) {
	t.Parallel()
	fixture, server := startProcessFixture(t)
	upload := fixture.newUpload(photoSizeBytes)
	status, unblock := fixture.startBlockedConfirmation(upload)

	server.Process.Kill()
	unblock()
	server.Start()

	require.Zero(t, <-status)
	fixture.requireRetryCreatesOneFile(upload)
}

func TestTemporaryFileLeftBySIGKILLIsRemovedAfterOneHour(t *testing.T) {
	t.Parallel()
	fixture, server := startProcessFixture(t)
	fixture.transferHalf(fixture.newUpload(photoSizeBytes))
	server.Process.Kill()
	require.NoError(t, os.Chtimes(fixture.listTemporaryPaths()[0], time.Time{}, time.Now().Add(-61*time.Minute)))

	server.Start()

	apitest.WaitUntil(t, func() bool { return len(fixture.listTemporaryPaths()) == 0 })
}
