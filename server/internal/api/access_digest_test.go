package api_test

import (
	"testing"

	"github.com/stretchr/testify/assert"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

func getAccessDigest(client *apitest.Client) string {
	return *apitest.Decode[openapi.User](client.Get("/me")).AccessDigest
}

func TestAccessDigestChangesWithLossOfAccess(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	for _, statement := range []string{"DELETE FROM project_assignees", "TRUNCATE project_assignees", "DELETE FROM projects"} {
		member := server.SignInAsMember()
		server.InsertAssignedProject(member.ID)
		previousDigest := getAccessDigest(member)

		server.Exec(statement)

		assert.NotEqual(t, previousDigest, getAccessDigest(member), statement)
	}
}

func TestAccessDigestChangesWithRole(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	admin := server.SignInAsAdmin()
	previousDigest := getAccessDigest(admin)

	server.Exec("UPDATE users SET role = 'member'")

	assert.NotEqual(t, previousDigest, getAccessDigest(admin))
}

func TestAccessDigestDiffersBetweenUsers(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)

	assert.NotEqual(t, getAccessDigest(server.SignInAsAdmin()), getAccessDigest(server.SignInAsAdmin()))
}

func TestAccessDigestIgnoresProjectOfAnotherMember(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	member, admin := server.SignInAsMember(), server.SignInAsAdmin()
	expected := []string{getAccessDigest(member), getAccessDigest(admin)}

	server.InsertAssignedProject(server.SignInAsMember().ID)

	assert.Equal(t, expected, []string{getAccessDigest(member), getAccessDigest(admin)})
}
