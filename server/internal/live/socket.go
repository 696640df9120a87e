package live

import (
	"time"

	"github.com/gorilla/websocket"

	"squadra/server/internal/openapi"
)

const (
	// closeCodeUnauthorized tells the client that its session was revoked or its account deactivated.
	closeCodeUnauthorized = 4401
	// closeCodeRefetch tells the client that it missed events, so it must reconnect and refetch.
	closeCodeRefetch = websocket.CloseServiceRestart

	heartbeatInterval = 25 * time.Second
	pongTimeout       = time.Minute
	writeTimeout      = 10 * time.Second
	// closeTimeout is how long the server waits for the client's reply to a close frame.
	closeTimeout = 2 * time.Second
	// maxUnchangedDuration covers a slow handshake. A longer one would tell a member when others last worked.
	maxUnchangedDuration = 10 * time.Second
	// maxClientMessageSize is small because clients have nothing to send.
	maxClientMessageSize = 512
)

// WriteEvents sends the subscription's events until either side ends it, and closes connection.
func (s *Subscription) WriteEvents(connection *websocket.Conn) error {
	defer connection.Close()
	readErrors := make(chan error, 1)
	go func() { readErrors <- readUntilClosed(connection) }()
	heartbeatTicker := time.NewTicker(heartbeatInterval)
	defer heartbeatTicker.Stop()

	for {
		// select chooses randomly among ready cases, but a close must precede the queued events.
		events := s.events
		if len(s.closeCodes) > 0 {
			events = nil
		}
		var err error
		select {
		case event := <-events:
			err = writeMessage(connection, event)
		case lastChangeTime := <-s.lastChangeTimes:
			unchangedFor := min(time.Since(lastChangeTime), maxUnchangedDuration)
			err = writeMessage(connection, openapi.LiveHeartbeat{Heartbeat: true, UnchangedForMs: new(unchangedFor.Milliseconds())})
		case <-heartbeatTicker.C:
			err = writeHeartbeat(connection)
		case closeCode := <-s.closeCodes:
			return closeWithCode(connection, closeCode, readErrors)
		case err = <-readErrors:
		}
		if err != nil {
			return err
		}
	}
}

// writeHeartbeat lets both sides detect a dead connection: the server by the missing pong, and the app, to which
// React Native does not report ping frames, by the missing message.
func writeHeartbeat(connection *websocket.Conn) error {
	if err := connection.WriteControl(websocket.PingMessage, nil, time.Now().Add(writeTimeout)); err != nil {
		return err
	}
	return writeMessage(connection, openapi.LiveHeartbeat{Heartbeat: true})
}

func writeMessage(connection *websocket.Conn, message any) error {
	if err := connection.SetWriteDeadline(time.Now().Add(writeTimeout)); err != nil {
		return err
	}
	return connection.WriteJSON(message)
}

// closeWithCode waits for the client's reply, because closing the socket at once can reset it before the code is read.
func closeWithCode(connection *websocket.Conn, closeCode int, readErrors <-chan error) error {
	message := websocket.FormatCloseMessage(closeCode, "")
	if err := connection.WriteControl(websocket.CloseMessage, message, time.Now().Add(writeTimeout)); err != nil {
		return err
	}
	select {
	case err := <-readErrors:
		return err
	case <-time.After(closeTimeout):
		return nil
	}
}

// readUntilClosed discards messages. The library processes pong and close frames only during a read.
func readUntilClosed(connection *websocket.Conn) error {
	extendDeadline := func(string) error { return connection.SetReadDeadline(time.Now().Add(pongTimeout)) }
	connection.SetReadLimit(maxClientMessageSize)
	connection.SetPongHandler(extendDeadline)
	err := extendDeadline("")
	for err == nil {
		_, _, err = connection.NextReader()
	}
	return err
}
