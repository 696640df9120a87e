package api

import (
	"io"
	"time"

	"github.com/google/uuid"
	"github.com/labstack/echo/v4"

	"squadra/server/internal/openapi"
	"squadra/server/internal/report"
)

// GetObservationPdf implements GET /observations/{id}/pdf.
func (s *Server) GetObservationPdf(c echo.Context, id uuid.UUID, params openapi.GetObservationPdfParams) error {
	ctx, cancel := startReportTimeout(c)
	defer cancel()
	viewer := getViewer(c)
	observation, err := s.Store.GetObservation(ctx, viewer, id)
	if err != nil {
		return err
	}
	var section report.ProjectObservations
	if section.Project, err = s.Store.GetProject(ctx, viewer, observation.ProjectID); err != nil {
		return err
	}
	if section.Observations, section.Plans, err = s.Store.SnapshotObservation(ctx, viewer, observation); err != nil {
		return err
	}
	content := report.ObservationReport{
		Author: viewer, CreatedAt: time.Now().In(s.selectTimeZone(params.TimeZone)), Number: observation.Number,
		Sections: []report.ProjectObservations{section},
	}
	if content.Letterhead, err = s.loadLetterhead(ctx); err != nil {
		return err
	}
	return s.serveRenderedPDF(c, content.FormatFileName(), func(output io.Writer) error {
		return s.ReportRenderer.RenderObservations(ctx, content, output)
	})
}
