// Package fakes replaces external services in development and tests. The released binary does not import it.
package fakes

import (
	"fmt"
	"os"

	"github.com/alicebob/miniredis/v2"
)

// StartRedisUnlessConfigured returns REDIS_URL if it is set, and otherwise the URL of a new in-process Redis.
// The caller must call stop after the last use of redisURL.
func StartRedisUnlessConfigured() (redisURL string, stop func(), err error) {
	if redisURL := os.Getenv("REDIS_URL"); redisURL != "" {
		return redisURL, func() {}, nil
	}
	server, err := miniredis.Run()
	if err != nil {
		return "", nil, fmt.Errorf("start in-process Redis: %w", err)
	}
	server.ClockTTL(true)
	return "redis://" + server.Addr(), server.Close, nil
}
