package api_test

import (
	"fmt"
	"net/http"
	"slices"
	"testing"

	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
)

func requestQuotePDF(t testing.TB, client *apitest.Client, id uuid.UUID) apitest.Response {
	t.Helper()
	response := client.Get("/quotes/" + id.String() + "/pdf")
	require.Equal(t, http.StatusOK, response.Status, "response body: %.300s", response.Body)
	return response
}

func extractQuoteText(t *testing.T, client *apitest.Client, id uuid.UUID) string {
	t.Helper()
	return apitest.NewPDF(t, requestQuotePDF(t, client, id).Body).ExtractText()
}

func TestQuotePDFHasTheTotalsAndNotes(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)

	text := extractQuoteText(t, server.SignInAsAdmin(), insertItalianQuote(server, server.InsertAssignedProject()))

	assert.Contains(t, text, `Compensi 1.200,00 €
Contributo previdenziale 5% 60,00 €
Imponibile 1.260,00 €
IVA 22% 277,20 €
Spese anticipate, art. 15 140,00 €
Totale 1.677,20 €
Ritenuta d’acconto 20% -240,00 €
Netto a pagare 1.437,20 €
NOTE
Validità: 30 giorni.`)
}

func TestQuotePDFHasTheDetailsOfAVisibleClientOnly(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	member := server.SignInAsMember()
	clientID := server.QueryID(`INSERT INTO clients (name, address, vat_number, tax_id)
		VALUES ('Impresa Verdi', 'Via Irnerio 5', '00000000001', '90000000002') RETURNING id`)
	id := server.InsertQuote(apitest.Quote{ProjectID: server.InsertAssignedProject(member.ID), ClientID: &clientID})

	assert.Contains(t, extractQuoteText(t, server.SignInAsAdmin(), id), "Impresa Verdi\nVia Irnerio 5\nP. IVA 00000000001 · C.F. 90000000002\n")
	assert.Contains(t, extractQuoteText(t, member, id), "Impresa Verdi\nDESCRIZIONE")
}

func TestQuotePDFIsInTheUsersLanguage(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)
	admin := server.SignInAsAdmin()
	server.Exec("UPDATE users SET language = 'en'")

	text := extractQuoteText(t, admin, insertItalianQuote(server, server.InsertAssignedProject()))

	assert.Contains(t, text, "Quote no. 2027/004\nIssued 7 January 2027")
}

func TestQuotePDFIsAnAttachmentNamedAfterItsNumber(t *testing.T) {
	t.Parallel()
	server := apitest.StartServer(t)

	response := requestQuotePDF(t, server.SignInAsAdmin(), insertItalianQuote(server, server.InsertAssignedProject()))

	assert.Equal(t, `attachment; filename="Preventivo n. 2027_004.pdf"`, response.Header.Get("Content-Disposition"))
}

func BenchmarkQuotePDF(b *testing.B) {
	server := apitest.StartServer(b)
	admin := server.SignInAsAdmin()
	server.Exec("UPDATE studio SET logo_storage_key = $1", server.WriteContent(apitest.NewJPEG(b, 1500, 500)))
	for _, lineCount := range []int{5, 500} {
		lines := slices.Repeat([]apitest.QuoteLine{newQuoteLine("12.35", "48.75")}, lineCount)
		id := server.InsertQuote(apitest.Quote{ProjectID: server.InsertAssignedProject(), ContributionRate: "0.04", Lines: lines})
		server.Exec("UPDATE quote_lines SET description = 'Rilievo e restituzione grafica dei prospetti, con mappatura del degrado ' || md5(position::text)")
		b.Run(fmt.Sprint("lines=", lineCount), func(b *testing.B) {
			for b.Loop() {
				b.ReportMetric(float64(len(requestQuotePDF(b, admin, id).Body))/1000, "kB")
			}
		})
	}
}
