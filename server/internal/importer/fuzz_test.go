package importer

import (
	"bytes"
	"encoding/csv"
	"fmt"
	"regexp"
	"slices"
	"strconv"
	"strings"
	"testing"
	"time"
	"unicode/utf8"

	"github.com/shopspring/decimal"
	"github.com/stretchr/testify/require"
	"golang.org/x/text/encoding/unicode"
	"golang.org/x/text/language"
	"golang.org/x/text/message"
	"golang.org/x/text/unicode/norm"
)

var (
	digitRun = regexp.MustCompile(`\d+`)
	exponent = regexp.MustCompile(`e[-+]\d`)
	// numeral matches the text from the first digit to the last one.
	numeral = regexp.MustCompile(`(?s)\d(.*\d)?`)
)

func parseClientsFile(content string) (*table, error) {
	parsed := &table{}
	return parsed, parsed.readContent([]byte(content), Clients, Options{})
}

// describeClientsFile returns all that the import learns from content.
func describeClientsFile(content string) string {
	table, err := parseClientsFile(content)
	if err != nil {
		return err.Error()
	}
	description := fmt.Sprintln(table.header.cells, table.errors, table.listColumnMappings())
	for _, row := range table.rows {
		description += fmt.Sprintf("%d %q %t\n", row.number, row.cells, row.isTotal)
	}
	return description
}

func isPlainText(text string) bool {
	return utf8.ValidString(text) && !strings.ContainsAny(text, "\x00\r")
}

func FuzzTableReadsTheCellsThatWereWritten(f *testing.F) {
	f.Add(`Neri "Il Vecchio"; S.r.l.`, "Via Roma, 1\nBologna", uint8(1))
	f.Add("", " 12\t", uint8(2))
	f.Fuzz(func(t *testing.T, name, address string, delimiterIndex uint8) {
		expected := cleanCells([]string{name, address})
		isSkipped := countValues(expected) == 0 || footerRow.MatchString(strings.Join(expected, " ")) || slices.Equal(expected, []string{"name", "address"})
		if !isPlainText(name) || !isPlainText(address) || isSkipped {
			t.Skip()
		}
		var file bytes.Buffer
		writer := csv.NewWriter(&file)
		writer.Comma = delimiters[int(delimiterIndex)%len(delimiters)]
		require.NoError(t, writer.WriteAll([][]string{{"name", "address"}, {name, address}, {"Rossi", "Via Po"}}))

		table, err := parseClientsFile(file.String())

		require.NoError(t, err)
		require.NoError(t, table.getErrors())
		require.Len(t, table.rows, 2)
		require.Equal(t, expected, table.rows[0].cells)
		require.Equal(t, 3, table.rows[1].number)
	})
}

func FuzzTableIsTheSameInEveryEncodingAndLineEnding(f *testing.F) {
	f.Add("Clienti\nname;address\nNiccolò;\"Via\nRoma\"\n\nRossi;a\"b\nTotale;2\n")
	f.Fuzz(func(t *testing.T, text string) {
		if !isPlainText(text) {
			t.Skip()
		}
		// The first line keeps text from starting with a byte order mark or the signature of a workbook.
		text = "Elenco\n" + text
		expected := describeClientsFile(text)

		require.Equal(t, expected, describeClientsFile("\ufeff"+strings.ReplaceAll(text, "\n", "\r\n")))
		require.Equal(t, expected, describeClientsFile(encodeText(t, unicode.UTF16(unicode.LittleEndian, unicode.UseBOM), text)))
	})
}

func FuzzHeaderIsFoundBelowAnyTitle(f *testing.F) {
	f.Add("Elenco \"clienti\"; 2026\n\nNome;Studio Neri", "Rossi;051;;;")
	f.Fuzz(func(t *testing.T, title, body string) {
		titleLineCount := strings.Count(title, "\n") + 1
		if !isPlainText(title) || !isPlainText(body) || titleLineCount >= maxHeaderLine {
			t.Skip()
		}

		actual := &table{}
		actualBody := actual.findCSVHeader(title+"\nIndirizzo;Telefono;Ragione sociale;E-mail;P. IVA\n"+body, headerMatcher{format: Clients})

		require.Equal(t, titleLineCount+1, actual.header.rowNumber)
		require.Equal(t, body, actualBody)
		require.Equal(t, map[*column][]int{clientAddress: {0}, clientPhone: {1}, clientName: {2}, clientEmail: {3}, clientVATNumber: {4}}, actual.header.columnIndexes)
	})
}

func FuzzAmountReadsTheValueThatWasFormatted(f *testing.F) {
	f.Add(int64(-12_345_000), uint8(2))
	f.Fuzz(func(t *testing.T, tenThousandths int64, decimalPlaces uint8) {
		places := int(decimalPlaces) % (maxDecimalPlaces + 1)
		expected := decimal.New(tenThousandths%1e14, -maxDecimalPlaces).Truncate(int32(places))
		for locale, fileNotation := range map[string]*notation{"it": decimalComma, "fr": decimalComma, "en": decimalPoint, "de-CH": decimalPoint} {
			text := message.NewPrinter(language.MustParse(locale)).Sprintf("€ %.*f", places, expected.InexactFloat64())

			actual, err := amountParser{notation: fileNotation}.parseAmount(strings.TrimPrefix(text, "€ "))
			require.NoError(t, err, text)
			require.Equal(t, expected.String(), actual.String(), text)

			// Without the file's notation, the parser may refuse a value but never guess.
			if actual, err := (amountParser{}).parseAmount(text); err == nil {
				require.Equal(t, expected.String(), actual.String(), text)
			}
		}
	})
}

func FuzzAcceptedAmountIsOneNumeralWithItsDigitsAndSign(f *testing.F) {
	for _, text := range []string{"1.234,50", "(5,00) €", "EUR 1 234.5", "5-", "1'234'567", "0,125", "5€50", "1 234.567"} {
		f.Add(text)
	}
	f.Fuzz(func(t *testing.T, text string) {
		actual, err := amountParser{notation: decimalComma}.parseAmount(text)
		hasDashForZero := actual.IsZero() || strings.Contains(normalizeKey(text), ",-")
		if err != nil || hasDashForZero || exponent.MatchString(normalizeKey(text)) {
			t.Skip()
		}
		listSignificantDigits := func(text string) string { return strings.Trim(strings.Join(digitRun.FindAllString(text, -1), ""), "0") }
		separators := digitRun.Split(numeral.FindString(normalizeKey(text)), -1)
		separators = separators[1 : len(separators)-1]

		require.Equal(t, listSignificantDigits(text), listSignificantDigits(actual.String()))
		require.Equal(t, strings.ContainsAny(text, "(-−–—‑"), actual.IsNegative())
		require.Subset(t, []string{".", ",", " ", "'"}, separators)
		// All groups of thousands have the same separator.
		if actual.IsInteger() && !strings.HasSuffix(numeral.FindString(text), "0") {
			require.LessOrEqual(t, len(slices.Compact(separators)), 1)
		}
	})
}

func FuzzAcceptedVATRateFitsItsColumnAndReadsBack(f *testing.F) {
	for _, text := range []string{"22%", "0,22", "4", "2,2E+01"} {
		f.Add(text)
	}
	f.Fuzz(func(t *testing.T, text string) {
		rate, err := parseRate(text)
		if err != nil {
			t.Skip()
		}
		require.Regexp(t, `^0(\.\d{1,4})?$`, rate.String())
		for _, exported := range []string{rate.String(), rate.Shift(2).String() + "%"} {
			actual, err := parseRate(exported)
			require.NoError(t, err)
			require.Equal(t, rate.String(), actual.String())
		}
	})
}

func FuzzDateReadsTheDayThatWasFormatted(f *testing.F) {
	f.Add(uint32(46_175))
	f.Fuzz(func(t *testing.T, dayCount uint32) {
		expected := time.Date(minYear, time.January, 1+int(dayCount%((maxYear-minYear)*365)), 0, 0, 0, 0, time.UTC)
		monthName := italianMonths[expected.Month()-1]
		for _, layout := range []string{time.DateOnly, time.DateTime, time.RFC3339, "02/01/2006", "2.1.2006 15:04", "20060102", "2 January 2006"} {
			text := strings.Replace(expected.Format(layout), expected.Month().String(), monthName, 1)

			actual, err := parseDate(text)

			require.NoError(t, err, text)
			require.Equal(t, expected, actual, text)
		}
	})
}

func FuzzAcceptedDateHasTheNumbersOfItsText(f *testing.F) {
	for _, text := range []string{"31/12/2026", "2026-12-31T00:00:00Z", "2-giu-26", "June 2, 2026", "2.6.26 8:30", "2/6/+5"} {
		f.Add(text)
	}
	f.Fuzz(func(t *testing.T, text string) {
		actual, err := parseDate(text)
		if err != nil || strings.Contains(text, actual.Format("20060102")) {
			t.Skip()
		}
		var numbers []int
		for _, digits := range digitRun.FindAllString(timeOfDay.ReplaceAllString(normalizeKey(text), ""), -1) {
			number, err := strconv.Atoi(digits)
			require.NoError(t, err)
			numbers = append(numbers, number)
		}
		year, month, day := actual.Year(), int(actual.Month()), actual.Day()

		require.Contains(t, [][]int{{year, month, day}, {day, month, year}, {day, month, year % 100}, {day, year}, {day, year % 100}}, numbers)
		require.NotContains(t, strings.TrimSuffix(normalizeKey(text), "+00:00"), "+")
	})
}

func FuzzKeyIgnoresCaseSpacingAndComposition(f *testing.F) {
	for _, text := range []string{"Società D’Amico – Forlì", "Παπάς", "İnşaat", "Yıldız", "Weiß"} {
		f.Add(text)
	}
	f.Fuzz(func(t *testing.T, text string) {
		if !utf8.ValidString(text) {
			t.Skip()
		}
		expected := normalizeKey(text)

		require.Equal(t, expected, normalizeKey(expected))
		require.Equal(t, expected, normalizeKey(norm.NFD.String(text)))
		require.Equal(t, expected, normalizeKey(strings.ToUpper(text)))
		require.Equal(t, expected, normalizeKey("\t"+strings.ReplaceAll(text, " ", "\u00a0 ")+" "))
	})
}

func FuzzStoredTaxIDMatchesItsOwnExport(f *testing.F) {
	for _, text := range []string{"IT 01234567890", "'1234567890", "rssmra80a01a944i", "''1234567890"} {
		f.Add(text)
	}
	f.Fuzz(func(t *testing.T, text string) {
		stored, err := parseTaxID(text)
		if err != nil || stored == "" || !utf8.ValidString(text) {
			t.Skip()
		}

		exported, err := parseTaxID(stored)

		require.NoError(t, err)
		require.NotEmpty(t, normalizeTaxID(stored))
		require.Equal(t, normalizeTaxID(stored), normalizeTaxID(exported))
	})
}
