package store_test

import (
	"testing"

	"github.com/stretchr/testify/assert"

	"squadra/server/internal/apitest"
	"squadra/server/internal/model"
)

// webSystemWrites fires every trigger. It qualifies its tables, so it needs no search_path.
const webSystemWrites = `
	UPDATE public.users SET display_name = 'Anna Verdi', password_hash = 'replaced';
	UPDATE public.clients SET phone = '051 555 0100';
	UPDATE public.projects SET status = 'completed';
	UPDATE public.quotes SET status = 'sent';
	UPDATE public.quote_lines SET qty = 2;
	INSERT INTO public.files (project_id, folder_id, name, mime, size_bytes, storage_key)
	SELECT project_id, id, 'a.jpg', 'image/jpeg', 1, 'web/a' FROM public.folders;
	UPDATE public.files SET storage_key = 'web/b';
	DELETE FROM public.files;
	INSERT INTO public.files (project_id, folder_id, name, mime, size_bytes, storage_key)
	SELECT project_id, id, 'c.jpg', 'image/jpeg', 1, 'web/c' FROM public.folders;
	INSERT INTO public.projects (code, title, client_id, address, start_date) SELECT 'next', title, client_id, address, start_date FROM public.projects;
	UPDATE public.folders SET project_id = (SELECT id FROM public.projects WHERE code = 'next');
	DELETE FROM public.folders;
	INSERT INTO public.appointments (owner_id, title, start_at, end_at) SELECT id, 'Rilievo', now(), now() + '1 hour' FROM public.users;`

// webSystemActivityCount omits the three activities that name the moved file and its folder.
const webSystemActivityCount = 9

func createWorkspace(t *testing.T) *apitest.Database {
	t.Helper()
	database := apitest.CreateDatabase(t)
	projectID := database.InsertAssignedProject(database.InsertAccount(model.RoleMember).ID)
	database.InsertFolder(projectID, "Foto")
	database.InsertQuote(apitest.Quote{ProjectID: projectID, Lines: []apitest.QuoteLine{{Qty: "1", UnitPrice: "1"}}})
	database.Exec("DELETE FROM activities")
	return database
}

// execAsWebSystem runs statements with privileges only on the tables that the web system may write.
func execAsWebSystem(database *apitest.Database, statements string) {
	// The owner of a database can assume this built-in role, which has no privilege on its tables.
	database.Exec(`GRANT SELECT, INSERT, UPDATE, DELETE
		ON users, clients, projects, project_assignees, folders, files, quotes, quote_lines, appointments, reminders TO pg_database_owner`)
	database.Exec("SET LOCAL ROLE pg_database_owner;" + statements)
}

func TestWriterNeedsNoPrivilegeOnInternalTables(t *testing.T) {
	t.Parallel()
	database := createWorkspace(t)

	execAsWebSystem(database, webSystemWrites)

	assert.Equal(t, webSystemActivityCount, database.CountRows("activities"))
}

func TestWriterNeedsNoPrivilegeToDeleteTheAuthorAndProjectOfSiteRows(t *testing.T) {
	t.Parallel()
	database := createWorkspace(t)
	database.Exec(`
		INSERT INTO plans (project_id, file_id, name) SELECT id, gen_random_uuid(), 'Piano terra' FROM projects;
		INSERT INTO plan_images (plan_id, image_key) SELECT id, 'key' FROM plans;
		INSERT INTO site_visits (project_id, author_id, started_at, ended_at, snapshot) SELECT project_id, user_id, now(), now(), '{}' FROM project_assignees;
		INSERT INTO observations (project_id, author_id, site_visit_id, text, plan_id, pin_x, pin_y)
		SELECT project_id, author_id, id, 'Fessura', (SELECT id FROM plans), 0, 0 FROM site_visits;
		INSERT INTO observation_entries (observation_id, author_id, site_visit_id) SELECT id, author_id, site_visit_id FROM observations`)

	execAsWebSystem(database, "DELETE FROM users; DELETE FROM projects")

	assert.Zero(t, database.CountRows("observations")+database.CountRows("site_visits")+database.CountRows("plans"))
}

func TestRowThatPlainSQLDeletesAndInsertsContinuesItsVersion(t *testing.T) {
	t.Parallel()
	database := apitest.CreateDatabase(t)
	database.Exec("INSERT INTO clients (name) VALUES ('Rossi'); UPDATE clients SET name = 'Neri'")

	execAsWebSystem(database, "CREATE TEMPORARY TABLE copied AS TABLE clients; DELETE FROM clients; INSERT INTO clients (id, name) SELECT id, name FROM copied")

	assert.Equal(t, 3, apitest.QueryValue[int](database, "SELECT version FROM clients"))
}

func TestWriterMayHaveAnySearchPath(t *testing.T) {
	t.Parallel()
	database := createWorkspace(t)

	database.Exec("SET LOCAL search_path = '';" + webSystemWrites)

	assert.Equal(t, webSystemActivityCount, database.CountRows("activities"))
}

func TestDefaultFolderCanMoveToProjectThatHasOne(t *testing.T) {
	t.Parallel()
	database := createWorkspace(t)
	targetProjectID := database.InsertAssignedProject()
	expectedID := database.InsertFolder(targetProjectID, "Foto cantiere")
	database.Exec("UPDATE folders SET is_default = true")

	database.Exec("UPDATE folders SET project_id = $1", targetProjectID)

	assert.Equal(t, expectedID, database.QueryID("SELECT id FROM folders WHERE is_default"))
}
