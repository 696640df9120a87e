package apitest

import (
	"errors"
	"net/http"
	"strings"
	"time"

	"github.com/google/uuid"
	"github.com/gorilla/websocket"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/openapi"
)

const liveReadTimeout = 20 * time.Second

// LiveSocket is an open connection to /live.
type LiveSocket struct {
	connection *websocket.Conn
	client     *Client
}

// OpenLiveSocket connects to /live. The socket receives no event of a change that preceded the call.
func (c *Client) OpenLiveSocket() *LiveSocket {
	t := c.server.t
	t.Helper()
	socket := c.DialLiveSocket()
	socket.ReadPendingEvents()
	return socket
}

// DialLiveSocket connects to /live. The socket can still receive events of changes that just preceded the call.
func (c *Client) DialLiveSocket() *LiveSocket {
	t := c.server.t
	t.Helper()
	socketURL := strings.Replace(c.server.URL, "http", "ws", 1) + "/live"
	connection, response, err := new(websocket.Dialer).DialContext(t.Context(), socketURL, http.Header{"Authorization": {"Bearer " + c.Token}})
	require.NoError(t, err)
	require.NoError(t, response.Body.Close())
	t.Cleanup(func() { _ = connection.Close() })
	return &LiveSocket{connection: connection, client: c}
}

// ReadPendingEvents returns the unread events of all committed changes.
// Events arrive in commit order, so it inserts a reminder as an end marker and reads up to that.
func (s *LiveSocket) ReadPendingEvents() []openapi.LiveEvent {
	server := s.client.server
	server.t.Helper()
	markerID := server.QueryID("INSERT INTO reminders (owner_id, text, due_at, done) VALUES ($1, 'marker', now(), true) RETURNING id", s.client.ID)
	var events []openapi.LiveEvent
	for {
		event, err := s.readEvent()
		require.NoError(server.t, err)
		if event.ID == markerID {
			return events
		}
		events = append(events, event)
	}
}

// WaitForEvent discards events up to the first one of the row id. Any goroutine may call it.
func (s *LiveSocket) WaitForEvent(id uuid.UUID) error {
	for {
		if event, err := s.readEvent(); err != nil || event.ID == id {
			return err
		}
	}
}

// ReadCloseCode discards events until the server closes the socket, and returns the close code.
func (s *LiveSocket) ReadCloseCode() int {
	t := s.client.server.t
	t.Helper()
	for {
		_, err := s.readEvent()
		if closeError, ok := errors.AsType[*websocket.CloseError](err); ok {
			return closeError.Code
		}
		require.NoError(t, err)
	}
}

// ReadUnchangedDuration discards events up to the first heartbeat, and returns its unchangedForMs.
func (s *LiveSocket) ReadUnchangedDuration() time.Duration {
	t := s.client.server.t
	t.Helper()
	require.NoError(t, s.connection.SetReadDeadline(time.Now().Add(liveReadTimeout)))
	var message openapi.LiveHeartbeat
	for !message.Heartbeat {
		require.NoError(t, s.connection.ReadJSON(&message))
	}
	require.NotNil(t, message.UnchangedForMs)
	return time.Duration(*message.UnchangedForMs) * time.Millisecond
}

// readEvent skips heartbeats.
func (s *LiveSocket) readEvent() (openapi.LiveEvent, error) {
	if err := s.connection.SetReadDeadline(time.Now().Add(liveReadTimeout)); err != nil {
		return openapi.LiveEvent{}, err
	}
	for {
		var message struct {
			openapi.LiveEvent
			openapi.LiveHeartbeat
		}
		if err := s.connection.ReadJSON(&message); err != nil || !message.Heartbeat {
			return message.LiveEvent, err
		}
	}
}
