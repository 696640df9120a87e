package api

import (
	"net/http"

	"github.com/google/uuid"
	"github.com/labstack/echo/v4"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// trashedFile encodes as openapi.TrashedFile, whose generated type repeats the fields of both parts.
type trashedFile struct {
	openapi.FileItem
	openapi.TrashDetails
}

// ListTrash implements GET /trash.
func (s *Server) ListTrash(c echo.Context, params openapi.ListTrashParams) error {
	page, err := s.Store.ListTrash(getContext(c), getViewer(c), params)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, echo.Map{"items": convertAll(page.Items, convertTrashedFile), "nextCursor": page.NextCursor})
}

// GetTrashThumbnail implements GET /trash/{id}/thumbnail.
func (s *Server) GetTrashThumbnail(c echo.Context, id uuid.UUID) error {
	file, err := s.Store.GetTrashedFile(getContext(c), getViewer(c), id)
	if err != nil {
		return err
	}
	return s.serveThumbnail(c, file.StorageKey)
}

// TrashFiles implements POST /files/trash.
func (s *Server) TrashFiles(c echo.Context) error {
	body, err := decodeBody[openapi.FileBatch](c)
	if err != nil {
		return err
	}
	if err := s.Store.TrashFiles(getContext(c), getViewer(c), body.FileIds); err != nil {
		return err
	}
	return c.NoContent(http.StatusNoContent)
}

// RestoreFiles implements POST /files/restore.
func (s *Server) RestoreFiles(c echo.Context) error {
	body, err := decodeBody[openapi.FileRestoration](c)
	if err != nil {
		return err
	}
	if body.FolderID != nil && body.ProjectID == nil {
		return model.NewFieldError("projectId", "is required with folderId")
	}
	destination := convertOptional(body.ProjectID, func(projectID uuid.UUID) model.UploadDestination {
		return model.UploadDestination{ProjectID: projectID, FolderID: convertToNullUUID(body.FolderID)}
	})
	files, err := s.Store.RestoreFiles(getContext(c), getViewer(c), body.FileIds, destination)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, openapi.FileList{Items: convertAll(files, convertFile)})
}

func convertTrashedFile(file model.TrashedFile) trashedFile {
	return trashedFile{
		FileItem: convertFile(file.File),
		TrashDetails: openapi.TrashDetails{
			TrashedAt:      file.TrashedAt,
			TrashedByName:  file.TrashedByName,
			IsTrashedAlone: &file.IsTrashedAlone,
			ExpiresAt:      file.GetExpiry(),
		},
	}
}
