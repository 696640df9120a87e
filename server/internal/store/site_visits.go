package store

import (
	"context"

	"github.com/google/uuid"
	"gorm.io/gorm"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

const siteVisitColumns = `id, project_id, number, started_at, ended_at, attendees, weather, notes, created_at,
	author_id, (SELECT display_name FROM users WHERE users.id = author_id) AS author_name,
	new_count, resolved_count, still_open_count, missing_photo_count, omitted_photo_count, missing_plan_count,
	report_storage_key IS NOT NULL AS is_report_ready, report_page_count,
	(SELECT files.id FROM files WHERE files.id = report_file_id AND files.project_id = site_visits.project_id) AS report_file_id`

var siteVisitResource = resource[SiteVisitDetail]{
	table:       "site_visits",
	entity:      "site visit",
	scopeColumn: "project_id",
	permissions: projectContentPermissions,
	selectColumns: func(query *gorm.DB, _ model.User) *gorm.DB {
		return query.Select(siteVisitColumns + ", " + selectAttachedPhotos("site_visits", "site_visits.project_id"))
	},
}

var siteVisitOrder = sortOrder[openapi.SiteVisit]{
	columns:    []string{"site_visits.number"},
	descending: true,
	getKey:     func(visit openapi.SiteVisit) []any { return []any{visit.Number} },
}

// SiteVisitDetail encodes as the schema of that name.
type SiteVisitDetail struct {
	openapi.SiteVisit
	openapi.SiteVisitPhotos
}

// ListSiteVisits returns one page of the visits of a project that viewer may see.
func (s *Store) ListSiteVisits(ctx context.Context, viewer model.User, params openapi.ListSiteVisitsParams) (Page[openapi.SiteVisit], error) {
	if err := s.CheckProjectVisible(ctx, viewer, params.ProjectID); err != nil {
		return Page[openapi.SiteVisit]{}, err
	}
	query := siteVisitResource.queryVisible(ctx, s, viewer).Select(siteVisitColumns).Where("project_id = ?", params.ProjectID)
	return findPage(query, siteVisitOrder, params.Cursor, params.Limit)
}

// GetSiteVisit returns a visit that viewer may see, with its general photos.
func (s *Store) GetSiteVisit(ctx context.Context, viewer model.User, id uuid.UUID) (SiteVisitDetail, error) {
	return siteVisitResource.getRow(ctx, s, viewer, id)
}

// ListPreviousAttendees returns the people who attended the visits of a project that viewer may see, with their latest role.
func (s *Store) ListPreviousAttendees(ctx context.Context, viewer model.User, projectID uuid.UUID) ([]openapi.PreviousAttendee, error) {
	if err := s.CheckProjectVisible(ctx, viewer, projectID); err != nil {
		return nil, err
	}
	latestAttendances := siteVisitResource.queryVisible(ctx, s, viewer).
		Select(`DISTINCT ON (lower((attendee ->> 'name') COLLATE natural_order)) attendee ->> 'name' AS name, attendee ->> 'role' AS role,
			rank() OVER (ORDER BY started_at DESC, number DESC) AS visit_rank, index`).
		Joins("CROSS JOIN jsonb_array_elements(attendees) WITH ORDINALITY AS attendance (attendee, index)").
		Where("project_id = ?", projectID).Order("lower((attendee ->> 'name') COLLATE natural_order), visit_rank, index")
	query := s.db.WithContext(ctx).Table("(?) AS latest", latestAttendances).Select("name, role, visit_rank = 1 AS was_at_last_visit").
		Order("visit_rank, index").Limit(maxSuggestionCount)
	return findRows[openapi.PreviousAttendee](query, "attendees of project "+projectID.String())
}
