package api

import (
	"net/http"

	"github.com/labstack/echo/v4"

	"squadra/server/internal/openapi"
)

// ListProjectLocations implements GET /project-locations.
func (s *Server) ListProjectLocations(c echo.Context, params openapi.ListProjectLocationsParams) error {
	locations, err := s.Store.ListProjectLocations(getContext(c), getViewer(c), params.Status)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, locations)
}
