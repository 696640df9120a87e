package main

import (
	"context"
	"net"
)

// closingListener closes its connections when ctx is cancelled. An orderly shutdown would wait 15 seconds
// for a request with the fault "hang", and 5 for a connection that has not sent a request.
type closingListener struct {
	net.Listener
	ctx context.Context
}

func (l closingListener) Accept() (net.Conn, error) {
	connection, err := l.Listener.Accept()
	if err == nil {
		context.AfterFunc(l.ctx, func() { _ = connection.Close() })
	}
	return connection, err
}
