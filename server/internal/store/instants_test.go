package store_test

import (
	"testing"
	"time"

	"github.com/stretchr/testify/require"

	"squadra/server/internal/model"
)

func TestInstantsScanInUTC(t *testing.T) {
	t.Parallel()
	fixture, owner := createWriteFixture(t, model.RoleMember)
	id := fixture.QueryID("INSERT INTO reminders (owner_id, text, due_at) VALUES ($1, 'Visura', now()) RETURNING id", owner.ID)

	reminder, err := fixture.store.GetReminder(t.Context(), owner, id)

	require.NoError(t, err)
	require.Same(t, time.UTC, reminder.DueAt.Location())
}
