package dbtest

import (
	"context"
	"testing"
	"time"

	"github.com/jackc/pgx/v5"
	"github.com/stretchr/testify/require"
)

const (
	waitTimeout  = time.Minute
	waitInterval = 20 * time.Millisecond
)

// WaitUntil polls condition on the test's goroutine until it is true.
func WaitUntil(t testing.TB, condition func() bool) {
	t.Helper()
	for deadline := time.Now().Add(waitTimeout); !condition(); time.Sleep(waitInterval) {
		require.True(t, time.Now().Before(deadline), "condition is still false after %s", waitTimeout)
	}
}

// BeginWith returns an open transaction that has run statement and holds its locks.
func (d *Database) BeginWith(statement string) pgx.Tx {
	d.t.Helper()
	transaction, err := d.Pool.Begin(d.t.Context())
	require.NoError(d.t, err)
	// The rollback fails if the test has committed.
	d.t.Cleanup(func() { _ = transaction.Rollback(context.Background()) })
	_, err = transaction.Exec(d.t.Context(), statement)
	require.NoError(d.t, err)
	return transaction
}

// WaitUntilBlockedBy returns once another connection waits for a lock that transaction holds.
func (d *Database) WaitUntilBlockedBy(transaction pgx.Tx) {
	d.t.Helper()
	WaitUntil(d.t, func() bool {
		return QueryValue[bool](d, `
			SELECT EXISTS (SELECT FROM pg_stat_activity WHERE datname = current_database() AND $1 = ANY (pg_blocking_pids(pid)))`,
			transaction.Conn().PgConn().PID())
	})
}
