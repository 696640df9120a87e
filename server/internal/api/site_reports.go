package api

import (
	"context"
	"io"
	"time"

	"github.com/google/uuid"
	"github.com/labstack/echo/v4"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
	"squadra/server/internal/report"
	"squadra/server/internal/store"
)

// GetSiteVisitReport implements GET /site-visits/{id}/report.
func (s *Server) GetSiteVisitReport(c echo.Context, id uuid.UUID) error {
	ctx, cancel := startReportTimeout(c)
	defer cancel()
	stored, err := s.Store.GetSiteVisitReport(ctx, getViewer(c), id)
	if err != nil {
		return err
	}
	if stored.StorageKey == "" {
		if err := s.ReportIssuer.EnsureReport(ctx, id); err != nil {
			return err
		}
		if stored, err = s.Store.GetSiteVisitReport(ctx, getViewer(c), id); err != nil {
			return err
		}
	}
	c.Response().Header().Set(echo.HeaderContentDisposition, formatAttachmentHeader(stored.FileName))
	return s.serveStoredContent(c, stored.StorageKey, model.MimePDF)
}

// GetObservationReport implements GET /observation-report.
func (s *Server) GetObservationReport(c echo.Context, params openapi.GetObservationReportParams) error {
	ctx, cancel := startReportTimeout(c)
	defer cancel()
	content, err := s.loadObservationReport(ctx, getViewer(c), params)
	if err != nil {
		return err
	}
	return s.serveRenderedPDF(c, content.FormatFileName(), func(output io.Writer) error {
		return s.ReportRenderer.RenderObservations(ctx, content, output)
	})
}

func (s *Server) loadObservationReport(ctx context.Context, viewer model.User, params openapi.GetObservationReportParams) (report.ObservationReport, error) {
	content := report.ObservationReport{
		Author: viewer, CreatedAt: time.Now().In(s.selectTimeZone(params.TimeZone)), ResponsibleParty: getText(params.ResponsibleParty),
	}
	var err error
	if content.Project, err = s.Store.GetProject(ctx, viewer, params.ProjectID); err != nil {
		return content, err
	}
	filter := store.ObservationFilter{Statuses: &[]openapi.ObservationStatus{openapi.ObservationStatusOpen}, ResponsibleParty: params.ResponsibleParty}
	if content.Observations, content.Plans, err = s.Store.SnapshotObservations(ctx, viewer, params.ProjectID, filter); err != nil {
		return content, err
	}
	content.Letterhead, err = s.loadLetterhead(ctx)
	return content, err
}
