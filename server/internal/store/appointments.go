package store

import (
	"context"
	"fmt"
	"time"

	"github.com/google/uuid"
	"gorm.io/gorm"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

var appointmentResource = resource[openapi.Appointment]{
	table:       "appointments",
	entity:      "appointment",
	scopeColumn: "owner_id",
	permissions: ownerPermissions,
	selectColumns: func(query *gorm.DB, viewer model.User) *gorm.DB {
		return query.Select(`appointments.*, start_at AS start, end_at AS "end", projects.code AS project_code, projects.title AS project_title`).
			Joins("LEFT JOIN projects ON projects.id = appointments.project_id AND ?", isProjectVisible(viewer, "projects.id"))
	},
}

var appointmentOrder = sortOrder[openapi.Appointment]{
	columns: []string{"appointments.start_at", "appointments.id"},
	getKey:  func(appointment openapi.Appointment) []any { return []any{appointment.Start, appointment.ID} },
}

// ListAppointments returns one page of viewer's appointments that overlap [params.From, params.To), by start.
func (s *Store) ListAppointments(ctx context.Context, viewer model.User, params openapi.ListAppointmentsParams) (Page[openapi.Appointment], error) {
	query := whereOverlapping(appointmentResource.queryRows(ctx, s, viewer), params.From, params.To)
	if params.HasReminder != nil {
		query = query.Where("(appointments.reminder_minutes IS NOT NULL) = ?", *params.HasReminder)
	}
	return findPage(query, appointmentOrder, params.Cursor, params.Limit)
}

// CountAppointments counts viewer's appointments that overlap [from, to).
func (s *Store) CountAppointments(ctx context.Context, viewer model.User, from, to time.Time) (int, error) {
	var appointmentCount int64
	query := whereOverlapping(appointmentResource.queryVisible(ctx, s, viewer), &from, &to)
	if err := query.Count(&appointmentCount).Error; err != nil {
		return 0, fmt.Errorf("count appointments of user %s: %w", viewer.ID, err)
	}
	return int(appointmentCount), nil
}

// FindNextAppointment returns viewer's earliest appointment that starts at or after now, or nil if there is none.
func (s *Store) FindNextAppointment(ctx context.Context, viewer model.User, now time.Time) (*openapi.Appointment, error) {
	query := appointmentResource.queryRows(ctx, s, viewer).Where("appointments.start_at >= ?", now)
	page, err := findPage(query, appointmentOrder, nil, new(1))
	if err != nil || len(page.Items) == 0 {
		return nil, err
	}
	return &page.Items[0], nil
}

// GetAppointment returns one of viewer's appointments.
func (s *Store) GetAppointment(ctx context.Context, viewer model.User, id uuid.UUID) (openapi.Appointment, error) {
	return appointmentResource.getRow(ctx, s, viewer, id)
}

// CreateAppointment inserts an appointment for actor.
func (s *Store) CreateAppointment(ctx context.Context, actor model.User, id uuid.UUID, input openapi.AppointmentInput) (openapi.Appointment, error) {
	return appointmentResource.createRow(ctx, s, actor, id, input, newAppointmentValues(actor, input))
}

// UpdateAppointment replaces one of actor's appointments.
func (s *Store) UpdateAppointment(ctx context.Context, actor model.User, id uuid.UUID, input openapi.AppointmentInput) (openapi.Appointment, error) {
	return appointmentResource.updateRow(ctx, s, actor, id, input.Version, newAppointmentValues(actor, input))
}

// DeleteAppointment deletes one of actor's appointments.
func (s *Store) DeleteAppointment(ctx context.Context, actor model.User, id uuid.UUID) error {
	return appointmentResource.deleteRow(ctx, s, actor, id)
}

// whereOverlapping keeps the appointments that overlap [from, to). A nil bound is open.
func whereOverlapping(query *gorm.DB, from, to *time.Time) *gorm.DB {
	if from != nil {
		query = query.Where("appointments.end_at > ?", *from)
	}
	if to != nil {
		query = query.Where("appointments.start_at < ?", *to)
	}
	return query
}

func newAppointmentValues(owner model.User, input openapi.AppointmentInput) rowValues {
	return rowValues{
		"owner_id":         owner.ID,
		"project_id":       input.ProjectID,
		"title":            input.Title,
		"start_at":         input.Start,
		"end_at":           input.End,
		"place":            input.Place,
		"notes":            input.Notes,
		"reminder_minutes": input.ReminderMinutes,
	}
}
