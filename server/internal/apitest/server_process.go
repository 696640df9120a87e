package apitest

import (
	"net/http"
	"os"
	"os/exec"
	"path/filepath"
	"testing"
)

// ServerProcess is a Server that is the released binary, so that a test can kill it.
type ServerProcess struct {
	*Server
	Process     *Process
	binaryPath  string
	environment []string
}

// StartServerProcess builds the binary and runs it on database until the test ends.
// The variables in overrides replace the default settings.
func StartServerProcess(t testing.TB, database *Database, overrides map[string]string) *ServerProcess {
	t.Helper()
	settings := newEnvironment(t, database, "http://localhost", overrides)
	server := &ServerProcess{
		Server:      &Server{Database: database, MediaDirectory: settings["MEDIA_DIRECTORY"], httpClient: &http.Client{Transport: &http.Transport{}}},
		binaryPath:  filepath.Join(t.TempDir(), "squadra"),
		environment: append(os.Environ(), "LISTEN_ADDRESS=127.0.0.1:0", "SMTP_HOST="),
	}
	for name, value := range settings {
		server.environment = append(server.environment, name+"="+value)
	}
	runCommand(t, exec.Command("go", "build", "-o", server.binaryPath, "squadra/server/cmd/squadra"))
	server.Start()
	return server
}

// Start starts a killed server again. It listens on a new port, which its existing clients then use.
func (s *ServerProcess) Start() {
	s.t.Helper()
	s.Process = StartProcess(s.t, s.binaryPath, s.environment)
	s.URL = s.Process.URL
}
