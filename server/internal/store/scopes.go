package store

import (
	"context"
	"crypto/sha256"
	"fmt"

	"github.com/google/uuid"
	"gorm.io/gorm"
	"gorm.io/gorm/clause"

	"squadra/server/internal/model"
)

// ListVisibleScopes returns the projects and clients that viewer may see, viewer's own scope and the scope of viewer's role.
func (s *Store) ListVisibleScopes(ctx context.Context, viewer model.User) (map[model.Scope]bool, error) {
	var projectIDs, clientIDs []uuid.UUID
	db := s.db.WithContext(ctx)
	if err := db.Table("projects").Where(isProjectVisible(viewer, "projects.id")).Pluck("id", &projectIDs).Error; err != nil {
		return nil, fmt.Errorf("list projects of user %s: %w", viewer.ID, err)
	}
	if err := db.Table("clients").Where(isClientVisible(viewer, "clients.id")).Pluck("id", &clientIDs).Error; err != nil {
		return nil, fmt.Errorf("list clients of user %s: %w", viewer.ID, err)
	}
	scopes := map[model.Scope]bool{{Entity: model.EntityUser, ID: viewer.ID}: true}
	scopes[model.AdministratorScope] = viewer.Role == model.RoleAdmin
	for _, id := range projectIDs {
		scopes[model.Scope{Entity: model.EntityProject, ID: id}] = true
	}
	for _, id := range clientIDs {
		scopes[model.Scope{Entity: model.EntityClient, ID: id}] = true
	}
	return scopes, nil
}

// GetAccessDigest returns a value that differs between users, and changes with viewer's role, with a member's projects,
// and when a file leaves one of those projects.
func (s *Store) GetAccessDigest(ctx context.Context, viewer model.User) (string, error) {
	var projects []struct {
		ProjectID         uuid.UUID
		OutgoingMoveCount int
	}
	if isActiveMember(viewer) {
		err := s.db.WithContext(ctx).Raw(`
			SELECT project_id, count(activities.id) AS outgoing_move_count
			FROM (?) AS assigned
			LEFT JOIN (SELECT id, project_id FROM activities WHERE details ->> 'moveDirection' = 'out') AS activities USING (project_id)
			GROUP BY project_id ORDER BY project_id`, selectAssignedProjectIDs(viewer.ID)).Scan(&projects).Error
		if err != nil {
			return "", fmt.Errorf("list projects of user %s: %w", viewer.ID, err)
		}
	}
	return fmt.Sprintf("%.16x", sha256.Sum256(fmt.Append(nil, viewer.ID, viewer.Role, projects))), nil
}

// ListViewers returns who may see each of the projects, each of the clients, and the client of each project.
// The number of queries does not depend on the number of users. A deleted project or client has no viewer.
func (s *Store) ListViewers(ctx context.Context, projectIDs, clientIDs []uuid.UUID) (model.Viewers, error) {
	db := s.db.WithContext(ctx)
	var linkedClientIDs []uuid.UUID
	if err := db.Table("projects").Where("id IN ?", projectIDs).Distinct().Pluck("client_id", &linkedClientIDs).Error; err != nil {
		return nil, fmt.Errorf("list clients of %d projects: %w", len(projectIDs), err)
	}

	viewers := model.Viewers{}
	for _, kind := range []struct {
		entity    model.Entity
		table     string
		ids       []uuid.UUID
		isVisible func(role model.Role, userID any, idColumn string) clause.Expr
	}{
		{model.EntityProject, "projects", projectIDs, isProjectVisibleByRole},
		{model.EntityClient, "clients", append(linkedClientIDs, clientIDs...), isClientVisibleByRole},
	} {
		for _, id := range kind.ids {
			viewers[model.Scope{Entity: kind.entity, ID: id}] = map[uuid.UUID]bool{}
		}
		for _, role := range []model.Role{model.RoleAdmin, model.RoleMember} {
			visibleIDs := db.Table(kind.table).Select("id").Where("id IN ?", kind.ids).
				Where(kind.isVisible(role, gorm.Expr("users.id"), kind.table+".id"))
			var rows []struct{ UserID, ScopeID uuid.UUID }
			err := db.Table("users").Select("id AS user_id, unnest(ARRAY(?)) AS scope_id", visibleIDs).Where("active AND role = ?", role).Find(&rows).Error
			if err != nil {
				return nil, fmt.Errorf("list viewers of %d %s: %w", len(kind.ids), kind.table, err)
			}
			for _, row := range rows {
				viewers[model.Scope{Entity: kind.entity, ID: row.ScopeID}][row.UserID] = true
			}
		}
	}
	return viewers, nil
}
