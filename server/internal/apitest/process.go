package apitest

import (
	"os"
	"os/exec"
	"path/filepath"
	"regexp"
	"strings"
	"syscall"
	"testing"

	"github.com/stretchr/testify/require"
)

var listeningEntry = regexp.MustCompile(`"listening","address":"(.+?)"`)

// Process is `squadra serve`, running as a child process.
type Process struct {
	URL     string
	t       testing.TB
	logPath string
	command *exec.Cmd
}

// StartProcess runs the binary at binaryPath until the test ends, and returns once it listens.
func StartProcess(t testing.TB, binaryPath string, environment []string) *Process {
	t.Helper()
	process := &Process{t: t, logPath: filepath.Join(t.TempDir(), "log"), command: exec.Command(binaryPath, "serve")}
	logFile, err := os.Create(process.logPath)
	require.NoError(t, err)
	defer logFile.Close()
	process.command.Env, process.command.Stdout, process.command.Stderr = environment, logFile, logFile
	require.NoError(t, process.command.Start())
	t.Cleanup(func() {
		process.Kill()
		if t.Failed() {
			t.Log(process.readLog())
		}
	})
	process.URL = "http://" + listeningEntry.FindStringSubmatch(process.WaitForLog(`"listening"`))[1]
	return process
}

// WaitForLog returns the process's standard output and standard error, once they contain text.
func (p *Process) WaitForLog(text string) string {
	p.t.Helper()
	WaitUntil(p.t, func() bool { return strings.Contains(p.readLog(), text) })
	return p.readLog()
}

// Terminate sends SIGTERM, and requires a successful exit.
func (p *Process) Terminate() {
	p.t.Helper()
	require.NoError(p.t, p.command.Process.Signal(syscall.SIGTERM))
	require.NoError(p.t, p.command.Wait())
}

// Kill sends SIGKILL.
func (p *Process) Kill() {
	killProcess(p.command)
}

// GetProcessID returns the operating system's ID of the process.
func (p *Process) GetProcessID() int {
	return p.command.Process.Pid
}

func (p *Process) readLog() string {
	p.t.Helper()
	log, err := os.ReadFile(p.logPath)
	require.NoError(p.t, err)
	return string(log)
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
