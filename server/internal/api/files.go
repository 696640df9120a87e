package api

import (
	"cmp"
	"net/http"

	"github.com/google/uuid"
	"github.com/labstack/echo/v4"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// ListFiles implements GET /files.
func (s *Server) ListFiles(c echo.Context, params openapi.ListFilesParams) error {
	page, err := s.Store.ListFiles(getContext(c), getViewer(c), params)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, openapi.FilePage{Items: convertAll(page.Items, convertFile), NextCursor: page.NextCursor})
}

// GetFile implements GET /files/{id}.
func (s *Server) GetFile(c echo.Context, id uuid.UUID) error {
	file, err := s.Store.GetFile(getContext(c), getViewer(c), id)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, convertFile(file))
}

// ListFileVersions implements GET /files/{id}/versions.
func (s *Server) ListFileVersions(c echo.Context, id uuid.UUID, params openapi.ListFileVersionsParams) error {
	page, err := s.Store.ListFileVersions(getContext(c), getViewer(c), id, params)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, openapi.FilePage{Items: convertAll(page.Items, convertFile), NextCursor: page.NextCursor})
}

// ListPhotoDays implements GET /photo-days.
func (s *Server) ListPhotoDays(c echo.Context, params openapi.ListPhotoDaysParams) error {
	timeZone, err := loadTimeZone(params.TimeZone)
	if err != nil {
		return err
	}
	if (params.ProjectID == nil) == (params.FolderID == nil) {
		return model.NewFieldError("folderId", "exactly one of projectId and folderId is required")
	}
	days, err := s.Store.ListPhotoDays(getContext(c), getViewer(c), params.ProjectID, params.FolderID, timeZone)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, openapi.PhotoDays{Items: convertAll(days, convertPhotoDay)})
}

func convertFile(file model.File) openapi.FileItem {
	kind := openapi.FileKindDocument
	if file.IsPhoto {
		kind = openapi.FileKindPhoto
	}
	preview := file.GetPreview()
	return openapi.FileItem{
		ID:               file.ID,
		ProjectID:        file.ProjectID,
		FolderID:         file.FolderID,
		Name:             file.Name,
		Mime:             file.Mime,
		Kind:             kind,
		PreviewType:      preview.Type,
		PreviewError:     preview.Error,
		HasThumbnail:     preview.HasThumbnail,
		SizeBytes:        file.SizeBytes,
		StorageKey:       file.StorageKey,
		Source:           openapi.FileSource(file.Source),
		UploadedBy:       file.UploadedBy,
		UploadedByName:   file.UploadedByName,
		CreatedAt:        file.CreatedAt,
		CapturedAt:       file.CapturedAt,
		Lat:              file.Lat,
		Lng:              file.Lng,
		Caption:          file.Caption,
		Markup:           file.Markup,
		ContentVersion:   file.ContentVersion,
		ContentCreatedAt: *cmp.Or(file.ReplacedAt, &file.CreatedAt),
		SupersededAt:     file.SupersededAt,
		ProjectCode:      file.ProjectCode,
		ProjectTitle:     file.ProjectTitle,
		FolderName:       file.FolderName,
	}
}

func convertPhotoDay(day model.PhotoDay) openapi.PhotoDay {
	return openapi.PhotoDay{Date: convertDate(day.Date), PhotoCount: day.PhotoCount}
}
