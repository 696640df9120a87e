package importer

import (
	"cmp"
	"fmt"
	"maps"
	"slices"
	"strings"
	"unicode"
	"unicode/utf8"
)

// defaultMaxCellLength keeps a name within the size of a PostgreSQL index entry.
const defaultMaxCellLength = 500

// nullMarkers are what people and database exports write in an optional cell that has no value.
var nullMarkers = []string{"-", "–", "—", "n/a", "n/d", "n.d.", "null"}

// row is a data row. Its methods record an invalid cell in the table and return a zero value, so that parsing continues.
type row struct {
	table           *table
	number          int
	cells           []string
	rejectedColumns []*column
}

// getCell returns the text of a cell, or "" if the row lacks it.
func (r *row) getCell(source *column) string {
	if !r.hasCell(source) {
		return ""
	}
	cell := r.cells[r.table.header.columnIndexes[source]]
	if source.isOptional && slices.Contains(nullMarkers, strings.ToLower(cell)) {
		return ""
	}
	return cell
}

// hasCell returns false if the file lacks the column, or the row ends before it.
func (r *row) hasCell(source *column) bool {
	index, isPresent := r.table.header.columnIndexes[source]
	return isPresent && index < len(r.cells)
}

// reject records the first error of a cell. The message continues a sentence that starts with the cell's value.
func (r *row) reject(source *column, format string, arguments ...any) {
	if slices.Contains(r.rejectedColumns, source) {
		return
	}
	r.rejectedColumns = append(r.rejectedColumns, source)
	headerCell := source.name
	if index, isPresent := r.table.header.columnIndexes[source]; isPresent {
		headerCell = r.table.header.cells[index]
	}
	r.table.errors = append(r.table.errors,
		RowError{RowNumber: r.number, Column: headerCell, Value: r.getCell(source), Message: fmt.Sprintf(format, arguments...)})
}

func (r *row) isValid() bool {
	return len(r.rejectedColumns) == 0
}

// readText returns the text of a cell, which must not be empty unless its column is optional.
func (r *row) readText(source *column) string {
	text := r.getCell(source)
	maxLength := cmp.Or(source.maxLength, defaultMaxCellLength)
	switch {
	case text == "" && !source.isOptional:
		r.reject(source, "is empty, but the column requires a value")
	case strings.ContainsFunc(text, isInvalidCharacter):
		r.reject(source, "contains an undecodable or control character: type it again")
	case utf8.RuneCountInString(text) > maxLength:
		r.reject(source, "is longer than %d characters", maxLength)
	default:
		return text
	}
	return ""
}

func isInvalidCharacter(character rune) bool {
	return character == utf8.RuneError || (unicode.IsControl(character) && !unicode.IsSpace(character))
}

// readValue parses a cell. It returns false if the cell is empty or invalid.
func readValue[Value any](r *row, source *column, parse func(string) (Value, error)) (Value, bool) {
	var zero Value
	text := r.readText(source)
	if text == "" {
		return zero, false
	}
	value, err := parse(text)
	if err != nil {
		r.reject(source, "%v", err)
		return zero, false
	}
	return value, true
}

// readRequired parses a cell of a required column.
func readRequired[Value any](r *row, source *column, parse func(string) (Value, error)) Value {
	value, _ := readValue(r, source, parse)
	return value
}

// readOptional returns stored if the row lacks the cell, nil if the cell is empty, and otherwise the parsed cell.
func readOptional[Value any](r *row, source *column, parse func(string) (Value, error), stored *Value) *Value {
	if !r.hasCell(source) {
		return stored
	}
	if value, ok := readValue(r, source, parse); ok {
		return &value
	}
	return nil
}

func parseText(text string) (string, error) {
	return text, nil
}

// statusNames maps each status to its Italian names, in the form that normalizeLabel returns.
type statusNames[Status ~string] map[Status][]string

func (s statusNames[Status]) parseStatus(text string) (Status, error) {
	label := normalizeLabel(text)
	for status, names := range s {
		if slices.Contains(names, label) || label == normalizeLabel(string(status)) {
			return status, nil
		}
	}
	return "", fmt.Errorf("is not one of the statuses %v or an Italian name of one", slices.Sorted(maps.Keys(s)))
}
