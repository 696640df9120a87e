package apitest

import (
	"net"
	"os"
	"os/exec"
	"testing"

	"github.com/alicebob/miniredis/v2"
	"github.com/redis/go-redis/v9"
	"github.com/stretchr/testify/require"
)

// Redis belongs to one test, which may therefore flush and stop it. It persists nothing.
// It is a redis-server child process if REDIS_URL is set, and otherwise runs in this process.
type Redis struct {
	Client  *redis.Client
	t       testing.TB
	address string
	stop    func()
}

// StartRedis starts a Redis on a loopback port, until the test ends.
func StartRedis(t testing.TB) *Redis {
	t.Helper()
	listener, err := net.Listen("tcp", "127.0.0.1:0")
	require.NoError(t, err)
	address := listener.Addr().String()
	require.NoError(t, listener.Close())

	server := &Redis{Client: redis.NewClient(&redis.Options{Addr: address}), t: t, address: address, stop: func() {}}
	t.Cleanup(func() {
		require.NoError(t, server.Client.Close())
		server.Stop()
	})
	server.Start()
	return server
}

// Start starts a stopped Redis on its previous port, without data.
func (r *Redis) Start() {
	r.t.Helper()
	if os.Getenv("REDIS_URL") == "" {
		inProcess := miniredis.NewMiniRedis()
		require.NoError(r.t, inProcess.StartAddr(r.address))
		r.stop = inProcess.Close
		return
	}

	host, port, err := net.SplitHostPort(r.address)
	require.NoError(r.t, err)
	command := exec.Command("redis-server", "--bind", host, "--port", port, "--save", "", "--dir", r.t.TempDir())
	require.NoError(r.t, command.Start())
	r.stop = func() { killProcess(command) }
	WaitUntil(r.t, func() bool { return r.Client.Ping(r.t.Context()).Err() == nil })
}

// Stop ends Redis and its connections at once.
func (r *Redis) Stop() {
	r.stop()
}

// Flush deletes every key.
func (r *Redis) Flush() {
	r.t.Helper()
	require.NoError(r.t, r.Client.FlushAll(r.t.Context()).Err())
}

// GetSettings returns the variables that make a server use this Redis.
func (r *Redis) GetSettings() map[string]string {
	return map[string]string{"REDIS_URL": "redis://" + r.address}
}
