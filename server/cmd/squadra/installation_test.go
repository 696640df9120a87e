package main

import (
	"bytes"
	"context"
	"crypto/rand"
	"encoding/json"
	"io"
	"net/http"
	"os"
	"os/exec"
	"path/filepath"
	"slices"
	"strings"
	"sync"
	"testing"

	"github.com/stretchr/testify/require"

	"squadra/server/dev/fakes"
	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
	"squadra/server/internal/scratchdb"
)

// installation is the released binary with an empty database and no media directory.
type installation struct {
	t           testing.TB
	environment []string
}

// httpSession calls a running installation.
type httpSession struct {
	t         *testing.T
	serverURL string
	token     string
}

var (
	binaryDirectory = filepath.Join(os.TempDir(), "squadra-test-"+rand.Text())
	buildBinary     = sync.OnceValues(func() ([]byte, error) {
		return exec.Command("go", "build", "-o", filepath.Join(binaryDirectory, "squadra"), ".").CombinedOutput()
	})
)

func TestMain(m *testing.M) {
	defer os.RemoveAll(binaryDirectory)
	m.Run()
}

// newInstallation returns an installation whose settings are the defaults below, replaced by variables.
func newInstallation(t testing.TB, variables ...string) *installation {
	t.Helper()
	output, err := buildBinary()
	require.NoError(t, err, "%s", output)
	databaseName := scratchdb.NewName()
	databaseURL, err := scratchdb.Ensure(t.Context(), databaseName)
	require.NoError(t, err)
	t.Cleanup(func() { require.NoError(t, scratchdb.Drop(context.Background(), databaseName)) })
	redisURL, stopRedis, err := fakes.StartRedisUnlessConfigured()
	require.NoError(t, err)
	t.Cleanup(stopRedis)

	defaults := []string{
		"PATH=" + binaryDirectory + string(os.PathListSeparator) + os.Getenv("PATH"),
		"DATABASE_URL=" + databaseURL,
		"REDIS_URL=" + redisURL,
		"JWT_SECRET=" + rand.Text() + rand.Text(),
		"MEDIA_DIRECTORY=" + filepath.Join(t.TempDir(), "media"),
		"PUBLIC_URL=https://squadra.studio.example",
		"LISTEN_ADDRESS=127.0.0.1:0",
		"SMTP_HOST=",
	}
	return &installation{t: t, environment: slices.Concat(os.Environ(), defaults, variables)}
}

// readDocumentedScript returns the first shell block after heading in a page of docs/.
func readDocumentedScript(t *testing.T, pageName, heading string) string {
	t.Helper()
	page, err := os.ReadFile(filepath.Join(repositoryDirectory, "docs", pageName))
	require.NoError(t, err)
	_, section, _ := strings.Cut(string(page), heading+"\n")
	_, block, _ := strings.Cut(section, "```sh\n")
	script, _, isComplete := strings.Cut(block, "```")
	require.True(t, isComplete, "%s has no shell block after %q", pageName, heading)
	return script
}

// runScript runs shell commands in the repository's root directory, and returns their output.
func (i *installation) runScript(script string, variables ...string) string {
	i.t.Helper()
	command := exec.CommandContext(i.t.Context(), "sh", "-ec", script)
	command.Dir = repositoryDirectory
	command.Env = append(variables, i.environment...)
	output, err := command.CombinedOutput()
	require.NoError(i.t, err, "%s", output)
	return string(output)
}

// startServer runs `squadra serve` until the test ends, and then requires an orderly exit.
func (i *installation) startServer() *apitest.Process {
	i.t.Helper()
	server := apitest.StartProcess(i.t, filepath.Join(binaryDirectory, "squadra"), i.environment)
	i.t.Cleanup(server.Terminate)
	return server
}

func signIn(t *testing.T, serverURL string, credentials openapi.PasswordCredentials) httpSession {
	t.Helper()
	body, err := json.Marshal(credentials)
	require.NoError(t, err)
	session := httpSession{t: t, serverURL: serverURL}
	var response openapi.Session
	require.NoError(t, json.Unmarshal(session.send(http.MethodPost, "/auth/password", body), &response))
	session.token = response.Token
	return session
}

// sendRequest returns the status and the body of the response.
func (s httpSession) sendRequest(method, path, contentType string, body []byte) (int, []byte) {
	s.t.Helper()
	request, err := http.NewRequestWithContext(s.t.Context(), method, s.serverURL+path, bytes.NewReader(body))
	require.NoError(s.t, err)
	request.Header.Set("Content-Type", contentType)
	request.Header.Set("Authorization", "Bearer "+s.token)
	response, err := http.DefaultClient.Do(request)
	require.NoError(s.t, err)
	defer response.Body.Close()
	responseBody, err := io.ReadAll(response.Body)
	require.NoError(s.t, err)
	return response.StatusCode, responseBody
}

// send requires a successful status, and returns the response body.
func (s httpSession) send(method, path string, body []byte) []byte {
	s.t.Helper()
	status, responseBody := s.sendRequest(method, path, "application/json", body)
	require.Less(s.t, status, http.StatusMultipleChoices, "%s %s: %s", method, path, responseBody)
	return responseBody
}

// listField returns one string field of each item of a list route.
func (s httpSession) listField(path, field string) []string {
	s.t.Helper()
	var page struct{ Items []map[string]any }
	require.NoError(s.t, json.Unmarshal(s.send(http.MethodGet, path, nil), &page))
	var values []string
	for _, item := range page.Items {
		values = append(values, item[field].(string))
	}
	return values
}
