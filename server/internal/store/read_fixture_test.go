package store_test

import (
	"crypto/rand"
	"log/slog"
	"net/http"
	"net/http/httptest"
	"testing"

	"github.com/google/uuid"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/api"
	"squadra/server/internal/apitest"
	"squadra/server/internal/auth"
	"squadra/server/internal/media"
	"squadra/server/internal/model"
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

	server := &api.Server{
		Logger:        slog.New(slog.DiscardHandler),
		Store:         dataStore,
		Storage:       storage,
		Authenticator: auth.NewAuthenticator(dataStore, rand.Text()),
		Thumbnailer:   media.NewThumbnailer(storage),
	}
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

// insertRows gives the project rowCount rows of every entity, and ownerID as many private ones. Their names start with text.
func (f readFixture) insertRows(projectID, ownerID uuid.UUID, text string, rowCount int) {
	f.Exec(`
		WITH names AS (SELECT $3 || gen_random_uuid() AS name FROM generate_series(1, $4::int)),
		folder AS (INSERT INTO folders (project_id, name) SELECT $1, name FROM names RETURNING id, name),
		file AS (
			INSERT INTO files (project_id, folder_id, name, mime, size_bytes, storage_key, uploaded_by)
			SELECT $1, coalesce((SELECT folder_id FROM files WHERE project_id = $1 LIMIT 1), id), name, 'image/jpeg', 1, name, $2 FROM folder
		),
		quote AS (
			INSERT INTO quotes (number, project_id, client_id, status, vat_rate, issued_at)
			SELECT name, $1, client_id, 'sent', 0.22, now() FROM names, projects WHERE projects.id = $1 RETURNING id
		),
		line AS (INSERT INTO quote_lines (quote_id, position, description, qty, unit_price) SELECT id, 1, $3, 1, 1 FROM quote),
		appointment AS (
			INSERT INTO appointments (owner_id, project_id, title, start_at, end_at) SELECT $2, $1, name, '2099-01-01', '2099-01-02' FROM names
		),
		reminder AS (INSERT INTO reminders (owner_id, project_id, text, due_at) SELECT $2, $1, name, now() FROM names)
		INSERT INTO passkeys (user_id, credential_id, credential, device_name) SELECT $2, convert_to(name, 'UTF8'), '{}', name FROM names`,
		projectID, ownerID, text, rowCount)
}
