package api

import (
	"context"
	"database/sql"
	"errors"
	"net/http"
	"syscall"

	"github.com/labstack/echo/v4"

	"squadra/server/internal/importer"
	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
	"squadra/server/internal/store"
)

var statusByErrorCode = map[model.ErrorCode]int{
	model.CodeInvalidInput:         http.StatusBadRequest,
	model.CodeWrongPassword:        http.StatusBadRequest,
	model.CodeUploadMismatch:       http.StatusBadRequest,
	model.CodeUnsupportedContent:   http.StatusBadRequest,
	model.CodeGroupFull:            http.StatusBadRequest,
	model.CodeInvalidCredentials:   http.StatusUnauthorized,
	model.CodeUnauthenticated:      http.StatusUnauthorized,
	model.CodeAccountInactive:      http.StatusForbidden,
	model.CodeForbidden:            http.StatusForbidden,
	model.CodeEmailInUse:           http.StatusConflict,
	model.CodeLastAdministrator:    http.StatusConflict,
	model.CodeLinkInvalid:          http.StatusNotFound,
	model.CodeMailUnavailable:      http.StatusServiceUnavailable,
	model.CodeNotFound:             http.StatusNotFound,
	model.CodeFolderNotFound:       http.StatusNotFound,
	model.CodeFolderMoved:          http.StatusNotFound,
	model.CodeReplacedFileNotFound: http.StatusNotFound,
	model.CodeNameInUse:            http.StatusConflict,
	model.CodeProjectCodeInUse:     http.StatusConflict,
	model.CodeProjectNotEmpty:      http.StatusConflict,
	model.CodeTaxIDInUse:           http.StatusConflict,
	model.CodeClientInUse:          http.StatusConflict,
	model.CodeConflict:             http.StatusConflict,
	model.CodeStaleVersion:         http.StatusConflict,
	model.CodeNumberInUse:          http.StatusConflict,
	model.CodeUploadIncomplete:     http.StatusConflict,
	model.CodeFileDeleted:          http.StatusConflict,
	model.CodeTooLarge:             http.StatusRequestEntityTooLarge,
	model.CodeRateLimited:          http.StatusTooManyRequests,
	model.CodeInternal:             http.StatusInternalServerError,
	model.CodePasskeysUnavailable:  http.StatusServiceUnavailable,
	model.CodeUnavailable:          http.StatusServiceUnavailable,
}

// handleError writes every error response of the API.
func (s *Server) handleError(err error, c echo.Context) {
	if c.Response().Committed {
		return
	}
	codedError := classifyError(err)
	body := openapi.Error{Code: openapi.ErrorCode(codedError.Code), Message: codedError.Message}
	if len(codedError.FieldErrors) > 0 {
		body.FieldErrors = &codedError.FieldErrors
	}
	if err := c.JSON(statusByErrorCode[codedError.Code], body); err != nil {
		s.Logger.Debug("write error response failed", "error", err)
	}
}

func classifyError(err error) *model.Error {
	if codedError, ok := errors.AsType[*model.Error](err); ok {
		return codedError
	}
	if inputError, ok := store.AsInputError(err); ok {
		return inputError
	}
	// database/sql rolls a transaction back when its context ends, and then reports ErrTxDone.
	if errors.Is(err, context.Canceled) || errors.Is(err, context.DeadlineExceeded) || errors.Is(err, sql.ErrTxDone) {
		return model.Errorf(model.CodeUnavailable, "request was cancelled or timed out")
	}
	if store.IsConnectionError(err) {
		return model.Errorf(model.CodeUnavailable, "database is unreachable")
	}
	if store.IsLockError(err) {
		return model.Errorf(model.CodeUnavailable, "another transaction has locked a required row")
	}
	if store.IsMissingReferenceError(err) {
		return model.Errorf(model.CodeNotFound, "a referenced row was deleted")
	}
	if errors.Is(err, syscall.ENOSPC) || errors.Is(err, syscall.EDQUOT) {
		return model.Errorf(model.CodeUnavailable, "media directory has no free space")
	}
	if httpError, ok := errors.AsType[*echo.HTTPError](err); ok {
		switch httpError.Code {
		case http.StatusBadRequest:
			return model.Errorf(model.CodeInvalidInput, "%v", httpError.Message)
		case http.StatusNotFound, http.StatusMethodNotAllowed:
			return model.Errorf(model.CodeNotFound, "no route matches the method and path")
		case http.StatusRequestEntityTooLarge:
			return model.Errorf(model.CodeTooLarge, "request body exceeds %s, or %s for a site visit, or %dM for a spreadsheet",
				maxJSONBodySize, maxSiteVisitBodySize, importer.MaxFileMegabytes)
		}
	}
	return model.Errorf(model.CodeInternal, "internal server error")
}
