package importer_test

import (
	"testing"

	"github.com/stretchr/testify/assert"

	"squadra/server/internal/importer"
)

func TestParsePositionReadsWhatMapsCopy(t *testing.T) {
	t.Parallel()
	for _, text := range []string{
		"44.4903, 11.3289",
		" (44.4903,11.3289)\n",
		"44,4903 11,3289",
		"44,4903, 11,3289",
		"44,49030° N, 11,32890° E",
		`44°29'25.1"N 11°19'44.0"E`,
		"https://www.google.com/maps/@44.4903,11.3289,17z",
		"https://www.google.it/maps/place/Via+Saragozza,+88/@44.5,11.4,17z/data=!4m6!3m5!8m2!3d44.4903!4d11.3289",
		"https://www.google.com/maps/search/44.4903,+11.3289",
		"https://www.google.com/maps/search/?api=1&query=44.4903%2C11.3289",
		"https://maps.apple.com/?ll=44.4903,11.3289&q=Villa",
		"https://www.openstreetmap.org/?mlat=44.4903&mlon=11.3289#map=17/44.5/11.4",
		"https://www.openstreetmap.org/#map=17/44.4903/11.3289",
		"geo:44.4903,11.3289?z=17",
	} {
		lat, lng, err := importer.ParsePosition(text)

		assert.NoError(t, err, text)
		assert.InDeltaSlice(t, []float64{44.4903, 11.3289}, []float64{lat, lng}, 0.00002, text)
	}
}

func TestParsePositionRefusesTextWithoutCoordinates(t *testing.T) {
	t.Parallel()
	for _, text := range []string{"", "44.4903", "44,4903", "Via Saragozza 88", "91, 11", "https://maps.app.goo.gl/x7Yz12"} {
		_, _, err := importer.ParsePosition(text)

		assert.Error(t, err, text)
	}
}

func TestHasWrongCheckDigit(t *testing.T) {
	t.Parallel()
	for taxID, expected := range map[string]bool{
		"RSSMRA85T10A562S":    false,
		"rss mra 85t10 a562s": false,
		"RSSMRA85T10A56NH":    false,
		"RSSMRA85T10A562T":    true,
		"RSSMRA85T10A562":     true,
		"12345678903":         false,
		"IT 12345678903":      false,
		"12345678901":         true,
		"1234567890":          true,
		"DE123456789":         false,
		"":                    false,
	} {
		assert.Equal(t, expected, importer.HasWrongCheckDigit(taxID), taxID)
	}
}
