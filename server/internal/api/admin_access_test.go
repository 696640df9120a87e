package api_test

import (
	"net/http"
	"strings"
	"testing"

	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"

	"squadra/server/internal/apitest"
	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// createAdminCases returns a request for each operation that only an administrator may call.
func createAdminCases(t *testing.T, server *apitest.Server) map[string]routeCase {
	member := server.InsertAccount(model.RoleMember)
	user := "/users/" + member.ID.String()
	userUpdate := openapi.PersonUpdate{Email: member.Email, DisplayName: secretText, Role: openapi.RoleMember, Active: true, Version: 1}
	quoteProjectID := server.QueryID("SELECT project_id FROM quotes")
	quote := "/quotes/" + server.InsertQuote(apitest.Quote{ProjectID: quoteProjectID}).String()
	quoteUpdate := newQuoteBody(quoteProjectID)
	quoteUpdate["number"], quoteUpdate["version"] = "2027/005", 1
	client := "/clients/" + server.InsertClient(secretText).String()
	projectClientID := server.InsertClient(secretText)
	project := "/projects/" + server.InsertProject(apitest.Project{ClientID: projectClientID}).String()
	digest := strings.Repeat("0", 64)
	receipt := "/imports/" + server.QueryID("INSERT INTO import_receipts VALUES (gen_random_uuid(), $1, 'clients', $2, 1, 0, 0) RETURNING id", member.ID, digest).String()

	logo := apitest.NewJPEG(t, 30, 10)
	server.Exec("UPDATE studio SET logo_storage_key = $1", server.WriteContent(logo))
	// updateStudio then changes nothing, so it succeeds before and after the change of the logo.
	server.Exec(`UPDATE studio SET name = 'Neri Associati', default_contribution_rate = 0.04, default_withholding_rate = 0.2, standard_folders = '["Progetto"]'`)

	return map[string]routeCase{
		"checkClient":        {method: http.MethodPost, path: "/client-checks", body: openapi.ClientCheckRequest{Name: secretText}},
		"createClient":       {method: http.MethodPost, path: "/clients", body: openapi.NewClient{ID: uuid.New(), Name: "Rossi"}},
		"updateClient":       {method: http.MethodPut, path: client, body: openapi.ClientInput{Version: 1, Name: "Neri"}},
		"deleteClient":       {method: http.MethodDelete, path: client},
		"getNextProjectCode": {method: http.MethodGet, path: "/next-project-code?year=2027"},
		"createProject":      {method: http.MethodPost, path: "/projects", body: newProjectBody(projectClientID, "27-001")},
		"updateProject":      {method: http.MethodPut, path: project, body: newProjectBody(projectClientID, "27-002")},
		"deleteProject":      {method: http.MethodDelete, path: project},

		"getQuoteDefaults": {method: http.MethodGet, path: "/quote-defaults?year=2027"},
		"createQuote":      {method: http.MethodPost, path: "/quotes", body: newQuoteBody(quoteProjectID)},
		"updateQuote":      {method: http.MethodPut, path: quote, body: quoteUpdate},
		"deleteQuote":      {method: http.MethodDelete, path: quote},

		"previewImport": {method: http.MethodPost, path: "/import-previews?format=clients", body: spreadsheet("name\nRossi")},
		"commitImport":  {method: http.MethodPut, path: receipt + "?format=clients&previewDigest=" + digest, body: spreadsheet("name\nRossi")},
		"getImport":     {method: http.MethodGet, path: receipt},
		"exportRecords": {method: http.MethodGet, path: "/record-export?format=clients"},

		"getStudio":        {method: http.MethodGet, path: "/studio"},
		"updateStudio":     {method: http.MethodPut, path: "/studio", body: newStudioUpdate()},
		"getStudioLogo":    {method: http.MethodGet, path: "/studio/logo"},
		"putStudioLogo":    {method: http.MethodPut, path: "/studio/logo", body: logo},
		"deleteStudioLogo": {method: http.MethodDelete, path: "/studio/logo"},
		"getServerStatus":  {method: http.MethodGet, path: "/server-status"},
		"sendTestEmail":    {method: http.MethodPost, path: "/test-email"},

		"listUsers":          {method: http.MethodGet, path: "/users"},
		"createUser":         {method: http.MethodPost, path: "/users", body: newPerson()},
		"getUser":            {method: http.MethodGet, path: user},
		"updateUser":         {method: http.MethodPut, path: user, body: userUpdate},
		"createPasswordLink": {method: http.MethodPost, path: user + "/password-link", body: newPasswordLink("copy")},
		"deleteUserSessions": {method: http.MethodDelete, path: user + "/sessions"},
	}
}

func TestAdministratorSucceedsOnEveryAdminRoute(t *testing.T) {
	t.Parallel()
	fixture := createAccessFixture(t)
	admin := fixture.server.SignInAsAdmin()

	// Deletions run last, because the other requests need their rows.
	for _, isDeletion := range []bool{false, true} {
		for name, route := range fixture.adminCases {
			if (route.method == http.MethodDelete) == isDeletion {
				response := route.sendAs(admin)
				assert.Less(t, response.Status, http.StatusMultipleChoices, "%s: %.200s", name, response.Body)
			}
		}
	}
}

func TestMemberIsRefusedOnEveryAdminRoute(t *testing.T) {
	t.Parallel()
	fixture := createAccessFixture(t)

	for name, route := range fixture.adminCases {
		assert.Contains(t, []int{http.StatusForbidden, http.StatusNotFound}, route.sendAs(fixture.owner).Status, name)
	}
}
