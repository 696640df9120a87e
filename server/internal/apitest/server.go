package apitest

import (
	"context"
	"crypto/rand"
	"log/slog"
	"maps"
	"net"
	"net/http"
	"testing"

	"github.com/stretchr/testify/require"

	"squadra/server/dev/fakes"
	"squadra/server/internal/app"
	"squadra/server/internal/config"
	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// Server is a running instance on a loopback port.
type Server struct {
	*Database
	URL            string
	MediaDirectory string
	httpClient     *http.Client
}

// StartServer starts an instance with default settings on a new database.
func StartServer(t testing.TB) *Server {
	t.Helper()
	return StartServerWith(t, CreateDatabase(t), nil)
}

// StartServerWith starts an instance on database. The variables in overrides replace the default settings.
func StartServerWith(t testing.TB, database *Database, overrides map[string]string) *Server {
	t.Helper()
	listener, err := net.Listen("tcp", "127.0.0.1:0")
	require.NoError(t, err)
	serverURL := "http://" + listener.Addr().String()
	settings, err := config.Load(newEnvironment(t, database, serverURL, overrides))
	require.NoError(t, err)

	logger := slog.New(slog.NewTextHandler(t.Output(), &slog.HandlerOptions{Level: slog.LevelWarn}))
	application, err := app.Open(t.Context(), settings, logger)
	require.NoError(t, err)
	// A test disables e-mail with an empty SMTP_HOST.
	if _, hasMailSetting := overrides["SMTP_HOST"]; !hasMailSetting {
		application.Jobs.Mailer = fakes.FakeMailer{Logger: logger}
	}

	ctx, stopServer := context.WithCancel(context.Background())
	serveResult := make(chan error, 1)
	go func() { serveResult <- application.Serve(ctx, listener) }()
	httpClient := &http.Client{Transport: &http.Transport{}}
	t.Cleanup(func() {
		httpClient.CloseIdleConnections()
		stopServer()
		require.NoError(t, <-serveResult)
		require.NoError(t, application.Close())
	})
	return &Server{Database: database, URL: serverURL, MediaDirectory: settings.MediaDirectory, httpClient: httpClient}
}

// newEnvironment returns the variables of an instance: defaults for tests, replaced by overrides.
func newEnvironment(t testing.TB, database *Database, publicURL string, overrides map[string]string) map[string]string {
	t.Helper()
	redisURL, stopRedis, err := fakes.StartRedisUnlessConfigured()
	require.NoError(t, err)
	t.Cleanup(stopRedis)
	environment := map[string]string{
		"REDIS_URL":                redisURL,
		"PASSKEY_RELYING_PARTY_ID": passkeyRelyingPartyID,
		"DATABASE_URL":             database.URL,
		"JWT_SECRET":               rand.Text() + rand.Text(),
		"MEDIA_DIRECTORY":          database.mediaDirectory,
		// A test that examines the jobs sets a short interval. In any other, they would race with its assertions.
		"JOB_POLL_INTERVAL": "1h",
		"PUBLIC_URL":        publicURL,
	}
	maps.Copy(environment, overrides)
	return environment
}

// NewAnonymousClient returns a client without a token.
func (s *Server) NewAnonymousClient() *Client {
	return &Client{server: s}
}

// AdoptSession returns a client that uses the session of client, from another instance, on this one.
func (s *Server) AdoptSession(client *Client) *Client {
	return &Client{Account: client.Account, Token: client.Token, server: s}
}

// SignIn returns a client with a new session of account.
func (s *Server) SignIn(account Account) *Client {
	s.t.Helper()
	credentials := openapi.PasswordCredentials{Email: account.Email, Password: account.Password}
	session := Decode[openapi.Session](s.NewAnonymousClient().Post("/auth/password", credentials))
	return &Client{Account: account, Token: session.Token, server: s}
}

// SignInAsMember inserts a member and signs in.
func (s *Server) SignInAsMember() *Client {
	s.t.Helper()
	return s.SignIn(s.InsertAccount(model.RoleMember))
}

// SignInAsAdmin inserts an administrator and signs in.
func (s *Server) SignInAsAdmin() *Client {
	s.t.Helper()
	return s.SignIn(s.InsertAccount(model.RoleAdmin))
}
