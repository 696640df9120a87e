package importer

import (
	"bytes"
	"cmp"
	"regexp"
	"slices"
	"strings"
	"unicode"

	"golang.org/x/text/unicode/norm"
)

// MaxFileMegabytes is the size limit of a CSV file or a packed workbook.
const MaxFileMegabytes = 20

const (
	maxFileBytes = MaxFileMegabytes << 20
	// maxRowCount counts the rows below the header that are not empty.
	maxRowCount = 200_000
	// endOfFileMarker is the Ctrl-Z with which DOS programs end a file.
	endOfFileMarker = '\x1a'
)

var (
	zipSignature = []byte("PK\x03\x04")
	// compoundFileSignature starts an .xls file, and an encrypted .xlsx file.
	compoundFileSignature = []byte("\xD0\xCF\x11\xE0")

	// totalRow matches the text of a row that has only a label such as "Totale" and numbers.
	totalRow = regexp.MustCompile(`(?i)^\s*((sub)?total[ei]?|tot\.)( (generale|complessivo|clienti|progetti|pratiche|commesse|preventiv[oi]))?[-:\d\s\p{Zs}.,€%]*$`)
	// footerRow matches the text of a row that a program has added to its export.
	footerRow = regexp.MustCompile(`(?i)^\s*((stampat|aggiornat|esportat|generat|elaborat)[oa] (il|al|da)|pag(ina|\.) \d|fonte:)`)

	errRowLimit = errTooManyRows.withParameters(Parameters{"limit": maxRowCount})
)

// table is a parsed CSV file or sheet. Its rows collect their errors in it.
type table struct {
	sheet  string
	sheets []string
	// delimiter is 0 for a workbook.
	delimiter rune
	// title is the text above the header.
	title  string
	header header
	rows   []*row
	errors Errors
	// reportedColumns holds the columns that a new record was found to lack.
	reportedColumns []*column
}

// readContent fills the table from a file. It returns the last fault that prevents reading the rows as records, and
// collects any others. After an error, the table holds what was found until then.
func (t *table) readContent(content []byte, format Format, options Options) error {
	matcher, err := newHeaderMatcher(format, options.FieldsByHeader)
	switch {
	case err != nil:
	case len(content) > maxFileBytes:
		err = errFileTooLarge.withParameters(Parameters{"megabytes": MaxFileMegabytes})
	case bytes.HasPrefix(content, compoundFileSignature):
		err = errUnsupportedFile
	case bytes.HasPrefix(content, zipSignature):
		err = t.readWorkbook(content, matcher, options.Sheet)
	case options.Sheet != "":
		err = errSheetOfCSV
	default:
		err = t.readCSV(content, matcher)
	}
	if err != nil {
		return err
	}
	if faults := matcher.listFaults(t.header); len(faults) > 0 {
		t.errors = faults[:len(faults)-1]
		return faults[len(faults)-1]
	}
	if len(t.listRecordRows()) == 0 && len(t.errors) == 0 {
		return errNoRows.withParameters(Parameters{"row": t.header.rowNumber})
	}
	return nil
}

// addRow skips an empty row and a repetition of the header. flags is nil for a CSV file.
func (t *table) addRow(rowNumber int, cells []string, flags []cellFlags) {
	if countValues(cells) == 0 || slices.Equal(cells, t.header.cells) {
		return
	}
	text := strings.Join(cells, " ")
	if len(cells) > 1 && countValues(cells) == 1 && footerRow.MatchString(text) {
		t.rejectRow(rowNumber, errFooter.withParameters(Parameters{"text": strings.TrimSpace(text)}))
		return
	}
	t.rows = append(t.rows, &row{table: t, number: rowNumber, cells: cells, flags: flags, isTotal: totalRow.MatchString(text)})
}

func (t *table) rejectRow(rowNumber int, fault Error) {
	fault.RowNumber = rowNumber
	t.errors = append(t.errors, fault)
}

// listRecordRows returns the rows that are not totals.
func (t *table) listRecordRows() []*row {
	return slices.DeleteFunc(slices.Clone(t.rows), func(row *row) bool { return row.isTotal })
}

// listValues returns the cells of one column that are not empty, except those of totals.
func (t *table) listValues(index int) []string {
	var values []string
	for _, row := range t.rows {
		if index < len(row.cells) && row.cells[index] != "" && !row.isTotal {
			values = append(values, row.cells[index])
		}
	}
	return values
}

// listColumnMappings has an element for each cell of the header.
func (t *table) listColumnMappings() []ColumnMapping {
	mappings := make([]ColumnMapping, len(t.header.cells))
	for index := range mappings {
		mappings[index] = ColumnMapping{Header: t.header.getName(index), IsSkipped: slices.Contains(t.header.skippedIndexes, index)}
	}
	for source, indexes := range t.header.columnIndexes {
		for _, index := range indexes {
			mappings[index].Field = source.name
		}
	}
	for _, row := range t.listRecordRows() {
		for index, cell := range row.cells[:min(len(row.cells), len(mappings))] {
			mappings[index].SampleValue = cmp.Or(mappings[index].SampleValue, cell)
		}
	}
	return mappings
}

// getErrors returns Errors, or nil if every row is valid.
func (t *table) getErrors() error {
	if len(t.errors) == 0 {
		return nil
	}
	slices.SortStableFunc(t.errors, func(a, b Error) int { return cmp.Compare(a.RowNumber, b.RowNumber) })
	return t.errors
}

func cleanCells(cells []string) []string {
	for index, cell := range cells {
		cells[index] = cleanCell(cell)
	}
	return cells
}

// cleanCell trims white space and invisible characters, replaces no-break spaces, and composes accents.
func cleanCell(cell string) string {
	return norm.NFC.String(strings.TrimFunc(strings.ReplaceAll(cell, "\u00a0", " "), func(character rune) bool {
		return unicode.In(character, unicode.White_Space, unicode.Cf) || character == endOfFileMarker
	}))
}

// countValues returns the number of cells that are not empty.
func countValues(cells []string) int {
	count := 0
	for _, cell := range cells {
		if cell != "" {
			count++
		}
	}
	return count
}
