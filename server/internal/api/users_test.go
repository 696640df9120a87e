package api_test

import (
	"net/http"
	"testing"

	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

func newPerson() openapi.NewPerson {
	return openapi.NewPerson{ID: uuid.New(), Email: "luca@studio.example", DisplayName: "Luca Bassi", Role: openapi.RoleMember}
}

func getPerson(admin *apitest.Client, id uuid.UUID) openapi.Person {
	return apitest.Decode[openapi.Person](admin.Get("/users/" + id.String()))
}

// putPerson sends person as an update, with its version.
func putPerson(admin *apitest.Client, person openapi.Person) apitest.Response {
	return admin.SendJSON(http.MethodPut, "/users/"+person.ID.String(), person)
}

func TestUsersAreListedByNameAcrossPages(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	admin := server.SignInAsAdmin()
	server.Exec(`INSERT INTO users (email, display_name, active) VALUES ('z@studio.example', 'Zeno', true), ('e@studio.example', 'élia', false)`)

	firstPage := apitest.Decode[openapi.PersonPage](admin.Get("/users?limit=2"))
	secondPage := apitest.Decode[openapi.PersonPage](admin.Get("/users?limit=2&cursor=" + *firstPage.NextCursor))

	var actual []string
	for _, person := range append(firstPage.Items, secondPage.Items...) {
		actual = append(actual, person.DisplayName)
	}
	assert.Equal(t, []string{"Anna Neri", "élia", "Zeno"}, actual)
}

func TestMemberCannotListOrCreateUsers(t *testing.T) {
	t.Parallel()
	member := apitest.StartServer(t).SignInAsMember()

	member.Get("/users").RequireError(http.StatusForbidden, openapi.ErrorCodeForbidden)
	member.Post("/users", newPerson()).RequireError(http.StatusForbidden, openapi.ErrorCodeForbidden)
}

func TestMemberCannotPromoteThemselves(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	member := server.SignInAsMember()
	person := getPerson(server.SignInAsAdmin(), member.ID)
	person.Role = openapi.RoleAdmin

	putPerson(member, person).RequireError(http.StatusNotFound, openapi.ErrorCodeNotFound)
}

func TestCreatedUserIsNormalizedAndHasNoPassword(t *testing.T) {
	t.Parallel()
	admin, request := apitest.StartServer(t).SignInAsAdmin(), newPerson()
	request.Email, request.DisplayName = " luca@studio.example ", " Luca \n Bassi "

	actual := apitest.Decode[openapi.Person](admin.Post("/users", request))

	expected := openapi.Person{ID: request.ID, Email: "luca@studio.example", DisplayName: "Luca Bassi", Role: openapi.RoleMember, Active: true, Version: 1}
	assert.Equal(t, expected, actual)
}

func TestRepeatedUserCreationSucceeds(t *testing.T) {
	t.Parallel()
	admin, request := apitest.StartServer(t).SignInAsAdmin(), newPerson()
	expected := apitest.Decode[openapi.Person](admin.Post("/users", request))

	assert.Equal(t, expected, apitest.Decode[openapi.Person](admin.Post("/users", request)))
}

func TestUserEmailIsUniqueIgnoringCase(t *testing.T) {
	t.Parallel()
	admin := apitest.StartServer(t).SignInAsAdmin()
	apitest.Decode[openapi.Person](admin.Post("/users", newPerson()))
	duplicate, self := newPerson(), getPerson(admin, admin.ID)
	duplicate.Email, self.Email = "LUCA@studio.example", "Luca@Studio.example"

	admin.Post("/users", duplicate).RequireError(http.StatusConflict, openapi.ErrorCodeEmailInUse)
	putPerson(admin, self).RequireError(http.StatusConflict, openapi.ErrorCodeEmailInUse)
}

func TestInvalidUserDetailsNameTheirField(t *testing.T) {
	t.Parallel()
	admin := apitest.StartServer(t).SignInAsAdmin()
	withoutDomain, withName, withoutName := newPerson(), newPerson(), newPerson()
	withoutDomain.Email, withName.Email, withoutName.DisplayName = "luca", "Luca <luca@studio.example>", " "

	admin.Post("/users", withoutDomain).RequireFieldError("email")
	admin.Post("/users", withName).RequireFieldError("email")
	admin.Post("/users", withoutName).RequireFieldError("displayName")
}

func TestStaleUserUpdateIsRefused(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	admin := server.SignInAsAdmin()
	person := getPerson(admin, server.InsertAccount(model.RoleMember).ID)
	server.Exec("UPDATE users SET active = false WHERE id = $1", person.ID)
	person.DisplayName = "Anna Verdi"

	putPerson(admin, person).RequireError(http.StatusConflict, openapi.ErrorCodeStaleVersion)
}

func TestOwnPreferencesDoNotMakeUserUpdateStale(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	admin := server.SignInAsAdmin()
	person := getPerson(admin, server.InsertAccount(model.RoleMember).ID)
	server.Exec("UPDATE users SET theme = 'dark' WHERE id = $1", person.ID)
	person.DisplayName = "Anna Verdi"

	assert.Equal(t, "Anna Verdi", apitest.Decode[openapi.Person](putPerson(admin, person)).DisplayName)
}

func TestDeactivationRefusesTheUsersRequests(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	admin, member := server.SignInAsAdmin(), server.SignInAsMember()
	person := getPerson(admin, member.ID)
	person.Active = false

	assert.Zero(t, apitest.Decode[openapi.Person](putPerson(admin, person)).SessionCount)

	member.Get("/me").RequireError(http.StatusForbidden, openapi.ErrorCodeAccountInactive)
}

func TestLastAdministratorCannotBeDemotedOrDeactivated(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	admin := server.SignInAsAdmin()
	// Neither an invited administrator nor an inactive one can sign in.
	server.Exec(`INSERT INTO users (email, display_name, role, active, password_hash)
		VALUES ('invited@studio.example', 'Luca', 'admin', true, ''), ('inactive@studio.example', 'Sara', 'admin', false, 'hash')`)
	demoted, deactivated := getPerson(admin, admin.ID), getPerson(admin, admin.ID)
	demoted.Role, deactivated.Active = openapi.RoleMember, false

	putPerson(admin, demoted).RequireError(http.StatusConflict, openapi.ErrorCodeLastAdministrator)
	putPerson(admin, deactivated).RequireError(http.StatusConflict, openapi.ErrorCodeLastAdministrator)
	assert.Equal(t, 1, getPerson(admin, admin.ID).Version)
}

func TestAdministratorCanStepDownWhileAnotherRemains(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	admin := server.SignInAsAdmin()
	server.InsertAccount(model.RoleAdmin)
	self := getPerson(admin, admin.ID)
	self.Role = openapi.RoleMember

	assert.Equal(t, openapi.RoleMember, apitest.Decode[openapi.Person](putPerson(admin, self)).Role)
}

func TestAdministratorWhoIsBeingDemotedCannotDemoteTheOther(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	admin := server.SignInAsAdmin()
	other := getPerson(admin, server.InsertAccount(model.RoleAdmin).ID)
	other.Role = openapi.RoleMember
	demotion := server.BeginWith("UPDATE users SET role = 'member' WHERE id = '" + admin.ID.String() + "'")
	responses := make(chan apitest.Response, 1)
	go func() { responses <- putPerson(admin, other) }()
	server.WaitUntilBlockedBy(demotion)

	require.NoError(t, demotion.Commit(t.Context()))

	(<-responses).RequireError(http.StatusForbidden, openapi.ErrorCodeForbidden)
	assert.Equal(t, other.ID, server.QueryID("SELECT id FROM users WHERE role = 'admin'"))
}

func TestSigningOutEverywhereRevokesOnlyThatUsersSessionsAndPasskeys(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	admin, member := server.SignInAsAdmin(), server.SignInAsMember()
	apitest.NewDevice().RegisterPasskey(member)
	require.Equal(t, 1, getPerson(admin, member.ID).SessionCount)

	require.Equal(t, http.StatusNoContent, admin.SendJSON(http.MethodDelete, "/users/"+member.ID.String()+"/sessions", nil).Status)

	member.Get("/me").RequireError(http.StatusUnauthorized, openapi.ErrorCodeUnauthenticated)
	assert.Zero(t, server.CountRows("passkeys"))
	assert.Equal(t, 1, getPerson(admin, admin.ID).SessionCount)
}

func TestPersonEventsReachOnlyAdministrators(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	admin, member := server.SignInAsAdmin(), server.SignInAsMember()
	adminSocket, memberSocket := admin.OpenLiveSocket(), member.OpenLiveSocket()

	id := server.SignInAsMember().ID
	server.Exec("UPDATE users SET role = 'admin' WHERE id = $1", id)

	update := openapi.LiveEvent{Entity: "person", ID: id, Op: "update"}
	assert.Equal(t, []openapi.LiveEvent{{Entity: "person", ID: id, Op: "insert"}, update, update}, adminSocket.ReadPendingEvents())
	assert.Empty(t, memberSocket.ReadPendingEvents())
}
