package store_test

import (
	"maps"
	"net/http"
	"os"
	"path/filepath"
	"slices"
	"strings"
	"sync/atomic"
	"testing"

	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// queryCountByRequest includes the query that checks the session. {table} stands for the ID of a row of that table.
var queryCountByRequest = map[string]int64{
	"/me":            2,
	"/auth/passkeys": 2,
	"/home-summary?from=2000-01-01T00:00:00Z&to=2100-01-01T00:00:00Z": 5,

	"/projects":                      2,
	"/projects?search=restauro+neri": 2,
	"/projects?today=2027-01-11":     2,
	"/project-counts":                2,
	"/projects/{projects}":           2,
	"/project-locations":             3,
	"/clients":                       2,
	"/clients?search=famiglia+neri":  2,
	"/clients/{clients}":             2,
	"/quotes":                        2,
	"/quotes?projectId={projects}":   3,
	"/quotes?search=rilievo":         2,
	"/quotes/{quotes}/pdf":           5,
	"/quotes/{quotes}":               2,

	"/folders?projectId={projects}":                 3,
	"/folders/{folders}":                            2,
	"/files?search=rilievo":                         2,
	"/files?id={files}":                             2,
	"/files/{files}/versions":                       3,
	"/files/{files}/content?contentVersion=1":       2,
	"/photo-days?timeZone=UTC&projectId={projects}": 3,
	"/trash?projectId={projects}":                   3,
	"/trash/{trash}/thumbnail":                      2,
	"/files":                                        2,
	"/files?sort=name":                              2,
	"/files?projectId={projects}":                   3,
	"/files?folderId={folders}":                     3,
	"/files/{files}":                                2,
	"/files/{files}/content":                        2,
	"/archives/{archives}":                          5,
	"/files/{files}/flattened":                      2,
	"/files/{files}/preview":                        2,
	"/files/{files}/thumbnail":                      2,
	"/photo-days?timeZone=UTC&folderId={folders}":   3,

	"/plans?projectId={projects}":                             4,
	"/plans/{plans}":                                          3,
	"/plans/{plans}/image":                                    2,
	"/plans/{plans}/thumbnail":                                2,
	"/plans/{plans}/pins":                                     3,
	"/observations?projectId={projects}":                      3,
	"/observations?search=rilievo":                            2,
	"/observations/{observations}":                            3,
	"/observation-counts?projectId={projects}":                3,
	"/responsible-parties?projectId={projects}":               3,
	"/site-visits?projectId={projects}":                       3,
	"/site-visits/{site-visits}":                              2,
	"/site-visits/{site-visits}/report":                       2,
	"/observation-workbook?timeZone=UTC&projectId={projects}": 3,
	"/observation-report?timeZone=UTC&projectId={projects}":   7,
	"/observations/{observations}/pdf?timeZone=UTC":           7,
	"/previous-attendees?projectId={projects}":                3,

	"/activity":                      2,
	"/activity?projectId={projects}": 3,
	"/appointments":                  2,
	"/appointments/{appointments}":   2,
	"/reminders":                     2,
	"/reminders/{reminders}":         2,
}

// adminQueryCountByRequest continues queryCountByRequest with the routes that refuse a member.
var adminQueryCountByRequest = map[string]int64{
	"/quote-defaults?year=2027": 3,

	"/imports/{imports}":             2,
	"/record-export?format=clients":  2,
	"/record-export?format=projects": 4,
	"/record-export?format=quotes":   2,

	"/next-project-code?year=2027": 2,
	"/studio":                      2,
	"/users":                       2,
	"/users/{users}":               2,
}

// routesWithoutRows are the GET routes whose response holds no row of the database.
var routesWithoutRows = []string{"/healthz", "/server-status", "/studio/logo", "/position", "/.well-known/apple-app-site-association", "/.well-known/assetlinks.json", "/auth/password-reset", "/live"}

// newIDReplacer replaces {table} with the ID of that table's only row.
func newIDReplacer(database *apitest.Database) *strings.Replacer {
	pairs := []string{"{trash}", database.QueryID("SELECT id FROM trashed_files").String(), "{archives}", database.QueryID("SELECT id FROM archives").String()}
	importID := database.QueryID("INSERT INTO import_receipts SELECT gen_random_uuid(), id, 'clients', '', 0, 0, 0 FROM users RETURNING id")
	pairs = append(pairs, "{imports}", importID.String())
	for _, table := range []string{"users", "projects", "clients", "quotes", "folders", "files", "appointments", "reminders", "plans", "observations", "site_visits"} {
		pairs = append(pairs, "{"+strings.ReplaceAll(table, "_", "-")+"}", database.QueryID("SELECT id FROM "+table).String())
	}
	return strings.NewReplacer(pairs...)
}

// insertRows gives the project rowCount rows of every entity, and ownerID as many private ones. Their names start with text.
func (f readFixture) insertRows(projectID, ownerID uuid.UUID, text string, rowCount int) {
	f.Exec(`
		WITH names AS (SELECT $3 || gen_random_uuid() AS name FROM generate_series(1, $4::int)),
		folder AS (INSERT INTO folders (project_id, name) SELECT $1, name FROM names RETURNING id, name),
		file AS (
			INSERT INTO files (project_id, folder_id, name, mime, size_bytes, storage_key, uploaded_by)
			SELECT $1, coalesce((SELECT folder_id FROM files WHERE project_id = $1 LIMIT 1), id), name, 'image/jpeg', 1, name, $2 FROM folder
			RETURNING id, name, storage_key
		),
		plan AS (INSERT INTO plans (id, project_id, file_id, name) SELECT id, $1, id, name FROM file),
		plan_image AS (INSERT INTO plan_images (plan_id, image_key) SELECT id, get_image_key(storage_key, 1) FROM file),
		observation AS (
			INSERT INTO observations (project_id, text, responsible_party, plan_id, pin_x, pin_y, file_ids) SELECT $1, name, name, id, 0, 0, ARRAY[id] FROM file
		),
		visit AS (INSERT INTO site_visits (project_id, started_at, ended_at, snapshot, file_ids) SELECT $1, now(), now(), '{}', ARRAY[id] FROM file),
		quote AS (
			INSERT INTO quotes (number, project_id, client_id, status, vat_rate, issued_at)
			SELECT name, $1, client_id, 'sent', 0.22, now() FROM names, projects WHERE projects.id = $1 RETURNING id
		),
		line AS (INSERT INTO quote_lines (quote_id, position, description, qty, unit_price) SELECT id, 1, $3, 1, 1 FROM quote),
		appointment AS (
			INSERT INTO appointments (owner_id, project_id, title, start_at, end_at) SELECT $2, $1, name, '2099-01-01', '2099-01-02' FROM names
		),
		reminder AS (INSERT INTO reminders (owner_id, project_id, text, due_at) SELECT $2, $1, name, now() FROM names)
		INSERT INTO passkeys (user_id, credential_id, credential, device_name) SELECT $2, convert_to(name, 'UTF8'), '{}', name FROM names`,
		projectID, ownerID, text, rowCount)
}

func TestQueryCountDoesNotDependOnRowCount(t *testing.T) {
	t.Parallel()
	for _, role := range []model.Role{model.RoleMember, model.RoleAdmin} {
		fixture := createReadFixture(t, role)
		projectID := fixture.InsertAssignedProject(fixture.userID)
		fixture.insertRows(projectID, fixture.userID, "Rilievo", 1)
		storageKey := apitest.QueryValue[string](fixture.Database, "SELECT storage_key FROM files")
		require.NoError(t, os.WriteFile(filepath.Join(fixture.mediaDirectory, storageKey), apitest.NewJPEG(t, 40, 30), 0o600))
		fixture.Exec("INSERT INTO trashed_files SELECT gen_random_uuid(), project_id, storage_key, to_jsonb(files) FROM files")
		fixture.Exec("UPDATE site_visits SET report_storage_key = $1", storageKey)
		fixture.Exec("INSERT INTO archives (owner_id, project_id, file_ids) SELECT $1, project_id, ARRAY[id] FROM files", fixture.userID)
		idReplacer := newIDReplacer(fixture.Database)
		var queryCount atomic.Int64
		require.NoError(t, fixture.store.ObserveQueries(func() { queryCount.Add(1) }))
		expected := maps.Clone(queryCountByRequest)
		if role == model.RoleMember {
			// These requests also read the member's projects.
			for _, request := range []string{"/me", "/files", "/files?sort=name", "/files?search=rilievo", "/observations?search=rilievo", "/activity"} {
				expected[request]++
			}
		} else {
			maps.Copy(expected, adminQueryCountByRequest)
		}
		countQueries := func() map[string]int64 {
			counts := map[string]int64{}
			for request := range expected {
				response := fixture.get(t, idReplacer.Replace(request))
				require.Equal(t, http.StatusOK, response.Code, "%s: %s", request, response.Body)
				counts[request] = queryCount.Swap(0)
			}
			return counts
		}

		assert.Equal(t, expected, countQueries(), "%s with one row", role)

		fixture.insertRows(projectID, fixture.userID, "Rilievo", 60)
		for range 60 {
			fixture.InsertProject(apitest.Project{AssigneeIDs: []uuid.UUID{fixture.userID}})
		}
		fixture.Exec("UPDATE projects SET lat = 44, lng = 11")
		assert.Equal(t, expected, countQueries(), "%s with more than a page", role)
	}
}

func TestQueryCountTableCoversEveryReadRoute(t *testing.T) {
	t.Parallel()
	specification, err := openapi.GetSpec()
	require.NoError(t, err)
	covered := slices.Clone(routesWithoutRows)
	for _, request := range slices.AppendSeq(slices.Collect(maps.Keys(queryCountByRequest)), maps.Keys(adminQueryCountByRequest)) {
		route, _, _ := strings.Cut(request, "?")
		covered = append(covered, route)
	}

	for route, pathItem := range specification.Paths.Map() {
		if pathItem.Get != nil {
			table := strings.Split(route, "/")[1]
			assert.Contains(t, covered, strings.Replace(route, "{id}", "{"+table+"}", 1))
		}
	}
}
