package api

import (
	"net/http"

	"github.com/labstack/echo/v4"

	"squadra/server/internal/openapi"
)

// ListActivity implements GET /activity.
func (s *Server) ListActivity(c echo.Context, params openapi.ListActivityParams) error {
	page, err := s.Store.ListActivities(getContext(c), getViewer(c), params)
	if err != nil {
		return err
	}
	for index, activity := range page.Items {
		page.Items[index].Details.PhotoIds = convertOptional(activity.Details.Photos, getPhotoIDs)
	}
	return c.JSON(http.StatusOK, openapi.ActivityPage(page))
}
