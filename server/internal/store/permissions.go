package store

import (
	"gorm.io/gorm"
	"gorm.io/gorm/clause"

	"squadra/server/internal/model"
)

// permissions says who may see the rows of a resource, and who may also change them.
type permissions struct {
	// isVisible returns the condition that viewer may see a row whose project, client or owner is in scopeColumn.
	isVisible func(viewer model.User, scopeColumn string) clause.Expr
	// writerRole is the least privileged role that may create, update and delete visible rows.
	writerRole model.Role
}

var (
	// ownerPermissions make no exception for an administrator.
	ownerPermissions          = permissions{isVisible: isOwnedBy, writerRole: model.RoleMember}
	projectContentPermissions = permissions{isVisible: isProjectVisible, writerRole: model.RoleMember}
	projectRecordPermissions  = permissions{isVisible: isProjectVisible, writerRole: model.RoleAdmin}
	clientPermissions         = permissions{isVisible: isClientVisible, writerRole: model.RoleAdmin}
)

func isOwnedBy(viewer model.User, ownerIDColumn string) clause.Expr {
	return gorm.Expr(ownerIDColumn+" = ?", viewer.ID)
}

// checkWriter returns a forbidden error unless actor's role may write.
func (p permissions) checkWriter(actor model.User) error {
	if actor.Role != model.RoleAdmin && actor.Role != p.writerRole {
		return model.Errorf(model.CodeForbidden, "this change requires the role %s", p.writerRole)
	}
	return nil
}
