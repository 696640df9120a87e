package importer

import (
	"cmp"
	"maps"
	"slices"
	"strings"
	"unicode"
	"unicode/utf8"
)

const (
	// defaultMaxCellLength keeps a name within the size of a PostgreSQL index entry.
	defaultMaxCellLength = 500
	listSeparator        = ", "
)

var (
	// nullMarkers are what people and database exports write in an optional cell that has no value.
	nullMarkers = []string{"-", "--", "–", "—", "/", "//", "n/a", "n/d", "n.d.", "n.d", "null"}
	// formulaErrors are the results of a failed formula, in English and Italian.
	formulaErrors = []string{"#N/A", "#N/D", "#REF!", "#RIF!", "#VALUE!", "#VALORE!", "#NAME?", "#NOME?", "#DIV/0!", "#NUM!", "#NULL!", "#NULLO!"}
)

// cellFlags holds what a workbook knows about a cell besides its text.
type cellFlags struct {
	// isNumeric means that a point in the text marks decimals.
	isNumeric bool
	// isMerged means that the text is that of the cell above.
	isMerged bool
}

// row is a data row. Its methods record an invalid cell in the table and return a zero value, so that parsing continues.
type row struct {
	table           *table
	number          int
	cells           []string
	flags           []cellFlags
	isTotal         bool
	rejectedColumns []*column
	// omittedColumns holds the cells that are read as if the file lacked their column.
	omittedColumns []*column
}

// getCell returns the text of a cell, or "" if the row lacks it. The cells of a repeatable column are joined.
func (r *row) getCell(source *column) string {
	text := ""
	if slices.Contains(r.omittedColumns, source) {
		return text
	}
	for _, index := range r.table.header.columnIndexes[source] {
		if index < len(r.cells) && (!source.isOptional || !slices.Contains(nullMarkers, strings.ToLower(r.cells[index]))) {
			text = joinTexts(listSeparator, text, r.cells[index])
		}
	}
	return text
}

func (r *row) getFlags(source *column) cellFlags {
	if r.flags == nil || !r.hasCell(source) {
		return cellFlags{}
	}
	return r.flags[r.table.header.columnIndexes[source][0]]
}

// hasCell returns false if the file lacks the column, or the row ends before it.
func (r *row) hasCell(source *column) bool {
	indexes := r.table.header.columnIndexes[source]
	return len(indexes) > 0 && indexes[0] < len(r.cells) && !slices.Contains(r.omittedColumns, source)
}

// reject records the first error of a cell.
func (r *row) reject(source *column, fault Error) {
	if slices.Contains(r.rejectedColumns, source) {
		return
	}
	r.rejectedColumns = append(r.rejectedColumns, source)
	fault.Column, fault.Value = r.table.header.getColumnName(source), r.getCell(source)
	r.table.rejectRow(r.number, fault)
}

// requireColumns rejects the key of a new record if the file lacks one of columns. Each is reported for one row only.
func (r *row) requireColumns(keyColumn *column, columns ...*column) {
	for _, required := range columns {
		if r.table.header.hasColumn(required) || slices.Contains(r.table.reportedColumns, required) {
			continue
		}
		r.table.reportedColumns = append(r.table.reportedColumns, required)
		fault := errNewRecord.withParameters(Parameters{"field": required.name})
		fault.Column, fault.Value = r.table.header.getColumnName(keyColumn), r.getCell(keyColumn)
		r.table.rejectRow(r.number, fault)
	}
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
		r.reject(source, errEmptyCell)
	case slices.Contains(formulaErrors, text):
		r.reject(source, errFormula)
	case strings.ContainsFunc(text, isInvalidCharacter):
		r.reject(source, errInvalidCharacter)
	case utf8.RuneCountInString(text) > maxLength:
		r.reject(source, errCellTooLong.withParameters(Parameters{"limit": maxLength}))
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
		r.reject(source, convertError(err))
		return zero, false
	}
	return value, true
}

// readRequired returns stored if the file lacks the column, and otherwise the parsed cell.
func readRequired[Value any](r *row, source *column, parse func(string) (Value, error), stored Value) Value {
	if !r.table.header.hasColumn(source) || slices.Contains(r.omittedColumns, source) {
		return stored
	}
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

// joinTexts joins the texts that are not empty.
func joinTexts(separator string, texts ...string) string {
	return strings.Join(slices.DeleteFunc(texts, func(text string) bool { return text == "" }), separator)
}

// statusNames maps each status to its Italian names, in the form that normalizeLabel returns and in the masculine.
type statusNames[Status ~string] map[Status][]string

func (s statusNames[Status]) parseStatus(text string) (Status, error) {
	label := normalizeLabel(text)
	masculineLabel := strings.TrimSuffix(label, "a") + "o"
	var statuses []string
	for _, status := range slices.Sorted(maps.Keys(s)) {
		if slices.Contains(s[status], label) || slices.Contains(s[status], masculineLabel) || label == normalizeLabel(string(status)) {
			return status, nil
		}
		statuses = append(statuses, string(status))
	}
	return "", errInvalidStatus.withParameters(Parameters{"statuses": statuses})
}

// hasNullMarker reports whether a cell says that it has no value, as "-" does.
func (r *row) hasNullMarker(source *column) bool {
	return r.hasCell(source) && r.getCell(source) == "" && r.cells[r.table.header.columnIndexes[source][0]] != ""
}
