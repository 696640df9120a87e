package api

import (
	"errors"
	"io"

	"github.com/google/uuid"
	"github.com/labstack/echo/v4"

	"squadra/server/internal/model"
	"squadra/server/internal/visitreport"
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
		err := s.ReportIssuer.EnsureReport(ctx, id)
		if incomplete, isIncomplete := errors.AsType[*visitreport.IncompleteReportError](err); isIncomplete {
			return s.serveRenderedPDF(c, incomplete.Content.FormatFileName(), func(output io.Writer) error {
				_, err := s.ReportRenderer.RenderSiteVisit(ctx, incomplete.Content, output)
				return err
			})
		}
		if err != nil {
			return err
		}
		if stored, err = s.Store.GetSiteVisitReport(ctx, getViewer(c), id); err != nil {
			return err
		}
	}
	c.Response().Header().Set(echo.HeaderContentDisposition, formatAttachmentHeader(stored.FileName))
	return s.serveStoredContent(c, stored.StorageKey, model.MimePDF)
}
