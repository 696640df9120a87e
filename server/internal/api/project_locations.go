package api

import (
	"net/http"

	"github.com/labstack/echo/v4"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// ListProjectLocations implements GET /project-locations.
func (s *Server) ListProjectLocations(c echo.Context, params openapi.ListProjectLocationsParams) error {
	locations, err := s.Store.ListProjectLocations(getContext(c), getViewer(c), convertStatusFilter(params.Status))
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, openapi.ProjectLocations{
		Items:        convertAll(locations.Items, convertProjectLocation),
		MissingCount: locations.MissingCount,
	})
}

func convertProjectLocation(project model.ProjectLocation) openapi.ProjectLocation {
	return openapi.ProjectLocation{
		ID:      project.ID,
		Code:    project.Code,
		Title:   project.Title,
		Status:  openapi.ProjectStatus(project.Status),
		Address: project.Address,
		Lat:     project.Lat,
		Lng:     project.Lng,
	}
}
