package api

import (
	"net/http"

	"github.com/labstack/echo/v4"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// SignInWithPassword implements POST /auth/password.
func (s *Server) SignInWithPassword(c echo.Context) error {
	user, err := s.verifyPasswordCredentials(c)
	if err != nil {
		return err
	}
	return s.respondWithSession(c, user)
}

func (s *Server) verifyPasswordCredentials(c echo.Context) (model.User, error) {
	credentials, err := decodeBody[openapi.PasswordCredentials](c)
	if err != nil {
		return model.User{}, err
	}
	return s.Authenticator.VerifyPassword(getContext(c), credentials.Email, credentials.Password, c.RealIP())
}

// DeleteSession implements DELETE /auth/session.
func (s *Server) DeleteSession(c echo.Context) error {
	if err := s.Store.DeleteSession(getContext(c), getIdentity(c).SessionID); err != nil {
		return err
	}
	if !hasAuthorizationHeader(c) {
		s.clearSessionCookie(c)
	}
	return c.NoContent(http.StatusNoContent)
}

func (s *Server) respondWithSession(c echo.Context, user model.User) error {
	studio, err := s.Store.GetStudio(getContext(c), s.Config.Studio)
	if err != nil {
		return err
	}
	token, err := s.Authenticator.StartSession(getContext(c), user)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, openapi.Session{Token: token, User: convertUser(user, studio)})
}
