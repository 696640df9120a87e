package api_test

import (
	"net/http"
	"net/url"
	"testing"

	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

func getClientNames(page openapi.ClientPage) []string {
	names := []string{}
	for _, client := range page.Items {
		names = append(names, client.Name)
	}
	return names
}

func listClientNames(client *apitest.Client, query string) []string {
	return getClientNames(apitest.Decode[openapi.ClientPage](client.Get("/clients?" + query)))
}

func TestClientListDependsOnRole(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	member := server.SignInAsMember()
	server.InsertProject(apitest.Project{ClientID: server.InsertClient("Assigned"), AssigneeIDs: []uuid.UUID{member.ID}})
	server.InsertProject(apitest.Project{ClientID: server.InsertClient("Unassigned")})
	server.InsertClient("Without projects")

	assert.Equal(t, []string{"Assigned"}, listClientNames(member, ""))
	assert.Equal(t, []string{"Assigned", "Unassigned", "Without projects"}, listClientNames(server.SignInAsAdmin(), ""))
}

func TestQuoteDoesNotMakeItsClientVisible(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	member := server.SignInAsMember()
	clientID := server.InsertClient("Impresa Verdi")
	server.InsertQuote(apitest.Quote{ProjectID: server.InsertAssignedProject(member.ID), ClientID: &clientID})

	assert.Empty(t, listClientNames(member, "search=verdi"))
	member.Get("/clients/"+clientID.String()).RequireError(http.StatusNotFound, openapi.ErrorCodeNotFound)
}

func TestClientProjectCountIncludesOnlyVisibleProjects(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	member := server.SignInAsMember()
	clientID := server.InsertClient("Famiglia Neri")
	server.InsertProject(apitest.Project{ClientID: clientID, AssigneeIDs: []uuid.UUID{member.ID}})
	server.InsertProject(apitest.Project{ClientID: clientID})
	path := "/clients/" + clientID.String()

	assert.Equal(t, 1, apitest.Decode[openapi.Client](member.Get(path)).ProjectCount)
	assert.Equal(t, 2, apitest.Decode[openapi.Client](server.SignInAsAdmin().Get(path)).ProjectCount)
}

func TestClientDetailHasContacts(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	id := server.QueryID(`
		INSERT INTO clients (name, tax_id, email, phone, address)
		VALUES ('Neri', '00000000001', 'info@neri.example', '051 000 0000', 'Via Roma 1') RETURNING id`)

	client := apitest.Decode[openapi.Client](server.SignInAsAdmin().Get("/clients/" + id.String()))

	assert.Equal(t,
		[]string{"Neri", "00000000001", "info@neri.example", "051 000 0000", "Via Roma 1"},
		[]string{client.Name, *client.TaxID, *client.Email, *client.Phone, *client.Address})
}

func TestClientSearchIgnoresAccentsAndWordOrder(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	server.InsertClient("Niccolò D’Amico")
	server.InsertClient("Niccolò Neri")

	assert.Equal(t, []string{"Niccolò D’Amico"}, listClientNames(server.SignInAsAdmin(), "search=d'amico+NICCOLO"))
}

func TestClientSearchMatchesContactsWithoutPunctuation(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	admin := server.SignInAsAdmin()
	server.InsertClient("Famiglia Neri")
	server.Exec(`INSERT INTO clients (name, tax_id, email, phone, address)
		VALUES ('Edil S.r.l.', 'RSS MRA 80A01', 'ufficio.tecnico@edil.example', '051/612 3456', 'Via Sant’Isaia 4, Imola')`)

	for _, search := range []string{
		"srl", "s.r.l", "santisaia", "imola", "rssmra80a01", "ufficio.tecnico@edil.example", "0516123456", "051 6123456", "+39 051-6123456",
	} {
		assert.Equal(t, []string{"Edil S.r.l."}, listClientNames(admin, "search="+url.QueryEscape(search)), "search %q", search)
	}
}

func TestClientsAreFoundByTheirSharedVATNumber(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	server.InsertClient("Famiglia Neri")
	server.Exec("INSERT INTO clients (name, vat_number) VALUES ('Edil Nord', '00000000022'), ('Edil Sud', '00000000022')")

	page := apitest.Decode[openapi.ClientPage](server.SignInAsAdmin().Get("/clients?search=00000000022"))

	assert.Equal(t, []string{"Edil Nord", "Edil Sud"}, getClientNames(page))
	assert.Equal(t, new("00000000022"), page.Items[0].VatNumber)
}

func TestClientPagesFollowNaturalNameOrder(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	admin := server.SignInAsAdmin()
	for _, name := range []string{"Condominio 10", "agricola", "Condominio 2"} {
		server.InsertClient(name)
	}

	firstPage := apitest.Decode[openapi.ClientPage](admin.Get("/clients?limit=2"))

	assert.Equal(t, []string{"agricola", "Condominio 2"}, getClientNames(firstPage))
	assert.Equal(t, []string{"Condominio 10"}, listClientNames(admin, "cursor="+*firstPage.NextCursor))
}
