package importer

import (
	"strings"
	"testing"

	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/model"
)

// listQuoteLines returns the lines of the quotes with the given number.
func (f *fixture) listQuoteLines(number string) []string {
	return f.queryTexts(`SELECT concat_ws('|', issued_at, status, trim_scale(vat_rate), description, trim_scale(qty), trim_scale(unit_price))
		FROM quotes JOIN quote_lines ON quote_id = id WHERE number = '` + number + `' ORDER BY issued_at, position`)
}

func TestExampleQuotesAreStored(t *testing.T) {
	t.Parallel()

	assert.Equal(t, []string{
		"2026-04-20|sent|0.1|Progetto definitivo|1|12345.5",
		"2026-04-20|sent|0.1|Direzione lavori, ore|37.5|65",
		"2026-04-20|sent|0.1|Sconto|1|-250",
	}, newExampleFixture(t).listQuoteLines("PR-13"))
}

func TestImportReplacesLinesOfQuote(t *testing.T) {
	t.Parallel()
	f := newExampleFixture(t)

	actual := f.mustImport(Quotes, quotesHeader, "PR-13;P-2026-02;rifiutato;21/04/2026;22%;Perizia;1;500")

	assert.Equal(t, summary{UpdatedCount: 1}, actual)
	assert.Equal(t, []string{"2026-04-21|rejected|0.22|Perizia|1|500"}, f.listQuoteLines("PR-13"))
}

func TestQuoteKeyIsNumberAndYear(t *testing.T) {
	t.Parallel()
	f := newExampleFixture(t)

	actual := f.mustImport(Quotes, quotesHeader,
		"1;P-2026-01;bozza;31/12/2025;22;Rilievo;1;10",
		"1;P-2026-01;bozza;02/01/2026;22;Perizia;1;20",
		"1;P-2026-01;bozza;31/12/2025;22;Collaudo;1;30")

	assert.Equal(t, summary{CreatedCount: 2}, actual)
}

func TestOtherNumbersSettleAmbiguousAmount(t *testing.T) {
	t.Parallel()
	f := newExampleFixture(t)

	for otherCells, expected := range map[string]string{"2,5;10": "1234", "1;10,50": "1234", "1;0.125": "1.234"} {
		f.mustImport(Quotes, quotesHeader, "1;P-2026-01;bozza;31/12/2026;22%;Rilievo;1;1.234", ";;;;;Perizia;"+otherCells)

		assert.Equal(t, "2026-12-31|draft|0.22|Rilievo|1|"+expected, f.listQuoteLines("1")[0])
	}
}

func TestInvalidQuoteRows(t *testing.T) {
	t.Parallel()
	f := newExampleFixture(t)
	const firstRow = "1;P-2026-01;bozza;31/12/2026;22%;Rilievo;1;10"

	for secondRow, expected := range map[string]string{
		"1;P-2026-01;bozza;31/12/2026;22%;Perizia;1;1.234": `row 3, column "unitPrice": "1.234" is ambiguous`,
		"1;P-2026-01;bozza;31/12/2026;10%;Perizia;1;10":    `row 3, column "vatRate": "10%" differs from "22%" in row 2 of the same quote`,
		"2;P-1999-01;bozza;31/12/2026;22%;Perizia;1;10":    `row 3, column "projectCode": "P-1999-01" matches no project`,
	} {
		_, err := f.importLines(Quotes, quotesHeader, firstRow, secondRow)

		assert.ErrorContains(t, err, expected)
	}
}

func TestQuoteAboveTheLineLimitIsRefusedOnce(t *testing.T) {
	t.Parallel()
	f := newExampleFixture(t)

	actual := f.listRowErrors(Quotes, quotesHeader, strings.Repeat("7;P-2026-01;bozza;31/12/2026;22;Rilievo;1;10\n", maxQuoteLineCount+2))

	assert.Equal(t, []string{`row 5002, column "number": "7" has more than 5000 lines: split the quote`}, actual)
}

// buildQuoteFile returns a file of quote 9. A row that starts with "+" leaves the quote's own cells empty.
func buildQuoteFile(header string, rows ...string) string {
	lines := []string{"Numero;Commessa;Stato;Data;" + header}
	for _, cells := range rows {
		if continuation, isContinuation := strings.CutPrefix(cells, "+"); isContinuation {
			lines = append(lines, ";;;;"+continuation)
		} else {
			lines = append(lines, "9;P-2026-01;Inviato;05/05/2026;"+cells)
		}
	}
	return strings.Join(lines, "\n")
}

// getQuoteTotals returns the net total and the amount due of quote 9.
func (f *fixture) getQuoteTotals() string {
	quotes, err := f.store.ListQuoteRecords(f.t.Context())
	require.NoError(f.t, err)
	totals := indexRecords(quotes, func(quote model.Quote) string { return quote.Number })["9"][0].ComputeTotals()
	return totals.Net.String() + " " + totals.AmountDue.String()
}

func TestQuoteFiles(t *testing.T) {
	t.Parallel()
	f := newExampleFixture(t)
	const header = "IVA;Descrizione;Q.tà;Prezzo"

	for name, test := range map[string]struct{ file, expected string }{
		"whole euros":               {buildQuoteFile(header, "10%;Progetto;1;€ 4.500", "10%;Ore;2.5;€ 40"), "4600 5060"},
		"lump sum":                  {buildQuoteFile(header, "10;Progetto;a corpo;300"), "300 330"},
		"lump sum as the unit":      {buildQuoteFile("IVA;Voce;U.M.;Q.tà;Prezzo", "10;Progetto;a corpo;;300", "10;Rilievo;ore;2 ore;50"), "400 440"},
		"amounts only":              {buildQuoteFile("IVA;Prestazione;Importo (IVA esclusa)", "10;Progetto;300", "+;Rilievo;100"), "400 440"},
		"free lines":                {buildQuoteFile(header, "10;Progetto;1;300", "+;Copie;1; -   € ", "+;Sopralluogo;1;omaggio"), "300 330"},
		"inch mark":                 {buildQuoteFile(header, `10;Tubo da 1/2" in rame;2;50`), "100 110"},
		"exempt":                    {buildQuoteFile(header, "Esente art. 10;Perizia;1;300", "N2.2;Rilievo;1;100"), "400 400"},
		"contribution":              {buildQuoteFile("Cassa;"+header, "4;10%;Progetto;1;500", ";Art. 15;Diritti;1;50"), "520 622"},
		"withholding":               {buildQuoteFile("Ritenuta d'acconto;"+header, "20%;10%;Progetto;1;500"), "500 450"},
		"expense first":             {buildQuoteFile(header, "0;Bolli (escl. art. 15);1;50", "10;Progetto;1;500"), "500 600"},
		"percent discount":          {buildQuoteFile(header+";Sconto %", "10;Progetto;2;500;15", "10;Rilievo;1;100;"), "950 1045"},
		"successive discounts":      {buildQuoteFile(header+";Sconto", "10;Progetto;1;1000;10+5%"), "855 940.5"},
		"discount in euros":         {buildQuoteFile(header+";Sconto (€)", "10;Progetto;1;500;50"), "450 495"},
		"confirmed discount":        {buildQuoteFile(header+";Sconto;Importo", "10;Progetto;1;500;20;480"), "480 528"},
		"line amounts":              {buildQuoteFile("Aliquota;Voce;Q.tà;Prezzo;Imponibile;IVA;Totale", "10;Progetto;2;50;100;10;110"), "100 110"},
		"amounts in place of rates": {buildQuoteFile("Oggetto;Onorario;Cassa €;Imponibile;IVA €;Ritenuta €;Netto a pagare", "Perizia;1.000,00;40;1040;228,80;200;1.068,80"), "1040 1068.8"},
		"sum without a label":       {buildQuoteFile(header+";Importo", "10;Progetto;2;100;200", "10;Rilievo;1;100;100", "+;;;;300"), "300 330"},
		"repeated quote total":      {buildQuoteFile(header+";Totale (IVA inclusa)", "10;Progetto;1;100;330", "10;Rilievo;1;200;330"), "300 330"},
		"total rows": {buildQuoteFile("Cassa;"+header, "4%;10%;Progetto;2;150", "+;;Totale progettazione;;300", "+;;Rilievo;1;200", "+;;Subtotale;;200",
			"+;;Cassa 4%;;20", "+;;Imponibile;;520", "+;;IVA 10%;;52", "4%;10%;Totale;1;572"), "520 572"},
		"line that starts like a total": {buildQuoteFile(header, "10;Rilievo;1;100", "10;Totale rifacimento del tetto;1;200"), "300 330"},
		"rates in total rows":           {buildQuoteFile(header, "10;Rilievo;1;500", "+;Inarcassa 4%;;20", "+;Ritenuta d'acconto 20%;;-100"), "520 472"},
		"article of another law":        {buildQuoteFile(header, "10;Rilievo;1;100", "+;Proroga art. 15 DPR 380/2001;1;200"), "300 330"},
		"fee about a tax credit":        {buildQuoteFile(header, "10;Sconto in fattura: asseverazione;1;100"), "100 110"},
		"euros as the currency":         {buildQuoteFile(header+";Valuta", "10;Rilievo;1;100;EUR"), "100 110"},
		"confirmed net price":           {buildQuoteFile(header+" netto;Sconto;Importo", "10;Rilievo;1;100;10%;90"), "90 99"},
		"total rows in other words": {buildQuoteFile("IVA;Voce;Importo", "10;Rilievo;500", "+;Contributo previdenziale 4%;20", "+;I.V.A. di legge 10% su € 520;52",
			"+;A dedurre rit. acconto 20% sui compensi;100", "+;Da pagare;472"), "520 472"},
		"units in the cells":     {buildQuoteFile(header, "10;Rilievo;10;60 €/h", "10;Copie;n. 4;5,00 cad."), "620 682"},
		"contribution as a line": {buildQuoteFile(header, "10;Rilievo;1;100", "10;Cassa 4%;1;4"), "104 114.4"},
	} {
		t.Run(name, func(t *testing.T) {
			f.Exec("DELETE FROM quotes")

			_, err := f.importLines(Quotes, test.file)

			require.NoError(t, err)
			assert.Equal(t, test.expected, f.getQuoteTotals())
		})
	}
}

func TestDoubtfulQuoteIsRefused(t *testing.T) {
	t.Parallel()
	f := newExampleFixture(t)
	const header = "IVA;Descrizione;Q.tà;Prezzo"

	for file, expected := range map[string]string{
		buildQuoteFile(header+" (IVA compresa)", "22;Rilievo;1;122"):                  "unsupported_header_note",
		buildQuoteFile(header+" (k€)", "22;Rilievo;1;2"):                              "unsupported_header_note",
		buildQuoteFile(header+" ($)", "22;Rilievo;1;2"):                               "unsupported_header_note",
		buildQuoteFile("IVA €;Descrizione;Q.tà;Prezzo", "31;Rilievo;1;200"):           "amount_without_rate IVA €",
		buildQuoteFile(header, "22;Rilievo;1;500", "22;Totale opere;1;500"):           "probable_total Descrizione",
		buildQuoteFile(header, "11,00;Rilievo;1;50"):                                  "unusual_rate IVA",
		buildQuoteFile(header+";Maggiorazione", "22;Rilievo;1;50;10"):                 "unknown_numeric_column",
		buildQuoteFile(header, "22;Progetto;1;4.500", "22;Ore;2.5;40"):                "ambiguous_number Prezzo",
		buildQuoteFile(header, "22;Progetto;1;€ 4.500", "22;Ore;2;€ 40.50"):           "ambiguous_number Prezzo",
		buildQuoteFile(header+";Sconto", "22;Rilievo;1;500;20"):                       "ambiguous_discount Sconto",
		buildQuoteFile(header+";Sconto", "22;Rilievo;1;500;120%"):                     "invalid_discount Sconto",
		buildQuoteFile(header+";Importo", "22;Rilievo;2;500;900"):                     "amount_mismatch Importo",
		buildQuoteFile(header, "22;Rilievo;1;500", "+;Totale;;700"):                   "amount_mismatch Prezzo",
		buildQuoteFile(header, "22;Rilievo;1;500", "+;Cassa 4%;;25"):                  "amount_mismatch Prezzo",
		buildQuoteFile(header, "22;Rilievo;1;500", "Esente;Bolli;1;16"):               "mixed_vat_rates IVA",
		buildQuoteFile(header, "22;Rilievo;1;500", ";Bolli;1;16"):                     "mixed_vat_rates IVA",
		buildQuoteFile(header, "n.d.;Rilievo;1;500"):                                  "empty_cell IVA",
		buildQuoteFile(header+";IVA inclusa", "22;Rilievo;1;122;Sì"):                  "unsupported_price_column",
		"Importi comprensivi di IVA\n" + buildQuoteFile(header, "22;Rilievo;1;122"):   "unsupported_price_title",
		buildQuoteFile(header, "22;Rilievo;;500"):                                     "empty_cell Q.tà",
		quotesHeader + "\nPR-12;P-2026-02;bozza;05/05/2026;22;Rilievo;1;500":          "quote_of_other_project number",
		quotesHeader + "\nPR 012;P-2026-01;bozza;05/05/2026;22;Rilievo;1;500":         "probable_duplicate number",
		buildQuoteFile(header, "22;Rilievo;1;500", "+;Sconto 10%;1;50"):               "positive_discount Descrizione",
		buildQuoteFile(header, "22;Rilievo (IVA inclusa);1;122"):                      "gross_line Descrizione",
		buildQuoteFile(header, "22;Bolli ex art. 15;1;32"):                            "taxed_expense Descrizione",
		buildQuoteFile(header, "22;Rilievo;1;500", "+;A riportare;1;500"):             "probable_total Descrizione",
		buildQuoteFile(header+" (scontato);Sconto", "22;Rilievo;1;90;10%"):            "discount_without_price Sconto",
		buildQuoteFile(header+";Valuta", "22;Rilievo;1;500;CHF"):                      "unknown_remark_column",
		buildQuoteFile(header+";Tipo", "22;Bolli;1;32;Anticipazione"):                 "unknown_remark_column",
		buildQuoteFile(header+";U.M.", "22;Direzione lavori;5;90000;%"):               "unknown_remark_column",
		buildQuoteFile(header+";Note", "22;Rilievo;1;122;prezzo IVA compresa"):        "unknown_remark_column",
		buildQuoteFile(header+";Soggetto a ritenuta", "22;Rilievo;1;500;Sì"):          "unknown_remark_column",
		buildQuoteFile(header, "22;Rilievo;1;500", "+;Ritenuta d'acconto 20%;1;-100"): "tax_line Descrizione",
		buildQuoteFile(header, "22;Rilievo;1;500", "+;Importo del preventivo;1;610"):  "probable_total Descrizione",
		buildQuoteFile("IVA (10%);Voce;Importo", "20;Rilievo;200"):                    "unusual_rate IVA (10%)",
		"Numero;Totale\nPR-12;500":                                                    "amount_mismatch Totale",
	} {
		assert.Equal(t, []string{expected}, f.listErrorCodes(Quotes, file), file)
	}
}

func TestNumberAndStatusChangeOnlyTheStatus(t *testing.T) {
	t.Parallel()

	result, err := newExampleFixture(t).importWithOptions(Quotes, Options{}, "Numero;Stato", "PR-13;Accettata")

	require.NoError(t, err)
	assert.Equal(t, []FieldChange{{Field: "status", OldValue: "sent", NewValue: "accepted"}}, result.Records[0].Changes)
}

func TestResultListsTheChangedLineAndTotal(t *testing.T) {
	t.Parallel()

	result, err := newExampleFixture(t).importWithOptions(Quotes, Options{}, strings.Replace(readExample(t, Quotes), "99.99", "200.00", 1))

	require.NoError(t, err)
	assert.Equal(t, []FieldChange{
		{Field: "unitPrice", LineNumber: 2, OldValue: "99.99", NewValue: "200"}, {Field: "grossTotal", OldValue: "487.99", NewValue: "610.00"},
	}, result.Records[0].Changes)
}

func TestNotesOfTheRowsAreJoined(t *testing.T) {
	t.Parallel()
	f := newExampleFixture(t)

	f.mustImport(Quotes, buildQuoteFile("IVA;Voce;Importo;Note per il cliente", "0;Rilievo;10;Regime forfettario", "0;Perizia;10;Regime forfettario", "+;Copie;5;Valido 30 giorni"))

	assert.Equal(t, []string{"Regime forfettario\nValido 30 giorni"}, f.queryTexts("SELECT notes FROM quotes WHERE number = '9'"))
}

func TestPlainNoteColumnIsNotPrintedForTheClient(t *testing.T) {
	t.Parallel()
	f := newExampleFixture(t)

	f.mustImport(Quotes, buildQuoteFile("IVA;Voce;Importo;Note", "22;Rilievo;10;Paga sempre in ritardo"))

	assert.Empty(t, f.queryTexts("SELECT notes FROM quotes WHERE notes IS NOT NULL"))
}
