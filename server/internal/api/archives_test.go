package api_test

import (
	"archive/zip"
	"bytes"
	"crypto/rand"
	"io"
	"mime"
	"net/http"
	"os"
	"path/filepath"
	"testing"

	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

// insertTextFile stores a file whose content is its name.
func (f folderFixture) insertTextFile(folderID uuid.UUID, name string) uuid.UUID {
	return f.InsertFile(apitest.File{FolderID: folderID, Name: name, Mime: "text/plain", StorageKey: f.WriteContent([]byte(name))})
}

func (f folderFixture) insertArchiveSubfolder(name string) uuid.UUID {
	return f.QueryID("INSERT INTO folders (project_id, parent_id, name) VALUES ($1, $2, $3) RETURNING id", f.projectID, f.folderID, name)
}

// createArchive returns the path of the download.
func (f folderFixture) createArchive(folderID *uuid.UUID, fileIDs *[]uuid.UUID) string {
	request := openapi.ArchiveRequest{ProjectID: f.projectID, FolderID: folderID, FileIds: fileIDs}
	return "/archives/" + apitest.Decode[openapi.Archive](f.member.Post("/archives", request)).ID.String()
}

func readArchive(t *testing.T, response apitest.Response) map[string]string {
	t.Helper()
	reader, err := zip.NewReader(bytes.NewReader(response.Body), int64(len(response.Body)))
	require.NoError(t, err)
	contentByPath := map[string]string{}
	for _, file := range reader.File {
		entry, err := file.Open()
		require.NoError(t, err)
		content, err := io.ReadAll(entry)
		require.NoError(t, err)
		contentByPath[file.Name] = string(content)
	}
	return contentByPath
}

func TestArchiveOfFolderHasItsSubfoldersAndNothingElse(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	fixture.insertTextFile(fixture.folderID, "Scala 1:100.txt")
	fixture.insertTextFile(fixture.insertArchiveSubfolder("Unità 1"), "b.txt")
	fixture.insertArchiveSubfolder("Vuota")
	fixture.insertTextFile(fixture.InsertFolder(fixture.projectID, "Catasto"), "outside.txt")
	fixture.trashFiles(fixture.insertTextFile(fixture.folderID, "trashed.txt"))

	actual := readArchive(t, fixture.member.Get(fixture.createArchive(&fixture.folderID, nil)))

	assert.Equal(t, map[string]string{"Scala 1_100.txt": "Scala 1:100.txt", "Unità 1/": "", "Unità 1/b.txt": "b.txt", "Vuota/": ""}, actual)
}

func TestArchiveOfProjectIsNamedAfterIt(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	fixture.insertTextFile(fixture.folderID, "a.txt")
	fixture.Exec("UPDATE projects SET code = '26/014', title = 'Villa'")

	response := fixture.member.Get(fixture.createArchive(nil, nil))

	_, parameters, err := mime.ParseMediaType(response.Header.Get("Content-Disposition"))
	require.NoError(t, err)
	assert.Equal(t, "26_014 Villa.zip", parameters["filename"])
	assert.Equal(t, map[string]string{"Rilievi/": "", "Rilievi/a.txt": "a.txt"}, readArchive(t, response))
}

func TestArchiveOfSelectionHasEachSelectedFileOnce(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	selectedID := fixture.insertTextFile(fixture.folderID, "a.txt")
	fixture.insertTextFile(fixture.insertArchiveSubfolder("Interni"), "b.txt")

	actual := readArchive(t, fixture.member.Get(fixture.createArchive(&fixture.folderID, &[]uuid.UUID{selectedID, selectedID})))

	assert.Equal(t, map[string]string{"a.txt": "a.txt"}, actual)
}

func TestArchiveRefusesFolderOrFileOfAnotherProject(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	hiddenFolderID := fixture.InsertFolder(fixture.InsertAssignedProject(), "Riservata")
	hiddenFileID := fixture.insertTextFile(hiddenFolderID, "a.txt")

	for _, request := range []openapi.ArchiveRequest{
		{ProjectID: fixture.projectID, FolderID: &hiddenFolderID},
		{ProjectID: fixture.projectID, FileIds: &[]uuid.UUID{hiddenFileID}},
	} {
		fixture.member.Post("/archives", request).RequireError(http.StatusNotFound, openapi.ErrorCodeNotFound)
	}
}

func TestArchiveNamesFilesWithoutContent(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	fixture.InsertFile(apitest.File{FolderID: fixture.folderID, Name: "a.jpg"})

	response := fixture.member.Post("/archives", openapi.ArchiveRequest{ProjectID: fixture.projectID})

	assert.Contains(t, *response.RequireError(http.StatusNotFound, openapi.ErrorCodeNotFound).FieldErrors, "Rilievi/a.jpg")
}

func TestArchiveExpiresAfterOneDay(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	path := fixture.createArchive(nil, nil)

	fixture.Exec("UPDATE archives SET created_at = now() - interval '25 hours'")

	fixture.member.Get(path).RequireError(http.StatusNotFound, openapi.ErrorCodeNotFound)
}

func TestArchiveThatFailsMidwayIsNeitherCompleteResponseNorZIPFile(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	// The first file exceeds the socket buffers, so the server cannot reach the second until the client reads.
	largeContent := make([]byte, 32<<20)
	_, _ = rand.Read(largeContent)
	fixture.insertStoredFile(apitest.File{Name: "a.bin", Mime: "application/octet-stream"}, largeContent)
	removedKey := fixture.WriteContent([]byte("b"))
	fixture.InsertFile(apitest.File{FolderID: fixture.folderID, Name: "b.txt", StorageKey: removedKey})
	response, err := http.DefaultClient.Do(fixture.member.NewRequest(http.MethodGet, fixture.createArchive(nil, nil), nil))
	require.NoError(t, err)
	defer response.Body.Close()

	require.NoError(t, os.Remove(filepath.Join(fixture.MediaDirectory, removedKey)))

	body, err := io.ReadAll(response.Body)
	require.ErrorIs(t, err, io.ErrUnexpectedEOF)
	_, err = zip.NewReader(bytes.NewReader(body), int64(len(body)))
	assert.Error(t, err)
}

func BenchmarkArchive(b *testing.B) {
	for name, size := range map[string]struct{ fileCount, fileBytes int }{"5000 small files": {5000, 4 << 10}, "100 photos": {100, 3 << 20}} {
		b.Run(name, func(b *testing.B) {
			fixture := newFolderFixture(b)
			content := make([]byte, size.fileBytes)
			_, _ = rand.Read(content)
			for range size.fileCount {
				fixture.insertStoredFile(apitest.File{Mime: "application/octet-stream"}, content)
			}
			b.SetBytes(int64(size.fileCount * size.fileBytes))
			for b.Loop() {
				response, err := http.DefaultClient.Do(fixture.member.NewRequest(http.MethodGet, fixture.createArchive(nil, nil), nil))
				require.NoError(b, err)
				_, err = io.Copy(io.Discard, response.Body)
				require.NoError(b, err)
				require.NoError(b, response.Body.Close())
			}
		})
	}
}
