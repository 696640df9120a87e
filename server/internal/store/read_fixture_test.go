package store_test

import (
	"crypto/rand"
	"log/slog"
	"net/http"
	"net/http/httptest"
	"testing"
	"time"

	"github.com/google/uuid"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/api"
	"squadra/server/internal/apitest"
	"squadra/server/internal/auth"
	"squadra/server/internal/media"
	"squadra/server/internal/model"
	"squadra/server/internal/report"
	"squadra/server/internal/store"
)

// readFixture serves the API to one user, without the jobs and live events whose queries share the server's pool.
type readFixture struct {
	*apitest.Database
	store          *store.Store
	mediaDirectory string
	userID         uuid.UUID
	handler        http.Handler
	token          string
}

func createReadFixture(t testing.TB, role model.Role) readFixture {
	t.Helper()
	database := apitest.CreateDatabase(t)
	dataStore, err := store.OpenAndMigrate(t.Context(), database.URL)
	require.NoError(t, err)
	t.Cleanup(func() { require.NoError(t, dataStore.Close()) })
	mediaDirectory := t.TempDir()
	storage, err := media.OpenStorage(mediaDirectory)
	require.NoError(t, err)
	t.Cleanup(func() { require.NoError(t, storage.Close()) })

	converter := media.NewConverter(storage, "vips")
	server := &api.Server{
		Logger:         slog.New(slog.DiscardHandler),
		Store:          dataStore,
		Storage:        storage,
		Authenticator:  auth.NewAuthenticator(dataStore, rand.Text()),
		Converter:      converter,
		ReportRenderer: report.NewRenderer(converter),
	}
	server.Config.Studio.TimeZone = time.UTC
	handler, err := server.NewHandler()
	require.NoError(t, err)
	user, err := dataStore.GetUser(t.Context(), database.InsertAccount(role).ID)
	require.NoError(t, err)
	token, err := server.Authenticator.StartSession(t.Context(), user)
	require.NoError(t, err)
	return readFixture{Database: database, store: dataStore, mediaDirectory: mediaDirectory, userID: user.ID, handler: handler, token: token}
}

func (f readFixture) get(t *testing.T, path string) *httptest.ResponseRecorder {
	request := httptest.NewRequestWithContext(t.Context(), http.MethodGet, path, nil)
	request.Header.Set("Authorization", "Bearer "+f.token)
	response := httptest.NewRecorder()
	f.handler.ServeHTTP(response, request)
	return response
}
