package api_test

import (
	"testing"
	"time"

	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// insertActivitySubjects inserts one row into each table that has an activity trigger.
func insertActivitySubjects(database *apitest.Database) {
	owner := database.InsertAccount(model.RoleMember)
	projectID := database.InsertAssignedProject(owner.ID)
	database.InsertQuote(apitest.Quote{ProjectID: projectID, Status: "sent"})
	insertSurveyAppointment(database, owner.ID, projectID)
	database.InsertFolder(projectID, "Foto")
	insertPhotoRows(database, "web", 1)
}

func TestProjectStatusChangeRecordsNamedActor(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	admin := server.SignInAsAdmin()
	server.InsertAssignedProject()

	server.Exec("SET LOCAL squadra.actor_id = '" + admin.ID.String() + "'; UPDATE projects SET status = 'completed'")

	activity := requireSingleActivity(t, admin, "project_status")
	assert.Equal(t, &admin.ID, activity.ActorID)
	assert.Equal(t, new("Anna Neri"), activity.ActorName)
	assert.Equal(t, openapi.ActivityDetails{ProjectStatus: new(openapi.ProjectStatus("completed"))}, activity.Details)
}

func TestInvalidActorRecordsActivityWithoutActor(t *testing.T) {
	t.Parallel()
	database := apitest.CreateDatabase(t)
	database.InsertAccount(model.RoleAdmin)
	actorIDs := []string{"", "not-a-uuid", "11111111-1111-4111-8111-111111111111"}

	for _, actorID := range actorIDs {
		database.Exec("SET LOCAL squadra.actor_id = '" + actorID + "'; INSERT INTO clients (name) VALUES ('Neri')")
	}

	assert.Equal(t, len(actorIDs), apitest.QueryValue[int](database, "SELECT count(*) FROM activities WHERE actor_id IS NULL"))
}

func TestSkipActivityAppliesToOneTransaction(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)

	server.Exec(`
		BEGIN; SET LOCAL squadra.skip_activity = 'on'; INSERT INTO clients (name) VALUES ('Neri'); COMMIT;
		INSERT INTO clients (name) VALUES ('Verdi')`)

	assert.Equal(t, new("Verdi"), requireSingleActivity(t, server.SignInAsAdmin(), "client_change").Details.ClientName)
}

func TestQuoteActivityStartsWhenDraftIsSent(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	id := server.InsertQuote(apitest.Quote{ProjectID: server.InsertAssignedProject(), Number: "2027/003", Status: "draft"})

	server.Exec("UPDATE quotes SET status = 'sent'")

	expected := openapi.ActivityDetails{QuoteID: &id, QuoteNumber: new("2027/003"), QuoteStatus: new(openapi.QuoteStatus("sent"))}
	assert.Equal(t, expected, requireSingleActivity(t, server.SignInAsAdmin(), "quote_status").Details)
}

func TestClientChangesAreRecorded(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	server.InsertClient("Neri")

	server.Exec("UPDATE clients SET phone = '051 000 0000'")

	activities := listActivitiesOfType(server.SignInAsAdmin(), "client_change")
	assert.Equal(t, []string{"Client Neri updated", "Client Neri created"}, getActivitySummaries(activities))
}

func TestNewVATNumberIsAClientChange(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	server.InsertClient("Neri")

	server.Exec("UPDATE clients SET vat_number = '00000000022'")

	assert.Len(t, listActivitiesOfType(server.SignInAsAdmin(), "client_change"), 2)
}

func TestAppointmentChangesAreRecorded(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	member := server.SignInAsMember()
	insertSurveyAppointment(server.Database, member.ID, server.InsertAssignedProject(member.ID))

	server.Exec("UPDATE appointments SET place = 'Studio'")
	server.Exec("DELETE FROM appointments")

	activities := listActivitiesOfType(member, "appointment")
	require.Equal(t,
		[]string{"Appointment Rilievo deleted", "Appointment Rilievo updated", "Appointment Rilievo created"},
		getActivitySummaries(activities))
	assert.Equal(t, new(time.Date(2027, time.January, 12, 9, 30, 0, 0, time.UTC)), activities[0].Details.AppointmentStart)
}

func TestAppointmentActorDefaultsToOwner(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	member := server.SignInAsMember()

	insertSurveyAppointment(server.Database, member.ID, server.InsertAssignedProject(member.ID))

	assert.Equal(t, &member.ID, requireSingleActivity(t, member, "appointment").ActorID)
}

func TestWebFilesRecordOneActivityPerStatementAndFolder(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	projectID := server.InsertAssignedProject()
	server.InsertFolder(projectID, "Esterni")
	server.InsertFolder(projectID, "Interni")

	insertPhotoRows(server.Database, "web", 7)

	activities := listActivitiesOfType(server.SignInAsAdmin(), "file_added")
	require.ElementsMatch(t, []string{"7 files added to Esterni", "7 files added to Interni"}, getActivitySummaries(activities))
	assert.Equal(t, new(7), activities[0].Details.PhotoCount)
	assert.Len(t, *activities[0].Details.PhotoIds, 5)
}

func TestSingleWebFileActivityNamesFileAndUploader(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	admin := server.SignInAsAdmin()
	projectID := server.InsertAssignedProject()
	folderID := server.InsertFolder(projectID, "Catasto")

	fileID := server.QueryID(`
		INSERT INTO files (project_id, folder_id, name, mime, size_bytes, storage_key, uploaded_by)
		VALUES ($1, $2, 'Visura.pdf', 'application/pdf', 1, 'key', $3) RETURNING id`, projectID, folderID, admin.ID)

	activity := requireSingleActivity(t, admin, "file_added")
	assert.Equal(t, &admin.ID, activity.ActorID)
	assert.Equal(t, openapi.ActivityDetails{
		FileCount: new(1), PhotoCount: new(0), FileID: &fileID, FileName: new("Visura.pdf"), FolderID: &folderID, FolderName: new("Catasto"),
	}, activity.Details)
}

func TestFileTriggerIgnoresUploadsFromApp(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	server.InsertFolder(server.InsertAssignedProject(), "Foto")

	insertPhotoRows(server.Database, "camera", 1)

	assert.Empty(t, listActivitiesOfType(server.SignInAsAdmin(), "file_added"))
}

func TestUpdateWithoutChangeRecordsNoActivity(t *testing.T) {
	t.Parallel()
	database := apitest.CreateDatabase(t)
	insertActivitySubjects(database)
	expectedCount := database.CountRows("activities")

	database.Exec(`
		UPDATE projects SET status = status;
		UPDATE quotes SET status = status;
		UPDATE clients SET name = name, updated_at = now();
		UPDATE appointments SET title = title`)

	assert.Equal(t, expectedCount, database.CountRows("activities"))
}

func TestCascadingDeleteRemovesActivity(t *testing.T) {
	t.Parallel()
	for name, statements := range map[string]string{
		"users first":    "DELETE FROM users; DELETE FROM projects; DELETE FROM clients",
		"projects first": "DELETE FROM projects; DELETE FROM clients",
		"one statement":  "WITH a AS (DELETE FROM appointments), p AS (DELETE FROM projects), u AS (DELETE FROM users) SELECT; DELETE FROM clients",
	} {
		t.Run(name, func(t *testing.T) {
			database := apitest.CreateDatabase(t)
			insertActivitySubjects(database)
			actorID := database.QueryID("SELECT id FROM users")

			database.Exec("SET LOCAL squadra.actor_id = '" + actorID.String() + "'; " + statements)

			assert.Zero(t, database.CountRows("activities"))
		})
	}
}
