package jobs

import (
	"context"
	"errors"
	"fmt"
	"time"

	"github.com/redis/go-redis/v9"
)

// redisErrorDelay is the pause after a failed command.
const redisErrorDelay = 250 * time.Millisecond

func init() {
	// The client's global logger writes plain text into the JSON log, about failures that asynq also reports.
	redis.SetLogger(discardingRedisLogger{})
}

type discardingRedisLogger struct{}

func (discardingRedisLogger) Printf(context.Context, string, ...any) {}

// newRedisClient does not connect.
func newRedisClient(redisURL string) (*redis.Client, error) {
	options, err := redis.ParseURL(redisURL)
	if err != nil {
		return nil, fmt.Errorf("parse REDIS_URL: %w", err)
	}
	client := redis.NewClient(options)
	client.AddHook(errorDelayHook{})
	return client, nil
}

// PingQueue returns an error unless Redis answers. It uses its own connection, so it does not depend on Run.
func (r *Runner) PingQueue(ctx context.Context) error {
	client, err := newRedisClient(r.Config.Jobs.RedisURL)
	if err != nil {
		return err
	}
	defer client.Close()
	return client.Ping(ctx).Err()
}

// errorDelayHook delays the result of a command that Redis refuses, as it does with a wrong password, a full disk or
// no memory. asynq repeats a refused dequeue at once, which would occupy a core.
type errorDelayHook struct{}

func (errorDelayHook) DialHook(next redis.DialHook) redis.DialHook { return next }

func (errorDelayHook) ProcessPipelineHook(next redis.ProcessPipelineHook) redis.ProcessPipelineHook {
	return next
}

func (errorDelayHook) ProcessHook(next redis.ProcessHook) redis.ProcessHook {
	return func(ctx context.Context, command redis.Cmder) error {
		err := next(ctx, command)
		// Nil is an empty result, and NOSCRIPT asks for a script's source.
		if _, isRefusal := errors.AsType[redis.Error](err); isRefusal && !errors.Is(err, redis.Nil) && !redis.HasErrorPrefix(err, "NOSCRIPT") {
			time.Sleep(redisErrorDelay)
		}
		return err
	}
}
