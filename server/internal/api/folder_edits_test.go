package api_test

import (
	"net/http"
	"testing"

	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

func TestRepeatedFolderCreationReturnsTheSameFolder(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	request := openapi.NewFolder{ID: uuid.New(), ProjectID: fixture.projectID, ParentID: &fixture.folderID, Name: " Piano 1 "}
	expected := openapi.Folder{ID: request.ID, ProjectID: fixture.projectID, ParentID: &fixture.folderID, Name: "Piano 1"}

	for range 2 {
		assert.Equal(t, expected, apitest.Decode[openapi.Folder](fixture.member.Post("/folders", request)))
	}
}

func TestFolderNameInUseIsRefused(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	siblingPath := "/folders/" + fixture.InsertFolder(fixture.projectID, "Catasto").String()

	for _, response := range []apitest.Response{
		fixture.member.Post("/folders", openapi.NewFolder{ID: uuid.New(), ProjectID: fixture.projectID, Name: "Rilievi"}),
		fixture.member.SendJSON(http.MethodPatch, siblingPath, openapi.FolderUpdate{Name: "Rilievi"}),
	} {
		response.RequireError(http.StatusConflict, openapi.ErrorCodeNameInUse)
	}
}

func TestParentInAnotherProjectIsRefusedWhateverItContains(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	hiddenID := fixture.InsertFolder(fixture.InsertAssignedProject(), "Riservata")
	fixture.Exec("INSERT INTO folders (project_id, parent_id, name) SELECT project_id, id, 'Contratti' FROM folders WHERE id = $1", hiddenID)

	response := fixture.member.Post("/folders", openapi.NewFolder{ID: uuid.New(), ProjectID: fixture.projectID, ParentID: &hiddenID, Name: "Contratti"})

	response.RequireError(http.StatusNotFound, openapi.ErrorCodeNotFound)
}

func TestFolderCanBeRenamed(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)

	response := fixture.member.SendJSON(http.MethodPatch, "/folders/"+fixture.folderID.String(), openapi.FolderUpdate{Name: "Rilievo 2027"})

	assert.Equal(t, "Rilievo 2027", apitest.Decode[openapi.Folder](response).Name)
}

func TestFolderDeletionNamesOnlyTheTopFolderAndCountsAllFiles(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	fixture.InsertPhotos(fixture.folderID, 2)
	fixture.InsertPhotos(fixture.QueryID("INSERT INTO folders (project_id, parent_id, name) SELECT project_id, id, 'Sud' FROM folders RETURNING id"), 1)
	fixture.Exec("DELETE FROM activities")

	fixture.member.SendJSON(http.MethodDelete, "/folders/"+fixture.folderID.String(), nil)

	activities := apitest.Decode[openapi.ActivityPage](fixture.member.Get("/activity")).Items
	assert.ElementsMatch(t, []string{"Folder Rilievi deleted", "3 files deleted"}, getActivitySummaries(activities))
}

func TestOnlyFormerViewersLearnThatAFolderMoved(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	path := "/folders/" + fixture.folderID.String()

	fixture.Exec("UPDATE folders SET project_id = $1", fixture.InsertAssignedProject())

	fixture.member.Get(path).RequireError(http.StatusNotFound, openapi.ErrorCodeFolderMoved)
	fixture.SignInAsMember().Get(path).RequireError(http.StatusNotFound, openapi.ErrorCodeNotFound)
}

func TestDeletedFolderIsNotReportedAsMoved(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)

	fixture.Exec("DELETE FROM folders")

	fixture.member.Get("/folders/"+fixture.folderID.String()).RequireError(http.StatusNotFound, openapi.ErrorCodeNotFound)
}
