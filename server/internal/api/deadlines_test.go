package api

import (
	"context"
	"io"
	"net"
	"net/http"
	"os"
	"strings"
	"testing"
	"testing/synctest"
	"time"

	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"
)

// These tests use an in-memory connection, so that synctest's clock drives the deadlines.

// pipeListener accepts one connection, and then blocks until it is closed.
type pipeListener struct {
	connections chan net.Conn
}

func (l pipeListener) Accept() (net.Conn, error) {
	if connection, isOpen := <-l.connections; isOpen {
		return connection, nil
	}
	return nil, net.ErrClosed
}

func (l pipeListener) Close() error {
	close(l.connections)
	return nil
}

func (pipeListener) Addr() net.Addr {
	return &net.TCPAddr{}
}

// startPipeServer returns a client of a server whose fixed timeouts are shorter than transferStallTimeout.
func startPipeServer(t *testing.T, handler http.HandlerFunc) *http.Client {
	clientConnection, serverConnection := net.Pipe()
	listener := pipeListener{connections: make(chan net.Conn, 1)}
	listener.connections <- serverConnection
	// The deadlines must reach the connection through the response writer of the compression.
	compressingHandler, err := compressJSON(handler)
	require.NoError(t, err)
	server := &http.Server{Handler: compressingHandler, ReadTimeout: time.Second, WriteTimeout: time.Second}
	go server.Serve(listener) //nolint:errcheck // Serve returns ErrServerClosed after Close.
	t.Cleanup(func() { require.NoError(t, server.Close()) })
	dial := func(context.Context, string, string) (net.Conn, error) { return clientConnection, nil }
	return &http.Client{Transport: &http.Transport{DialContext: dial}}
}

func echoRequestBody(writer http.ResponseWriter, request *http.Request) {
	body, _ := io.ReadAll(newProgressReader(writer, request.Body))
	_, _ = writer.Write(body)
}

// newDelayedBody yields byteCount bytes, with delay before each.
func newDelayedBody(t *testing.T, byteCount int, delay time.Duration) io.Reader {
	reader, writer := io.Pipe()
	finished := make(chan struct{})
	go func() {
		defer close(finished)
		for range byteCount {
			time.Sleep(delay)
			_, _ = writer.Write([]byte("x"))
		}
		_ = writer.Close()
	}()
	t.Cleanup(func() { <-finished })
	return reader
}

func TestSlowUploadOutlastsServerTimeouts(t *testing.T) {
	synctest.Test(t, func(t *testing.T) {
		client := startPipeServer(t, echoRequestBody)

		response, err := client.Post("http://server.test", "", newDelayedBody(t, 5, transferStallTimeout-time.Second))

		require.NoError(t, err)
		defer response.Body.Close()
		body, err := io.ReadAll(response.Body)
		require.NoError(t, err)
		assert.Equal(t, "xxxxx", string(body))
	})
}

func TestStalledUploadEndsWithoutResponse(t *testing.T) {
	synctest.Test(t, func(t *testing.T) {
		client := startPipeServer(t, echoRequestBody)

		_, err := client.Post("http://server.test", "", newDelayedBody(t, 1, transferStallTimeout+time.Second)) //nolint:bodyclose // There is no response.

		assert.Error(t, err)
	})
}

const (
	downloadChunkSize  = 32 << 10
	downloadChunkCount = 5
)

func startDownload(t *testing.T) (body io.ReadCloser, writeErrors <-chan error) {
	results := make(chan error, 1)
	client := startPipeServer(t, func(writer http.ResponseWriter, _ *http.Request) {
		const size = downloadChunkSize * downloadChunkCount
		_, err := io.CopyN(newProgressWriter(writer), strings.NewReader(strings.Repeat("x", size)), size)
		results <- err
	})
	response, err := client.Get("http://server.test")
	require.NoError(t, err)
	return response.Body, results
}

func TestSlowDownloadOutlastsServerTimeouts(t *testing.T) {
	synctest.Test(t, func(t *testing.T) {
		body, writeErrors := startDownload(t)
		defer body.Close()

		for range downloadChunkCount {
			time.Sleep(transferStallTimeout / 3)
			_, err := io.CopyN(io.Discard, body, downloadChunkSize)
			require.NoError(t, err)
		}

		assert.NoError(t, <-writeErrors)
	})
}

func TestStalledDownloadEnds(t *testing.T) {
	synctest.Test(t, func(t *testing.T) {
		body, writeErrors := startDownload(t)
		defer body.Close()

		assert.ErrorIs(t, <-writeErrors, os.ErrDeadlineExceeded)
	})
}
