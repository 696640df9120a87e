package importer

import (
	"testing"

	"github.com/stretchr/testify/assert"
)

const clientsQuery = "SELECT format('%s|%s|%s|%s', name, tax_id, email, phone) FROM clients ORDER BY name, tax_id"

func TestClientMatching(t *testing.T) {
	t.Parallel()
	for name, test := range map[string]struct {
		storedRow, importedRow string
		expected               []string
	}{
		"tax ID allows a rename":      {"Rossi;01234560371", "Rossi Srl;01234560371", []string{"Rossi Srl|01234560371||"}},
		"tax ID with country prefix":  {"Rossi;01234560371", "Rossi;it 01234560371", []string{"Rossi|01234560371||"}},
		"tax ID without leading zero": {"Rossi;01234560371", "Rossi;1234560371", []string{"Rossi|01234560371||"}},
		"name keeps the tax ID":       {"D'Amico;01234560371", "D’AMICO;", []string{"D’AMICO|01234560371||"}},
		"name gains a tax ID":         {"Rossi;", "Rossi;01234560371", []string{"Rossi|01234560371||"}},
		"different tax ID is new":     {"Rossi;01234560371", "Rossi;09876540371", []string{"Rossi|01234560371||", "Rossi|09876540371||"}},
	} {
		t.Run(name, func(t *testing.T) {
			f := newFixture(t)
			f.mustImport(Clients, "name;taxId", test.storedRow)

			f.mustImport(Clients, "name;taxId", test.importedRow)

			assert.Equal(t, test.expected, f.queryTexts(clientsQuery))
		})
	}
}

func TestAbsentClientColumnIsKeptAndEmptyCellIsCleared(t *testing.T) {
	t.Parallel()
	f := newFixture(t)
	f.mustImport(Clients, "name;email;phone", "Rossi;rossi@studio.example;051 555")

	actual := f.mustImport(Clients, "name;phone", "Rossi;")

	assert.Equal(t, summary{UpdatedCount: 1}, actual)
	assert.Equal(t, []string{"Rossi||rossi@studio.example|"}, f.queryTexts(clientsQuery))
}

func TestInvalidClientRows(t *testing.T) {
	t.Parallel()
	f := newFixture(t)
	f.InsertClient("Neri")
	f.InsertClient("Neri")

	for rows, expected := range map[string]string{
		"Neri;":                             `row 2, column "name": "Neri" is ambiguous: it matches 2 stored records`,
		"Rossi;01234560371\nRossi;":         `row 3, column "name": "Rossi" is also the name in another row`,
		"Rossi;01234560371\nBo;01234560371": `row 3, column "taxId": "01234560371" identifies the same record as row 2`,
		"Rossi;1,23456E+10":                 `row 2, column "taxId": "1,23456E+10" lost digits`,
		"Rossi;privato":                     `row 2, column "taxId": "privato" is not a tax ID`,
	} {
		_, err := f.importLines(Clients, "name;taxId", rows)

		assert.ErrorContains(t, err, expected)
	}
}

const clientDetailsQuery = "SELECT format('%s|%s|%s|%s|%s|%s', name, tax_id, vat_number, email, phone, address) FROM clients ORDER BY name, tax_id"

func TestClientFiles(t *testing.T) {
	t.Parallel()
	for name, test := range map[string]struct {
		storedFile, importedFile string
		expected                 []string
	}{
		"company or person": {"", "Ragione sociale;Cognome;Nome\nTetti Srl;Neri;Ugo\n;Neri;Ada\n;Galli;Ada",
			[]string{"Galli Ada|||||", "Neri Ada|||||", "Tetti Srl|||||"}},
		"both IDs": {"", "Cliente;P. IVA;C.F.\nTetti Srl;02222220372;02222220372\nAda Neri;;NREDAA70A41A944K",
			[]string{"Ada Neri|NREDAA70A41A944K||||", "Tetti Srl|02222220372|02222220372|||"}},
		"stored VAT number moves": {"Cliente;P. IVA\nAda Neri;02222220372", "Cliente;P. IVA;C.F.\nAda Neri;02222220372;NREDAA70A41A944K",
			[]string{"Ada Neri|NREDAA70A41A944K|02222220372|||"}},
		"VAT number and name match after the move": {"Cliente;P. IVA;C.F.\nAda Neri;02222220372;NREDAA70A41A944K", "Cliente;P. IVA;Tel.\nAda Neri;02222220372;051 1",
			[]string{"Ada Neri|NREDAA70A41A944K|02222220372||051 1|"}},
		"column for either ID": {"Cliente;P. IVA;C.F.\nAda Neri;02222220372;NREDAA70A41A944K", "Cliente;P.IVA/C.F.\nAda Neri;02222220372",
			[]string{"Ada Neri|NREDAA70A41A944K|02222220372|||"}},
		"sister companies": {"Cliente;P. IVA;C.F.\nTetti Nord;02222220372;03333330373", "Cliente;P. IVA;C.F.\nTetti Sud;02222220372;04444440374",
			[]string{"Tetti Nord|03333330373|02222220372|||", "Tetti Sud|04444440374|02222220372|||"}},
		"sister companies without a codice fiscale": {"", "Cliente;P. IVA\nTetti Nord;02222220372\nTetti Sud;02222220372",
			[]string{"Tetti Nord||02222220372|||", "Tetti Sud||02222220372|||"}},
		"sister company with the VAT number as its codice fiscale": {"Cliente;P. IVA\nTetti Nord;02222220372", "Cliente;P. IVA;C.F.\nTetti Sud;02222220372;02222220372",
			[]string{"Tetti Nord|02222220372||||", "Tetti Sud||02222220372|||"}},
		"sister company takes the tax ID that another row frees": {
			"Cliente;P. IVA\nTetti Nord;02222220372", "Cliente;P. IVA;C.F.\nTetti Sud;02222220372;02222220372\nTetti Nord;02222220372;03333330373",
			[]string{"Tetti Nord|03333330373|02222220372|||", "Tetti Sud|02222220372|02222220372|||"}},
		"stored sister company takes a freed tax ID": {
			"Cliente;P. IVA;C.F.\nTetti Nord;02222220372;02222220372\nTetti Sud;02222220372;", "Cliente;P. IVA;C.F.\nTetti Sud;02222220372;02222220372\nTetti Nord;02222220372;03333330373",
			[]string{"Tetti Nord|03333330373|02222220372|||", "Tetti Sud|02222220372|02222220372|||"}},
		"house number beside the street": {"", "N.;Cliente;Via;N.;Comune\n1;A;Via Po;3;Lugo", []string{"A|||||Via Po 3, Lugo"}},
		"town completes a stored street": {"Cliente;Via\nA;Via Po 3/b", "Cliente;Comune\nA;Lugo", []string{"A|||||Via Po 3/b, Lugo"}},
		"labelled IDs": {"", "Cliente;Cod. Fisc. o Part. IVA\nTetti Srl;P. IVA 02222220372\nAda Neri;C.F.: NREDAA70A41A944K",
			[]string{"Ada Neri|NREDAA70A41A944K||||", "Tetti Srl|02222220372||||"}},
		"unusual surname header": {"", "Cognome del titolare;Nome\nNeri;Ada", []string{"Neri Ada|||||"}},
		"placeholder IDs": {"Cliente;P. IVA\nAda Neri;0", "Cliente;P. IVA\nUgo Galli;0\nEva Bassi;00000000000",
			[]string{"Ada Neri|||||", "Eva Bassi|||||", "Ugo Galli|||||"}},
		"several contact columns": {"", "Cliente;E-mail;PEC;Telefono 1;Telefono 2;Cell.\nTetti;a@tetti.example;b@pec.example;051 1;051 2;333 3",
			[]string{"Tetti|||a@tetti.example, b@pec.example|051 1, 051 2, 333 3|"}},
		"mobile adds to the stored phone": {"Cliente;Telefono\nTetti;051 1", "Cliente;Cellulare\nTetti;333 3", []string{"Tetti||||051 1, 333 3|"}},
		"address parts": {"", "Cliente;Via;Civico;CAP;Città;Prov.\nA;Via Imola;4;184;Roma;rm\nB;Via Po 1, Imola;;;Imola;BO\nC;Via Imola;;;Imola;",
			[]string{"A|||||Via Imola 4, 00184 Roma (RM)", "B|||||Via Po 1, Imola", "C|||||Via Imola, Imola"}},
		"tax ID and one field": {"Cliente;C.F.;Tel\nAda Neri;NREDAA70A41A944K;051 1", "C.F.;Email\nNREDAA70A41A944K;ada@neri.example",
			[]string{"Ada Neri|NREDAA70A41A944K||ada@neri.example|051 1|"}},
		"company by name alone":                {"Cliente;P. IVA;Tel\nTetti Srl;02222220372;051 1", "Cliente;Tel\nTetti Srl;051 2", []string{"Tetti Srl|02222220372|||051 2|"}},
		"similar client beside the stored one": {"Cliente\nNeri Ada", "Cliente\nNeri Ada\nAda Neri", []string{"Ada Neri|||||", "Neri Ada|||||"}},
	} {
		t.Run(name, func(t *testing.T) {
			t.Parallel()
			f := newFixture(t)
			if test.storedFile != "" {
				f.mustImport(Clients, test.storedFile)
			}

			f.mustImport(Clients, test.importedFile)
			repeated := f.mustImport(Clients, test.importedFile)

			assert.Equal(t, test.expected, f.queryTexts(clientDetailsQuery))
			assert.Zero(t, repeated.CreatedCount+repeated.UpdatedCount)
		})
	}
}

func TestDoubtfulClientIdentityIsRefused(t *testing.T) {
	t.Parallel()
	f := newFixture(t)
	f.mustImport(Clients, "name;taxId;email", "Tetti Srl;02222220372;", "Ada Neri;NREDAA70A41A944K;ada@neri.example", "Ugo Galli;;")

	for file, expected := range map[string]string{
		"Cliente;P. IVA\nTetti Srl;02222220327":              "probable_duplicate Cliente",
		"Cliente;P. IVA\nAda Neri;05555550375":               "probable_duplicate Cliente",
		"Cliente\nTetti S.r.l.":                              "probable_duplicate Cliente",
		"Cognome;Nome\nGalli;Ugo":                            "probable_duplicate Cognome",
		"Cliente;C.F.\nUgo Galli;NREDAA70A41A944K":           "client_mismatch C.F.",
		"Cliente;C.F.\nEva Bassi;NREDAA70A41A944K":           "client_mismatch C.F.",
		"Cliente;P. IVA\nTetti Sud Srl;02222220372":          "vat_number_of_other_client P. IVA",
		"Cliente;Email\nAda Neri;altra@neri.example":         "tax_id_required Cliente",
		"Codice fiscale;Email\nGLLGUO70A01A944K;u@g.example": "incomplete_new_record Codice fiscale",
	} {
		assert.Equal(t, []string{expected}, f.listErrorCodes(Clients, file), file)
	}
}

func TestAddressNumbersLoseTheirSpreadsheetFormat(t *testing.T) {
	t.Parallel()
	f := newFixture(t)

	for cells, expected := range map[string]string{
		"12,00;40.100,00": "Via Roma 12, 40100 Imola",
		"12.0;40,100":     "Via Roma 12, 40100 Imola",
		"10/A;6 121":      "Via Roma 10/A, 06121 Imola",
	} {
		f.mustImport(Clients, "name;Indirizzo;Comune;Civico;CAP", "Edil Nord;Via Roma;Imola;"+cells)

		assert.Equal(t, []string{expected}, f.queryTexts("SELECT address FROM clients"), cells)
	}
}
