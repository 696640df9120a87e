package live

import (
	"bufio"
	"log/slog"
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

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// pipeResponseWriter lets the upgrader take over one end of an in-memory pipe.
type pipeResponseWriter struct {
	http.ResponseWriter
	pipe net.Conn
}

func (w pipeResponseWriter) Hijack() (net.Conn, *bufio.ReadWriter, error) {
	return w.pipe, bufio.NewReadWriter(bufio.NewReader(w.pipe), bufio.NewWriter(w.pipe)), nil
}

// dialInMemory returns the client's end of subscription's socket. A pipe works with synctest's clock.
func dialInMemory(t *testing.T, subscription *Subscription) *websocket.Conn {
	serverPipe, clientPipe := net.Pipe()
	go func() {
		request, err := http.ReadRequest(bufio.NewReader(serverPipe))
		assert.NoError(t, err)
		connection, err := new(websocket.Upgrader).Upgrade(pipeResponseWriter{httptest.NewRecorder(), serverPipe}, request, nil)
		assert.NoError(t, err)
		assert.Error(t, subscription.WriteEvents(connection))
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
		connection := dialInMemory(t, newSubscription(uuid.New(), userAccess{}))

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
		connection := dialInMemory(t, newSubscription(uuid.New(), userAccess{}))
		connection.SetPingHandler(func(string) error { return nil })
		start := time.Now()

		var err error
		for err == nil {
			_, _, err = connection.ReadMessage()
		}

		assert.Equal(t, time.Minute, time.Since(start))
	})
}

func TestSocketThatStopsReadingDoesNotDelayAnother(t *testing.T) {
	t.Parallel()
	synctest.Test(t, func(t *testing.T) {
		scope := model.Scope{Entity: model.EntityProject, ID: uuid.New()}
		access := userAccess{scopes: map[model.Scope]bool{scope: true}}
		stalled, reading := newSubscription(uuid.New(), access), newSubscription(uuid.New(), access)
		hub := NewHub(nil, slog.New(slog.DiscardHandler))
		hub.subscriptions = map[*Subscription]bool{stalled: true, reading: true}
		// A pipe has no buffer, so the first write to the stalled socket blocks.
		dialInMemory(t, stalled)
		connection := dialInMemory(t, reading)
		start := time.Now()

		for range 2 * maxQueuedEvents {
			fileID := uuid.New()
			require.NoError(t, hub.dispatchChanges(t.Context(), []model.Change{{Entity: "file", IDs: []uuid.UUID{fileID}, NewScope: scope}}))
			var event openapi.LiveEvent
			require.NoError(t, connection.ReadJSON(&event))
			require.Equal(t, fileID, event.ID)
		}

		assert.Zero(t, time.Since(start))
		assert.NotContains(t, hub.subscriptions, stalled)
	})
}
