package app_test

import (
	"crypto/rand"
	"net/http"
	"testing"

	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

// startTwoInstances returns a fixture on the first instance, and its member's session on each instance.
func startTwoInstances(t *testing.T) (uploadFixture, [2]*apitest.Client) {
	t.Helper()
	database := apitest.CreateDatabase(t)
	settings := apitest.StartRedis(t).GetSettings()
	settings["JWT_SECRET"], settings["MEDIA_DIRECTORY"] = rand.Text()+rand.Text(), t.TempDir()
	fixture := newUploadFixture(t, apitest.StartServerWith(t, database, settings))
	secondInstance := apitest.StartServerWith(t, database, settings)
	return fixture, [2]*apitest.Client{fixture.member, secondInstance.AdoptSession(fixture.member)}
}

// uploadAlternately sends steps 1 and 3 to first, and steps 2 and 4 to second.
func uploadAlternately(t *testing.T, first, second *apitest.Client, upload photoUpload) openapi.FileItem {
	t.Helper()
	target := first.DeclareUpload(upload.UploadRequest)
	require.Equal(t, http.StatusNoContent, second.PutContent(upload.ID, upload.content).Status)
	file := apitest.Decode[openapi.FileItem](first.ConfirmUpload(target.StorageKey))
	require.Equal(t, http.StatusNoContent, second.CompleteUploadGroup(upload.GroupID).Status)
	return file
}

func TestUploadThatAlternatesBetweenInstancesIsServedByBoth(t *testing.T) {
	t.Parallel()
	fixture, clients := startTwoInstances(t)
	upload := fixture.newUpload(photoSizeBytes)

	file := uploadAlternately(t, clients[0], clients[1], upload)

	for _, client := range clients {
		requireContent(t, client, file, upload)
	}
}

func TestUploadRepeatedOnOtherInstanceCreatesOneFileAndOneActivity(t *testing.T) {
	t.Parallel()
	fixture, clients := startTwoInstances(t)
	upload := fixture.newUpload(photoSizeBytes)

	uploadAlternately(t, clients[0], clients[1], upload)
	uploadAlternately(t, clients[1], clients[0], upload)

	assert.Equal(t, 1, fixture.CountRows("files"))
	assert.Equal(t, 1, fixture.CountRows("activities WHERE type = 'file_added'"))
}

func TestTransferThatFinishesAfterConfirmationOnOtherInstanceKeepsContent(t *testing.T) {
	t.Parallel()
	fixture, clients := startTwoInstances(t)
	upload := fixture.newUpload(photoSizeBytes)
	_, finishTransfer := fixture.transferHalf(upload)
	file := clients[1].UploadFile(upload.UploadRequest, upload.content)

	require.Equal(t, http.StatusNoContent, finishTransfer())

	requireContent(t, clients[1], file, upload)
}

func TestBothInstancesDeliverEveryEvent(t *testing.T) {
	t.Parallel()
	fixture, clients := startTwoInstances(t)
	sockets := []*apitest.LiveSocket{clients[0].OpenLiveSocket(), clients[1].OpenLiveSocket()}

	var expected []openapi.LiveEvent
	for index := range 6 {
		upload := fixture.newUpload(4096)
		file := uploadAlternately(t, clients[index%2], clients[(index+1)%2], upload)
		activityID := fixture.QueryID("SELECT activity_id FROM upload_groups WHERE id = $1", upload.GroupID)
		expected = append(expected,
			openapi.LiveEvent{Entity: "file", ID: file.ID, Op: "insert"}, openapi.LiveEvent{Entity: "activity", ID: activityID, Op: "insert"})
	}

	for _, socket := range sockets {
		assert.Subset(t, socket.ReadPendingEvents(), expected)
	}
}
