package api_test

import (
	"testing"

	"github.com/stretchr/testify/assert"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
	"squadra/server/internal/version"
)

func TestHealthReportsVersion(t *testing.T) {
	t.Parallel()
	client := apitest.StartServer(t).NewAnonymousClient()

	health := apitest.Decode[map[string]string](client.Get("/healthz"))

	assert.Equal(t, version.Number, health["version"])
}

func TestUserHasServerVersion(t *testing.T) {
	t.Parallel()
	member := apitest.StartServer(t).SignInAsMember()

	user := apitest.Decode[openapi.User](member.Get("/me"))

	assert.Equal(t, new(version.Number), user.ServerVersion)
}
