package api

import (
	"net/http"
	"strings"

	"github.com/google/uuid"
	"github.com/labstack/echo/v4"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// ListFolders implements GET /folders.
func (s *Server) ListFolders(c echo.Context, params openapi.ListFoldersParams) error {
	page, err := s.Store.ListFolders(getContext(c), getViewer(c), params)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, openapi.FolderPage(page))
}

// CreateFolder implements POST /folders.
func (s *Server) CreateFolder(c echo.Context) error {
	body, err := decodeFolder(c)
	if err != nil {
		return err
	}
	folder, err := s.Store.CreateFolder(getContext(c), getViewer(c), body)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusCreated, folder)
}

// GetFolder implements GET /folders/{id}.
func (s *Server) GetFolder(c echo.Context, id uuid.UUID) error {
	folder, err := s.Store.GetFolder(getContext(c), getViewer(c), id)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, folder)
}

// UpdateFolder implements PATCH /folders/{id}.
func (s *Server) UpdateFolder(c echo.Context, id uuid.UUID) error {
	body, err := decodeFolder(c)
	if err != nil {
		return err
	}
	folder, err := s.Store.RenameFolder(getContext(c), getViewer(c), id, body.Name)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, folder)
}

// DeleteFolder implements DELETE /folders/{id}.
func (s *Server) DeleteFolder(c echo.Context, id uuid.UUID) error {
	if err := s.Store.DeleteFolder(getContext(c), getViewer(c), id); err != nil {
		return err
	}
	return c.NoContent(http.StatusNoContent)
}

// decodeFolder decodes a NewFolder or a FolderUpdate.
func decodeFolder(c echo.Context) (openapi.NewFolder, error) {
	body, err := decodeBody[openapi.NewFolder](c)
	if err != nil {
		return body, err
	}
	body.Name = strings.TrimSpace(body.Name)
	return body, model.ValidateEntryName(body.Name)
}
