package importer

import (
	"strings"
	"testing"

	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"
)

func TestSecondImportWritesNoRow(t *testing.T) {
	t.Parallel()
	f := newExampleFixture(t)
	expected := f.listRowVersions()

	assert.Equal(t, summary{UnchangedCount: 3}, f.mustImport(Clients, readExample(t, Clients)))
	assert.Equal(t, summary{UnchangedCount: 3}, f.mustImport(Projects, readExample(t, Projects)))
	assert.Equal(t, summary{UnchangedCount: 2}, f.mustImport(Quotes, readExample(t, Quotes)))
	assert.Equal(t, expected, f.listRowVersions())
}

func TestImportRecordsNoActivity(t *testing.T) {
	t.Parallel()
	f := newExampleFixture(t)

	f.mustImport(Clients, strings.ReplaceAll(readExample(t, Clients), "555", "556"))
	f.mustImport(Projects, strings.ReplaceAll(readExample(t, Projects), "in_progress", "completed"))
	f.mustImport(Quotes, strings.ReplaceAll(readExample(t, Quotes), "sent", "rejected"))

	assert.Zero(t, f.CountRows("activities"))
}

func TestImportDoesNotDeadlockWithATransactionOfTheWebSystem(t *testing.T) {
	t.Parallel()
	for name, firstStatement := range map[string]string{
		"writes another table": "UPDATE quotes SET status = 'rejected'",
		"locks a project":      "SELECT FROM projects FOR UPDATE",
		"locks an assignee":    "SELECT FROM users FOR UPDATE",
		"refers to a project":  "INSERT INTO folders (project_id, name) SELECT id, 'Rilievi' FROM projects",
	} {
		t.Run(name, func(t *testing.T) {
			t.Parallel()
			f := newExampleFixture(t)
			f.Exec("DELETE FROM project_assignees")
			changedProjects := strings.ReplaceAll(readExample(t, Projects), "in_progress", "completed")
			writer := f.BeginWith(firstStatement)
			importResult := make(chan error, 1)
			go func() {
				_, err := f.importLines(Projects, changedProjects)
				importResult <- err
			}()
			f.WaitUntilBlockedBy(writer)

			_, err := writer.Exec(t.Context(), "UPDATE clients SET phone = NULL")

			require.NoError(t, err)
			require.NoError(t, writer.Commit(t.Context()))
			require.NoError(t, <-importResult)
		})
	}
}

func TestDryRunCountsWithoutSaving(t *testing.T) {
	t.Parallel()
	f := newFixture(t)

	result, err := f.importWithOptions(Clients, Options{IsDryRun: true}, readExample(t, Clients))

	require.NoError(t, err)
	assert.Equal(t, summary{CreatedCount: 3}, summarizeResult(result))
	assert.Zero(t, f.CountRows("clients"))
}

func TestInvalidRowPreventsWholeImport(t *testing.T) {
	t.Parallel()
	f := newFixture(t)

	_, err := f.importLines(Clients, "name;email", "Rossi;rossi@studio.example", "Bianchi;bianchi")

	require.Error(t, err)
	assert.Zero(t, f.CountRows("clients"))
}

func TestEveryErrorNamesRowColumnAndValue(t *testing.T) {
	t.Parallel()
	f := newExampleFixture(t)

	actual := f.listRowErrors(Projects,
		"Elenco progetti",
		"Codice;Titolo;Cliente;Stato;Indirizzo;Data inizio",
		"A;\"Due\nrighe\";Condominio Le Querce;boh;Via Roma;31/02/2026",
		"",
		"B;;Verdi;in corso;Via Roma;01/02/2026")

	assert.Equal(t, []string{
		`row 3, column "Stato": "boh" is not one of the statuses [completed, in_progress, suspended] or an Italian name of one`,
		`row 3, column "Data inizio": "31/02/2026" is not a date such as 31/12/2026 (day first) or 2026-12-31`,
		`row 5, column "Titolo": "" is empty, but the column requires a value: fill it in, or delete the row`,
		`row 5, column "Cliente": "Verdi" matches no client: import the clients first`,
	}, actual)
}

func TestResultMapsEveryColumn(t *testing.T) {
	t.Parallel()
	options := Options{FieldsByHeader: map[string]string{"intestatario": "name", "Indirizzo": ""}}

	result, err := newFixture(t).importWithOptions(Clients, options, "Intestatario;Telefno;Indirizzo;", "Rossi;051 555;Via Po;nota")

	require.NoError(t, err)
	assert.Equal(t, []ColumnMapping{
		{Header: "Intestatario", Field: "name", SampleValue: "Rossi"},
		{Header: "Telefno", SampleValue: "051 555"},
		{Header: "Indirizzo", IsSkipped: true, SampleValue: "Via Po"},
		{Header: "column 4", SampleValue: "nota"},
	}, result.Columns)
}

func TestFailedImportStillMapsTheColumns(t *testing.T) {
	t.Parallel()

	result, err := newFixture(t).importWithOptions(Clients, Options{}, "Intestatario;Telefono", "Rossi;051 555")

	assert.ErrorContains(t, err, "lacks the columns name")
	assert.Equal(t, []ColumnMapping{{Header: "Intestatario", SampleValue: "Rossi"}, {Header: "Telefono", Field: "phone", SampleValue: "051 555"}}, result.Columns)
}

func TestInvalidMappingIsRefused(t *testing.T) {
	t.Parallel()
	f := newFixture(t)

	for expected, fieldsByHeader := range map[string]map[string]string{
		`"fax" is not a field of clients`: {"Fax": "fax"},
		`has no column "faz"`:             {"Faz": "phone"},
	} {
		_, err := f.importWithOptions(Clients, Options{FieldsByHeader: fieldsByHeader}, "Nome;Fax", "Rossi;051 555")

		assert.ErrorContains(t, err, expected)
	}
}

func TestErrorHasItsCodeCellAndParameters(t *testing.T) {
	t.Parallel()

	_, err := newExampleFixture(t).importLines(Projects, "Codice;Assegnatari", "P-2026-01;luca@studio.example")

	expected := errUnknownUsers.withParameters(Parameters{"emails": []string{"luca@studio.example"}})
	expected.RowNumber, expected.Column, expected.Value = 2, "Assegnatari", "luca@studio.example"
	assert.Equal(t, Errors{expected}, err)
}
