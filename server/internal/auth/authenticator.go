package auth

import (
	"context"
	"fmt"
	"strings"
	"time"

	"github.com/golang-jwt/jwt/v5"
	"github.com/google/uuid"

	"squadra/server/internal/model"
	"squadra/server/internal/store"
)

// tokenLifetime is the absolute limit of a token. The session's idle timeout normally ends it first.
const tokenLifetime = 5 * 365 * 24 * time.Hour

// dummyPasswordHash is compared for unknown accounts, so that they take as long to refuse as known ones.
const dummyPasswordHash = "$2a$10$N8RIhnv30W9ds06gTdaf1uqgqTwG37NMRGLk2Lu80I9AwIHUPRU2O"

var (
	errInvalidCredentials = model.Errorf(model.CodeInvalidCredentials, "email or password is wrong")
	errInvalidToken       = model.Errorf(model.CodeUnauthenticated, "bearer token is invalid, expired or revoked")
	errAccountInactive    = model.Errorf(model.CodeAccountInactive, "account is inactive")
	errWrongPassword      = model.Errorf(model.CodeWrongPassword, "currentPassword is wrong")
)

// Identity is the authenticated caller of a request.
type Identity struct {
	User      model.User
	SessionID uuid.UUID
}

// Authenticator exchanges credentials for tokens, and tokens for identities.
type Authenticator struct {
	store      *store.Store
	signingKey []byte
}

// NewAuthenticator returns an Authenticator that signs tokens with jwtSecret.
func NewAuthenticator(dataStore *store.Store, jwtSecret string) *Authenticator {
	return &Authenticator{store: dataStore, signingKey: []byte(jwtSecret)}
}

// VerifyPassword returns the user with these credentials. Failures are limited per account and per clientAddress.
func (a *Authenticator) VerifyPassword(ctx context.Context, email, password, clientAddress string) (model.User, error) {
	user, err := a.store.GetUserByEmail(ctx, email)
	// An invited user has no hash, whose comparison would return at once.
	isUnknownAccount := model.HasCode(err, model.CodeNotFound) || (err == nil && !user.HasPassword())
	if isUnknownAccount {
		user = model.User{Email: strings.TrimSpace(email), PasswordHash: dummyPasswordHash}
	} else if err != nil {
		return model.User{}, err
	}

	limits := newSignInLimits(user, clientAddress)
	if err := countAttempt(ctx, a.store, limits); err != nil {
		return model.User{}, err
	}
	if !matchesPassword(user.PasswordHash, password) || isUnknownAccount {
		return model.User{}, errInvalidCredentials
	}
	return user, decrementAttemptCounts(ctx, a.store, limits)
}

// ChangePassword replaces the caller's password and revokes the user's other sessions. Failures are limited per user.
func (a *Authenticator) ChangePassword(ctx context.Context, identity Identity, currentPassword, newPassword string) error {
	limits := newPasswordChangeLimits(identity.User.ID)
	if err := countAttempt(ctx, a.store, limits); err != nil {
		return err
	}
	if !matchesPassword(identity.User.PasswordHash, currentPassword) {
		return errWrongPassword
	}
	if err := decrementAttemptCounts(ctx, a.store, limits); err != nil {
		return err
	}

	passwordHash, err := HashPassword(newPassword)
	if model.HasCode(err, model.CodeInvalidInput) {
		return model.NewFieldError("newPassword", err.Error())
	}
	if err != nil {
		return err
	}
	err = a.store.ChangePassword(ctx, identity.User, passwordHash, identity.SessionID)
	if model.HasCode(err, model.CodeNotFound) {
		return errWrongPassword
	}
	return err
}

// StartSession returns a new token for a user whose credentials were verified. It refuses an inactive user.
func (a *Authenticator) StartSession(ctx context.Context, user model.User) (string, error) {
	if !user.Active {
		return "", errAccountInactive
	}
	sessionID, err := a.store.CreateSession(ctx, user)
	if model.HasCode(err, model.CodeNotFound) {
		return "", errInvalidCredentials
	}
	if err != nil {
		return "", err
	}
	token, err := jwt.NewWithClaims(jwt.SigningMethodHS256, jwt.RegisteredClaims{
		ID:        sessionID.String(),
		Subject:   user.ID.String(),
		ExpiresAt: jwt.NewNumericDate(time.Now().Add(tokenLifetime)),
	}).SignedString(a.signingKey)
	if err != nil {
		return "", fmt.Errorf("sign token for user %s: %w", user.ID, err)
	}
	return token, nil
}

// VerifyToken returns the identity of a token whose session exists and whose user is active.
func (a *Authenticator) VerifyToken(ctx context.Context, token string) (Identity, error) {
	var claims jwt.RegisteredClaims
	getKey := func(*jwt.Token) (any, error) { return a.signingKey, nil }
	_, err := jwt.ParseWithClaims(token, &claims, getKey,
		jwt.WithValidMethods([]string{jwt.SigningMethodHS256.Alg()}), jwt.WithExpirationRequired())
	if err != nil {
		return Identity{}, errInvalidToken
	}
	sessionID, err := uuid.Parse(claims.ID)
	if err != nil {
		return Identity{}, errInvalidToken
	}

	user, err := a.store.GetSessionUser(ctx, sessionID)
	switch {
	case model.HasCode(err, model.CodeNotFound):
		return Identity{}, errInvalidToken
	case err != nil:
		return Identity{}, err
	case !user.Active:
		return Identity{}, errAccountInactive
	default:
		return Identity{User: user, SessionID: sessionID}, nil
	}
}
