package app_test

import (
	"net/http"
	"testing"

	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

// waitUntilSecondRequestIsBlocked returns once a request waits for a lock, besides the blocked confirmation.
func (f uploadFixture) waitUntilSecondRequestIsBlocked() {
	f.t.Helper()
	apitest.WaitUntil(f.t, func() bool {
		return f.CountRows("pg_stat_activity WHERE datname = current_database() AND wait_event = 'transactionid'") > 0
	})
}

func TestCompletionDuringConfirmationCountsItsFile(t *testing.T) {
	t.Parallel()
	fixture := newUploadFixture(t, apitest.StartServer(t))
	upload := fixture.newUpload(4096)
	_, unblock := fixture.startBlockedConfirmation(upload)
	status := sendInBackground(fixture.member.NewRequest(http.MethodPost, "/upload-groups/"+upload.GroupID.String()+"/complete", nil))
	fixture.waitUntilSecondRequestIsBlocked()

	unblock()

	require.Equal(t, http.StatusNoContent, <-status)
	require.Equal(t, 1, fixture.CountRows("activities WHERE details ->> 'fileCount' = '1'"))
}

func TestCancellationDuringConfirmationReportsItsFile(t *testing.T) {
	t.Parallel()
	fixture := newUploadFixture(t, apitest.StartServer(t))
	upload := fixture.newUpload(4096)
	_, unblock := fixture.startBlockedConfirmation(upload)
	response := make(chan apitest.Response, 1)
	go func() {
		defer close(response)
		response <- fixture.member.Post("/uploads/"+upload.ID.String()+"/cancel", nil)
	}()
	fixture.waitUntilSecondRequestIsBlocked()

	unblock()

	require.True(t, apitest.Decode[openapi.UploadCancellation](<-response).WasConfirmed)
}
