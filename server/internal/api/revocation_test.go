package api_test

import (
	"crypto/rand"
	"net/http"
	"testing"

	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

func TestChangeInSQLRevokesOnlyThatUsersSessionsAndPasskeys(t *testing.T) {
	t.Parallel()
	for name, assignments := range map[string][]string{
		"reactivation": {"active = false", "active = true"},
		"new password": {"password_hash = 'replaced'"},
	} {
		t.Run(name, func(t *testing.T) {
			t.Parallel()
			server := apitest.StartServer(t)
			owner, colleague, device := server.SignInAsMember(), server.SignInAsMember(), apitest.NewDevice()
			device.RegisterPasskey(owner)
			apitest.NewDevice().RegisterPasskey(colleague)

			for _, assignment := range assignments {
				server.Exec("UPDATE users SET "+assignment+" WHERE id = $1", owner.ID)
			}

			owner.Get("/me").RequireError(http.StatusUnauthorized, openapi.ErrorCodeUnauthenticated)
			server.NewAnonymousClient().Post("/auth/passkey/verify", device.CreateAssertion(server)).
				RequireError(http.StatusUnauthorized, openapi.ErrorCodeInvalidCredentials)
			assert.True(t, apitest.Decode[openapi.User](colleague.Get("/me")).PasskeyEnabled)
		})
	}
}

func TestInactiveUserStaysForbiddenAfterNewPassword(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	member := server.SignInAsMember()

	server.Exec("UPDATE users SET active = false, password_hash = 'replaced'")

	member.Get("/me").RequireError(http.StatusForbidden, openapi.ErrorCodeAccountInactive)
}

func TestRewritingUnchangedValuesRevokesNothing(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	member := server.SignInAsMember()

	server.Exec("UPDATE users SET active = true, password_hash = password_hash")

	assert.Equal(t, http.StatusOK, member.Get("/me").Status)
}

func TestOwnPasswordChangeKeepsSessionAndPasskey(t *testing.T) {
	t.Parallel()
	member := apitest.StartServer(t).SignInAsMember()
	apitest.NewDevice().RegisterPasskey(member)

	response := member.SendJSON(http.MethodPut, "/me/password", openapi.PasswordChange{CurrentPassword: member.Password, NewPassword: rand.Text()})

	require.Equal(t, http.StatusNoContent, response.Status)
	assert.True(t, apitest.Decode[openapi.User](member.Get("/me")).PasskeyEnabled)
}
