package api

import (
	"errors"
	"slices"

	echojwt "github.com/labstack/echo-jwt/v4"
	"github.com/labstack/echo/v4"

	"squadra/server/internal/auth"
	"squadra/server/internal/model"
	"squadra/server/internal/store"
)

const (
	identityContextKey = "identity"
	// optionalTokenRoute serves both sign-in, without a token, and registration, with one.
	optionalTokenRoute = "/auth/passkey/options"
)

// publicRoutes need no token. Every other route does.
var publicRoutes = []string{
	"/healthz",
	"/.well-known/apple-app-site-association",
	"/.well-known/assetlinks.json",
	"/auth/cookie/passkey",
	"/auth/cookie/password",
	"/auth/password",
	"/auth/password-link/inspect",
	"/auth/password-link/redeem",
	"/auth/password-reset",
	"/auth/passkey/verify",
}

var errMissingToken = model.Errorf(model.CodeUnauthenticated, "bearer token or session cookie is required")

// newAuthentication authenticates the requests that have an Authorization header. A refused token never falls back
// to the session cookie.
func (s *Server) newAuthentication() echo.MiddlewareFunc {
	return echojwt.WithConfig(echojwt.Config{
		ContextKey: identityContextKey,
		Skipper: func(c echo.Context) bool {
			return slices.Contains(publicRoutes, c.Path()) || !hasAuthorizationHeader(c)
		},
		ParseTokenFunc: func(c echo.Context, token string) (any, error) {
			return s.Authenticator.VerifyToken(getContext(c), token)
		},
		ErrorHandler: func(_ echo.Context, err error) error {
			// A database failure must not become a 401, on which the app signs out.
			if parsingError, ok := errors.AsType[*echojwt.TokenParsingError](err); ok {
				return parsingError.Err
			}
			return errMissingToken
		},
	})
}

func hasAuthorizationHeader(c echo.Context) bool {
	return c.Request().Header.Get(echo.HeaderAuthorization) != ""
}

// hasIdentity reports whether a request to optionalTokenRoute carried a token.
func hasIdentity(c echo.Context) bool {
	return c.Get(identityContextKey) != nil
}

// getIdentity returns the caller of a route that requires a token.
func getIdentity(c echo.Context) auth.Identity {
	return c.Get(identityContextKey).(auth.Identity)
}

// getViewer returns the user of a route that requires a token.
func getViewer(c echo.Context) model.User {
	return getIdentity(c).User
}

func requireAdministrator(c echo.Context) error {
	return store.CheckAdministrator(getViewer(c))
}
