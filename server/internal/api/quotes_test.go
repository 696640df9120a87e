package api_test

import (
	"net/http"
	"slices"
	"testing"

	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

func getQuoteNumbers(page openapi.QuotePage) []string {
	numbers := []string{}
	for _, quote := range page.Items {
		numbers = append(numbers, quote.Number)
	}
	return numbers
}

func listQuoteNumbers(client *apitest.Client, query string) []string {
	return getQuoteNumbers(apitest.Decode[openapi.QuotePage](client.Get("/quotes?" + query)))
}

func getQuote(client *apitest.Client, id uuid.UUID) openapi.Quote {
	return apitest.Decode[openapi.Quote](client.Get("/quotes/" + id.String()))
}

func newQuoteLine(qty, unitPrice string) apitest.QuoteLine {
	return apitest.QuoteLine{Qty: qty, UnitPrice: unitPrice}
}

func TestQuoteTotals(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	admin := server.SignInAsAdmin()
	type lines = []apitest.QuoteLine
	type totals struct{ net, vat, gross string }
	fractionalLine := newQuoteLine("1.5", "33.33")

	for name, testCase := range map[string]struct {
		lines    lines
		vatRate  string
		expected totals
	}{
		"two lines":           {lines{newQuoteLine("2", "150.00"), newQuoteLine("1", "99.99")}, "0.22", totals{"399.99", "88.00", "487.99"}},
		"gross tie":           {lines{newQuoteLine("1", "100.25")}, "0.22", totals{"100.25", "22.06", "122.31"}},
		"sum is rounded once": {lines{fractionalLine, fractionalLine, fractionalLine}, "0.22", totals{"149.99", "33.00", "182.99"}},
		"discount, no VAT":    {lines{newQuoteLine("1", "12345.5"), newQuoteLine("1", "-1234.5")}, "0", totals{"11111.00", "0.00", "11111.00"}},
		"negative net tie":    {lines{newQuoteLine("1.5", "-33.33")}, "0", totals{"-50.00", "0.00", "-50.00"}},
		"negative gross tie":  {lines{newQuoteLine("1", "-100.25")}, "0.22", totals{"-100.25", "-22.06", "-122.31"}},
		"no negative zero":    {lines{newQuoteLine("1", "-0.004")}, "0.22", totals{"0.00", "0.00", "0.00"}},
		"no lines":            {nil, "0.22", totals{"0.00", "0.00", "0.00"}},
	} {
		id := server.InsertQuote(apitest.Quote{ProjectID: server.InsertAssignedProject(), VatRate: testCase.vatRate, Lines: testCase.lines})

		quote := getQuote(admin, id)

		assert.Equal(t, testCase.expected, totals{quote.NetTotal, quote.VatTotal, quote.GrossTotal}, name)
	}
}

// insertItalianQuote inserts fees of 1,200 and expenses of 140, with every rate.
func insertItalianQuote(server *apitest.Server, projectID uuid.UUID) uuid.UUID {
	return server.InsertQuote(apitest.Quote{
		ProjectID: projectID, Number: "2027/004", ContributionRate: "0.05", VatRate: "0.22", WithholdingRate: "0.2",
		Notes: new("Validità: 30 giorni."),
		Lines: []apitest.QuoteLine{newQuoteLine("2", "600"), {Kind: "expense", Qty: "1", UnitPrice: "140"}},
	})
}

func TestQuoteTotalsWithContributionExpensesAndWithholding(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)

	quote := getQuote(server.SignInAsAdmin(), insertItalianQuote(server, server.InsertAssignedProject()))

	assert.Equal(t, []string{"1200.00", "60.00", "1260.00", "277.20", "140.00", "1677.20", "240.00", "1437.20"}, []string{
		quote.FeeTotal, quote.ContributionTotal, quote.NetTotal, quote.VatTotal,
		quote.ExpenseTotal, quote.GrossTotal, quote.WithholdingTotal, quote.AmountDue,
	})
}

func TestQuoteLineHasExactAndRoundedAmount(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	id := server.InsertQuote(apitest.Quote{ProjectID: server.InsertAssignedProject(), Lines: []apitest.QuoteLine{
		newQuoteLine("1.5", "33.33"), newQuoteLine("2", "-150"), newQuoteLine("9999999999.9999", "9999999999.9999"),
	}})

	actual := getQuote(server.SignInAsAdmin(), id).Lines

	require.Len(t, actual, 3)
	assert.Equal(t, []openapi.QuoteLine{
		{ID: actual[0].ID, Kind: "fee", Description: "Rilievo", Qty: "1.5", UnitPrice: "33.33", Amount: "49.995", RoundedAmount: "50.00"},
		{ID: actual[1].ID, Kind: "fee", Description: "Rilievo", Qty: "2", UnitPrice: "-150.00", Amount: "-300.00", RoundedAmount: "-300.00"},
		{ID: actual[2].ID, Kind: "fee", Description: "Rilievo", Qty: "9999999999.9999", UnitPrice: "9999999999.9999", Amount: "99999999999998000000.00000001", RoundedAmount: "99999999999998000000.00"},
	}, actual)
}

func TestQuoteRoundingAmountMakesLinesAddUpToNetTotal(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	admin := server.SignInAsAdmin()

	for expected, lines := range map[string][]apitest.QuoteLine{
		"0.00":  {newQuoteLine("12.35", "48.75"), newQuoteLine("2.5", "33.33")},
		"-0.01": slices.Repeat([]apitest.QuoteLine{newQuoteLine("1.5", "33.33")}, 3),
		"0.01":  slices.Repeat([]apitest.QuoteLine{newQuoteLine("12.35", "48.75")}, 2),
	} {
		id := server.InsertQuote(apitest.Quote{ProjectID: server.InsertAssignedProject(), Lines: lines})

		assert.Equal(t, expected, getQuote(admin, id).RoundingAmount)
	}
}

func TestQuoteSaysWhetherItsClientIsVisible(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	member := server.SignInAsMember()
	projectID := server.InsertAssignedProject(member.ID)
	projectClientQuoteID := server.InsertQuote(apitest.Quote{ProjectID: projectID})
	otherClientQuoteID := server.InsertQuote(apitest.Quote{ProjectID: projectID, ClientID: new(server.InsertClient("Impresa Verdi"))})

	assert.True(t, getQuote(member, projectClientQuoteID).IsClientVisible)
	assert.False(t, getQuote(member, otherClientQuoteID).IsClientVisible)
	assert.True(t, getQuote(server.SignInAsAdmin(), otherClientQuoteID).IsClientVisible)
}

func TestQuoteListItemEqualsDetail(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	admin := server.SignInAsAdmin()
	id := server.InsertQuote(apitest.Quote{ProjectID: server.InsertAssignedProject(), Lines: []apitest.QuoteLine{newQuoteLine("1", "100.25")}})

	page := apitest.Decode[openapi.QuotePage](admin.Get("/quotes"))

	assert.Equal(t, []openapi.Quote{getQuote(admin, id)}, page.Items)
}

func TestQuoteIsVisibleOnlyWithItsProject(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	member := server.SignInAsMember()
	clientID := server.InsertClient("Famiglia Neri")
	assignedID := server.InsertProject(apitest.Project{ClientID: clientID, AssigneeIDs: []uuid.UUID{member.ID}})
	unassignedID := server.InsertProject(apitest.Project{ClientID: clientID})
	server.InsertQuote(apitest.Quote{ProjectID: assignedID, Number: "1"})
	hiddenID := server.InsertQuote(apitest.Quote{ProjectID: unassignedID, Number: "2"})

	assert.Equal(t, []string{"1"}, listQuoteNumbers(member, ""))
	member.Get("/quotes/"+hiddenID.String()).RequireError(http.StatusNotFound, openapi.ErrorCodeNotFound)
	member.Get("/quotes?projectId="+unassignedID.String()).RequireError(http.StatusNotFound, openapi.ErrorCodeNotFound)
}

func TestQuoteFilters(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	admin := server.SignInAsAdmin()
	projectID := server.InsertAssignedProject()
	server.InsertQuote(apitest.Quote{ProjectID: projectID, Number: "1", Status: "draft"})
	server.InsertQuote(apitest.Quote{ProjectID: server.InsertAssignedProject(), Number: "2", Status: "sent"})

	assert.Equal(t, []string{"1"}, listQuoteNumbers(admin, "projectId="+projectID.String()))
	assert.Equal(t, []string{"2"}, listQuoteNumbers(admin, "status=sent"))
}

func TestQuotePagesDescendByDateThenNumber(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	admin := server.SignInAsAdmin()
	projectID := server.InsertAssignedProject()
	for number, issuedAt := range map[string]string{"9": "2027-01-07", "10": "2027-01-07", "11": "2027-01-07", "2": "2027-01-08"} {
		server.InsertQuote(apitest.Quote{ProjectID: projectID, Number: number, IssuedAt: issuedAt})
	}

	firstPage := apitest.Decode[openapi.QuotePage](admin.Get("/quotes?limit=2"))
	numbers := append(getQuoteNumbers(firstPage), listQuoteNumbers(admin, "cursor="+*firstPage.NextCursor)...)

	assert.Equal(t, []string{"2", "11", "10", "9"}, numbers)
}

func TestQuotePagesContinueAfterEarliestStorableDate(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	projectID := server.InsertAssignedProject()
	for range 3 {
		server.InsertQuote(apitest.Quote{ProjectID: projectID, IssuedAt: "0001-01-01 BC"})
	}

	assert.Len(t, listAllIDs(server.SignInAsAdmin(), "/quotes?"), 3)
}
