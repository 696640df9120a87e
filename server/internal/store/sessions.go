package store

import (
	"context"
	"fmt"
	"time"

	"github.com/google/uuid"

	"squadra/server/internal/model"
)

const (
	// sessionIdleTimeout is how long a session stays valid without a request.
	sessionIdleTimeout = 90 * 24 * time.Hour
	// sessionRenewalInterval limits how often a request writes last_used_at.
	sessionRenewalInterval = time.Hour
)

// CreateSession starts a session and returns its ID. It returns not_found if the password changed after user was
// read, so that a sign-in in progress cannot outlive the revocation that accompanies a new password.
func (s *Store) CreateSession(ctx context.Context, user model.User) (uuid.UUID, error) {
	sessionID := uuid.New()
	result := s.db.WithContext(ctx).Exec(
		"INSERT INTO sessions (id, user_id) SELECT ?, id FROM users WHERE id = ? AND password_hash = ? FOR SHARE",
		sessionID, user.ID, user.PasswordHash)
	if result.Error != nil {
		return uuid.Nil, fmt.Errorf("create session for user %s: %w", user.ID, result.Error)
	}
	if result.RowsAffected == 0 {
		return uuid.Nil, newNotFoundError("user", user.ID)
	}
	return sessionID, nil
}

// GetSessionUser returns the user of an unexpired session, and renews the session.
func (s *Store) GetSessionUser(ctx context.Context, sessionID uuid.UUID) (model.User, error) {
	type sessionUser struct {
		model.User
		LastUsedAt time.Time
	}
	query := s.queryUsers(ctx).Select(userColumns+", sessions.last_used_at").
		Joins("JOIN sessions ON sessions.user_id = users.id").
		Where("sessions.id = ? AND sessions.last_used_at > ?", sessionID, time.Now().Add(-sessionIdleTimeout))
	row, err := takeRow[sessionUser](query, "session", sessionID)
	if err != nil {
		return model.User{}, err
	}
	if time.Since(row.LastUsedAt) > sessionRenewalInterval {
		// A read must not wait for this row. The next request renews a session that was locked.
		err := s.db.WithContext(ctx).Exec(
			"UPDATE sessions SET last_used_at = now() WHERE id = (SELECT id FROM sessions WHERE id = ? FOR NO KEY UPDATE SKIP LOCKED)", sessionID).Error
		if err != nil {
			return model.User{}, fmt.Errorf("renew session %s: %w", sessionID, err)
		}
	}
	return row.User, nil
}

// DeleteSession revokes a session.
func (s *Store) DeleteSession(ctx context.Context, sessionID uuid.UUID) error {
	if err := s.db.WithContext(ctx).Where("id = ?", sessionID).Delete(&model.Session{}).Error; err != nil {
		return fmt.Errorf("delete session %s: %w", sessionID, err)
	}
	return nil
}

// ChangePassword stores passwordHash and revokes all of user's sessions except keptSessionID.
// It returns not_found if the password changed after user was read.
func (s *Store) ChangePassword(ctx context.Context, user model.User, passwordHash string, keptSessionID uuid.UUID) error {
	return s.RunInTransaction(ctx, func(transaction *Store) error {
		if err := transaction.db.Exec("SET LOCAL squadra.keep_credentials = 'on'").Error; err != nil {
			return fmt.Errorf("set squadra.keep_credentials: %w", err)
		}
		result := transaction.db.Table("users").Where("id = ? AND password_hash = ?", user.ID, user.PasswordHash).Update("password_hash", passwordHash)
		if result.Error != nil {
			return fmt.Errorf("change password of user %s: %w", user.ID, result.Error)
		}
		if result.RowsAffected == 0 {
			return newNotFoundError("user", user.ID)
		}
		if err := transaction.db.Where("user_id = ? AND id <> ?", user.ID, keptSessionID).Delete(&model.Session{}).Error; err != nil {
			return fmt.Errorf("revoke other sessions of user %s: %w", user.ID, err)
		}
		return nil
	})
}
