// Package model defines the entities and the coded errors that the other packages share.
package model

import (
	"errors"
	"fmt"
)

// ErrorCode identifies a failure that a client can act on. The values match ErrorCode in openapi.yaml.
type ErrorCode string

// The error codes.
const (
	CodeInvalidInput         ErrorCode = "invalid_input"
	CodeInvalidCredentials   ErrorCode = "invalid_credentials"
	CodeUnauthenticated      ErrorCode = "unauthenticated"
	CodeAccountInactive      ErrorCode = "account_inactive"
	CodeForbidden            ErrorCode = "forbidden"
	CodeWrongPassword        ErrorCode = "wrong_password"
	CodeEmailInUse           ErrorCode = "email_in_use"
	CodeLastAdministrator    ErrorCode = "last_administrator"
	CodeLinkInvalid          ErrorCode = "link_invalid"
	CodeMailUnavailable      ErrorCode = "mail_unavailable"
	CodeNotFound             ErrorCode = "not_found"
	CodeFolderNotFound       ErrorCode = "folder_not_found"
	CodeFolderMoved          ErrorCode = "folder_moved"
	CodeReplacedFileNotFound ErrorCode = "replaced_file_not_found"
	CodeNameInUse            ErrorCode = "name_in_use"
	CodeProjectCodeInUse     ErrorCode = "project_code_in_use"
	CodeProjectNotEmpty      ErrorCode = "project_not_empty"
	CodeTaxIDInUse           ErrorCode = "tax_id_in_use"
	CodeClientInUse          ErrorCode = "client_in_use"
	CodeConflict             ErrorCode = "conflict"
	CodeStaleVersion         ErrorCode = "stale_version"
	CodeNumberInUse          ErrorCode = "number_in_use"
	CodeUploadIncomplete     ErrorCode = "upload_incomplete"
	CodeUploadMismatch       ErrorCode = "upload_mismatch"
	CodeUnsupportedContent   ErrorCode = "unsupported_content"
	CodeGroupFull            ErrorCode = "group_full"
	CodeFileDeleted          ErrorCode = "file_deleted"
	CodeTooLarge             ErrorCode = "too_large"
	CodeRateLimited          ErrorCode = "rate_limited"
	CodePasskeysUnavailable  ErrorCode = "passkeys_unavailable"
	CodeUnavailable          ErrorCode = "unavailable"
	CodeInternal             ErrorCode = "internal"
)

// Error is a failure whose message is safe to return to the caller.
type Error struct {
	Code        ErrorCode
	Message     string
	FieldErrors map[string]string
}

func (e *Error) Error() string {
	return e.Message
}

// WithFieldErrors returns a copy of e that has fieldErrors.
func (e *Error) WithFieldErrors(fieldErrors map[string]string) *Error {
	return &Error{Code: e.Code, Message: e.Message, FieldErrors: fieldErrors}
}

// Errorf returns an Error with the given code and a formatted message.
func Errorf(code ErrorCode, format string, arguments ...any) *Error {
	return &Error{Code: code, Message: fmt.Sprintf(format, arguments...)}
}

// NewFieldError returns an invalid_input Error that names one request field.
func NewFieldError(field, message string) *Error {
	return NewCodedFieldError(CodeInvalidInput, field, message)
}

// NewCodedFieldError returns an Error with the given code that names one request field.
func NewCodedFieldError(code ErrorCode, field, message string) *Error {
	return &Error{
		Code:        code,
		Message:     field + ": " + message,
		FieldErrors: map[string]string{field: message},
	}
}

// HasCode reports whether err wraps an Error with the given code.
func HasCode(err error, code ErrorCode) bool {
	codedError, ok := errors.AsType[*Error](err)
	return ok && codedError.Code == code
}
