// Package importer loads a studio's existing records from spreadsheets, and its documents from directory trees.
package importer

import (
	"context"
	"fmt"
	"io"
	"slices"
	"strings"

	"squadra/server/internal/store"
)

// Format describes the spreadsheet of one entity.
type Format struct {
	// Name is the plural name of the entity.
	Name    string
	columns []*column
	// keyColumns identify a record. A header needs at least one of them.
	keyColumns []*column
	// createPlan validates the rows of a table, and compares them with the stored records.
	createPlan func(ctx context.Context, dataStore *store.Store, table *table) (plan, error)
	export     export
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

// ParseColumnMappings returns Options.FieldsByHeader. It splits each value at its last "=", since a header can contain one.
func ParseColumnMappings(values []string) (map[string]string, error) {
	fieldsByHeader := map[string]string{}
	for _, value := range values {
		index := strings.LastIndex(value, "=")
		if index <= 0 {
			return nil, fmt.Errorf(`--column %q is neither "Header=field" nor "Header="`, value)
		}
		fieldsByHeader[value[:index]] = value[index+1:]
	}
	return fieldsByHeader, nil
}

// ImportRecords imports a CSV file or an .xlsx workbook in one transaction. If the spreadsheet is at fault, the error is
// Errors, and the result holds the sheets, columns and rows that were found.
func ImportRecords(ctx context.Context, dataStore *store.Store, format Format, source io.Reader, options Options) (Result, error) {
	table, err := readTable(format, source, options)
	if err != nil {
		return table.createResult(nil), err
	}
	var changes plan
	err = dataStore.RunRecordImport(ctx, options.IsDryRun, func(transaction *store.Store) error {
		if changes, err = format.createPlan(ctx, transaction, table); err != nil {
			return err
		}
		return changes.write(ctx)
	})
	if err != nil {
		return table.createResult(nil), err
	}
	return table.createResult(changes.records), nil
}

// readTable returns what it has found also with an error.
func readTable(format Format, source io.Reader, options Options) (*table, error) {
	table := &table{}
	content, err := io.ReadAll(io.LimitReader(source, maxFileBytes+1))
	if err != nil {
		return table, err
	}
	if err := table.readContent(content, format, options); err != nil {
		return table, append(table.errors, convertError(err))
	}
	return table, nil
}

// plan is the effect of a valid table on the stored records.
type plan struct {
	records []RecordResult
	// write saves the records that differ, through the store that the plan was created with.
	write func(ctx context.Context) error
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

// createPlan fails if table has an error. Updates are written first, since one can free a unique value.
func (c *changeSet[Record]) createPlan(table *table, writeRecords func(context.Context, []Record) error) (plan, error) {
	write := func(ctx context.Context) error { return writeRecords(ctx, slices.Concat(c.updated, c.created)) }
	return plan{records: c.results, write: write}, table.getErrors()
}

// toOptional returns nil for an empty text.
func toOptional(text string) *string {
	if text == "" {
		return nil
	}
	return &text
}
