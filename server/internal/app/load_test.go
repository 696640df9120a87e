package app_test

import (
	"net/http"
	"testing"

	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
)

func TestReadIsServedWhileMoreUploadsThanConnectionsWaitForLock(t *testing.T) {
	t.Parallel()
	fixture := newUploadFixture(t, apitest.StartServer(t))
	blocker := fixture.BeginWith("LOCK upload_groups IN SHARE MODE")
	var statuses []<-chan int
	for range 30 {
		request := fixture.member.NewJSONRequest(http.MethodPost, "/uploads", fixture.newUpload(4096).UploadRequest)
		statuses = append(statuses, sendInBackground(request))
	}
	fixture.WaitUntilBlockedBy(blocker)

	// The later reads arrive after every upload.
	for range 30 {
		require.Equal(t, http.StatusOK, fixture.member.Get("/projects").Status)
	}

	require.NoError(t, blocker.Rollback(t.Context()))
	for _, status := range statuses {
		require.Equal(t, http.StatusCreated, <-status)
	}
}
