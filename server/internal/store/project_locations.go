package store

import (
	"context"
	"database/sql"
	"fmt"

	"squadra/server/internal/model"
)

// ProjectLocations holds the projects that have coordinates.
type ProjectLocations struct {
	Items []model.ProjectLocation
	// MissingCount counts the matching projects without coordinates.
	MissingCount int
}

// ListProjectLocations returns the projects that viewer may see. Empty statuses match every project.
func (s *Store) ListProjectLocations(ctx context.Context, viewer model.User, statuses []model.ProjectStatus) (ProjectLocations, error) {
	var locations ProjectLocations
	// The list has no page limit, and Find would spend most of the request on reflection.
	rows, err := s.queryProjects(ctx, viewer, ProjectFilter{Statuses: statuses}).
		Select("id, code, title, status, address, lat, lng").Order("code DESC").Rows()
	if err != nil {
		return locations, fmt.Errorf("list project locations: %w", err)
	}
	defer rows.Close()

	var location model.ProjectLocation
	var lat, lng sql.NullFloat64
	for rows.Next() {
		if err := rows.Scan(&location.ID, &location.Code, &location.Title, &location.Status, &location.Address, &lat, &lng); err != nil {
			return locations, fmt.Errorf("scan project location: %w", err)
		}
		if !lat.Valid {
			locations.MissingCount++
			continue
		}
		location.Lat, location.Lng = lat.Float64, lng.Float64
		locations.Items = append(locations.Items, location)
	}
	if err := rows.Err(); err != nil {
		return locations, fmt.Errorf("read project locations: %w", err)
	}
	return locations, nil
}
