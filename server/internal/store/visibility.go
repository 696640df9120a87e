package store

import (
	"context"

	"github.com/google/uuid"
	"gorm.io/gorm"
	"gorm.io/gorm/clause"

	"squadra/server/internal/model"
)

// isProjectVisibleByRole returns the condition that an active user may see the project whose ID is in projectIDColumn.
// It is the only definition of project visibility. userID is a UUID or an SQL expression.
func isProjectVisibleByRole(role model.Role, userID any, projectIDColumn string) clause.Expr {
	if role == model.RoleAdmin {
		return gorm.Expr(projectIDColumn + " IS NOT NULL")
	}
	return gorm.Expr(projectIDColumn+" IN (SELECT project_id FROM project_assignees WHERE user_id = ?)", userID)
}

// isClientVisibleByRole returns the condition that the client whose ID is in clientIDColumn is linked to a
// project that an active user may see. An administrator also sees clients without projects.
func isClientVisibleByRole(role model.Role, userID any, clientIDColumn string) clause.Expr {
	if role == model.RoleAdmin {
		return gorm.Expr(clientIDColumn + " IS NOT NULL")
	}
	return gorm.Expr(
		clientIDColumn+" IN (SELECT linked.client_id FROM projects AS linked WHERE ?)",
		isProjectVisibleByRole(role, userID, "linked.id"),
	)
}

// isProjectVisible returns the condition that viewer may see a project. Every query on project data includes it.
func isProjectVisible(viewer model.User, projectIDColumn string) clause.Expr {
	return newRowFilter(viewer, isProjectVisibleByRole(viewer.Role, viewer.ID, projectIDColumn))
}

// isClientVisible returns the condition that viewer may see a client.
func isClientVisible(viewer model.User, clientIDColumn string) clause.Expr {
	return newRowFilter(viewer, isClientVisibleByRole(viewer.Role, viewer.ID, clientIDColumn))
}

// isActivityVisible returns the condition that viewer may see a row of the activities table.
func isActivityVisible(viewer model.User) clause.Expr {
	if isActiveAdmin(viewer) {
		return gorm.Expr("(activities.owner_id IS NULL OR activities.owner_id = ?)", viewer.ID)
	}
	return newRowFilter(viewer, gorm.Expr("activities.scope IN (?)", selectActivityScopes(viewer)))
}

// newRowFilter returns condition for an active viewer, and false for an inactive one.
// IS TRUE makes PostgreSQL hash an IN subquery once and test each row against it. Otherwise it plans a join, which is
// fast for one member's number of projects and slow for another's, although they share the cached plan.
func newRowFilter(viewer model.User, condition clause.Expr) clause.Expr {
	if !viewer.Active {
		return gorm.Expr("false")
	}
	return gorm.Expr("(?) IS TRUE", condition)
}

// selectProjectIDs returns the query for the IDs of the projects that viewer may see.
func selectProjectIDs(viewer model.User) clause.Expr {
	return gorm.Expr("SELECT visible.id FROM projects AS visible WHERE ?", isProjectVisible(viewer, "visible.id"))
}

// selectActivityScopes returns the query for the values of activities.scope that viewer may see.
func selectActivityScopes(viewer model.User) clause.Expr {
	return gorm.Expr(`SELECT 'user:' || ?::uuid
		UNION ALL SELECT 'project:' || visible.id FROM projects AS visible WHERE ?
		UNION ALL SELECT 'client:' || visible.id FROM clients AS visible WHERE ?`,
		viewer.ID, isProjectVisible(viewer, "visible.id"), isClientVisible(viewer, "visible.id"))
}

func isActiveAdmin(viewer model.User) bool {
	return viewer.Active && viewer.Role == model.RoleAdmin
}

// CheckProjectVisible returns a not_found error unless the project exists and viewer may see it.
func (s *Store) CheckProjectVisible(ctx context.Context, viewer model.User, projectID uuid.UUID) error {
	query := s.db.WithContext(ctx).Select("id").Where("id = ?", projectID).Where(isProjectVisible(viewer, "projects.id"))
	_, err := takeRow[model.Project](query, "project", projectID)
	return err
}
