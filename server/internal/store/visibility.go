package store

import (
	"context"

	"github.com/google/uuid"
	"gorm.io/gorm"
	"gorm.io/gorm/clause"

	"squadra/server/internal/model"
)

// selectAssignedProjectIDs returns the query for the projects that an active member may see, and is their only definition.
// Here and below, userID is a UUID or an SQL expression.
func selectAssignedProjectIDs(userID any) clause.Expr {
	return gorm.Expr("SELECT project_id FROM project_assignees WHERE user_id = ?", userID)
}

// selectLinkedClientIDs returns the query for the clients that an active member may see: those of the member's projects.
func selectLinkedClientIDs(userID any) clause.Expr {
	return gorm.Expr("SELECT linked.client_id FROM projects AS linked WHERE linked.id IN (?)", selectAssignedProjectIDs(userID))
}

// selectActivityScopes returns the query for the distinct values of activities.scope that an active member may see.
func selectActivityScopes(userID any) clause.Expr {
	return gorm.Expr(`SELECT 'user:' || ?::uuid
		UNION ALL SELECT 'project:' || project_id FROM (?) AS assigned
		UNION ALL SELECT 'client:' || client_id FROM (?) AS linked GROUP BY client_id`,
		userID, selectAssignedProjectIDs(userID), selectLinkedClientIDs(userID))
}

// isProjectVisibleByRole returns the condition that an active user may see the project whose ID is in projectIDColumn.
func isProjectVisibleByRole(role model.Role, userID any, projectIDColumn string) clause.Expr {
	if role == model.RoleAdmin {
		return gorm.Expr(projectIDColumn + " IS NOT NULL")
	}
	return gorm.Expr(projectIDColumn+" IN (?)", selectAssignedProjectIDs(userID))
}

// isClientVisibleByRole returns the condition that an active user may see the client whose ID is in clientIDColumn.
func isClientVisibleByRole(role model.Role, userID any, clientIDColumn string) clause.Expr {
	if role == model.RoleAdmin {
		return gorm.Expr(clientIDColumn + " IS NOT NULL")
	}
	return gorm.Expr(clientIDColumn+" IN (?)", selectLinkedClientIDs(userID))
}

// isProjectVisible returns the condition that viewer may see a project. Every query on project data includes it.
func isProjectVisible(viewer model.User, projectIDColumn string) clause.Expr {
	return newRowFilter(viewer, isProjectVisibleByRole(viewer.Role, viewer.ID, projectIDColumn))
}

// isClientVisible returns the condition that viewer may see a client.
func isClientVisible(viewer model.User, clientIDColumn string) clause.Expr {
	return newRowFilter(viewer, isClientVisibleByRole(viewer.Role, viewer.ID, clientIDColumn))
}

// isActivitySharedOrOwn returns the condition that an activity is not private to a user other than viewer.
// For an administrator, and within a project that viewer may see, it is the whole of selectActivityScopes's rule.
func isActivitySharedOrOwn(viewer model.User) clause.Expr {
	return newRowFilter(viewer, gorm.Expr("activities.owner_id IS NULL OR activities.owner_id = ?", viewer.ID))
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

func isActiveMember(viewer model.User) bool {
	return viewer.Active && viewer.Role != model.RoleAdmin
}

// CheckProjectVisible returns a not_found error unless the project exists and viewer may see it.
func (s *Store) CheckProjectVisible(ctx context.Context, viewer model.User, projectID uuid.UUID) error {
	query := s.db.WithContext(ctx).Select("id").Where("id = ?", projectID).Where(isProjectVisible(viewer, "projects.id"))
	_, err := takeRow[model.Project](query, "project", projectID)
	return err
}
