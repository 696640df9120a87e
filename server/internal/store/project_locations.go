package store

import (
	"context"
	"fmt"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// ListProjectLocations returns the projects that viewer may see. Nil or empty statuses match every project.
func (s *Store) ListProjectLocations(ctx context.Context, viewer model.User, statuses *[]openapi.ProjectStatus) (openapi.ProjectLocations, error) {
	var locations openapi.ProjectLocations
	filter := openapi.ListProjectsParams{Status: statuses}
	err := s.queryProjects(ctx, viewer, filter).Select("id, code, title, status, address, lat, lng").
		Where("lat IS NOT NULL").Order("code DESC").Find(&locations.Items).Error
	if err != nil {
		return locations, fmt.Errorf("list project locations: %w", err)
	}
	if err := s.queryProjects(ctx, viewer, filter).Select("count(*)").Where("lat IS NULL").Scan(&locations.MissingCount).Error; err != nil {
		return locations, fmt.Errorf("count projects without coordinates: %w", err)
	}
	return locations, nil
}
