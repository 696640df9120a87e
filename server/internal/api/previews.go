package api

import (
	"github.com/google/uuid"
	"github.com/labstack/echo/v4"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// GetFileThumbnail implements GET /files/{id}/thumbnail.
func (s *Server) GetFileThumbnail(c echo.Context, id uuid.UUID, params openapi.GetFileThumbnailParams) error {
	file, err := s.Store.GetFileVersion(getContext(c), getViewer(c), id, params.ContentVersion)
	if err != nil {
		return err
	}
	if !file.IsPhoto {
		return model.Errorf(model.CodeNotFound, "file %s is not a photo and has no thumbnail", id)
	}
	return s.serveThumbnail(c, file.StorageKey)
}

// GetFilePreview implements GET /files/{id}/preview.
func (s *Server) GetFilePreview(c echo.Context, id uuid.UUID, params openapi.GetFilePreviewParams) error {
	file, err := s.Store.GetFileVersion(getContext(c), getViewer(c), id, params.ContentVersion)
	if err != nil {
		return err
	}
	return s.servePreview(c, file.StorageKey, params.Size)
}

func (s *Server) serveThumbnail(c echo.Context, storageKey string) error {
	thumbnailKey, err := s.Thumbnailer.EnsureThumbnail(getContext(c), storageKey)
	if err != nil {
		return err
	}
	return s.serveStoredContent(c, thumbnailKey, model.MimeJPEG)
}

func (s *Server) servePreview(c echo.Context, storageKey string, _ *openapi.PreviewSize) error {
	return s.serveStoredContent(c, storageKey, echo.MIMEOctetStream)
}
