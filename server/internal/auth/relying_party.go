package auth

import (
	"encoding/base64"
	"fmt"
	"time"

	"github.com/go-webauthn/webauthn/protocol"
	"github.com/go-webauthn/webauthn/webauthn"
	"github.com/google/uuid"

	"squadra/server/internal/config"
	"squadra/server/internal/model"
	"squadra/server/internal/store"
)

const (
	passkeyChallengeLifetime = 5 * time.Minute
	androidOriginPrefix      = "android:apk-key-hash:"
)

// RelyingParty runs the WebAuthn ceremonies.
type RelyingParty struct {
	store    *store.Store
	webAuthn *webauthn.WebAuthn
}

// Ceremony is a started registration or sign-in. Options encodes as the JSON that the authenticator expects.
type Ceremony struct {
	ChallengeID uuid.UUID
	Options     any
}

// NewRelyingParty returns a RelyingParty that requires discoverable credentials and user verification.
func NewRelyingParty(dataStore *store.Store, settings config.Passkeys) (*RelyingParty, error) {
	var androidOrigins []string
	for _, fingerprint := range settings.AndroidFingerprints {
		androidOrigins = append(androidOrigins, androidOriginPrefix+base64.RawURLEncoding.EncodeToString(fingerprint[:]))
	}
	timeout := webauthn.TimeoutConfig{Enforce: true, Timeout: passkeyChallengeLifetime}
	webAuthn, err := webauthn.New(&webauthn.Config{
		RPID:            settings.RelyingPartyID,
		RPOrigins:       settings.Origins,
		RPOpaqueOrigins: androidOrigins,
		AuthenticatorSelection: protocol.AuthenticatorSelection{
			ResidentKey:        protocol.ResidentKeyRequirementRequired,
			RequireResidentKey: protocol.ResidentKeyRequired(),
			UserVerification:   protocol.VerificationRequired,
		},
		Timeouts: webauthn.TimeoutsConfig{Login: timeout, Registration: timeout},
		// No extension is requested or read, so an output that a platform adds by itself must not fail the ceremony.
		ExtensionsUnsolicitedOutputPolicy: protocol.UnsolicitedOutputPolicyIgnore,
	})
	if err != nil {
		return nil, fmt.Errorf("configure passkeys for %s: %w", settings.RelyingPartyID, err)
	}
	return &RelyingParty{store: dataStore, webAuthn: webAuthn}, nil
}

// passkeyUser implements webauthn.User. The user handle is the 16 bytes of the user's ID.
type passkeyUser struct {
	user        model.User
	credentials []webauthn.Credential
}

func (u passkeyUser) WebAuthnID() []byte                         { return u.user.ID[:] }
func (u passkeyUser) WebAuthnName() string                       { return u.user.Email }
func (u passkeyUser) WebAuthnDisplayName() string                { return u.user.DisplayName }
func (u passkeyUser) WebAuthnCredentials() []webauthn.Credential { return u.credentials }
