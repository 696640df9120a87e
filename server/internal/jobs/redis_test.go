package jobs_test

import (
	"strings"
	"sync/atomic"
	"testing"
	"time"

	"github.com/alicebob/miniredis/v2"
	"github.com/alicebob/miniredis/v2/server"
	"github.com/stretchr/testify/assert"

	"squadra/server/internal/apitest"
)

func TestScriptThatRedisRefusesIsNotRepeatedAtOnce(t *testing.T) {
	t.Parallel()
	redis := miniredis.RunT(t)
	var refusalCount atomic.Int32
	redis.Server().SetPreHook(func(peer *server.Peer, command string, _ ...string) bool {
		isScript := strings.HasPrefix(command, "EVAL")
		if isScript {
			refusalCount.Add(1)
			peer.WriteError("MISCONF Redis is configured to save RDB snapshots, but it's currently unable to persist to disk")
		}
		return isScript
	})
	apitest.StartServerWith(t, apitest.CreateDatabase(t), map[string]string{"REDIS_URL": "redis://" + redis.Addr()})
	apitest.WaitUntil(t, func() bool { return refusalCount.Load() > 0 })

	time.Sleep(500 * time.Millisecond)

	assert.Less(t, refusalCount.Load(), int32(100))
}
