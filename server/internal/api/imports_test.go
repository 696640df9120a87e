package api_test

import (
	"net/http"
	"net/url"
	"strings"
	"sync"
	"testing"

	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/importer"
	"squadra/server/internal/openapi"
	"squadra/server/internal/workbook"
)

// spreadsheet is the content of a file to import.
type spreadsheet string

const clientsSpreadsheet spreadsheet = "Ragione sociale;Telefono;Agente\nEdil Nord;051 111;LB\nAgricola Colli;051 222;LB"

func (s spreadsheet) sendAs(client *apitest.Client, method, path string) apitest.Response {
	request := client.NewRequest(method, path, strings.NewReader(string(s)))
	request.Header.Set("Content-Type", "application/octet-stream")
	return client.Send(request)
}

func (s spreadsheet) previewImport(client *apitest.Client, query string) openapi.ImportPreview {
	return apitest.Decode[openapi.ImportPreview](s.sendAs(client, http.MethodPost, "/import-previews?"+query))
}

func (s spreadsheet) commitImport(client *apitest.Client, id uuid.UUID, query, digest string) apitest.Response {
	return s.sendAs(client, http.MethodPut, "/imports/"+id.String()+"?"+query+"&previewDigest="+digest)
}

// startImportServer stores one of the two clients of clientsSpreadsheet, with another phone number.
func startImportServer(t *testing.T) (*apitest.Server, *apitest.Client) {
	server := apitest.StartServer(t)
	server.Exec("INSERT INTO clients (name, phone) VALUES ('Edil Nord', '051 000')")
	return server, server.SignInAsAdmin()
}

func listClientPhones(server *apitest.Server) []string {
	return apitest.QueryValue[[]string](server.Database, "SELECT ARRAY(SELECT concat(name, ' ', phone) FROM clients ORDER BY name)")
}

func TestImportPreviewListsChangesAndSavesNothing(t *testing.T) {
	t.Parallel()
	server, admin := startImportServer(t)

	actual := clientsSpreadsheet.previewImport(admin, "format=clients")

	assert.Equal(t, []openapi.ImportRecord{
		{Label: "Edil Nord", RowNumbers: []int{2}, Action: "updated", Changes: []openapi.ImportChange{{Field: "phone", OldValue: "051 000", NewValue: "051 111"}}},
		{Label: "Agricola Colli", RowNumbers: []int{3}, Action: "created", Changes: []openapi.ImportChange{}},
	}, actual.Records)
	assert.Equal(t, openapi.ImportColumn{Header: "Agente", SampleValue: "LB"}, actual.Columns[2])
	assert.Equal(t, openapi.ImportRow{Number: 3, Cells: []string{"Agricola Colli", "051 222", "LB"}}, actual.Rows[1])
	assert.Equal(t, []string{"Edil Nord 051 000"}, listClientPhones(server))
}

func TestImportPreviewListsErrorsWithoutDigest(t *testing.T) {
	t.Parallel()
	_, admin := startImportServer(t)

	actual := spreadsheet("Ragione sociale;E-mail\nEdil Nord;nessuna").previewImport(admin, "format=clients")

	require.Len(t, actual.Errors, 1)
	assert.Equal(t, []any{"invalid_email", 2, "E-mail", "nessuna"}, []any{actual.Errors[0].Code, actual.Errors[0].RowNumber, actual.Errors[0].Column, actual.Errors[0].Value})
	assert.Len(t, actual.Rows, 1)
	assert.Empty(t, actual.Digest)
}

// The test client checks each response against the contract's ImportField.
func TestEmptyImportIsReportedWithTheFieldsOfItsFormat(t *testing.T) {
	t.Parallel()
	_, admin := startImportServer(t)

	for _, format := range importer.Formats {
		actual := spreadsheet("").previewImport(admin, "format="+format.Name)

		assert.Equal(t, "empty_file", actual.Errors[0].Code)
		assert.Len(t, actual.Fields, len(format.ListFields()))
	}
}

func TestImportPreviewDoesNotWaitForWriter(t *testing.T) {
	t.Parallel()
	server, admin := startImportServer(t)
	transaction, err := server.Pool.Begin(t.Context())
	require.NoError(t, err)
	defer func() { require.NoError(t, transaction.Rollback(t.Context())) }()
	_, err = transaction.Exec(t.Context(), "UPDATE clients SET phone = NULL")
	require.NoError(t, err)

	assert.NotEmpty(t, clientsSpreadsheet.previewImport(admin, "format=clients").Digest)
}

func TestImportCommitSavesMappedColumnsAndNamesItsActor(t *testing.T) {
	t.Parallel()
	server, admin := startImportServer(t)
	id, query := uuid.New(), url.Values{"format": {"clients"}, "column": {"Telefono=", "Agente=phone"}}.Encode()

	response := clientsSpreadsheet.commitImport(admin, id, query, clientsSpreadsheet.previewImport(admin, query).Digest)

	assert.Equal(t, openapi.ImportReceipt{ID: id, Format: "clients", CreatedCount: 1, UpdatedCount: 1}, apitest.Decode[openapi.ImportReceipt](response))
	assert.Equal(t, []string{"Agricola Colli LB", "Edil Nord LB"}, listClientPhones(server))
	assert.Equal(t, admin.ID, server.QueryID("SELECT actor_id FROM import_receipts"))
}

func TestRepeatedImportCommitKeepsLaterEditAndReturnsFirstReceipt(t *testing.T) {
	t.Parallel()
	server, admin := startImportServer(t)
	id, digest := uuid.New(), clientsSpreadsheet.previewImport(admin, "format=clients").Digest
	expected := clientsSpreadsheet.commitImport(admin, id, "format=clients", digest)
	server.Exec("UPDATE clients SET phone = '333'")

	actual := clientsSpreadsheet.commitImport(admin, id, "format=clients", digest)

	assert.Equal(t, apitest.Decode[openapi.ImportReceipt](expected), apitest.Decode[openapi.ImportReceipt](actual))
	assert.Equal(t, []string{"Agricola Colli 333", "Edil Nord 333"}, listClientPhones(server))
}

func TestConcurrentImportCommitsImportOnce(t *testing.T) {
	t.Parallel()
	server, admin := startImportServer(t)
	id, digest := uuid.New(), clientsSpreadsheet.previewImport(admin, "format=clients").Digest

	var group sync.WaitGroup
	for range 3 {
		group.Go(func() {
			assert.Equal(t, 1, apitest.Decode[openapi.ImportReceipt](clientsSpreadsheet.commitImport(admin, id, "format=clients", digest)).CreatedCount)
		})
	}
	group.Wait()

	assert.Len(t, listClientPhones(server), 2)
}

func TestImportCommitIsRefusedIfItsEffectChanged(t *testing.T) {
	t.Parallel()
	for name, statement := range map[string]string{
		"changed old value":  "UPDATE clients SET phone = '051 999'",
		"new record exists":  "INSERT INTO clients (name) VALUES ('Agricola Colli')",
		"record was deleted": "DELETE FROM clients",
		"row has an error":   "INSERT INTO clients (name) VALUES ('Edil Nord')",
	} {
		t.Run(name, func(t *testing.T) {
			t.Parallel()
			server, admin := startImportServer(t)
			id, digest := uuid.New(), clientsSpreadsheet.previewImport(admin, "format=clients").Digest
			server.Exec(statement)
			expected := listClientPhones(server)

			clientsSpreadsheet.commitImport(admin, id, "format=clients", digest).RequireError(http.StatusConflict, openapi.ErrorCodeStaleVersion)

			assert.Equal(t, expected, listClientPhones(server))
			admin.Get("/imports/"+id.String()).RequireError(http.StatusNotFound, openapi.ErrorCodeNotFound)
		})
	}
}

func TestImportCommitIsRefusedIfNewProjectGetsAnotherClient(t *testing.T) {
	t.Parallel()
	server, admin := startImportServer(t)
	const projects spreadsheet = "code;title;clientName;status;address;startDate\n27-1;Restauro;Edil Nord;In corso;Via Roma 1;08/01/2027"
	digest := projects.previewImport(admin, "format=projects").Digest
	server.Exec("UPDATE clients SET name = 'Edil Sud'; INSERT INTO clients (name) VALUES ('Edil Nord')")

	projects.commitImport(admin, uuid.New(), "format=projects", digest).RequireError(http.StatusConflict, openapi.ErrorCodeStaleVersion)
}

func TestImportCommitIsRefusedForAnotherFile(t *testing.T) {
	t.Parallel()
	_, admin := startImportServer(t)
	digest := clientsSpreadsheet.previewImport(admin, "format=clients").Digest
	other := spreadsheet(strings.Replace(string(clientsSpreadsheet), "051 222", "051 333", 1))

	other.commitImport(admin, uuid.New(), "format=clients", digest).RequireError(http.StatusConflict, openapi.ErrorCodeStaleVersion)
}

func TestImportCommitKeepsUnrelatedChange(t *testing.T) {
	t.Parallel()
	server, admin := startImportServer(t)
	digest := clientsSpreadsheet.previewImport(admin, "format=clients").Digest
	server.Exec("UPDATE clients SET address = 'Via Roma 1'")

	require.Equal(t, http.StatusOK, clientsSpreadsheet.commitImport(admin, uuid.New(), "format=clients", digest).Status)

	assert.Equal(t, "051 111 Via Roma 1", apitest.QueryValue[string](server.Database, "SELECT phone || ' ' || address FROM clients WHERE name = 'Edil Nord'"))
}

func TestImportAcceptsFileUpToSizeLimit(t *testing.T) {
	t.Parallel()
	_, admin := startImportServer(t)
	largest := spreadsheet(strings.Repeat("\x00", importer.MaxFileMegabytes<<20))

	assert.Equal(t, "binary_file", largest.previewImport(admin, "format=clients").Errors[0].Code)
	(largest+"\x00").sendAs(admin, http.MethodPost, "/import-previews?format=clients").RequireError(http.StatusRequestEntityTooLarge, openapi.ErrorCodeTooLarge)
}

func TestRecordExportIsInUsersLanguageAndImportsUnchanged(t *testing.T) {
	t.Parallel()
	server, admin := startImportServer(t)
	server.Exec("UPDATE users SET language = 'en'")

	response := admin.Get("/record-export?format=clients")

	assert.Equal(t, workbook.Mime, response.Header.Get("Content-Type"))
	assert.Equal(t, "attachment; filename=Clients.xlsx", response.Header.Get("Content-Disposition"))
	preview := spreadsheet(response.Body).previewImport(admin, "format=clients")
	assert.Equal(t, "Tax ID", preview.Columns[1].Header)
	assert.Equal(t, openapi.ImportActionUnchanged, preview.Records[0].Action)
}
