package api

import (
	"context"
	"errors"

	"squadra/server/internal/model"
	"squadra/server/internal/report"
)

// loadLetterhead omits a logo that is missing or not decodable, which only an administrator can correct.
func (s *Server) loadLetterhead(ctx context.Context) (report.Letterhead, error) {
	studio, err := s.Store.GetStudio(ctx, s.Config.Studio)
	if err != nil || studio.LogoStorageKey == "" {
		return report.Letterhead{Studio: studio}, err
	}
	logo, err := s.ReportRenderer.ReadLogo(ctx, studio.LogoStorageKey)
	if _, isUnusable := errors.AsType[*model.Error](err); isUnusable {
		s.Logger.WarnContext(ctx, "the letterhead has no logo: studio.logo_storage_key names no readable image", "error", err)
		return report.Letterhead{Studio: studio}, nil
	}
	return report.Letterhead{Studio: studio, Logo: logo}, err
}
