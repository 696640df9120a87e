package store

import (
	"context"
	"fmt"
	"time"

	"github.com/google/uuid"
	"gorm.io/gorm"

	"squadra/server/internal/model"
)

var reminderTable = calendarTable{name: "reminders", entity: "reminder"}

var reminderOrder = sortOrder[model.Reminder]{
	columns: []string{"reminders.due_at", "reminders.id"},
	getKey:  func(reminder model.Reminder) []any { return []any{reminder.DueAt.UTC(), reminder.ID} },
}

// ReminderFilter selects the reminders that are due in [From, To). Nil fields match every reminder.
type ReminderFilter struct {
	From *time.Time
	To   *time.Time
	Done *bool
}

// ListReminders returns one page of viewer's reminders by due time, descending if filter.Done is true.
func (s *Store) ListReminders(ctx context.Context, viewer model.User, filter ReminderFilter, request PageRequest) (Page[model.Reminder], error) {
	order := reminderOrder
	order.descending = filter.Done != nil && *filter.Done
	return findPage(filter.restrictQuery(s.queryItemsWithProject(ctx, viewer, reminderTable)), order, request)
}

// CountDueReminders counts viewer's open reminders that are due before the given time.
func (s *Store) CountDueReminders(ctx context.Context, viewer model.User, before time.Time) (int, error) {
	var reminderCount int64
	query := ReminderFilter{To: &before, Done: new(false)}.restrictQuery(s.queryOwnedItems(ctx, viewer, reminderTable))
	if err := query.Count(&reminderCount).Error; err != nil {
		return 0, fmt.Errorf("count due reminders of user %s: %w", viewer.ID, err)
	}
	return int(reminderCount), nil
}

// GetReminder returns one of viewer's reminders.
func (s *Store) GetReminder(ctx context.Context, viewer model.User, id uuid.UUID) (model.Reminder, error) {
	query := s.queryItemsWithProject(ctx, viewer, reminderTable).Where("reminders.id = ?", id)
	return takeRow[model.Reminder](query, reminderTable.entity, id)
}

// CreateReminder inserts a reminder for viewer. An identical repeat returns the stored one.
func (s *Store) CreateReminder(ctx context.Context, viewer model.User, reminder model.Reminder) (model.Reminder, error) {
	if err := s.insertCalendarItem(ctx, viewer, reminderTable, newReminderItem(reminder)); err != nil {
		return model.Reminder{}, err
	}
	return s.GetReminder(ctx, viewer, reminder.ID)
}

// UpdateReminder replaces one of viewer's reminders.
func (s *Store) UpdateReminder(ctx context.Context, viewer model.User, reminder model.Reminder) (model.Reminder, error) {
	if err := s.updateCalendarItem(ctx, viewer, reminderTable, newReminderItem(reminder)); err != nil {
		return model.Reminder{}, err
	}
	return s.GetReminder(ctx, viewer, reminder.ID)
}

// DeleteReminder deletes one of viewer's reminders.
func (s *Store) DeleteReminder(ctx context.Context, viewer model.User, id uuid.UUID) error {
	return s.deleteCalendarItem(ctx, viewer, reminderTable, id)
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

func newReminderItem(reminder model.Reminder) calendarItem {
	return calendarItem{id: reminder.ID, projectID: reminder.ProjectID, columns: map[string]any{
		"text":   reminder.Text,
		"due_at": reminder.DueAt,
		"done":   reminder.Done,
	}}
}
