package api

import (
	"net/http"
	"time"

	"github.com/google/uuid"
	"github.com/labstack/echo/v4"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
	"squadra/server/internal/store"
)

// ListAppointments implements GET /appointments.
func (s *Server) ListAppointments(c echo.Context, params openapi.ListAppointmentsParams) error {
	filter := store.AppointmentFilter{From: params.From, To: params.To, HasReminder: params.HasReminder}
	page, err := s.Store.ListAppointments(getContext(c), getViewer(c), filter, store.PageRequest{Cursor: params.Cursor, Limit: params.Limit})
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, openapi.AppointmentPage{Items: convertAll(page.Items, convertAppointment), NextCursor: page.NextCursor})
}

// CreateAppointment implements POST /appointments.
func (s *Server) CreateAppointment(c echo.Context) error {
	appointment, err := decodeAppointment(c)
	if err != nil {
		return err
	}
	created, err := s.Store.CreateAppointment(getContext(c), getViewer(c), appointment)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusCreated, convertAppointment(created))
}

// GetAppointment implements GET /appointments/{id}.
func (s *Server) GetAppointment(c echo.Context, id uuid.UUID) error {
	appointment, err := s.Store.GetAppointment(getContext(c), getViewer(c), id)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, convertAppointment(appointment))
}

// UpdateAppointment implements PUT /appointments/{id}.
func (s *Server) UpdateAppointment(c echo.Context, id uuid.UUID) error {
	appointment, err := decodeAppointment(c)
	if err != nil {
		return err
	}
	appointment.ID = id
	updated, err := s.Store.UpdateAppointment(getContext(c), getViewer(c), appointment)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, convertAppointment(updated))
}

// DeleteAppointment implements DELETE /appointments/{id}.
func (s *Server) DeleteAppointment(c echo.Context, id uuid.UUID) error {
	if err := s.Store.DeleteAppointment(getContext(c), getViewer(c), id); err != nil {
		return err
	}
	return c.NoContent(http.StatusNoContent)
}

// decodeAppointment decodes a NewAppointment, or an AppointmentInput, which lacks only the ID.
func decodeAppointment(c echo.Context) (model.Appointment, error) {
	body, err := decodeBody[openapi.NewAppointment](c)
	if err != nil {
		return model.Appointment{}, err
	}
	if err := requireText("title", body.Title); err != nil {
		return model.Appointment{}, err
	}
	// PostgreSQL stores microseconds.
	start, end := body.Start.Truncate(time.Microsecond), body.End.Truncate(time.Microsecond)
	if !end.After(start) {
		return model.Appointment{}, model.NewFieldError("end", "must be after start")
	}
	return model.Appointment{
		ID:              body.ID,
		Title:           body.Title,
		StartAt:         start,
		EndAt:           end,
		Place:           body.Place,
		ProjectID:       body.ProjectID,
		Notes:           body.Notes,
		ReminderMinutes: (*int)(body.ReminderMinutes),
	}, nil
}

func convertAppointment(appointment model.Appointment) openapi.Appointment {
	return openapi.Appointment{
		ID:              appointment.ID,
		OwnerID:         appointment.OwnerID,
		Title:           appointment.Title,
		Start:           appointment.StartAt.UTC(),
		End:             appointment.EndAt.UTC(),
		Place:           appointment.Place,
		ProjectID:       appointment.ProjectID,
		Notes:           appointment.Notes,
		ReminderMinutes: (*openapi.ReminderMinutes)(appointment.ReminderMinutes),
		ProjectCode:     appointment.ProjectCode,
		ProjectTitle:    appointment.ProjectTitle,
	}
}
