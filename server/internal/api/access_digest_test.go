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

func TestAccessDigestChangesWhenFileLeavesProject(t *testing.T) {
	t.Parallel()
	for _, statement := range []string{
		"UPDATE folders SET project_id = $1 WHERE name = 'Catasto'",
		"UPDATE files SET (project_id, folder_id) = (SELECT project_id, id FROM folders WHERE project_id = $1)",
	} {
		server := apitest.StartServer(t)
		member := server.SignInAsMember()
		projectID, otherProjectID := server.InsertAssignedProject(member.ID), server.InsertAssignedProject()
		server.InsertFolder(otherProjectID, "Archivio")
		server.InsertFile(apitest.File{FolderID: server.InsertFolder(projectID, "Catasto"), Name: "Visura.pdf"})
		previousDigest := getAccessDigest(member)

		server.Exec(statement, otherProjectID)

		assert.NotEqual(t, previousDigest, getAccessDigest(member), statement)
	}
}

func TestAccessDigestIgnoresMoveWithinProject(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	member := server.SignInAsMember()
	projectID := server.InsertAssignedProject(member.ID)
	server.InsertFile(apitest.File{FolderID: server.InsertFolder(projectID, "Catasto"), Name: "Visura.pdf"})
	expected := getAccessDigest(member)

	server.Exec("UPDATE files SET folder_id = $1", server.InsertFolder(projectID, "Archivio"))

	assert.Equal(t, expected, getAccessDigest(member))
}
