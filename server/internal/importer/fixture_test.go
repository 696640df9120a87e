package importer

import (
	"os"
	"path/filepath"
	"strings"
	"testing"

	"github.com/stretchr/testify/require"

	"squadra/server/internal/dbtest"
	"squadra/server/internal/store"
)

const (
	projectsHeader = "code;title;clientName;status;address;startDate"
	quotesHeader   = "number;projectCode;status;issuedAt;vatRate;description;qty;unitPrice"
)

// fixture is a database with the user whom the example files name.
type fixture struct {
	*dbtest.Database
	store *store.Store
	t     testing.TB
}

func newFixture(t testing.TB) *fixture {
	t.Helper()
	database := dbtest.CreateDatabase(t)
	database.Exec("INSERT INTO users (email, display_name, password_hash) VALUES ('anna@studio.example', 'Anna Neri', '')")
	dataStore, err := store.OpenAndMigrate(t.Context(), database.URL)
	require.NoError(t, err)
	t.Cleanup(func() { require.NoError(t, dataStore.Close()) })
	return &fixture{Database: database, store: dataStore, t: t}
}

// newExampleFixture returns a database that holds the three example files.
func newExampleFixture(t testing.TB) *fixture {
	t.Helper()
	f := newFixture(t)
	for _, format := range []Format{Clients, Projects, Quotes} {
		f.mustImport(format, readExample(t, format))
	}
	return f
}

func readExample(t testing.TB, format Format) string {
	t.Helper()
	content, err := os.ReadFile(filepath.Join("../../../docs/examples", format.Name+".csv"))
	require.NoError(t, err)
	return string(content)
}

// summary counts the outcome of an import.
type summary struct {
	CreatedCount, UpdatedCount, UnchangedCount int
	TotalRowNumbers                            []int
}

func summarizeResult(result Result) summary {
	return summary{result.CountRecords(ActionCreated), result.CountRecords(ActionUpdated), result.CountRecords(ActionUnchanged), result.TotalRowNumbers}
}

func (f *fixture) importWithOptions(format Format, options Options, lines ...string) (Result, error) {
	return ImportRecords(f.t.Context(), f.store, format, strings.NewReader(strings.Join(lines, "\n")), options)
}

func (f *fixture) importLines(format Format, lines ...string) (summary, error) {
	result, err := f.importWithOptions(format, Options{}, lines...)
	return summarizeResult(result), err
}

// listErrorCodes returns the code and the column of each error of an import that must fail.
func (f *fixture) listErrorCodes(format Format, lines ...string) []string {
	f.t.Helper()
	_, err := f.importWithOptions(format, Options{IsDryRun: true}, lines...)
	var faults Errors
	require.ErrorAs(f.t, err, &faults, "%q", lines)
	var codes []string
	for _, fault := range faults {
		require.NotContains(f.t, fault.Error(), "{", "a parameter of the message is missing")
		codes = append(codes, joinTexts(" ", fault.Code, fault.Column))
	}
	return codes
}

func (f *fixture) mustImport(format Format, lines ...string) summary {
	f.t.Helper()
	actual, err := f.importLines(format, lines...)
	require.NoError(f.t, err)
	return actual
}

// listRowErrors returns the messages of an import that must fail on its rows.
func (f *fixture) listRowErrors(format Format, lines ...string) []string {
	f.t.Helper()
	_, err := f.importLines(format, lines...)
	var rowErrors Errors
	require.ErrorAs(f.t, err, &rowErrors)
	var messages []string
	for _, rowError := range rowErrors {
		messages = append(messages, rowError.Error())
	}
	return messages
}

// queryTexts returns the single text column of a query.
func (f *fixture) queryTexts(query string) []string {
	f.t.Helper()
	return dbtest.QueryValue[[]string](f.Database, "SELECT ARRAY("+query+")")
}

// listRowVersions changes whenever a row is written, even with the same values.
func (f *fixture) listRowVersions() []string {
	var versions []string
	for _, table := range []string{"clients", "projects", "project_assignees", "quotes", "quote_lines"} {
		versions = append(versions, f.queryTexts("SELECT concat(xmin, stored) FROM "+table+" stored ORDER BY 1")...)
	}
	return versions
}
