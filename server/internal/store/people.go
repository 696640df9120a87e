package store

import (
	"context"
	"fmt"
	"slices"

	"github.com/google/uuid"
	"gorm.io/gorm"
	"gorm.io/gorm/clause"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// personResource is the table users as administrators manage it.
var personResource = resource[openapi.Person]{
	table:       "users",
	entity:      "user",
	scopeColumn: "id",
	permissions: permissions{isVisible: isVisibleToAdministrators, writerRole: model.RoleAdmin},
	selectColumns: func(query *gorm.DB, _ model.User) *gorm.DB {
		return query.Joins("LEFT JOIN password_links ON password_links.user_id = users.id").
			Select(`users.id, email, display_name, role, active, version, password_hash <> '' AS has_password,
				password_links.status AS link_status, password_links.expires_at AS link_expires_at,
				(SELECT count(*) FROM sessions WHERE sessions.user_id = users.id AND users.active AND NOT ?) AS session_count`,
				isOlderThan("last_used_at", sessionIdleTimeout))
	},
}

var personOrder = sortOrder[openapi.Person]{
	columns: []string{"users.display_name COLLATE natural_order", "users.id"},
	getKey:  func(person openapi.Person) []any { return []any{person.DisplayName, person.ID} },
}

var errNotAdministrator = model.Errorf(model.CodeForbidden, "managing users requires the role %s", model.RoleAdmin)

func isVisibleToAdministrators(viewer model.User, _ string) clause.Expr {
	return newRowFilter(viewer, gorm.Expr("?::boolean", viewer.Role == model.RoleAdmin))
}

// ListPeople returns one page of all users, active or not.
func (s *Store) ListPeople(ctx context.Context, viewer model.User, request PageRequest) (Page[openapi.Person], error) {
	if viewer.Role != model.RoleAdmin {
		return Page[openapi.Person]{}, errNotAdministrator
	}
	return findPage(personResource.queryRows(ctx, s, viewer), personOrder, request)
}

// GetPerson returns a user to an administrator.
func (s *Store) GetPerson(ctx context.Context, viewer model.User, id uuid.UUID) (openapi.Person, error) {
	return personResource.getRow(ctx, s, viewer, id)
}

// CreatePerson inserts an active user, who cannot sign in until a password link is used.
func (s *Store) CreatePerson(ctx context.Context, actor model.User, newPerson openapi.NewPerson) (openapi.Person, error) {
	values := rowValues{"email": newPerson.Email, "display_name": newPerson.DisplayName, "role": newPerson.Role}
	person, err := personResource.createRow(ctx, s, actor, newPerson.ID, newPerson, values)
	return person, convertEmailConflict(err)
}

// UpdatePerson changes a user, unless that leaves no administrator who can sign in.
func (s *Store) UpdatePerson(ctx context.Context, actor model.User, id uuid.UUID, update openapi.PersonUpdate) (openapi.Person, error) {
	values := rowValues{"email": update.Email, "display_name": update.DisplayName, "role": update.Role, "active": update.Active}
	var person openapi.Person
	err := s.RunInTransaction(ctx, func(transaction *Store) error {
		administratorIDs, err := transaction.lockAdministrators(ctx)
		if err != nil {
			return err
		}
		// The role of actor was read before the lock, and a concurrent request can have removed it since.
		if actor.Role == model.RoleAdmin && !slices.Contains(administratorIDs, actor.ID) {
			return errNotAdministrator
		}
		if person, err = personResource.updateRow(ctx, transaction, actor, id, &update.Version, values); err != nil {
			return err
		}
		isAdministrator := person.Active && person.Role == openapi.RoleAdmin
		if !isAdministrator && slices.Equal(administratorIDs, []uuid.UUID{id}) {
			return model.Errorf(model.CodeLastAdministrator, "user %s is the only active administrator with a password", id)
		}
		return nil
	})
	return person, convertEmailConflict(err)
}

// RevokeCredentials deletes a user's sessions and passkeys.
func (s *Store) RevokeCredentials(ctx context.Context, actor model.User, id uuid.UUID) error {
	return s.runAsActor(ctx, actor, func(transaction *Store) error {
		if err := personResource.lockWritableRow(ctx, transaction, actor, id); err != nil {
			return err
		}
		// Sessions come first: their deletion waits for a registration in progress, whose passkey is then deleted too.
		for _, table := range []string{"sessions", "passkeys"} {
			if err := transaction.db.Table(table).Where("user_id = ?", id).Delete(nil).Error; err != nil {
				return fmt.Errorf("delete %s of user %s: %w", table, id, err)
			}
		}
		return nil
	})
}

// lockAdministrators returns the administrators who can sign in, and keeps them so until the transaction ends.
func (s *Store) lockAdministrators(ctx context.Context) ([]uuid.UUID, error) {
	var ids []uuid.UUID
	err := s.db.WithContext(ctx).Table("users").Where("role = ? AND active AND password_hash <> ''", model.RoleAdmin).
		Order("id").Clauses(clause.Locking{Strength: "NO KEY UPDATE"}).Pluck("id", &ids).Error
	if err != nil {
		return nil, fmt.Errorf("lock administrators: %w", err)
	}
	return ids, nil
}

func convertEmailConflict(err error) error {
	if violatesConstraint(err, "users_email_key") {
		return model.Errorf(model.CodeEmailInUse, "another user has this email")
	}
	return err
}
