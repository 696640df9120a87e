package app_test

import (
	"net/http"
	"testing"

	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

func startRedisFixture(t *testing.T) (uploadFixture, *apitest.Redis) {
	t.Helper()
	redis := apitest.StartRedis(t)
	settings := redis.GetSettings()
	settings["JOB_POLL_INTERVAL"] = "100ms"
	return newUploadFixture(t, apitest.StartServerWith(t, apitest.CreateDatabase(t), settings)), redis
}

func TestUploadedPhotoIsReportedAndServedWhileRedisIsDown(t *testing.T) {
	t.Parallel()
	fixture, redis := startRedisFixture(t)
	socket := fixture.member.OpenLiveSocket()
	upload := fixture.newUpload(photoSizeBytes)

	redis.Stop()
	file := fixture.member.UploadFile(upload.UploadRequest, upload.content)

	require.Contains(t, socket.ReadPendingEvents(), openapi.LiveEvent{Entity: "file", ID: file.ID, Op: "insert"})
	requireContent(t, fixture.member, file, upload)
	require.Equal(t, http.StatusOK, fixture.member.Get("/files/"+file.ID.String()+"/thumbnail").Status)
}

func TestThumbnailJobOfPhotoUploadedWhileRedisWasDownRunsLater(t *testing.T) {
	t.Parallel()
	fixture, redis := startRedisFixture(t)
	upload := fixture.newUpload(photoSizeBytes)
	redis.Stop()
	fixture.member.UploadFile(upload.UploadRequest, upload.content)

	redis.Start()

	fixture.waitUntilThumbnailJobRuns()
}
