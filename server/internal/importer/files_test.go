package importer

import (
	"context"
	"io/fs"
	"os"
	"path/filepath"
	"strings"
	"testing"
	"testing/fstest"
	"time"

	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/dbtest"
	"squadra/server/internal/media"
)

// filesFixture is a database with the project "P/1", and an empty media directory.
type filesFixture struct {
	*fixture
	importer       FileImporter
	mediaDirectory string
}

func newFilesFixture(t *testing.T) *filesFixture {
	t.Helper()
	f := &filesFixture{fixture: newFixture(t), mediaDirectory: t.TempDir()}
	f.InsertProject(dbtest.Project{Code: "P/1"})
	storage, err := media.OpenStorage(f.mediaDirectory)
	require.NoError(t, err)
	t.Cleanup(func() { require.NoError(t, storage.Close()) })
	f.importer = FileImporter{Store: f.store, Storage: storage, ReportScan: func(int) {}, ReportProgress: func(int, int) {}}
	return f
}

func newSource(contentsByPath map[string]string) fstest.MapFS {
	source := fstest.MapFS{}
	for filePath, content := range contentsByPath {
		source[filePath] = &fstest.MapFile{Data: []byte(content), ModTime: time.Date(2024, time.May, 6, 7, 8, 9, 123456789, time.UTC)}
	}
	return source
}

func (f *filesFixture) mustImportFiles(source fs.FS) FileReport {
	f.t.Helper()
	report, err := f.importer.ImportFiles(f.t.Context(), source)
	require.NoError(f.t, err)
	return report
}

// readStoredFiles returns the content of every file by its folder path and name.
func (f *filesFixture) readStoredFiles() map[string]string {
	f.t.Helper()
	contentsByPath := dbtest.QueryValue[map[string]string](f.Database, `
		WITH RECURSIVE paths (id, path) AS (
			SELECT id, name FROM folders WHERE parent_id IS NULL
			UNION ALL
			SELECT folders.id, path || '/' || name FROM folders JOIN paths ON paths.id = parent_id
		)
		SELECT json_object_agg(path || '/' || name, storage_key) FROM files JOIN paths ON paths.id = folder_id`)
	for filePath, storageKey := range contentsByPath {
		content, err := os.ReadFile(filepath.Join(f.mediaDirectory, storageKey))
		require.NoError(f.t, err)
		contentsByPath[filePath] = string(content)
	}
	return contentsByPath
}

func listOmissions(report FileReport) map[string]string {
	reasonsByPath := map[string]string{}
	for _, omission := range report.Omissions {
		reasonsByPath[omission.Path] = omission.Reason.Error()
	}
	return reasonsByPath
}

func TestTreeIsCopiedIntoFolders(t *testing.T) {
	t.Parallel()
	f := newFilesFixture(t)

	report := f.mustImportFiles(newSource(map[string]string{"p-1/Disegni/2024/pianta.dwg": "a", "p-1/Disegni/vuoto": "", "p-1/note.txt": "b"}))

	assert.Equal(t, FileReport{CopiedCount: 3}, report)
	assert.Equal(t, map[string]string{"Disegni/2024/pianta.dwg": "a", "Disegni/vuoto": "", "Foto cantiere/note.txt": "b"}, f.readStoredFiles())
}

func TestImportedFileKeepsModificationTime(t *testing.T) {
	t.Parallel()
	f := newFilesFixture(t)

	f.mustImportFiles(newSource(map[string]string{"P-1/A/note.txt": "a"}))

	assert.Equal(t, []string{"web 2024-05-06 07:08:09.123456"}, f.queryTexts("SELECT concat(source, ' ', created_at AT TIME ZONE 'UTC') FROM files"))
}

func TestFileImportRecordsNoActivity(t *testing.T) {
	t.Parallel()
	f := newFilesFixture(t)
	expected := f.CountRows("activities")

	f.mustImportFiles(newSource(map[string]string{"P-1/A/note.txt": "a"}))

	assert.Equal(t, expected, f.CountRows("activities"))
}

func TestPhotoMimeComesFromContent(t *testing.T) {
	t.Parallel()
	f := newFilesFixture(t)

	f.mustImportFiles(newSource(map[string]string{
		"P-1/A/1": "\xFF\xD8\xFF\xE0", "P-1/A/2.jpg": "\x89PNG\r\n\x1A\n", "P-1/A/3.JPG": "text", "P-1/A/4.PDF": "\n%PDF-1.4",
	}))

	assert.Equal(t, []string{"image/jpeg", "image/png", "application/octet-stream", "application/pdf"},
		f.queryTexts("SELECT mime FROM files ORDER BY name"))
}

func TestCollidingNamesGetSuffix(t *testing.T) {
	t.Parallel()
	f := newFilesFixture(t)

	report := f.mustImportFiles(newSource(map[string]string{
		"P-1/A/Pianta.pdf": "a", "P-1/A/pianta.pdf": "b", "P-1/Citta\u0300/caffe\u0300.txt": "c", "P-1/Città/caffè.txt": "d",
	}))

	assert.Equal(t, map[string]string{
		"A/Pianta.pdf": "a", "A/pianta (2).pdf": "b", "Città/caffè.txt": "c", "Città/caffè (2).txt": "d",
	}, f.readStoredFiles())
	assert.Equal(t, []Rename{{"P-1/A/pianta.pdf", "pianta (2).pdf"}, {"P-1/Città/caffè.txt", "caffè (2).txt"}}, report.Renames)
}

func TestRepeatedFileImportStoresNothing(t *testing.T) {
	t.Parallel()
	f := newFilesFixture(t)
	source := newSource(map[string]string{"P-1/A/unchanged.txt": "a", "P-1/A/touched.txt": "b"})
	f.mustImportFiles(source)
	source["P-1/A/touched.txt"].ModTime = time.Now()

	report := f.mustImportFiles(source)

	assert.Equal(t, FileReport{AlreadyImportedCount: 2}, report)
	assert.Equal(t, 2, f.CountRows("files"))
	contentPaths, err := filepath.Glob(filepath.Join(f.mediaDirectory, "files", "*", "*"))
	require.NoError(t, err)
	assert.Len(t, contentPaths, 2)
}

func TestCopyOfArchiveWithDecomposedAccentsIsNotImportedAgain(t *testing.T) {
	t.Parallel()
	f := newFilesFixture(t)
	f.mustImportFiles(newSource(map[string]string{"p-1/Unit\u00e0/a.jpg": "a"}))

	report := f.mustImportFiles(newSource(map[string]string{"p-1/Unita\u0300/a.jpg": "a"}))

	assert.Equal(t, FileReport{AlreadyImportedCount: 1}, report)
}

func TestDeletedFileIsNotImportedAgain(t *testing.T) {
	t.Parallel()
	f := newFilesFixture(t)
	source := newSource(map[string]string{"P-1/A/note.txt": "a"})
	f.mustImportFiles(source)
	f.Exec("DELETE FROM files")

	assert.Equal(t, FileReport{AlreadyImportedCount: 1}, f.mustImportFiles(source))
}

func TestInterruptedFileImportResumes(t *testing.T) {
	t.Parallel()
	f := newFilesFixture(t)
	source := newSource(map[string]string{"P-1/A/1": "a", "P-1/A/2": "b", "P-1/A/3": "c"})
	ctx, cancel := context.WithCancel(t.Context())
	interruptedImporter := f.importer
	interruptedImporter.ReportProgress = func(int, int) { cancel() }
	_, err := interruptedImporter.ImportFiles(ctx, source)
	require.ErrorIs(t, err, context.Canceled)

	report := f.mustImportFiles(source)

	assert.Equal(t, FileReport{CopiedCount: 2, AlreadyImportedCount: 1}, report)
	assert.Equal(t, map[string]string{"A/1": "a", "A/2": "b", "A/3": "c"}, f.readStoredFiles())
}

func TestOmittedEntriesAreListed(t *testing.T) {
	t.Parallel()
	f := newFilesFixture(t)
	source := newSource(map[string]string{
		"P-1/A/Thumbs.db": "", "P-1/.DS_Store": "", "P-1/A/~$relazione.docx": "", "P-1/A/caff\xe8.txt": "", "P-9/A/note.txt": "", "elenco.txt": "",
	})
	source["P-1/A/link"] = &fstest.MapFile{Mode: fs.ModeSymlink, Data: []byte("Thumbs.db")}
	source["P-1/A/pipe"] = &fstest.MapFile{Mode: fs.ModeNamedPipe}

	report := f.mustImportFiles(source)

	assert.Equal(t, map[string]string{
		"P-1/A/Thumbs.db":        "system file",
		"P-1/.DS_Store":          "system file",
		"P-1/A/~$relazione.docx": "system file",
		"P-1/A/caff\xe8.txt":     "the name is not UTF-8: rename it",
		"P-1/A/link":             "symbolic link: replace it with its target",
		"P-1/A/pipe":             "not a regular file",
		"P-9":                    "no project has this code",
		"elenco.txt":             "not inside a project's directory",
	}, listOmissions(report))
	assert.Zero(t, f.CountRows("files"))
}

// fakeProtectedFS refuses to open entries named "protected". File modes would not stop a test that runs as root.
type fakeProtectedFS struct{ fs.FS }

func (f fakeProtectedFS) Open(name string) (fs.File, error) {
	if filepath.Base(name) == "protected" {
		return nil, fs.ErrPermission
	}
	return f.FS.Open(name)
}

func TestUnreadableEntriesDoNotStopImport(t *testing.T) {
	t.Parallel()
	f := newFilesFixture(t)

	report := f.mustImportFiles(fakeProtectedFS{newSource(map[string]string{"P-1/A/protected": "a", "P-1/A/z": "b", "P-1/protected/c": "c"})})

	assert.Equal(t, map[string]string{
		"P-1/A/protected": "unreadable: permission denied", "P-1/protected": "unreadable: permission denied",
	}, listOmissions(report))
	assert.Equal(t, map[string]string{"A/z": "b"}, f.readStoredFiles())
}

func TestAmbiguousDirectoryNameIsOmitted(t *testing.T) {
	t.Parallel()
	f := newFilesFixture(t)
	f.InsertProject(dbtest.Project{Code: "P_1"})

	report := f.mustImportFiles(newSource(map[string]string{"P-1/A/note.txt": "a"}))

	assert.Contains(t, listOmissions(report)["P-1"], "matches both project codes")
}

func TestEachOfManyProjectsGetsItsOwnFiles(t *testing.T) {
	t.Parallel()
	f := newFilesFixture(t)
	contentsByPath := map[string]string{}
	var expected []string
	for _, code := range strings.Split("ABCDEFGH", "") {
		f.InsertProject(dbtest.Project{Code: code})
		contentsByPath[code+"/Disegni/"+code+".dwg"] = code
		expected = append(expected, code+" "+code+".dwg")
	}

	report := f.mustImportFiles(newSource(contentsByPath))

	assert.Equal(t, FileReport{CopiedCount: len(expected)}, report)
	assert.Equal(t, expected, f.queryTexts("SELECT code || ' ' || name FROM files JOIN projects ON projects.id = project_id ORDER BY 1"))
}
