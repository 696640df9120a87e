package api_test

import (
	"fmt"
	"testing"

	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"

	"squadra/server/internal/apitest"
)

// listAllIDs follows the cursors of path with pages of two rows.
func listAllIDs(client *apitest.Client, path string) []uuid.UUID {
	var ids []uuid.UUID
	for query := ""; ; {
		page := apitest.Decode[struct {
			Items      []struct{ ID uuid.UUID }
			NextCursor *string
		}](client.Get(path + "&limit=2" + query))
		for _, item := range page.Items {
			ids = append(ids, item.ID)
		}
		if page.NextCursor == nil {
			return ids
		}
		query = "&cursor=" + *page.NextCursor
	}
}

// Rows 1 to 9 are adjacent, and the later ones are far apart.
const isRowVisible = "(index < 10 OR index % 100 = 0)"

func TestMemberFilePagesAreCompleteAmongManyHiddenFiles(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	member := server.SignInAsMember()
	server.InsertFolder(server.InsertAssignedProject(member.ID), "0")
	server.InsertFolder(server.InsertAssignedProject(member.ID), "1")
	server.InsertFolder(server.InsertAssignedProject(), "hidden")
	server.Exec(`
		INSERT INTO files (project_id, folder_id, name, mime, size_bytes, storage_key, created_at)
		SELECT project_id, id, index || '.pdf', 'application/pdf', 1, index, now() - interval '1 minute' * (index / 2)
		FROM generate_series(1, 700) AS index
		JOIN folders ON name = CASE WHEN ` + isRowVisible + ` THEN (index % 3 % 2)::text ELSE 'hidden' END`)

	for sort, order := range map[string]string{"date": "created_at DESC, files.id DESC", "name": "files.name"} {
		expected := apitest.QueryValue[[]uuid.UUID](server.Database,
			fmt.Sprintf("SELECT array_agg(files.id ORDER BY %s) FROM files JOIN folders ON folders.id = folder_id WHERE folders.name <> 'hidden'", order))

		assert.Len(t, expected, 16)
		assert.Equal(t, expected, listAllIDs(member, "/files?sort="+sort), sort)
	}
}

func TestMemberActivityPagesAreCompleteAmongManyHiddenItems(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	member, colleague := server.SignInAsMember(), server.SignInAsMember()
	clientID := server.InsertClient("Famiglia Neri")
	projectID := server.InsertProject(apitest.Project{ClientID: clientID, AssigneeIDs: []uuid.UUID{member.ID}})
	server.InsertProject(apitest.Project{ClientID: clientID, AssigneeIDs: []uuid.UUID{member.ID}})
	server.Exec("DELETE FROM activities")
	// The visible rows rotate among the member, the project and the client. The hidden ones are the colleague's, on that project.
	server.Exec(`
		INSERT INTO activities (type, summary, at, owner_id, project_id, client_id)
		SELECT 'appointment', '', now() - interval '1 minute' * (index / 2),
			CASE WHEN NOT `+isRowVisible+` THEN $2::uuid WHEN index % 3 = 0 THEN $1::uuid END, CASE WHEN index % 3 < 2 THEN $3::uuid END, $4
		FROM generate_series(1, 700) AS index`, member.ID, colleague.ID, projectID, clientID)
	expected := apitest.QueryValue[[]uuid.UUID](server.Database,
		"SELECT array_agg(id ORDER BY at DESC, id DESC) FROM activities WHERE owner_id IS DISTINCT FROM $1", colleague.ID)

	assert.Len(t, expected, 16)
	assert.Equal(t, expected, listAllIDs(member, "/activity?"))
}

func TestActivityOfHiddenProjectWithIDOfVisibleClientStaysHidden(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	member := server.SignInAsMember()
	clientID := server.InsertClient("Famiglia Neri")
	server.InsertProject(apitest.Project{ClientID: clientID, AssigneeIDs: []uuid.UUID{member.ID}})
	server.Exec("INSERT INTO projects (id, code, title, client_id, address, start_date) VALUES ($1, '1', 'Casa', $1, '', now())", clientID)
	server.Exec("UPDATE projects SET status = 'completed' WHERE id = $1", clientID)

	assert.Empty(t, listActivitiesOfType(member, "project_status"))
}
