package api_test

import (
	"net/url"
	"testing"

	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

func getProjectCodes(page openapi.ProjectPage) []string {
	codes := []string{}
	for _, project := range page.Items {
		codes = append(codes, project.Code)
	}
	return codes
}

func listProjectCodes(client *apitest.Client, query string) []string {
	return getProjectCodes(apitest.Decode[openapi.ProjectPage](client.Get("/projects?" + query)))
}

func TestProjectListDependsOnRole(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	member := server.SignInAsMember()
	server.InsertProject(apitest.Project{Code: "A", AssigneeIDs: []uuid.UUID{member.ID}})
	server.InsertProject(apitest.Project{Code: "B"})

	assert.Equal(t, []string{"A"}, listProjectCodes(member, ""))
	assert.Equal(t, []string{"B", "A"}, listProjectCodes(server.SignInAsAdmin(), ""))
}

func TestProjectIDFilterReturnsOnlyVisibleProjects(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	member := server.SignInAsMember()
	visibleID := server.InsertProject(apitest.Project{Code: "A", AssigneeIDs: []uuid.UUID{member.ID}})
	hiddenID := server.InsertProject(apitest.Project{Code: "B"})
	server.InsertAssignedProject(member.ID)

	assert.Equal(t, []string{"A"}, listProjectCodes(member, "id="+visibleID.String()+"&id="+hiddenID.String()))
}

func TestProjectListTakesSeveralStatuses(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	server.InsertProject(apitest.Project{Code: "A", Status: model.ProjectInProgress})
	server.InsertProject(apitest.Project{Code: "B", Status: model.ProjectSuspended})
	server.InsertProject(apitest.Project{Code: "C", Status: model.ProjectCompleted})

	assert.Equal(t, []string{"B", "A"}, listProjectCodes(server.SignInAsAdmin(), "status=in_progress&status=suspended"))
}

func TestProjectCountsAreByStatus(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	server.InsertProject(apitest.Project{Status: model.ProjectInProgress})
	server.InsertProject(apitest.Project{Status: model.ProjectSuspended})
	server.InsertProject(apitest.Project{Status: model.ProjectCompleted})
	server.InsertProject(apitest.Project{Status: model.ProjectCompleted})

	actual := apitest.Decode[openapi.ProjectCounts](server.SignInAsAdmin().Get("/project-counts"))

	assert.Equal(t, openapi.ProjectCounts{InProgress: 1, Suspended: 1, Completed: 2}, actual)
}

func TestProjectCountsFollowSearch(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	server.InsertProject(apitest.Project{Title: "Frazionamento a Forlì"})
	server.InsertProject(apitest.Project{Title: "Restauro a Imola"})

	actual := apitest.Decode[openapi.ProjectCounts](server.SignInAsAdmin().Get("/project-counts?search=forli"))

	assert.Equal(t, openapi.ProjectCounts{InProgress: 1}, actual)
}

func TestProjectSearch(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	admin := server.SignInAsAdmin()
	server.InsertProject(apitest.Project{Code: "26-017", Title: "Frazionamento a Forlì", ClientID: server.InsertClient("Niccolò D’Amico")})
	server.InsertProject(apitest.Project{Code: "26-018", Title: "Superbonus 110%"})

	for search, expected := range map[string][]string{
		"forli":          {"26-017"},
		"FORLÌ":          {"26-017"},
		"forli\u0300":    {"26-017"},
		"d'amico":        {"26-017"},
		"damico":         {"26-017"},
		"26017":          {"26-017"},
		"26/017":         {"26-017"},
		"forli - amico":  {"26-017"},
		"via roma, 1":    {"26-018", "26-017"},
		"26–017":         {"26-017"},
		"niccolo  frazi": {"26-017"},
		"niccolo super":  {},
		"%":              {"26-018"},
		"_":              {},
	} {
		assert.Equal(t, expected, listProjectCodes(admin, "search="+url.QueryEscape(search)), "search %q", search)
	}
}

func TestProjectSearchIgnoresAddressOfClient(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	server.InsertAssignedProject()
	server.Exec("UPDATE clients SET address = 'Via Appia 2, Imola'")

	assert.Empty(t, listProjectCodes(server.SignInAsAdmin(), "search=imola"))
}

func TestProjectPagesByStatusListSuspendedAfterInProgress(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	expected := []uuid.UUID{
		server.InsertProject(apitest.Project{Code: "10", Status: model.ProjectInProgress}),
		server.InsertProject(apitest.Project{Code: "9", Status: model.ProjectInProgress}),
		server.InsertProject(apitest.Project{Code: "1", Status: model.ProjectInProgress}),
		server.InsertProject(apitest.Project{Code: "11", Status: model.ProjectSuspended}),
		server.InsertProject(apitest.Project{Code: "2", Status: model.ProjectSuspended}),
		server.InsertProject(apitest.Project{Code: "12", Status: model.ProjectCompleted}),
	}

	assert.Equal(t, expected, listAllIDs(server.SignInAsAdmin(), "/projects?sort=status"))
}

func TestProjectPagesFollowNaturalCodeOrder(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	admin := server.SignInAsAdmin()
	for _, code := range []string{"P2", "P10", "P9"} {
		server.InsertProject(apitest.Project{Code: code})
	}

	firstPage := apitest.Decode[openapi.ProjectPage](admin.Get("/projects?limit=2"))
	secondPage := apitest.Decode[openapi.ProjectPage](admin.Get("/projects?limit=2&cursor=" + *firstPage.NextCursor))

	assert.Equal(t, []string{"P10", "P9"}, getProjectCodes(firstPage))
	assert.Equal(t, []string{"P2"}, getProjectCodes(secondPage))
	assert.Nil(t, secondPage.NextCursor)
}

func TestProjectCoverIsMostRecentlyCapturedPhoto(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	projectID := server.InsertAssignedProject()
	folderID := server.InsertFolder(projectID, "Foto")
	insertFile := func(name, mime, capturedAt string) uuid.UUID {
		return server.QueryID(`
			INSERT INTO files (project_id, folder_id, name, storage_key, mime, captured_at, size_bytes)
			VALUES ($1, $2, $3::text, $3::text, $4, $5, 1) RETURNING id`, projectID, folderID, name, mime, capturedAt)
	}
	newerID := insertFile("newer.jpg", "image/jpeg", "2026-05-02")
	olderID := insertFile("older.jpg", "image/jpeg", "2026-05-01")
	insertFile("plan.pdf", "application/pdf", "2026-05-03")

	project := apitest.Decode[openapi.ProjectDetail](server.SignInAsAdmin().Get("/projects/" + projectID.String()))

	require.Equal(t, &newerID, project.CoverFileID)
	require.Equal(t, []uuid.UUID{newerID, olderID}, project.LatestPhotoIds)
}

func TestProjectDetailNamesAssignees(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	member := server.SignInAsMember()
	projectID := server.InsertAssignedProject(member.ID)

	project := apitest.Decode[openapi.ProjectDetail](member.Get("/projects/" + projectID.String()))

	require.Equal(t, []openapi.Assignee{{ID: member.ID, DisplayName: "Anna Neri"}}, project.Assignees)
}
