package store

import (
	"context"
	"fmt"
	"strings"

	"github.com/google/uuid"
	"gorm.io/gorm"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// NewUser holds the values that an administrator supplies for an account.
type NewUser struct {
	Email        string
	DisplayName  string
	Role         model.Role
	PasswordHash string
}

// CreateUser inserts an active user with default preferences.
func (s *Store) CreateUser(ctx context.Context, newUser NewUser) (model.User, error) {
	err := s.db.WithContext(ctx).Table("users").Create(&newUser).Error
	if violatesConstraint(err, "users_email_key") {
		return model.User{}, model.Errorf(model.CodeConflict, "a user with e-mail %q already exists", newUser.Email)
	}
	if err != nil {
		return model.User{}, fmt.Errorf("create user %q: %w", newUser.Email, err)
	}
	return s.GetUserByEmail(ctx, newUser.Email)
}

// GetUser returns the user with the given ID.
func (s *Store) GetUser(ctx context.Context, id uuid.UUID) (model.User, error) {
	return takeRow[model.User](s.queryUsers(ctx).Where("users.id = ?", id), "user", id)
}

// GetUserByEmail returns the user with the given address, ignoring case and surrounding white space.
func (s *Store) GetUserByEmail(ctx context.Context, email string) (model.User, error) {
	query := s.queryUsers(ctx).Where("lower(users.email) = lower(?)", strings.TrimSpace(email))
	return takeRow[model.User](query, "user", email)
}

// ListUsers returns every user, active or not, ordered by e-mail address.
func (s *Store) ListUsers(ctx context.Context) ([]model.User, error) {
	return findRows[model.User](s.queryUsers(ctx).Order("lower(users.email)"), "users")
}

// SetUserActive allows or refuses the user's sign-ins and requests. On reactivation, a trigger revokes their sessions and passkeys.
// It does not deactivate the last administrator.
func (s *Store) SetUserActive(ctx context.Context, id uuid.UUID, active bool) error {
	err := s.runKeepingAdministrator(ctx, func(transaction *Store, _ []uuid.UUID) error {
		return transaction.db.Table("users").Where("id = ?", id).Update("active", active).Error
	})
	if err != nil {
		return fmt.Errorf("set active = %t for user %s: %w", active, id, err)
	}
	return nil
}

// ResetUserCredentials replaces the user's password. A trigger revokes all their sessions and passkeys.
func (s *Store) ResetUserCredentials(ctx context.Context, id uuid.UUID, passwordHash string) error {
	if err := s.db.WithContext(ctx).Table("users").Where("id = ?", id).Update("password_hash", passwordHash).Error; err != nil {
		return fmt.Errorf("set password of user %s: %w", id, err)
	}
	return nil
}

// UpdateUserPreferences writes the fields that preferences has, and returns the updated user.
func (s *Store) UpdateUserPreferences(ctx context.Context, id uuid.UUID, preferences openapi.UserUpdate) (model.User, error) {
	// GORM skips the nil pointers of a struct update, and writes a pointer to false.
	if err := s.db.WithContext(ctx).Table("users").Where("id = ?", id).Updates(&preferences).Error; err != nil {
		return model.User{}, fmt.Errorf("update preferences of user %s: %w", id, err)
	}
	return s.GetUser(ctx, id)
}

const userColumns = "users.*, EXISTS (SELECT FROM passkeys WHERE passkeys.user_id = users.id) AS passkey_enabled"

func (s *Store) queryUsers(ctx context.Context) *gorm.DB {
	return s.db.WithContext(ctx).Table("users").Select(userColumns)
}
