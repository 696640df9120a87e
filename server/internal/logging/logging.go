// Package logging keeps credentials and personal data out of the server's log.
//
// Code that logs follows two rules: it passes an error as an attribute, never as text, and it formats with %q any
// value of an error message that a user or the web system supplied.
package logging

import (
	"fmt"
	"io"
	"io/fs"
	"log/slog"
	"net/textproto"
	"regexp"
	"runtime"
	"strings"

	"github.com/hibiken/asynq"
	"github.com/jackc/pgx/v5/pgconn"
	gomail "github.com/wneessen/go-mail"

	"squadra/server/internal/model"
)

// quotedValue matches the output of %q, with which the standard library and the drivers also print values.
var quotedValue = regexp.MustCompile(`"(?:[^"\\]|\\.)*"`)

// NewLogger returns a logger that writes JSON lines to output and redacts every error.
func NewLogger(output io.Writer) *slog.Logger {
	return slog.New(slog.NewJSONHandler(output, &slog.HandlerOptions{ReplaceAttr: redactAttribute}))
}

// PanicError is a recovered panic.
type PanicError struct {
	Cause error
	Stack []byte
}

// Error omits the panic's value unless the runtime raised it, because any other value can hold request data.
func (e *PanicError) Error() string {
	if runtimeError, ok := e.Cause.(runtime.Error); ok { //nolint:errorlint // A wrapper's message can hold request data.
		return fmt.Sprintf("panic: %v\n%s", runtimeError, e.Stack)
	}
	return fmt.Sprintf("panic\n%s", e.Stack)
}

func redactAttribute(_ []string, attribute slog.Attr) slog.Attr {
	if err, isError := attribute.Value.Any().(error); isError {
		return slog.String(attribute.Key, quotedValue.ReplaceAllString(describeError(err), "[redacted]"))
	}
	return attribute
}

// describeError returns the message of err, with codes in place of the text of each cause that can repeat data.
func describeError(err error) string {
	switch typed := err.(type) { //nolint:errorlint // The recursion visits each wrapped error.
	case *pgconn.PgError:
		return describeDatabaseError(typed)
	case *gomail.SendError:
		return fmt.Sprintf("%s: SMTP reply %d %s", typed.Reason, typed.ErrorCode(), typed.EnhancedStatusCode())
	case *textproto.Error:
		return fmt.Sprintf("SMTP reply %d", typed.Code)
	case *fs.PathError:
		return typed.Op + ": " + describeError(typed.Err)
	case *model.Error:
		return string(typed.Code)
	case interface{ Unwrap() error }:
		return replaceCauses(err.Error(), typed.Unwrap())
	case interface{ Unwrap() []error }:
		return replaceCauses(err.Error(), typed.Unwrap()...)
	}
	if asynq.IsPanicError(err) {
		return "panic, whose stack is in a preceding entry"
	}
	return err.Error()
}

func replaceCauses(message string, causes ...error) string {
	for _, cause := range causes {
		if cause != nil {
			message = strings.ReplaceAll(message, cause.Error(), describeError(cause))
		}
	}
	return message
}

// describeDatabaseError omits the message, in which a trigger or a type conversion can print any column value.
func describeDatabaseError(err *pgconn.PgError) string {
	description := "PostgreSQL error " + err.Code + " in " + err.Routine
	if err.TableName != "" {
		description += ", table " + err.TableName
	}
	if err.ConstraintName != "" {
		description += ", constraint " + err.ConstraintName
	}
	return description
}
