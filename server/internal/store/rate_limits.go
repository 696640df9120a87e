package store

import (
	"context"
	"fmt"
	"time"
)

// CountAttempt adds one attempt to the fixed window of key, and returns the window's total.
func (s *Store) CountAttempt(ctx context.Context, key string, window time.Duration) (int, error) {
	var attemptCount int
	err := s.db.WithContext(ctx).Raw(`
		INSERT INTO rate_limits AS stored (key, attempt_count, expires_at)
		VALUES (?, 1, now() + make_interval(secs => ?))
		ON CONFLICT (key) DO UPDATE SET
			attempt_count = CASE WHEN stored.expires_at > now() THEN stored.attempt_count + 1 ELSE 1 END,
			expires_at = CASE WHEN stored.expires_at > now() THEN stored.expires_at ELSE excluded.expires_at END
		RETURNING attempt_count`, key, window.Seconds()).Scan(&attemptCount).Error
	if err != nil {
		return 0, fmt.Errorf("count rate-limited attempt: %w", err)
	}
	return attemptCount, nil
}

// DecrementAttemptCount removes one attempt from the window of key.
func (s *Store) DecrementAttemptCount(ctx context.Context, key string) error {
	err := s.db.WithContext(ctx).Exec("UPDATE rate_limits SET attempt_count = greatest(attempt_count - 1, 0) WHERE key = ?", key).Error
	if err != nil {
		return fmt.Errorf("decrement attempt count: %w", err)
	}
	return nil
}
