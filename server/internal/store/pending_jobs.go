package store

import (
	"context"
	"fmt"
)

// PendingJobCounts measures the backlog of the jobs that wait for Redis.
type PendingJobCounts struct {
	EmailCount     int
	ThumbnailCount int
}

// CountPendingJobs counts the due e-mails and the files without a thumbnail.
func (s *Store) CountPendingJobs(ctx context.Context) (PendingJobCounts, error) {
	var counts PendingJobCounts
	err := s.db.WithContext(ctx).Raw(`
		SELECT (SELECT count(*) FROM pending_emails) + (?) AS email_count, (SELECT count(*) FROM pending_thumbnails) AS thumbnail_count`,
		s.queryUnsentLinks(ctx).Select("count(*)")).
		Scan(&counts).Error
	if err != nil {
		return counts, fmt.Errorf("count pending jobs: %w", err)
	}
	return counts, nil
}
