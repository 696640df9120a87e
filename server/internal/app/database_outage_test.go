//go:build system

package app_test

import (
	"net/http"
	"testing"

	"github.com/gorilla/websocket"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

// clusterFixture is a server on a PostgreSQL cluster of its own.
type clusterFixture struct {
	uploadFixture
	cluster *apitest.Cluster
}

func startClusterFixture(t *testing.T) clusterFixture {
	t.Helper()
	cluster := apitest.StartCluster(t)
	// Every cluster's database has the same name, which names the job queues, so the tests cannot share a Redis.
	settings := apitest.StartRedis(t).GetSettings()
	settings["JOB_POLL_INTERVAL"] = "100ms"
	server := apitest.StartServerWith(t, apitest.OpenDatabase(t, cluster.URL), settings)
	return clusterFixture{uploadFixture: newUploadFixture(t, server), cluster: cluster}
}

// startCluster also replaces the test's own connections, but leaves the server's to the server.
func (f clusterFixture) startCluster() {
	f.t.Helper()
	f.cluster.Start()
	f.Pool.Reset()
}

func TestRequestsAreUnavailableWhilePostgreSQLIsDown(t *testing.T) {
	t.Parallel()
	fixture := startClusterFixture(t)
	credentials := openapi.PasswordCredentials{Email: fixture.member.Email, Password: fixture.member.Password}

	fixture.cluster.Stop("fast")

	for _, response := range []apitest.Response{
		fixture.member.Get("/me"),
		fixture.member.Get("/live"),
		fixture.member.Get("/healthz"),
		fixture.member.Post("/uploads", fixture.newUpload(photoSizeBytes).UploadRequest),
		fixture.NewAnonymousClient().Post("/auth/password", credentials),
	} {
		response.RequireError(http.StatusServiceUnavailable, openapi.ErrorCodeUnavailable)
	}
}

func TestConfirmationInterruptedByPostgreSQLCreatesOneFileWhenRepeated(t *testing.T) {
	t.Parallel()
	for _, shutdownMode := range []string{"fast", "immediate"} {
		t.Run(shutdownMode, func(t *testing.T) {
			t.Parallel()
			fixture := startClusterFixture(t)
			upload := fixture.newUpload(photoSizeBytes)
			status, _ := fixture.startBlockedConfirmation(upload)

			fixture.cluster.Stop(shutdownMode)
			fixture.startCluster()

			require.Equal(t, http.StatusServiceUnavailable, <-status)
			fixture.requireRetryCreatesOneFile(upload)
		})
	}
}

func TestTransferOutlastsPostgreSQLRestart(t *testing.T) {
	t.Parallel()
	fixture := startClusterFixture(t)
	upload := fixture.newUpload(photoSizeBytes)
	storageKey, finishTransfer := fixture.transferHalf(upload)

	fixture.cluster.Stop("immediate")
	fixture.startCluster()

	require.Equal(t, http.StatusNoContent, finishTransfer())
	requireContent(t, fixture.member, apitest.Decode[openapi.FileItem](fixture.member.ConfirmUpload(storageKey)), upload)
}

func TestLiveEventsResumeAfterPostgreSQLRestart(t *testing.T) {
	t.Parallel()
	fixture := startClusterFixture(t)
	firstSocket := fixture.member.OpenLiveSocket()

	fixture.cluster.Stop("immediate")
	require.Equal(t, websocket.CloseServiceRestart, firstSocket.ReadCloseCode())
	fixture.startCluster()

	socket := fixture.member.OpenLiveSocket()
	folderID := fixture.InsertFolder(fixture.projectID, "Rilievi")
	require.Contains(t, socket.ReadPendingEvents(), openapi.LiveEvent{Entity: "folder", ID: folderID, Op: "insert"})
}

func TestJobsResumeAfterPostgreSQLRestart(t *testing.T) {
	t.Parallel()
	fixture := startClusterFixture(t)

	fixture.cluster.Stop("immediate")
	fixture.startCluster()

	fixture.requireRetryCreatesOneFile(fixture.newUpload(photoSizeBytes))
	fixture.waitUntilThumbnailJobRuns()
}
