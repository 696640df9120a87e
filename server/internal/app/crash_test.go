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
	process := apitest.StartServerProcess(t, apitest.CreateDatabase(t), nil)
	return newUploadFixture(t, process.Server), process
}

func TestTransferInterruptedBySIGKILLCreatesNoFileUntilItIsRepeated(t *testing.T) {
	t.Parallel()
	fixture, process := startProcessFixture(t)
	upload := fixture.newUpload(photoSizeBytes)
	storageKey, finishTransfer := fixture.transferHalf(upload)

	process.Kill()
	process.Start()

	require.Zero(t, finishTransfer())
	fixture.member.ConfirmUpload(storageKey).RequireError(http.StatusConflict, openapi.ErrorCodeUploadIncomplete)
	fixture.requireRetryCreatesOneFile(upload)
}

func TestAcknowledgedTransferSurvivesSIGKILL(t *testing.T) {
	t.Parallel()
	fixture, process := startProcessFixture(t)
	upload := fixture.newUpload(photoSizeBytes)
	storageKey := fixture.member.TransferUpload(upload.UploadRequest, upload.content)

	process.Kill()
	process.Start()

	requireContent(t, fixture.member, apitest.Decode[openapi.FileItem](fixture.member.ConfirmUpload(storageKey)), upload)
}

func TestConfirmationInterruptedBySIGKILLCreatesOneFileWhenRepeated(t *testing.T) {
	t.Parallel()
	fixture, process := startProcessFixture(t)
	upload := fixture.newUpload(photoSizeBytes)
	status, unblock := fixture.startBlockedConfirmation(upload)

	process.Kill()
	unblock()
	process.Start()

	require.Zero(t, <-status)
	fixture.requireRetryCreatesOneFile(upload)
}

func TestTemporaryFileLeftBySIGKILLIsRemovedAfterOneHour(t *testing.T) {
	t.Parallel()
	fixture, process := startProcessFixture(t)
	fixture.transferHalf(fixture.newUpload(photoSizeBytes))
	process.Kill()
	require.NoError(t, os.Chtimes(fixture.listTemporaryPaths()[0], time.Time{}, time.Now().Add(-61*time.Minute)))

	process.Start()

	apitest.WaitUntil(t, func() bool { return len(fixture.listTemporaryPaths()) == 0 })
}
