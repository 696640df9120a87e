package store

import (
	"context"
	"encoding/base64"
	"fmt"
	"time"

	"github.com/go-webauthn/webauthn/webauthn"
	"github.com/google/uuid"
	"gorm.io/gorm/clause"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

var passkeyOrder = sortOrder[model.Passkey]{
	columns:    []string{"passkeys.created_at", "passkeys.id"},
	descending: true,
	getKey:     func(passkey model.Passkey) []any { return []any{passkey.CreatedAt, passkey.ID} },
}

// ListPasskeys returns one page of the user's passkeys, newest first.
func (s *Store) ListPasskeys(ctx context.Context, userID uuid.UUID, params openapi.ListPasskeysParams) (Page[model.Passkey], error) {
	return findPage(s.db.WithContext(ctx).Where("user_id = ?", userID), passkeyOrder, params.Cursor, params.Limit)
}

// ListPasskeyCredentials returns the credentials of all the user's passkeys.
func (s *Store) ListPasskeyCredentials(ctx context.Context, userID uuid.UUID) (webauthn.Credentials, error) {
	var passkeys []model.Passkey
	if err := s.db.WithContext(ctx).Where("user_id = ?", userID).Find(&passkeys).Error; err != nil {
		return nil, fmt.Errorf("list passkeys of user %s: %w", userID, err)
	}
	credentials := make(webauthn.Credentials, len(passkeys))
	for index, passkey := range passkeys {
		credentials[index] = passkey.Credential
	}
	return credentials, nil
}

// GetPasskeyByCredentialID returns the passkey with the given credential, whoever owns it.
func (s *Store) GetPasskeyByCredentialID(ctx context.Context, credentialID []byte) (model.Passkey, error) {
	query := s.db.WithContext(ctx).Where("credential_id = ?", credentialID)
	return takeRow[model.Passkey](query, "passkey", base64.RawURLEncoding.EncodeToString(credentialID))
}

// CreatePasskey stores a verified credential, and the registration that its owner is e-mailed about.
// It returns not_found if the session has ended, so that a registration in progress cannot outlive a revocation.
func (s *Store) CreatePasskey(ctx context.Context, userID, sessionID uuid.UUID, credential webauthn.Credential, deviceName string) (model.Passkey, error) {
	passkey := model.Passkey{ID: uuid.New(), UserID: userID, CredentialID: credential.ID, Credential: credential, DeviceName: deviceName}
	err := s.RunInTransaction(ctx, func(transaction *Store) error {
		session := transaction.db.Clauses(clause.Locking{Strength: "KEY SHARE"}).Where("id = ?", sessionID)
		if _, err := takeRow[model.Session](session, "session", sessionID); err != nil {
			return err
		}
		if err := transaction.db.Create(&passkey).Error; err != nil {
			return err
		}
		return transaction.db.Create(&model.PasskeyRegistration{PasskeyID: passkey.ID, UserID: userID, DeviceName: deviceName}).Error
	})
	if violatesConstraint(err, "passkeys_credential_id_key") {
		return model.Passkey{}, model.Errorf(model.CodeConflict, "credential is already registered")
	}
	if err != nil {
		return model.Passkey{}, fmt.Errorf("create passkey for user %s: %w", userID, err)
	}
	return s.GetPasskeyByCredentialID(ctx, credential.ID)
}

// GetPasskeyRegistration returns the record of a passkey's registration.
func (s *Store) GetPasskeyRegistration(ctx context.Context, passkeyID uuid.UUID) (model.PasskeyRegistration, error) {
	return takeRow[model.PasskeyRegistration](s.db.WithContext(ctx).Where("passkey_id = ?", passkeyID), "passkey registration", passkeyID)
}

// RecordPasskeyUse stores the credential's new counter and flags. It returns not_found if the passkey was removed.
func (s *Store) RecordPasskeyUse(ctx context.Context, id uuid.UUID, credential webauthn.Credential) error {
	result := s.db.WithContext(ctx).Where("id = ?", id).Updates(&model.Passkey{Credential: credential, LastUsedAt: new(time.Now())})
	if result.Error != nil {
		return fmt.Errorf("record use of passkey %s: %w", id, result.Error)
	}
	if result.RowsAffected == 0 {
		return newNotFoundError("passkey", id)
	}
	return nil
}

// DeletePasskey removes one of the user's passkeys.
func (s *Store) DeletePasskey(ctx context.Context, userID, id uuid.UUID) error {
	result := s.db.WithContext(ctx).Where("id = ? AND user_id = ?", id, userID).Delete(&model.Passkey{})
	if result.Error != nil {
		return fmt.Errorf("delete passkey %s: %w", id, result.Error)
	}
	if result.RowsAffected == 0 {
		return newNotFoundError("passkey", id)
	}
	return nil
}
