// Package importer loads a studio's existing records from spreadsheets, and its documents from directory trees.
package importer

import (
	"context"
	"io"
	"slices"

	"squadra/server/internal/store"
)

// Format describes the spreadsheet of one entity.
type Format struct {
	// Name is the plural name of the entity.
	Name    string
	columns []*column
	// keyColumns identify a record. A header needs at least one of them.
	keyColumns []*column
	// apply validates the rows of a table and, if none has an error, writes the records that differ.
	apply func(ctx context.Context, transaction *store.Store, table *table) ([]RecordResult, error)
}

// Formats lists the formats in the order in which their records depend on each other.
var Formats = []Format{Clients, Projects, Quotes}

// ListFields returns the names that a header can be mapped to.
func (f Format) ListFields() []string {
	return listColumnNames(f.columns)
}

// Options controls the import of a spreadsheet.
type Options struct {
	IsDryRun bool
	// Sheet names the sheet of a workbook. By default, it is the only one that matches the format.
	Sheet string
	// FieldsByHeader overrides the meaning of headers. An empty field skips the column.
	FieldsByHeader map[string]string
}

// ImportRecords imports a CSV file or an .xlsx workbook in one transaction. If the spreadsheet is at fault, the error is
// Errors, and the result holds the sheets and columns that were found.
func ImportRecords(ctx context.Context, dataStore *store.Store, format Format, source io.Reader, options Options) (Result, error) {
	content, err := io.ReadAll(io.LimitReader(source, maxFileBytes+1))
	if err != nil {
		return Result{}, err
	}
	table := &table{}
	err = table.readContent(content, format, options)
	result := Result{Sheet: table.sheet, Sheets: table.sheets, HeaderRowNumber: table.header.rowNumber, Columns: table.listColumnMappings()}
	if err != nil {
		return result, append(table.errors, convertError(err))
	}
	var records []RecordResult
	err = dataStore.RunRecordImport(ctx, options.IsDryRun, func(transaction *store.Store) error {
		records, err = format.apply(ctx, transaction, table)
		return err
	})
	if err != nil {
		return result, err
	}
	result.Records = records
	for _, row := range table.rows {
		if row.isTotal {
			result.TotalRowNumbers = append(result.TotalRowNumbers, row.number)
		}
	}
	return result, nil
}

// changeSet collects the records that an import must write. Writing an unchanged one would fire the triggers.
type changeSet[Record any] struct {
	// compare lists the differences between a stored record and the imported one.
	compare func(stored, imported Record) fieldChanges
	updated []Record
	created []Record
	results []RecordResult
}

// addRecord completes result for one record. stored is nil if the record is new.
func (c *changeSet[Record]) addRecord(result RecordResult, record Record, stored *Record) {
	if stored == nil {
		result.Action = ActionCreated
		c.created = append(c.created, record)
	} else if result.Changes = c.compare(*stored, record); len(result.Changes) > 0 {
		result.Action = ActionUpdated
		c.updated = append(c.updated, record)
	} else {
		result.Action = ActionUnchanged
	}
	c.results = append(c.results, result)
}

// write calls writeRecords unless table has an error. Updates come first, since one can free a unique value.
func (c *changeSet[Record]) write(ctx context.Context, table *table, writeRecords func(context.Context, []Record) error) ([]RecordResult, error) {
	if err := table.getErrors(); err != nil {
		return nil, err
	}
	return c.results, writeRecords(ctx, slices.Concat(c.updated, c.created))
}

func dereference[Value any](pointer *Value) Value {
	if pointer == nil {
		var zero Value
		return zero
	}
	return *pointer
}

// toOptional returns nil for an empty text.
func toOptional(text string) *string {
	if text == "" {
		return nil
	}
	return &text
}
