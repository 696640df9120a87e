package importer

import (
	"cmp"
	"fmt"
	"maps"
	"slices"
	"strings"
)

const (
	// maxHeaderLine is the last line on which the header is looked for. The lines above the header are a title.
	maxHeaderLine  = 50
	maxHeaderBytes = 64 << 10
)

// header is the row that names the columns of a file.
type header struct {
	rowNumber int
	cells     []string
	// columnIndexes holds the indexes of the cells that name each column.
	columnIndexes  map[*column][]int
	skippedIndexes []int
	// mappedColumns holds the columns that Options.FieldsByHeader has assigned.
	mappedColumns []*column
	// labels holds the parsed header of each column.
	labels map[*column]headerLabel
	// faults holds the errors that apply if this row is chosen as the header.
	faults Errors
}

// headerMatcher finds the columns of a format in a row.
type headerMatcher struct {
	format Format
	// overrides holds Options.FieldsByHeader by normalized header. A nil column is skipped.
	overrides map[string]*column
}

func newHeaderMatcher(format Format, fieldsByHeader map[string]string) (headerMatcher, error) {
	matcher := headerMatcher{format: format, overrides: map[string]*column{}}
	for _, headerCell := range slices.Sorted(maps.Keys(fieldsByHeader)) {
		field := strings.TrimSpace(fieldsByHeader[headerCell])
		index := slices.IndexFunc(format.columns, func(candidate *column) bool { return strings.EqualFold(candidate.name, field) })
		switch {
		case field == "":
			matcher.overrides[normalizeKey(headerCell)] = nil
		case index >= 0:
			matcher.overrides[normalizeKey(headerCell)] = format.columns[index]
		default:
			return matcher, errUnknownField.withParameters(Parameters{"header": headerCell, "field": field, "format": format.Name, "fields": format.ListFields()})
		}
	}
	return matcher, nil
}

// matchRow reads cells as a header. Overrides come first, then aliases, then weak aliases.
func (m headerMatcher) matchRow(rowNumber int, cells []string) header {
	result := header{rowNumber: rowNumber, cells: cells, columnIndexes: map[*column][]int{}, labels: map[*column]headerLabel{}}
	unknownLabels := map[int]headerLabel{}
	for index, cell := range cells {
		target, isOverridden := m.overrides[formatColumnPosition(index)]
		if !isOverridden {
			target, isOverridden = m.overrides[normalizeKey(cell)]
		}
		switch {
		case target != nil:
			result.mappedColumns = append(result.mappedColumns, target)
			result.assignColumn(index, target, "")
		case isOverridden:
			result.skippedIndexes = append(result.skippedIndexes, index)
		case cell != "":
			unknownLabels[index] = parseHeaderLabel(cell)
		}
	}
	unknownIndexes := slices.Sorted(maps.Keys(unknownLabels))
	assignLabel := func(index int, target *column, note string) {
		if unknownLabels[index].isEuro {
			target = cmp.Or(target.amountColumn, target)
		}
		result.assignColumn(index, target, note)
		delete(unknownLabels, index)
	}
	for _, index := range unknownIndexes {
		if target, note := findColumn(unknownLabels[index], m.format.columns); target != nil {
			assignLabel(index, target, note)
		}
	}
	for _, target := range m.format.columns {
		assignFirst := func(isMatch func(label headerLabel) bool) {
			for _, index := range unknownIndexes {
				if label, isUnknown := unknownLabels[index]; isUnknown && !result.hasColumn(target) && isMatch(label) {
					assignLabel(index, target, label.note)
				}
			}
		}
		for _, alias := range target.weakAliases {
			assignFirst(func(label headerLabel) bool { return slices.Contains(label.spellings, alias) })
		}
		assignFirst(func(label headerLabel) bool {
			return target.keyword != "" && strings.Contains(label.name, target.keyword)
		})
	}
	// "N." is a house number only beside the street.
	for _, streetIndex := range slices.Concat(result.columnIndexes[clientAddress], result.columnIndexes[projectAddress]) {
		if !result.hasColumn(addressStreetNumber) && slices.Contains([]string{"n", "nr", "num", "numero"}, unknownLabels[streetIndex+1].name) {
			assignLabel(streetIndex+1, addressStreetNumber, "")
		}
	}
	return result
}

func (h *header) assignColumn(index int, target *column, note string) {
	parameters := Parameters{"header": h.getName(index), "field": target.name, "row": h.rowNumber}
	if h.hasColumn(target) && !target.isRepeatable {
		parameters["firstHeader"] = h.getColumnName(target)
		h.faults = append(h.faults, errDuplicateColumn.withParameters(parameters))
	} else if target.allowsNote != nil && !target.allowsNote(note) {
		h.faults = append(h.faults, errHeaderNote.withParameters(parameters))
	}
	h.labels[target] = parseHeaderLabel(h.getName(index))
	h.columnIndexes[target] = append(h.columnIndexes[target], index)
}

// hasColumn reports whether the header has any of columns.
func (h header) hasColumn(columns ...*column) bool {
	return slices.ContainsFunc(columns, func(candidate *column) bool { return len(h.columnIndexes[candidate]) > 0 })
}

// selectColumn returns the first of columns that the header has, or else the first one.
func (h header) selectColumn(columns ...*column) *column {
	return columns[max(0, slices.IndexFunc(columns, func(candidate *column) bool { return h.hasColumn(candidate) }))]
}

func (h header) getName(index int) string {
	return cmp.Or(h.cells[index], formatColumnPosition(index))
}

// formatColumnPosition returns the name by which any column can be mapped, also one with an empty or a repeated header.
func formatColumnPosition(index int) string {
	return fmt.Sprintf("column %d", index+1)
}

// getColumnName returns the header of source as the file spells it, or else the name of its field.
func (h header) getColumnName(source *column) string {
	if !h.hasColumn(source) {
		return source.name
	}
	return h.getName(h.columnIndexes[source][0])
}

func (h header) newMissingColumnsError(columns ...*column) Error {
	return errMissingColumns.withParameters(Parameters{"row": h.rowNumber, "fields": listColumnNames(columns)})
}

// isBetterThan reports whether h names more columns than other. If neither names any, the one with more values is
// better, so that the user can map its cells.
func (h header) isBetterThan(other header) bool {
	if len(h.columnIndexes) == 0 && len(other.columnIndexes) == 0 {
		return countValues(h.cells) > countValues(other.cells)
	}
	return len(h.columnIndexes) > len(other.columnIndexes)
}

// listFaults returns the errors of the header that was chosen.
func (m headerMatcher) listFaults(chosen header) Errors {
	key := m.format.keyColumns[0]
	if len(chosen.columnIndexes) == 0 {
		return Errors{errNoHeader.withParameters(Parameters{"lines": maxHeaderLine, "kilobytes": maxHeaderBytes >> 10, "fields": []string{key.name}})}
	}
	faults := chosen.faults
	if !chosen.hasColumn(m.format.keyColumns...) {
		faults = append(faults, chosen.newMissingColumnsError(key))
	}
	unusedOverrides := maps.Clone(m.overrides)
	for index := range chosen.cells {
		delete(unusedOverrides, normalizeKey(chosen.cells[index]))
		delete(unusedOverrides, formatColumnPosition(index))
	}
	for _, name := range slices.Sorted(maps.Keys(unusedOverrides)) {
		faults = append(faults, errUnknownHeader.withParameters(Parameters{"row": chosen.rowNumber, "header": name}))
	}
	return faults
}
