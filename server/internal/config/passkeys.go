package config

import (
	"crypto/sha256"
	"encoding/hex"
	"fmt"
	"net/url"
	"regexp"
	"slices"
	"strings"

	"github.com/go-webauthn/webauthn/protocol"
)

var appleTeamIDPattern = regexp.MustCompile(`^[A-Z0-9]{10}$`)

// Passkeys holds the WebAuthn settings and the identities of the phone apps.
type Passkeys struct {
	// RelyingPartyID is the domain that passkeys belong to; changing it invalidates all of them.
	// It defaults to the host of PUBLIC_URL. If that host is an IP address, passkeys are unavailable.
	RelyingPartyID string `env:"PASSKEY_RELYING_PARTY_ID"`
	// Origins lists, comma-separated, the accepted web origins. It defaults to https://<relying party ID>, which iOS
	// reports. The origin of PUBLIC_URL, where the office website runs, is always added.
	Origins []string `env:"PASSKEY_ORIGINS"`
	// AppleTeamID is the 10-character team that signs the iOS app. It enables apple-app-site-association.
	AppleTeamID string `env:"APPLE_TEAM_ID"`
	// AppleBundleID is the bundle identifier of the iOS app.
	AppleBundleID string `env:"APPLE_BUNDLE_ID" envDefault:"it.squadra.app"`
	// AndroidPackageName is the application ID of the Android app.
	AndroidPackageName string `env:"ANDROID_PACKAGE_NAME" envDefault:"it.squadra.app"`
	// AndroidFingerprints lists, comma-separated, the SHA-256 fingerprint of each certificate that signs the
	// Android app, as keytool prints it. It enables assetlinks.json and the app's WebAuthn origins.
	AndroidFingerprints []Fingerprint `env:"ANDROID_CERTIFICATE_FINGERPRINTS"`
}

// Fingerprint is the SHA-256 hash of a certificate.
type Fingerprint [sha256.Size]byte

// UnmarshalText accepts hexadecimal digits, with or without colons.
func (f *Fingerprint) UnmarshalText(text []byte) error {
	hash, err := hex.DecodeString(strings.ReplaceAll(strings.TrimSpace(string(text)), ":", ""))
	if err != nil || len(hash) != len(f) {
		return fmt.Errorf("ANDROID_CERTIFICATE_FINGERPRINTS must hold SHA-256 hashes in hexadecimal, got %q", text)
	}
	*f = Fingerprint(hash)
	return nil
}

// String returns the format of assetlinks.json: upper-case bytes, separated by colons.
func (f Fingerprint) String() string {
	return strings.ReplaceAll(fmt.Sprintf("% X", f[:]), " ", ":")
}

func (p *Passkeys) applyDefaults(publicURL url.URL) {
	if host := strings.ToLower(publicURL.Hostname()); p.RelyingPartyID == "" && protocol.ValidateRPID(host) == nil {
		p.RelyingPartyID = host
	}
	if p.RelyingPartyID == "" {
		return
	}
	if len(p.Origins) == 0 {
		p.Origins = []string{"https://" + p.RelyingPartyID}
	}
	if publicOrigin := publicURL.Scheme + "://" + publicURL.Host; !slices.Contains(p.Origins, publicOrigin) {
		p.Origins = slices.Insert(p.Origins, 0, publicOrigin)
	}
}

func (p *Passkeys) validate() error {
	if err := protocol.ValidateRPID(p.RelyingPartyID); p.RelyingPartyID != "" && err != nil {
		return fmt.Errorf("PASSKEY_RELYING_PARTY_ID must be a domain name, got %q: %w", p.RelyingPartyID, err)
	}
	for _, origin := range p.Origins {
		if address, err := url.Parse(origin); err != nil || !isHTTPURL(*address) {
			return fmt.Errorf("PASSKEY_ORIGINS must hold HTTP or HTTPS origins, got %q", origin)
		}
	}
	if p.AppleTeamID != "" && !appleTeamIDPattern.MatchString(p.AppleTeamID) {
		return fmt.Errorf("APPLE_TEAM_ID must have 10 upper-case letters or digits, got %q", p.AppleTeamID)
	}
	return nil
}
