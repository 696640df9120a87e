package store

import (
	"context"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// existingPhotos is the first five stored photoIds that still exist in the activity's project, or null without photoIds.
// LIMIT 1 makes PostgreSQL look each one up by its ID, instead of joining all files of the project.
const existingPhotos = `CASE WHEN activities.details -> 'photoIds' IS NOT NULL THEN to_jsonb(ARRAY(
	SELECT ` + photoReference + `
	FROM jsonb_array_elements_text(jsonb_path_query_array(activities.details, '$.photoIds[*]')) WITH ORDINALITY AS photo (id, position),
		LATERAL (SELECT id, project_id, content_version FROM files WHERE files.id = photo.id::uuid LIMIT 1) AS files
	WHERE files.project_id = activities.project_id
	ORDER BY photo.position LIMIT 5
)) END`

// staleDetailKeys names the IDs in details whose row was deleted, or moved to another project or owner.
const staleDetailKeys = `ARRAY[
	CASE WHEN activities.project_id IS DISTINCT FROM (SELECT project_id FROM files WHERE id = (details ->> 'fileId')::uuid) THEN 'fileId' END,
	CASE WHEN activities.project_id IS DISTINCT FROM (SELECT project_id FROM folders WHERE id = (details ->> 'folderId')::uuid) THEN 'folderId' END,
	CASE WHEN activities.project_id IS DISTINCT FROM (SELECT project_id FROM quotes WHERE id = (details ->> 'quoteId')::uuid) THEN 'quoteId' END,
	CASE WHEN activities.project_id IS DISTINCT FROM (SELECT project_id FROM plans WHERE id = (details ->> 'planId')::uuid) THEN 'planId' END,
	CASE WHEN activities.project_id IS DISTINCT FROM (SELECT project_id FROM observations WHERE id = (details ->> 'observationId')::uuid) THEN 'observationId' END,
	CASE WHEN activities.project_id IS DISTINCT FROM (SELECT project_id FROM site_visits WHERE id = (details ->> 'siteVisitId')::uuid) THEN 'siteVisitId' END,
	CASE WHEN activities.owner_id IS DISTINCT FROM (SELECT owner_id FROM appointments WHERE id = (details ->> 'appointmentId')::uuid) THEN 'appointmentId' END
]`

const activityColumns = `activities.id, activities.type, activities.summary, activities.at,
	activities.actor_id, users.display_name AS actor_name,
	projects.id AS project_id, projects.code AS project_code, projects.title AS project_title,
	(activities.details - ` + staleDetailKeys + `) || jsonb_build_object('photos', ` + existingPhotos + `) AS details`

var activityOrder = sortOrder[openapi.Activity]{
	columns:    []string{"activities.at", "activities.id"},
	descending: true,
	getKey:     func(activity openapi.Activity) []any { return []any{activity.At, activity.ID} },
}

// ListActivities returns one page of the activity that viewer may see, for one project unless params.ProjectID is nil.
// It returns a not_found error if viewer may not see that project.
func (s *Store) ListActivities(ctx context.Context, viewer model.User, params openapi.ListActivityParams) (Page[openapi.Activity], error) {
	query := s.db.WithContext(ctx).Table("activities").Select(activityColumns).
		Joins("LEFT JOIN users ON users.id = activities.actor_id").
		Joins("LEFT JOIN projects ON projects.id = activities.project_id AND ?", isProjectVisible(viewer, "projects.id"))
	if params.ProjectID == nil && isActiveMember(viewer) {
		query, err := s.whereInResultOf(ctx, query, "activities.scope", selectActivityScopes(viewer.ID))
		if err != nil {
			return Page[openapi.Activity]{}, err
		}
		return findPage(query, activityOrder, params.Cursor, params.Limit)
	}
	if params.ProjectID != nil {
		if err := s.CheckProjectVisible(ctx, viewer, *params.ProjectID); err != nil {
			return Page[openapi.Activity]{}, err
		}
		query = query.Where("activities.project_id = ?", *params.ProjectID).Where(isProjectVisible(viewer, "activities.project_id"))
	}
	return findPage(query.Where(isActivitySharedOrOwn(viewer)), activityOrder, params.Cursor, params.Limit)
}
