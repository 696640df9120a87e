package store

import (
	"errors"
	"slices"
	"strings"

	"github.com/jackc/pgx/v5/pgconn"

	"squadra/server/internal/model"
)

// SQLSTATE values, from Appendix A of the PostgreSQL manual.
const (
	dataExceptionClass       = "22"
	characterNotInRepertoire = "22021"
	untranslatableCharacter  = "22P05"
	foreignKeyViolation      = "23503"
	checkViolation           = "23514"
	deadlockDetected         = "40P01"
	lockNotAvailable         = "55P03"
)

// AsInputError converts PostgreSQL's rejection of a value into an invalid_input error.
// It returns false for any other error.
func AsInputError(err error) (*model.Error, bool) {
	databaseError, ok := errors.AsType[*pgconn.PgError](err)
	switch {
	case !ok:
		return nil, false
	case databaseError.Code == characterNotInRepertoire, databaseError.Code == untranslatableCharacter:
		return model.Errorf(model.CodeInvalidInput, "text must be valid UTF-8 without NUL bytes"), true
	case databaseError.Code == checkViolation:
		return model.Errorf(model.CodeInvalidInput, "a value violates the constraint %s", databaseError.ConstraintName), true
	case strings.HasPrefix(databaseError.Code, dataExceptionClass):
		// The message can quote a stored value that the caller may not see.
		return model.Errorf(model.CodeInvalidInput, "a value has an unsupported format or range (SQLSTATE %s)", databaseError.Code), true
	default:
		return nil, false
	}
}

// violatesConstraint reports whether err is a violation of the named constraint or unique index.
func violatesConstraint(err error, constraintName string) bool {
	databaseError, ok := errors.AsType[*pgconn.PgError](err)
	return ok && databaseError.ConstraintName == constraintName
}

// IsLockError reports whether err means that another transaction held a lock for too long.
func IsLockError(err error) bool {
	return hasSQLState(err, lockNotAvailable, deadlockDetected)
}

// IsMissingReferenceError reports whether a write referred to a row that another transaction had just deleted.
func IsMissingReferenceError(err error) bool {
	return hasSQLState(err, foreignKeyViolation)
}

func hasSQLState(err error, codes ...string) bool {
	databaseError, ok := errors.AsType[*pgconn.PgError](err)
	return ok && slices.Contains(codes, databaseError.Code)
}
