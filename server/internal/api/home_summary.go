package api

import (
	"net/http"
	"time"

	"github.com/labstack/echo/v4"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// GetHomeSummary implements GET /home-summary.
func (s *Server) GetHomeSummary(c echo.Context, params openapi.GetHomeSummaryParams) error {
	if !params.To.After(params.From) {
		return model.NewFieldError("to", "must be after from")
	}
	ctx, viewer := getContext(c), getViewer(c)
	projectCounts, err := s.Store.CountProjectsByStatus(ctx, viewer, nil)
	if err != nil {
		return err
	}
	appointmentCount, err := s.Store.CountAppointments(ctx, viewer, params.From, params.To)
	if err != nil {
		return err
	}
	dueReminderCount, err := s.Store.CountDueReminders(ctx, viewer, params.To)
	if err != nil {
		return err
	}
	nextAppointment, err := s.Store.FindNextAppointment(ctx, viewer, time.Now())
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, openapi.HomeSummary{
		ProjectsInProgressCount: projectCounts[model.ProjectInProgress],
		AppointmentCount:        appointmentCount,
		DueReminderCount:        dueReminderCount,
		NextAppointment:         nextAppointment,
	})
}
