package api

import (
	"bytes"
	"errors"
	"path"
	"strings"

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

// GetFlattenedPhoto implements GET /files/{id}/flattened.
func (s *Server) GetFlattenedPhoto(c echo.Context, id uuid.UUID, params openapi.GetFlattenedPhotoParams) error {
	file, err := s.Store.GetFileVersion(getContext(c), getViewer(c), id, params.ContentVersion)
	if err != nil {
		return err
	}
	content, err := s.Converter.FlattenMarkup(getContext(c), file.StorageKey, model.Dereference(file.Markup))
	if err != nil {
		return err
	}
	serveAttachment(c, strings.TrimSuffix(file.Name, path.Ext(file.Name))+".jpg", model.MimeJPEG, bytes.NewReader(content))
	return nil
}

func (s *Server) serveThumbnail(c echo.Context, storageKey string) error {
	thumbnailKey, err := s.Converter.EnsureRendition(getContext(c), storageKey, media.Thumbnail)
	if err != nil {
		return err
	}
	return s.serveStoredContent(c, thumbnailKey, model.MimeJPEG)
}

func (s *Server) servePreview(c echo.Context, storageKey string, size *openapi.PreviewSize) error {
	preview, err := s.Converter.EnsurePreview(getContext(c), storageKey, model.Dereference(size) == openapi.PreviewSizeZoom)
	if err != nil {
		return err
	}
	return s.serveStoredContent(c, preview.StorageKey, preview.Mime)
}
