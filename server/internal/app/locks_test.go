package app_test

import (
	"fmt"
	"net/http"
	"testing"

	"github.com/google/uuid"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

// blockedRequestCount exceeds the size of the server's connection pool.
const blockedRequestCount = 12

func (f uploadFixture) startConfirmation(storageKey string) <-chan int {
	return sendInBackground(f.member.NewJSONRequest(http.MethodPost, "/files", openapi.FileRequest{StorageKey: storageKey, Source: "camera"}))
}

func (f uploadFixture) startPreferenceUpdate() <-chan int {
	return sendInBackground(f.member.NewJSONRequest(http.MethodPatch, "/me", map[string]string{"theme": "dark"}))
}

func requirePendingThenUnavailable(t *testing.T, statuses []<-chan int) {
	t.Helper()
	for _, status := range statuses {
		require.Empty(t, status, "a blocked request ended before the unrelated one")
	}
	for _, status := range statuses {
		require.Equal(t, http.StatusServiceUnavailable, <-status)
	}
}

func TestLockedFolderDelaysOnlyItsOwnUploads(t *testing.T) {
	t.Parallel()
	fixture := newUploadFixture(t, apitest.StartServer(t))
	fixture.requireRetryCreatesOneFile(fixture.newUpload(4096))
	otherUpload := fixture.newUpload(4096)
	otherUpload.ProjectID = fixture.InsertAssignedProject(fixture.member.ID)
	otherStorageKey := fixture.member.TransferUpload(otherUpload.UploadRequest, otherUpload.content)
	var storageKeys []string
	for range blockedRequestCount {
		upload := fixture.newUpload(4096)
		storageKeys = append(storageKeys, fixture.member.TransferUpload(upload.UploadRequest, upload.content))
	}
	blocker := fixture.BeginWith("UPDATE folders SET name = 'Cantiere'")
	var statuses []<-chan int
	for _, storageKey := range storageKeys {
		statuses = append(statuses, fixture.startConfirmation(storageKey))
	}
	fixture.WaitUntilBlockedBy(blocker)

	require.Equal(t, http.StatusCreated, fixture.member.ConfirmUpload(otherStorageKey).Status)

	requirePendingThenUnavailable(t, statuses)
}

func TestLockedUserDoesNotDelayHealthCheck(t *testing.T) {
	t.Parallel()
	fixture := newUploadFixture(t, apitest.StartServer(t))
	blocker := fixture.BeginWith("UPDATE users SET display_name = 'Anna Verdi'")
	var statuses []<-chan int
	for range blockedRequestCount {
		statuses = append(statuses, fixture.startPreferenceUpdate())
	}
	fixture.WaitUntilBlockedBy(blocker)

	require.Equal(t, http.StatusOK, fixture.member.Get("/healthz").Status)

	requirePendingThenUnavailable(t, statuses)
}

func TestWriteSucceedsOnceLockIsReleased(t *testing.T) {
	t.Parallel()
	fixture := newUploadFixture(t, apitest.StartServer(t))
	blocker := fixture.BeginWith("UPDATE users SET display_name = 'Anna Verdi'")
	status := fixture.startPreferenceUpdate()
	fixture.WaitUntilBlockedBy(blocker)

	// The sleep outlasts the first attempt.
	_, err := blocker.Exec(t.Context(), "SELECT pg_sleep(0.3)")
	require.NoError(t, err)
	require.NoError(t, blocker.Commit(t.Context()))

	require.Equal(t, http.StatusOK, <-status)
}

func TestLockedSessionDoesNotDelayReads(t *testing.T) {
	t.Parallel()
	fixture := newUploadFixture(t, apitest.StartServer(t))
	fixture.Exec("UPDATE sessions SET last_used_at = now() - interval '1 day'")
	fixture.BeginWith("SELECT FROM sessions FOR UPDATE")

	require.Equal(t, http.StatusOK, fixture.member.Get("/me").Status)
}

// deleteProjectDuring commits the project's deletion while the request that startRequest sends waits for it.
func (f uploadFixture) deleteProjectDuring(startRequest func() <-chan int) int {
	f.t.Helper()
	deletion := f.BeginWith(fmt.Sprintf("DELETE FROM projects WHERE id = '%s'", f.projectID))
	status := startRequest()
	f.WaitUntilBlockedBy(deletion)
	require.NoError(f.t, deletion.Commit(f.t.Context()))
	return <-status
}

func TestProjectDeletedDuringConfirmationIsNotFound(t *testing.T) {
	t.Parallel()
	fixture := newUploadFixture(t, apitest.StartServer(t))
	upload := fixture.newUpload(4096)
	storageKey := fixture.member.TransferUpload(upload.UploadRequest, upload.content)

	status := fixture.deleteProjectDuring(func() <-chan int { return fixture.startConfirmation(storageKey) })

	require.Equal(t, http.StatusNotFound, status)
}

func TestProjectDeletedDuringCompletionIsNotFound(t *testing.T) {
	t.Parallel()
	fixture := newUploadFixture(t, apitest.StartServer(t))
	upload := fixture.newUpload(4096)
	fixture.requireRetryCreatesOneFile(upload)

	status := fixture.deleteProjectDuring(func() <-chan int {
		return sendInBackground(fixture.member.NewRequest(http.MethodPost, "/upload-groups/"+upload.GroupID.String()+"/complete", nil))
	})

	require.Equal(t, http.StatusNotFound, status)
	require.Zero(t, fixture.CountRows("upload_groups WHERE completed_at IS NULL"))
}

func TestProjectDeletedDuringCalendarWriteIsNotFound(t *testing.T) {
	t.Parallel()
	fixture := newUploadFixture(t, apitest.StartServer(t))
	reminder := map[string]any{"id": uuid.New(), "text": "Chiamare", "dueAt": "2027-03-04T09:00:00Z", "done": false, "projectId": fixture.projectID}

	status := fixture.deleteProjectDuring(func() <-chan int {
		return sendInBackground(fixture.member.NewJSONRequest(http.MethodPost, "/reminders", reminder))
	})

	require.Equal(t, http.StatusNotFound, status)
}
