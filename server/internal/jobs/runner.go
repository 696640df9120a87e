// Package jobs does the server's background work.
//
// PostgreSQL holds what is pending. Every instance polls it and enqueues one asynq task for each item, under an ID
// that prevents duplicates. Handlers are idempotent, so a task that Redis loses is simply enqueued again.
// Site visit reports are rendered by their poller itself. Only the status and test e-mail routes use Redis or SMTP.
package jobs

import (
	"context"
	"fmt"
	"log/slog"
	"math"
	"sync"
	"time"

	"github.com/hibiken/asynq"

	"squadra/server/internal/config"
	"squadra/server/internal/media"
	"squadra/server/internal/store"
	"squadra/server/internal/visitreport"
)

const (
	// workerCount leaves most database connections and conversion slots to requests.
	workerCount = 2
	// taskCheckInterval is how long an idle worker sleeps. A shutdown waits for that sleep.
	taskCheckInterval = 50 * time.Millisecond
	maxRetryDelay     = 10 * time.Minute
	shutdownTimeout   = 15 * time.Second

	// The weights of the queues, which keep a backlog of thumbnails from delaying e-mails.
	emailQueueWeight       = 9
	maintenanceQueueWeight = 1
)

// Runner holds the dependencies of the jobs.
type Runner struct {
	Config       config.Config
	Logger       *slog.Logger
	Store        *store.Store
	Storage      *media.Storage
	Converter    *media.Converter
	ReportIssuer *visitreport.Issuer
	// Mailer is nil when no e-mail can be sent.
	Mailer Mailer

	client           *asynq.Client
	emailQueue       string
	maintenanceQueue string
}

// Run enqueues and processes tasks until ctx is cancelled. It keeps running while Redis is unreachable.
func (r *Runner) Run(ctx context.Context) error {
	// Installations that share a Redis must not receive each other's tasks.
	databaseName, err := r.Store.GetDatabaseName(context.WithoutCancel(ctx))
	if err != nil {
		return err
	}
	r.emailQueue, r.maintenanceQueue = databaseName+":email", databaseName+":maintenance"

	if !r.Converter.HasVips() {
		r.Logger.Warn("vips was not found: PDFs have no thumbnail, and HEIC, TIFF, WebP and very large images no preview")
	} else if err := r.Store.RequestUnconvertedThumbnails(context.WithoutCancel(ctx)); err != nil {
		r.Logger.Error("files that needed vips stay unconverted until the next start", "error", err)
	}

	redisClient, err := newRedisClient(r.Config.Jobs.RedisURL)
	if err != nil {
		return err
	}
	defer redisClient.Close()
	r.client = asynq.NewClientFromRedisClient(redisClient)

	server := asynq.NewServerFromRedisClient(redisClient, r.newServerConfig())
	if err := server.Start(r.newTaskRouter()); err != nil {
		return fmt.Errorf("start job workers: %w", err)
	}
	defer server.Shutdown()

	var pollers sync.WaitGroup
	if r.Mailer == nil {
		r.Logger.Warn("e-mail is disabled: SMTP_HOST is not set")
	} else {
		pollers.Go(func() { r.runPoller(ctx, r.Config.Jobs.PollInterval, r.enqueueEmails) })
		pollers.Go(func() { r.runPoller(ctx, r.Config.Jobs.PollInterval, r.enqueuePasswordLinks) })
	}
	pollers.Go(func() { r.runPoller(ctx, r.Config.Jobs.PollInterval, r.enqueueThumbnails) })
	pollers.Go(func() { r.runPoller(ctx, r.Config.Jobs.PollInterval, r.issueSiteVisitReports) })
	pollers.Go(func() { r.runPoller(ctx, r.Config.Jobs.CleanupInterval, r.enqueueCleanup) })
	pollers.Go(func() { r.runPoller(ctx, r.Config.Jobs.CleanupInterval, r.removeStaleTemporaryFiles) })
	pollers.Wait()
	return nil
}

func (r *Runner) newServerConfig() asynq.Config {
	pollInterval := r.Config.Jobs.PollInterval
	return asynq.Config{
		Concurrency:              workerCount,
		Queues:                   map[string]int{r.emailQueue: emailQueueWeight, r.maintenanceQueue: maintenanceQueueWeight},
		TaskCheckInterval:        taskCheckInterval,
		DelayedTaskCheckInterval: pollInterval,
		ShutdownTimeout:          shutdownTimeout,
		Logger:                   asynqLogger{r.Logger},
		LogLevel:                 asynq.WarnLevel,
		RetryDelayFunc: func(retryCount int, _ error, _ *asynq.Task) time.Duration {
			return time.Duration(min(float64(pollInterval)*math.Exp2(float64(retryCount)), float64(maxRetryDelay)))
		},
		ErrorHandler: asynq.ErrorHandlerFunc(func(_ context.Context, task *asynq.Task, err error) {
			r.Logger.Error("job failed and will be retried", "type", task.Type(), "error", err)
		}),
	}
}

func (r *Runner) newTaskRouter() *asynq.ServeMux {
	router := asynq.NewServeMux()
	router.Handle(emailTaskType, newTaskHandler(r.sendEmail))
	router.Handle(passwordLinkTaskType, newTaskHandler(r.sendPasswordLink))
	router.Handle(thumbnailTaskType, newTaskHandler(r.inspectFile))
	router.HandleFunc(cleanupTaskType, func(ctx context.Context, _ *asynq.Task) error { return r.runCleanup(ctx) })
	return router
}

// runPoller calls poll now and after every interval, until ctx is cancelled.
func (r *Runner) runPoller(ctx context.Context, interval time.Duration, poll func(context.Context) error) {
	for {
		if err := poll(ctx); err != nil && ctx.Err() == nil {
			r.Logger.Error("poll failed and will be repeated", "error", err, "interval", interval)
		}
		select {
		case <-ctx.Done():
			return
		case <-time.After(interval):
		}
	}
}
