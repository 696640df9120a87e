package report

import (
	"fmt"
	"math"
	"time"

	"squadra/server/internal/model"
)

// translation holds the wording of a report in one language.
type translation struct {
	languageTag    string
	dateLayout     string
	dateTimeLayout string
	quote          quoteTranslation
	site           siteTranslation

	project string
	client  string
	address string
	author  string
	date    string

	vatNumber         string
	taxID             string
	vatNumberAndTaxID string
	vatNumberOrTaxID  string

	photoNumberFormat string
	pageNumberFormat  string
	capturedFormat    string
	uploadedFormat    string
	west              string
}

var italian = translation{
	languageTag:    "it-IT",
	dateLayout:     "02/01/2006",
	dateTimeLayout: "02/01/2006, 15:04",
	quote:          italianQuote,
	site:           italianSite,

	project: "Pratica",
	client:  "Committente",
	address: "Indirizzo",
	author:  "A cura di",
	date:    "Data",

	vatNumber:         "P. IVA",
	taxID:             "C.F.",
	vatNumberAndTaxID: "C.F. e P. IVA",
	vatNumberOrTaxID:  "C.F./P. IVA",

	photoNumberFormat: "Foto %d",
	pageNumberFormat:  "Pagina %d di %d",
	capturedFormat:    "Scattata il %s",
	uploadedFormat:    "Caricata il %s",
	west:              "O",
}

var english = translation{
	languageTag:    "en-GB",
	dateLayout:     "2 January 2006",
	dateTimeLayout: "2 Jan 2006, 15:04",
	quote:          englishQuote,
	site:           englishSite,

	project: "Project",
	client:  "Client",
	address: "Address",
	author:  "Prepared by",
	date:    "Date",

	vatNumber:         "VAT no.",
	taxID:             "Tax ID",
	vatNumberAndTaxID: "Tax ID and VAT no.",
	vatNumberOrTaxID:  "Tax ID/VAT no.",

	photoNumberFormat: "Photo %d",
	pageNumberFormat:  "Page %d of %d",
	capturedFormat:    "Taken %s",
	uploadedFormat:    "Uploaded %s",
	west:              "W",
}

func getTranslation(user model.User) translation {
	if user.PrefersEnglish() {
		return english
	}
	return italian
}

// formatTaxDetails labels the identifiers that are set. A company often has one number for both.
func (t translation) formatTaxDetails(vatNumber, taxID string) string {
	addLabel := func(label, identifier string) string {
		if identifier == "" {
			return ""
		}
		return label + " " + identifier
	}
	if vatNumber == taxID {
		return addLabel(t.vatNumberAndTaxID, vatNumber)
	}
	// A record with one identifier keeps it in taxID, and only that of a person is certainly a codice fiscale.
	const personalTaxIDLength = 16
	if vatNumber == "" && len(taxID) != personalTaxIDLength {
		return addLabel(t.vatNumberOrTaxID, taxID)
	}
	return joinNonEmpty(" · ", addLabel(t.vatNumber, vatNumber), addLabel(t.taxID, taxID))
}

// formatPhotoDate returns the capture date or, labelled as such, the upload date.
func (t translation) formatPhotoDate(file model.File, timeZone *time.Location) string {
	if file.CapturedAt == nil {
		return fmt.Sprintf(t.uploadedFormat, file.CreatedAt.In(timeZone).Format(t.dateTimeLayout))
	}
	return fmt.Sprintf(t.capturedFormat, file.CapturedAt.In(timeZone).Format(t.dateTimeLayout))
}

// formatCoordinates returns decimal degrees to about a metre, or an empty string if the position is unknown.
func (t translation) formatCoordinates(file model.File) string {
	if file.Lat == nil || file.Lng == nil {
		return ""
	}
	return formatDegrees(*file.Lat, "N", "S") + ", " + formatDegrees(*file.Lng, "E", t.west)
}

func formatDegrees(degrees float64, positiveHemisphere, negativeHemisphere string) string {
	hemisphere := positiveHemisphere
	if degrees < 0 {
		hemisphere = negativeHemisphere
	}
	return fmt.Sprintf("%.5f° %s", math.Abs(degrees), hemisphere)
}
