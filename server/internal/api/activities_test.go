package api_test

import (
	"net/http"
	"testing"

	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

func listActivitiesOfType(client *apitest.Client, activityType openapi.ActivityType) []openapi.Activity {
	activities := []openapi.Activity{}
	for _, activity := range apitest.Decode[openapi.ActivityPage](client.Get("/activity")).Items {
		if activity.Type == activityType {
			activities = append(activities, activity)
		}
	}
	return activities
}

func requireSingleActivity(t *testing.T, client *apitest.Client, activityType openapi.ActivityType) openapi.Activity {
	t.Helper()
	activities := listActivitiesOfType(client, activityType)
	require.Len(t, activities, 1)
	return activities[0]
}

func getActivitySummaries(activities []openapi.Activity) []string {
	summaries := []string{}
	for _, activity := range activities {
		summaries = append(summaries, activity.Summary)
	}
	return summaries
}

// insertPhotoRows inserts photoCount rows without content into every folder, in one statement.
func insertPhotoRows(database *apitest.Database, source string, photoCount int) {
	database.Exec(`
		INSERT INTO files (project_id, folder_id, name, mime, size_bytes, storage_key, source)
		SELECT project_id, id, index || '.jpg', 'image/jpeg', 1, gen_random_uuid(), $1
		FROM folders, generate_series(1, $2::int) AS index`, source, photoCount)
}

func insertSurveyAppointment(database *apitest.Database, ownerID, projectID uuid.UUID) {
	database.Exec(`
		INSERT INTO appointments (owner_id, project_id, title, start_at, end_at)
		VALUES ($1, $2, 'Rilievo', '2027-01-12 10:30+01', '2027-01-12 11:30+01')`, ownerID, projectID)
}

func TestProjectActivityIsVisibleOnlyWithItsProject(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	member := server.SignInAsMember()
	server.InsertProject(apitest.Project{Code: "A", AssigneeIDs: []uuid.UUID{member.ID}})
	unassignedID := server.InsertAssignedProject()
	server.Exec("UPDATE projects SET status = 'completed'")

	assert.Equal(t, new("A"), requireSingleActivity(t, member, "project_status").ProjectCode)
	assert.Len(t, listActivitiesOfType(server.SignInAsAdmin(), "project_status"), 2)
	member.Get("/activity?projectId="+unassignedID.String()).RequireError(http.StatusNotFound, openapi.ErrorCodeNotFound)
}

func TestClientActivityIsVisibleOnlyWithItsClient(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	member := server.SignInAsMember()
	server.InsertProject(apitest.Project{ClientID: server.InsertClient("Neri"), AssigneeIDs: []uuid.UUID{member.ID}})
	server.InsertProject(apitest.Project{ClientID: server.InsertClient("Verdi")})

	assert.Equal(t, new("Neri"), requireSingleActivity(t, member, "client_change").Details.ClientName)
}

func TestAppointmentActivityIsPrivate(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	owner, colleague := server.SignInAsMember(), server.SignInAsMember()
	projectID := server.InsertAssignedProject(owner.ID, colleague.ID)
	insertSurveyAppointment(server.Database, owner.ID, projectID)

	assert.Len(t, listActivitiesOfType(owner, "appointment"), 1)
	for _, client := range []*apitest.Client{colleague, server.SignInAsAdmin()} {
		assert.Empty(t, listActivitiesOfType(client, "appointment"))
		assert.Empty(t, apitest.Decode[openapi.ActivityPage](client.Get("/activity?projectId="+projectID.String())).Items)
	}
}

func TestAppointmentActivityOmitsUnassignedProject(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	member := server.SignInAsMember()
	insertSurveyAppointment(server.Database, member.ID, server.InsertAssignedProject(member.ID))
	require.NotNil(t, requireSingleActivity(t, member, "appointment").ProjectCode)

	server.Exec("DELETE FROM project_assignees")

	activity := requireSingleActivity(t, member, "appointment")
	assert.Nil(t, activity.ProjectID)
	assert.Nil(t, activity.ProjectCode)
	assert.Nil(t, activity.ProjectTitle)
}

func TestActivityOmitsDeletedAndMovedPhotos(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	server.InsertFolder(server.InsertAssignedProject(), "Foto")
	insertPhotoRows(server.Database, "web", 3)
	otherProjectID := server.InsertAssignedProject()
	server.Exec("DELETE FROM files WHERE name = '1.jpg'")
	server.Exec("UPDATE files SET project_id = $1, folder_id = $2 WHERE name = '2.jpg'", otherProjectID, server.InsertFolder(otherProjectID, "Foto"))

	activity := requireSingleActivity(t, server.SignInAsAdmin(), "file_added")

	assert.Equal(t, &[]uuid.UUID{server.QueryID("SELECT id FROM files WHERE name = '3.jpg'")}, activity.Details.PhotoIds)
}

func TestActivityDoesNotNameSubjectThatMovedToAnotherProject(t *testing.T) {
	t.Parallel()
	for statement, expectedSummaries := range map[string][]string{
		"UPDATE quotes SET project_id = $1":                                                                     {"Visura.pdf added to Catasto"},
		"UPDATE folders SET project_id = $1 WHERE name = 'Catasto'":                                             {"1 file moved to another project", "Quote 7 sent"},
		"UPDATE files SET (project_id, folder_id) = (SELECT project_id, id FROM folders WHERE project_id = $1)": {"1 file moved to another project", "Quote 7 sent"},
	} {
		server := apitest.StartServer(t)
		member := server.SignInAsMember()
		projectID, otherProjectID := server.InsertAssignedProject(member.ID), server.InsertAssignedProject()
		server.InsertFolder(otherProjectID, "Archivio")
		server.InsertFile(apitest.File{FolderID: server.InsertFolder(projectID, "Catasto"), Name: "Visura.pdf"})
		server.InsertQuote(apitest.Quote{ProjectID: projectID, Number: "7", Status: "sent"})

		server.Exec(statement, otherProjectID)

		page := apitest.Decode[openapi.ActivityPage](member.Get("/activity?projectId=" + projectID.String()))
		assert.Equal(t, expectedSummaries, getActivitySummaries(page.Items), statement)
	}
}

func TestActivityOmitsIDsOfDeletedSubjects(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	member := server.SignInAsMember()
	projectID := server.InsertAssignedProject(member.ID)
	server.InsertFolder(projectID, "Foto")
	insertPhotoRows(server.Database, "web", 1)
	server.InsertQuote(apitest.Quote{ProjectID: projectID, Status: "sent"})
	insertSurveyAppointment(server.Database, member.ID, projectID)
	require.NotNil(t, requireSingleActivity(t, member, "appointment").Details.AppointmentID)

	server.Exec("SET LOCAL squadra.skip_activity = 'on'; DELETE FROM folders; DELETE FROM quotes; DELETE FROM appointments")

	assert.Nil(t, requireSingleActivity(t, member, "file_added").Details.FileID)
	assert.Nil(t, requireSingleActivity(t, member, "file_added").Details.FolderID)
	assert.Nil(t, requireSingleActivity(t, member, "quote_status").Details.QuoteID)
	assert.Nil(t, requireSingleActivity(t, member, "appointment").Details.AppointmentID)
}

func TestActivityPagesOfOneProjectAreNewestFirst(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	admin := server.SignInAsAdmin()
	path := "/activity?limit=2&projectId=" + server.InsertAssignedProject().String()
	server.InsertAssignedProject()
	for _, status := range []string{"suspended", "in_progress", "completed"} {
		server.Exec("UPDATE projects SET status = $1", status)
	}

	firstPage := apitest.Decode[openapi.ActivityPage](admin.Get(path))
	secondPage := apitest.Decode[openapi.ActivityPage](admin.Get(path + "&cursor=" + *firstPage.NextCursor))

	assert.Equal(t, []string{"Project completed", "Project in progress"}, getActivitySummaries(firstPage.Items))
	assert.Equal(t, []string{"Project suspended"}, getActivitySummaries(secondPage.Items))
}
