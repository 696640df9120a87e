package store

import (
	"context"
	"fmt"
	"slices"

	"github.com/google/uuid"
	"gorm.io/gorm"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

const selectLatestPhotos = `SELECT ` + photoReference + ` FROM files WHERE files.project_id = projects.id AND files.is_photo
	ORDER BY files.effective_at DESC, files.id DESC`

const projectColumns = `projects.id, projects.code, projects.title, projects.client_id, projects.status, projects.address,
	projects.lat, projects.lng, projects.start_date, projects.end_date, projects.updated_at, projects.version,
	(SELECT name FROM clients WHERE clients.id = projects.client_id) AS client_name,
	(` + selectLatestPhotos + ` LIMIT 1) AS cover,
	to_json(ARRAY(SELECT user_id FROM project_assignees WHERE project_id = projects.id ORDER BY user_id)) AS assignee_ids`

const projectAssignees = `(
	SELECT coalesce(json_agg(json_build_object('id', users.id, 'displayName', users.display_name) ORDER BY users.display_name), '[]')
	FROM project_assignees JOIN users ON users.id = project_assignees.user_id
	WHERE project_assignees.project_id = projects.id
)`

const fromOpenObservations = `FROM observations WHERE observations.project_id = projects.id AND observations.status = 'open'`

const isProjectEmpty = `NOT EXISTS (
	SELECT FROM files WHERE project_id = projects.id
	UNION ALL SELECT FROM trashed_files WHERE project_id = projects.id
	UNION ALL SELECT FROM quotes WHERE project_id = projects.id
	UNION ALL SELECT FROM site_visits WHERE project_id = projects.id
	UNION ALL SELECT FROM observations WHERE project_id = projects.id
)`

// projectOverviewColumns has one parameter, the caller's current date.
const projectOverviewColumns = projectColumns + `, (
	SELECT json_build_object('assignees', ` + projectAssignees + `, 'openObservationCount', count(*),
		'overdueObservationCount', count(*) FILTER (WHERE observations.due_date < ?))
	` + fromOpenObservations + `
) AS overview`

const projectDetailColumns = projectColumns + `,
	` + projectAssignees + ` AS assignees,
	to_json(ARRAY(` + selectLatestPhotos + ` LIMIT 4)) AS latest_photos,
	(SELECT count(*) FROM quotes WHERE quotes.project_id = projects.id) AS quote_count,
	(SELECT count(*) ` + fromOpenObservations + `) AS open_observation_count,
	` + isProjectEmpty + ` AS is_empty`

var projectResource = resource[model.Project]{
	table:       "projects",
	entity:      "project",
	scopeColumn: "id",
	permissions: projectRecordPermissions,
	selectColumns: func(query *gorm.DB, _ model.User) *gorm.DB {
		return query.Select(projectColumns)
	},
}

var projectCodeOrder = sortOrder[model.Project]{
	columns:    []string{"projects.code", "projects.id"},
	descending: true,
	getKey:     func(project model.Project) []any { return []any{project.Code, project.ID} },
}

var projectStatusOrder = sortOrder[model.Project]{
	columns:    []string{"array_position(ARRAY['completed', 'suspended', 'in_progress'], projects.status)::bigint", "projects.code", "projects.id"},
	descending: true,
	getKey: func(project model.Project) []any {
		statuses := []model.ProjectStatus{model.ProjectCompleted, model.ProjectSuspended, model.ProjectInProgress}
		return []any{slices.Index(statuses, project.Status) + 1, project.Code, project.ID}
	},
}

// ListProjects returns one page of the projects that viewer may see, in the order that openapi.yaml gives.
// params.Today adds Project.Overview, with the observations that are overdue on that date.
func (s *Store) ListProjects(ctx context.Context, viewer model.User, params openapi.ListProjectsParams) (Page[model.Project], error) {
	order := projectCodeOrder
	if model.Dereference(params.Sort) == openapi.ProjectSortStatus {
		order = projectStatusOrder
	}
	query := s.queryProjects(ctx, viewer, params)
	if params.Today != nil {
		return findPage(query.Select(projectOverviewColumns, formatDate(params.Today)), order, params.Cursor, params.Limit)
	}
	return findPage(query.Select(projectColumns), order, params.Cursor, params.Limit)
}

// CountProjectsByStatus counts the projects that match search and that viewer may see.
func (s *Store) CountProjectsByStatus(ctx context.Context, viewer model.User, search *string) (map[model.ProjectStatus]int, error) {
	var rows []struct {
		Status       model.ProjectStatus
		ProjectCount int
	}
	query := s.queryProjects(ctx, viewer, openapi.ListProjectsParams{Search: search}).Select("projects.status, count(*) AS project_count").Group("projects.status")
	if err := query.Scan(&rows).Error; err != nil {
		return nil, fmt.Errorf("count projects: %w", err)
	}
	counts := make(map[model.ProjectStatus]int, len(rows))
	for _, row := range rows {
		counts[row.Status] = row.ProjectCount
	}
	return counts, nil
}

// GetProject returns a project that viewer may see.
func (s *Store) GetProject(ctx context.Context, viewer model.User, id uuid.UUID) (model.Project, error) {
	return projectResource.getRow(ctx, s, viewer, id)
}

// GetProjectDetail returns a project that viewer may see, with its assignees, four latest photos and counts.
func (s *Store) GetProjectDetail(ctx context.Context, viewer model.User, id uuid.UUID) (model.ProjectDetail, error) {
	query := projectResource.queryVisible(ctx, s, viewer).Select(projectDetailColumns).Where("projects.id = ?", id)
	return takeRow[model.ProjectDetail](query, "project", id)
}

func (s *Store) queryProjects(ctx context.Context, viewer model.User, filter openapi.ListProjectsParams) *gorm.DB {
	query := projectResource.queryVisible(ctx, s, viewer)
	if statuses := model.Dereference(filter.Status); len(statuses) > 0 {
		query = query.Where("projects.status IN ?", statuses)
	}
	if filter.ID != nil {
		query = query.Where("projects.id IN ?", *filter.ID)
	}
	if filter.ClientID != nil {
		query = query.Where("projects.client_id = ?", *filter.ClientID)
	}
	return whereAllWordsMatch(query, filter.Search, matchesProjectOrClient)
}
