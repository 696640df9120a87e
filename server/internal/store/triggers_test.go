package store_test

import (
	"testing"

	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/model"
)

// internalTables hold nothing that a client shows.
var internalTables = []string{
	"goose_db_version", "handled_emails", "imported_contents", "imported_files", "imported_folders", "media_directory", "passkey_challenges",
	"passkey_registrations", "pending_thumbnails", "rate_limits", "released_contents", "site_visit_report_attempts", "upload_groups", "uploads",
	// A job turns these into password_links.
	"password_reset_requests",
	// Only the download of their owner reads these.
	"archives",
	// These change together with a row of files or folders, whose event covers them.
	"file_versions", "former_folder_projects", "trashed_files",
	// This is written together with a row of site_visits.
	"site_visit_contents",
	// This is read only by the page that has written it.
	"import_receipts",
	// Only a repeated request reads these.
	"deleted_row_versions", "password_link_redemptions",
}

func listTablesWithoutLiveTriggers(database *apitest.Database) []string {
	return apitest.QueryValue[[]string](database, `SELECT ARRAY(
		SELECT relname::text FROM pg_class
		WHERE relnamespace = 'public'::regnamespace AND relkind = 'r' AND NOT ARRAY(SELECT tgname::text FROM pg_trigger WHERE tgrelid = pg_class.oid)
			@> ARRAY['notify_insert', 'notify_update', 'notify_delete', 'notify_truncate']
	)`)
}

func TestEveryTableHasLiveTriggersUnlessInternal(t *testing.T) {
	t.Parallel()

	actual := listTablesWithoutLiveTriggers(apitest.CreateDatabase(t))

	assert.ElementsMatch(t, internalTables, actual, "call create_live_triggers for a new table, or add it to internalTables")
}

func TestEveryVersionColumnHasItsTrigger(t *testing.T) {
	t.Parallel()

	tablesWithoutTrigger := apitest.QueryValue[[]string](apitest.CreateDatabase(t), `SELECT ARRAY(
		SELECT table_name::text FROM information_schema.columns WHERE table_schema = 'public' AND column_name = 'version'
		EXCEPT SELECT tgrelid::regclass::text FROM pg_trigger WHERE tgfoid = 'increment_version'::regproc
	)`)

	assert.Empty(t, tablesWithoutTrigger)
}

func TestVersionRisesOnlyWhenRowChanges(t *testing.T) {
	t.Parallel()
	database := apitest.CreateDatabase(t)
	database.Exec(`
		CREATE TABLE notes (text text, search_text text GENERATED ALWAYS AS (lower(text)) STORED, version integer NOT NULL DEFAULT 1);
		CREATE TRIGGER increment_version BEFORE UPDATE ON notes FOR EACH ROW EXECUTE FUNCTION increment_version();
		INSERT INTO notes (text) VALUES ('Rilievo')`)

	assert.Equal(t, 1, apitest.QueryValue[int](database, "UPDATE notes SET text = 'Rilievo' RETURNING version"))
	assert.Equal(t, 2, apitest.QueryValue[int](database, "UPDATE notes SET text = 'Collaudo' RETURNING version"))
}

func TestCreateLiveTriggersReportsChangesInRowsProject(t *testing.T) {
	t.Parallel()
	fixture := createReadFixture(t, model.RoleMember)
	fixture.Exec("CREATE TABLE notes (id uuid DEFAULT gen_random_uuid(), project_id uuid); SELECT create_live_triggers('notes', 'note')")
	listener, err := fixture.store.ListenForChanges(t.Context())
	require.NoError(t, err)
	defer listener.Close()
	scope := model.Scope{Entity: model.EntityProject, ID: uuid.New()}

	id := fixture.QueryID("INSERT INTO notes (project_id) VALUES ($1) RETURNING id", scope.ID)

	actual, err := listener.ReceiveChanges(t.Context())
	require.NoError(t, err)
	assert.Equal(t, []model.Change{{Entity: "note", IDs: []uuid.UUID{id}, NewScope: scope}}, actual)
	assert.NotContains(t, listTablesWithoutLiveTriggers(fixture.Database), "notes")
}
