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

// ReminderFilter selects the reminders that are due in [From, To). Nil fields match every reminder.
type ReminderFilter struct {
	From *time.Time
	To   *time.Time
	Done *bool
}

// ListReminders returns one page of viewer's reminders by due time, descending if filter.Done is true.
func (s *Store) ListReminders(ctx context.Context, viewer model.User, filter ReminderFilter, request PageRequest) (Page[openapi.Reminder], error) {
	order := reminderOrder
	order.descending = filter.Done != nil && *filter.Done
	return findPage(filter.restrictQuery(reminderResource.queryRows(ctx, s, viewer)), order, request)
}

// CountDueReminders counts viewer's open reminders that are due before the given time.
func (s *Store) CountDueReminders(ctx context.Context, viewer model.User, before time.Time) (int, error) {
	var reminderCount int64
	query := ReminderFilter{To: &before, Done: new(false)}.restrictQuery(reminderResource.queryVisible(ctx, s, viewer))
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

func (filter ReminderFilter) restrictQuery(query *gorm.DB) *gorm.DB {
	if filter.From != nil {
		query = query.Where("reminders.due_at >= ?", *filter.From)
	}
	if filter.To != nil {
		query = query.Where("reminders.due_at < ?", *filter.To)
	}
	if filter.Done != nil {
		query = query.Where("reminders.done = ?", *filter.Done)
	}
	return query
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
