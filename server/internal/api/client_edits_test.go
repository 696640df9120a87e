package api_test

import (
	"net/http"
	"testing"

	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

func TestCreatedClientIsStoredClean(t *testing.T) {
	t.Parallel()
	admin := apitest.StartServer(t).SignInAsAdmin()

	actual := apitest.Decode[openapi.Client](admin.Post("/clients", openapi.NewClient{
		ID: uuid.New(), Name: " Mario Rossi ", TaxID: new("rss mra 85t10 a562s"), VatNumber: new("P.IVA 12345678903"),
		Email: new("mario@rossi.example; PEC: mario@pec.example"), Phone: new(" "),
	}))

	assert.Equal(t, openapi.Client{
		ID: actual.ID, Name: "Mario Rossi", TaxID: new("RSSMRA85T10A562S"), VatNumber: new("12345678903"),
		Email: new("mario@rossi.example, mario@pec.example"), UpdatedAt: actual.UpdatedAt, Version: 1,
	}, actual)
}

func TestRepeatedClientCreationSucceeds(t *testing.T) {
	t.Parallel()
	admin := apitest.StartServer(t).SignInAsAdmin()
	body := openapi.NewClient{ID: uuid.New(), Name: "Mario Rossi", TaxID: new("RSSMRA85T10A562S")}
	admin.Post("/clients", body)

	assert.Equal(t, 1, apitest.Decode[openapi.Client](admin.Post("/clients", body)).Version)
}

func TestInvalidClientNamesTheField(t *testing.T) {
	t.Parallel()
	admin := apitest.StartServer(t).SignInAsAdmin()

	admin.Post("/clients", openapi.NewClient{ID: uuid.New(), Name: " "}).RequireFieldError("name")
	admin.Post("/clients", openapi.NewClient{ID: uuid.New(), Name: "Rossi", Email: new("rossi.example")}).RequireFieldError("email")
}

func TestTaxIDInUseNamesItsClientInAnySpelling(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	server.Exec("INSERT INTO clients (name, tax_id) VALUES ('Edil Reno', 'IT 12345678903')")

	actual := server.SignInAsAdmin().Post("/clients", openapi.NewClient{ID: uuid.New(), Name: "Reno", TaxID: new("12345678903")}).
		RequireError(http.StatusConflict, openapi.ErrorCodeTaxIDInUse)

	assert.Contains(t, actual.Message, "Edil Reno")
}

func TestWrongCheckDigitWarnsButSaves(t *testing.T) {
	t.Parallel()
	admin := apitest.StartServer(t).SignInAsAdmin()
	body := openapi.NewClient{ID: uuid.New(), Name: "Rossi", TaxID: new("RSSMRA85T10A562T"), VatNumber: new("12345678903")}

	actual := apitest.Decode[openapi.ClientCheck](admin.Post("/client-checks", body))

	assert.Equal(t, openapi.ClientCheck{IsTaxIDWrong: true, SimilarClients: []openapi.ClientReference{}}, actual)
	assert.Equal(t, http.StatusCreated, admin.Post("/clients", body).Status)
}

func TestClientCheckNamesProbableDuplicates(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	editedID := server.InsertClient("Mario Rossi")
	server.Exec(`INSERT INTO clients (name, tax_id, vat_number) VALUES
		('Arch. ROSSI Mario', NULL, NULL), ('Studio MR', NULL, '12345678903'), ('Mario Rossi', 'RSSMRA40A01H501L', NULL), ('Neri', NULL, NULL)`)

	actual := apitest.Decode[openapi.ClientCheck](server.SignInAsAdmin().Post("/client-checks", openapi.ClientCheckRequest{
		ID: &editedID, Name: "Mario Rossi", TaxID: new("RSSMRA85T10A562S"), VatNumber: new("IT12345678903"),
	}))

	var actualNames []string
	for _, client := range actual.SimilarClients {
		actualNames = append(actualNames, client.Name)
	}
	assert.Equal(t, []string{"Arch. ROSSI Mario", "Studio MR"}, actualNames)
}

func TestClientEditIsStaleAfterPlainSQL(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	admin, path := server.SignInAsAdmin(), "/clients/"+server.InsertClient("Rossi").String()
	server.Exec("UPDATE clients SET phone = '051 123456'")

	admin.SendJSON(http.MethodPut, path, openapi.ClientInput{Version: 1, Name: "Mario Rossi"}).RequireError(http.StatusConflict, openapi.ErrorCodeStaleVersion)

	assert.Equal(t, "Mario Rossi", apitest.Decode[openapi.Client](admin.SendJSON(http.MethodPut, path, openapi.ClientInput{Version: 2, Name: "Mario Rossi"})).Name)
}

func TestMemberCannotLearnOfHiddenClientByEditingIt(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	member, path := server.SignInAsMember(), "/clients/"+server.InsertClient("Rossi").String()

	member.SendJSON(http.MethodPut, path, openapi.ClientInput{Version: 1, Name: "Neri"}).RequireError(http.StatusNotFound, openapi.ErrorCodeNotFound)
	member.SendJSON(http.MethodDelete, path, nil).RequireError(http.StatusNotFound, openapi.ErrorCodeNotFound)
}

func TestClientOfProjectOrQuoteCannotBeDeleted(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	admin, projectClientID, quoteClientID := server.SignInAsAdmin(), server.InsertClient("Rossi"), server.InsertClient("Neri")
	server.Exec("INSERT INTO quotes (number, project_id, client_id, vat_rate, issued_at) VALUES ('1', $1, $2, 0, now())",
		server.InsertProject(apitest.Project{ClientID: projectClientID}), quoteClientID)

	for _, id := range []uuid.UUID{projectClientID, quoteClientID} {
		admin.SendJSON(http.MethodDelete, "/clients/"+id.String(), nil).RequireError(http.StatusConflict, openapi.ErrorCodeClientInUse)
	}
}

func TestUnusedClientCanBeDeleted(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	admin, path := server.SignInAsAdmin(), "/clients/"+server.InsertClient("Rossi").String()

	assert.Equal(t, http.StatusNoContent, admin.SendJSON(http.MethodDelete, path, nil).Status)

	admin.Get(path).RequireError(http.StatusNotFound, openapi.ErrorCodeNotFound)
}
