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

// SnapshotObservation is SnapshotObservations for one observation of any status. One that is not open has the entry that closed it.
func (s *Store) SnapshotObservation(
	ctx context.Context, viewer model.User, observation openapi.Observation,
) ([]model.SnapshotObservation, []model.SnapshotPlan, error) {
	entries, err := s.ListObservationEntries(ctx, viewer, observation.ID)
	if err != nil {
		return nil, nil, err
	}
	builder := snapshotBuilder{observations: map[uuid.UUID]openapi.Observation{observation.ID: observation}}
	for _, entry := range entries {
		if observation.Status != openapi.ObservationStatusOpen && model.Dereference(entry.Status) == observation.Status {
			builder.input.Entries = []openapi.SiteVisitEntry{{ObservationID: observation.ID, Status: entry.Status, Text: entry.Text, FileIds: &entry.FileIds}}
		}
	}
	err = s.RunInTransaction(ctx, func(transaction *Store) error {
		if builder.plans, err = transaction.lockPlans(observation.ProjectID); err != nil {
			return err
		}
		builder.fileVersions, err = transaction.listProjectFileVersions(observation.ProjectID, builder.listFileIDs())
		return err
	})
	if err != nil {
		return nil, nil, fmt.Errorf("read plans and photos of observation %s: %w", observation.ID, err)
	}
	observations := builder.buildObservations()
	return observations, builder.buildPlans(observations), nil
}

// ListObservedProjectIDs returns the projects that viewer may see and that have an observation matching filter, by code.
func (s *Store) ListObservedProjectIDs(ctx context.Context, viewer model.User, filter ObservationFilter) ([]uuid.UUID, error) {
	query, err := s.queryObservations(ctx, viewer, filter)
	if err != nil {
		return nil, err
	}
	query = query.Select("observations.project_id").Group("observations.project_id").
		Order("(SELECT code FROM projects WHERE id = observations.project_id) COLLATE natural_order")
	return findRows[uuid.UUID](query, "projects with observations")
}

// ListObservationsForExport returns every observation that viewer may see and that matches filter, without photos,
// the earliest due date first.
func (s *Store) ListObservationsForExport(ctx context.Context, viewer model.User, filter ObservationFilter) ([]openapi.Observation, error) {
	query, err := s.queryObservations(ctx, viewer, filter)
	if err != nil {
		return nil, err
	}
	query = query.Select(observationTextColumns).Order("observations.due_date, project_code, number")
	return findRows[openapi.Observation](query, "observations for export")
}
