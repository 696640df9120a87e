package api

import (
	"encoding/base64"
	"encoding/json"
	"fmt"
	"net/http"
	"time"

	"github.com/google/uuid"
	"github.com/labstack/echo/v4"

	"squadra/server/internal/auth"
	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

var errPasskeysUnavailable = model.Errorf(model.CodePasskeysUnavailable, "passkeys require a domain name in PUBLIC_URL or PASSKEY_RELYING_PARTY_ID")

// CreatePasskeyOptions implements POST /auth/passkey/options.
func (s *Server) CreatePasskeyOptions(c echo.Context) error {
	request, err := decodeBody[openapi.PasskeyOptionsRequest](c)
	if err != nil {
		return err
	}
	ceremony, err := s.beginCeremony(c, model.Dereference(request.Purpose) == openapi.PasskeyPurposeRegister)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, map[string]any{"challengeId": ceremony.ChallengeID, "options": ceremony.Options})
}

func (s *Server) beginCeremony(c echo.Context, isRegistration bool) (auth.Ceremony, error) {
	switch {
	case isRegistration && !hasIdentity(c):
		return auth.Ceremony{}, errMissingToken
	case s.RelyingParty == nil:
		return auth.Ceremony{}, errPasskeysUnavailable
	case isRegistration:
		studio, err := s.Store.GetStudio(getContext(c), s.Config.Studio)
		if err != nil {
			return auth.Ceremony{}, err
		}
		return s.RelyingParty.BeginRegistration(getContext(c), getViewer(c), studio.Name)
	default:
		return s.RelyingParty.BeginSignIn(getContext(c), c.RealIP())
	}
}

// SignInWithPasskey implements POST /auth/passkey/verify.
func (s *Server) SignInWithPasskey(c echo.Context) error {
	user, err := s.verifyPasskeyAssertion(c)
	if err != nil {
		return err
	}
	return s.respondWithSession(c, user)
}

func (s *Server) verifyPasskeyAssertion(c echo.Context) (model.User, error) {
	if s.RelyingParty == nil {
		return model.User{}, errPasskeysUnavailable
	}
	assertion, err := decodeBody[openapi.PasskeyAssertion](c)
	if err != nil {
		return model.User{}, err
	}
	credentialJSON, err := json.Marshal(assertion.Credential)
	if err != nil {
		return model.User{}, fmt.Errorf("encode passkey assertion: %w", err)
	}
	return s.RelyingParty.FinishSignIn(getContext(c), assertion.ChallengeID, credentialJSON, model.Dereference(assertion.Email))
}

// RegisterPasskey implements POST /auth/passkey/register.
func (s *Server) RegisterPasskey(c echo.Context) error {
	if s.RelyingParty == nil {
		return errPasskeysUnavailable
	}
	registration, err := decodeBody[openapi.PasskeyRegistration](c)
	if err != nil {
		return err
	}
	if err := requireText("deviceName", registration.DeviceName); err != nil {
		return err
	}
	credentialJSON, err := json.Marshal(registration.Credential)
	if err != nil {
		return fmt.Errorf("encode passkey attestation: %w", err)
	}
	passkey, err := s.RelyingParty.FinishRegistration(getContext(c), getIdentity(c), registration.ChallengeID, credentialJSON, registration.DeviceName)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusCreated, convertPasskey(passkey))
}

// ListPasskeys implements GET /auth/passkeys.
func (s *Server) ListPasskeys(c echo.Context, params openapi.ListPasskeysParams) error {
	page, err := s.Store.ListPasskeys(getContext(c), getViewer(c).ID, params)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, openapi.PasskeyPage{Items: convertAll(page.Items, convertPasskey), NextCursor: page.NextCursor})
}

// DeletePasskey implements DELETE /auth/passkeys/{id}.
func (s *Server) DeletePasskey(c echo.Context, id uuid.UUID) error {
	if err := s.Store.DeletePasskey(getContext(c), getViewer(c).ID, id); err != nil {
		return err
	}
	return c.NoContent(http.StatusNoContent)
}

func convertPasskey(passkey model.Passkey) openapi.Passkey {
	return openapi.Passkey{
		ID:           passkey.ID,
		CredentialID: base64.RawURLEncoding.EncodeToString(passkey.CredentialID),
		DeviceName:   passkey.DeviceName,
		CreatedAt:    passkey.CreatedAt.UTC(),
		LastUsedAt:   convertOptional(passkey.LastUsedAt, time.Time.UTC),
	}
}
