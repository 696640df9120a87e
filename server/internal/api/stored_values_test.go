package api_test

import (
	"net/http"
	"testing"

	"github.com/stretchr/testify/assert"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

// An import or plain SQL can store values that the API refuses as input. They must not prevent another change.

func TestProjectWithoutAddressCanBeSuspended(t *testing.T) {
	t.Parallel()
	fixture := createProjectEditFixture(t)
	fixture.createProject()
	fixture.body["version"] = apitest.QueryValue[int](fixture.Database, "UPDATE projects SET address = '' RETURNING version")
	fixture.body["address"], fixture.body["status"] = "", "suspended"

	assert.Equal(t, http.StatusOK, fixture.putProject().Status)
}

func TestProjectWhoseCodeIsStoredInTwoCasesCanBeSuspended(t *testing.T) {
	t.Parallel()
	fixture := createProjectEditFixture(t)
	fixture.body["code"] = "27-a"
	fixture.createProject()
	fixture.Exec("INSERT INTO projects (code, title, client_id, address, start_date) SELECT '27-A', title, client_id, address, start_date FROM projects")
	fixture.body["status"] = "suspended"

	assert.Equal(t, http.StatusOK, fixture.putProject().Status)
}

func TestQuoteWhoseNumberIsStoredInTwoCasesCanBeAccepted(t *testing.T) {
	fixture := createQuoteWriteFixture(t)
	quote := apitest.Decode[openapi.Quote](fixture.admin.Post("/quotes", fixture.buildBody(map[string]any{"number": "4a"})))
	fixture.Exec("INSERT INTO quotes (number, project_id, client_id, vat_rate, issued_at) SELECT '4A', project_id, client_id, vat_rate, issued_at FROM quotes")

	assert.Equal(t, http.StatusOK, fixture.putQuote(quote, map[string]any{"number": "4a", "status": "accepted"}).Status)
}

func TestUserWithAnUnusualStoredAddressCanBeDeactivated(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	admin, member := server.SignInAsAdmin(), server.SignInAsMember()
	server.Exec("UPDATE users SET email = 'anna.@studio.example' WHERE id = $1", member.ID)
	person := getPerson(admin, member.ID)
	person.Active = false

	assert.Equal(t, http.StatusOK, putPerson(admin, person).Status)
}

func TestRenamedClientKeepsItsOtherStoredTexts(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	admin := server.SignInAsAdmin()
	path := "/clients/" + server.QueryID("INSERT INTO clients (name, tax_id, vat_number, email) VALUES ('Rossi', '0', 'it 123', 'in portineria') RETURNING id").String()
	client := apitest.Decode[openapi.Client](admin.Get(path))
	client.Name = "Rossi Mario"

	actual := apitest.Decode[openapi.Client](admin.SendJSON(http.MethodPut, path, client))

	assert.Equal(t, []*string{new("0"), new("it 123"), new("in portineria")}, []*string{actual.TaxID, actual.VatNumber, actual.Email})
}
