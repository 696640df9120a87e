package api_test

import (
	"fmt"
	"net/http"
	"testing"

	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

func (f folderFixture) insertNamedFile(name string) uuid.UUID {
	return f.InsertFile(apitest.File{FolderID: f.folderID, Name: name})
}

func (f folderFixture) getFile(id uuid.UUID) openapi.FileItem {
	return apitest.Decode[openapi.FileItem](f.member.Get("/files/" + id.String()))
}

func (f folderFixture) updateFile(id uuid.UUID, update openapi.FileUpdate) apitest.Response {
	return f.member.SendJSON(http.MethodPatch, "/files/"+id.String(), update)
}

func (f folderFixture) moveFiles(folderID uuid.UUID, fileIDs ...uuid.UUID) apitest.Response {
	return f.member.Post("/files/move", openapi.FileMove{FileIds: fileIDs, FolderID: folderID})
}

func (f folderFixture) listNamesInFolder(folderID uuid.UUID) []string {
	return apitest.QueryValue[[]string](f.Database, "SELECT ARRAY(SELECT name FROM files WHERE folder_id = $1)", folderID)
}

func TestUpdateChangesOnlyTheSentFields(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	id := fixture.insertNamedFile("a.jpg")
	fixture.updateFile(id, openapi.FileUpdate{Caption: new("Crepa 50% ?")})

	file := apitest.Decode[openapi.FileItem](fixture.updateFile(id, openapi.FileUpdate{Name: new(" Tavola #3.jpg ")}))

	assert.Equal(t, "Tavola #3.jpg", file.Name)
	assert.Equal(t, new("Crepa 50% ?"), file.Caption)
}

func TestBlankCaptionRemovesTheCaption(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	id := fixture.insertNamedFile("a.jpg")
	fixture.Exec("UPDATE files SET caption = 'Crepa'")

	file := apitest.Decode[openapi.FileItem](fixture.updateFile(id, openapi.FileUpdate{Caption: new(" ")}))

	assert.Nil(t, file.Caption)
}

func TestRenameToNameInUseIsRefused(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	fixture.insertNamedFile("Città.jpg")

	response := fixture.updateFile(fixture.insertNamedFile("a.jpg"), openapi.FileUpdate{Name: new("CITTÀ.jpg")})

	response.RequireError(http.StatusConflict, openapi.ErrorCodeNameInUse)
}

func TestRenameToInvalidNameIsRefused(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	id := fixture.insertNamedFile("a.jpg")

	for _, name := range []string{" ", "..", "a/b.jpg", "a\nb.jpg"} {
		fixture.updateFile(id, openapi.FileUpdate{Name: &name}).RequireFieldError("name")
	}
}

func TestMovedFilesGetDistinctNamesOnce(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	targetID := fixture.InsertFolder(fixture.projectID, "Catasto")
	fixture.InsertFile(apitest.File{FolderID: targetID, Name: "A.jpg"})
	fileIDs := []uuid.UUID{fixture.insertNamedFile("a.jpg"), fixture.InsertFile(apitest.File{FolderID: fixture.InsertFolder(fixture.projectID, "Altro"), Name: "a.jpg"})}

	for range 2 {
		assert.Len(t, apitest.Decode[openapi.FileList](fixture.moveFiles(targetID, fileIDs...)).Items, 2)
	}

	assert.ElementsMatch(t, []string{"A.jpg", "a (2).jpg", "a (3).jpg"}, fixture.listNamesInFolder(targetID))
}

func TestMoveOf200FilesIsOneActivity(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	fixture.InsertPhotos(fixture.folderID, 200)
	fileIDs := apitest.QueryValue[[]uuid.UUID](fixture.Database, "SELECT array_agg(id) FROM files")

	fixture.moveFiles(fixture.InsertFolder(fixture.projectID, "Catasto"), fileIDs...)

	activity := requireSingleActivity(t, fixture.member, openapi.ActivityTypeFileMoved)
	assert.Equal(t, "200 files moved to Catasto", activity.Summary)
	assert.Equal(t, &fixture.member.ID, activity.ActorID)
}

func TestBatchWithHiddenFileChangesNothing(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	targetID := fixture.InsertFolder(fixture.projectID, "Catasto")
	hiddenID := fixture.InsertFile(apitest.File{FolderID: fixture.InsertFolder(fixture.InsertAssignedProject(), "Riservata")})
	fileIDs := []uuid.UUID{fixture.insertNamedFile("a.jpg"), hiddenID}

	for _, response := range []apitest.Response{fixture.moveFiles(targetID, fileIDs...), fixture.trashFiles(fileIDs...)} {
		body := response.RequireError(http.StatusNotFound, openapi.ErrorCodeNotFound)
		assert.Equal(t, &map[string]string{"fileIds.1": "must be a file that the caller can see"}, body.FieldErrors)
	}

	assert.Equal(t, []string{"a.jpg"}, fixture.listNamesInFolder(fixture.folderID))
	assert.Equal(t, 2, fixture.CountRows("files"))
}

func TestMoveToHiddenFolderIsRefused(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	hiddenFolderID := fixture.InsertFolder(fixture.InsertAssignedProject(), "Riservata")

	fixture.moveFiles(hiddenFolderID, fixture.insertNamedFile("a.jpg")).RequireError(http.StatusNotFound, openapi.ErrorCodeFolderNotFound)
}

func TestMoveBetweenProjectsNamesNeitherToTheOther(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	sourceMember, targetMember := fixture.SignInAsMember(), fixture.SignInAsMember()
	fixture.Exec("INSERT INTO project_assignees VALUES ($1, $2)", fixture.projectID, sourceMember.ID)
	targetProjectID := fixture.InsertAssignedProject(fixture.member.ID, targetMember.ID)
	targetFolderID, fileID := fixture.InsertFolder(targetProjectID, "Catasto"), fixture.insertNamedFile("Visura.jpg")

	fixture.moveFiles(targetFolderID, fileID)

	assert.Equal(t, "1 file moved to another project", requireSingleActivity(t, sourceMember, openapi.ActivityTypeFileMoved).Summary)
	assert.Equal(t, "Visura.jpg moved to Catasto", requireSingleActivity(t, targetMember, openapi.ActivityTypeFileMoved).Summary)
	assert.NotRegexp(t, fmt.Sprintf("Visura|Catasto|%s|%s|%s", fileID, targetFolderID, targetProjectID), string(sourceMember.Get("/activity").Body))
	assert.NotRegexp(t, fmt.Sprintf("Rilievi|%s|%s", fixture.folderID, fixture.projectID), string(targetMember.Get("/activity").Body))
}
