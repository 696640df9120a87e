package main

import (
	"crypto/rand"
	"fmt"
	"os"
	"os/user"
	"path/filepath"
	"strconv"
	"testing"
	"time"

	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/media"
)

// mediaFixture is a database with the project "P-1", a source tree for it, and the path of a future media directory.
type mediaFixture struct {
	*apitest.Database
	t               *testing.T
	mediaDirectory  string
	sourceDirectory string
}

func newMediaFixture(t *testing.T) *mediaFixture {
	t.Helper()
	database := apitest.CreateDatabase(t)
	database.InsertProject(apitest.Project{Code: "P-1"})
	return &mediaFixture{
		Database: database, t: t, mediaDirectory: filepath.Join(t.TempDir(), "media"),
		sourceDirectory: createSourceTree(t, map[string]string{"P-1/Note/a.txt": "a", "P-1/Note/b.txt": "b", "P-1/Note/c.txt": "c"}),
	}
}

func newImportedMediaFixture(t *testing.T) *mediaFixture {
	t.Helper()
	fixture := newMediaFixture(t)
	fixture.mustImportFiles()
	return fixture
}

func (f *mediaFixture) runCommand(arguments ...string) (string, error) {
	f.t.Helper()
	return runCommand(f.t, map[string]string{
		"DATABASE_URL": f.URL, "MEDIA_DIRECTORY": f.mediaDirectory, "REDIS_URL": "unix://" + filepath.Join(f.t.TempDir(), "redis"),
		"JWT_SECRET": rand.Text() + rand.Text(), "PUBLIC_URL": "https://squadra.studio.example", "LISTEN_ADDRESS": "127.0.0.1:0",
	}, "", arguments...)
}

func (f *mediaFixture) mustImportFiles() string {
	f.t.Helper()
	output, err := f.runCommand("import", "files", f.sourceDirectory)
	require.NoError(f.t, err)
	return output
}

// requireRefusal requires both commands that write content to fail with expectedText.
func (f *mediaFixture) requireRefusal(expectedText string) {
	f.t.Helper()
	for _, arguments := range [][]string{{"import", "files", f.sourceDirectory}, {"serve"}} {
		_, err := f.runCommand(arguments...)
		require.ErrorContains(f.t, err, expectedText)
	}
}

func (f *mediaFixture) getStorageKey(fileName string) string {
	return apitest.QueryValue[string](f.Database, "SELECT storage_key FROM files WHERE name = $1", fileName)
}

func (f *mediaFixture) removeMediaFile(relativePath string) {
	f.t.Helper()
	require.NoError(f.t, os.Remove(filepath.Join(f.mediaDirectory, relativePath)))
}

func (f *mediaFixture) readMediaFile(relativePath string) string {
	f.t.Helper()
	content, err := os.ReadFile(filepath.Join(f.mediaDirectory, relativePath))
	require.NoError(f.t, err)
	return string(content)
}

func TestMistypedMediaDirectoryIsRefusedAndNotCreated(t *testing.T) {
	t.Parallel()
	fixture := newImportedMediaFixture(t)
	expectedPath := fixture.mediaDirectory

	fixture.mediaDirectory += "x"

	fixture.requireRefusal(fmt.Sprintf("was last found in %q", expectedPath))
	assert.NoDirExists(t, fixture.mediaDirectory)
}

func TestEmptyMountPointIsRefusedBeforeTheFirstFile(t *testing.T) {
	t.Parallel()
	fixture := newMediaFixture(t)
	apitest.StartServerWith(t, fixture.Database, nil)

	require.NoError(t, os.Mkdir(fixture.mediaDirectory, 0o750))

	fixture.requireRefusal("is not the media directory of this database")
}

func TestMediaDirectoryOfAnotherDatabaseIsRefused(t *testing.T) {
	t.Parallel()
	fixture := newImportedMediaFixture(t)

	fixture.Exec("UPDATE media_directory SET id = $1", uuid.New())

	fixture.requireRefusal("belongs to another database")
	_, err := fixture.runCommand("media", "adopt")
	assert.ErrorContains(t, err, "belongs to another database")
}

func TestDirectoryWithMostOfTheContentIsAdopted(t *testing.T) {
	t.Parallel()
	fixture := newImportedMediaFixture(t)
	expectedID := fixture.readMediaFile(media.IDFileName)
	fixture.removeMediaFile(media.IDFileName)
	fixture.removeMediaFile(fixture.getStorageKey("a.txt"))

	fixture.mustImportFiles()

	assert.Equal(t, expectedID, fixture.readMediaFile(media.IDFileName))
}

func TestDirectoryWithLittleOfTheContentIsRefused(t *testing.T) {
	t.Parallel()
	fixture := newImportedMediaFixture(t)
	fixture.Exec("UPDATE media_directory SET last_path = NULL")

	fixture.removeMediaFile(media.IDFileName)
	fixture.removeMediaFile(fixture.getStorageKey("a.txt"))
	fixture.removeMediaFile(fixture.getStorageKey("b.txt"))

	fixture.requireRefusal("it holds the content of 1 of 3 sampled files")
}

func TestAdoptedEmptyDirectoryIsRefilledByImport(t *testing.T) {
	t.Parallel()
	fixture := newImportedMediaFixture(t)
	require.NoError(t, os.RemoveAll(fixture.mediaDirectory))

	_, err := fixture.runCommand("media", "adopt")
	require.NoError(t, err)
	fixture.mustImportFiles()

	output, err := fixture.runCommand("check")
	require.NoError(t, err)
	assert.Equal(t, "files: 3 checked, 0 without content.\n", output)
}

func TestCheckListsFilesWithoutContent(t *testing.T) {
	t.Parallel()
	fixture := newImportedMediaFixture(t)
	storageKey := fixture.getStorageKey("b.txt")
	fixture.removeMediaFile(storageKey)

	output, err := fixture.runCommand("check")

	assert.ErrorContains(t, err, "content is missing")
	assert.Equal(t, `Missing "`+storageKey+`": project "P-1", folder "Note", file "b.txt"`+"\nfiles: 3 checked, 1 without content.\n", output)
}

func TestCheckListsVersionsAndTrashedFilesWithoutContent(t *testing.T) {
	t.Parallel()
	fixture := newImportedMediaFixture(t)
	versionKey, trashedKey := fixture.getStorageKey("a.txt"), fixture.getStorageKey("b.txt")
	fixture.Exec("DELETE FROM files WHERE name <> 'a.txt'")
	fixture.Exec("UPDATE files SET storage_key = (SELECT storage_key FROM trashed_files WHERE storage_key <> $1)", trashedKey)
	fixture.removeMediaFile(versionKey)
	fixture.removeMediaFile(trashedKey)

	output, err := fixture.runCommand("check")

	assert.ErrorContains(t, err, "content is missing")
	assert.Equal(t, `Missing "`+versionKey+`": project "P-1", folder "Note", file "a.txt", version 1`+"\n"+
		`Missing "`+trashedKey+`": project "P-1", trash, file "b.txt"`+"\nfiles: 4 checked, 2 without content.\n", output)
}

func TestCheckListsSiteVisitReportWithoutContent(t *testing.T) {
	t.Parallel()
	fixture := newImportedMediaFixture(t)
	fixture.Exec(`INSERT INTO site_visits (project_id, started_at, ended_at, snapshot, report_storage_key)
		SELECT id, now(), now(), '{}', 'files/report' FROM projects WHERE code = 'P-1'`)

	output, err := fixture.runCommand("check")

	assert.ErrorContains(t, err, "content is missing")
	assert.Equal(t, `Missing "files/report": project "P-1", report of site visit 1`+"\nfiles: 4 checked, 1 without content.\n", output)
}

func TestCheckAcceptsThatWebSystemRemovedContentOfDeletedFile(t *testing.T) {
	t.Parallel()
	fixture := newImportedMediaFixture(t)
	fixture.InsertFile(apitest.File{FolderID: fixture.QueryID("SELECT id FROM folders"), StorageKey: "web/removed"})
	fixture.Exec("DELETE FROM files WHERE storage_key = 'web/removed'")

	_, err := fixture.runCommand("check")

	assert.NoError(t, err)
}

func TestImportRepairsRenamedFileFromTouchedSource(t *testing.T) {
	t.Parallel()
	fixture := newImportedMediaFixture(t)
	storageKey := fixture.getStorageKey("b.txt")
	fixture.removeMediaFile(storageKey)
	fixture.Exec("UPDATE files SET name = 'd.txt' WHERE name = 'b.txt'")
	require.NoError(t, os.Chtimes(filepath.Join(fixture.sourceDirectory, "P-1/Note/b.txt"), time.Time{}, time.Now().Add(-time.Hour)))

	output := fixture.mustImportFiles()

	assert.Contains(t, output, "Restored the missing content of \"P-1/Note/b.txt\"\nfiles: 1 copied, 2 already imported, 0 omitted.\n")
	assert.Equal(t, "b", fixture.readMediaFile(storageKey))
}

func TestImportRepairsTrashedFile(t *testing.T) {
	t.Parallel()
	fixture := newImportedMediaFixture(t)
	storageKey := fixture.getStorageKey("b.txt")
	fixture.removeMediaFile(storageKey)
	fixture.Exec("DELETE FROM files WHERE name = 'b.txt'")

	fixture.mustImportFiles()

	assert.Equal(t, "b", fixture.readMediaFile(storageKey))
}

func TestImportDoesNotRepairWithDifferentContent(t *testing.T) {
	t.Parallel()
	fixture := newImportedMediaFixture(t)
	storageKey, sourcePath := fixture.getStorageKey("b.txt"), filepath.Join(fixture.sourceDirectory, "P-1/Note/b.txt")
	fixture.removeMediaFile(storageKey)
	require.NoError(t, os.WriteFile(sourcePath, []byte("x"), 0o600))
	modifiedAt := apitest.QueryValue[time.Time](fixture.Database, "SELECT created_at FROM files WHERE name = 'b.txt'")
	require.NoError(t, os.Chtimes(sourcePath, time.Time{}, modifiedAt))

	_, err := fixture.runCommand("import", "files", fixture.sourceDirectory)

	assert.ErrorContains(t, err, "the import is incomplete")
	assert.NoFileExists(t, filepath.Join(fixture.mediaDirectory, storageKey))
}

func TestRootIsRefusedAndToldTheServersUser(t *testing.T) {
	t.Parallel()
	if os.Geteuid() != 0 {
		t.Skip("only root can give a directory to another user")
	}
	serverUser, err := user.Lookup("nobody")
	require.NoError(t, err)
	serverUserID, err := strconv.Atoi(serverUser.Uid)
	require.NoError(t, err)
	for name, ownedDirectory := range map[string]string{"before the first start": ".", "after the first start": "tmp"} {
		t.Run(name, func(t *testing.T) {
			fixture := newMediaFixture(t)
			ownedPath := filepath.Join(fixture.mediaDirectory, ownedDirectory)
			require.NoError(t, os.MkdirAll(ownedPath, 0o750))

			require.NoError(t, os.Chown(ownedPath, serverUserID, -1))

			fixture.requireRefusal("run it as nobody")
		})
	}
}
