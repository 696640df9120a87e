package importer

import (
	"errors"
	"fmt"
	"regexp"
	"slices"
	"strings"
)

const (
	// maxHeaderLine is the last line on which the header is looked for. The lines above the header are a title.
	maxHeaderLine  = 50
	maxHeaderBytes = 64 << 10
)

var (
	delimiters = []rune{',', ';', '\t', '|'}
	// headerUnit matches the unit or note at the end of a header such as "Prezzo unitario (EUR)".
	headerUnit = regexp.MustCompile(`[(\[].*$`)
)

// column is a column of a Format.
type column struct {
	name string
	// aliases are the other accepted headers, in the form that normalizeLabel returns.
	aliases    []string
	isOptional bool
	// maxLength replaces defaultMaxCellLength unless it is zero.
	maxLength int
}

// header is the row that names the columns of a file.
type header struct {
	delimiter rune
	rowNumber int
	// body is the text after the header.
	body  string
	cells []string
	// columnIndexes holds the index of the first cell that names each column.
	columnIndexes map[*column]int
}

// findHeader returns the combination of line and delimiter that names the most columns.
func findHeader(text string, columns []*column) (header, error) {
	if strings.TrimSpace(text) == "" {
		return header{}, errors.New("the file is empty")
	}
	var best header
	for lineNumber := 1; lineNumber <= maxHeaderLine && text != ""; lineNumber++ {
		for _, delimiter := range delimiters {
			candidate := parseHeader(text, delimiter, columns)
			candidate.rowNumber = lineNumber
			if len(candidate.columnIndexes) > len(best.columnIndexes) {
				best = candidate
			}
		}
		_, text, _ = strings.Cut(text, "\n")
	}
	return best, best.validate(columns)
}

// parseHeader reads the first record of text as a header. One that is invalid CSV or too long matches no column.
func parseHeader(text string, delimiter rune, columns []*column) header {
	reader := newCSVReader(text[:min(len(text), maxHeaderBytes+1)], delimiter)
	cells, err := reader.Read()
	// The reader skips empty lines, which would shift the row numbers.
	if err != nil || strings.HasPrefix(text, "\n") || reader.InputOffset() > maxHeaderBytes {
		return header{}
	}
	candidate := header{delimiter: delimiter, body: text[reader.InputOffset():], cells: cleanCells(cells), columnIndexes: map[*column]int{}}
	for index, cell := range slices.Backward(candidate.cells) {
		if match := findColumn(cell, columns); match != nil {
			candidate.columnIndexes[match] = index
		}
	}
	return candidate
}

func findColumn(headerCell string, columns []*column) *column {
	label := normalizeLabel(headerUnit.ReplaceAllString(headerCell, ""))
	for _, candidate := range columns {
		if strings.EqualFold(label, candidate.name) || slices.Contains(candidate.aliases, label) {
			return candidate
		}
	}
	return nil
}

func (h header) validate(columns []*column) error {
	var missingNames []string
	for _, expected := range columns {
		if _, isPresent := h.columnIndexes[expected]; !isPresent && !expected.isOptional {
			missingNames = append(missingNames, expected.name)
		}
	}
	if len(h.columnIndexes) == 0 {
		return fmt.Errorf("none of the first %d lines is a header of at most %d kB: expected the columns %s",
			maxHeaderLine, maxHeaderBytes>>10, strings.Join(missingNames, ", "))
	}
	if len(missingNames) > 0 {
		return fmt.Errorf("the header in row %d lacks the columns %s", h.rowNumber, strings.Join(missingNames, ", "))
	}
	for index, cell := range h.cells {
		if match := findColumn(cell, columns); match != nil && h.columnIndexes[match] != index {
			return fmt.Errorf("the columns %q and %q in row %d both mean %s: remove or rename one",
				h.cells[h.columnIndexes[match]], cell, h.rowNumber, match.name)
		}
	}
	return nil
}
