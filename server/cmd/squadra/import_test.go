package main

import (
	"fmt"
	"os"
	"path/filepath"
	"testing"

	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/model"
)

const repositoryDirectory = "../../.."

func getExamplePath(entity string) string {
	return filepath.Join(repositoryDirectory, "docs", "examples", entity+".csv")
}

// createSourceTree writes files into a temporary directory, and returns its path.
func createSourceTree(t *testing.T, contentsByPath map[string]string) string {
	t.Helper()
	directory := t.TempDir()
	for relativePath, content := range contentsByPath {
		filePath := filepath.Join(directory, relativePath)
		require.NoError(t, os.MkdirAll(filepath.Dir(filePath), 0o750))
		require.NoError(t, os.WriteFile(filePath, []byte(content), 0o640))
	}
	return directory
}

func TestDryRunFlagSavesNothing(t *testing.T) {
	t.Parallel()
	database := apitest.CreateDatabase(t)

	output, err := runCommand(t, map[string]string{"DATABASE_URL": database.URL}, "", "import", "clients", "--dry-run", getExamplePath("clients"))

	require.NoError(t, err)
	assert.Equal(t, "clients: 3 created, 0 updated, 0 unchanged.\nDry run: nothing was saved.\n", output)
	assert.Zero(t, database.CountRows("clients"))
}

func TestRepeatedImportSendsNoLiveEvent(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	socket := server.SignInAsAdmin().OpenLiveSocket()
	server.Exec("UPDATE users SET email = 'anna@studio.example'")
	environment := map[string]string{"DATABASE_URL": server.Database.URL, "MEDIA_DIRECTORY": server.MediaDirectory}
	sourceDirectory := createSourceTree(t, map[string]string{"P-2026-01/Disegni/note.txt": "a", "P-2026-01/note.txt": "b"})
	importAllKinds := func() {
		for _, arguments := range [][]string{
			{"import", "clients", getExamplePath("clients")},
			{"import", "projects", getExamplePath("projects")},
			{"import", "quotes", getExamplePath("quotes")},
			{"import", "files", sourceDirectory},
		} {
			_, err := runCommand(t, environment, "", arguments...)
			require.NoError(t, err)
		}
	}
	importAllKinds()
	require.NotEmpty(t, socket.ReadPendingEvents())

	importAllKinds()

	assert.Empty(t, socket.ReadPendingEvents())
}

func TestImportFilesFailsOnlyForOmittedDocuments(t *testing.T) {
	t.Parallel()
	database := apitest.CreateDatabase(t)
	database.InsertProject(apitest.Project{Code: "P-1"})
	environment := map[string]string{"DATABASE_URL": database.URL, "MEDIA_DIRECTORY": t.TempDir()}

	output, err := runCommand(t, environment, "", "import", "files", createSourceTree(t, map[string]string{"P-1/Thumbs.db": "", "P-1/a.txt": ""}))
	assert.NoError(t, err)
	assert.Equal(t, "1 of 1 files\nOmitted \"P-1/Thumbs.db\": system file\nfiles: 1 copied, 0 already imported, 1 omitted.\n", output)

	_, err = runCommand(t, environment, "", "import", "files", createSourceTree(t, map[string]string{"P-2/a.txt": ""}))
	assert.ErrorContains(t, err, "the import is incomplete")
}

func TestImportGivesUpAndNamesTheLockHolder(t *testing.T) {
	t.Parallel()
	database := apitest.CreateDatabase(t)
	database.InsertAssignedProject()
	writer := database.BeginWith("UPDATE projects SET title = 'Ampliamento'")

	_, err := runCommand(t, map[string]string{"DATABASE_URL": database.URL}, "", "import", "clients", "--dry-run", getExamplePath("clients"))

	require.Error(t, err)
	assert.Regexp(t, fmt.Sprintf(`PostgreSQL process %d \(.*\) holds locks in .*projects`, writer.Conn().PgConn().PID()), err.Error())
}

func TestImportMapsColumnsAndListsChanges(t *testing.T) {
	t.Parallel()
	database := apitest.CreateDatabase(t)
	database.InsertProject(apitest.Project{Code: "P-1"})
	member := database.InsertAccount(model.RoleMember)
	directory := createSourceTree(t, map[string]string{"projects.csv": "Codice;Fase, oggi;Tecnico;Titolo;Note\nP-1;Sospesa;" + member.Email + ";Tetto;urgente"})

	output, err := runCommand(t, map[string]string{"DATABASE_URL": database.URL}, "", "import", "projects", filepath.Join(directory, "projects.csv"),
		"--column", "Fase, oggi=status", "--column", "Tecnico=assigneeEmails", "--column", "Titolo=")

	require.NoError(t, err)
	assert.Equal(t, `Ignored the unknown column "Note".
"P-1": `+member.Email+` gains the project
"P-1": status "in_progress" -> "suspended"
projects: 0 created, 1 updated, 0 unchanged.
`, output)
}
