package api

import (
	"net/http"

	"github.com/google/uuid"
	"github.com/labstack/echo/v4"

	"squadra/server/internal/openapi"
)

// CancelUpload implements POST /uploads/{id}/cancel.
func (s *Server) CancelUpload(c echo.Context, id uuid.UUID) error {
	wasConfirmed, err := s.Store.CancelUpload(getContext(c), getViewer(c).ID, id)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, openapi.UploadCancellation{WasConfirmed: wasConfirmed})
}
