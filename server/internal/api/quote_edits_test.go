package api_test

import (
	"maps"
	"net/http"
	"testing"

	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

type quoteWriteFixture struct {
	*apitest.Server
	admin *apitest.Client
	// body is a valid request to create a quote of two lines.
	body map[string]any
}

func newLineInput(description, qty, unitPrice string) openapi.QuoteLineInput {
	return openapi.QuoteLineInput{Description: description, Qty: qty, UnitPrice: unitPrice}
}

func newQuoteBody(projectID uuid.UUID) map[string]any {
	return map[string]any{
		"id": uuid.New(), "number": "2027/004", "projectId": projectID, "status": "draft", "issuedAt": "2027-01-08", "vatRate": "0.22",
		"lines": []openapi.QuoteLineInput{newLineInput("Rilievo", "2", "150.00"), newLineInput("Visure", "1", "99.99")},
	}
}

func createQuoteWriteFixture(t *testing.T) quoteWriteFixture {
	t.Parallel()
	server := apitest.StartServer(t)
	return quoteWriteFixture{Server: server, admin: server.SignInAsAdmin(), body: newQuoteBody(server.InsertAssignedProject())}
}

func (f quoteWriteFixture) buildBody(changes map[string]any) map[string]any {
	body := maps.Clone(f.body)
	maps.Copy(body, changes)
	return body
}

func (f quoteWriteFixture) createQuote() openapi.Quote {
	return apitest.Decode[openapi.Quote](f.admin.Post("/quotes", f.body))
}

func (f quoteWriteFixture) putQuote(base openapi.Quote, changes map[string]any) apitest.Response {
	body := f.buildBody(changes)
	body["version"] = base.Version
	return f.admin.SendJSON(http.MethodPut, "/quotes/"+base.ID.String(), body)
}

func getLineDescriptions(quote openapi.Quote) []string {
	descriptions := []string{}
	for _, line := range quote.Lines {
		descriptions = append(descriptions, line.Description)
	}
	return descriptions
}

func TestCreatedQuoteHasItsLinesTotalsAndProjectsClient(t *testing.T) {
	fixture := createQuoteWriteFixture(t)

	actual := fixture.createQuote()

	assert.Equal(t, []string{"Rilievo", "Visure"}, getLineDescriptions(actual))
	assert.Equal(t, 1, actual.Version)
	assert.Equal(t, "487.99", actual.GrossTotal)
	assert.Equal(t, fixture.QueryID("SELECT client_id FROM projects"), actual.ClientID)
	assert.Equal(t, actual, getQuote(fixture.admin, actual.ID))
}

func TestQuoteCanNameAnotherClient(t *testing.T) {
	fixture := createQuoteWriteFixture(t)
	fixture.body["clientId"] = fixture.InsertClient("Condominio Aurora")

	assert.Equal(t, "Condominio Aurora", fixture.createQuote().ClientName)
}

func TestRepeatedQuoteCreationChangesNothing(t *testing.T) {
	fixture := createQuoteWriteFixture(t)
	expected := fixture.createQuote()

	assert.Equal(t, expected, fixture.createQuote())
}

func TestQuoteIDWithOtherLinesIsAConflict(t *testing.T) {
	fixture := createQuoteWriteFixture(t)
	expected := fixture.createQuote()

	response := fixture.admin.Post("/quotes", fixture.buildBody(map[string]any{"lines": []any{}}))

	response.RequireError(http.StatusConflict, openapi.ErrorCodeConflict)
	assert.Equal(t, expected, getQuote(fixture.admin, expected.ID))
}

func TestQuoteUpdateReplacesLinesAtAnyStoredPositions(t *testing.T) {
	fixture := createQuoteWriteFixture(t)
	id := fixture.createQuote().ID
	fixture.Exec("UPDATE quote_lines SET position = position * 10")

	for _, expected := range [][]string{{"Visure", "Rilievo"}, {"A", "B\nsu due righe", "=1+1", "<script>"}, {"B"}, {}, {"C"}} {
		lines := []openapi.QuoteLineInput{}
		for _, description := range expected {
			lines = append(lines, newLineInput(description, "1", "10"))
		}
		base := getQuote(fixture.admin, id)

		actual := apitest.Decode[openapi.Quote](fixture.putQuote(base, map[string]any{"lines": lines}))

		assert.Equal(t, expected, getLineDescriptions(actual))
		assert.Greater(t, actual.Version, base.Version)
	}
}

func TestMovedQuoteLinesKeepTheirIDs(t *testing.T) {
	fixture := createQuoteWriteFixture(t)
	base := fixture.createQuote()
	expected := []openapi.QuoteLine{base.Lines[1], base.Lines[0]}

	actual := apitest.Decode[openapi.Quote](fixture.putQuote(base, map[string]any{"lines": expected}))

	assert.Equal(t, expected, actual.Lines)
}

func TestQuoteLineIDsMustBeUniqueAndComplete(t *testing.T) {
	fixture := createQuoteWriteFixture(t)
	base := fixture.createQuote()

	for _, secondLine := range []any{base.Lines[0], newLineInput("Bolli", "1", "16")} {
		fixture.putQuote(base, map[string]any{"lines": []any{base.Lines[0], secondLine}}).RequireFieldError("lines.1.id")
	}
}

func TestUnchangedQuoteKeepsItsVersion(t *testing.T) {
	fixture := createQuoteWriteFixture(t)
	id := fixture.createQuote().ID
	fixture.Exec("UPDATE quote_lines SET position = position * 10")
	expected := getQuote(fixture.admin, id)
	fixture.Exec("UPDATE quote_lines SET qty = qty")

	assert.Equal(t, expected, apitest.Decode[openapi.Quote](fixture.putQuote(expected, nil)))
}

func TestRepeatedQuoteUpdateSucceedsWithOneActivity(t *testing.T) {
	fixture := createQuoteWriteFixture(t)
	base := fixture.createQuote()
	changes := map[string]any{"status": "sent", "lines": []openapi.QuoteLineInput{newLineInput("Progetto", "1", "6000")}}
	expected := apitest.Decode[openapi.Quote](fixture.putQuote(base, changes))

	actual := apitest.Decode[openapi.Quote](fixture.putQuote(base, changes))

	assert.Equal(t, expected, actual)
	actorIDs := apitest.QueryValue[[]uuid.UUID](fixture.Database, "SELECT array_agg(actor_id) FROM activities WHERE type = 'quote_status'")
	assert.Equal(t, []uuid.UUID{fixture.admin.ID}, actorIDs)
}

func TestPlainSQLMakesAQuotesVersionStale(t *testing.T) {
	fixture := createQuoteWriteFixture(t)
	id := fixture.createQuote().ID

	for _, statement := range []string{
		"UPDATE quotes SET notes = 'Validità 30 giorni'",
		"UPDATE quote_lines SET qty = 3",
		"INSERT INTO quote_lines (quote_id, position, description, qty, unit_price) SELECT id, 9, 'Bolli', 1, 16 FROM quotes",
		"DELETE FROM quote_lines WHERE position = 1",
	} {
		base := getQuote(fixture.admin, id)
		fixture.Exec(statement)
		expected := getQuote(fixture.admin, id)

		fixture.putQuote(base, nil).RequireError(http.StatusConflict, openapi.ErrorCodeStaleVersion)

		assert.Equal(t, expected, getQuote(fixture.admin, id), statement)
	}
}

func TestQuoteNumberInUseIsNamed(t *testing.T) {
	fixture := createQuoteWriteFixture(t)
	fixture.createQuote()

	response := fixture.admin.Post("/quotes", fixture.buildBody(map[string]any{"id": uuid.New(), "number": " 2027/004 "}))

	assert.Contains(t, response.RequireError(http.StatusConflict, openapi.ErrorCodeNumberInUse).Message, `"2027/004"`)
}

func TestQuoteNumberInUseIsRefusedInAnyCase(t *testing.T) {
	fixture := createQuoteWriteFixture(t)
	quote := fixture.createQuote()
	apitest.Decode[openapi.Quote](fixture.admin.Post("/quotes", fixture.buildBody(map[string]any{"id": uuid.New(), "number": "4 bis"})))

	creation := fixture.admin.Post("/quotes", fixture.buildBody(map[string]any{"id": uuid.New(), "number": "4 BIS"}))
	update := fixture.putQuote(quote, map[string]any{"number": "4 BIS"})

	creation.RequireError(http.StatusConflict, openapi.ErrorCodeNumberInUse)
	update.RequireError(http.StatusConflict, openapi.ErrorCodeNumberInUse)
}

func TestInvalidQuoteFieldIsNamed(t *testing.T) {
	fixture := createQuoteWriteFixture(t)
	newLines := func(description, qty, unitPrice string) map[string]any {
		return map[string]any{"lines": []openapi.QuoteLineInput{newLineInput(description, qty, unitPrice)}}
	}

	for _, testCase := range []struct {
		field   string
		changes map[string]any
	}{
		{"number", map[string]any{"number": " "}},
		{"vatRate", map[string]any{"vatRate": "22"}},
		{"withholdingRate", map[string]any{"withholdingRate": "0.20001"}},
		{"issuedAt", map[string]any{"issuedAt": "2027-02-30"}},
		{"lines.0.description", newLines("\n", "1", "1")},
		{"lines.0.qty", newLines("Rilievo", "1,5", "1")},
		{"lines.0.qty", newLines("Rilievo", "1\n", "1")},
		{"lines.0.unitPrice", newLines("Rilievo", "1", "0.00001")},
		{"lines.0.unitPrice", newLines("Rilievo", "1", "10000000000")},
	} {
		fixture.admin.Post("/quotes", fixture.buildBody(testCase.changes)).RequireFieldError(testCase.field)
	}
}

func TestDeletedQuoteIsGone(t *testing.T) {
	fixture := createQuoteWriteFixture(t)
	path := "/quotes/" + fixture.createQuote().ID.String()

	assert.Equal(t, http.StatusNoContent, fixture.admin.SendJSON(http.MethodDelete, path, nil).Status)

	fixture.admin.Get(path).RequireError(http.StatusNotFound, openapi.ErrorCodeNotFound)
}

func TestEditFromBeforeADeletionIsStaleForTheRecreatedQuote(t *testing.T) {
	fixture := createQuoteWriteFixture(t)
	deleted := fixture.createQuote()
	fixture.Exec("DELETE FROM quotes")
	fixture.createQuote()

	fixture.putQuote(deleted, map[string]any{"notes": "Modificato"}).RequireError(http.StatusConflict, openapi.ErrorCodeStaleVersion)
}

func TestComputedTotalsEqualThoseOfTheStoredQuote(t *testing.T) {
	fixture := createQuoteWriteFixture(t)
	fee, expense := newLineInput("Rilievo", "1.5", "33.33"), newLineInput("Diritti", "1", "140")
	expense.Kind = new(openapi.QuoteLineKind("expense"))
	maps.Copy(fixture.body, map[string]any{"contributionRate": "0.04", "withholdingRate": "0.2", "lines": []any{fee, fee, fee, expense}})
	expected := apitest.Decode[openapi.QuoteTotals](fixture.admin.Post("/quotes", fixture.body))
	expected.LineAmounts = []string{"50.00", "50.00", "50.00", "140.00"}

	actual := apitest.Decode[openapi.QuoteTotals](fixture.admin.Post("/quote-totals", fixture.body))

	assert.Equal(t, expected, actual)
	assert.Equal(t, "300.31", actual.AmountDue)
}

func TestQuoteDefaultsOfANewStudio(t *testing.T) {
	fixture := createQuoteWriteFixture(t)

	actual := apitest.Decode[openapi.QuoteDefaults](fixture.admin.Get("/quote-defaults?year=2027"))

	assert.Equal(t, openapi.QuoteDefaults{Number: "2027/001", VatRate: "0.22", ContributionRate: "0", WithholdingRate: "0"}, actual)
}

func TestQuoteDefaultsFollowTheStudiosRatesAndNumbers(t *testing.T) {
	fixture := createQuoteWriteFixture(t)
	fixture.Exec("UPDATE studio SET default_vat_rate = 0.1, default_contribution_rate = 0.04, default_withholding_rate = 0.2")
	maps.Copy(fixture.body, map[string]any{"number": "P07-25", "issuedAt": "2025-03-01"})
	fixture.createQuote()

	for year, expectedNumber := range map[string]string{"2025": "P08-25", "2027": "P01-27"} {
		actual := apitest.Decode[openapi.QuoteDefaults](fixture.admin.Get("/quote-defaults?year=" + year))

		assert.Equal(t, openapi.QuoteDefaults{Number: expectedNumber, VatRate: "0.1", ContributionRate: "0.04", WithholdingRate: "0.2"}, actual)
	}
}

func TestQuoteSearchMatchesNumberProjectAndClient(t *testing.T) {
	fixture := createQuoteWriteFixture(t)
	projectID := fixture.InsertProject(apitest.Project{Title: "Villa a Forlì", ClientID: fixture.InsertClient("Niccolò D'Amico")})
	fixture.InsertQuote(apitest.Quote{ProjectID: projectID, Number: "2027/011", Status: "sent"})
	fixture.createQuote()

	for _, query := range []string{"search=2027/011", "search=forli", "search=damico+villa", "search=2027&status=sent"} {
		assert.Equal(t, []string{"2027/011"}, listQuoteNumbers(fixture.admin, query), query)
	}
}
