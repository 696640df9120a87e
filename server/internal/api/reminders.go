package api

import (
	"net/http"

	"github.com/google/uuid"
	"github.com/labstack/echo/v4"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
	"squadra/server/internal/store"
)

// ListReminders implements GET /reminders.
func (s *Server) ListReminders(c echo.Context, params openapi.ListRemindersParams) error {
	filter := store.ReminderFilter{From: params.From, To: params.To, Done: params.Done}
	page, err := s.Store.ListReminders(getContext(c), getViewer(c), filter, store.PageRequest{Cursor: params.Cursor, Limit: params.Limit})
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, openapi.ReminderPage{Items: convertAll(page.Items, convertReminder), NextCursor: page.NextCursor})
}

// CreateReminder implements POST /reminders.
func (s *Server) CreateReminder(c echo.Context) error {
	reminder, err := decodeReminder(c)
	if err != nil {
		return err
	}
	created, err := s.Store.CreateReminder(getContext(c), getViewer(c), reminder)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusCreated, convertReminder(created))
}

// GetReminder implements GET /reminders/{id}.
func (s *Server) GetReminder(c echo.Context, id uuid.UUID) error {
	reminder, err := s.Store.GetReminder(getContext(c), getViewer(c), id)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, convertReminder(reminder))
}

// UpdateReminder implements PUT /reminders/{id}.
func (s *Server) UpdateReminder(c echo.Context, id uuid.UUID) error {
	reminder, err := decodeReminder(c)
	if err != nil {
		return err
	}
	reminder.ID = id
	updated, err := s.Store.UpdateReminder(getContext(c), getViewer(c), reminder)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, convertReminder(updated))
}

// DeleteReminder implements DELETE /reminders/{id}.
func (s *Server) DeleteReminder(c echo.Context, id uuid.UUID) error {
	if err := s.Store.DeleteReminder(getContext(c), getViewer(c), id); err != nil {
		return err
	}
	return c.NoContent(http.StatusNoContent)
}

// decodeReminder decodes a NewReminder, or a ReminderInput, which lacks only the ID.
func decodeReminder(c echo.Context) (model.Reminder, error) {
	body, err := decodeBody[openapi.NewReminder](c)
	if err != nil {
		return model.Reminder{}, err
	}
	if err := requireText("text", body.Text); err != nil {
		return model.Reminder{}, err
	}
	isDone := body.Done != nil && *body.Done
	return model.Reminder{ID: body.ID, Text: body.Text, DueAt: body.DueAt, Done: isDone, ProjectID: body.ProjectID}, nil
}

func convertReminder(reminder model.Reminder) openapi.Reminder {
	return openapi.Reminder{
		ID:           reminder.ID,
		OwnerID:      reminder.OwnerID,
		Text:         reminder.Text,
		DueAt:        reminder.DueAt.UTC(),
		Done:         reminder.Done,
		ProjectID:    reminder.ProjectID,
		ProjectCode:  reminder.ProjectCode,
		ProjectTitle: reminder.ProjectTitle,
	}
}
