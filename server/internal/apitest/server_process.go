package apitest

import (
	"fmt"
	"net/http"
	"os"
	"os/exec"
	"path/filepath"
	"sync"
	"testing"

	"github.com/stretchr/testify/require"
)

// ServerProcess is a Server that is the released binary, so that a test can kill it.
type ServerProcess struct {
	*Server
	Process     *Process
	binaryPath  string
	environment []string
}

// buildBinary returns the path of the released binary. The path is constant, so that an unchanged binary is not linked again.
var buildBinary = sync.OnceValues(func() (string, error) {
	moduleFile, err := exec.Command("go", "env", "GOMOD").Output()
	if err != nil {
		return "", fmt.Errorf("locate go.mod: %w", err)
	}
	binaryPath := filepath.Join(filepath.Dir(string(moduleFile)), "..", "build", "squadra-apitest")
	if output, err := exec.Command("go", "build", "-o", binaryPath, "squadra/server/cmd/squadra").CombinedOutput(); err != nil {
		return "", fmt.Errorf("build %s: %w: %s", binaryPath, err, output)
	}
	return binaryPath, nil
})

// StartServerProcess runs the binary on database until the test ends.
// The variables in overrides replace the default settings.
func StartServerProcess(t testing.TB, database *Database, overrides map[string]string) *ServerProcess {
	t.Helper()
	binaryPath, err := buildBinary()
	require.NoError(t, err)
	settings := newEnvironment(t, database, "http://localhost", overrides)
	server := &ServerProcess{
		Server:      &Server{Database: database, MediaDirectory: settings["MEDIA_DIRECTORY"], httpClient: &http.Client{Transport: &http.Transport{}}},
		binaryPath:  binaryPath,
		environment: append(os.Environ(), "LISTEN_ADDRESS=127.0.0.1:0", "SMTP_HOST="),
	}
	for name, value := range settings {
		server.environment = append(server.environment, name+"="+value)
	}
	server.Start()
	return server
}

// Start starts a killed server again. It listens on a new port, which its existing clients then use.
func (s *ServerProcess) Start() {
	s.t.Helper()
	s.Process = StartProcess(s.t, s.binaryPath, s.environment)
	s.URL = s.Process.URL
}
