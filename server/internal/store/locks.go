package store

import (
	"context"
	"database/sql"
	"fmt"
	"strings"
	"time"
)

// A statement that waits for a lock occupies a connection, so a few of them would stall every other request.
// It therefore fails after lockAttemptTimeout, and is repeated after a delay during which it holds nothing.
const (
	// lockAttemptTimeout is far below PostgreSQL's deadlock_timeout, so in a deadlock the web system's transaction wins.
	lockAttemptTimeout = 100 * time.Millisecond
	lockRetryDelay     = 200 * time.Millisecond
	// LockTimeout is how long a statement or a transaction is repeated before its lock error is returned.
	LockTimeout = 5 * time.Second
)

// retryWhileLocked calls attempt until its result is not a lock error, for at most LockTimeout.
func retryWhileLocked(ctx context.Context, attempt func() error) error {
	deadline := time.Now().Add(LockTimeout)
	for {
		err := attempt()
		if !IsLockError(err) || time.Now().After(deadline) {
			return err
		}
		select {
		case <-ctx.Done():
			return ctx.Err()
		case <-time.After(lockRetryDelay):
		}
	}
}

// retryingPool applies retryWhileLocked to the statements that GORM runs outside a transaction.
type retryingPool struct{ *sql.DB }

func (p retryingPool) ExecContext(ctx context.Context, statement string, arguments ...any) (result sql.Result, err error) {
	err = retryWhileLocked(ctx, func() error {
		result, err = p.DB.ExecContext(ctx, statement, arguments...)
		return err
	})
	return result, err
}

func (p retryingPool) QueryContext(ctx context.Context, statement string, arguments ...any) (rows *sql.Rows, err error) {
	err = retryWhileLocked(ctx, func() error {
		rows, err = p.DB.QueryContext(ctx, statement, arguments...)
		return err
	})
	return rows, err
}

// DescribeLockHolders returns one line for each other transaction that has written or locked rows or tables.
func (s *Store) DescribeLockHolders(ctx context.Context) (string, error) {
	var descriptions []string
	err := s.db.WithContext(ctx).Raw(`
		SELECT format('PostgreSQL process %s (role %s, application %L) holds locks in %s',
			pid, usename, application_name, string_agg(DISTINCT relname::text, ', ' ORDER BY relname::text))
		FROM pg_locks JOIN pg_stat_activity USING (pid) JOIN pg_class ON pg_class.oid = pg_locks.relation
		WHERE datname = current_database() AND granted AND mode <> 'AccessShareLock' AND relkind = 'r'
		GROUP BY pid, usename, application_name ORDER BY pid`).Scan(&descriptions).Error
	if err != nil {
		return "", fmt.Errorf("list lock holders: %w", err)
	}
	return strings.Join(descriptions, "\n"), nil
}
