package auth

import (
	"context"
	"fmt"

	"github.com/go-webauthn/webauthn/protocol"
	"github.com/go-webauthn/webauthn/webauthn"
	"github.com/google/uuid"

	"squadra/server/internal/model"
)

// BeginRegistration starts a ceremony that excludes the authenticators that already hold one of user's passkeys.
// The authenticator's prompt shows studioName.
func (r *RelyingParty) BeginRegistration(ctx context.Context, user model.User, studioName string) (Ceremony, error) {
	if err := countAttempt(ctx, r.store, newRegistrationLimits(user.ID)); err != nil {
		return Ceremony{}, err
	}
	credentials, err := r.store.ListPasskeyCredentials(ctx, user.ID)
	if err != nil {
		return Ceremony{}, err
	}
	creation, sessionData, err := r.webAuthn.BeginRegistration(passkeyUser{user: user},
		webauthn.WithExclusions(credentials.CredentialDescriptors()), webauthn.WithRegistrationRelyingPartyName(studioName))
	if err != nil {
		return Ceremony{}, fmt.Errorf("begin passkey registration for user %s: %w", user.ID, err)
	}
	challengeID, err := r.store.CreatePasskeyChallenge(ctx, &user.ID, *sessionData)
	return Ceremony{ChallengeID: challengeID, Options: creation.Response}, err
}

// FinishRegistration verifies an attestation and stores its passkey. A repeat returns the stored passkey.
// A refused attestation is invalid input, never a 401, because the caller's session remains valid.
func (r *RelyingParty) FinishRegistration(ctx context.Context, identity Identity, challengeID uuid.UUID, attestationJSON []byte, deviceName string) (model.Passkey, error) {
	user := identity.User
	attestation, err := protocol.ParseCredentialCreationResponseBytes(attestationJSON)
	if err != nil {
		return model.Passkey{}, model.NewFieldError("credential", err.Error())
	}
	stored, err := r.store.GetPasskeyByCredentialID(ctx, attestation.RawID)
	if err == nil && stored.UserID == user.ID && stored.DeviceName == deviceName {
		return stored, nil
	}
	if err != nil && !model.HasCode(err, model.CodeNotFound) {
		return model.Passkey{}, err
	}

	sessionData, err := r.store.ConsumePasskeyChallenge(ctx, challengeID, &user.ID)
	if model.HasCode(err, model.CodeNotFound) {
		return model.Passkey{}, model.NewFieldError("challengeId", "is unknown, expired or already used")
	}
	if err != nil {
		return model.Passkey{}, err
	}
	credential, err := r.webAuthn.CreateCredential(passkeyUser{user: user}, sessionData, attestation)
	if err != nil {
		return model.Passkey{}, model.NewFieldError("credential", err.Error())
	}
	passkey, err := r.store.CreatePasskey(ctx, user.ID, identity.SessionID, *credential, deviceName)
	if model.HasCode(err, model.CodeNotFound) {
		return model.Passkey{}, errInvalidToken
	}
	return passkey, err
}
