package apitest

import (
	"encoding/json"
	"net/http"
	"os"
	"os/exec"
	"path/filepath"
	"strings"
	"testing"

	"github.com/stretchr/testify/require"
)

// ServerProcess is the released binary, running `squadra serve` as a child process.
type ServerProcess struct {
	*Server
	binaryPath  string
	logPath     string
	environment []string
	command     *exec.Cmd
}

// StartServerProcess builds the binary and runs it on database until the test ends.
// The variables in overrides replace the default settings.
func StartServerProcess(t testing.TB, database *Database, overrides map[string]string) *ServerProcess {
	t.Helper()
	environment := newEnvironment(t, database, "http://localhost", overrides)
	environment["LISTEN_ADDRESS"] = "127.0.0.1:0"
	process := &ServerProcess{
		Server:     &Server{Database: database, MediaDirectory: environment["MEDIA_DIRECTORY"], httpClient: &http.Client{Transport: &http.Transport{}}},
		binaryPath: filepath.Join(t.TempDir(), "squadra"),
		logPath:    filepath.Join(t.TempDir(), "squadra.log"),
	}
	for name, value := range environment {
		process.environment = append(process.environment, name+"="+value)
	}
	runCommand(t, exec.Command("go", "build", "-o", process.binaryPath, "squadra/server/cmd/squadra"))
	process.Start()
	return process
}

// Start starts a killed server again. It listens on a new port, which its existing clients then use.
func (p *ServerProcess) Start() {
	p.t.Helper()
	logFile, err := os.Create(p.logPath)
	require.NoError(p.t, err)
	defer logFile.Close()
	p.command = exec.Command(p.binaryPath, "serve")
	p.command.Env = append(os.Environ(), p.environment...)
	p.command.Stderr = logFile
	require.NoError(p.t, p.command.Start())
	p.t.Cleanup(p.Kill)

	WaitUntil(p.t, func() bool {
		address := p.findListenAddress()
		p.URL = "http://" + address
		return address != ""
	})
}

// Kill ends the server with SIGKILL.
func (p *ServerProcess) Kill() {
	killProcess(p.command)
}

// GetProcessID returns the ID of the running process.
func (p *ServerProcess) GetProcessID() int {
	return p.command.Process.Pid
}

// findListenAddress returns an empty string until the server has logged its address.
func (p *ServerProcess) findListenAddress() string {
	p.t.Helper()
	log, err := os.ReadFile(p.logPath)
	require.NoError(p.t, err)
	for line := range strings.Lines(string(log)) {
		require.False(p.t, strings.HasPrefix(line, "squadra:"), "squadra serve exited: %s", line)
		var entry struct{ Msg, Address string }
		if json.Unmarshal([]byte(line), &entry) == nil && entry.Msg == "listening" {
			return entry.Address
		}
	}
	return ""
}

// runCommand requires command to succeed, and returns its trimmed output.
func runCommand(t testing.TB, command *exec.Cmd) string {
	t.Helper()
	output, err := command.CombinedOutput()
	require.NoError(t, err, "%s: %s", command, output)
	return strings.TrimSpace(string(output))
}

// killProcess does nothing if the process has already ended.
func killProcess(command *exec.Cmd) {
	_ = command.Process.Kill()
	_ = command.Wait()
}
