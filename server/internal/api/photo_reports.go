package api

import (
	"cmp"
	"context"
	"errors"
	"fmt"
	"io"
	"maps"
	"slices"
	"time"

	"github.com/google/uuid"
	"github.com/labstack/echo/v4"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
	"squadra/server/internal/report"
)

// CreatePhotoReport implements POST /projects/{id}/photo-report.
func (s *Server) CreatePhotoReport(c echo.Context, id uuid.UUID) error {
	ctx, cancel := startReportTimeout(c)
	defer cancel()
	request, err := decodeBody[openapi.PhotoReportRequest](c)
	if err != nil {
		return err
	}
	content, err := s.loadReport(ctx, getViewer(c), id, request)
	if err != nil {
		return err
	}
	err = s.serveRenderedPDF(c, report.NormalizeText(request.Title)+".pdf", func(output io.Writer) error {
		return s.ReportRenderer.Render(ctx, content, output)
	})
	if photoErrors, ok := errors.AsType[report.PhotoErrors](err); ok {
		return joinRefusals(convertAll(photoErrors, func(photoError *report.PhotoError) *model.Error {
			return newPhotoError(photoError.Cause.Code, findPhotoIndex(request.Photos, photoError.File.ID), photoError.Error())
		}))
	}
	return err
}

func (s *Server) loadReport(ctx context.Context, viewer model.User, projectID uuid.UUID, request openapi.PhotoReportRequest) (report.Report, error) {
	if err := requireText("title", report.NormalizeText(request.Title)); err != nil {
		return report.Report{}, err
	}
	project, err := s.Store.GetProject(ctx, viewer, projectID)
	if err != nil {
		return report.Report{}, err
	}
	fileIDs := convertAll(request.Photos, func(photo openapi.ReportPhoto) uuid.UUID { return photo.FileID })
	files, err := s.Store.ListProjectFilesByID(ctx, viewer, projectID, fileIDs)
	if err != nil {
		return report.Report{}, err
	}
	if err := checkReportPhotos(request.Photos, files); err != nil {
		return report.Report{}, err
	}
	letterhead, err := s.loadLetterhead(ctx)
	if err != nil {
		return report.Report{}, err
	}
	return report.Report{
		Letterhead:    letterhead,
		Title:         request.Title,
		Project:       project,
		Author:        viewer,
		CreatedAt:     time.Now(),
		TimeZone:      s.Config.Studio.TimeZone,
		PhotosPerPage: int(request.PhotosPerPage),
		Photos: convertAll(files, func(file model.File) report.Photo {
			requested := request.Photos[findPhotoIndex(request.Photos, file.ID)]
			return report.Photo{File: file, Caption: model.Dereference(cmp.Or(requested.Caption, file.Caption))}
		}),
	}, nil
}

// checkReportPhotos refuses those of photos that are repeated, are not among projectFiles, or are not photos.
func checkReportPhotos(photos []openapi.ReportPhoto, projectFiles []model.File) error {
	var refusals []*model.Error
	for index, photo := range photos {
		firstIndex := findPhotoIndex(photos, photo.FileID)
		fileIndex := slices.IndexFunc(projectFiles, func(file model.File) bool { return file.ID == photo.FileID })
		switch {
		case firstIndex != index:
			refusals = append(refusals, newPhotoError(model.CodeInvalidInput, index, fmt.Sprintf("file %s is a duplicate of photos.%d", photo.FileID, firstIndex)))
		case fileIndex < 0:
			// The answer is the same for a file that does not exist, so it reveals nothing about other projects.
			refusals = append(refusals, newPhotoError(model.CodeNotFound, index, fmt.Sprintf("file %s is not in this project", photo.FileID)))
		case !projectFiles[fileIndex].IsPhoto:
			refusals = append(refusals, newPhotoError(model.CodeInvalidInput, index, fmt.Sprintf("file %s is not a photo", photo.FileID)))
		}
	}
	return joinRefusals(refusals)
}

func findPhotoIndex(photos []openapi.ReportPhoto, fileID uuid.UUID) int {
	return slices.IndexFunc(photos, func(photo openapi.ReportPhoto) bool { return photo.FileID == fileID })
}

// newPhotoError returns an error that names the photo at index in the request.
func newPhotoError(code model.ErrorCode, index int, message string) *model.Error {
	return model.NewCodedFieldError(code, fmt.Sprintf("photos.%d.fileId", index), message)
}

// joinRefusals returns the first of refusals, or nil, with the fields of all that have its code.
// A client explains every named photo by that code.
func joinRefusals(refusals []*model.Error) error {
	if len(refusals) == 0 {
		return nil
	}
	joined := refusals[0]
	for _, refusal := range refusals[1:] {
		if refusal.Code == joined.Code {
			maps.Copy(joined.FieldErrors, refusal.FieldErrors)
		}
	}
	return joined
}
