package seed_test

import (
	"net/http"
	"testing"

	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/dev/seed"
	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

func startDemoServer(t *testing.T) *apitest.Server {
	t.Helper()
	server := apitest.StartServer(t)
	require.NoError(t, seed.Load(t.Context(), server.Database.URL, server.MediaDirectory, seed.Studio{Profile: "demo"}))
	return server
}

func signIn(server *apitest.Server, account seed.Account) *apitest.Client {
	return server.SignIn(apitest.Account{ID: account.ID, Email: account.Email, Password: account.Password})
}

func TestUnknownProfileIsRejected(t *testing.T) {
	t.Parallel()

	assert.ErrorContains(t, seed.Load(t.Context(), "", "", seed.Studio{Profile: "huge"}), `unknown seed profile "huge"`)
}

func TestDatabaseWithDataIsLeftUnchanged(t *testing.T) {
	t.Parallel()
	database := apitest.CreateDatabase(t)
	database.InsertClient("Famiglia Neri")

	require.NoError(t, seed.Load(t.Context(), database.URL, t.TempDir(), seed.Studio{Profile: "demo"}))

	assert.Zero(t, database.CountRows("users"))
	assert.Equal(t, 1, database.CountRows("clients"))
}

func TestDemoProfile(t *testing.T) {
	t.Parallel()
	server := startDemoServer(t)
	member := signIn(server, seed.Member)

	t.Run("member sees most projects but not all", func(t *testing.T) {
		visibleCount := len(apitest.Decode[openapi.ProjectPage](member.Get("/projects")).Items)

		assert.Greater(t, visibleCount, server.CountRows("projects")/2)
		assert.Less(t, visibleCount, server.CountRows("projects"))
	})

	t.Run("first activity page has varied types", func(t *testing.T) {
		types := map[openapi.ActivityType]bool{}
		for _, activity := range apitest.Decode[openapi.ActivityPage](member.Get("/activity?limit=20")).Items {
			types[activity.Type] = true
		}

		assert.Len(t, types, 6)
	})

	t.Run("files have content of the declared size", func(t *testing.T) {
		files := apitest.Decode[openapi.FilePage](member.Get("/files")).Items
		require.NotEmpty(t, files)
		for _, file := range files {
			response := member.Get("/files/" + file.ID.String() + "/content")

			require.Equal(t, http.StatusOK, response.Status, file.Name)
			assert.EqualValues(t, file.SizeBytes, len(response.Body), file.Name)
		}
	})

	t.Run("site visits miss no photo or plan", func(t *testing.T) {
		assert.Equal(t, 4, server.CountRows("site_visits WHERE missing_photo_count + missing_plan_count = 0"))
	})

	t.Run("plans have an image without vips", func(t *testing.T) {
		planID := server.QueryID("SELECT id FROM plans WHERE name = 'Piano terra'")

		assert.Equal(t, "image/png", member.Get("/plans/"+planID.String()+"/image").Header.Get("Content-Type"))
	})

	t.Run("all triggers are enabled afterwards", func(t *testing.T) {
		assert.Zero(t, server.CountRows("pg_trigger WHERE tgenabled = 'D'"))
	})
}
