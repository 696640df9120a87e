package api

import (
	"net/http"

	"github.com/labstack/echo/v4"

	"squadra/server/internal/openapi"
	"squadra/server/internal/store"
)

// ListFolders implements GET /folders.
func (s *Server) ListFolders(c echo.Context, params openapi.ListFoldersParams) error {
	page, err := s.Store.ListFolders(getContext(c), getViewer(c), params.ProjectID, store.PageRequest{Cursor: params.Cursor, Limit: params.Limit})
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, openapi.FolderPage(page))
}
