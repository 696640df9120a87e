package api

import (
	"context"
	"net/http"

	"github.com/labstack/echo/v4"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
	"squadra/server/internal/report"
)

// GetStudio implements GET /studio.
func (s *Server) GetStudio(c echo.Context) error {
	studio, err := s.getStudioAsAdministrator(c)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, openapi.StudioRecord{
		Name:                    studio.Name,
		Address:                 studio.Address,
		VatNumber:               studio.VatNumber,
		TaxID:                   studio.TaxID,
		Phone:                   studio.Phone,
		Email:                   studio.Email,
		Lat:                     studio.Lat,
		Lng:                     studio.Lng,
		DefaultVatRate:          studio.DefaultVatRate.String(),
		DefaultContributionRate: studio.DefaultContributionRate.String(),
		DefaultWithholdingRate:  studio.DefaultWithholdingRate.String(),
		StandardFolders:         studio.StandardFolders,
		HasLogo:                 studio.LogoStorageKey != "",
		Version:                 studio.Version,
	})
}

// UpdateStudio implements PUT /studio.
func (s *Server) UpdateStudio(c echo.Context) error {
	if err := requireAdministrator(c); err != nil {
		return err
	}
	update, err := decodeBody[openapi.StudioUpdate](c)
	if err != nil {
		return err
	}
	if err := requireText("name", update.Name); err != nil {
		return err
	}
	if err := requireCompletePosition(update.Lat, update.Lng); err != nil {
		return err
	}
	if update.StandardFolders, err = model.NormalizeStandardFolders(update.StandardFolders); err != nil {
		return err
	}
	if err := s.Store.UpdateStudio(getContext(c), update); err != nil {
		return err
	}
	return s.GetStudio(c)
}

func (s *Server) getStudioAsAdministrator(c echo.Context) (model.Studio, error) {
	if err := requireAdministrator(c); err != nil {
		return model.Studio{}, err
	}
	return s.Store.GetStudio(getContext(c), s.Config.Studio)
}

func (s *Server) loadLetterhead(ctx context.Context) (report.Letterhead, error) {
	studio, err := s.Store.GetStudio(ctx, s.Config.Studio)
	if err != nil {
		return report.Letterhead{}, err
	}
	return s.ReportRenderer.LoadLetterhead(ctx, studio, s.Logger)
}
