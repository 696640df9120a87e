package logging_test

import (
	"bytes"
	"context"
	"encoding/json"
	"errors"
	"fmt"
	"io/fs"
	"net/textproto"
	"strconv"
	"syscall"
	"testing"

	"github.com/alicebob/miniredis/v2"
	"github.com/hibiken/asynq"
	"github.com/jackc/pgx/v5/pgconn"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/logging"
	"squadra/server/internal/model"
)

func formatLoggedError(t *testing.T, err error) string {
	t.Helper()
	var output bytes.Buffer
	logging.NewLogger(&output).Error("failed", "error", err)
	var entry struct{ Error string }
	require.NoError(t, json.Unmarshal(output.Bytes(), &entry))
	return entry.Error
}

func TestLoggedErrorKeepsItsOperationAndLosesItsData(t *testing.T) {
	t.Parallel()
	_, parseError := strconv.Atoi("Anna Neri")
	pathError := &fs.PathError{Op: "openat", Path: "Casa Neri.pdf", Err: syscall.EIO}
	databaseError := &pgconn.PgError{
		Code: "23505", Message: "Anna Neri exists", Detail: "Key (email)=(anna@studio.example)",
		Routine: "_bt_check_unique", TableName: "users", ConstraintName: "users_email_key",
	}

	for expected, err := range map[string]error{
		"create user [redacted]: unexpected EOF":                                                      fmt.Errorf("create user %q: %w", "Anna \"Nina\" Neri", errors.New("unexpected EOF")),
		"strconv.Atoi: parsing [redacted]: invalid syntax":                                            parseError,
		"read photo: openat: input/output error":                                                      fmt.Errorf("read photo: %w", pathError),
		"authenticate: SMTP reply 535":                                                                fmt.Errorf("authenticate: %w", &textproto.Error{Code: 535, Msg: "anna is unknown"}),
		"not_found\nopenat: input/output error":                                                       errors.Join(model.Errorf(model.CodeNotFound, "user anna not found"), pathError),
		"insert: PostgreSQL error 23505 in _bt_check_unique, table users, constraint users_email_key": fmt.Errorf("insert: %w", databaseError),
	} {
		assert.Equal(t, expected, formatLoggedError(t, err))
	}
}

func TestLoggedPanicOfAJobLosesItsValue(t *testing.T) {
	t.Parallel()
	redisOptions := asynq.RedisClientOpt{Addr: miniredis.RunT(t).Addr()}
	client := asynq.NewClient(redisOptions)
	defer client.Close()
	_, err := client.Enqueue(asynq.NewTask("email", nil), asynq.MaxRetry(0))
	require.NoError(t, err)
	jobErrors := make(chan error, 1)
	server := asynq.NewServer(redisOptions, asynq.Config{
		LogLevel:     asynq.FatalLevel,
		ErrorHandler: asynq.ErrorHandlerFunc(func(_ context.Context, _ *asynq.Task, err error) { jobErrors <- err }),
	})

	require.NoError(t, server.Start(asynq.HandlerFunc(func(context.Context, *asynq.Task) error { panic("Anna Neri") })))
	defer server.Shutdown()

	assert.Equal(t, "panic, whose stack is in a preceding entry", formatLoggedError(t, <-jobErrors))
}
