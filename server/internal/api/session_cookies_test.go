package api_test

import (
	"net/http"
	"strings"
	"testing"

	"github.com/gorilla/websocket"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

const otherOrigin = "https://blog.studio.example"

func postCookieCredentials(browser *apitest.Client, account apitest.Account) apitest.Response {
	return browser.Post("/auth/cookie/password", openapi.PasswordCredentials{Email: account.Email, Password: account.Password})
}

func getSetCookie(t *testing.T, response apitest.Response) *http.Cookie {
	t.Helper()
	cookie, err := http.ParseSetCookie(response.Header.Get("Set-Cookie"))
	require.NoError(t, err, "response body: %s", response.Body)
	return cookie
}

// signInBrowser returns a client that sends a session cookie and no token.
func signInBrowser(t *testing.T, server *apitest.Server, account apitest.Account) *apitest.Client {
	t.Helper()
	browser := server.NewAnonymousClient()
	cookie := getSetCookie(t, postCookieCredentials(browser, account))
	browser.Account = account
	browser.Header = http.Header{"Cookie": {cookie.Name + "=" + cookie.Value}}
	return browser
}

func startServerWithBrowser(t *testing.T) (*apitest.Server, *apitest.Client) {
	t.Helper()
	server := apitest.StartServer(t)
	return server, signInBrowser(t, server, server.InsertAccount(model.RoleMember))
}

func getHandshakeStatus(t *testing.T, server *apitest.Server, browser *apitest.Client, origin string) int {
	t.Helper()
	header := browser.Header.Clone()
	header.Set("Origin", origin)
	connection, response, err := new(websocket.Dialer).DialContext(t.Context(), strings.Replace(server.URL, "http", "ws", 1)+"/live", header)
	if err == nil {
		require.NoError(t, connection.Close())
	}
	require.NoError(t, response.Body.Close())
	return response.StatusCode
}

func TestCookieSignInReturnsTheUserAndNoToken(t *testing.T) {
	t.Parallel()
	server, browser := startServerWithBrowser(t)

	response := postCookieCredentials(server.NewAnonymousClient(), browser.Account)

	assert.JSONEq(t, string(browser.Get("/me").Body), string(response.Body))
}

func TestSessionCookieIsRestrictedBehindTheTLSProxy(t *testing.T) {
	t.Parallel()
	server := apitest.StartServerWith(t, apitest.CreateDatabase(t), map[string]string{"PUBLIC_URL": "https://studio.example"})

	response := postCookieCredentials(server.NewAnonymousClient(), server.InsertAccount(model.RoleMember))

	assert.Regexp(t, `^__Host-squadra_session=[^;]+; Path=/; Max-Age=\d+; HttpOnly; Secure; SameSite=Strict$`, response.Header.Get("Set-Cookie"))
}

func TestSessionCookieIsNotSecureOnPlainHTTP(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)

	response := postCookieCredentials(server.NewAnonymousClient(), server.InsertAccount(model.RoleMember))

	assert.Regexp(t, `^squadra_session=[^;]+; Path=/; Max-Age=\d+; HttpOnly; SameSite=Strict$`, response.Header.Get("Set-Cookie"))
}

func TestPasskeyOfThePublicOriginStartsACookieSession(t *testing.T) {
	t.Parallel()
	const publicOrigin = "https://squadra.studio.example:8443"
	server := apitest.StartServerWith(t, apitest.CreateDatabase(t), map[string]string{
		"PUBLIC_URL": publicOrigin, "PASSKEY_ORIGINS": "https://squadra.studio.example",
	})
	owner, device, browser := server.SignInAsMember(), apitest.NewDevice(), server.NewAnonymousClient()
	device.RegisterPasskey(owner)
	device.RelyingParty.Origin = publicOrigin

	cookie := getSetCookie(t, browser.Post("/auth/cookie/passkey", device.CreateAssertion(server)))

	browser.Header = http.Header{"Cookie": {cookie.Name + "=" + cookie.Value}}
	assert.Equal(t, owner.ID, apitest.Decode[openapi.User](browser.Get("/me")).ID)
}

func TestCookieSignInSharesTheLimitOfPasswordSignIn(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	account := server.InsertAccount(model.RoleMember)
	for range 10 {
		postCredentials(server, account.Email, "incorrect")
	}

	postCookieCredentials(server.NewAnonymousClient(), account).RequireError(http.StatusTooManyRequests, openapi.ErrorCodeRateLimited)
}

func TestCookieSignInRevokesTheSessionThatItReplaces(t *testing.T) {
	t.Parallel()
	server, browser := startServerWithBrowser(t)

	require.Equal(t, http.StatusOK, postCookieCredentials(browser, server.InsertAccount(model.RoleMember)).Status)

	browser.Get("/me").RequireError(http.StatusUnauthorized, openapi.ErrorCodeUnauthenticated)
}

func TestSignOutClearsAndRevokesTheCookie(t *testing.T) {
	t.Parallel()
	_, browser := startServerWithBrowser(t)

	response := browser.SendJSON(http.MethodDelete, "/auth/session", nil)

	assert.Negative(t, getSetCookie(t, response).MaxAge)
	browser.Get("/me").RequireError(http.StatusUnauthorized, openapi.ErrorCodeUnauthenticated)
}

func TestPasswordChangeKeepsOnlyTheCurrentBrowserSignedIn(t *testing.T) {
	t.Parallel()
	server, browser := startServerWithBrowser(t)
	otherBrowser := signInBrowser(t, server, browser.Account)

	browser.SendJSON(http.MethodPut, "/me/password", openapi.PasswordChange{CurrentPassword: browser.Password, NewPassword: "a new password"})

	assert.Equal(t, http.StatusOK, browser.Get("/me").Status)
	assert.Equal(t, http.StatusUnauthorized, otherBrowser.Get("/me").Status)
}

func TestCookieOfAnEndedSessionDoesNotPreventPasskeySignIn(t *testing.T) {
	t.Parallel()
	server, browser := startServerWithBrowser(t)
	server.Exec("DELETE FROM sessions")

	assert.Equal(t, http.StatusOK, browser.Post("/auth/passkey/options", map[string]any{}).Status)
}

func TestRefusedTokenDoesNotFallBackToTheCookie(t *testing.T) {
	t.Parallel()
	_, browser := startServerWithBrowser(t)
	browser.Token = "revoked"

	browser.Get("/me").RequireError(http.StatusUnauthorized, openapi.ErrorCodeUnauthenticated)
}

func TestCookieFromAnotherOriginIsRefusedOnEveryRoute(t *testing.T) {
	t.Parallel()
	fixture := createAccessFixture(t)
	browser := signInBrowser(t, fixture.server, fixture.owner.Account)
	cookie := browser.Header["Cookie"]

	for _, header := range []http.Header{
		{"Cookie": cookie, "Sec-Fetch-Site": {"same-site"}},
		{"Cookie": cookie, "Origin": {otherOrigin}},
	} {
		browser.Header = header
		for name, route := range fixture.listAllCases() {
			assert.Equal(t, http.StatusForbidden, route.sendAs(browser).Status, name)
		}
	}
}

func TestCookieReadsEveryRouteThatTheTokenReads(t *testing.T) {
	t.Parallel()
	fixture := createAccessFixture(t)
	browser := signInBrowser(t, fixture.server, fixture.owner.Account)
	browser.Header.Set("Sec-Fetch-Site", "same-origin")

	for name, route := range fixture.cases {
		if route.method == http.MethodGet {
			response := route.sendAs(browser)
			assert.Equal(t, http.StatusOK, response.Status, name)
			assert.Equal(t, "no-store", response.Header.Get("Cache-Control"), "%s could be shown to the browser's next user", name)
		}
	}
}

func TestAnotherOriginCannotSignABrowserIn(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	browser := server.NewAnonymousClient()
	browser.Header = http.Header{"Sec-Fetch-Site": {"cross-site"}}

	postCookieCredentials(browser, server.InsertAccount(model.RoleMember)).RequireError(http.StatusForbidden, openapi.ErrorCodeForbidden)
}

func TestTokenIsAcceptedFromAnyOrigin(t *testing.T) {
	t.Parallel()
	member := apitest.StartServer(t).SignInAsMember()
	member.Header = http.Header{"Origin": {otherOrigin}}

	assert.Equal(t, http.StatusOK, member.SendJSON(http.MethodPatch, "/me", map[string]any{"theme": "dark"}).Status)
}

func TestLiveSocketAcceptsTheCookieOnlyFromItsOwnOrigin(t *testing.T) {
	t.Parallel()
	server, browser := startServerWithBrowser(t)

	assert.Equal(t, http.StatusSwitchingProtocols, getHandshakeStatus(t, server, browser, server.URL))
	assert.Equal(t, http.StatusForbidden, getHandshakeStatus(t, server, browser, otherOrigin))
}
