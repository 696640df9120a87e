// This test wrote the fixture beside it. To run it, copy it to server/cmd/squadra in a checkout of commit 3dbde2f:
//
//	OUTPUT_DIRECTORY=<absolute path> go test ./cmd/squadra -run TestGenerateFixture
package main

import (
	"crypto/rand"
	"encoding/json"
	"net/http"
	"os"
	"os/exec"
	"path/filepath"
	"regexp"
	"testing"
	"time"

	"github.com/google/uuid"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

func TestGenerateFixture(t *testing.T) {
	outputDirectory := os.Getenv("OUTPUT_DIRECTORY")
	database := apitest.CreateDatabase(t)
	settings := map[string]string{
		"DATABASE_URL": database.URL, "MEDIA_DIRECTORY": filepath.Join(outputDirectory, "media"),
		"JWT_SECRET": rand.Text() + rand.Text(), "JOB_POLL_INTERVAL": "100ms",
	}
	account := database.InsertAccount(model.RoleMember)
	account.Email = "anna@studio.example"
	database.Exec("UPDATE users SET email = $1", account.Email)
	database.InsertAccount(model.RoleAdmin)

	sourceFiles := map[string]string{
		"P-2026-01/Disegni/Piano terra.pdf": "%PDF-1.4", "P-2026-01/Disegni/2025/nota.txt": "Uno", "P-2026-01/Rilievi/2025/nota.txt": "Due",
		"P-2026-02/Nota.txt": "Tre", "P-2026-02/nota.txt": "Sei",
	}
	sourceDirectory, sourceModifiedAt := createSourceTree(t, sourceFiles), time.Date(2025, time.May, 6, 7, 8, 9, 0, time.UTC)
	for sourcePath := range sourceFiles {
		require.NoError(t, os.Chtimes(filepath.Join(sourceDirectory, sourcePath), time.Time{}, sourceModifiedAt))
	}
	for _, arguments := range [][]string{
		{"import", "clients", getExamplePath("clients")}, {"import", "projects", getExamplePath("projects")},
		{"import", "quotes", getExamplePath("quotes")}, {"import", "files", sourceDirectory},
	} {
		_, err := runCommand(t, settings, "", arguments...)
		require.NoError(t, err)
	}
	projectID := database.QueryID("SELECT id FROM projects WHERE code = 'P-2026-01'")
	database.Exec("UPDATE quotes SET status = 'rejected' WHERE status = 'sent'; UPDATE clients SET phone = '051 555 0100' WHERE tax_id = '01234560371'")

	device := apitest.NewDevice()
	var photo openapi.FileItem
	var confirmedUpload openapi.UploadRequest
	photoContent := apitest.NewJPEG(t, 16, 12)
	t.Run("completed jobs", func(t *testing.T) {
		member := apitest.StartServerWith(t, database, settings).SignIn(account)
		device.RegisterPasskey(member)
		confirmedUpload = apitest.NewUploadRequest(projectID, photoContent)
		photo = apitest.Decode[openapi.FileItem](member.Post("/files", map[string]any{
			"storageKey": member.TransferUpload(confirmedUpload, photoContent), "source": "camera",
			"capturedAt": "2026-04-02T08:30:00Z", "lat": 44.4961, "lng": 11.3498, "caption": "Umidità sul muro nord",
		}))
		require.Equal(t, http.StatusNoContent, member.CompleteUploadGroup(confirmedUpload.GroupID).Status)
		apitest.WaitUntil(t, func() bool {
			return database.CountRows("pending_thumbnails") == 0 && database.CountRows("handled_emails") == 1
		})
	})

	// The only poll of this instance precedes the writes below, so their jobs stay pending.
	settings["JOB_POLL_INTERVAL"] = "1h"
	server := apitest.StartServerWith(t, database, settings)
	time.Sleep(3 * time.Second)
	member := server.SignIn(account)
	apitest.NewDevice().RegisterPasskey(member)
	apitest.NewDevice().CreateRegistration(member)
	apitest.Decode[any](member.SendJSON(http.MethodPatch, "/me", map[string]any{"theme": "dark", "language": "it", "accentColor": "#B3261E"}))
	apitest.Decode[any](member.Post("/appointments", map[string]any{
		"id": uuid.New(), "title": "Sopralluogo", "start": "2026-04-02T08:00:00Z", "end": "2026-04-02T09:00:00Z",
		"place": "Via Zamboni 12", "projectId": projectID, "notes": "Portare il laser", "reminderMinutes": 30,
	}))
	apitest.Decode[any](member.Post("/reminders", map[string]any{
		"id": uuid.New(), "text": "Chiamare l'idraulico", "dueAt": "2026-04-03T07:00:00Z", "projectId": projectID,
	}))
	member.UploadFile(apitest.NewUploadRequest(projectID, photoContent), photoContent)
	declaredUpload, cancelledUpload := apitest.NewUploadRequest(projectID, photoContent), apitest.NewUploadRequest(projectID, photoContent)
	declaredStorageKey := member.DeclareUpload(declaredUpload).StorageKey
	transferredStorageKey := member.TransferUpload(apitest.NewUploadRequest(projectID, photoContent), photoContent)
	cancelledStorageKey := member.TransferUpload(cancelledUpload, photoContent)
	apitest.Decode[any](member.Post("/uploads/"+cancelledUpload.ID.String()+"/cancel", nil))

	listPaths := func(query string) []string { return apitest.QueryValue[[]string](database, "SELECT ARRAY("+query+")") }
	responses, downloads := map[string]any{}, map[string][]byte{}
	for _, path := range append(listPaths(`
		SELECT route || project_id FROM project_assignees, unnest(ARRAY['/projects/', '/folders?projectId=', '/files?projectId=']) AS route
		UNION ALL SELECT '/clients/' || client_id FROM projects JOIN project_assignees ON project_id = id
		UNION ALL SELECT '/quotes/' || id FROM quotes`),
		"/me", "/auth/passkeys", "/projects", "/clients", "/activity", "/appointments", "/reminders",
	) {
		responses[path] = apitest.Decode[any](member.Get(path))
	}
	for _, path := range append(listPaths("SELECT '/files/' || id || '/content' FROM files"), "/files/"+photo.ID.String()+"/thumbnail") {
		response := member.Get(path)
		require.Equal(t, http.StatusOK, response.Status)
		downloads[path] = response.Body
	}

	recording, err := json.MarshalIndent(map[string]any{
		"jwtSecret": settings["JWT_SECRET"], "account": account, "token": member.Token, "device": device,
		"sourceFiles": sourceFiles, "sourceModifiedAt": sourceModifiedAt, "responses": responses, "downloads": downloads,
		"photoContent": photoContent, "confirmedUpload": confirmedUpload, "confirmedFileId": photo.ID,
		"declaredUploadId": declaredUpload.ID, "declaredStorageKey": declaredStorageKey,
		"transferredStorageKey": transferredStorageKey, "cancelledStorageKey": cancelledStorageKey,
	}, "", "  ")
	require.NoError(t, err)
	require.NoError(t, os.WriteFile(filepath.Join(outputDirectory, "recording.json"), recording, 0o644))

	dump, err := exec.Command("pg_dump", "--no-owner", "--inserts", database.URL).Output()
	require.NoError(t, err)
	// Without its psql commands, the dump is plain SQL.
	dump = regexp.MustCompile(`(?m)^(\\|--).*\n+`).ReplaceAll(dump, nil)
	require.NoError(t, os.WriteFile(filepath.Join(outputDirectory, "database.sql"), dump, 0o644))
}
