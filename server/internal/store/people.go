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
	permissions: personPermissions,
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

// ListPeople returns one page of all users, active or not.
func (s *Store) ListPeople(ctx context.Context, viewer model.User, params openapi.ListUsersParams) (Page[openapi.Person], error) {
	if err := CheckAdministrator(viewer); err != nil {
		return Page[openapi.Person]{}, err
	}
	return findPage(personResource.queryRows(ctx, s, viewer), personOrder, params.Cursor, params.Limit)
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
	err := s.runKeepingAdministrator(ctx, func(transaction *Store, administratorIDs []uuid.UUID) (err error) {
		// The role of actor was read before the lock, and a concurrent request can have removed it since.
		if !slices.Contains(administratorIDs, actor.ID) {
			return errNotAdministrator
		}
		person, err = personResource.updateRow(ctx, transaction, actor, id, &update.Version, values)
		return err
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

// runKeepingAdministrator calls write in a transaction with the result of lockAdministrators, and rolls it back if it
// removes the last of them.
func (s *Store) runKeepingAdministrator(ctx context.Context, write func(transaction *Store, administratorIDs []uuid.UUID) error) error {
	return s.RunInTransaction(ctx, func(transaction *Store) error {
		previousIDs, err := transaction.lockAdministrators(ctx)
		if err != nil {
			return err
		}
		if err := write(transaction, previousIDs); err != nil {
			return err
		}
		remainingIDs, err := transaction.lockAdministrators(ctx)
		if err == nil && len(previousIDs) > 0 && len(remainingIDs) == 0 {
			return model.Errorf(model.CodeLastAdministrator, "the user is the only active administrator with a password: add another one first")
		}
		return err
	})
}

// lockAdministrators returns the administrators who can sign in, and keeps them so until the transaction ends.
func (s *Store) lockAdministrators(ctx context.Context) ([]uuid.UUID, error) {
	query := s.db.WithContext(ctx).Table("users").Select("id").Where("role = ? AND active AND password_hash <> ''", model.RoleAdmin).
		Order("id").Clauses(clause.Locking{Strength: "NO KEY UPDATE"})
	return findRows[uuid.UUID](query, "administrators to lock")
}

func convertEmailConflict(err error) error {
	if violatesConstraint(err, "users_email_key") {
		return model.Errorf(model.CodeEmailInUse, "another user has this email")
	}
	return err
}
