package main

import (
	"net/http"
	"os"
	"path/filepath"
	"strings"
	"testing"

	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

func TestMigrationKeepsEveryReleasedRow(t *testing.T) {
	t.Parallel()
	released := loadReleasedInstallation(t)
	expectedRowsByQuery := map[string][]string{}
	for _, query := range released.listRowQueries() {
		expectedRowsByQuery[query] = released.queryTexts(query)
		require.NotEmpty(t, expectedRowsByQuery[query], query)
	}

	released.mustRunCommand("migrate")

	require.NotEmpty(t, expectedRowsByQuery)
	for query, expectedRows := range expectedRowsByQuery {
		assert.Subset(t, released.queryTexts(query), expectedRows)
	}
}

func TestReleasedSessionReadsTheSameRecords(t *testing.T) {
	t.Parallel()
	released := loadReleasedInstallation(t)

	_, member := released.startServer()

	for path, expected := range released.Responses {
		assertContainsJSON(t, expected, apitest.Decode[any](member.Get(path)), path)
	}
}

func TestReleasedFilesAndThumbnailsAreIntact(t *testing.T) {
	t.Parallel()
	released := loadReleasedInstallation(t)

	_, member := released.startServer()

	released.assertDownloadsAreIntact(member)
}

func TestReleasedPasswordAndPasskeySignIn(t *testing.T) {
	t.Parallel()
	released := loadReleasedInstallation(t)

	server, _ := released.startServer()

	assert.NotEmpty(t, server.SignIn(released.Account).Token)
	response := server.NewAnonymousClient().Post("/auth/passkey/verify", released.Device.CreateAssertion(server))
	assert.Equal(t, released.Account.ID, apitest.Decode[openapi.Session](response).User.ID)
}

func TestReleasedUploadsContinueFromTheirStep(t *testing.T) {
	t.Parallel()
	released := loadReleasedInstallation(t)

	_, member := released.startServer()

	require.Equal(t, http.StatusNoContent, member.PutContent(released.DeclaredUploadID, released.PhotoContent).Status)
	for _, storageKey := range []string{released.DeclaredStorageKey, released.TransferredStorageKey} {
		file := apitest.Decode[openapi.FileItem](member.ConfirmUpload(storageKey))
		assert.Equal(t, released.PhotoContent, member.Get("/files/"+file.ID.String()+"/content").Body)
	}
	assert.Equal(t, released.ConfirmedFileID, member.UploadFile(released.ConfirmedUpload, released.PhotoContent).ID)
	member.ConfirmUpload(released.CancelledStorageKey).RequireError(http.StatusConflict, openapi.ErrorCodeConflict)
}

func TestReleasedPendingJobsRun(t *testing.T) {
	t.Parallel()
	released := loadReleasedInstallation(t)
	require.Len(t, released.queryTexts("SELECT kind FROM public.pending_emails"), 1)

	server, _ := released.startServer()

	apitest.WaitUntil(t, func() bool {
		return server.CountRows("pending_thumbnails") == 0 && server.CountRows("handled_emails") == 2
	})
	thumbnailPaths, err := filepath.Glob(filepath.Join(server.MediaDirectory, "thumbnails/*/*/large.jpg"))
	require.NoError(t, err)
	assert.Len(t, thumbnailPaths, 2)
}

func TestReleasedUntypedPhotoGetsItsKindAndCaptureTime(t *testing.T) {
	t.Parallel()
	released := loadReleasedInstallation(t)
	content := apitest.AddCaptureTime(apitest.NewJPEG(t, 8, 8), "2024:03:05 10:00:00", "+01:00")
	require.NoError(t, os.WriteFile(filepath.Join(released.environment["MEDIA_DIRECTORY"], "untyped"), content, 0o600))
	_, err := released.connection.Exec(t.Context(), `
		UPDATE public.files SET storage_key = 'untyped', mime = 'application/octet-stream' WHERE name = 'nota (2).txt'`)
	require.NoError(t, err)

	server, _ := released.startServer()

	apitest.WaitUntil(t, func() bool {
		return server.CountRows("files WHERE is_photo AND captured_at = '2024-03-05T09:00Z'") == 1
	})
}

func TestReleasedImportIsNotRepeated(t *testing.T) {
	t.Parallel()
	released := loadReleasedInstallation(t)

	output := released.mustRunCommand("import", "files", released.createSourceTree())

	assert.Contains(t, output, "files: 0 copied, 5 already imported, 0 omitted.")
}

func TestChangedSourcesOfAReleasedImportBecomeVersions(t *testing.T) {
	t.Parallel()
	released := loadReleasedInstallation(t)
	for relativePath := range released.SourceFiles {
		released.SourceFiles[relativePath] += " revised"
	}

	output := released.mustRunCommand("import", "files", released.createSourceTree())

	assert.Equal(t, 5, strings.Count(output, "as a new version"), output)
}

func TestReleasedImportFollowsFoldersChangedBeforeTheUpgrade(t *testing.T) {
	t.Parallel()
	released := loadReleasedInstallation(t)
	_, err := released.connection.Exec(t.Context(),
		"SET search_path = public; DELETE FROM folders WHERE name = 'Rilievi'; UPDATE folders SET name = 'Tavole' WHERE name = 'Disegni'")
	require.NoError(t, err)
	const folderQuery = "SELECT name FROM public.folders ORDER BY id"
	expected := released.queryTexts(folderQuery)

	output := released.mustRunCommand("import", "files", released.createSourceTree())

	assert.Contains(t, output, "files: 0 copied, 5 already imported, 0 omitted.")
	assert.Equal(t, expected, released.queryTexts(folderQuery))
}

func TestReleasedImportWithoutContentIsRepaired(t *testing.T) {
	t.Parallel()
	released := loadReleasedInstallation(t)
	for _, storageKey := range released.queryTexts("SELECT storage_key FROM public.files WHERE source = 'web'") {
		require.NoError(t, os.Remove(filepath.Join(released.environment["MEDIA_DIRECTORY"], storageKey)))
	}

	released.mustRunCommand("media", "adopt")
	released.mustRunCommand("import", "files", released.createSourceTree())

	_, member := released.startServer()
	released.assertDownloadsAreIntact(member)
}
