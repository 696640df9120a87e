package api_test

import (
	"compress/gzip"
	"io"
	"net/http"
	"strings"
	"testing"

	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
)

func TestLargeJSONResponseIsCompressed(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	for range 10 {
		server.InsertProject(apitest.Project{Title: strings.Repeat("Restauro ", 20)})
	}
	admin := server.SignInAsAdmin()
	request := admin.NewRequest(http.MethodGet, "/projects", nil)
	// An explicit header turns off the client's own decompression.
	request.Header.Set("Accept-Encoding", "gzip")

	response, err := http.DefaultClient.Do(request)
	require.NoError(t, err)
	defer response.Body.Close()
	reader, err := gzip.NewReader(response.Body)
	require.NoError(t, err)
	actual, err := io.ReadAll(reader)
	require.NoError(t, err)

	assert.Equal(t, string(admin.Get("/projects").Body), string(actual))
}
