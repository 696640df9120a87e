package api_test

import (
	"net/http"
	"net/url"
	"testing"

	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

const insertFileIntoAnyFolder = `INSERT INTO files (project_id, folder_id, name, mime, size_bytes, storage_key)
	SELECT project_id, id, 'a.txt', 'text/plain', 1, 'web/a' FROM folders LIMIT 1`

// projectEditFixture holds the body of a valid request to create or replace the project at path.
type projectEditFixture struct {
	*apitest.Server
	admin *apitest.Client
	id    uuid.UUID
	path  string
	body  map[string]any
}

func newProjectBody(clientID uuid.UUID, code string) map[string]any {
	return map[string]any{
		"id": uuid.New(), "version": 1, "code": code, "title": "Casa Neri", "clientId": clientID, "status": "in_progress",
		"address": "Via Roma 1, Bologna", "assigneeIds": []uuid.UUID{}, "startDate": "2027-01-11",
	}
}

func createProjectEditFixture(t *testing.T) projectEditFixture {
	server := apitest.StartServer(t)
	body := newProjectBody(server.InsertClient("Famiglia Neri"), "27-001")
	id := body["id"].(uuid.UUID)
	return projectEditFixture{Server: server, admin: server.SignInAsAdmin(), id: id, path: "/projects/" + id.String(), body: body}
}

func (f projectEditFixture) createProject() openapi.Project {
	project := apitest.Decode[openapi.Project](f.admin.Post("/projects", f.body))
	f.body["version"] = project.Version
	return project
}

func (f projectEditFixture) putProject() apitest.Response {
	return f.admin.SendJSON(http.MethodPut, f.path, f.body)
}

func (f projectEditFixture) listFolderPaths() []string {
	return apitest.QueryValue[[]string](f.Database, `SELECT ARRAY(
		SELECT concat_ws('/', parent.name, folders.name) FROM folders LEFT JOIN folders AS parent ON parent.id = folders.parent_id)`)
}

func TestCreatedProjectIsVisibleToItsAssignee(t *testing.T) {
	t.Parallel()
	fixture := createProjectEditFixture(t)
	member := fixture.SignInAsMember()
	fixture.body["assigneeIds"] = []uuid.UUID{member.ID, member.ID}
	fixture.body["title"], fixture.body["lat"], fixture.body["lng"] = " <script> =1+1 ", 44.4903, 11.3289

	created := fixture.createProject()

	actual := apitest.Decode[openapi.Project](member.Get(fixture.path))
	assert.Equal(t, created, actual)
	assert.Equal(t, "<script> =1+1", actual.Title)
	assert.Equal(t, []uuid.UUID{member.ID}, actual.AssigneeIds)
	assert.Equal(t, new(44.4903), actual.Lat)
}

func TestNewProjectGetsTheStandardFolders(t *testing.T) {
	t.Parallel()
	fixture := createProjectEditFixture(t)
	fixture.Exec(`UPDATE studio SET standard_folders = '["Catasto", "Rilievo/Esterni", " Rilievo / Interni ", "Catasto", "", ".."]'`)

	fixture.createProject()

	assert.ElementsMatch(t, []string{"Catasto", "Rilievo", "Rilievo/Esterni", "Rilievo/Interni"}, fixture.listFolderPaths())
}

func TestRepeatedProjectCreationChangesNothing(t *testing.T) {
	t.Parallel()
	fixture := createProjectEditFixture(t)
	fixture.body["assigneeIds"] = []uuid.UUID{fixture.admin.ID}
	created := fixture.createProject()
	fixture.Exec("DELETE FROM folders WHERE name = 'Catasto'")

	repeated := fixture.createProject()

	assert.Equal(t, created.Version, repeated.Version)
	assert.NotContains(t, fixture.listFolderPaths(), "Catasto")
}

func TestProjectCodeInUseIsRefusedInAnyCase(t *testing.T) {
	t.Parallel()
	fixture := createProjectEditFixture(t)
	fixture.InsertProject(apitest.Project{Code: "P-1"})

	for _, code := range []string{"P-1", " p-1 "} {
		fixture.body["code"] = code
		fixture.admin.Post("/projects", fixture.body).RequireError(http.StatusConflict, openapi.ErrorCodeProjectCodeInUse)
	}
}

func TestInvalidProjectNamesTheField(t *testing.T) {
	t.Parallel()
	fixture := createProjectEditFixture(t)

	for field, value := range map[string]any{"code": " ", "title": "\t", "address": " ", "lat": 44.5, "endDate": "2027-01-10", "status": "closed"} {
		body := newProjectBody(fixture.body["clientId"].(uuid.UUID), "27-001")
		body[field] = value
		fixture.admin.Post("/projects", body).RequireFieldError(field)
	}
}

func TestProjectWithUnknownReferenceNamesTheField(t *testing.T) {
	t.Parallel()
	fixture := createProjectEditFixture(t)

	for field, value := range map[string]any{"clientId": uuid.New(), "assigneeIds": []uuid.UUID{uuid.New()}} {
		body := newProjectBody(fixture.body["clientId"].(uuid.UUID), "27-001")
		body[field] = value
		actual := fixture.admin.Post("/projects", body).RequireError(http.StatusNotFound, openapi.ErrorCodeNotFound)
		assert.Contains(t, *actual.FieldErrors, field)
	}
}

func TestProjectEditIsStaleAfterPlainSQL(t *testing.T) {
	t.Parallel()
	for _, statement := range []string{
		"UPDATE projects SET address = 'Via Po 2'",
		"DELETE FROM project_assignees",
		"INSERT INTO project_assignees SELECT projects.id, users.id FROM projects, users ON CONFLICT DO NOTHING",
	} {
		fixture := createProjectEditFixture(t)
		fixture.body["assigneeIds"] = []uuid.UUID{fixture.SignInAsMember().ID}
		fixture.createProject()
		fixture.Exec(statement)

		fixture.putProject().RequireError(http.StatusConflict, openapi.ErrorCodeStaleVersion)
	}
}

func TestRepeatedProjectEditSucceeds(t *testing.T) {
	t.Parallel()
	fixture := createProjectEditFixture(t)
	fixture.createProject()
	fixture.body["title"], fixture.body["assigneeIds"] = "Villa Neri", []uuid.UUID{fixture.admin.ID}
	updated := apitest.Decode[openapi.Project](fixture.putProject())

	repeated := apitest.Decode[openapi.Project](fixture.putProject())

	assert.Equal(t, "Villa Neri", repeated.Title)
	assert.Equal(t, updated.Version, repeated.Version)
}

func TestProjectEditRewritesOnlyChangedAssignees(t *testing.T) {
	t.Parallel()
	fixture := createProjectEditFixture(t)
	kept, removed, added := fixture.SignInAsMember(), fixture.SignInAsMember(), fixture.SignInAsMember()
	fixture.body["assigneeIds"] = []uuid.UUID{kept.ID, removed.ID}
	fixture.createProject()
	getRowVersion := func() string {
		return apitest.QueryValue[string](fixture.Database, "SELECT xmin::text FROM project_assignees WHERE user_id = $1", kept.ID)
	}
	expectedRowVersion := getRowVersion()
	fixture.body["assigneeIds"] = []uuid.UUID{kept.ID, added.ID}

	actual := apitest.Decode[openapi.Project](fixture.putProject())

	assert.ElementsMatch(t, []uuid.UUID{kept.ID, added.ID}, actual.AssigneeIds)
	assert.Equal(t, expectedRowVersion, getRowVersion())
}

func TestSuspendingProjectRecordsItsActor(t *testing.T) {
	t.Parallel()
	fixture := createProjectEditFixture(t)
	fixture.createProject()
	fixture.body["status"] = "suspended"

	require.Equal(t, http.StatusOK, fixture.putProject().Status)

	assert.Equal(t, fixture.admin.ID, fixture.QueryID("SELECT actor_id FROM activities WHERE type = 'project_status'"))
}

func TestMemberCannotLearnOfHiddenProjectByEditingIt(t *testing.T) {
	t.Parallel()
	fixture := createProjectEditFixture(t)
	fixture.createProject()
	member := fixture.SignInAsMember()

	member.SendJSON(http.MethodPut, fixture.path, fixture.body).RequireError(http.StatusNotFound, openapi.ErrorCodeNotFound)
	member.SendJSON(http.MethodDelete, fixture.path, nil).RequireError(http.StatusNotFound, openapi.ErrorCodeNotFound)
}

func TestProjectWithOnlyFoldersCanBeDeleted(t *testing.T) {
	t.Parallel()
	fixture := createProjectEditFixture(t)
	fixture.createProject()
	require.True(t, apitest.Decode[openapi.ProjectDetail](fixture.admin.Get(fixture.path)).IsEmpty)

	assert.Equal(t, http.StatusNoContent, fixture.admin.SendJSON(http.MethodDelete, fixture.path, nil).Status)

	fixture.admin.Get(fixture.path).RequireError(http.StatusNotFound, openapi.ErrorCodeNotFound)
}

func TestProjectWithContentCannotBeDeleted(t *testing.T) {
	t.Parallel()
	fixture := createProjectEditFixture(t)
	fixture.createProject()

	for _, statement := range []string{
		insertFileIntoAnyFolder,
		insertFileIntoAnyFolder + "; DELETE FROM files",
		"INSERT INTO quotes (number, project_id, client_id, vat_rate, issued_at) SELECT '1', id, client_id, 0, now() FROM projects",
		"INSERT INTO site_visits (project_id, started_at, ended_at, snapshot) SELECT id, now(), now(), '{}' FROM projects",
		"INSERT INTO observations (project_id, text) SELECT id, 'Crepa' FROM projects",
	} {
		fixture.Exec("DELETE FROM files; DELETE FROM trashed_files; DELETE FROM quotes; DELETE FROM site_visits; " + statement)

		fixture.admin.SendJSON(http.MethodDelete, fixture.path, nil).RequireError(http.StatusConflict, openapi.ErrorCodeProjectNotEmpty)
		assert.False(t, apitest.Decode[openapi.ProjectDetail](fixture.admin.Get(fixture.path)).IsEmpty, statement)
	}
}

func TestProjectDeletionWaitsForContentThatIsBeingAdded(t *testing.T) {
	t.Parallel()
	for name, statement := range map[string]string{
		"file":        insertFileIntoAnyFolder,
		"quote":       "INSERT INTO quotes (number, project_id, client_id, vat_rate, issued_at) SELECT '1', id, client_id, 0, now() FROM projects",
		"site visit":  "INSERT INTO site_visits (project_id, started_at, ended_at, snapshot) SELECT id, now(), now(), '{}' FROM projects",
		"observation": "INSERT INTO observations (project_id, text) SELECT id, 'Fessura' FROM projects",
	} {
		t.Run(name, func(t *testing.T) {
			t.Parallel()
			fixture := createProjectEditFixture(t)
			fixture.createProject()
			insertion := fixture.BeginWith(statement)
			responses := make(chan apitest.Response, 1)
			go func() { responses <- fixture.admin.SendJSON(http.MethodDelete, fixture.path, nil) }()
			fixture.WaitUntilBlockedBy(insertion)

			require.NoError(t, insertion.Commit(t.Context()))

			(<-responses).RequireError(http.StatusConflict, openapi.ErrorCodeProjectNotEmpty)
		})
	}
}

func TestNextProjectCodeFollowsTheStudiosPattern(t *testing.T) {
	t.Parallel()
	fixture := createProjectEditFixture(t)
	getNextCode := func() string {
		return apitest.Decode[openapi.NextProjectCode](fixture.admin.Get("/next-project-code?year=2026")).Code
	}
	assert.Equal(t, "26-001", getNextCode())

	fixture.InsertProject(apitest.Project{Code: "PR 09/2026"})

	assert.Equal(t, "PR 10/2026", getNextCode())
}

func TestPastedPositionIsParsed(t *testing.T) {
	t.Parallel()
	admin := apitest.StartServer(t).SignInAsAdmin()

	actual := apitest.Decode[openapi.Position](admin.Get("/position?text=" + url.QueryEscape("44,5° N, 11,25° E")))

	assert.Equal(t, openapi.Position{Lat: 44.5, Lng: 11.25}, actual)
	admin.Get("/position?text=Bologna").RequireFieldError("text")
}

func TestProjectOverviewCountsOpenAndOverdueObservations(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	member := server.SignInAsMember()
	server.Exec(`INSERT INTO observations (project_id, text, status, due_date) VALUES
		($1, 'Overdue', 'open', '2027-01-10'), ($1, 'Due today', 'open', '2027-01-11'), ($1, 'Undated', 'open', NULL), ($1, 'Resolved', 'resolved', '2027-01-01')`,
		server.InsertAssignedProject(member.ID))

	actual := apitest.Decode[openapi.ProjectPage](member.Get("/projects?today=2027-01-11")).Items[0].Overview

	assert.Equal(t, &openapi.ProjectOverview{
		Assignees: []openapi.Assignee{{ID: member.ID, DisplayName: "Anna Neri"}}, OpenObservationCount: 3, OverdueObservationCount: 1,
	}, actual)
}

func TestFilesCanBeFilteredByPosition(t *testing.T) {
	t.Parallel()
	fixture := createProjectEditFixture(t)
	fixture.createProject()
	fixture.Exec(`INSERT INTO files (project_id, folder_id, name, mime, size_bytes, storage_key, lat, lng)
		SELECT project_id, id, file_name, 'image/jpeg', 1, file_name, degrees, degrees
		FROM folders, (VALUES ('tagged.jpg', 44), ('untagged.jpg', NULL)) AS photos (file_name, degrees) WHERE name = 'Rilievo'`)

	actual := apitest.Decode[openapi.FilePage](fixture.admin.Get("/files?hasPosition=true&projectId=" + fixture.id.String())).Items

	require.Len(t, actual, 1)
	assert.Equal(t, "tagged.jpg", actual[0].Name)
}
