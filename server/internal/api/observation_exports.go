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

// maxReportProjectCount bounds the plan images that one observation report holds in memory.
const maxReportProjectCount = 100

// GetObservationWorkbook implements GET /observation-workbook.
func (s *Server) GetObservationWorkbook(c echo.Context, params openapi.GetObservationWorkbookParams) error {
	ctx, cancel := startReportTimeout(c)
	defer cancel()
	observations, err := s.Store.ListObservationsForExport(ctx, getViewer(c), store.ObservationFilter{
		ProjectID:        params.ProjectID,
		Status:           params.Status,
		ResponsibleParty: params.ResponsibleParty,
		Search:           params.Search,
		DueBefore:        params.DueBefore,
	})
	if err != nil {
		return err
	}
	now := time.Now().In(s.selectTimeZone(params.TimeZone))
	sheet := report.NewObservationSheet(observations, getViewer(c), now.Location())
	return serveWorkbook(c, sheet.Name+" "+now.Format(time.DateOnly), sheet)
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
		Author:           viewer,
		CreatedAt:        time.Now().In(s.selectTimeZone(params.TimeZone)),
		ResponsibleParty: model.Dereference(params.ResponsibleParty),
		Search:           model.Dereference(params.Search),
	}
	if params.DueBefore != nil {
		content.DueBefore = params.DueBefore.Time
	}
	filter := store.ObservationFilter{
		ProjectID:        params.ProjectID,
		Status:           &[]openapi.ObservationStatus{openapi.ObservationStatusOpen},
		ResponsibleParty: params.ResponsibleParty,
		Search:           params.Search,
		DueBefore:        params.DueBefore,
	}
	projectIDs, err := s.listReportProjectIDs(ctx, viewer, filter)
	if err != nil {
		return content, err
	}
	for _, projectID := range projectIDs {
		var section report.ProjectObservations
		if section.Project, err = s.Store.GetProject(ctx, viewer, projectID); err != nil {
			return content, err
		}
		if section.Observations, section.Plans, err = s.Store.SnapshotObservations(ctx, viewer, projectID, filter); err != nil {
			return content, err
		}
		content.Sections = append(content.Sections, section)
	}
	content.Letterhead, err = s.loadLetterhead(ctx)
	return content, err
}

func (s *Server) listReportProjectIDs(ctx context.Context, viewer model.User, filter store.ObservationFilter) ([]uuid.UUID, error) {
	if filter.ProjectID != nil {
		return []uuid.UUID{*filter.ProjectID}, nil
	}
	projectIDs, err := s.Store.ListObservedProjectIDs(ctx, viewer, filter)
	if len(projectIDs) > maxReportProjectCount {
		return nil, model.Errorf(model.CodeTooLarge, "filter matches %d projects, and a report holds at most %d", len(projectIDs), maxReportProjectCount)
	}
	return projectIDs, err
}
