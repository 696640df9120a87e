package api

import (
	"net/http"

	"github.com/google/uuid"
	"github.com/labstack/echo/v4"

	"squadra/server/internal/openapi"
)

// ListReminders implements GET /reminders.
func (s *Server) ListReminders(c echo.Context, params openapi.ListRemindersParams) error {
	page, err := s.Store.ListReminders(getContext(c), getViewer(c), params)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, openapi.ReminderPage(page))
}

// CreateReminder implements POST /reminders.
func (s *Server) CreateReminder(c echo.Context) error {
	body, err := decodeReminder(c)
	if err != nil {
		return err
	}
	created, err := s.Store.CreateReminder(getContext(c), getViewer(c), body.ID, body.ReminderInput)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusCreated, created)
}

// GetReminder implements GET /reminders/{id}.
func (s *Server) GetReminder(c echo.Context, id uuid.UUID) error {
	reminder, err := s.Store.GetReminder(getContext(c), getViewer(c), id)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, reminder)
}

// UpdateReminder implements PUT /reminders/{id}.
func (s *Server) UpdateReminder(c echo.Context, id uuid.UUID) error {
	body, err := decodeReminder(c)
	if err != nil {
		return err
	}
	updated, err := s.Store.UpdateReminder(getContext(c), getViewer(c), id, body.ReminderInput)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, updated)
}

// DeleteReminder implements DELETE /reminders/{id}.
func (s *Server) DeleteReminder(c echo.Context, id uuid.UUID) error {
	if err := s.Store.DeleteReminder(getContext(c), getViewer(c), id); err != nil {
		return err
	}
	return c.NoContent(http.StatusNoContent)
}

// reminderBody is a NewReminder or a ReminderInput.
type reminderBody struct {
	ID uuid.UUID `json:"id"`
	openapi.ReminderInput
}

func decodeReminder(c echo.Context) (reminderBody, error) {
	body, err := decodeBody[reminderBody](c)
	if err != nil {
		return body, err
	}
	return body, requireText("text", body.Text)
}
