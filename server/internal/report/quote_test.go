package report_test

import (
	"bytes"
	"fmt"
	"strings"
	"testing"
	"time"

	"github.com/shopspring/decimal"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/model"
	"squadra/server/internal/report"
)

func newFeeLine(description, qty, unitPrice string) model.QuoteLine {
	return model.QuoteLine{
		Kind: model.QuoteLineFee, Description: description, Qty: decimal.RequireFromString(qty), UnitPrice: decimal.RequireFromString(unitPrice),
	}
}

func newNumberedLines(lineCount int) []model.QuoteLine {
	lines := make([]model.QuoteLine, lineCount)
	for index := range lines {
		lines[index] = newFeeLine(fmt.Sprintf("Voce-%d", index+1), "1", "10")
	}
	return lines
}

func newQuoteDocument(lines ...model.QuoteLine) report.QuoteDocument {
	return report.QuoteDocument{
		Letterhead: report.Letterhead{Studio: model.Studio{Name: "Studio Neri"}},
		Quote:      model.Quote{Number: "2027/004", IssuedAt: time.Date(2027, 1, 8, 0, 0, 0, 0, time.UTC), Lines: lines},
		Project:    model.Project{Code: "26-014", Title: "Restauro", Address: "Via Roma 1"},
		Recipient:  report.Recipient{Name: "Famiglia Neri"},
	}
}

func renderQuote(t *testing.T, document report.QuoteDocument) apitest.PDF {
	t.Helper()
	var output bytes.Buffer
	require.NoError(t, document.WritePDF(&output))
	return apitest.NewPDF(t, output.Bytes())
}

func TestQuoteNumbersAreInItalianStyle(t *testing.T) {
	t.Parallel()
	document := newQuoteDocument(newFeeLine("Rilievo", "1234.5", "1000.125"), newFeeLine("Sconto", "1", "-100"))

	text := renderQuote(t, document).ExtractText()

	assert.Contains(t, text, "1.234,5 1.000,125 € 1.234.654,31 €")
	assert.Contains(t, text, "-100,00 € -100,00 €")
}

func TestQuoteOmitsTotalsOfZero(t *testing.T) {
	t.Parallel()

	text := renderQuote(t, newQuoteDocument(newFeeLine("Rilievo", "1", "100"))).ExtractText()

	assert.Contains(t, text, "Rilievo\nImponibile 100,00 €\nTotale 100,00 €\nPER ACCETTAZIONE")
}

func TestQuoteHasARoundingRowWhenItsLinesDoNotAddUp(t *testing.T) {
	t.Parallel()
	line := newFeeLine("Rilievo", "1.5", "33.33")

	assert.Contains(t, renderQuote(t, newQuoteDocument(line, line, line)).ExtractText(), "Arrotondamento -0,01 €\nImponibile 149,99 €")
}

func TestQuoteLabelsTheClientsTaxDetails(t *testing.T) {
	t.Parallel()
	for expected, recipient := range map[string]report.Recipient{
		"C.F. e P. IVA 00000000001": {VatNumber: "00000000001", TaxID: "00000000001"},
		"P. IVA 00000000001":        {VatNumber: "00000000001"},
		"C.F. NRENNA00A00A000A":     {TaxID: "NRENNA00A00A000A"},
		"C.F./P. IVA 00000000001":   {TaxID: "00000000001"},
	} {
		document := newQuoteDocument()
		document.Recipient = recipient

		assert.Contains(t, renderQuote(t, document).ExtractText(), "COMMITTENTE\n"+expected+"\n")
	}
}

func TestLongQuotePrintsEachLineOnce(t *testing.T) {
	t.Parallel()
	lines := newNumberedLines(500)

	text := renderQuote(t, newQuoteDocument(lines...)).ExtractText()

	for _, line := range lines {
		assert.Equal(t, 1, strings.Count(text, line.Description+"\n"), line.Description)
	}
}

func TestEveryPageOfLinesHasTheTableHeaderAndItsNumber(t *testing.T) {
	t.Parallel()

	pages := renderQuote(t, newQuoteDocument(newNumberedLines(100)...)).ExtractPages()

	require.Greater(t, len(pages), 2)
	for index, page := range pages {
		assert.Contains(t, page, "PREZZO UNITARIO")
		assert.Contains(t, page, fmt.Sprintf("Pagina %d di %d", index+1, len(pages)))
	}
}

func TestTotalsAndSignatureShareAPageWithTheLastLine(t *testing.T) {
	t.Parallel()
	// These counts move the end of the table across the end of the first page.
	for lineCount := 16; lineCount <= 28; lineCount += 2 {
		pages := renderQuote(t, newQuoteDocument(newNumberedLines(lineCount)...)).ExtractPages()

		assert.Regexp(t, fmt.Sprintf(`(?s)Voce-%d\n.*Totale.*Firma del committente`, lineCount), pages[len(pages)-1])
	}
}

func TestLongQuoteTextsAreCompleteAndDoNotOverflow(t *testing.T) {
	t.Parallel()
	const wordCount = 1100
	document := newQuoteDocument(newFeeLine(strings.Repeat("muratura ", wordCount), "9999999999.9999", "-9999999999.9999"))
	document.Quote.Notes = new(strings.Repeat("clausola ", wordCount))
	text := longTexts["words"]
	document.Quote.Number, document.Project.Title, document.Project.Address = text, text, text
	document.Recipient = report.Recipient{Name: text, Address: text, TaxID: text}
	document.Letterhead = report.Letterhead{Studio: model.Studio{Name: text, Address: text}, Logo: apitest.NewJPEG(t, 400, 100)}

	pdf := renderQuote(t, document)

	assert.Equal(t, wordCount, strings.Count(pdf.ExtractText(), "muratura"))
	assert.Equal(t, wordCount, strings.Count(pdf.ExtractText(), "clausola"))
	requireWordsWithinMarginsAndApart(t, pdf)
}
