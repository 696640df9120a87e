package api

import (
	"net/http"

	"github.com/google/uuid"
	"github.com/labstack/echo/v4"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
	"squadra/server/internal/store"
)

// ListUsers implements GET /users.
func (s *Server) ListUsers(c echo.Context, params openapi.ListUsersParams) error {
	page, err := s.Store.ListPeople(getContext(c), getViewer(c), store.PageRequest{Cursor: params.Cursor, Limit: params.Limit})
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, openapi.PersonPage(page))
}

// GetUser implements GET /users/{id}.
func (s *Server) GetUser(c echo.Context, id uuid.UUID) error {
	person, err := s.Store.GetPerson(getContext(c), getViewer(c), id)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, person)
}

// CreateUser implements POST /users.
func (s *Server) CreateUser(c echo.Context) error {
	newPerson, err := decodeBody[openapi.NewPerson](c)
	if err != nil {
		return err
	}
	if newPerson.Email, newPerson.DisplayName, err = parseUserDetails(newPerson.Email, newPerson.DisplayName); err != nil {
		return err
	}
	person, err := s.Store.CreatePerson(getContext(c), getViewer(c), newPerson)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusCreated, person)
}

// UpdateUser implements PUT /users/{id}.
func (s *Server) UpdateUser(c echo.Context, id uuid.UUID) error {
	update, err := decodeBody[openapi.PersonUpdate](c)
	if err != nil {
		return err
	}
	if update.Email, update.DisplayName, err = parseUserDetails(update.Email, update.DisplayName); err != nil {
		return err
	}
	person, err := s.Store.UpdatePerson(getContext(c), getViewer(c), id, update)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, person)
}

// DeleteUserSessions implements DELETE /users/{id}/sessions.
func (s *Server) DeleteUserSessions(c echo.Context, id uuid.UUID) error {
	if err := s.Store.RevokeCredentials(getContext(c), getViewer(c), id); err != nil {
		return err
	}
	return c.NoContent(http.StatusNoContent)
}

func parseUserDetails(emailText, displayNameText string) (email, displayName string, err error) {
	if email, err = model.ParseEmail(emailText); err != nil {
		return "", "", model.NewFieldError("email", err.Error())
	}
	if displayName, err = model.ParseDisplayName(displayNameText); err != nil {
		return "", "", model.NewFieldError("displayName", err.Error())
	}
	return email, displayName, nil
}
