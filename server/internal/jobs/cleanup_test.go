package jobs_test

import (
	"net/http"
	"os"
	"path/filepath"
	"testing"
	"time"

	"github.com/google/uuid"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

// cleanupFixture is a server that cleans up frequently, and a photo that member can upload to it.
type cleanupFixture struct {
	*apitest.Server
	t       *testing.T
	member  *apitest.Client
	content []byte
	request openapi.UploadRequest
}

func startCleanupFixture(t *testing.T) *cleanupFixture {
	t.Helper()
	server := apitest.StartServerWith(t, apitest.CreateDatabase(t), map[string]string{"JOB_CLEANUP_INTERVAL": "50ms"})
	member, content := server.SignInAsMember(), apitest.NewJPEG(t, 8, 8)
	request := apitest.NewUploadRequest(server.InsertAssignedProject(member.ID), content)
	return &cleanupFixture{Server: server, t: t, member: member, content: content, request: request}
}

// waitForCleanup returns after a whole clean-up. The first marker can be deleted by a run that began earlier.
func (f *cleanupFixture) waitForCleanup() {
	f.t.Helper()
	for range 2 {
		f.Exec("INSERT INTO rate_limits VALUES ('marker', 1, now())")
		waitUntilEmpty(f.t, f.Server, "rate_limits WHERE key = 'marker'")
	}
}

func (f *cleanupFixture) setTransferAge(age string) {
	f.t.Helper()
	f.Exec("UPDATE uploads SET transfer_started_at = now() - $1::interval", age)
}

func TestOnlyAbandonedGroupIsCompleted(t *testing.T) {
	t.Parallel()
	fixture := startCleanupFixture(t)
	fixture.member.UploadFile(fixture.request, fixture.content)
	fixture.waitForCleanup()
	require.Zero(t, fixture.CountRows("activities WHERE type = 'file_added'"))

	fixture.Exec("UPDATE upload_groups SET updated_at = now() - interval '2 hours'")
	fixture.waitForCleanup()

	require.Equal(t, 1, fixture.CountRows("activities WHERE type = 'file_added'"))
}

func TestConfirmationAfterCompletionEndsInOneActivityThatCountsIt(t *testing.T) {
	t.Parallel()
	for name, earlierFileCount := range map[string]int{"as the only file": 0, "after another file": 1} {
		t.Run(name, func(t *testing.T) {
			t.Parallel()
			fixture := startCleanupFixture(t)
			storageKey := fixture.member.TransferUpload(fixture.request, fixture.content)
			for range earlierFileCount {
				fixture.request.ID = uuid.New()
				fixture.member.UploadFile(fixture.request, fixture.content)
			}
			require.Equal(t, http.StatusNoContent, fixture.member.CompleteUploadGroup(fixture.request.GroupID).Status)

			require.Equal(t, http.StatusCreated, fixture.member.ConfirmUpload(storageKey).Status)
			fixture.Exec("UPDATE upload_groups SET updated_at = now() - interval '2 hours'")
			fixture.waitForCleanup()

			actual := apitest.QueryValue[[]int](fixture.Database, "SELECT array_agg((details -> 'fileCount')::int) FROM activities WHERE type = 'file_added'")
			require.Equal(t, []int{earlierFileCount + 1}, actual)
		})
	}
}

func TestUnconfirmedContentIsKeptForSevenDays(t *testing.T) {
	t.Parallel()
	fixture := startCleanupFixture(t)
	contentPath := filepath.Join(fixture.MediaDirectory, fixture.member.TransferUpload(fixture.request, fixture.content))
	fixture.setTransferAge("6 days 22 hours")
	fixture.waitForCleanup()
	require.FileExists(t, contentPath)

	fixture.setTransferAge("7 days 2 hours")
	fixture.waitForCleanup()

	require.NoFileExists(t, contentPath)
}

func TestConfirmedContentIsNeverRemoved(t *testing.T) {
	t.Parallel()
	fixture := startCleanupFixture(t)
	file := fixture.member.UploadFile(fixture.request, fixture.content)

	fixture.setTransferAge("1 year")
	fixture.waitForCleanup()

	require.FileExists(t, filepath.Join(fixture.MediaDirectory, file.StorageKey))
}

func TestConfirmationAfterCleanupIsRefusedUntilContentIsSentAgain(t *testing.T) {
	t.Parallel()
	fixture := startCleanupFixture(t)
	storageKey := fixture.member.TransferUpload(fixture.request, fixture.content)
	fixture.setTransferAge("8 days")
	fixture.waitForCleanup()

	fixture.member.ConfirmUpload(storageKey).RequireError(http.StatusConflict, openapi.ErrorCodeUploadIncomplete)

	file := fixture.member.UploadFile(fixture.request, fixture.content)
	require.Equal(t, fixture.content, fixture.member.Get("/files/"+file.ID.String()+"/content").Body)
}

func TestCleanupKeepsContentThatIsConfirmedWhileItWaitsForRowLock(t *testing.T) {
	t.Parallel()
	fixture := startCleanupFixture(t)
	storageKey := fixture.member.TransferUpload(fixture.request, fixture.content)
	// The table lock holds the clean-up at its first step, until the expired upload is locked as a confirmation locks it.
	tableLock := fixture.BeginWith("LOCK TABLE upload_groups")
	fixture.WaitUntilBlockedBy(tableLock)
	fixture.setTransferAge("8 days")
	confirmation := fixture.BeginWith("UPDATE uploads SET file_id = gen_random_uuid()")
	require.NoError(t, tableLock.Commit(t.Context()))
	fixture.WaitUntilBlockedBy(confirmation)

	require.NoError(t, confirmation.Commit(t.Context()))
	fixture.waitForCleanup()

	require.FileExists(t, filepath.Join(fixture.MediaDirectory, storageKey))
}

func TestOnlyStaleTemporaryFileIsRemoved(t *testing.T) {
	t.Parallel()
	fixture := startCleanupFixture(t)
	stalePath, recentPath := filepath.Join(fixture.MediaDirectory, "tmp", "stale"), filepath.Join(fixture.MediaDirectory, "tmp", "recent")
	require.NoError(t, os.WriteFile(stalePath, nil, 0o600))
	require.NoError(t, os.WriteFile(recentPath, nil, 0o600))
	require.NoError(t, os.Chtimes(stalePath, time.Time{}, time.Now().Add(-25*time.Hour)))

	apitest.WaitUntil(t, func() bool { return len(fixture.ListMediaPaths()) < 2 })

	require.Equal(t, []string{recentPath}, fixture.ListMediaPaths())
}

func TestOnlyExpiredRowsAreDeleted(t *testing.T) {
	t.Parallel()
	fixture := startCleanupFixture(t)
	fixture.Exec("TRUNCATE sessions, rate_limits")
	for _, statement := range []string{
		"INSERT INTO sessions (user_id, last_used_at) SELECT id, now() - days * interval '1 day' FROM users, unnest('{89, 91}'::int[]) AS days",
		"INSERT INTO passkey_challenges (session_data, expires_at) VALUES ('{}', now()), ('{}', now() + interval '5 minutes')",
		"INSERT INTO rate_limits VALUES ('expired', 1, now()), ('current', 1, now() + interval '5 minutes')",
		"INSERT INTO handled_emails SELECT 'reminder', gen_random_uuid(), now() - days * interval '1 day', id FROM users, unnest('{8, 31}'::int[]) AS days",
		"INSERT INTO archives (owner_id, project_id, created_at) SELECT id, id, now() - hours * interval '1 hour' FROM users, unnest('{23, 25}'::int[]) AS hours",
		"INSERT INTO deleted_row_versions SELECT 'quotes', gen_random_uuid(), 1, now() - days * interval '1 day' FROM unnest('{29, 31}'::int[]) AS days",
	} {
		fixture.Exec(statement)
	}

	fixture.waitForCleanup()

	for _, table := range []string{"sessions", "passkey_challenges", "rate_limits", "handled_emails", "archives", "deleted_row_versions"} {
		require.Equal(t, 1, fixture.CountRows(table), table)
	}
}
