package api_test

import (
	"net/http"
	"testing"

	"github.com/stretchr/testify/assert"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
	"squadra/server/internal/version"
)

func getServerStatus(server *apitest.Server) openapi.ServerStatus {
	return apitest.Decode[openapi.ServerStatus](server.SignInAsAdmin().Get("/server-status"))
}

func TestStatusReportsAWorkingServer(t *testing.T) {
	t.Parallel()

	status := getServerStatus(apitest.StartServer(t))

	assert.Equal(t, version.Number, status.Version)
	assert.Positive(t, status.FreeDiskBytes)
	assert.GreaterOrEqual(t, status.TotalDiskBytes, status.FreeDiskBytes)
	assert.True(t, status.CanSendEmail)
	assert.True(t, status.IsJobQueueReachable)
}

func TestStatusReportsMissingServices(t *testing.T) {
	t.Parallel()
	redis := apitest.StartRedis(t)
	settings := redis.GetSettings()
	settings["SMTP_HOST"], settings["VIPS_PATH"] = "", "missing-vips"
	server := apitest.StartServerWith(t, apitest.CreateDatabase(t), settings)
	redis.Stop()

	status := getServerStatus(server)

	assert.False(t, status.CanSendEmail)
	assert.False(t, status.IsJobQueueReachable)
	assert.False(t, status.HasVips)
}

func TestStatusCountsDueEmails(t *testing.T) {
	t.Parallel()
	server := apitest.StartServerWith(t, apitest.CreateDatabase(t), map[string]string{"SMTP_HOST": ""})
	server.Exec("INSERT INTO reminders (owner_id, text, due_at) VALUES ($1, 'Catasto', now())", server.SignInAsMember().ID)

	assert.Equal(t, 1, getServerStatus(server).PendingEmailCount)
}

func TestStatusCountsUnsentPasswordLinks(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	admin := server.SignInAsAdmin()
	postPasswordLink(admin, admin.ID, "email")

	assert.Equal(t, 1, getServerStatus(server).PendingEmailCount)
}

func TestTestEmailNeedsMailSettings(t *testing.T) {
	t.Parallel()
	server := apitest.StartServerWith(t, apitest.CreateDatabase(t), map[string]string{"SMTP_HOST": ""})

	server.SignInAsAdmin().Post("/test-email", nil).RequireError(http.StatusServiceUnavailable, "mail_unavailable")
}
