package store

import (
	"cmp"
	"context"
	"fmt"
	"time"

	"gorm.io/gorm"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// ListUnsentPasswordLinks returns the unexpired links whose e-mail is queued or has failed.
func (s *Store) ListUnsentPasswordLinks(ctx context.Context) ([]model.PasswordLinkKey, error) {
	return findRows[model.PasswordLinkKey](s.queryUnsentLinks(ctx).Select("user_id, id"), "unsent password links")
}

// PreparePasswordLinkEmail makes token the link's only valid one. It returns not_found if the link is sent, expired or voided.
// It leaves no lock, so a slow mail server cannot delay a deactivation.
func (s *Store) PreparePasswordLinkEmail(ctx context.Context, key model.PasswordLinkKey, token model.PasswordLinkToken) (model.PasswordLinkEmail, error) {
	if err := s.queryUnsentLinks(ctx).Where("user_id = ? AND id = ?", key.UserID, key.ID).Update("token_hash", token.Hash()).Error; err != nil {
		return model.PasswordLinkEmail{}, fmt.Errorf("set token of password link %s: %w", key.ID, err)
	}
	type linkRow struct {
		model.User
		IssuerName, IssuerLanguage *string
		ExpiresAt                  time.Time
	}
	// One statement reads the address and checks the token, because a new address voids the link.
	query := s.queryValidLink(ctx, token).
		Select("users.*, issuers.display_name AS issuer_name, issuers.language AS issuer_language, expires_at").
		Joins("JOIN users ON users.id = user_id LEFT JOIN users AS issuers ON issuers.id = issued_by")
	row, err := takeRow[linkRow](query, "password link", key.ID)
	row.Language = cmp.Or(row.Language, row.IssuerLanguage)
	return model.PasswordLinkEmail{Recipient: row.User, IssuerName: row.IssuerName, ExpiresAt: row.ExpiresAt}, err
}

// SetPasswordLinkStatus records the outcome of sending token. It does nothing if the link was replaced meanwhile.
func (s *Store) SetPasswordLinkStatus(ctx context.Context, token model.PasswordLinkToken, status openapi.PasswordLinkStatus) error {
	if err := s.queryValidLink(ctx, token).Update("status", status).Error; err != nil {
		return fmt.Errorf("set status of password link to %s: %w", status, err)
	}
	return nil
}

func (s *Store) queryUnsentLinks(ctx context.Context) *gorm.DB {
	return s.db.WithContext(ctx).Table("password_links").Where("status IN ('email_queued', 'email_failed') AND expires_at > now()")
}
