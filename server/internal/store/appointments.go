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

// AppointmentFilter selects the appointments that overlap [From, To). Nil fields match every appointment.
type AppointmentFilter struct {
	From        *time.Time
	To          *time.Time
	HasReminder *bool
}

// ListAppointments returns one page of viewer's appointments, by start.
func (s *Store) ListAppointments(ctx context.Context, viewer model.User, filter AppointmentFilter, request PageRequest) (Page[openapi.Appointment], error) {
	return findPage(filter.restrictQuery(appointmentResource.queryRows(ctx, s, viewer)), appointmentOrder, request)
}

// CountAppointments counts viewer's appointments that overlap [from, to).
func (s *Store) CountAppointments(ctx context.Context, viewer model.User, from, to time.Time) (int, error) {
	var appointmentCount int64
	query := AppointmentFilter{From: &from, To: &to}.restrictQuery(appointmentResource.queryVisible(ctx, s, viewer))
	if err := query.Count(&appointmentCount).Error; err != nil {
		return 0, fmt.Errorf("count appointments of user %s: %w", viewer.ID, err)
	}
	return int(appointmentCount), nil
}

// FindNextAppointment returns viewer's earliest appointment that starts at or after now, or nil if there is none.
func (s *Store) FindNextAppointment(ctx context.Context, viewer model.User, now time.Time) (*openapi.Appointment, error) {
	query := appointmentResource.queryRows(ctx, s, viewer).Where("appointments.start_at >= ?", now)
	page, err := findPage(query, appointmentOrder, PageRequest{Limit: new(1)})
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
