package live

import (
	"bufio"
	"net"
	"net/http"
	"net/http/httptest"
	"testing"
	"testing/synctest"
	"time"

	"github.com/google/uuid"
	"github.com/gorilla/websocket"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"
)

// pipeResponseWriter lets the upgrader take over one end of an in-memory pipe.
type pipeResponseWriter struct {
	http.ResponseWriter
	pipe net.Conn
}

func (w pipeResponseWriter) Hijack() (net.Conn, *bufio.ReadWriter, error) {
	return w.pipe, bufio.NewReadWriter(bufio.NewReader(w.pipe), bufio.NewWriter(w.pipe)), nil
}

// dialInMemory returns the client's end of an idle subscription's socket. A pipe works with synctest's clock.
func dialInMemory(t *testing.T) *websocket.Conn {
	serverPipe, clientPipe := net.Pipe()
	go func() {
		request, err := http.ReadRequest(bufio.NewReader(serverPipe))
		assert.NoError(t, err)
		connection, err := new(websocket.Upgrader).Upgrade(pipeResponseWriter{httptest.NewRecorder(), serverPipe}, request, nil)
		assert.NoError(t, err)
		assert.Error(t, newSubscription(uuid.New(), userAccess{}).WriteEvents(connection))
	}()
	dialer := websocket.Dialer{NetDial: func(string, string) (net.Conn, error) { return clientPipe, nil }}
	connection, response, err := dialer.Dial("ws://localhost/live", nil)
	require.NoError(t, err)
	require.NoError(t, response.Body.Close())
	t.Cleanup(func() { _ = connection.Close() })
	return connection
}

func TestIdleSocketReceivesHeartbeatEvery25Seconds(t *testing.T) {
	t.Parallel()
	synctest.Test(t, func(t *testing.T) {
		connection := dialInMemory(t)

		for range 5 {
			start := time.Now()
			_, message, err := connection.ReadMessage()

			require.NoError(t, err)
			assert.JSONEq(t, `{"heartbeat": true}`, string(message))
			assert.Equal(t, 25*time.Second, time.Since(start))
		}
	})
}

func TestSocketThatAnswersNoPingIsClosedAfterOneMinute(t *testing.T) {
	t.Parallel()
	synctest.Test(t, func(t *testing.T) {
		connection := dialInMemory(t)
		connection.SetPingHandler(func(string) error { return nil })
		start := time.Now()

		var err error
		for err == nil {
			_, _, err = connection.ReadMessage()
		}

		assert.Equal(t, time.Minute, time.Since(start))
	})
}
