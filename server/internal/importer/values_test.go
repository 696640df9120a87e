package importer

import (
	"testing"
	"time"

	"github.com/stretchr/testify/assert"
)

func TestParseDate(t *testing.T) {
	expected := time.Date(2026, time.June, 2, 0, 0, 0, 0, time.UTC)
	for _, text := range []string{
		"2026-06-02", "02/06/2026", "2/6/26", "02.06.2026", "02-06-2026", "2026/06/02", "20260602",
		"2 giugno 2026", "02-giu-26", "2 June 2026", "02/06/2026 00:00", "2026-06-02T00:00:00Z",
		"martedì 2 giugno 2026", "mar 02/06/2026", "Tuesday, June 2, 2026",
	} {
		actual, err := parseDate(text)

		assert.NoError(t, err, text)
		assert.Equal(t, expected, actual, text)
	}
}

func TestParseDateRejectsInvalidDates(t *testing.T) {
	for _, text := range []string{"12/31/2026", "31/02/2026", "46175", "02/06", "02/06/0026", "2026-06-01T22:00:00Z", "2/6/+5"} {
		_, err := parseDate(text)

		assert.ErrorContains(t, err, "is not a date", text)
	}
}

func TestParseAmount(t *testing.T) {
	for text, expected := range map[string]string{
		"1.234,50": "1234.5", "1,234.50": "1234.5", "1 234,5": "1234.5", "1'234.50": "1234.5", "1.234.567": "1234567",
		"0,125": "0.125", "1234.567": "1234.567", "1,234E+02": "123.4", "EUR 12": "12", "-€ 5,00": "-5", "(5,00)": "-5", "5,00-": "-5", "−5": "-5",
		"€. 500": "500", "Euro 5": "5", "euro5": "5", "5 euro": "5", "€-5": "-5", "1 234.567": "1234.567",
		"1.500.000,-": "1500000", "-   €": "0", "€ -": "0",
	} {
		actual, err := amountParser{}.parseAmount(text)

		assert.NoError(t, err, text)
		assert.Equal(t, expected, actual.String(), text)
	}
}

func TestParseAmountRejectsInvalidNumbers(t *testing.T) {
	for text, expected := range map[string]string{
		"1.234": "is ambiguous", "1,234": "is ambiguous",
		"1.23.4": "is not a number", "1e3": "is not a number", "$5": "is not a number", "€": "is not a number", "-": "is not a number",
		"5€50": "is not a number", "€.500": "is not a number", "euro.500": "is not a number",
		"0,12345": "more than 4 decimal places", "10000000000": "not below the limit",
	} {
		_, err := amountParser{}.parseAmount(text)

		assert.ErrorContains(t, err, expected, text)
	}
}

func TestParseRate(t *testing.T) {
	for text, expected := range map[string]string{"22%": "0.22", "22": "0.22", "0,22": "0.22", "22,00 %": "0.22", "0": "0", "0,5%": "0.005"} {
		actual, err := parseRate(text)

		assert.NoError(t, err, text)
		assert.Equal(t, expected, actual.String(), text)
	}
}

func TestParseRateRejectsInvalidRates(t *testing.T) {
	for _, text := range []string{"100%", "122", "-4", "esente"} {
		_, err := parseRate(text)

		assert.ErrorContains(t, err, "is not a rate", text)
	}
}

func TestCoordinateSeparatorAlwaysMarksDecimals(t *testing.T) {
	for _, text := range []string{"44.494", "44,494"} {
		actual, err := latitude.parseCoordinate(text)

		assert.NoError(t, err, text)
		assert.Equal(t, 44.494, actual, text)
	}
}

func TestKeyIgnoresCapitalsAndInvisibleCharacters(t *testing.T) {
	for name, variant := range map[string]string{"Yıldız": "YILDIZ", "Παπάς": "ΠΑΠΆΣ", "Costruzioni": "Costru\u00adzioni"} {
		assert.Equal(t, normalizeKey(name), normalizeKey(variant))
	}
}

func TestIdentifierOfOnlyAnApostropheIsRefused(t *testing.T) {
	_, err := parseDigitString("'")

	assert.ErrorContains(t, err, "holds only an apostrophe")
}

func TestParseCoordinate(t *testing.T) {
	for text, expected := range map[string]float64{
		"44.5N": 44.5, "N 44,5°": 44.5, "44,5 S": -44.5, "-44.5": -44.5, "44° 30' N": 44.5, "44°29,7'": 44.495, `44°30'36"N`: 44.51, "44° 30′ 36″ sud": -44.51,
	} {
		actual, err := latitude.parseCoordinate(text)

		assert.NoError(t, err, text)
		assert.Equal(t, expected, actual, text)
	}
}

func TestParseCoordinateRejectsInvalidValues(t *testing.T) {
	for _, text := range []string{"11.3E", "44°61'", "-44N", "444.938", "44.493.812", "Bologna"} {
		_, err := latitude.parseCoordinate(text)

		assert.ErrorContains(t, err, "is not a number of degrees", text)
	}
}

func TestParsePosition(t *testing.T) {
	for _, text := range []string{"44.5, 11.25", "44.5,11.25", "44,5 11,25", "44,5; 11,25", `44°30'00"N 11°15'00"E`, "N 44.5 E 11.25"} {
		actual, err := parsePosition(text)

		assert.NoError(t, err, text)
		assert.Equal(t, [2]float64{44.5, 11.25}, actual, text)
	}
}

func TestParseEmails(t *testing.T) {
	for _, text := range []string{
		"a@edil.example; b@pec.example", "a@edil.example b@pec.example", "a@edil.example / b@pec.example", "a@edil.example\nPEC: b@pec.example",
		"Anna <a@edil.example>, b@pec.example", "a@edil.example (ufficio) - b@pec.example",
	} {
		actual, err := ParseEmails(text)

		assert.NoError(t, err, text)
		assert.Equal(t, "a@edil.example, b@pec.example", actual, text)
	}
}
