package api_test

import (
	"net/url"
	"testing"
	"time"

	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

func (f folderFixture) findFileNames(query string) []string {
	names := []string{}
	for _, file := range apitest.Decode[openapi.FilePage](f.member.Get("/files?" + query)).Items {
		names = append(names, file.Name)
	}
	return names
}

func TestFileSearchMatchesEveryWordInNameOrCaption(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	for _, name := range []string{"IMG_01.jpg", "IMGx01.jpg", "SAL 50%.dwg", "SAL 500.dwg", "Visura D'Amico.pdf"} {
		fixture.insertNamedFile(name)
	}
	fixture.Exec("UPDATE files SET caption = 'Umidità in cantina' WHERE name = 'IMG_01.jpg'")

	for search, expected := range map[string][]string{
		"UMIDITA":      {"IMG_01.jpg"},
		"cantina img":  {"IMG_01.jpg"},
		"cantina dwg":  {},
		"img_01":       {"IMG_01.jpg"},
		"50%":          {"SAL 50%.dwg"},
		"damico":       {"Visura D'Amico.pdf"},
		`d’amico.pdf\`: {"Visura D'Amico.pdf"},
		"sal":          {"SAL 50%.dwg", "SAL 500.dwg"},
	} {
		assert.ElementsMatch(t, expected, fixture.findFileNames("search="+url.QueryEscape(search)), search)
	}
}

func TestFileSearchSaysWhereAFileIs(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	projectID := fixture.InsertProject(apitest.Project{Code: "27-001", Title: "Casa Neri", AssigneeIDs: []uuid.UUID{fixture.member.ID}})
	fixture.InsertFile(apitest.File{FolderID: fixture.InsertFolder(projectID, "Catasto"), Name: "Visura.pdf"})
	fixture.insertNamedFile("Visura.pdf")

	files := apitest.Decode[openapi.FilePage](fixture.member.Get("/files?search=visura&projectId=" + projectID.String())).Items

	require.Len(t, files, 1)
	assert.Equal(t, []*string{new("27-001"), new("Casa Neri"), new("Catasto")}, []*string{files[0].ProjectCode, files[0].ProjectTitle, files[0].FolderName})
}

func TestFilesByIDOmitDeletedOnes(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	keptID, deletedID := fixture.insertNamedFile("a.jpg"), fixture.insertNamedFile("b.jpg")
	fixture.insertNamedFile("c.jpg")
	fixture.trashFiles(deletedID)

	assert.Equal(t, []string{"a.jpg"}, fixture.findFileNames("id="+keptID.String()+"&id="+deletedID.String()))
}

func TestFileByNameIgnoresCase(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	fixture.insertNamedFile("Città.pdf")
	fixture.insertNamedFile("Città.pdf.p7m")

	assert.Equal(t, []string{"Città.pdf"}, fixture.findFileNames("folderId="+fixture.folderID.String()+"&name="+url.QueryEscape("CITTÀ.PDF")))
}

func TestPhotoDaysOfProjectSpanItsFolders(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	capturedAt := time.Date(2027, time.January, 31, 23, 30, 0, 0, time.UTC)
	otherProjectFolderID := fixture.InsertFolder(fixture.InsertAssignedProject(fixture.member.ID), "Foto")
	for _, folderID := range []uuid.UUID{fixture.folderID, fixture.InsertFolder(fixture.projectID, "Catasto"), otherProjectFolderID} {
		fixture.InsertFile(apitest.File{FolderID: folderID, CapturedAt: &capturedAt})
	}

	response := fixture.member.Get("/photo-days?timeZone=Europe/Rome&projectId=" + fixture.projectID.String())

	assert.JSONEq(t, `{"items": [{"date": "2027-02-01", "photoCount": 2}]}`, string(response.Body))
}

func TestPhotoDaysNeedAProjectOrAFolder(t *testing.T) {
	t.Parallel()

	newFolderFixture(t).member.Get("/photo-days?timeZone=UTC").RequireFieldError("folderId")
}
