package config_test

import (
	"maps"
	"strings"
	"testing"

	"github.com/stretchr/testify/require"

	"squadra/server/internal/config"
)

type variables = map[string]string

func loadWith(overrides variables) (config.Config, error) {
	environment := variables{
		"DATABASE_URL":    "postgres:///squadra",
		"REDIS_URL":       "redis://127.0.0.1:6379",
		"JWT_SECRET":      strings.Repeat("s", 32),
		"MEDIA_DIRECTORY": "media",
		"PUBLIC_URL":      "https://squadra.studio.example",
	}
	maps.Copy(environment, overrides)
	return config.Load(environment)
}

func requireLoaded(t *testing.T, overrides variables) config.Config {
	t.Helper()
	settings, err := loadWith(overrides)
	require.NoError(t, err)
	return settings
}

func TestRequiredVariablesHaveNoDefault(t *testing.T) {
	for _, name := range []string{"DATABASE_URL", "REDIS_URL", "JWT_SECRET", "MEDIA_DIRECTORY", "PUBLIC_URL"} {
		_, err := loadWith(variables{name: ""})

		require.ErrorContains(t, err, name)
	}
}

func TestInvalidValueNamesItsVariable(t *testing.T) {
	for name, value := range (variables{
		"JWT_SECRET":                       "short",
		"PUBLIC_URL":                       "squadra.studio.example",
		"REDIS_URL":                        "127.0.0.1:6379",
		"STUDIO_LAT":                       "44.5",
		"STUDIO_NAME":                      strings.Repeat("a", 201),
		"JOB_POLL_INTERVAL":                "0s",
		"SMTP_SECURITY":                    "ssl",
		"SMTP_PORT":                        "465",
		"SMTP_USERNAME":                    "squadra",
		"SMTP_FROM":                        "",
		"PASSKEY_RELYING_PARTY_ID":         "https://studio.example",
		"PASSKEY_ORIGINS":                  "studio.example",
		"APPLE_TEAM_ID":                    "it.squadra.app",
		"ANDROID_CERTIFICATE_FINGERPRINTS": "AB:CD",
	}) {
		overrides := variables{"SMTP_HOST": "smtp.studio.example", "SMTP_FROM": "squadra@studio.example"}
		overrides[name] = value

		_, err := loadWith(overrides)

		require.ErrorContains(t, err, name)
	}
}

func TestStudioPositionMustBeANumber(t *testing.T) {
	_, err := loadWith(variables{"STUDIO_LAT": "NaN", "STUDIO_LNG": "11.3"})

	require.ErrorContains(t, err, "STUDIO_LAT NaN")
}

func TestInvalidRedisURLErrorOmitsPassword(t *testing.T) {
	_, err := loadWith(variables{"REDIS_URL": "redis://:hunter2@127.0.0.1:port"})

	require.Error(t, err)
	require.NotContains(t, err.Error(), "hunter2")
}

func TestSMTPPortDefaultsFromSecurity(t *testing.T) {
	for security, expected := range map[string]int{"": 587, "tls": 465, "none": 25} {
		require.Equal(t, expected, requireLoaded(t, variables{"SMTP_SECURITY": security}).SMTP.Port)
	}
}

func TestPasskeySettingsDefaultFromPublicURL(t *testing.T) {
	actual := requireLoaded(t, variables{"PUBLIC_URL": "https://squadra.studio.example:8443/api"}).Passkeys

	require.Equal(t, "squadra.studio.example", actual.RelyingPartyID)
	require.Equal(t, []string{"https://squadra.studio.example:8443", "https://squadra.studio.example"}, actual.Origins)
}

func TestIPAddressInPublicURLLeavesRelyingPartyUnset(t *testing.T) {
	require.Empty(t, requireLoaded(t, variables{"PUBLIC_URL": "http://127.0.0.1:8080"}).Passkeys.RelyingPartyID)
}
