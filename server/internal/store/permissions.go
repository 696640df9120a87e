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
	personPermissions         = permissions{isVisible: isVisibleToAdministrators, writerRole: model.RoleAdmin}
)

var errNotAdministrator = model.Errorf(model.CodeForbidden, "this operation requires the role %s", model.RoleAdmin)

func isVisibleToAdministrators(viewer model.User, _ string) clause.Expr {
	return newRowFilter(viewer, gorm.Expr("?::boolean", viewer.Role == model.RoleAdmin))
}

func isOwnedBy(viewer model.User, ownerIDColumn string) clause.Expr {
	return gorm.Expr(ownerIDColumn+" = ?", viewer.ID)
}

// checkWriter returns a forbidden error unless actor's role may write.
func (p permissions) checkWriter(actor model.User) error {
	if p.writerRole == model.RoleAdmin {
		return CheckAdministrator(actor)
	}
	return nil
}

// CheckAdministrator returns a forbidden error unless user is an administrator.
func CheckAdministrator(user model.User) error {
	if user.Role != model.RoleAdmin {
		return errNotAdministrator
	}
	return nil
}
