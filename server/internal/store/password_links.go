package store

import (
	"context"
	"fmt"
	"time"

	"github.com/google/uuid"
	"gorm.io/gorm"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// replacePasswordLink ends an INSERT into password_links, and voids the user's previous link.
const replacePasswordLink = ` ON CONFLICT (user_id) DO UPDATE
	SET (id, token_hash, status, issued_by, expires_at) = (excluded.id, excluded.token_hash, excluded.status, excluded.issued_by, excluded.expires_at)`

// redemptionRetention is how long the repeat of a redemption succeeds.
const redemptionRetention = 24 * time.Hour

var errLinkInvalid = model.Errorf(model.CodeLinkInvalid, "token is unknown, expired, used or voided")

// IssuePasswordLink replaces the link of an active user, and returns that user. A nil token queues an e-mail,
// unless the link of key has already done so.
func (s *Store) IssuePasswordLink(ctx context.Context, actor model.User, key model.PasswordLinkKey, token *model.PasswordLinkToken) (openapi.Person, error) {
	return personResource.saveRow(ctx, s, actor, key.UserID, func(transaction *Store) error {
		if err := personResource.lockWritableRow(ctx, transaction, actor, key.UserID); err != nil {
			return err
		}
		user, err := transaction.GetUser(ctx, key.UserID)
		if err != nil {
			return err
		}
		if !user.Active {
			return model.Errorf(model.CodeConflict, "user %s is inactive", user.ID)
		}
		lifetime := model.InvitationLifetime
		if user.HasPassword() {
			lifetime = model.IssuedResetLifetime
		}
		status, tokenHash := openapi.PasswordLinkStatusEmailQueued, any(nil)
		if token != nil {
			status, tokenHash = openapi.PasswordLinkStatusCopied, token.Hash()
		}
		return transaction.db.Exec(`
			INSERT INTO password_links (user_id, id, token_hash, status, issued_by, expires_at) VALUES (?, ?, ?, ?, ?, ?)`+replacePasswordLink+`
			WHERE password_links.id <> excluded.id OR 'copied' IN (password_links.status, excluded.status)`,
			user.ID, key.ID, tokenHash, status, actor.ID, time.Now().Add(lifetime)).Error
	})
}

// CreatePasswordResetRequest records email without looking it up. ConvertPasswordResetRequests does that.
func (s *Store) CreatePasswordResetRequest(ctx context.Context, email string) error {
	request := rowValues{"email": email, "expires_at": time.Now().Add(model.RequestedResetLifetime)}
	if err := s.db.WithContext(ctx).Table("password_reset_requests").Create(request).Error; err != nil {
		return fmt.Errorf("create password reset request: %w", err)
	}
	return nil
}

// ConvertPasswordResetRequests deletes every request, and queues a link for those that name an active user with a password.
// An invited user gets none, so that only an administrator can renew an invitation.
func (s *Store) ConvertPasswordResetRequests(ctx context.Context) error {
	err := s.db.WithContext(ctx).Exec(`
		WITH requests AS (DELETE FROM password_reset_requests RETURNING lower(email) AS email, expires_at),
		latest AS (SELECT email, max(expires_at) AS expires_at FROM requests WHERE expires_at > now() GROUP BY email)
		INSERT INTO password_links (user_id, status, expires_at)
		SELECT users.id, 'email_queued', latest.expires_at FROM latest JOIN users ON lower(users.email) = latest.email
		WHERE users.active AND users.password_hash <> '' FOR SHARE OF users` + replacePasswordLink).Error
	if err != nil {
		return fmt.Errorf("convert password reset requests: %w", err)
	}
	return nil
}

// GetPasswordLinkUser returns the user of a valid token, or a link_invalid error.
func (s *Store) GetPasswordLinkUser(ctx context.Context, token model.PasswordLinkToken) (model.User, error) {
	query := s.queryUsers(ctx).Where("users.id = (?)", s.queryValidLink(ctx, token).Select("user_id"))
	user, err := takeRow[model.User](query, "user of", "password link")
	if model.HasCode(err, model.CodeNotFound) {
		return model.User{}, errLinkInvalid
	}
	return user, err
}

// RedeemPasswordLink consumes the token of userID and stores passwordHash. A trigger revokes the user's sessions and passkeys.
func (s *Store) RedeemPasswordLink(ctx context.Context, userID uuid.UUID, redemption model.PasswordLinkRedemption, passwordHash string) error {
	requestHash, err := hashRequest(redemption)
	if err != nil {
		return err
	}
	return s.RunInTransaction(ctx, func(transaction *Store) error {
		// Every writer locks the user before the link.
		if err := transaction.db.Exec("SELECT FROM users WHERE id = ? FOR NO KEY UPDATE", userID).Error; err != nil {
			return fmt.Errorf("lock user %s: %w", userID, err)
		}
		result := transaction.queryValidLink(ctx, redemption.Token).Delete(nil)
		if result.Error != nil {
			return fmt.Errorf("consume password link of user %s: %w", userID, result.Error)
		}
		if result.RowsAffected == 0 {
			return errLinkInvalid
		}
		if err := transaction.ResetUserCredentials(ctx, userID, passwordHash); err != nil {
			return err
		}
		return transaction.db.Table("password_link_redemptions").Create(rowValues{"user_id": userID, "request_sha256": requestHash}).Error
	})
}

// CheckPasswordLinkRedeemed returns a link_invalid error unless redemption has set the current password of a user.
func (s *Store) CheckPasswordLinkRedeemed(ctx context.Context, redemption model.PasswordLinkRedemption) error {
	requestHash, err := hashRequest(redemption)
	if err != nil {
		return err
	}
	result := s.db.WithContext(ctx).Exec("SELECT FROM password_link_redemptions WHERE request_sha256 = ?", requestHash)
	if result.Error != nil {
		return fmt.Errorf("find redemption of password link: %w", result.Error)
	}
	if result.RowsAffected == 0 {
		return errLinkInvalid
	}
	return nil
}

func (s *Store) queryValidLink(ctx context.Context, token model.PasswordLinkToken) *gorm.DB {
	return s.db.WithContext(ctx).Table("password_links").Where("token_hash = ? AND expires_at > now()", token.Hash())
}
