package importer

import (
	"cmp"
	"encoding/csv"
	"errors"
	"fmt"
	"io"
	"regexp"
	"slices"
	"strings"
	"unicode"

	"golang.org/x/text/unicode/norm"
)

const (
	// maxRowCount counts the rows below the header that are not empty.
	maxRowCount = 200_000
	// endOfFileMarker is the Ctrl-Z with which DOS programs end a file.
	endOfFileMarker = '\x1a'
)

// totalRow matches the text of a row that has only a label such as "Totale" and numbers.
var totalRow = regexp.MustCompile(`(?i)^\s*(sub)?totale?( (generale|complessivo|clienti|progetti|preventiv[oi]))?[-:\d\s\p{Zs}.,€%]*$`)

// table is a parsed CSV file. Its rows collect their errors in it.
type table struct {
	header          header
	rows            []*row
	totalRowNumbers []int
	errors          RowErrors
}

func parseTable(text string, columns []*column) (*table, error) {
	header, err := findHeader(text, columns)
	if err != nil {
		return nil, err
	}
	result := &table{header: header}
	if err := result.readRows(); err != nil {
		return nil, err
	}
	if len(result.rows) == 0 && len(result.errors) == 0 {
		return nil, fmt.Errorf("the file has no rows below the header in row %d", header.rowNumber)
	}
	result.rejectMisalignedRows()
	return result, nil
}

func newCSVReader(text string, delimiter rune) *csv.Reader {
	reader := csv.NewReader(strings.NewReader(text))
	reader.Comma = delimiter
	reader.FieldsPerRecord = -1
	// The reader would also trim a tab delimiter, and so drop empty cells.
	reader.TrimLeadingSpace = delimiter != '\t'
	return reader
}

// readRows skips empty rows, totals and repetitions of the header.
func (t *table) readRows() error {
	reader := newCSVReader(t.header.body, t.header.delimiter)
	// A line break inside a cell starts a line, but not a row.
	lineOffset := t.header.rowNumber
	for len(t.rows)+len(t.totalRowNumbers)+len(t.errors) <= maxRowCount {
		cells, err := reader.Read()
		if errors.Is(err, io.EOF) {
			return nil
		}
		if parseError, ok := errors.AsType[*csv.ParseError](err); ok {
			message := fmt.Sprintf(`cell %d has a misplaced or unclosed quotation mark: enclose the cell in " and double each " inside it`, len(cells)+1)
			t.errors = append(t.errors, RowError{RowNumber: parseError.StartLine + lineOffset, Message: message})
			continue
		}
		line, _ := reader.FieldPos(0)
		rowNumber := line + lineOffset
		for _, cell := range cells {
			lineOffset -= strings.Count(cell, "\n")
		}
		cells = cleanCells(cells)
		if totalRow.MatchString(strings.Join(cells, " ")) {
			t.totalRowNumbers = append(t.totalRowNumbers, rowNumber)
		} else if hasContent(cells) && !slices.Equal(cells, t.header.cells) {
			t.rows = append(t.rows, &row{table: t, number: rowNumber, cells: cells})
		}
	}
	return fmt.Errorf("the file exceeds the limit of %d rows: split it", maxRowCount)
}

// rejectMisalignedRows drops the rows that an unquoted delimiter has shifted, and lines without any delimiter, such as
// a footer. Empty cells that end every row are padding.
func (t *table) rejectMisalignedRows() {
	headerLength := len(t.header.cells)
	isPadded := !slices.ContainsFunc(t.rows, func(row *row) bool { return len(row.cells) <= headerLength })
	t.rows = slices.DeleteFunc(t.rows, func(row *row) bool {
		var message string
		switch {
		case len(row.cells) == 1 && headerLength > 1:
			message = fmt.Sprintf("%.100q has no delimiter %q: delete the row, or add its other cells", row.cells[0], t.header.delimiter)
		case len(row.cells) > headerLength && (!isPadded || hasContent(row.cells[headerLength:])):
			message = fmt.Sprintf(`has %d cells, but the header has %d: enclose a cell that contains %q in "`, len(row.cells), headerLength, t.header.delimiter)
		default:
			return false
		}
		t.errors = append(t.errors, RowError{RowNumber: row.number, Message: message})
		return true
	})
}

// listIgnoredColumns names the columns that hold values but match no column of the format.
func (t *table) listIgnoredColumns() []string {
	hasValue := map[int]bool{}
	for _, row := range t.rows {
		for index, cell := range row.cells {
			hasValue[index] = hasValue[index] || cell != ""
		}
	}
	for _, index := range t.header.columnIndexes {
		delete(hasValue, index)
	}
	var names []string
	for index, cell := range t.header.cells {
		if hasValue[index] {
			names = append(names, cmp.Or(cell, fmt.Sprintf("column %d", index+1)))
		}
	}
	return names
}

// getErrors returns RowErrors, or nil if every row is valid.
func (t *table) getErrors() error {
	if len(t.errors) == 0 {
		return nil
	}
	slices.SortStableFunc(t.errors, func(a, b RowError) int { return cmp.Compare(a.RowNumber, b.RowNumber) })
	return t.errors
}

// cleanCells trims white space and invisible characters, and composes accents.
func cleanCells(cells []string) []string {
	for index, cell := range cells {
		cells[index] = norm.NFC.String(strings.TrimFunc(cell, func(character rune) bool {
			return unicode.In(character, unicode.White_Space, unicode.Cf) || character == endOfFileMarker
		}))
	}
	return cells
}

func hasContent(cells []string) bool {
	return slices.ContainsFunc(cells, func(cell string) bool { return cell != "" })
}
