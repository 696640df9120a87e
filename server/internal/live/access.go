package live

import (
	"slices"

	"github.com/google/uuid"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// userAccess is a snapshot of what one user may see. Events are filtered against it without a query.
type userAccess struct {
	userID uuid.UUID
	role   model.Role
	scopes map[model.Scope]bool
}

// listStaleScopes returns the projects and clients whose viewers changes can have altered.
// A change of assignees arrives as a project change.
func listStaleScopes(changes []model.Change) (projectIDs, clientIDs []uuid.UUID) {
	for _, change := range changes {
		for _, scope := range slices.Compact([]model.Scope{change.OldScope, change.NewScope}) {
			switch {
			case change.Entity == model.EntityProject && scope.Entity == model.EntityProject:
				projectIDs = append(projectIDs, scope.ID)
			// A client is checked for any of its rows, because the change that hides it can still be in a later batch.
			case scope.Entity == model.EntityClient:
				clientIDs = append(clientIDs, scope.ID)
			}
		}
	}
	return projectIDs, clientIDs
}

// isSessionAffectedBy reports whether changes can have ended the user's session or altered the user's role.
func (a userAccess) isSessionAffectedBy(changes []model.Change) bool {
	return slices.ContainsFunc(changes, func(change model.Change) bool {
		isAccountChange := change.Entity == model.EntityUser || change.Entity == model.EntitySession
		return change.IsTruncation || (isAccountChange && a.scopes[change.OldScope])
	})
}

// updateScopes brings the snapshot in line with viewers, and returns the differences.
func (a userAccess) updateScopes(viewers model.Viewers) (gainedScopes, lostScopes []model.Scope) {
	for scope, userIDs := range viewers {
		switch wasVisible, isVisible := a.scopes[scope], userIDs[a.userID]; {
		case isVisible && !wasVisible:
			a.scopes[scope] = true
			gainedScopes = append(gainedScopes, scope)
		case wasVisible && !isVisible:
			delete(a.scopes, scope)
			lostScopes = append(lostScopes, scope)
		}
	}
	return gainedScopes, lostScopes
}

// getOperation returns how change appears to the user, or false if it is invisible.
// A row that moves into a visible scope is an insert, and one that moves out of it is a delete.
func (a userAccess) getOperation(change model.Change) (openapi.LiveOperation, bool) {
	wasVisible, isVisible := a.scopes[change.OldScope], a.scopes[change.NewScope]
	switch {
	case wasVisible && isVisible:
		return openapi.LiveOperationUpdate, true
	case isVisible:
		return openapi.LiveOperationInsert, true
	case wasVisible:
		return openapi.LiveOperationDelete, true
	default:
		return "", false
	}
}
