package store

import (
	"context"
	"fmt"

	"github.com/google/uuid"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// SnapshotObservations returns the present state of the observations of a project that viewer may see and that match
// filter, by number, with the plans of their pins.
func (s *Store) SnapshotObservations(
	ctx context.Context, viewer model.User, projectID uuid.UUID, filter ObservationFilter,
) ([]model.SnapshotObservation, []model.SnapshotPlan, error) {
	filter.ProjectID = &projectID
	var builder snapshotBuilder
	err := s.RunInTransaction(ctx, func(transaction *Store) error {
		query, err := transaction.queryObservations(ctx, viewer, filter)
		if err != nil {
			return err
		}
		if builder.plans, err = transaction.lockPlans(projectID); err != nil {
			return err
		}
		var observations []openapi.Observation
		if err := query.Select(observationColumns).Find(&observations).Error; err != nil {
			return err
		}
		builder.observations = indexByID(observations, func(observation openapi.Observation) uuid.UUID { return observation.ID })
		builder.fileVersions, err = transaction.listProjectFileVersions(projectID, builder.listFileIDs())
		return err
	})
	if err != nil {
		return nil, nil, fmt.Errorf("read observations of project %s: %w", projectID, err)
	}
	observations := builder.buildObservations()
	return observations, builder.buildPlans(observations), nil
}
