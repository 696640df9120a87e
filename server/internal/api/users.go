package api

import (
	"net/http"

	"github.com/google/uuid"
	"github.com/labstack/echo/v4"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// ListUsers implements GET /users.
func (s *Server) ListUsers(c echo.Context, params openapi.ListUsersParams) error {
	page, err := s.Store.ListPeople(getContext(c), getViewer(c), params)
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
	if newPerson.Email, err = model.ParseEmail(newPerson.Email); err != nil {
		return model.NewFieldError("email", err.Error())
	}
	if newPerson.DisplayName, err = model.ParseDisplayName(newPerson.DisplayName); err != nil {
		return model.NewFieldError("displayName", err.Error())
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
	stored, err := s.Store.GetPerson(getContext(c), getViewer(c), id)
	if err != nil {
		return err
	}
	// An invalid address that plain SQL has stored must not prevent a deactivation.
	if update.Email != stored.Email {
		if update.Email, err = model.ParseEmail(update.Email); err != nil {
			return model.NewFieldError("email", err.Error())
		}
	}
	if update.DisplayName, err = model.ParseDisplayName(update.DisplayName); err != nil {
		return model.NewFieldError("displayName", err.Error())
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
