package importer

import "github.com/google/uuid"

// Action is what an import does to a record.
type Action string

// The actions of an import.
const (
	ActionCreated   Action = "created"
	ActionUpdated   Action = "updated"
	ActionUnchanged Action = "unchanged"
)

// Result is the outcome of importing a spreadsheet.
type Result struct {
	// Sheet is the sheet that was read, out of Sheets. Both are empty for a CSV file.
	Sheet           string
	Sheets          []string
	HeaderRowNumber int
	Columns         []ColumnMapping
	// Rows holds the rows below the header that are not empty, except those whose cells do not line up with it.
	Rows    []SourceRow
	Records []RecordResult
	// TotalRowNumbers lists the rows that were skipped because they hold totals.
	TotalRowNumbers []int
}

// SourceRow is a row of a spreadsheet. The numbers of a workbook have a decimal point, and its dates are ISO 8601.
type SourceRow struct {
	Number int
	Cells  []string
}

func (t *table) createResult(records []RecordResult) Result {
	result := Result{Sheet: t.sheet, Sheets: t.sheets, HeaderRowNumber: t.header.rowNumber, Columns: t.listColumnMappings(), Records: records}
	for _, row := range t.rows {
		result.Rows = append(result.Rows, SourceRow{Number: row.number, Cells: row.cells})
		if row.isTotal {
			result.TotalRowNumbers = append(result.TotalRowNumbers, row.number)
		}
	}
	return result
}

// CountRecords returns the number of records with the given action.
func (r Result) CountRecords(action Action) int {
	count := 0
	for _, record := range r.Records {
		if record.Action == action {
			count++
		}
	}
	return count
}

// ColumnMapping is the meaning of one column of a spreadsheet.
type ColumnMapping struct {
	// Header is the key for Options.FieldsByHeader. A column without a header is named like "column 3".
	Header string
	// Field is empty if the column is unknown or skipped.
	Field     string
	IsSkipped bool
	// SampleValue is the first cell that is not empty, if any.
	SampleValue string
}

// RecordResult is the outcome for one client, project or quote.
type RecordResult struct {
	ID uuid.UUID
	// Label is the name, code or number of the record.
	Label      string
	RowNumbers []int
	Action     Action
	// Changes is set only for ActionUpdated.
	Changes []FieldChange
	// GrossTotal is set only for a quote.
	GrossTotal string
	// referencedIDs holds the client and the project that the record's rows were resolved to.
	referencedIDs []uuid.UUID
}

// FieldChange is a changed field of a stored record. Dates are ISO 8601, numbers have a decimal point, and "" is no value.
// Each assignee who gains a project is a change with only NewValue, and each who loses it is one with only OldValue.
type FieldChange struct {
	Field string
	// LineNumber counts the lines of a quote from 1. It is 0 for the fields of the record itself.
	LineNumber int
	OldValue   string
	NewValue   string
}

type fieldChanges []FieldChange

func (c *fieldChanges) compareField(field, oldValue, newValue string) {
	c.compareLineField(0, field, oldValue, newValue)
}

func (c *fieldChanges) compareLineField(lineNumber int, field, oldValue, newValue string) {
	if oldValue != newValue {
		*c = append(*c, FieldChange{Field: field, LineNumber: lineNumber, OldValue: oldValue, NewValue: newValue})
	}
}
