package api

import (
	"github.com/google/uuid"
	"github.com/labstack/echo/v4"

	"squadra/server/internal/model"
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
