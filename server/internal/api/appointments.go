package api

import (
	"net/http"
	"time"

	"github.com/google/uuid"
	"github.com/labstack/echo/v4"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// ListAppointments implements GET /appointments.
func (s *Server) ListAppointments(c echo.Context, params openapi.ListAppointmentsParams) error {
	page, err := s.Store.ListAppointments(getContext(c), getViewer(c), params)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, openapi.AppointmentPage(page))
}

// CreateAppointment implements POST /appointments.
func (s *Server) CreateAppointment(c echo.Context) error {
	body, err := decodeAppointment(c)
	if err != nil {
		return err
	}
	created, err := s.Store.CreateAppointment(getContext(c), getViewer(c), body.ID, body.AppointmentInput)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusCreated, created)
}

// GetAppointment implements GET /appointments/{id}.
func (s *Server) GetAppointment(c echo.Context, id uuid.UUID) error {
	appointment, err := s.Store.GetAppointment(getContext(c), getViewer(c), id)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, appointment)
}

// UpdateAppointment implements PUT /appointments/{id}.
func (s *Server) UpdateAppointment(c echo.Context, id uuid.UUID) error {
	body, err := decodeAppointment(c)
	if err != nil {
		return err
	}
	updated, err := s.Store.UpdateAppointment(getContext(c), getViewer(c), id, body.AppointmentInput)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, updated)
}

// DeleteAppointment implements DELETE /appointments/{id}.
func (s *Server) DeleteAppointment(c echo.Context, id uuid.UUID) error {
	if err := s.Store.DeleteAppointment(getContext(c), getViewer(c), id); err != nil {
		return err
	}
	return c.NoContent(http.StatusNoContent)
}

// appointmentBody is a NewAppointment or an AppointmentInput.
type appointmentBody struct {
	ID uuid.UUID `json:"id"`
	openapi.AppointmentInput
}

func decodeAppointment(c echo.Context) (appointmentBody, error) {
	body, err := decodeBody[appointmentBody](c)
	if err != nil {
		return body, err
	}
	// PostgreSQL stores microseconds.
	if !body.End.Truncate(time.Microsecond).After(body.Start.Truncate(time.Microsecond)) {
		return body, model.NewFieldError("end", "must be after start")
	}
	return body, requireText("title", body.Title)
}
