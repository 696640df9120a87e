package api_test

import (
	"crypto/rand"
	"fmt"
	"net/http"
	"strings"
	"testing"
	"time"

	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// linkFixture is a signed-in member for whom an administrator has copied a reset link.
type linkFixture struct {
	*apitest.Server
	admin, member, anonymous *apitest.Client
	token                    string
	redemptionID             uuid.UUID
}

func createLinkFixture(t *testing.T) linkFixture {
	server := apitest.StartServer(t)
	admin, member := server.SignInAsAdmin(), server.SignInAsMember()
	token := getToken(copyPasswordLink(admin, member.ID))
	return linkFixture{Server: server, admin: admin, member: member, anonymous: server.NewAnonymousClient(), token: token, redemptionID: uuid.New()}
}

func (f linkFixture) inspectLink() apitest.Response {
	return f.anonymous.Post("/auth/password-link/inspect", openapi.PasswordLinkInspection{Token: f.token})
}

func (f linkFixture) redeemLink(password string) apitest.Response {
	return f.anonymous.Post("/auth/password-link/redeem", openapi.PasswordLinkRedemption{ID: f.redemptionID, Token: f.token, Password: password})
}

func newPasswordLink(delivery openapi.PasswordLinkDelivery) openapi.NewPasswordLink {
	return openapi.NewPasswordLink{ID: uuid.New(), Delivery: delivery}
}

func postPasswordLink(admin *apitest.Client, userID uuid.UUID, delivery openapi.PasswordLinkDelivery) apitest.Response {
	return admin.Post("/users/"+userID.String()+"/password-link", newPasswordLink(delivery))
}

func copyPasswordLink(admin *apitest.Client, userID uuid.UUID) openapi.PasswordLink {
	return apitest.Decode[openapi.PasswordLink](postPasswordLink(admin, userID, "copy"))
}

func getToken(link openapi.PasswordLink) string {
	_, token, _ := strings.Cut(*link.URL, "#")
	return token
}

func requestPasswordReset(server *apitest.Server, email string) apitest.Response {
	return server.NewAnonymousClient().Post("/auth/password-reset", openapi.PasswordResetRequest{Email: email})
}

func TestInvitedUserSignsInWithTheChosenPassword(t *testing.T) {
	t.Parallel()
	fixture := createLinkFixture(t)
	person := apitest.Decode[openapi.Person](fixture.admin.Post("/users", newPerson()))
	fixture.token = getToken(copyPasswordLink(fixture.admin, person.ID))
	account := apitest.Account{Email: person.Email, Password: rand.Text()}

	require.Equal(t, http.StatusNoContent, fixture.redeemLink(account.Password).Status)

	assert.Equal(t, person.ID, apitest.Decode[openapi.User](fixture.SignIn(account).Get("/me")).ID)
}

func TestInvitedUserCannotSignInBeforeAccepting(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	person := apitest.Decode[openapi.Person](server.SignInAsAdmin().Post("/users", newPerson()))

	response := server.NewAnonymousClient().Post("/auth/password", openapi.PasswordCredentials{Email: person.Email, Password: " "})

	response.RequireError(http.StatusUnauthorized, openapi.ErrorCodeInvalidCredentials)
}

func TestPasswordLinkHasThePageAndLifetimeOfItsKindUnderPublicURL(t *testing.T) {
	t.Parallel()
	server := apitest.StartServerWith(t, apitest.CreateDatabase(t), map[string]string{"PUBLIC_URL": "https://studio.example"})
	admin := server.SignInAsAdmin()

	invitation := copyPasswordLink(admin, apitest.Decode[openapi.Person](admin.Post("/users", newPerson())).ID)
	reset := copyPasswordLink(admin, admin.ID)

	assert.Regexp(t, `^https://studio\.example/office/invitation#\w{26,}$`, *invitation.URL)
	assert.WithinDuration(t, time.Now().AddDate(0, 0, 7), invitation.ExpiresAt, 2*time.Hour)
	assert.Regexp(t, `^https://studio\.example/office/reset-password#\w{26,}$`, *reset.URL)
	assert.WithinDuration(t, time.Now().Add(24*time.Hour), reset.ExpiresAt, time.Hour)
}

func TestPasswordLinkIsStoredAsItsHash(t *testing.T) {
	t.Parallel()
	fixture := createLinkFixture(t)

	assert.True(t, apitest.QueryValue[bool](fixture.Database, "SELECT token_hash = sha256($1) FROM password_links", []byte(fixture.token)))
	assert.NotContains(t, apitest.QueryValue[string](fixture.Database, "SELECT password_links::text FROM password_links"), fixture.token)
}

func TestInspectingPasswordLinkDoesNotConsumeIt(t *testing.T) {
	t.Parallel()
	fixture := createLinkFixture(t)

	assert.Equal(t, fixture.member.Email, apitest.Decode[openapi.PasswordLinkAccount](fixture.inspectLink()).Email)

	assert.Equal(t, http.StatusNoContent, fixture.redeemLink(rand.Text()).Status)
}

func TestRefusedPasswordLeavesPasswordLinkValid(t *testing.T) {
	t.Parallel()
	fixture := createLinkFixture(t)

	fixture.redeemLink("short").RequireFieldError("password")
	fixture.redeemLink(strings.Repeat("è", 40)).RequireFieldError("password")

	assert.Equal(t, http.StatusOK, fixture.inspectLink().Status)
}

func TestPasswordLinkRevokesSessionsAndPasskeys(t *testing.T) {
	t.Parallel()
	fixture := createLinkFixture(t)
	apitest.NewDevice().RegisterPasskey(fixture.member)

	require.Equal(t, http.StatusNoContent, fixture.redeemLink(fixture.member.Password).Status)

	fixture.member.Get("/me").RequireError(http.StatusUnauthorized, openapi.ErrorCodeUnauthenticated)
	assert.Zero(t, fixture.CountRows("passkeys"))
}

func TestPasswordLinkBecomesInvalid(t *testing.T) {
	t.Parallel()
	for name, voidLink := range map[string]func(linkFixture){
		"use":             func(f linkFixture) { f.redeemLink(rand.Text()) },
		"expiry":          func(f linkFixture) { f.Exec("UPDATE password_links SET expires_at = now()") },
		"copied reissue":  func(f linkFixture) { postPasswordLink(f.admin, f.member.ID, "copy") },
		"emailed reissue": func(f linkFixture) { postPasswordLink(f.admin, f.member.ID, "email") },
		"deactivation":    func(f linkFixture) { f.Exec("UPDATE users SET active = false") },
		"reactivation":    func(f linkFixture) { f.Exec("UPDATE users SET active = false; UPDATE users SET active = true") },
		"new address":     func(f linkFixture) { f.Exec("UPDATE users SET email = 'new.' || email") },
		"password in SQL": func(f linkFixture) { f.Exec("UPDATE users SET password_hash = 'replaced'") },
		"own password change": func(f linkFixture) {
			f.member.SendJSON(http.MethodPut, "/me/password", openapi.PasswordChange{CurrentPassword: f.member.Password, NewPassword: rand.Text()})
		},
	} {
		t.Run(name, func(t *testing.T) {
			t.Parallel()
			fixture := createLinkFixture(t)

			voidLink(fixture)

			fixture.inspectLink().RequireError(http.StatusNotFound, openapi.ErrorCodeLinkInvalid)
			fixture.redeemLink(rand.Text()).RequireError(http.StatusNotFound, openapi.ErrorCodeLinkInvalid)
		})
	}
}

func TestPasswordLinkSurvivesNewNameAndRole(t *testing.T) {
	t.Parallel()
	fixture := createLinkFixture(t)

	fixture.Exec("UPDATE users SET display_name = 'Anna Verdi', role = 'admin'")

	assert.Equal(t, http.StatusOK, fixture.inspectLink().Status)
}

func TestCopiedPasswordLinkIsVoidedWhenItsIssuerLosesTheRole(t *testing.T) {
	t.Parallel()
	for _, statement := range []string{"UPDATE users SET active = false", "UPDATE users SET role = 'member'", "DELETE FROM users"} {
		fixture := createLinkFixture(t)

		fixture.Exec(statement+" WHERE id = $1", fixture.admin.ID)

		assert.Equal(t, http.StatusNotFound, fixture.inspectLink().Status, statement)
	}
}

func TestEmailedPasswordLinkSurvivesTheDeactivationOfItsIssuer(t *testing.T) {
	t.Parallel()
	fixture := createLinkFixture(t)
	fixture.Exec("UPDATE password_links SET status = 'email_sent'")

	fixture.Exec("UPDATE users SET active = false WHERE id = $1", fixture.admin.ID)

	assert.Equal(t, http.StatusOK, fixture.inspectLink().Status)
}

func TestRepeatedRedemptionSucceedsAndRevokesNoLaterSession(t *testing.T) {
	t.Parallel()
	fixture := createLinkFixture(t)
	account := apitest.Account{Email: fixture.member.Email, Password: rand.Text()}
	fixture.redeemLink(account.Password)
	member := fixture.SignIn(account)

	assert.Equal(t, http.StatusNoContent, fixture.redeemLink(account.Password).Status)
	assert.Equal(t, http.StatusOK, member.Get("/me").Status)
}

func TestUsedPasswordLinkConfirmsNoPasswordToAnotherRequest(t *testing.T) {
	t.Parallel()
	fixture := createLinkFixture(t)
	password := rand.Text()
	fixture.redeemLink(password)
	fixture.redemptionID = uuid.New()

	fixture.redeemLink(password).RequireError(http.StatusNotFound, openapi.ErrorCodeLinkInvalid)
}

func TestRepeatedRedemptionFailsAfterAnotherPasswordChange(t *testing.T) {
	t.Parallel()
	fixture := createLinkFixture(t)
	password := rand.Text()
	fixture.redeemLink(password)
	fixture.Exec("UPDATE users SET password_hash = 'replaced'")

	fixture.redeemLink(password).RequireError(http.StatusNotFound, openapi.ErrorCodeLinkInvalid)
}

func TestPasswordLinkThatIsVoidedDuringItsUseSetsNoPassword(t *testing.T) {
	t.Parallel()
	fixture := createLinkFixture(t)
	passwordChange := fixture.BeginWith("UPDATE users SET password_hash = 'replaced'")
	responses := make(chan apitest.Response, 1)
	go func() { responses <- fixture.redeemLink(rand.Text()) }()
	fixture.WaitUntilBlockedBy(passwordChange)

	require.NoError(t, passwordChange.Commit(t.Context()))

	(<-responses).RequireError(http.StatusNotFound, openapi.ErrorCodeLinkInvalid)
}

func TestInactiveUserGetsNoPasswordLink(t *testing.T) {
	t.Parallel()
	fixture := createLinkFixture(t)
	fixture.Exec("UPDATE users SET active = false WHERE role = 'member'")

	postPasswordLink(fixture.admin, fixture.member.ID, "copy").RequireError(http.StatusConflict, openapi.ErrorCodeConflict)
}

func TestWithoutMailPasswordLinkCanOnlyBeCopied(t *testing.T) {
	t.Parallel()
	server := apitest.StartServerWith(t, apitest.CreateDatabase(t), map[string]string{"SMTP_HOST": ""})
	admin := server.SignInAsAdmin()

	assert.False(t, apitest.Decode[openapi.MailAvailability](server.NewAnonymousClient().Get("/auth/password-reset")).CanSendEmail)
	requestPasswordReset(server, admin.Email).RequireError(http.StatusServiceUnavailable, openapi.ErrorCodeMailUnavailable)
	postPasswordLink(admin, admin.ID, "email").RequireError(http.StatusServiceUnavailable, openapi.ErrorCodeMailUnavailable)
	assert.NotNil(t, copyPasswordLink(admin, admin.ID).URL)
}

func TestPasswordResetGivesTheSameAnswersForAnyAddress(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)

	for _, email := range []string{server.InsertAccount(model.RoleMember).Email, "nobody@studio.example"} {
		var actual []int
		for _, spelling := range []string{email, strings.ToUpper(email), " " + email, email + " "} {
			actual = append(actual, requestPasswordReset(server, spelling).Status)
		}
		assert.Equal(t, []int{202, 202, 202, 429}, actual, email)
	}
}

func TestPasswordResetDoesNotWaitForTheAccount(t *testing.T) {
	t.Parallel()
	fixture := createLinkFixture(t)
	fixture.BeginWith("LOCK users, password_links")

	assert.Equal(t, http.StatusAccepted, requestPasswordReset(fixture.Server, fixture.member.Email).Status)
}

func TestPasswordResetIsLimitedPerClientAddress(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	for index := range 20 {
		require.Equal(t, http.StatusAccepted, requestPasswordReset(server, fmt.Sprintf("user%d@studio.example", index)).Status)
	}

	requestPasswordReset(server, "other@studio.example").RequireError(http.StatusTooManyRequests, openapi.ErrorCodeRateLimited)
}
