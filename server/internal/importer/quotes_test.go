package importer

import (
	"strings"
	"testing"

	"github.com/stretchr/testify/assert"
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

	summary := f.mustImport(Quotes, quotesHeader, "PR-13;P-2026-02;rifiutato;21/04/2026;22%;Perizia;1;500")

	assert.Equal(t, Summary{UpdatedCount: 1}, summary)
	assert.Equal(t, []string{"2026-04-21|rejected|0.22|Perizia|1|500"}, f.listQuoteLines("PR-13"))
}

func TestQuoteKeyIsNumberAndYear(t *testing.T) {
	t.Parallel()
	f := newExampleFixture(t)

	summary := f.mustImport(Quotes, quotesHeader,
		"1;P-2026-01;bozza;31/12/2025;22;Rilievo;1;10",
		"1;P-2026-01;bozza;02/01/2026;22;Perizia;1;20",
		"1;P-2026-01;bozza;31/12/2025;22;Collaudo;1;30")

	assert.Equal(t, Summary{CreatedCount: 2}, summary)
}

func TestOtherNumbersSettleAmbiguousAmount(t *testing.T) {
	t.Parallel()
	f := newExampleFixture(t)

	for qty, expected := range map[string]string{"2,5": "1234", "2.5": "1.234"} {
		f.mustImport(Quotes, quotesHeader, "1;P-2026-01;bozza;31/12/2026;22%;Rilievo;"+qty+";1.234")

		assert.Equal(t, []string{"2026-12-31|draft|0.22|Rilievo|2.5|" + expected}, f.listQuoteLines("1"))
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
