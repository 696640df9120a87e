package importer

import (
	"archive/zip"
	"bytes"
	"fmt"
	"os"
	"strings"
	"testing"
	"time"

	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"
	"github.com/xuri/excelize/v2"
)

const firstSheet = "Sheet1"

// testWorkbook builds an .xlsx file.
type testWorkbook struct {
	*excelize.File
	t *testing.T
}

func newWorkbook(t *testing.T) testWorkbook {
	file := excelize.NewFile()
	t.Cleanup(func() { require.NoError(t, file.Close()) })
	return testWorkbook{File: file, t: t}
}

// newQuoteWorkbook has quote 9 with two lines, in the rows 2 and 3.
func newQuoteWorkbook(t *testing.T) testWorkbook {
	book := newWorkbook(t)
	book.addSheet(firstSheet, "Numero;Commessa;Stato;Data;IVA;Descrizione;Quantità;Prezzo",
		[]any{9, "P-2026-01", "Inviato", time.Date(2026, time.May, 6, 0, 0, 0, 0, time.UTC), 0.1, "Progetto", 1.125, 4500.4},
		[]any{nil, nil, nil, nil, nil, "Rilievo", 2, 0.30000000000000004})
	return book
}

func (w testWorkbook) addSheet(name, header string, rows ...[]any) {
	_, err := w.NewSheet(name)
	require.NoError(w.t, err)
	require.NoError(w.t, w.SetSheetRow(name, "A1", new(strings.Split(header, ";"))))
	for index, cells := range rows {
		require.NoError(w.t, w.SetSheetRow(name, fmt.Sprintf("A%d", index+2), &cells))
	}
}

func (w testWorkbook) setFormat(cell, code string) {
	style, err := w.NewStyle(&excelize.Style{CustomNumFmt: &code})
	require.NoError(w.t, err)
	require.NoError(w.t, w.SetCellStyle(firstSheet, cell, cell, style))
}

func (w testWorkbook) encode() string {
	content, err := w.WriteToBuffer()
	require.NoError(w.t, err)
	return content.String()
}

func createArchive(t *testing.T, header zip.FileHeader) string {
	var content bytes.Buffer
	archive := zip.NewWriter(&content)
	_, err := archive.CreateRaw(&header)
	require.NoError(t, err)
	require.NoError(t, archive.Close())
	return content.String()
}

func TestExampleWorkbookHasTheRecordsOfTheCSVExamples(t *testing.T) {
	t.Parallel()
	f := newExampleFixture(t)
	content, err := os.ReadFile("../../../docs/examples/studio.xlsx")
	require.NoError(t, err)

	assert.Equal(t, summary{UnchangedCount: 3}, f.mustImport(Clients, string(content)))
	assert.Equal(t, summary{UnchangedCount: 3}, f.mustImport(Projects, string(content)))
	assert.Equal(t, summary{UnchangedCount: 2}, f.mustImport(Quotes, string(content)))
}

func TestWorkbookIsReadFromValuesAndNotTheirFormats(t *testing.T) {
	t.Parallel()
	f := newExampleFixture(t)
	book := newQuoteWorkbook(t)
	for cell, code := range map[string]string{"D2": "[$-410]dddd d mmmm", "E2": "0%", "G2": "0", "H2": "[$€-410] #,##0"} {
		book.setFormat(cell, code)
	}

	f.mustImport(Quotes, book.encode())

	assert.Equal(t, []string{"2026-05-06|sent|0.1|Progetto|1.125|4500.4", "2026-05-06|sent|0.1|Rilievo|2|0.3"}, f.listQuoteLines("9"))
}

func TestWorkbookDatesCanCountFrom1904(t *testing.T) {
	t.Parallel()
	f := newExampleFixture(t)
	book := newQuoteWorkbook(t)
	require.NoError(t, book.SetWorkbookProps(&excelize.WorkbookPropsOptions{Date1904: new(true)}))
	require.NoError(t, book.SetCellInt(firstSheet, "D2", 44_686))

	f.mustImport(Quotes, book.encode())

	assert.Equal(t, []string{"2026-05-06"}, f.queryTexts("SELECT issued_at::text FROM quotes WHERE number = '9'"))
}

func TestDoubtfulWorkbookCellIsRefused(t *testing.T) {
	t.Parallel()
	f := newExampleFixture(t)

	for expected, edit := range map[string]func(book testWorkbook){
		"ambiguous_number Prezzo":       func(book testWorkbook) { require.NoError(t, book.SetCellStr(firstSheet, "H3", "1.250")) },
		"formula_without_result Prezzo": func(book testWorkbook) { require.NoError(t, book.SetCellStr(firstSheet, "H3", "#REF!")) },
		"too_many_decimals Quantità":    func(book testWorkbook) { require.NoError(t, book.SetCellValue(firstSheet, "G2", 1.0/3)) },
		"merged_price Prezzo":           func(book testWorkbook) { require.NoError(t, book.MergeCell(firstSheet, "H2", "H3")) },
		"unusual_rate IVA":              func(book testWorkbook) { book.setFormat("E2", `#,##0.00\ "€"`) },
	} {
		book := newQuoteWorkbook(t)
		edit(book)

		assert.Equal(t, []string{expected}, f.listErrorCodes(Quotes, book.encode()))
	}
}

func TestFormulaWithoutASavedResultIsRefused(t *testing.T) {
	t.Parallel()
	book := newQuoteWorkbook(t)
	require.NoError(t, book.SetCellStr(firstSheet, "I1", "Sconto"))
	require.NoError(t, book.SetCellFormula(firstSheet, "I2", "H2/10"))

	assert.Equal(t, []string{"formula_without_result Sconto"}, newExampleFixture(t).listErrorCodes(Quotes, book.encode()))
}

func TestMergedCellAppliesToEachOfItsRows(t *testing.T) {
	t.Parallel()
	f := newFixture(t)
	book := newWorkbook(t)
	book.addSheet(firstSheet, "Cliente;Comune", []any{"Neri", "Imola"}, []any{"Rossi"}, []any{"Verdi"})
	require.NoError(t, book.MergeCell(firstSheet, "B2", "B3"))

	f.mustImport(Clients, book.encode())

	assert.Equal(t, []string{"Neri Imola", "Rossi Imola", "Verdi"}, f.queryTexts("SELECT concat_ws(' ', name, address) FROM clients ORDER BY name"))
}

func TestCodeKeepsTheZerosOfItsFormat(t *testing.T) {
	t.Parallel()
	f := newExampleFixture(t)
	book := newQuoteWorkbook(t)
	book.setFormat("A2", "000")

	f.mustImport(Quotes, book.encode())

	assert.Len(t, f.listQuoteLines("009"), 2)
}

func TestOnlyMatchingSheetIsRead(t *testing.T) {
	t.Parallel()
	book := newWorkbook(t)
	book.addSheet("Legenda", "Cliente", []any{"Chi paga"})
	book.addSheet("Pratiche", "Codice;Oggetto;Cliente;Indirizzo", []any{"A-1", "Tetto", "Neri", "Via Po 1"})
	book.addSheet("Anagrafica", "Cliente;Indirizzo", []any{"Neri", "Via Roma 2"})

	result, err := newFixture(t).importWithOptions(Clients, Options{}, book.encode())

	require.NoError(t, err)
	assert.Equal(t, "Anagrafica", result.Sheet)
}

func TestSeveralMatchingSheetsNeedAName(t *testing.T) {
	t.Parallel()
	f := newFixture(t)
	book := newWorkbook(t)
	book.addSheet("Privati", "Cliente", []any{"Neri"})
	book.addSheet("Aziende", "Cliente", []any{"Tetti Srl"})

	_, unnamedErr := f.importLines(Clients, book.encode())
	_, namedErr := f.importWithOptions(Clients, Options{Sheet: "aziende"}, book.encode())

	assert.ErrorContains(t, unnamedErr, "several sheets match (Privati, Aziende)")
	require.NoError(t, namedErr)
	assert.Equal(t, []string{"Tetti Srl"}, f.queryTexts("SELECT name FROM clients"))
}

func TestUnusableArchiveIsRefusedByItsDirectory(t *testing.T) {
	t.Parallel()
	f := newFixture(t)

	for expected, header := range map[string]zip.FileHeader{
		"workbook_too_large": {Name: workbookPartPath, UncompressedSize64: maxUnpackedMegabytes<<20 + 1},
		"unsupported_file":   {Name: "content.xml"},
	} {
		assert.Equal(t, []string{expected}, f.listErrorCodes(Clients, createArchive(t, header)))
	}
}

func TestSheetAboveTheCellLimitIsRefused(t *testing.T) {
	t.Parallel()
	book := newWorkbook(t)
	for rowNumber := 1; rowNumber*excelize.MaxColumns <= 2*maxCellCount; rowNumber++ {
		require.NoError(t, book.SetCellStr(firstSheet, fmt.Sprintf("A%d", rowNumber), "Cliente"))
	}
	require.NoError(t, book.SetCellStr(firstSheet, "XFD2", "nota"))

	assert.Equal(t, []string{"too_many_cells"}, newFixture(t).listErrorCodes(Clients, book.encode()))
}

func TestNumberInAnotherUnitIsRefused(t *testing.T) {
	t.Parallel()
	f := newExampleFixture(t)

	for _, test := range []struct{ cell, format, expected string }{
		{"G2", "[h]:mm", `"27:00" is not a number`},
		{"H2", "[$CHF-807] #,##0.00", `"4500.4 CHF" is not a number`},
		{"H2", "[$$-409]#,##0.00", `"4500.4 $" is not a number`},
	} {
		book := newQuoteWorkbook(t)
		book.setFormat(test.cell, test.format)

		_, err := f.importLines(Quotes, book.encode())

		assert.ErrorContains(t, err, test.expected)
	}
}

func TestMergedDiscountInEurosIsRefused(t *testing.T) {
	t.Parallel()
	book := newWorkbook(t)
	book.addSheet(firstSheet, "Numero;Commessa;Stato;Data;IVA;Descrizione;Prezzo;Sconto €",
		[]any{9, "P-2026-01", "Inviato", "06/05/2026", 0.1, "Progetto", 500, 50},
		[]any{nil, nil, nil, nil, nil, "Rilievo", 200})
	require.NoError(t, book.MergeCell(firstSheet, "H2", "H3"))

	assert.Equal(t, []string{"merged_price Sconto €"}, newExampleFixture(t).listErrorCodes(Quotes, book.encode()))
}
