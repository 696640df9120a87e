package store

import (
	"context"

	"github.com/google/uuid"
	"gorm.io/gorm"
	"gorm.io/gorm/clause"

	"squadra/server/internal/model"
)

// isProjectVisible returns the condition that viewer may see the project whose ID is in projectIDColumn.
// Every query on project data includes it.
func isProjectVisible(viewer model.User, projectIDColumn string) clause.Expr {
	if !viewer.Active {
		return gorm.Expr("false")
	}
	return isProjectVisibleByRole(viewer.Role, viewer.ID, projectIDColumn)
}

// isProjectVisibleByRole is the only definition of project visibility. userID names an active user of role,
// as a UUID or as an SQL expression.
func isProjectVisibleByRole(role model.Role, userID any, projectIDColumn string) clause.Expr {
	if role == model.RoleAdmin {
		return gorm.Expr(projectIDColumn + " IS NOT NULL")
	}
	return gorm.Expr(projectIDColumn+" IN (SELECT project_id FROM project_assignees WHERE user_id = ?)", userID)
}

// isClientVisible returns the condition that viewer may see the client whose ID is in clientIDColumn.
func isClientVisible(viewer model.User, clientIDColumn string) clause.Expr {
	if !viewer.Active {
		return gorm.Expr("false")
	}
	return isClientVisibleByRole(viewer.Role, viewer.ID, clientIDColumn)
}

// isClientVisibleByRole returns the condition that a client is linked to a project that the user may see.
// An administrator also sees clients without projects.
func isClientVisibleByRole(role model.Role, userID any, clientIDColumn string) clause.Expr {
	if role == model.RoleAdmin {
		return gorm.Expr(clientIDColumn + " IS NOT NULL")
	}
	return gorm.Expr(
		clientIDColumn+" IN (SELECT linked.client_id FROM projects AS linked WHERE ?)",
		isProjectVisibleByRole(role, userID, "linked.id"),
	)
}

// isActivityVisible returns the condition that viewer may see a row of the activities table.
// A row with an owner is private. Any other row is visible with its project or, without one, with its client.
func isActivityVisible(viewer model.User) clause.Expr {
	if isActiveAdmin(viewer) {
		return gorm.Expr("(activities.owner_id IS NULL OR activities.owner_id = ?)", viewer.ID)
	}
	// Inside OR, an IN subquery cannot use an index, so a member with little activity would scan the whole table.
	return gorm.Expr(`(activities.owner_id = ?
		OR (activities.owner_id IS NULL
			AND activities.project_id = ANY (ARRAY(SELECT visible.id FROM projects AS visible WHERE ?)))
		OR (activities.owner_id IS NULL AND activities.project_id IS NULL
			AND activities.client_id = ANY (ARRAY(SELECT visible.id FROM clients AS visible WHERE ?))))`,
		viewer.ID,
		isProjectVisible(viewer, "visible.id"),
		isClientVisible(viewer, "visible.id"),
	)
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
