// Package config reads the server's settings from environment variables.
package config

import (
	"cmp"
	"errors"
	"fmt"
	"math"
	"net/netip"
	"net/url"
	"time"
	_ "time/tzdata" // Time zones must resolve on hosts without a zone database.
	"unicode/utf8"

	"github.com/caarlos0/env/v11"
	"github.com/redis/go-redis/v9"
)

const (
	minJWTSecretLength  = 32
	maxStudioNameLength = 200
)

// Database holds the settings that every command needs.
type Database struct {
	// DatabaseURL is the PostgreSQL connection URL.
	DatabaseURL string `env:"DATABASE_URL,notEmpty"`
}

// Media holds the settings of the commands that read or write file contents.
type Media struct {
	// MediaDirectory stores file contents and thumbnails. All instances must share it.
	MediaDirectory string `env:"MEDIA_DIRECTORY,notEmpty"`
}

// Studio describes the studio in the app, in e-mails and in reports. The studio record overrides Name, Lat and Lng,
// so read them with Store.GetStudio.
type Studio struct {
	// Name is also the sender name of e-mails and the name that a passkey prompt shows.
	Name string `env:"STUDIO_NAME" envDefault:"Studio"`
	// Lat and Lng centre the map when the phone's position is unknown.
	Lat *float64 `env:"STUDIO_LAT"`
	Lng *float64 `env:"STUDIO_LNG"`
	// TimeZone is the IANA zone of the times in e-mails and reports.
	TimeZone *time.Location `env:"STUDIO_TIME_ZONE" envDefault:"Europe/Rome"`
}

// Jobs holds the settings of the background jobs.
type Jobs struct {
	// RedisURL is a redis://, rediss:// or unix:// URL. Redis only dispatches jobs, so it needs no persistence.
	RedisURL string `env:"REDIS_URL,notEmpty"`
	// PollInterval is the time between two searches for due e-mails and missing thumbnails.
	PollInterval time.Duration `env:"JOB_POLL_INTERVAL" envDefault:"2s"`
	// CleanupInterval is the time between two removals of abandoned uploads and expired rows.
	CleanupInterval time.Duration `env:"JOB_CLEANUP_INTERVAL" envDefault:"10m"`
}

// Config holds the settings of `squadra serve`.
type Config struct {
	Database
	Media
	Studio   Studio
	Jobs     Jobs
	SMTP     SMTP
	Passkeys Passkeys
	// JWTSecret signs session tokens. All instances must share it, and changing it signs every user out.
	JWTSecret string `env:"JWT_SECRET,notEmpty"`
	// VipsPath is the path of libvips' command, or its name in PATH.
	VipsPath string `env:"VIPS_PATH" envDefault:"vips"`
	// ListenAddress is the host and port of the plain HTTP listener.
	ListenAddress string `env:"LISTEN_ADDRESS" envDefault:"127.0.0.1:8080"`
	// PublicURL is the address at which phones and browsers reach the server.
	PublicURL url.URL `env:"PUBLIC_URL,notEmpty"`
	// TrustedProxies lists, comma-separated, the CIDR ranges whose X-Forwarded-For header is trusted.
	// The default matches that of ListenAddress, which only a proxy on the same host can reach.
	TrustedProxies []netip.Prefix `env:"TRUSTED_PROXIES" envDefault:"127.0.0.1/32,::1/128"`
}

// Parse reads the settings of type Settings from environment.
func Parse[Settings any](environment map[string]string) (Settings, error) {
	return env.ParseAsWithOptions[Settings](env.Options{Environment: environment})
}

// Load reads and validates the settings of `squadra serve`.
func Load(environment map[string]string) (Config, error) {
	config, err := Parse[Config](environment)
	if err != nil {
		return Config{}, err
	}
	config.SMTP.applyDefaults()
	config.Passkeys.applyDefaults(config.PublicURL)
	return config, cmp.Or(config.validate(), config.Jobs.validate(), config.SMTP.validate(), config.Passkeys.validate())
}

func (c Config) validate() error {
	studio := c.Studio
	switch {
	case len(c.JWTSecret) < minJWTSecretLength:
		return fmt.Errorf("JWT_SECRET must have at least %d characters", minJWTSecretLength)
	case !isHTTPURL(c.PublicURL):
		return fmt.Errorf("PUBLIC_URL must be an absolute HTTP or HTTPS URL, got %q", c.PublicURL.String())
	case utf8.RuneCountInString(studio.Name) > maxStudioNameLength:
		return fmt.Errorf("STUDIO_NAME must have at most %d characters", maxStudioNameLength)
	case (studio.Lat == nil) != (studio.Lng == nil):
		return errors.New("STUDIO_LAT and STUDIO_LNG must be set together")
	case studio.Lat != nil && !isValidPosition(*studio.Lat, *studio.Lng):
		return fmt.Errorf("STUDIO_LAT %v or STUDIO_LNG %v is out of range", *studio.Lat, *studio.Lng)
	default:
		return nil
	}
}

func (j Jobs) validate() error {
	// The parser's error is omitted because it can quote the password.
	if _, err := redis.ParseURL(j.RedisURL); err != nil {
		return errors.New("REDIS_URL must be a URL such as redis://:password@127.0.0.1:6379/0")
	}
	if j.PollInterval <= 0 || j.CleanupInterval <= 0 {
		return fmt.Errorf("JOB_POLL_INTERVAL %s and JOB_CLEANUP_INTERVAL %s must be positive", j.PollInterval, j.CleanupInterval)
	}
	return nil
}

// isValidPosition is false for NaN, which JSON cannot encode.
func isValidPosition(lat, lng float64) bool {
	return math.Abs(lat) <= 90 && math.Abs(lng) <= 180
}

func isHTTPURL(address url.URL) bool {
	return address.Host != "" && (address.Scheme == "https" || address.Scheme == "http")
}
