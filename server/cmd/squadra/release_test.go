package main

import (
	"crypto/rand"
	"net/http"
	"os/exec"
	"strings"
	"testing"

	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/openapi"
)

// loadExampleStudio creates a member and runs the commands of docs/import.md.
func loadExampleStudio(t *testing.T, target *installation) openapi.PasswordCredentials {
	t.Helper()
	credentials := openapi.PasswordCredentials{Email: "anna@studio.example", Password: rand.Text()}
	target.runScript(`echo "$PASSWORD" | squadra user create --email anna@studio.example --name "Anna Neri"`, "PASSWORD="+credentials.Password)
	sourceDirectory := createSourceTree(t, map[string]string{"P-2026-01/Disegni/Piano terra.pdf": "%PDF-1.4", "P-2026-02/note.txt": "Nota"})
	script := strings.ReplaceAll(readDocumentedScript(t, "import.md", "# Importing a studio's data"), "/srv/archive", `"$SOURCE_DIRECTORY"`)
	target.runScript(script, "SOURCE_DIRECTORY="+sourceDirectory)
	return credentials
}

func assertExampleStudioIsVisible(t *testing.T, session httpSession) {
	t.Helper()
	assert.ElementsMatch(t, []string{"P-2026-01", "P-2026-02"}, session.listField("/projects", "code"))
	assert.ElementsMatch(t, []string{"487.99", "15986.30"}, session.listField("/quotes", "grossTotal"))
	var contents []string
	for _, projectID := range session.listField("/projects", "id") {
		for _, fileID := range session.listField("/files?projectId="+projectID, "id") {
			contents = append(contents, string(session.send(http.MethodGet, "/files/"+fileID+"/content", nil)))
		}
	}
	assert.ElementsMatch(t, []string{"%PDF-1.4", "Nota"}, contents)
}

func TestReleasedBinaryServesImportedStudio(t *testing.T) {
	t.Parallel()
	target := newInstallation(t)

	credentials := loadExampleStudio(t, target)

	assertExampleStudioIsVisible(t, signIn(t, target.startServer().URL, credentials))
}

func TestReleasedBinaryHasNoDevelopmentDependency(t *testing.T) {
	t.Parallel()

	output, err := exec.CommandContext(t.Context(), "go", "list", "-deps", ".").Output()

	require.NoError(t, err)
	packages := strings.Fields(string(output))
	require.Contains(t, packages, "squadra/server/internal/store")
	for _, importPath := range packages {
		assert.NotRegexp(t, `^squadra/server/(dev|internal/(scratchdb|apitest))(/|$)|miniredis`, importPath)
	}
}
