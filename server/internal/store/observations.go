package store

import (
	"context"
	"fmt"

	"github.com/google/uuid"
	"gorm.io/gorm"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// maxSuggestionCount limits the lists of earlier names.
const maxSuggestionCount = 100

// maxOpenPartyCount limits the list of the parties of all projects.
const maxOpenPartyCount = 1000

// undatedDueDate follows every due date that the API accepts.
const undatedDueDate = "9999-12-31"

var observationColumns = observationTextColumns + ", " + selectAttachedPhotos("observations", "observations.project_id")

var observationTextColumns = `observations.id, observations.version, observations.project_id, observations.number, observations.status,
	observations.text, observations.responsible_party, to_json(observations.due_date) AS due_date,
	(SELECT code FROM projects WHERE id = observations.project_id) AS project_code,
	(SELECT title FROM projects WHERE id = observations.project_id) AS project_title,
	CASE WHEN plan_id IS NOT NULL THEN json_build_object('planId', plan_id, 'x', pin_x, 'y', pin_y) END AS pin,
	(SELECT name FROM plans WHERE id = observations.plan_id) AS plan_name, ` + selectOrigin("observations")

// selectOrigin returns the columns that say when, by whom and in which visit a row of table was recorded.
func selectOrigin(table string) string {
	return fmt.Sprintf(`%[1]s.recorded_at, %[1]s.author_id, (SELECT display_name FROM users WHERE id = %[1]s.author_id) AS author_name,
		%[1]s.site_visit_id, (SELECT number FROM site_visits WHERE id = %[1]s.site_visit_id) AS site_visit_number`, table)
}

var observationResource = resource[openapi.Observation]{
	table:       "observations",
	entity:      "observation",
	scopeColumn: "project_id",
	permissions: projectContentPermissions,
	selectColumns: func(query *gorm.DB, _ model.User) *gorm.DB {
		return query.Select(observationColumns)
	},
}

var observationNumberOrder = sortOrder[openapi.Observation]{
	columns: []string{"observations.number"},
	getKey:  func(observation openapi.Observation) []any { return []any{observation.Number} },
}

var observationRecencyOrder = sortOrder[openapi.Observation]{
	columns:    []string{"observations.recorded_at", "observations.number", "observations.id"},
	descending: true,
	getKey: func(observation openapi.Observation) []any {
		return []any{observation.RecordedAt, observation.Number, observation.ID}
	},
}

var observationDueDateOrder = sortOrder[openapi.Observation]{
	columns: []string{"coalesce(observations.due_date, '" + undatedDueDate + "')", "observations.number", "observations.id"},
	getKey: func(observation openapi.Observation) []any {
		dueDate := undatedDueDate
		if observation.DueDate != nil {
			dueDate = observation.DueDate.String()
		}
		return []any{dueDate, observation.Number, observation.ID}
	},
}

// ObservationFilter restricts a list of observations. Nil fields match every observation.
// ResponsibleParty is compared ignoring case, and a blank one matches every observation.
type ObservationFilter openapi.GetObservationCountsParams

// ListObservations returns one page of the observations that viewer may see, in the order that openapi.yaml gives.
// It returns a not_found error if params names a project that viewer may not see.
func (s *Store) ListObservations(ctx context.Context, viewer model.User, params openapi.ListObservationsParams) (Page[openapi.Observation], error) {
	query, err := s.queryObservations(ctx, viewer, ObservationFilter{
		ProjectID:        params.ProjectID,
		PlanID:           params.PlanID,
		Status:           params.Status,
		ResponsibleParty: params.ResponsibleParty,
		Search:           params.Search,
		DueBefore:        params.DueBefore,
	})
	if err != nil {
		return Page[openapi.Observation]{}, err
	}
	order := observationRecencyOrder
	if params.Sort != nil || params.DueBefore != nil {
		order = observationDueDateOrder
	} else if params.ProjectID != nil {
		order = observationNumberOrder
	}
	return findPage(query.Select(observationColumns), order, params.Cursor, params.Limit)
}

// CountObservations counts what ListObservations lists.
func (s *Store) CountObservations(ctx context.Context, viewer model.User, filter ObservationFilter) (openapi.ObservationCounts, error) {
	var counts openapi.ObservationCounts
	query, err := s.queryObservations(ctx, viewer, filter)
	if err != nil {
		return counts, err
	}
	err = query.Select(`count(*) FILTER (WHERE status = 'open') AS open, count(*) FILTER (WHERE status = 'resolved') AS resolved,
		count(*) FILTER (WHERE status = 'void') AS void`).Scan(&counts).Error
	if err != nil {
		return counts, fmt.Errorf("count observations: %w", err)
	}
	return counts, nil
}

// ListResponsibleParties returns the parties of a project that viewer may see, the last used first.
// If projectID is nil, it returns those with an open observation in any such project, by descending count.
func (s *Store) ListResponsibleParties(ctx context.Context, viewer model.User, projectID *uuid.UUID) ([]openapi.ResponsiblePartySummary, error) {
	query, err := s.queryObservations(ctx, viewer, ObservationFilter{ProjectID: projectID})
	if err != nil {
		return nil, err
	}
	if projectID == nil {
		query = query.Where("status = 'open'").Order("open_count DESC, name").Limit(maxOpenPartyCount)
	} else {
		query = query.Where("status <> 'void'").Order("max(number) DESC").Limit(maxSuggestionCount)
	}
	query = query.Select("(array_agg(responsible_party ORDER BY number DESC))[1] AS name, count(*) FILTER (WHERE status = 'open') AS open_count").
		Where("responsible_party IS NOT NULL").Group("lower(responsible_party COLLATE natural_order)")
	return findRows[openapi.ResponsiblePartySummary](query, "responsible parties")
}

func (s *Store) queryObservations(ctx context.Context, viewer model.User, filter ObservationFilter) (*gorm.DB, error) {
	query := filter.restrictQuery(observationResource.queryVisible(ctx, s, viewer))
	switch {
	case filter.ProjectID != nil:
		return query, s.CheckProjectVisible(ctx, viewer, *filter.ProjectID)
	case isActiveMember(viewer):
		return s.whereInResultOf(ctx, query, "observations.project_id", selectAssignedProjectIDs(viewer.ID))
	default:
		return query, nil
	}
}

func (filter ObservationFilter) restrictQuery(query *gorm.DB) *gorm.DB {
	if filter.ProjectID != nil {
		query = query.Where("observations.project_id = ?", *filter.ProjectID)
	}
	if filter.PlanID != nil {
		query = query.Where("observations.plan_id = ?", *filter.PlanID)
	}
	if filter.Status != nil {
		query = query.Where("observations.status IN ?", *filter.Status)
	}
	if party := trimText(filter.ResponsibleParty); party != "" {
		query = query.Where("lower(observations.responsible_party COLLATE natural_order) = lower(? COLLATE natural_order)", party)
	}
	if filter.DueBefore != nil {
		query = query.Where("observations.due_date < ?", filter.DueBefore.String())
	}
	if filter.Search != nil {
		query = disablePlanCache(whereAllWordsMatch(query, filter.Search, matchesObservation))
	}
	return query
}

// GetObservation returns an observation that viewer may see.
func (s *Store) GetObservation(ctx context.Context, viewer model.User, id uuid.UUID) (openapi.Observation, error) {
	return observationResource.getRow(ctx, s, viewer, id)
}
