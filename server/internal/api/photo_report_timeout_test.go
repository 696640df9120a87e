package api_test

import (
	"bytes"
	"encoding/json"
	"io"
	"log/slog"
	"net/http"
	"net/http/httptest"
	"slices"
	"testing"
	"testing/synctest"
	"time"

	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/api"
	"squadra/server/internal/apitest"
	"squadra/server/internal/auth"
	"squadra/server/internal/media"
	"squadra/server/internal/model"
	"squadra/server/internal/report"
	"squadra/server/internal/store"
)

// exhaustRendererBudget starts reports that hold the whole memory budget until the test ends, because nothing reads them.
func exhaustRendererBudget(t *testing.T, renderer *report.Renderer, photo model.File) {
	for _, photoCount := range []int{200, 40} {
		content := report.Report{TimeZone: time.UTC, PhotosPerPage: 4, Photos: slices.Repeat([]report.Photo{{File: photo}}, photoCount)}
		reader, writer := io.Pipe()
		t.Cleanup(func() { _ = reader.Close() })
		go func() { _ = renderer.Render(t.Context(), content, writer) }()
	}
	synctest.Wait()
}

// The simulated clock stops while a goroutine waits for the network, so this test has no listener and no jobs.
func TestReportThatWaitsThreeMinutesIsUnavailable(t *testing.T) {
	t.Parallel()
	database := apitest.CreateDatabase(t)
	account := database.InsertAccount(model.RoleAdmin)
	projectID := database.InsertAssignedProject()
	photo := model.File{StorageKey: media.NewStorageKey()}
	fileID := database.InsertFile(apitest.File{FolderID: database.InsertFolder(projectID, "Foto"), StorageKey: photo.StorageKey})
	storage, err := media.OpenStorage(t.TempDir())
	require.NoError(t, err)
	defer storage.Close()
	require.NoError(t, storage.Write(photo.StorageKey, bytes.NewReader(apitest.NewJPEG(t, 8, 8)), nil))
	body, err := json.Marshal(newReportRequest(fileID))
	require.NoError(t, err)

	synctest.Test(t, func(t *testing.T) {
		dataStore, err := store.OpenAndMigrate(t.Context(), database.URL)
		require.NoError(t, err)
		defer dataStore.Close()
		server := &api.Server{
			Logger: slog.New(slog.DiscardHandler), Store: dataStore, Storage: storage,
			Authenticator: auth.NewAuthenticator(dataStore, account.Password), ReportRenderer: report.NewRenderer(media.NewConverter(storage, "vips")),
		}
		handler, err := server.NewHandler()
		require.NoError(t, err)
		user, err := dataStore.GetUser(t.Context(), account.ID)
		require.NoError(t, err)
		token, err := server.Authenticator.StartSession(t.Context(), user)
		require.NoError(t, err)
		request := httptest.NewRequest(http.MethodPost, "/projects/"+projectID.String()+"/photo-report", bytes.NewReader(body))
		request.Header = http.Header{"Authorization": {"Bearer " + token}, "Content-Type": {"application/json"}}
		exhaustRendererBudget(t, server.ReportRenderer, photo)
		response, startTime := httptest.NewRecorder(), time.Now()

		handler.ServeHTTP(response, request)

		assert.Equal(t, http.StatusServiceUnavailable, response.Code)
		assert.Equal(t, 3*time.Minute, time.Since(startTime))
	})
}
