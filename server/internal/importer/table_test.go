package importer

import (
	"strings"
	"testing"
	"unicode/utf8"

	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"
	"golang.org/x/text/encoding"
	"golang.org/x/text/encoding/charmap"
	"golang.org/x/text/encoding/unicode"
	"golang.org/x/text/unicode/norm"
)

func encodeText(t *testing.T, target encoding.Encoding, text string) string {
	t.Helper()
	encoded, err := target.NewEncoder().String(text)
	require.NoError(t, err)
	return encoded
}

// Each variation must leave the records of the clean example unchanged, which means that it has the same values.
func TestFileVariationsEqualCleanFile(t *testing.T) {
	t.Parallel()
	f := newExampleFixture(t)
	clean := readExample(t, Quotes)
	cleanHeader, cleanBody, _ := strings.Cut(clean, "\n")
	replaceText := func(text string, pairs ...string) string { return strings.NewReplacer(pairs...).Replace(text) }
	semicolons := replaceText(clean, ", ", ", ", ",", ";")

	for name, content := range map[string]string{
		"semicolons":            semicolons,
		"tabs":                  replaceText(semicolons, ";", "\t"),
		"decimal commas":        replaceText(semicolons, "12345.50", "12.345,50", ".", ","),
		"euro signs":            replaceText(semicolons, "12345.50", "€ 12.345,50", "-250.00", "-250,00\u00a0€"),
		"percentages":           replaceText(clean, "0.22", "22%", "0.10", "10 %"),
		"day-first dates":       replaceText(clean, "2026-02-27", "27/02/2026", "2026-04-20", "20/4/26"),
		"Italian statuses":      replaceText(clean, "accepted", "Accettato", "sent", "INVIATO"),
		"uppercase header":      strings.ToUpper(cleanHeader) + "\n" + cleanBody,
		"Italian header":        "Numero,Codice progetto,Stato,Data,IVA %,Descrizione,Q.tà,Prezzo unitario (€)\n" + cleanBody,
		"Windows-1252":          encodeText(t, charmap.Windows1252, clean),
		"UTF-8 with BOM":        "\ufeff" + clean,
		"UTF-16 with BOM":       encodeText(t, unicode.UTF16(unicode.LittleEndian, unicode.UseBOM), clean),
		"decomposed accents":    norm.NFD.String(clean),
		"no-break spaces":       replaceText(clean, " ", "\u00a0"),
		"CRLF":                  replaceText(clean, "\n", "\r\n"),
		"CR":                    replaceText(clean, "\n", "\r"),
		"empty rows":            "\n" + replaceText(semicolons, "\n", "\n\n;;;;;;;\n"),
		"title above header":    "Preventivi \"2026\", Studio Neri;;\nData;31/12/2026\n\n" + semicolons,
		"separator declaration": "sep=;\n" + semicolons,
		"trailing delimiters":   cleanHeader + "\n" + replaceText(cleanBody, "\n", ",\n"),
		"padded cells":          replaceText(semicolons, ";\"", "; \"", "\";", "\";", ";", " ; "),
		"end-of-file marker":    clean + "\x1a",
		"repeated header":       replaceText(clean, "99.99\n", "99.99\n"+cleanHeader+"\n"),
	} {
		t.Run(name, func(t *testing.T) {
			actual, err := f.importLines(Quotes, content)

			require.NoError(t, err)
			assert.Equal(t, summary{UnchangedCount: 2}, actual)
		})
	}
}

func TestTotalRowIsSkipped(t *testing.T) {
	t.Parallel()

	actual := newFixture(t).mustImport(Clients, "name;phone", "Totale Impianti S.r.l.;051 555", "Totale clienti:;1")

	assert.Equal(t, summary{CreatedCount: 1, TotalRowNumbers: []int{3}}, actual)
}

func TestTruncatedRowKeepsStoredValues(t *testing.T) {
	t.Parallel()
	f := newFixture(t)
	f.mustImport(Clients, "name;phone;address", "Neri;051 555;Via Roma 1")

	assert.Equal(t, summary{UnchangedCount: 1}, f.mustImport(Clients, "name;phone;address", "Neri;051 555"))
}

func TestDecodingConsidersWholeFile(t *testing.T) {
	expected := strings.Repeat("Rossi\n", 20_000) + "Niccolò – € Città"

	for name, content := range map[string]string{"UTF-8": expected, "Windows-1252": encodeText(t, charmap.Windows1252, expected)} {
		t.Run(name, func(t *testing.T) {
			actual, err := decodeText([]byte(content))

			require.NoError(t, err)
			assert.Equal(t, expected, actual)
		})
	}
}

func TestSingleNonASCIICharacterSelectsEncoding(t *testing.T) {
	for code := 0x80; code <= 0xFF; code++ {
		character := charmap.Windows1252.DecodeByte(byte(code))
		if character == utf8.RuneError {
			continue
		}
		expected := "name\nRossi" + string(character)
		for _, content := range []string{expected, encodeText(t, charmap.Windows1252, expected)} {
			actual, err := decodeText([]byte(content))

			require.NoError(t, err)
			assert.Equal(t, expected, actual)
		}
	}
}

func TestUnusableFileNamesCause(t *testing.T) {
	t.Parallel()
	f := newFixture(t)

	for name, test := range map[string]struct{ content, expected string }{
		"truncated xlsx":                     {"PK\x03\x04\x14\x00", "the file is unreadable"},
		"xls":                                {"\xD0\xCF\x11\xE0\xA1\xB1\x1A\xE1", "convert it to .xlsx"},
		"binary":                             {"name\nRos\x00si", "line 2 contains NUL bytes"},
		"oversized":                          {strings.Repeat("x", maxFileBytes+1), "exceeds the limit of 20 MB"},
		"too many rows":                      {"name" + strings.Repeat("\na", maxRowCount+1), "exceeds the limit of 200000 rows"},
		"overlong header":                    {"name" + strings.Repeat(";", maxHeaderBytes) + "phone\nNeri", "a header of at most 64 kB"},
		"empty":                              {"\n", "the file is empty"},
		"no header":                          {"Rossi;051", "expected the columns name"},
		"no rows":                            {"name\n\n", "no rows below the header in row 1"},
		"missing column":                     {"email;phone\na@studio.example;051", "the header in row 1 lacks the columns name"},
		"duplicate column":                   {"Nome;C.F.;Codice fiscale\nRossi;1;2", `"C.F." and "Codice fiscale" in row 1 both mean taxId`},
		"unquoted comma":                     {"name,address,phone\nRossi,Via Roma, 1,\nNeri,,", "row 2: has 4 cells, but the header has 3"},
		"unclosed quote":                     {"name;address\nRossi;\"Via Roma\nNeri;Via Po", "row 2: cell 2 has a misplaced or unclosed quotation mark"},
		"invalid byte":                       {"\ufeffname\nNiccol\xf2 Neri", "contains an undecodable or control character"},
		"control character":                  {"name\n\x1b[32mNeri", "contains an undecodable or control character"},
		"footer":                             {"name;phone\nNeri;051\nStampato il 31/12/2026", `row 3: "Stampato il 31/12/2026" has no delimiter ';'`},
		"padded footer":                      {"name;phone\nNeri;051\nStampato il 31/12/2026;", "is a footer"},
		"formula error":                      {"name;phone\nNeri;#RIF!", "is a formula without a valid result"},
		"inch mark before an unclosed quote": {"name;address\nTubi 3\";\"Via Roma\nNeri;Via Po", "row 2: cell 1 has a misplaced or unclosed quotation mark"},
		"overlong cell":                      {"name\n" + strings.Repeat("x", 501), "is longer than 500 characters"},
	} {
		t.Run(name, func(t *testing.T) {
			_, err := f.importLines(Clients, test.content)

			assert.ErrorContains(t, err, test.expected)
		})
	}
}
