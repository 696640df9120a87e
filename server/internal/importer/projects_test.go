package importer

import (
	"testing"

	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/model"
)

const (
	cafeProjectRow = "P-2026-01;Caffè;Caffè Università S.r.l.;Completato;Via Zamboni 12;16/03/2026"
	projectsQuery  = `SELECT format('%s|%s|%s|%s|%s|%s|%s|%s|%s', code, title, clients.name, status, start_date, end_date, lat, lng,
		(SELECT string_agg(email, ' ') FROM users JOIN project_assignees ON user_id = users.id WHERE project_id = projects.id))
		FROM projects JOIN clients ON clients.id = client_id ORDER BY code`
)

func TestExampleProjectsAreStored(t *testing.T) {
	t.Parallel()

	assert.Equal(t, []string{
		"P-2025-07|Rifacimento della facciata|Condominio Le Querce|completed|2025-09-22|2026-12-31|||",
		"P-2026-01|Ristrutturazione del caffè|Caffè Università S.r.l.|in_progress|2026-03-16||44.4961|11.3498|anna@studio.example",
		"P-2026-02|Ampliamento della villa|Niccolò D'Amico|suspended|2026-05-04||44.4712|11.3305|anna@studio.example",
	}, newExampleFixture(t).queryTexts(projectsQuery))
}

func TestAbsentProjectColumnsAreKept(t *testing.T) {
	t.Parallel()
	f := newExampleFixture(t)

	f.mustImport(Projects, projectsHeader, cafeProjectRow)

	assert.Contains(t, f.queryTexts(projectsQuery),
		"P-2026-01|Caffè|Caffè Università S.r.l.|completed|2026-03-16||44.4961|11.3498|anna@studio.example")
}

func TestAssigneeColumnReplacesAssignees(t *testing.T) {
	t.Parallel()
	f := newExampleFixture(t)
	colleague := f.InsertAccount(model.RoleMember)

	f.mustImport(Projects, projectsHeader+";assigneeEmails",
		cafeProjectRow+";"+colleague.Email+", "+colleague.Email,
		"P-2026-02;Villa;Niccolò D'Amico;sospeso;Via dei Colli 3;04/05/2026;")

	assert.Equal(t, []string{colleague.ID.String()}, f.queryTexts("SELECT user_id::text FROM project_assignees"))
}

func TestProjectKeepsClientWhoseNameIsShared(t *testing.T) {
	t.Parallel()
	f := newExampleFixture(t)
	expected := f.QueryID("SELECT client_id FROM projects WHERE code = 'P-2026-01'")
	f.InsertClient("Caffè Università S.r.l.")

	f.mustImport(Projects, projectsHeader, cafeProjectRow)

	assert.Equal(t, expected, f.QueryID("SELECT client_id FROM projects WHERE code = 'P-2026-01'"))
}

func TestProjectFindsItsClientWithoutPunctuation(t *testing.T) {
	t.Parallel()

	assert.Equal(t, summary{UnchangedCount: 1}, newExampleFixture(t).mustImport(Projects, "Codice;Cliente", "P-2026-01;Caffe Universita SRL"))
}

func TestInvalidProjectRows(t *testing.T) {
	t.Parallel()
	f := newExampleFixture(t)

	for _, test := range []struct{ column, cells, expected string }{
		{"endDate", "15/03/2026", `"16/03/2026" is after the end date, 2026-03-15`},
		{"lat", "91", `"91" is not a number of degrees between -90 and 90`},
		{"lat", "", `is empty, but the project has a longitude`},
		{"clientTaxId", "09876540371", `"09876540371" is not the tax ID of the client`},
		{"assigneeEmails", "anna@studio.example luca@studio.example", "names no user with the e-mail luca@studio.example"},
		{"endDate", "\n" + cafeProjectRow + ";", `row 3, column "code": "P-2026-01" identifies the same record as row 2`},
	} {
		_, err := f.importLines(Projects, projectsHeader+";"+test.column, cafeProjectRow+";"+test.cells)

		assert.ErrorContains(t, err, test.expected)
	}
}

func TestOfficeHeadersAndStatusesAreRead(t *testing.T) {
	t.Parallel()
	f := newExampleFixture(t)

	f.mustImport(Projects, "Commessa n°;Oggetto dei lavori;Committente;Stato della pratica;Via;Comune;Data di apertura;Data chiusura;Coordinate",
		"A-1;Scala;Niccolò D'Amico;Archiviata;Via Po 1;Imola;03/04/2025;10/12/2025;44.5, 11.25",
		"A-2;Tetto;Niccolò D'Amico;In attesa;;Budrio;03/04/2026;;0, 0")

	assert.Equal(t, []string{
		"A-1|Scala|Niccolò D'Amico|completed|2025-04-03|2025-12-10|44.5|11.25|", "A-2|Tetto|Niccolò D'Amico|suspended|2026-04-03||||",
	}, f.queryTexts(projectsQuery)[:2])
	assert.Equal(t, []string{"Via Po 1, Imola", "Budrio"}, f.queryTexts("SELECT address FROM projects WHERE code LIKE 'A%' ORDER BY code"))
}

func TestResultListsOnlyTheChangesOfAPartialFile(t *testing.T) {
	t.Parallel()
	f := newExampleFixture(t)
	colleague := f.InsertAccount(model.RoleMember)

	result, err := f.importWithOptions(Projects, Options{}, "Codice;Stato;Assegnatari", "P-2026-01;Chiusa;"+colleague.Email)

	require.NoError(t, err)
	assert.Equal(t, []FieldChange{
		{Field: "assigneeEmails", NewValue: colleague.Email},
		{Field: "assigneeEmails", OldValue: "anna@studio.example"},
		{Field: "status", OldValue: "in_progress", NewValue: "completed"},
	}, result.Records[0].Changes)
}

func TestDoubtfulProjectIsRefused(t *testing.T) {
	t.Parallel()
	f := newExampleFixture(t)
	const otherCells = ";Condominio Le Querce;in corso;Via Po 1;03/04/2026"
	f.mustImport(Projects, projectsHeader, "012;Scala"+otherCells, "25-03;Tetto"+otherCells)

	for file, expected := range map[string]string{
		projectsHeader + "\n12;Scale" + otherCells:                                            "probable_duplicate code",
		projectsHeader + "\n25-mar;Tetti" + otherCells:                                        "probable_duplicate code",
		projectsHeader + "\n2026-03-25;Tetto" + otherCells:                                    "probable_duplicate code",
		"Codice;Cliente;P. IVA\n012;Condominio Le Querce;01234560371":                         "client_mismatch P. IVA",
		"Codice;Cliente;C.F.\n012;Eva Bassi;DMCNCL80A01A944X":                                 "client_mismatch C.F.",
		"Codice;Comune\nP-2026-01;Lugo":                                                       "partial_address Comune",
		"Codice;Cliente\n012;D'Amico Niccolò":                                                 "similar_client Cliente",
		"code;title;clientName;status;address\nN;Muro;Condominio Le Querce;in corso;Via Po 2": "incomplete_new_record code",
	} {
		assert.Equal(t, []string{expected}, f.listErrorCodes(Projects, file), file)
	}
}
