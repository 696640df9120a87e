package api

import (
	"encoding/json"
	"fmt"
	"net/http"

	"github.com/labstack/echo/v4"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// ListActivity implements GET /activity.
func (s *Server) ListActivity(c echo.Context, params openapi.ListActivityParams) error {
	page, err := s.Store.ListActivities(getContext(c), getViewer(c), params)
	if err != nil {
		return err
	}
	items := make([]openapi.Activity, len(page.Items))
	for index, activity := range page.Items {
		if items[index], err = convertActivity(activity); err != nil {
			return err
		}
	}
	return c.JSON(http.StatusOK, openapi.ActivityPage{Items: items, NextCursor: page.NextCursor})
}

func convertActivity(activity model.Activity) (openapi.Activity, error) {
	var details openapi.ActivityDetails
	if err := json.Unmarshal(activity.Details, &details); err != nil {
		return openapi.Activity{}, fmt.Errorf("decode details of activity %s: %w", activity.ID, err)
	}
	details.PhotoIds = convertOptional(details.Photos, getPhotoIDs)
	return openapi.Activity{
		ID:           activity.ID,
		Type:         openapi.ActivityType(activity.Type),
		ActorID:      activity.ActorID,
		ActorName:    activity.ActorName,
		ProjectID:    activity.ProjectID,
		ProjectCode:  activity.ProjectCode,
		ProjectTitle: activity.ProjectTitle,
		Summary:      activity.Summary,
		Details:      details,
		At:           activity.At,
	}, nil
}
