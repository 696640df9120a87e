package api

import (
	"net/http"

	"github.com/labstack/echo/v4"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
	"squadra/server/internal/version"
)

// GetMe implements GET /me.
func (s *Server) GetMe(c echo.Context) error {
	return s.respondWithUser(c, getViewer(c))
}

// UpdateMe implements PATCH /me.
func (s *Server) UpdateMe(c echo.Context) error {
	update, err := decodeBody[openapi.UserUpdate](c)
	if err != nil {
		return err
	}
	user, err := s.Store.UpdateUserPreferences(getContext(c), getViewer(c).ID, update)
	if err != nil {
		return err
	}
	return s.respondWithUser(c, user)
}

// ChangePassword implements PUT /me/password.
func (s *Server) ChangePassword(c echo.Context) error {
	change, err := decodeBody[openapi.PasswordChange](c)
	if err != nil {
		return err
	}
	if err := s.Authenticator.ChangePassword(getContext(c), getIdentity(c), change.CurrentPassword, change.NewPassword); err != nil {
		return err
	}
	return c.NoContent(http.StatusNoContent)
}

func (s *Server) respondWithUser(c echo.Context, user model.User) error {
	studio, err := s.Store.GetStudio(getContext(c), s.Config.Studio)
	if err != nil {
		return err
	}
	accessDigest, err := s.Store.GetAccessDigest(getContext(c), user)
	if err != nil {
		return err
	}
	response := convertUser(user, studio)
	response.AccessDigest = &accessDigest
	return c.JSON(http.StatusOK, response)
}

func convertUser(user model.User, studio model.Studio) openapi.User {
	return openapi.User{
		ID:                    user.ID,
		Email:                 user.Email,
		DisplayName:           user.DisplayName,
		Role:                  openapi.Role(user.Role),
		Active:                user.Active,
		AccentColor:           user.AccentColor,
		Theme:                 openapi.Theme(user.Theme),
		Language:              (*openapi.Language)(user.Language),
		PasskeyEnabled:        user.PasskeyEnabled,
		ReminderEmailsEnabled: user.ReminderEmailsEnabled,
		ServerVersion:         new(version.Number),
		Studio:                openapi.Studio{Name: studio.Name, Lat: studio.Lat, Lng: studio.Lng},
	}
}
