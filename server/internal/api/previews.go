package api

import (
	"errors"

	"github.com/google/uuid"
	"github.com/labstack/echo/v4"

	"squadra/server/internal/media"
	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// GetFileThumbnail implements GET /files/{id}/thumbnail.
func (s *Server) GetFileThumbnail(c echo.Context, id uuid.UUID, params openapi.GetFileThumbnailParams) error {
	file, err := s.Store.GetFileVersion(getContext(c), getViewer(c), id, params.ContentVersion)
	if err != nil {
		return err
	}
	err = s.serveThumbnail(c, file.StorageKey)
	if failure, isFailure := errors.AsType[*media.ConversionError](err); isFailure && !file.IsPhoto {
		return model.Errorf(model.CodeNotFound, "document %s has no thumbnail: %v", id, failure)
	}
	return err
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
	thumbnailKey, err := s.Converter.EnsureRendition(getContext(c), storageKey, media.Thumbnail)
	if err != nil {
		return err
	}
	return s.serveStoredContent(c, thumbnailKey, model.MimeJPEG)
}

func (s *Server) servePreview(c echo.Context, storageKey string, size *openapi.PreviewSize) error {
	preview, err := s.Converter.EnsurePreview(getContext(c), storageKey, size != nil && *size == openapi.PreviewSizeZoom)
	if err != nil {
		return err
	}
	return s.serveStoredContent(c, preview.StorageKey, preview.Mime)
}
