package api

import (
	"context"

	"squadra/server/internal/report"
)

func (s *Server) loadLetterhead(ctx context.Context) (report.Letterhead, error) {
	studio, err := s.Store.GetStudio(ctx, s.Config.Studio)
	if err != nil {
		return report.Letterhead{}, err
	}
	return s.ReportRenderer.LoadLetterhead(ctx, studio, s.Logger)
}
