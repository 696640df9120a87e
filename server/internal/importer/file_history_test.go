package importer

import (
	"testing"

	"github.com/stretchr/testify/assert"

	"squadra/server/internal/dbtest"
)

type fileContents = map[string]string

func (f *filesFixture) importTree(contentsByPath fileContents) FileReport {
	f.t.Helper()
	return f.mustImportFiles(newSource(contentsByPath))
}

func (f *filesFixture) listFolderNames() []string {
	return f.queryTexts("SELECT name FROM folders ORDER BY name")
}

func TestChangedSourceFileBecomesANewVersion(t *testing.T) {
	t.Parallel()
	f := newFilesFixture(t)
	f.importTree(fileContents{"P-1/A/note.txt": "old"})

	report := f.importTree(fileContents{"P-1/A/note.txt": "newer"})

	assert.Equal(t, FileReport{CopiedCount: 1, NewVersionPaths: []string{"P-1/A/note.txt"}}, report)
	assert.Equal(t, fileContents{"A/note.txt": "newer"}, f.readStoredFiles())
	assert.Equal(t, 1, f.CountRows("file_versions"))
}

func TestRevertedSourceFileBecomesOneNewVersion(t *testing.T) {
	t.Parallel()
	f := newFilesFixture(t)

	for _, content := range []string{"old", "newer", "old", "old"} {
		f.importTree(fileContents{"P-1/A/note.txt": content})
	}

	assert.Equal(t, fileContents{"A/note.txt": "old"}, f.readStoredFiles())
	assert.Equal(t, 2, f.CountRows("file_versions"))
}

func TestNewVersionFollowsAFileThatTheStudioRenamed(t *testing.T) {
	t.Parallel()
	f := newFilesFixture(t)
	f.importTree(fileContents{"P-1/A/note.txt": "old"})
	f.Exec("UPDATE files SET name = 'verbale.txt'")

	f.importTree(fileContents{"P-1/A/note.txt": "newer"})

	assert.Equal(t, fileContents{"A/verbale.txt": "newer"}, f.readStoredFiles())
}

func TestChangedSourceFileGetsASuffixIfTheStudioReplacedTheContent(t *testing.T) {
	t.Parallel()
	f := newFilesFixture(t)
	f.importTree(fileContents{"P-1/A/note.txt": "old"})
	f.Exec("UPDATE files SET storage_key = 'web/edited'")

	report := f.importTree(fileContents{"P-1/A/note.txt": "newer"})

	assert.Equal(t, FileReport{CopiedCount: 1, Renames: []Rename{{"P-1/A/note.txt", "note (2).txt"}}}, report)
	assert.Equal(t, []string{"web/edited"}, f.queryTexts("SELECT storage_key FROM files WHERE name = 'note.txt'"))
}

func TestNewVersionNeverReachesAnotherProject(t *testing.T) {
	t.Parallel()
	f := newFilesFixture(t)
	f.importTree(fileContents{"P-1/A/note.txt": "old"})
	projectID := f.InsertProject(dbtest.Project{Code: "P/2"})
	f.Exec("UPDATE files SET project_id = $1, folder_id = $2", projectID, f.InsertFolder(projectID, "B"))

	f.importTree(fileContents{"P-1/A/note.txt": "newer"})

	assert.Equal(t, fileContents{"A/note.txt": "newer", "B/note.txt": "old"}, f.readStoredFiles())
}

func TestEqualPathsInTwoDirectoriesOfAProjectDoNotReplaceEachOther(t *testing.T) {
	t.Parallel()
	f := newFilesFixture(t)
	f.importTree(fileContents{"P-1 Lotto A/A/note.txt": "a"})

	for range 2 {
		f.importTree(fileContents{"P-1 Lotto A/A/note.txt": "a", "P-1 Lotto B/A/note.txt": "b"})
	}

	assert.Equal(t, fileContents{"A/note.txt": "a", "A/note (2).txt": "b"}, f.readStoredFiles())
}

func TestFilesOfARenamedDirectoryAreNotCopiedAgain(t *testing.T) {
	t.Parallel()
	f := newFilesFixture(t)
	f.importTree(fileContents{"P-1/Foto/2024/b.jpg": "b"})

	report := f.importTree(fileContents{"P-1/FOTO/2024/b.jpg": "b"})

	assert.Equal(t, FileReport{AlreadyImportedCount: 1, Moves: []Move{{"P-1/FOTO/2024/b.jpg", "Foto/2024/b.jpg"}}}, report)
	assert.Equal(t, []string{"2024", "Foto"}, f.listFolderNames())
}

func TestNewFileOfARenamedDirectoryJoinsItsFolder(t *testing.T) {
	t.Parallel()
	f := newFilesFixture(t)
	f.importTree(fileContents{"P-1/Foto/b.jpg": "b"})

	f.importTree(fileContents{"P-1/FOTO/a.jpg": "a", "P-1/FOTO/b.jpg": "b"})

	assert.Equal(t, fileContents{"Foto/a.jpg": "a", "Foto/b.jpg": "b"}, f.readStoredFiles())
}

func TestMovedSourceFileKeepsGettingVersions(t *testing.T) {
	t.Parallel()
	f := newFilesFixture(t)
	f.importTree(fileContents{"P-1/A/note.txt": "old"})
	f.importTree(fileContents{"P-1/A/verbale.txt": "old"})

	f.importTree(fileContents{"P-1/A/verbale.txt": "newer"})

	assert.Equal(t, fileContents{"A/note.txt": "newer"}, f.readStoredFiles())
}

func TestEqualBytesAreCopiedWhileTheirFirstPathRemains(t *testing.T) {
	t.Parallel()
	f := newFilesFixture(t)
	f.importTree(fileContents{"P-1/A/note.txt": "a"})

	f.importTree(fileContents{"P-1/A/note.txt": "a", "P-1/B/note.txt": "a"})

	assert.Equal(t, fileContents{"A/note.txt": "a", "B/note.txt": "a"}, f.readStoredFiles())
}

func TestDeletedFolderIsNotCreatedAgain(t *testing.T) {
	t.Parallel()
	f := newFilesFixture(t)
	source := fileContents{"P-1/A/B/note.txt": "a"}
	f.importTree(source)
	f.Exec("DELETE FROM folders")

	assert.Equal(t, FileReport{AlreadyImportedCount: 1}, f.importTree(source))
	assert.Empty(t, f.listFolderNames())
}

func TestNewFileGoesToAFolderThatTheStudioMovedAndRenamed(t *testing.T) {
	t.Parallel()
	f := newFilesFixture(t)
	f.importTree(fileContents{"P-1/A/B/1": "a"})
	f.Exec("UPDATE folders SET parent_id = NULL, name = 'C' WHERE name = 'B'")

	f.importTree(fileContents{"P-1/A/B/1": "a", "P-1/A/B/2": "b"})

	assert.Equal(t, fileContents{"C/1": "a", "C/2": "b"}, f.readStoredFiles())
}

func TestNewContentOfAFolderThatLeftTheProjectIsOmitted(t *testing.T) {
	t.Parallel()
	f := newFilesFixture(t)
	f.importTree(fileContents{"P-1/A/1": "old"})
	f.Exec("UPDATE folders SET project_id = $1", f.InsertProject(dbtest.Project{Code: "P/2"}))

	report := f.importTree(fileContents{"P-1/A/1": "newer", "P-1/A/B/2": "b"})

	assert.Equal(t, []Omission{{"P-1/A/1", errFolderRemoved}, {"P-1/A/B/2", errFolderRemoved}}, report.Omissions)
	assert.Equal(t, fileContents{"A/1": "old"}, f.readStoredFiles())
}

func TestFolderThatTheStudioCreatesAgainReceivesNewFiles(t *testing.T) {
	t.Parallel()
	f := newFilesFixture(t)
	f.importTree(fileContents{"P-1/A/1": "a"})
	f.Exec("DELETE FROM folders; INSERT INTO folders (project_id, name) SELECT id, 'A' FROM projects WHERE code = 'P/1'")

	f.importTree(fileContents{"P-1/A/1": "a", "P-1/A/2": "b"})

	assert.Equal(t, fileContents{"A/2": "b"}, f.readStoredFiles())
}
