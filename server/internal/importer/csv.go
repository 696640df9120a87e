package importer

import (
	"encoding/csv"
	"errors"
	"io"
	"slices"
	"strings"
)

var delimiters = []rune{',', ';', '\t', '|'}

func (t *table) readCSV(content []byte, matcher headerMatcher) error {
	text, err := decodeText(content)
	if err != nil {
		return err
	}
	if strings.TrimSpace(text) == "" {
		return errEmptyFile
	}
	body := t.findCSVHeader(text, matcher)
	if len(t.header.cells) == 0 {
		return nil
	}
	if err := t.readCSVRows(body); err != nil {
		return err
	}
	t.rejectMisalignedRows()
	return nil
}

// findCSVHeader chooses the combination of line and delimiter that names the most columns, and returns the text below it.
func (t *table) findCSVHeader(text string, matcher headerMatcher) (body string) {
	wholeText := text
	for lineNumber := 1; lineNumber <= maxHeaderLine && text != ""; lineNumber++ {
		for _, delimiter := range delimiters {
			reader := newCSVReader(text[:min(len(text), maxHeaderBytes+1)], delimiter)
			cells, err := reader.Read()
			// The reader skips empty lines, which would shift the row numbers.
			if err != nil || strings.HasPrefix(text, "\n") || reader.InputOffset() > maxHeaderBytes {
				continue
			}
			if candidate := matcher.matchRow(lineNumber, cleanCells(cells)); candidate.isBetterThan(t.header) {
				t.header, t.delimiter, body = candidate, delimiter, text[reader.InputOffset():]
				t.title = strings.TrimSuffix(wholeText, text)
			}
		}
		_, text, _ = strings.Cut(text, "\n")
	}
	return body
}

func newCSVReader(text string, delimiter rune) *csv.Reader {
	reader := csv.NewReader(strings.NewReader(text))
	reader.Comma = delimiter
	reader.FieldsPerRecord = -1
	// The reader would also trim a tab delimiter, and so drop empty cells.
	reader.TrimLeadingSpace = delimiter != '\t'
	return reader
}

func (t *table) readCSVRows(body string) error {
	reader := newCSVReader(body, t.delimiter)
	// A line break inside a cell starts a line, but not a row.
	lineOffset := t.header.rowNumber
	for len(t.rows)+len(t.errors) <= maxRowCount {
		startOffset := reader.InputOffset()
		cells, err := reader.Read()
		if errors.Is(err, io.EOF) {
			return nil
		}
		var line int
		if parseError, isParseError := errors.AsType[*csv.ParseError](err); isParseError {
			line = parseError.StartLine
			lenientCells, isReadable := t.readBareQuotes(body[startOffset:reader.InputOffset()])
			if !errors.Is(err, csv.ErrBareQuote) || !isReadable {
				t.rejectRow(line+lineOffset, errQuotationMark.withParameters(Parameters{"cell": len(cells) + 1}))
				continue
			}
			cells = lenientCells
		} else {
			line, _ = reader.FieldPos(0)
		}
		rowNumber := line + lineOffset
		for _, cell := range cells {
			lineOffset -= strings.Count(cell, "\n")
		}
		t.addRow(rowNumber, cleanCells(cells), nil)
	}
	return errRowLimit
}

// readBareQuotes reads a record with a quotation mark inside an unquoted cell, as in `Tubo da 3/4"`. Reading a whole
// file this way would let an unclosed quotation mark absorb the rows below it.
func (t *table) readBareQuotes(record string) (cells []string, isReadable bool) {
	reader := newCSVReader(record+"\n", t.delimiter)
	reader.LazyQuotes = true
	cells, err := reader.Read()
	return cells, err == nil && !strings.HasSuffix(cells[len(cells)-1], "\n")
}

// rejectMisalignedRows drops the rows that an unquoted delimiter has shifted, and lines without any delimiter, such as
// a footer. Empty cells that end every row are padding.
func (t *table) rejectMisalignedRows() {
	headerLength := len(t.header.cells)
	isPadded := !slices.ContainsFunc(t.listRecordRows(), func(row *row) bool { return len(row.cells) <= headerLength })
	delimiter := string(t.delimiter)
	t.rows = slices.DeleteFunc(t.rows, func(row *row) bool {
		switch {
		case row.isTotal:
			return false
		case len(row.cells) == 1 && headerLength > 1:
			t.rejectRow(row.number, errNoDelimiter.withParameters(Parameters{"text": row.cells[0], "delimiter": delimiter}))
		case len(row.cells) > headerLength && (!isPadded || countValues(row.cells[headerLength:]) > 0):
			t.rejectRow(row.number, errExtraCells.withParameters(Parameters{"cellCount": len(row.cells), "headerCellCount": headerLength, "delimiter": delimiter}))
		default:
			return false
		}
		return true
	})
}
