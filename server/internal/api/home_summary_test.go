package api_test

import (
	"testing"

	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// getHomeSummary requests the summary of 31 March 2027 in Europe/Rome.
func getHomeSummary(client *apitest.Client) openapi.HomeSummary {
	return apitest.Decode[openapi.HomeSummary](client.Get("/home-summary?from=2027-03-30T22:00:00Z&to=2027-03-31T22:00:00Z"))
}

func TestHomeCountsOnlyVisibleProjectsInProgress(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	member := server.SignInAsMember()
	for _, status := range []model.ProjectStatus{model.ProjectInProgress, model.ProjectSuspended, model.ProjectCompleted} {
		server.InsertProject(apitest.Project{Status: status, AssigneeIDs: []uuid.UUID{member.ID}})
	}
	server.InsertAssignedProject()

	assert.Equal(t, 1, getHomeSummary(member).ProjectsInProgressCount)
}

func TestHomeCountsAppointmentsThatOverlapRange(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	member := server.SignInAsMember()
	server.Exec(`INSERT INTO appointments (owner_id, title, start_at, end_at) VALUES
		($1, 'Spans the day', '2027-03-30 09:00+02', '2027-04-01 17:00+02'),
		($1, 'Ends at from', '2027-03-30 23:00+02', '2027-03-31 00:00+02'),
		($1, 'Starts at to', '2027-04-01 00:00+02', '2027-04-01 01:00+02')`, member.ID)

	assert.Equal(t, 1, getHomeSummary(member).AppointmentCount)
}

func TestHomeCountsOpenRemindersDueBeforeEndOfRange(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	member := server.SignInAsMember()
	server.Exec(`INSERT INTO reminders (owner_id, text, due_at, done) VALUES
		($1, 'Overdue', '2027-03-01 09:00+01', false),
		($1, 'Due in range', '2027-03-31 23:59+02', false),
		($1, 'Done', '2027-03-31 09:00+02', true),
		($1, 'Due at to', '2027-04-01 00:00+02', false)`, member.ID)

	assert.Equal(t, 2, getHomeSummary(member).DueReminderCount)
}

func TestHomeNextAppointmentIsNextToStart(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	member := server.SignInAsMember()
	server.Exec(`INSERT INTO appointments (owner_id, title, start_at, end_at) VALUES
		($1, 'Ended', now() - interval '3 hours', now() - interval '2 hours'),
		($1, 'Ongoing', now() - interval '1 hour', now() + interval '1 hour'),
		($1, 'Future', now() + interval '2 hours', now() + interval '3 hours')`, member.ID)

	nextAppointment := getHomeSummary(member).NextAppointment

	require.NotNil(t, nextAppointment)
	assert.Equal(t, "Future", nextAppointment.Title)
}

func TestHomeIgnoresCalendarsOfOtherUsers(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	owner := server.InsertAccount(model.RoleMember)
	server.Exec("INSERT INTO appointments (owner_id, title, start_at, end_at) VALUES ($1, 'Rilievo', '2020-01-01', '2999-01-01')", owner.ID)
	server.Exec("INSERT INTO appointments (owner_id, title, start_at, end_at) VALUES ($1, 'Collaudo', '2998-01-01', '2999-01-01')", owner.ID)
	server.Exec("INSERT INTO reminders (owner_id, text, due_at) VALUES ($1, 'Visura', '2027-03-01')", owner.ID)

	assert.Zero(t, getHomeSummary(server.SignInAsAdmin()))
}

func TestHomeRejectsReversedRange(t *testing.T) {
	t.Parallel()
	member := apitest.StartServer(t).SignInAsMember()

	member.Get("/home-summary?from=2027-03-31T00:00:00Z&to=2027-03-30T00:00:00Z").RequireFieldError("to")
}
