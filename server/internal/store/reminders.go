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

var reminderResource = resource[openapi.Reminder]{
	table:       "reminders",
	entity:      "reminder",
	scopeColumn: "owner_id",
	permissions: ownerPermissions,
	selectColumns: func(query *gorm.DB, viewer model.User) *gorm.DB {
		return query.Select(`reminders.*, projects.code AS project_code, projects.title AS project_title`).
			Joins("LEFT JOIN projects ON projects.id = reminders.project_id AND ?", isProjectVisible(viewer, "projects.id"))
	},
}

var reminderOrder = sortOrder[openapi.Reminder]{
	columns: []string{"reminders.due_at", "reminders.id"},
	getKey:  func(reminder openapi.Reminder) []any { return []any{reminder.DueAt, reminder.ID} },
}

// ListReminders returns one page of viewer's reminders that are due in [params.From, params.To), by due time.
// The order is descending if params.Done is true.
func (s *Store) ListReminders(ctx context.Context, viewer model.User, params openapi.ListRemindersParams) (Page[openapi.Reminder], error) {
	query, order := reminderResource.queryRows(ctx, s, viewer), reminderOrder
	if params.From != nil {
		query = query.Where("reminders.due_at >= ?", *params.From)
	}
	if params.To != nil {
		query = query.Where("reminders.due_at < ?", *params.To)
	}
	if params.Done != nil {
		query = query.Where("reminders.done = ?", *params.Done)
		order.descending = *params.Done
	}
	return findPage(query, order, params.Cursor, params.Limit)
}

// CountDueReminders counts viewer's open reminders that are due before the given time.
func (s *Store) CountDueReminders(ctx context.Context, viewer model.User, before time.Time) (int, error) {
	var reminderCount int64
	query := reminderResource.queryVisible(ctx, s, viewer).Where("due_at < ? AND NOT done", before)
	if err := query.Count(&reminderCount).Error; err != nil {
		return 0, fmt.Errorf("count due reminders of user %s: %w", viewer.ID, err)
	}
	return int(reminderCount), nil
}

// GetReminder returns one of viewer's reminders.
func (s *Store) GetReminder(ctx context.Context, viewer model.User, id uuid.UUID) (openapi.Reminder, error) {
	return reminderResource.getRow(ctx, s, viewer, id)
}

// CreateReminder inserts a reminder for actor.
func (s *Store) CreateReminder(ctx context.Context, actor model.User, id uuid.UUID, input openapi.ReminderInput) (openapi.Reminder, error) {
	return reminderResource.createRow(ctx, s, actor, id, input, newReminderValues(actor, input))
}

// UpdateReminder replaces one of actor's reminders.
func (s *Store) UpdateReminder(ctx context.Context, actor model.User, id uuid.UUID, input openapi.ReminderInput) (openapi.Reminder, error) {
	return reminderResource.updateRow(ctx, s, actor, id, input.Version, newReminderValues(actor, input))
}

// DeleteReminder deletes one of actor's reminders.
func (s *Store) DeleteReminder(ctx context.Context, actor model.User, id uuid.UUID) error {
	return reminderResource.deleteRow(ctx, s, actor, id)
}

func newReminderValues(owner model.User, input openapi.ReminderInput) rowValues {
	return rowValues{
		"owner_id":   owner.ID,
		"project_id": input.ProjectID,
		"text":       input.Text,
		"due_at":     input.DueAt,
		"done":       model.Dereference(input.Done),
	}
}
