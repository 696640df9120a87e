package store

import (
	"database/sql/driver"
	"errors"
	"io"
	"net"
	"strings"

	"github.com/jackc/pgx/v5/pgconn"
)

// shutdownCodePrefix starts the SQLSTATE values with which PostgreSQL ends or refuses a session, as in a restart.
const shutdownCodePrefix = "57P"

// IsConnectionError reports whether err means that PostgreSQL was unreachable or the connection to it was lost.
func IsConnectionError(err error) bool {
	if _, isConnectError := errors.AsType[*pgconn.ConnectError](err); isConnectError {
		return true
	}
	if databaseError, ok := errors.AsType[*pgconn.PgError](err); ok {
		return strings.HasPrefix(databaseError.Code, shutdownCodePrefix)
	}
	_, isSocketError := errors.AsType[*net.OpError](err)
	return isSocketError || errors.Is(err, io.ErrUnexpectedEOF) || errors.Is(err, pgconn.ErrConnClosed) || errors.Is(err, driver.ErrBadConn)
}
