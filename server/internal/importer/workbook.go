package importer

import (
	"archive/zip"
	"bytes"
	"io/fs"
	"slices"
	"strings"

	"github.com/xuri/excelize/v2"
)

const (
	maxUnpackedMegabytes = 100
	// maxCellCount bounds the memory of a sheet. It counts the empty cells to the left of a value too.
	maxCellCount = 5_000_000
)

var errCellLimit = errTooManyCells.withParameters(Parameters{"limit": maxCellCount})

// sourceWorkbook is an open .xlsx file.
type sourceWorkbook struct {
	file    *excelize.File
	archive *zip.Reader
}

// openWorkbook checks the sizes in the archive's directory before it unpacks anything. archive/zip enforces them.
func openWorkbook(content []byte) (sourceWorkbook, error) {
	archive, err := zip.NewReader(bytes.NewReader(content), int64(len(content)))
	if err != nil {
		return sourceWorkbook{}, err
	}
	if _, err := fs.Stat(archive, workbookPartPath); err != nil {
		return sourceWorkbook{}, errUnsupportedFile
	}
	const maxUnpackedBytes = maxUnpackedMegabytes << 20
	remainingBytes := uint64(maxUnpackedBytes)
	for _, part := range archive.File {
		if part.UncompressedSize64 > remainingBytes {
			return sourceWorkbook{}, errWorkbookTooLarge.withParameters(Parameters{"megabytes": maxUnpackedMegabytes})
		}
		remainingBytes -= part.UncompressedSize64
	}
	file, err := excelize.OpenReader(bytes.NewReader(content), excelize.Options{UnzipSizeLimit: maxUnpackedBytes})
	return sourceWorkbook{file: file, archive: archive}, err
}

func (t *table) readWorkbook(content []byte, matcher headerMatcher, sheet string) error {
	book, err := openWorkbook(content)
	if err != nil {
		return err
	}
	defer book.file.Close()
	t.sheets = book.file.GetSheetList()
	if t.sheet, err = book.selectSheet(matcher, sheet); err != nil {
		return err
	}
	rows, err := book.readValues(t.sheet, excelize.TotalRows)
	if err != nil {
		return err
	}
	if len(rows) == 0 {
		return errEmptyFile
	}
	if err := book.applyCellProperties(t.sheet, rows); err != nil {
		return err
	}
	if t.header = findSheetHeader(rows, matcher); len(t.header.cells) == 0 {
		return nil
	}
	for _, source := range rows {
		if source.number < t.header.rowNumber {
			t.title += strings.Join(source.cells, " ") + "\n"
		} else if source.number > t.header.rowNumber {
			t.addRow(source.number, source.cells, source.flags)
		}
	}
	if len(t.rows) > maxRowCount {
		return errRowLimit
	}
	return nil
}

// selectSheet returns the sheet that requestedName names or, without a name, the only visible one that matches the format.
func (w sourceWorkbook) selectSheet(matcher headerMatcher, requestedName string) (string, error) {
	names := w.file.GetSheetList()
	if requestedName != "" {
		if index := slices.IndexFunc(names, func(name string) bool { return normalizeKey(name) == normalizeKey(requestedName) }); index >= 0 {
			return names[index], nil
		}
		return "", errUnknownSheet.withParameters(Parameters{"sheet": requestedName, "sheets": names})
	}
	var usedNames, matchingNames []string
	bestColumnCount := 0
	for _, name := range names {
		isVisible, err := w.file.GetSheetVisible(name)
		if err != nil {
			return "", err
		}
		rows, err := w.readValues(name, maxHeaderLine)
		if err != nil {
			return "", err
		}
		if !isVisible || len(rows) == 0 {
			continue
		}
		usedNames = append(usedNames, name)
		columnCount := countMatchingColumns(rows, matcher)
		// Beside a sheet with more, a single matching cell is a word on a cover sheet or in a list of choices.
		if columnCount > 1 && bestColumnCount == 1 {
			matchingNames = nil
		}
		if bestColumnCount = max(bestColumnCount, columnCount); columnCount > 1 || (columnCount == 1 && bestColumnCount == 1) {
			matchingNames = append(matchingNames, name)
		}
	}
	switch {
	case len(usedNames) == 0:
		return "", errEmptyFile
	case len(usedNames) == 1:
		return usedNames[0], nil
	case len(matchingNames) == 0:
		return "", errNoSheetMatches.withParameters(Parameters{"sheets": usedNames, "format": matcher.format.Name})
	case len(matchingNames) > 1:
		return "", errAmbiguousSheet.withParameters(Parameters{"sheets": matchingNames})
	default:
		return matchingNames[0], nil
	}
}

// countMatchingColumns returns 0 for a sheet without a key, and for one that another format fits better: a sheet of
// projects also has a client and an address.
func countMatchingColumns(rows []sheetRow, matcher headerMatcher) int {
	candidate := findSheetHeader(rows, matcher)
	isBetterFormat := func(format Format) bool {
		other := findSheetHeader(rows, headerMatcher{format: format})
		return format.Name != matcher.format.Name && other.hasColumn(format.keyColumns...) && other.isBetterThan(candidate)
	}
	if !candidate.hasColumn(matcher.format.keyColumns...) || slices.ContainsFunc(Formats, isBetterFormat) {
		return 0
	}
	return len(candidate.columnIndexes)
}

// findSheetHeader chooses the row that names the most columns.
func findSheetHeader(rows []sheetRow, matcher headerMatcher) header {
	var best header
	for _, source := range rows {
		if source.number > maxHeaderLine {
			break
		}
		if candidate := matcher.matchRow(source.number, source.cells); candidate.isBetterThan(best) {
			best = candidate
		}
	}
	return best
}

// sheetRow is a row of a sheet that has a value.
type sheetRow struct {
	number int
	cells  []string
	flags  []cellFlags
}

// readValues returns the raw values of the rows up to lastRowNumber, all padded to one length.
func (w sourceWorkbook) readValues(sheet string, lastRowNumber int) ([]sheetRow, error) {
	iterator, err := w.file.Rows(sheet)
	if err != nil {
		return nil, err
	}
	defer iterator.Close()
	var rows []sheetRow
	columnCount := 0
	for rowNumber := 1; rowNumber <= lastRowNumber && iterator.Next(); rowNumber++ {
		cells, err := iterator.Columns(excelize.Options{RawCellValue: true})
		if err != nil {
			return nil, err
		}
		if countValues(cleanCells(cells)) == 0 {
			continue
		}
		rows = append(rows, sheetRow{number: rowNumber, cells: cells})
		columnCount = max(columnCount, len(cells))
		if len(rows) > maxRowCount+maxHeaderLine {
			return nil, errRowLimit
		}
		if len(rows)*columnCount > maxCellCount {
			return nil, errCellLimit
		}
	}
	for index := range rows {
		rows[index].cells = append(rows[index].cells, make([]string, columnCount-len(rows[index].cells))...)
		rows[index].flags = make([]cellFlags, columnCount)
	}
	return rows, iterator.Error()
}
