package api

import (
	"net/http"
	"slices"
	"time"

	"github.com/labstack/echo/v4"

	"squadra/server/internal/model"
)

const (
	sessionCookieName = "squadra_session"
	// secureCookiePrefix keeps a sibling domain or a plain HTTP response from replacing the cookie.
	secureCookiePrefix = "__Host-"
	// sessionCookieLifetime is the longest that browsers accept. The session's idle timeout normally ends it first.
	sessionCookieLifetime = 400 * 24 * time.Hour
)

var (
	crossOriginProtection = http.NewCrossOriginProtection()

	errCrossOrigin = model.Errorf(model.CodeForbidden, "request from another origin requires a bearer token")
)

// StartCookieSessionWithPassword implements POST /auth/cookie/password.
func (s *Server) StartCookieSessionWithPassword(c echo.Context) error {
	user, err := s.verifyPasswordCredentials(c)
	if err != nil {
		return err
	}
	return s.respondWithSessionCookie(c, user)
}

// StartCookieSessionWithPasskey implements POST /auth/cookie/passkey.
func (s *Server) StartCookieSessionWithPasskey(c echo.Context) error {
	user, err := s.verifyPasskeyAssertion(c)
	if err != nil {
		return err
	}
	return s.respondWithSessionCookie(c, user)
}

// respondWithSessionCookie signs the browser in as user, whose credentials were verified.
func (s *Server) respondWithSessionCookie(c echo.Context, user model.User) error {
	token, err := s.Authenticator.StartSession(getContext(c), user)
	if err != nil {
		return err
	}
	// The browser's other tabs would otherwise keep receiving the live events of the replaced session.
	if err := s.authenticateCookie(c); err == nil {
		if err := s.Store.DeleteSession(getContext(c), getIdentity(c).SessionID); err != nil {
			return err
		}
	}
	cookie := s.newSessionCookie()
	cookie.Value = token
	c.SetCookie(cookie)
	return s.respondWithUser(c, user)
}

func (s *Server) clearSessionCookie(c echo.Context) {
	cookie := s.newSessionCookie()
	cookie.MaxAge = -1
	c.SetCookie(cookie)
}

// newSessionCookie takes Secure from PUBLIC_URL, because behind the TLS proxy every request arrives as plain HTTP.
func (s *Server) newSessionCookie() *http.Cookie {
	cookie := &http.Cookie{
		Name:     sessionCookieName,
		Path:     "/",
		MaxAge:   int(sessionCookieLifetime.Seconds()),
		HttpOnly: true,
		Secure:   s.Config.PublicURL.Scheme == "https",
		SameSite: http.SameSiteStrictMode,
	}
	if cookie.Secure {
		cookie.Name = secureCookiePrefix + cookie.Name
	}
	return cookie
}

// requireSessionCookie authenticates the requests that have no Authorization header.
func (s *Server) requireSessionCookie(next echo.HandlerFunc) echo.HandlerFunc {
	return func(c echo.Context) error {
		if hasAuthorizationHeader(c) {
			return next(c)
		}
		if crossOriginProtection.Check(c.Request()) != nil {
			return errCrossOrigin
		}
		if slices.Contains(publicRoutes, c.Path()) {
			return next(c)
		}
		err := s.authenticateCookie(c)
		// The cookie of an ended session must not prevent a sign-in.
		hasNoSession := model.HasCode(err, model.CodeUnauthenticated) || model.HasCode(err, model.CodeAccountInactive)
		if err == nil || (hasNoSession && c.Path() == optionalTokenRoute) {
			return next(c)
		}
		return err
	}
}

// authenticateCookie stores the identity of the request's session cookie in c.
func (s *Server) authenticateCookie(c echo.Context) error {
	cookie, err := c.Cookie(s.newSessionCookie().Name)
	if err != nil {
		return errMissingToken
	}
	if isCrossOrigin(c.Request()) {
		return errCrossOrigin
	}
	identity, err := s.Authenticator.VerifyToken(getContext(c), cookie.Value)
	if err != nil {
		return err
	}
	c.Set(identityContextKey, identity)
	c.Response().Header().Add(echo.HeaderVary, echo.HeaderCookie)
	return nil
}

// isCrossOrigin also examines GET requests, which CrossOriginProtection exempts. SameSite does not keep a page on a
// sibling domain from sending the cookie with an image request or a WebSocket handshake.
func isCrossOrigin(request *http.Request) bool {
	unsafeRequest := *request
	unsafeRequest.Method = http.MethodPost
	return crossOriginProtection.Check(&unsafeRequest) != nil
}
