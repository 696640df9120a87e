package importer

import (
	"bytes"
	"slices"
	"testing"

	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/model"
	"squadra/server/internal/workbook"
)

// edgeCaseRecords holds what the checks of an ordinary spreadsheet would refuse, merge or skip.
const edgeCaseRecords = `
	INSERT INTO clients (name, tax_id, vat_number, email, phone, address) VALUES
		('Rossi Mario', NULL, NULL, 'primo@example.com', '0510001', 'Via Roma 1, Imola'),
		('Rossi Mario', NULL, NULL, 'secondo@example.com, pec@example.com', '+39 333 0000002', NULL),
		('Rossi Mario', 'RSSMRA80A01H501U', NULL, NULL, NULL, NULL),
		('Edil Nord S.r.l.', '00012345678', '00012345678', NULL, NULL, E'Via Emilia 3\nScala B'),
		('Edil Nord S.p.A.', NULL, '00012345678', NULL, NULL, NULL),
		('=1+1', NULL, 'DE123456789', NULL, '=2+2', '<script>'),
		('Totale', NULL, NULL, NULL, NULL, NULL);
	INSERT INTO projects (code, title, client_id, status, address, lat, lng, start_date, end_date)
	SELECT code, title, (SELECT id FROM clients WHERE phone = client_phone), status, address, lat, lng, start_date::date, end_date::date FROM (VALUES
		('007', '=1+1', '0510001', 'in_progress', 'Via Roma 1', 44.49381234567891, 11.338712345678912, '2026-01-02', NULL),
		('7', E'Restauro\nLotto 2', '+39 333 0000002', 'completed', '', NULL, NULL, '1999-12-31', '2026-03-01'),
		('26-01', 'Ospedale', '=2+2', 'suspended', 'Addis Abeba', 9.03, 38.74, '2026-02-01', '2026-02-01'),
		('1E5', 'Totale', '0510001', 'in_progress', 'Lima', -12.05, -77.04, '2026-02-01', NULL)
	) AS source (code, title, client_phone, status, address, lat, lng, start_date, end_date);
	INSERT INTO project_assignees SELECT projects.id, users.id FROM projects, users WHERE code = '007' OR (code = '7' AND active);
	INSERT INTO quotes (number, project_id, client_id, status, vat_rate, contribution_rate, withholding_rate, issued_at, notes)
	SELECT number, (SELECT id FROM projects WHERE code = '007'), (SELECT id FROM clients WHERE phone = client_phone),
		status, vat_rate, contribution_rate, withholding_rate, issued_at::date, notes FROM (VALUES
		('001', '0510001', 'draft', 0.22, 0.04, 0.2, '2026-04-03', E'Validità: 30 giorni.\n\n=1+1'),
		('001', '0510001', 'sent', 0, 0, 0, '2027-01-01', NULL),
		('senza voci', '+39 333 0000002', 'accepted', 0.1, 0.05, 0.115, '2026-05-05', 'Da completare'),
		('solo spese', '=2+2', 'rejected', 0.0775, 0.005, 0.9999, '2026-06-06', NULL)
	) AS source (number, client_phone, status, vat_rate, contribution_rate, withholding_rate, issued_at, notes);
	INSERT INTO quote_lines (quote_id, position, kind, description, qty, unit_price)
	SELECT id, position, kind, description, qty, unit_price FROM quotes JOIN (VALUES
		('001', 1, 'fee', E'Rilievo\ncon restituzione', 1.234, 1234.5678),
		('001', 2, 'fee', 'Totale', 1, 1523.46),
		('001', 3, 'expense', '=1+1', 2, 0),
		('001', 4, 'fee', 'Sconto', 1, 100),
		('001', 5, 'fee', 'IVA 22%', 0, -9999999999.9999),
		('001', 6, 'fee', 'Pratica art. 15, IVA inclusa', 0.0001, 0.0001),
		('001', 7, 'fee', '', 1, 50),
		('solo spese', 1, 'expense', 'Bolli', 3, 16)
	) AS source (number, position, kind, description, qty, unit_price) USING (number)`

// newEdgeCaseFixture returns a database with edgeCaseRecords, and an empty one with the same users.
func newEdgeCaseFixture(t *testing.T) (filled, empty *fixture) {
	t.Helper()
	filled, empty = newFixture(t), newFixture(t)
	for _, f := range []*fixture{filled, empty} {
		f.Exec("INSERT INTO users (email, display_name, password_hash, active) VALUES ('luca@studio.example', 'Luca Bianchi', '', false)")
	}
	filled.Exec(edgeCaseRecords)
	return filled, empty
}

func (f *fixture) exportSheet(format Format, language string) workbook.Sheet {
	f.t.Helper()
	sheet, err := format.ExportRecords(f.t.Context(), f.store, model.User{Language: &language})
	require.NoError(f.t, err)
	return sheet
}

func (f *fixture) encodeSheet(sheet workbook.Sheet) string {
	f.t.Helper()
	var content bytes.Buffer
	require.NoError(f.t, sheet.WriteWorkbook(&content))
	return content.String()
}

// listRecordValues returns all that an export must carry.
func (f *fixture) listRecordValues() []string {
	return f.queryTexts(`
		SELECT (id, name, tax_id, vat_number, email, phone, address)::text FROM clients
		UNION ALL SELECT (code, title, client_id, status, address, lat, lng, start_date, end_date)::text FROM projects
		UNION ALL SELECT (code, email)::text FROM project_assignees JOIN projects ON projects.id = project_id JOIN users ON users.id = user_id
		UNION ALL SELECT (quotes.id, number, code, quotes.client_id, quotes.status, vat_rate, contribution_rate, withholding_rate, issued_at, notes)::text
			FROM quotes JOIN projects ON projects.id = project_id
		UNION ALL SELECT (quote_id, position, kind, description, qty, unit_price)::text FROM quote_lines
		ORDER BY 1`)
}

func TestExportImportsIntoEmptyDatabase(t *testing.T) {
	t.Parallel()
	for _, language := range []string{"it", "en"} {
		filled, empty := newEdgeCaseFixture(t)

		for _, format := range Formats {
			empty.mustImport(format, filled.encodeSheet(filled.exportSheet(format, language)))
		}

		assert.Equal(t, filled.listRecordValues(), empty.listRecordValues(), language)
	}
}

func TestExportImportsBackWithoutWritingAnyRow(t *testing.T) {
	t.Parallel()
	f, _ := newEdgeCaseFixture(t)
	// Plain SQL can also store values that an import would reformat or refuse.
	f.Exec(`INSERT INTO clients (name, tax_id, vat_number, email, phone, address) VALUES
			(E' Verdi\u00a0Anna ', '0', 'it 12345', 'chiedere in portineria', '-', E'Via Po 2\r\nScala A'), ('#N/A', '12345', NULL, 'a@example.com; b@example.com', '''051', '');
		UPDATE projects SET title = title || ' ', address = 'n.d.', client_id = (SELECT id FROM clients WHERE phone = '-') WHERE code = '1E5';
		UPDATE quotes SET notes = notes || E'\r\n';
		UPDATE quote_lines SET description = description || ' '`)
	expected := f.listRowVersions()

	for _, format := range Formats {
		actual := f.mustImport(format, f.encodeSheet(f.exportSheet(format, "it")))

		assert.Equal(t, summary{UnchangedCount: len(f.queryTexts("SELECT id::text FROM " + format.Name))}, actual, format.Name)
	}
	assert.Equal(t, expected, f.listRowVersions())
}

func TestImportRaisesVersionOfChangedRecordsOnly(t *testing.T) {
	t.Parallel()
	f, _ := newEdgeCaseFixture(t)
	for format, columnIndex := range map[*Format]int{&Clients: 5, &Projects: 1, &Quotes: 6} {
		f.Exec("CREATE TABLE former_" + format.Name + " AS SELECT id, version FROM " + format.Name)
		sheet := f.exportSheet(*format, "it")
		sheet.Rows[0][columnIndex] = "Modificato"

		f.mustImport(*format, f.encodeSheet(sheet))

		assert.Len(t, f.queryTexts("SELECT id::text FROM "+format.Name+" stored JOIN former_"+format.Name+" former USING (id) WHERE stored.version <> former.version"), 1)
	}
}

// findExportedRow returns the first row that has value in one of its cells.
func findExportedRow(sheet workbook.Sheet, value string) []any {
	return sheet.Rows[slices.IndexFunc(sheet.Rows, func(cells []any) bool { return slices.Contains(cells, any(value)) })]
}

func TestExportedRowCorrectsTaxIDOfItsClient(t *testing.T) {
	t.Parallel()
	f, _ := newEdgeCaseFixture(t)
	sheet := f.exportSheet(Clients, "it")
	findExportedRow(sheet, "RSSMRA80A01H501U")[1] = "RSSMRA80A01H501V"

	assert.Equal(t, summary{UpdatedCount: 1, UnchangedCount: 6}, f.mustImport(Clients, f.encodeSheet(sheet)))
}

func TestExportedRowCannotTakeTaxIDOfAnotherClient(t *testing.T) {
	t.Parallel()
	f, _ := newEdgeCaseFixture(t)
	sheet := f.exportSheet(Clients, "it")
	findExportedRow(sheet, "0510001")[1] = "RSSMRA80A01H501U"

	assert.Equal(t, []string{"tax_id_in_use Codice fiscale"}, f.listErrorCodes(Clients, f.encodeSheet(sheet)))
}

func TestCopiedRowWithSquadraIDIsRefused(t *testing.T) {
	t.Parallel()
	f, _ := newEdgeCaseFixture(t)
	for format, expected := range map[*Format]string{&Clients: "duplicate_key ID Squadra", &Quotes: "squadra_id_in_use ID Squadra"} {
		sheet := f.exportSheet(*format, "it")
		sheet.Rows = append(sheet.Rows, slices.Concat([]any{"Copia"}, sheet.Rows[0][1:]))

		assert.Equal(t, []string{expected}, f.listErrorCodes(*format, f.encodeSheet(sheet)))
	}
}

func TestEditedClientNameOverridesExportedClientID(t *testing.T) {
	t.Parallel()
	f, _ := newEdgeCaseFixture(t)
	sheet := f.exportSheet(Projects, "it")
	findExportedRow(sheet, "007")[2] = "Edil Nord S.p.A."

	f.mustImport(Projects, f.encodeSheet(sheet))

	assert.Equal(t, []string{"Edil Nord S.p.A."}, f.queryTexts("SELECT name::text FROM clients JOIN projects ON client_id = clients.id WHERE code = '007'"))
}

func TestEditedLineOfExportedQuoteIsChecked(t *testing.T) {
	t.Parallel()
	f, _ := newEdgeCaseFixture(t)
	sheet := f.exportSheet(Quotes, "it")
	findExportedRow(sheet, "Sconto")[8] = 200

	assert.Equal(t, []string{"positive_discount Descrizione"}, f.listErrorCodes(Quotes, f.encodeSheet(sheet)))
}

func TestExportImportsBackAnyTextOfTheWebsitesForms(t *testing.T) {
	t.Parallel()
	for _, text := range []string{"#N/A", "-", "Riga\x02due", "Riga\vdue", "Caff\ufffd", "a_x000D_b", "'1", "1E+5", "Totale"} {
		f, _ := newEdgeCaseFixture(t)
		f.Exec("UPDATE clients SET name = $1::text, phone = $1::text, address = $1::text WHERE phone = '0510001'", text)
		f.Exec("UPDATE projects SET title = $1::text, address = $1::text", text)
		f.Exec("UPDATE quotes SET notes = $1", text)
		f.Exec("UPDATE quote_lines SET description = $1", text)

		for _, format := range Formats {
			actual, err := f.importLines(format, f.encodeSheet(f.exportSheet(format, "it")))

			assert.NoError(t, err, "%s with %q", format.Name, text)
			assert.Zero(t, actual.CreatedCount+actual.UpdatedCount, "%s with %q", format.Name, text)
		}
	}
}

func TestErasedDescriptionOfExportedLineIsRefused(t *testing.T) {
	t.Parallel()
	f, _ := newEdgeCaseFixture(t)
	sheet := f.exportSheet(Quotes, "it")
	findExportedRow(sheet, "Bolli")[6] = nil

	assert.Equal(t, []string{"empty_cell Descrizione"}, f.listErrorCodes(Quotes, f.encodeSheet(sheet)))
}
