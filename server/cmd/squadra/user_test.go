package main

import (
	"crypto/rand"
	"net/http"
	"strings"
	"testing"

	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// closeCodeUnauthorized is the WebSocket close code for a revoked session or an inactive user.
const closeCodeUnauthorized = 4401

func runUserCommand(t *testing.T, database *apitest.Database, input string, arguments ...string) (string, error) {
	t.Helper()
	return runCommand(t, map[string]string{"DATABASE_URL": database.URL}, input, append([]string{"user"}, arguments...)...)
}

func mustRunUserCommand(t *testing.T, database *apitest.Database, input string, arguments ...string) string {
	t.Helper()
	output, err := runUserCommand(t, database, input, arguments...)
	require.NoError(t, err)
	return output
}

func TestCreatedUserSignsIn(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	account := apitest.Account{Email: "anna@studio.example", Password: " " + rand.Text() + " "}

	mustRunUserCommand(t, server.Database, account.Password+"\r\n", "create", "--email", account.Email, "--name", "Anna Neri")

	assert.Equal(t, http.StatusOK, server.SignIn(account).Get("/me").Status)
}

func TestCreateUserRejectsInvalidInput(t *testing.T) {
	t.Parallel()
	database := apitest.CreateDatabase(t)
	existing := database.InsertAccount(model.RoleMember)
	password := rand.Text()

	for name, test := range map[string]struct{ email, name, role, password, expected string }{
		"malformed e-mail":  {"anna", "Anna", "member", password, `--email must be an e-mail address, got "anna"`},
		"e-mail with name":  {"Anna <a@studio.example>", "Anna", "member", password, "--email must be an e-mail address"},
		"e-mail in use":     {existing.Email, "Anna", "member", password, "already exists"},
		"blank name":        {"a@studio.example", " ", "member", password, "--name must not be empty"},
		"overlong e-mail":   {strings.Repeat("a", 306) + "@studio.example", "Anna", "member", password, "--email must have at most 320 characters"},
		"overlong name":     {"a@studio.example", strings.Repeat("à", 201), "member", password, "--name must have at most 200 characters"},
		"name in Latin-1":   {"a@studio.example", "Niccol\xf2", "member", password, "--name must be UTF-8 text"},
		"overlong password": {"a@studio.example", "Anna", "member", strings.Repeat("a", 73), "at most 72 bytes"},
		"unknown role":      {"a@studio.example", "Anna", "owner", password, `--role must be member or admin, got "owner"`},
		"empty input":       {"a@studio.example", "Anna", "member", "", "password must have at least 10 characters"},
	} {
		t.Run(name, func(t *testing.T) {
			_, err := runUserCommand(t, database, test.password, "create", "--email", test.email, "--name", test.name, "--role", test.role)

			assert.ErrorContains(t, err, test.expected)
			assert.Equal(t, 1, database.CountRows("users"))
		})
	}
}

func TestListUsersShowsRoleAndState(t *testing.T) {
	t.Parallel()
	database := apitest.CreateDatabase(t)
	mustRunUserCommand(t, database, rand.Text(), "create", "--email", "luca@studio.example", "--name", "Luca Bo")
	mustRunUserCommand(t, database, rand.Text(), "create", "--email", "anna@studio.example", "--name", "Anna Neri", "--role", "admin")
	mustRunUserCommand(t, database, "", "deactivate", "--email", "LUCA@studio.example")

	assert.Equal(t, ""+
		"EMAIL                NAME       ROLE    ACTIVE  PASSKEY\n"+
		"anna@studio.example  Anna Neri  admin   true    false\n"+
		"luca@studio.example  Luca Bo    member  false   false\n",
		mustRunUserCommand(t, database, "", "list"))
}

func TestUpdateOfUnknownUserFails(t *testing.T) {
	t.Parallel()

	_, err := runUserCommand(t, apitest.CreateDatabase(t), "", "deactivate", "--email", "anna@studio.example")

	assert.EqualError(t, err, "user anna@studio.example not found")
}

func TestDeactivateRefusesNextRequest(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	member := server.SignInAsMember()

	mustRunUserCommand(t, server.Database, "", "deactivate", "--email", member.Email)

	member.Get("/me").RequireError(http.StatusForbidden, openapi.ErrorCodeAccountInactive)
}

func TestDeactivateRefusesTheLastAdministrator(t *testing.T) {
	t.Parallel()
	database := apitest.CreateDatabase(t)
	first, last := database.InsertAccount(model.RoleAdmin), database.InsertAccount(model.RoleAdmin)
	mustRunUserCommand(t, database, "", "deactivate", "--email", first.Email)

	_, err := runUserCommand(t, database, "", "deactivate", "--email", last.Email)

	require.ErrorContains(t, err, "only active administrator")
	assert.Equal(t, last.ID, database.QueryID("SELECT id FROM users WHERE active"))
}

func TestActivateAllowsSignIn(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	account := server.InsertAccount(model.RoleMember)
	server.Exec("UPDATE users SET active = false")

	mustRunUserCommand(t, server.Database, "", "activate", "--email", account.Email)

	assert.Equal(t, http.StatusOK, server.SignIn(account).Get("/me").Status)
}

func TestSetPasswordReplacesPassword(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	account := server.InsertAccount(model.RoleMember)
	oldCredentials := openapi.PasswordCredentials{Email: account.Email, Password: account.Password}
	account.Password = rand.Text()

	mustRunUserCommand(t, server.Database, account.Password, "set-password", "--email", account.Email)

	assert.Equal(t, http.StatusOK, server.SignIn(account).Get("/me").Status)
	server.NewAnonymousClient().Post("/auth/password", oldCredentials).
		RequireError(http.StatusUnauthorized, openapi.ErrorCodeInvalidCredentials)
}

func TestSetPasswordRevokesOnlyThatUsersSessionsAndPasskeys(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	member, colleague := server.SignInAsMember(), server.SignInAsMember()
	server.Exec(`INSERT INTO passkeys (user_id, credential_id, credential, device_name) SELECT id, uuid_send(id), '{}', 'Phone' FROM users`)

	mustRunUserCommand(t, server.Database, rand.Text(), "set-password", "--email", member.Email)

	member.Get("/me").RequireError(http.StatusUnauthorized, openapi.ErrorCodeUnauthenticated)
	assert.Equal(t, http.StatusOK, colleague.Get("/me").Status)
	assert.Equal(t, 1, server.CountRows("passkeys"))
	assert.Equal(t, colleague.ID, server.QueryID("SELECT user_id FROM passkeys"))
}

func TestDeactivateClosesOpenSocket(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	member := server.SignInAsMember()
	socket := member.OpenLiveSocket()

	mustRunUserCommand(t, server.Database, "", "deactivate", "--email", member.Email)

	assert.Equal(t, closeCodeUnauthorized, socket.ReadCloseCode())
}

func TestSetPasswordClosesOpenSocket(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	member := server.SignInAsMember()
	socket := member.OpenLiveSocket()

	mustRunUserCommand(t, server.Database, rand.Text(), "set-password", "--email", member.Email)

	assert.Equal(t, closeCodeUnauthorized, socket.ReadCloseCode())
}
