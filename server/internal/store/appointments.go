package store

import (
	"context"
	"fmt"
	"time"

	"github.com/google/uuid"
	"gorm.io/gorm"

	"squadra/server/internal/model"
)

var appointmentTable = calendarTable{name: "appointments", entity: "appointment"}

var appointmentOrder = sortOrder[model.Appointment]{
	columns: []string{"appointments.start_at", "appointments.id"},
	getKey:  func(appointment model.Appointment) []any { return []any{appointment.StartAt.UTC(), appointment.ID} },
}

// AppointmentFilter selects the appointments that overlap [From, To). Nil fields match every appointment.
type AppointmentFilter struct {
	From        *time.Time
	To          *time.Time
	HasReminder *bool
}

// ListAppointments returns one page of viewer's appointments, by start.
func (s *Store) ListAppointments(ctx context.Context, viewer model.User, filter AppointmentFilter, request PageRequest) (Page[model.Appointment], error) {
	return findPage(filter.restrictQuery(s.queryItemsWithProject(ctx, viewer, appointmentTable)), appointmentOrder, request)
}

// CountAppointments counts viewer's appointments that overlap [from, to).
func (s *Store) CountAppointments(ctx context.Context, viewer model.User, from, to time.Time) (int, error) {
	var appointmentCount int64
	query := AppointmentFilter{From: &from, To: &to}.restrictQuery(s.queryOwnedItems(ctx, viewer, appointmentTable))
	if err := query.Count(&appointmentCount).Error; err != nil {
		return 0, fmt.Errorf("count appointments of user %s: %w", viewer.ID, err)
	}
	return int(appointmentCount), nil
}

// FindNextAppointment returns viewer's earliest appointment that starts at or after now, or nil if there is none.
func (s *Store) FindNextAppointment(ctx context.Context, viewer model.User, now time.Time) (*model.Appointment, error) {
	query := s.queryItemsWithProject(ctx, viewer, appointmentTable).Where("appointments.start_at >= ?", now)
	page, err := findPage(query, appointmentOrder, PageRequest{Limit: new(1)})
	if err != nil || len(page.Items) == 0 {
		return nil, err
	}
	return &page.Items[0], nil
}

// GetAppointment returns one of viewer's appointments.
func (s *Store) GetAppointment(ctx context.Context, viewer model.User, id uuid.UUID) (model.Appointment, error) {
	query := s.queryItemsWithProject(ctx, viewer, appointmentTable).Where("appointments.id = ?", id)
	return takeRow[model.Appointment](query, appointmentTable.entity, id)
}

// CreateAppointment inserts an appointment for viewer. An identical repeat returns the stored one.
func (s *Store) CreateAppointment(ctx context.Context, viewer model.User, appointment model.Appointment) (model.Appointment, error) {
	if err := s.insertCalendarItem(ctx, viewer, appointmentTable, newAppointmentItem(appointment)); err != nil {
		return model.Appointment{}, err
	}
	return s.GetAppointment(ctx, viewer, appointment.ID)
}

// UpdateAppointment replaces one of viewer's appointments.
func (s *Store) UpdateAppointment(ctx context.Context, viewer model.User, appointment model.Appointment) (model.Appointment, error) {
	if err := s.updateCalendarItem(ctx, viewer, appointmentTable, newAppointmentItem(appointment)); err != nil {
		return model.Appointment{}, err
	}
	return s.GetAppointment(ctx, viewer, appointment.ID)
}

// DeleteAppointment deletes one of viewer's appointments.
func (s *Store) DeleteAppointment(ctx context.Context, viewer model.User, id uuid.UUID) error {
	return s.deleteCalendarItem(ctx, viewer, appointmentTable, id)
}

func (filter AppointmentFilter) restrictQuery(query *gorm.DB) *gorm.DB {
	if filter.From != nil {
		query = query.Where("appointments.end_at > ?", *filter.From)
	}
	if filter.To != nil {
		query = query.Where("appointments.start_at < ?", *filter.To)
	}
	if filter.HasReminder != nil {
		query = query.Where("(appointments.reminder_minutes IS NOT NULL) = ?", *filter.HasReminder)
	}
	return query
}

func newAppointmentItem(appointment model.Appointment) calendarItem {
	return calendarItem{id: appointment.ID, projectID: appointment.ProjectID, columns: map[string]any{
		"title":            appointment.Title,
		"start_at":         appointment.StartAt,
		"end_at":           appointment.EndAt,
		"place":            appointment.Place,
		"notes":            appointment.Notes,
		"reminder_minutes": appointment.ReminderMinutes,
	}}
}
