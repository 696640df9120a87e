package live_test

import (
	"slices"
	"testing"

	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

// projectFixture is a server with a member who is assigned to a project with one folder.
type projectFixture struct {
	*apitest.Server
	member    *apitest.Client
	clientID  uuid.UUID
	projectID uuid.UUID
	folderID  uuid.UUID
}

func newProjectFixture(t testing.TB) projectFixture {
	t.Helper()
	server := apitest.StartServer(t)
	member := server.SignInAsMember()
	clientID := server.InsertClient("Famiglia Neri")
	projectID := server.InsertProject(apitest.Project{ClientID: clientID, AssigneeIDs: []uuid.UUID{member.ID}})
	return projectFixture{Server: server, member: member, clientID: clientID, projectID: projectID, folderID: server.InsertFolder(projectID, "Rilievi")}
}

func (f projectFixture) insertQuote() uuid.UUID {
	return f.QueryID(`
		INSERT INTO quotes (number, project_id, client_id, vat_rate, issued_at)
		VALUES ('1', $1, $2, 0.22, '2027-01-10') RETURNING id`, f.projectID, f.clientID)
}

func newEvent(entity openapi.LiveEntity, id uuid.UUID, operation openapi.LiveOperation) openapi.LiveEvent {
	return openapi.LiveEvent{Entity: entity, ID: id, Op: operation}
}

// readEventsOf returns the pending events of one entity. Most changes also record an activity.
func readEventsOf(socket *apitest.LiveSocket, entity openapi.LiveEntity) []openapi.LiveEvent {
	return slices.DeleteFunc(socket.ReadPendingEvents(), func(event openapi.LiveEvent) bool { return event.Entity != entity })
}

func TestRowChangesReachOnlyUsersWhoMaySeeThem(t *testing.T) {
	t.Parallel()
	fixture := newProjectFixture(t)
	memberSocket := fixture.member.OpenLiveSocket()
	adminSocket := fixture.SignInAsAdmin().OpenLiveSocket()
	unassignedSocket := fixture.SignInAsMember().OpenLiveSocket()
	insertWith := func(statement string, argument uuid.UUID) func() uuid.UUID {
		return func() uuid.UUID { return fixture.QueryID(statement+" RETURNING id", argument) }
	}

	for _, row := range []struct {
		entity    openapi.LiveEntity
		table     string
		isPrivate bool
		insertRow func() uuid.UUID
	}{
		{"folder", "folders", false, func() uuid.UUID { return fixture.InsertFolder(fixture.projectID, "Archivio") }},
		{"file", "files", false, func() uuid.UUID { return fixture.InsertFile(apitest.File{FolderID: fixture.folderID}) }},
		{"quote", "quotes", false, fixture.insertQuote},
		{"activity", "activities", false, insertWith("INSERT INTO activities (type, summary, project_id) VALUES ('project_status', '', $1)", fixture.projectID)},
		{"activity", "activities", false, insertWith("INSERT INTO activities (type, summary, client_id) VALUES ('client_change', '', $1)", fixture.clientID)},
		{"activity", "activities", true, insertWith("INSERT INTO activities (type, summary, owner_id, project_id) VALUES ('appointment', '', $1, (SELECT id FROM projects))", fixture.member.ID)},
		{"appointment", "appointments", true, insertWith("INSERT INTO appointments (owner_id, title, start_at, end_at, project_id) VALUES ($1, 'Rilievo', '2040-01-01', '2040-01-02', (SELECT id FROM projects))", fixture.member.ID)},
		{"reminder", "reminders", true, insertWith("INSERT INTO reminders (owner_id, text, due_at) VALUES ($1, 'SCIA', '2040-01-01')", fixture.member.ID)},
		{"passkey", "passkeys", true, insertWith("INSERT INTO passkeys (user_id, credential_id, credential, device_name) VALUES ($1, '', '{}', 'iPhone')", fixture.member.ID)},
	} {
		id := row.insertRow()
		fixture.Exec("UPDATE "+row.table+" SET id = id WHERE id = $1", id)
		fixture.Exec("DELETE FROM "+row.table+" WHERE id = $1", id)

		expected := []openapi.LiveEvent{newEvent(row.entity, id, "insert"), newEvent(row.entity, id, "update"), newEvent(row.entity, id, "delete")}
		assert.Equal(t, expected, readEventsOf(memberSocket, row.entity))
		if row.isPrivate {
			assert.Empty(t, adminSocket.ReadPendingEvents(), row.table)
		} else {
			assert.Equal(t, expected, readEventsOf(adminSocket, row.entity))
		}
		assert.Empty(t, unassignedSocket.ReadPendingEvents(), row.table)
	}
}

func TestProjectAndClientUpdatesReachOnlyAssignees(t *testing.T) {
	t.Parallel()
	fixture := newProjectFixture(t)
	memberSocket, unassignedSocket := fixture.member.OpenLiveSocket(), fixture.SignInAsMember().OpenLiveSocket()

	fixture.Exec("UPDATE projects SET status = 'completed'")
	fixture.Exec("UPDATE clients SET phone = '051 123456'")

	expected := []openapi.LiveEvent{newEvent("project", fixture.projectID, "update"), newEvent("client", fixture.clientID, "update")}
	assert.Subset(t, memberSocket.ReadPendingEvents(), expected)
	assert.Empty(t, unassignedSocket.ReadPendingEvents())
}

func TestNewClientReachesOnlyAdministrators(t *testing.T) {
	t.Parallel()
	fixture := newProjectFixture(t)
	memberSocket, adminSocket := fixture.member.OpenLiveSocket(), fixture.SignInAsAdmin().OpenLiveSocket()

	clientID := fixture.InsertClient("Condominio Aurora")

	assert.Equal(t, []openapi.LiveEvent{newEvent("client", clientID, "insert")}, readEventsOf(adminSocket, "client"))
	assert.Empty(t, memberSocket.ReadPendingEvents())
}

func TestQuoteLineChangesUpdateQuote(t *testing.T) {
	t.Parallel()
	fixture := newProjectFixture(t)
	quoteID := fixture.insertQuote()
	socket := fixture.member.OpenLiveSocket()

	for _, statement := range []string{
		"INSERT INTO quote_lines SELECT id, position, 'Rilievo', 1, 100 FROM quotes, generate_series(1, 2) AS position",
		"UPDATE quote_lines SET qty = 2",
		"DELETE FROM quote_lines",
	} {
		fixture.Exec(statement)
		assert.Equal(t, []openapi.LiveEvent{newEvent("quote", quoteID, "update")}, socket.ReadPendingEvents(), statement)
	}
}

func TestUserUpdateReachesOnlyThatUser(t *testing.T) {
	t.Parallel()
	fixture := newProjectFixture(t)
	memberSocket, adminSocket := fixture.member.OpenLiveSocket(), fixture.SignInAsAdmin().OpenLiveSocket()

	fixture.Exec("UPDATE users SET theme = 'dark' WHERE id = $1", fixture.member.ID)

	assert.Equal(t, []openapi.LiveEvent{newEvent("user", fixture.member.ID, "update")}, memberSocket.ReadPendingEvents())
	assert.Empty(t, adminSocket.ReadPendingEvents())
}

func TestRenamedAssigneeUpdatesProject(t *testing.T) {
	t.Parallel()
	fixture := newProjectFixture(t)
	adminSocket := fixture.SignInAsAdmin().OpenLiveSocket()

	fixture.Exec("UPDATE users SET display_name = 'Anna Bianchi' WHERE id = $1", fixture.member.ID)

	assert.Equal(t, []openapi.LiveEvent{newEvent("project", fixture.projectID, "update")}, readEventsOf(adminSocket, "project"))
}

func TestAssignmentInsertsProjectAndClient(t *testing.T) {
	t.Parallel()
	fixture := newProjectFixture(t)
	newAssignee := fixture.SignInAsMember()
	socket := newAssignee.OpenLiveSocket()

	fixture.Exec("INSERT INTO project_assignees VALUES ($1, $2)", fixture.projectID, newAssignee.ID)

	expected := []openapi.LiveEvent{newEvent("project", fixture.projectID, "insert"), newEvent("client", fixture.clientID, "insert")}
	assert.ElementsMatch(t, expected, socket.ReadPendingEvents())
}

func TestUnassignmentDeletesProjectAndClientAndEndsTheirEvents(t *testing.T) {
	t.Parallel()
	fixture := newProjectFixture(t)
	socket := fixture.member.OpenLiveSocket()

	fixture.Exec("DELETE FROM project_assignees")
	fixture.InsertFile(apitest.File{FolderID: fixture.folderID})
	fixture.Exec("UPDATE projects SET status = 'completed'")

	expected := []openapi.LiveEvent{newEvent("project", fixture.projectID, "delete"), newEvent("client", fixture.clientID, "delete")}
	assert.ElementsMatch(t, expected, socket.ReadPendingEvents())
}

func TestUnassignmentUpdatesProjectForOtherViewers(t *testing.T) {
	t.Parallel()
	fixture := newProjectFixture(t)
	adminSocket := fixture.SignInAsAdmin().OpenLiveSocket()

	fixture.Exec("DELETE FROM project_assignees")

	assert.Equal(t, []openapi.LiveEvent{newEvent("project", fixture.projectID, "update")}, adminSocket.ReadPendingEvents())
}

func TestProjectDeletionReachesItsFormerViewers(t *testing.T) {
	t.Parallel()
	fixture := newProjectFixture(t)
	fixture.InsertPhotos(fixture.folderID, 3)
	unassignedSocket := fixture.SignInAsMember().OpenLiveSocket()
	memberSocket, adminSocket := fixture.member.OpenLiveSocket(), fixture.SignInAsAdmin().OpenLiveSocket()

	fixture.Exec("DELETE FROM projects")

	expected := []openapi.LiveEvent{newEvent("project", fixture.projectID, "delete")}
	assert.Equal(t, expected, readEventsOf(memberSocket, "project"))
	assert.Equal(t, expected, adminSocket.ReadPendingEvents())
	assert.Empty(t, unassignedSocket.ReadPendingEvents())
}

func TestProjectWithNewClientReplacesVisibleClient(t *testing.T) {
	t.Parallel()
	fixture := newProjectFixture(t)
	newClientID := fixture.InsertClient("Condominio Aurora")
	socket := fixture.member.OpenLiveSocket()

	fixture.Exec("UPDATE projects SET client_id = $1", newClientID)

	expected := []openapi.LiveEvent{newEvent("client", fixture.clientID, "delete"), newEvent("client", newClientID, "insert")}
	assert.Equal(t, expected, readEventsOf(socket, "client"))
}

func TestProjectDeletionDeletesItsClientForMember(t *testing.T) {
	t.Parallel()
	fixture := newProjectFixture(t)
	socket := fixture.member.OpenLiveSocket()

	fixture.Exec("DELETE FROM projects")

	assert.Equal(t, []openapi.LiveEvent{newEvent("client", fixture.clientID, "delete")}, readEventsOf(socket, "client"))
}

func TestUnassignmentKeepsClientOfAnotherAssignedProject(t *testing.T) {
	t.Parallel()
	fixture := newProjectFixture(t)
	fixture.InsertProject(apitest.Project{ClientID: fixture.clientID, AssigneeIDs: []uuid.UUID{fixture.member.ID}})
	socket := fixture.member.OpenLiveSocket()

	fixture.Exec("DELETE FROM project_assignees WHERE project_id = $1", fixture.projectID)

	assert.Equal(t, []openapi.LiveEvent{newEvent("project", fixture.projectID, "delete")}, socket.ReadPendingEvents())
}

func TestUnassignmentAfterBulkUpdateEndsEventsOfProject(t *testing.T) {
	t.Parallel()
	fixture := newProjectFixture(t)
	// The update's notifications fill several batches.
	fixture.Exec(`
		INSERT INTO projects (code, title, status, client_id, address, start_date)
		SELECT number, title, status, client_id, address, start_date FROM projects, generate_series(1, 2500) AS number`)
	socket := fixture.member.OpenLiveSocket()

	fixture.Exec("UPDATE projects SET title = 'Facciata'; DELETE FROM project_assignees")
	fixture.InsertFile(apitest.File{FolderID: fixture.folderID})

	expected := []openapi.LiveEvent{newEvent("project", fixture.projectID, "delete"), newEvent("client", fixture.clientID, "delete")}
	assert.ElementsMatch(t, expected, socket.ReadPendingEvents())
}

func TestFileThatMovesWithItsFolderIsReportedOnBothSides(t *testing.T) {
	t.Parallel()
	fixture := newProjectFixture(t)
	fileID := fixture.InsertFile(apitest.File{FolderID: fixture.folderID})
	targetMember := fixture.SignInAsMember()
	targetProjectID := fixture.InsertAssignedProject(targetMember.ID)
	sourceSocket, targetSocket := fixture.member.OpenLiveSocket(), targetMember.OpenLiveSocket()
	adminSocket := fixture.SignInAsAdmin().OpenLiveSocket()

	fixture.Exec("UPDATE folders SET project_id = $1", targetProjectID)

	assert.Equal(t, []openapi.LiveEvent{newEvent("file", fileID, "delete")}, readEventsOf(sourceSocket, "file"))
	assert.Equal(t, []openapi.LiveEvent{newEvent("file", fileID, "insert")}, readEventsOf(targetSocket, "file"))
	assert.Equal(t, []openapi.LiveEvent{newEvent("file", fileID, "update")}, readEventsOf(adminSocket, "file"))
}

func TestStatementLargerThanOneNotificationReportsEveryRow(t *testing.T) {
	t.Parallel()
	fixture := newProjectFixture(t)
	socket := fixture.member.OpenLiveSocket()

	fixture.InsertPhotos(fixture.folderID, 500)

	assert.Len(t, readEventsOf(socket, "file"), 500)
}

func TestUploadOnOneInstanceReachesSocketOnAnother(t *testing.T) {
	t.Parallel()
	fixture := newProjectFixture(t)
	socket := apitest.StartServerWith(t, fixture.Database, nil).SignInAsAdmin().OpenLiveSocket()
	photo := apitest.NewJPEG(t, 8, 8)

	file := fixture.member.UploadFile(apitest.NewUploadRequest(fixture.projectID, photo), photo)

	assert.Equal(t, []openapi.LiveEvent{newEvent("file", file.ID, "insert")}, readEventsOf(socket, "file"))
}
