package importer

import (
	"testing"

	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"
)

const (
	bareRateHeader = "Numero;Commessa;Stato;Data;Descrizione;Prezzo;"
	bareRateRow    = "1;P-2026-01;Bozza;08/01/2027;Rilievo;"
)

func (f *fixture) listVATRates() []string {
	return f.queryTexts("SELECT trim_scale(vat_rate)::text FROM quotes WHERE number IN ('1', '2') ORDER BY number")
}

func TestBareRateThatCanBeAmountIsRefused(t *testing.T) {
	t.Parallel()
	f := newExampleFixture(t)

	for _, testCase := range []struct{ headers, cells, expected string }{
		{"IVA", "200,00;20,00", "ambiguous_rate IVA"},
		{"IVA", "90,91;20", "ambiguous_rate IVA"},
		{"IVA;Cassa", "200,00;22%;4,00", "ambiguous_rate Cassa"},
		{"IVA;Ritenuta", "20,00;22%;4,00", "ambiguous_rate Ritenuta"},
	} {
		assert.Equal(t, []string{testCase.expected}, f.listErrorCodes(Quotes, bareRateHeader+testCase.headers, bareRateRow+testCase.cells), testCase.cells)
	}
}

func TestBareRateIsSettledByTheFile(t *testing.T) {
	t.Parallel()

	for name, testCase := range map[string]struct{ lines, expected []string }{
		"both readings agree":    {[]string{bareRateHeader + "IVA", bareRateRow + "100,00;22,00"}, []string{"0.22"}},
		"no rate has the amount": {[]string{bareRateHeader + "IVA", bareRateRow + "3.000,00;22,00"}, []string{"0.22"}},
		"header says euros":      {[]string{bareRateHeader + "IVA (€)", bareRateRow + "200,00;20,00"}, []string{"0.1"}},
		"total confirms it":      {[]string{bareRateHeader + "IVA;Totale IVA inclusa", bareRateRow + "220,00;22,00;268,40"}, []string{"0.22"}},
		"another row is a rate": {
			[]string{bareRateHeader + "IVA", bareRateRow + "220,00;22,00", "2;P-2026-01;Bozza;08/01/2027;Perizia;3.000,00;22,00"}, []string{"0.22", "0.22"},
		},
	} {
		f := newExampleFixture(t)

		f.mustImport(Quotes, testCase.lines...)

		assert.Equal(t, testCase.expected, f.listVATRates(), name)
	}
}

func TestBareRateIsSettledByMapping(t *testing.T) {
	t.Parallel()
	f := newExampleFixture(t)

	for field, expected := range map[string]string{"vatRate": "0.2", "vatTotal": "0.1"} {
		_, err := f.importWithOptions(Quotes, Options{FieldsByHeader: map[string]string{"IVA": field}}, bareRateHeader+"IVA", bareRateRow+"200,00;20,00")

		require.NoError(t, err)
		assert.Equal(t, []string{expected}, f.listVATRates())
	}
}

func TestQuoteMustNameClientOfItsProject(t *testing.T) {
	t.Parallel()
	f := newExampleFixture(t)
	f.Exec("UPDATE clients SET name = 'Condominio Aurora' WHERE id = (SELECT client_id FROM projects WHERE code = 'P-2026-01')")
	const header, cells = bareRateHeader + "IVA;Cliente", bareRateRow + "100;22%;"

	for _, name := range []string{"Condominio Belvedere", "Rossi Mario", "C."} {
		assert.Equal(t, []string{"client_of_other_project Cliente"}, f.listErrorCodes(Quotes, header, cells+name), name)
	}
	for _, name := range []string{"CONDOMINIO AURORA", "Cond. Aurora", "Aurora", ""} {
		f.mustImport(Quotes, header, cells+name)

		assert.Equal(t, []string{"Condominio Aurora"}, f.queryTexts("SELECT name::text FROM clients JOIN quotes ON client_id = clients.id WHERE number = '1'"))
	}
}

func TestSwappedCoordinatesAreRefused(t *testing.T) {
	t.Parallel()
	f := newExampleFixture(t)

	assert.Equal(t, []string{"swapped_coordinates lat"}, f.listErrorCodes(Projects, "code;lat;lng", "P-2026-01;11,3387;44,4938"))
	assert.Equal(t, []string{"swapped_coordinates Coordinate"}, f.listErrorCodes(Projects, "code;Coordinate", "P-2026-01;11.3387, 44.4938"))
}

func TestPositionAbroadIsKeptIfItNamesItsHemisphere(t *testing.T) {
	t.Parallel()
	f := newExampleFixture(t)

	f.mustImport(Projects, "code;lat;lng", "P-2026-01;9,03 N;38,74 E")
	f.mustImport(Projects, "code;status", "P-2026-01;Sospeso")

	assert.Equal(t, []string{"9.03 38.74"}, f.queryTexts("SELECT concat(lat, ' ', lng) FROM projects WHERE code = 'P-2026-01'"))
}

func TestUnknownHeaderIsOfferedForMapping(t *testing.T) {
	t.Parallel()

	actual, err := newFixture(t).importWithOptions(Clients, Options{}, "Rubrica", "Chi;Dove", "Edil Nord;Imola")

	require.ErrorContains(t, err, "none of the first 50 lines is a header")
	assert.Equal(t, []ColumnMapping{{Header: "Chi", SampleValue: "Edil Nord"}, {Header: "Dove", SampleValue: "Imola"}}, actual.Columns)
}

func TestRepeatedHeaderIsMappedByPosition(t *testing.T) {
	t.Parallel()
	f := newFixture(t)

	_, err := f.importWithOptions(Clients, Options{FieldsByHeader: map[string]string{"column 3": "email"}},
		"Ragione sociale;Indirizzo;Indirizzo", "Edil Nord;Via Roma 1;info@example.com")

	require.NoError(t, err)
	assert.Equal(t, []string{"Via Roma 1|info@example.com"}, f.queryTexts("SELECT concat_ws('|', address, email) FROM clients"))
}
