package api

import (
	"net/http"
	"strings"

	"github.com/google/uuid"
	"github.com/labstack/echo/v4"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// UpdateFile implements PATCH /files/{id}.
func (s *Server) UpdateFile(c echo.Context, id uuid.UUID) error {
	body, err := decodeBody[openapi.FileUpdate](c)
	if err != nil {
		return err
	}
	if body.Name = convertOptional(body.Name, strings.TrimSpace); body.Name != nil {
		if err := model.ValidateEntryName(*body.Name); err != nil {
			return err
		}
	}
	if err := model.ValidatePolylines("markup", body.Markup); err != nil {
		return err
	}
	file, err := s.Store.UpdateFile(getContext(c), getViewer(c), id, body)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, convertFile(file))
}

// MoveFiles implements POST /files/move.
func (s *Server) MoveFiles(c echo.Context) error {
	body, err := decodeBody[openapi.FileMove](c)
	if err != nil {
		return err
	}
	files, err := s.Store.MoveFiles(getContext(c), getViewer(c), body.FileIds, body.FolderID)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, openapi.FileList{Items: convertAll(files, convertFile)})
}
