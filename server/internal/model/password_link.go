package model

import (
	"crypto/rand"
	"crypto/sha256"
	"net/url"
	"time"

	"github.com/google/uuid"
)

// How long a password link is valid.
const (
	InvitationLifetime = 7 * 24 * time.Hour
	// IssuedResetLifetime applies to a reset link from an administrator, who may pass it on by hand.
	IssuedResetLifetime    = 24 * time.Hour
	RequestedResetLifetime = time.Hour
)

// PasswordLinkToken is the secret of an invitation or a reset link. Only its hash is stored.
type PasswordLinkToken string

// NewPasswordLinkToken returns a token of at least 128 random bits.
func NewPasswordLinkToken() PasswordLinkToken {
	return PasswordLinkToken(rand.Text())
}

// Hash returns the value of password_links.token_hash.
func (t PasswordLinkToken) Hash() []byte {
	hash := sha256.Sum256([]byte(t))
	return hash[:]
}

// FormatURL returns the website's page for the token. A fragment reaches no server log and no Referer header.
func (t PasswordLinkToken) FormatURL(publicURL url.URL, hasPassword bool) string {
	page := "invitation"
	if hasPassword {
		page = "reset-password"
	}
	linkURL := publicURL.JoinPath("office", page)
	linkURL.Fragment = string(t)
	return linkURL.String()
}

// PasswordLinkKey identifies one issue of a user's password link.
type PasswordLinkKey struct {
	UserID uuid.UUID
	ID     uuid.UUID
}

// PasswordLinkRedemption is a request to set a password with a link.
type PasswordLinkRedemption struct {
	// ID is random, and identifies a repeat of the request.
	ID       uuid.UUID
	Token    PasswordLinkToken
	Password string
}

// PasswordLinkEmail holds what the e-mail of a password link says.
type PasswordLinkEmail struct {
	// Recipient has the issuer's language until they have chosen one.
	Recipient User
	// IssuerName is nil if the recipient asked for the link.
	IssuerName *string
	ExpiresAt  time.Time
}
