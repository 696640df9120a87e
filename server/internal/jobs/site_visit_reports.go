package jobs

import (
	"context"
	"errors"
	"runtime/debug"

	"github.com/google/uuid"

	"squadra/server/internal/logging"
)

// firstReportRetryPollCount is the delay before a report's second attempt, in poll intervals. Meanwhile, other
// instances leave the report to the one that claimed it.
const firstReportRetryPollCount = 5

// issueSiteVisitReports is not a task, so that reports are issued also while Redis is down or has a backlog.
// It continues after a failure, so that one faulty visit cannot block the others.
func (r *Runner) issueSiteVisitReports(ctx context.Context) error {
	for {
		id, err := r.Store.ClaimUnreportedSiteVisit(ctx, firstReportRetryPollCount*r.Config.Jobs.PollInterval, maxRetryDelay)
		if err != nil || !id.Valid {
			return err
		}
		if err := r.issueSiteVisitReport(ctx, id.UUID); err != nil && !errors.Is(err, context.Canceled) {
			r.Logger.Error("site visit report failed and will be retried", "siteVisitId", id.UUID, "error", err)
		}
	}
}

func (r *Runner) issueSiteVisitReport(ctx context.Context, siteVisitID uuid.UUID) (err error) {
	// Unlike a task or a request, a poller would end the process with its panic.
	defer func() {
		if value := recover(); value != nil {
			cause, _ := value.(error)
			err = &logging.PanicError{Cause: cause, Stack: debug.Stack()}
		}
	}()
	ctx, cancel := context.WithTimeout(ctx, taskTimeout)
	defer cancel()
	return r.ReportIssuer.EnsureReport(ctx, siteVisitID)
}
