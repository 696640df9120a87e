package jobs_test

import (
	"testing"

	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

func startServerWithSMTP(t *testing.T) (*apitest.Server, *smtpServer) {
	t.Helper()
	smtp := startSMTPServer(t)
	return apitest.StartServerWith(t, apitest.CreateDatabase(t), map[string]string{
		"SMTP_HOST": "127.0.0.1", "SMTP_PORT": smtp.port, "SMTP_SECURITY": "none", "SMTP_FROM": "squadra@studio.example",
	}), smtp
}

func TestTestEmailReachesTheAdministrator(t *testing.T) {
	t.Parallel()
	server, smtp := startServerWithSMTP(t)
	admin := server.SignInAsAdmin()

	result := apitest.Decode[openapi.TestEmailResult](admin.Post("/test-email", nil))

	assert.Nil(t, result.Failure)
	require.Len(t, smtp.listEmails(), 1)
	assert.Equal(t, []string{admin.Email}, smtp.listEmails()[0].recipients)
}

func TestTestEmailReportsTheRefusal(t *testing.T) {
	t.Parallel()
	server, smtp := startServerWithSMTP(t)
	smtp.isRefusing.Store(true)

	result := apitest.Decode[openapi.TestEmailResult](server.SignInAsAdmin().Post("/test-email", nil))

	require.NotNil(t, result.Failure)
	assert.Contains(t, *result.Failure, "service not available")
}
