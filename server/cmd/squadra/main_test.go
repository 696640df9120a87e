package main

import (
	"bytes"
	"strings"
	"testing"

	"github.com/stretchr/testify/assert"
)

// runCommand runs the command line in this process and returns its standard output and standard error.
func runCommand(t *testing.T, environment map[string]string, input string, arguments ...string) (string, error) {
	t.Helper()
	var output bytes.Buffer
	command := newRootCommand(environment)
	command.SetArgs(arguments)
	command.SetIn(strings.NewReader(input))
	command.SetOut(&output)
	command.SetErr(&output)
	err := command.ExecuteContext(t.Context())
	return output.String(), err
}

func TestUnknownSubcommandFails(t *testing.T) {
	_, err := runCommand(t, map[string]string{}, "", "user", "delete")

	assert.ErrorContains(t, err, `unknown command "delete"`)
}

func TestMissingDatabaseURLIsNamed(t *testing.T) {
	_, err := runCommand(t, map[string]string{}, "", "user", "list")

	assert.ErrorContains(t, err, "DATABASE_URL")
}

func TestVersionNeedsNoSettings(t *testing.T) {
	output, err := runCommand(t, map[string]string{}, "", "--version")

	assert.NoError(t, err)
	assert.Regexp(t, `^squadra version \d+\.\d+\.\d+`, output)
}
