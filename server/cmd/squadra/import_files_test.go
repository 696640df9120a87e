package main

import (
	"testing"
	"time"

	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
)

func TestImportedPhotoIsDatedByEXIF(t *testing.T) {
	t.Parallel()
	server := apitest.StartServerWith(t, apitest.CreateDatabase(t), map[string]string{"JOB_POLL_INTERVAL": "50ms"})
	server.InsertProject(apitest.Project{Code: "26-014"})
	environment := map[string]string{"DATABASE_URL": server.Database.URL, "MEDIA_DIRECTORY": server.MediaDirectory}
	photo := apitest.AddCaptureTime(apitest.NewJPEG(t, 8, 8), "2019:07:15 09:30:00", "+02:00")

	_, err := runCommand(t, environment, "", "import", "files", createSourceTree(t, map[string]string{"26-014 Rossi/Foto/a.jpg": string(photo)}))

	require.NoError(t, err)
	apitest.WaitUntil(t, func() bool { return server.CountRows("pending_thumbnails") == 0 })
	actual := apitest.QueryValue[time.Time](server.Database, "SELECT effective_at FROM files")
	assert.Equal(t, "2019-07-15T07:30:00Z", actual.UTC().Format(time.RFC3339))
}
