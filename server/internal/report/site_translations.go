package report

import (
	"fmt"

	"squadra/server/internal/openapi"
)

// siteTranslation holds the wording of site visit reports and observation reports in one language.
type siteTranslation struct {
	visitTitle        string
	visitNumberFormat string
	site              string
	author            string
	times             string
	timesFormat       string
	weather           string
	summary           string
	attendees         string
	notes             string
	generalPhotos     string
	plans             string
	signatures        string
	closingFormat     string
	signedStatement   string
	drawnSignatures   string

	newObservations       string
	resolvedObservations  string
	stillOpenObservations string
	voidObservations      string
	noNewObservations     string
	newCount              pluralFormat
	resolvedCount         pluralFormat
	stillOpenCount        pluralFormat

	openObservations   string
	observationFormat  string
	noOpenObservations string
	asOfFormat         string
	responsibleParty   string
	lastDueDate        string
	search             string
	openCount          pluralFormat
	overdueCount       pluralFormat
	sheet              observationSheetTranslation

	continuationFormat string
	openedFormat       string
	dueFormat          string
	overdueFormat      string
	notChecked         string
	outcomeByStatus    map[openapi.ObservationStatus]string

	photo             string
	before            string
	after             string
	duringVisit       string
	plan              string
	openPin           string
	overduePin        string
	resolvedPin       string
	missingPlanFormat string
	missingPhotos     pluralFormat
	omittedPhotos     pluralFormat
	unprintedPhotos   pluralFormat
}

// pluralFormat has a verb for the count in both forms.
type pluralFormat struct{ one, other string }

func (p pluralFormat) formatCount(count int) string {
	if count == 1 {
		return fmt.Sprintf(p.one, count)
	}
	return fmt.Sprintf(p.other, count)
}

var italianSite = siteTranslation{
	visitTitle:        "Verbale di sopralluogo",
	visitNumberFormat: "%s n. %d",
	site:              "Cantiere",
	author:            "Redatto da",
	times:             "Data e ora",
	timesFormat:       "%s, dalle %s alle %s",
	weather:           "Meteo",
	summary:           "Osservazioni",
	attendees:         "Presenti",
	notes:             "Note e disposizioni",
	generalPhotos:     "Documentazione fotografica",
	plans:             "Posizione delle osservazioni",
	signatures:        "Firme",
	closingFormat:     "Il sopralluogo si è concluso il %s alle ore %s.",
	signedStatement:   "Letto, confermato e sottoscritto.",
	drawnSignatures:   "Firme tracciate sullo schermo al termine del sopralluogo.",

	newObservations:       "Nuove osservazioni",
	resolvedObservations:  "Osservazioni risolte",
	stillOpenObservations: "Osservazioni ancora aperte",
	voidObservations:      "Osservazioni annullate",
	noNewObservations:     "Nessuna nuova osservazione.",
	newCount:              pluralFormat{"%d nuova", "%d nuove"},
	resolvedCount:         pluralFormat{"%d risolta", "%d risolte"},
	stillOpenCount:        pluralFormat{"%d ancora aperta", "%d ancora aperte"},

	openObservations:   "Osservazioni aperte",
	observationFormat:  "Osservazione %d",
	noOpenObservations: "Nessuna osservazione aperta.",
	asOfFormat:         "Situazione al %s",
	responsibleParty:   "Responsabile",
	lastDueDate:        "Scadenza entro il",
	search:             "Ricerca",
	openCount:          pluralFormat{"%d aperta", "%d aperte"},
	overdueCount:       pluralFormat{"%d scaduta", "%d scadute"},
	sheet:              italianObservationSheet,

	continuationFormat: "Osservazione %s (segue)",
	openedFormat:       "Aperta il %s",
	dueFormat:          "Scadenza: %s",
	overdueFormat:      "Scaduta il %s",
	notChecked:         "Non verificata in questo sopralluogo",
	outcomeByStatus: map[openapi.ObservationStatus]string{
		openapi.ObservationStatusOpen:     "Verificata: ancora aperta",
		openapi.ObservationStatusResolved: "Verificata: risolta",
		openapi.ObservationStatusVoid:     "Annullata",
	},

	photo:             "Foto",
	before:            "prima",
	after:             "dopo",
	duringVisit:       "in questo sopralluogo",
	plan:              "Planimetria",
	openPin:           "Aperta",
	overduePin:        "Scaduta",
	resolvedPin:       "Risolta",
	missingPlanFormat: "%s: planimetria non disponibile.",
	missingPhotos:     pluralFormat{"%d foto non disponibile.", "%d foto non disponibili."},
	omittedPhotos:     pluralFormat{"%d foto omessa: non è stato possibile inviarla.", "%d foto omesse: non è stato possibile inviarle."},
	unprintedPhotos:   pluralFormat{"%d altra foto è nella pratica.", "Altre %d foto sono nella pratica."},
}

var englishSite = siteTranslation{
	visitTitle:        "Site visit minutes",
	visitNumberFormat: "%s no. %d",
	site:              "Site",
	author:            "Prepared by",
	times:             "Date and time",
	timesFormat:       "%s, from %s to %s",
	weather:           "Weather",
	summary:           "Observations",
	attendees:         "Attendees",
	notes:             "Notes and instructions",
	generalPhotos:     "General photos",
	plans:             "Location of the observations",
	signatures:        "Signatures",
	closingFormat:     "The visit ended on %s at %s.",
	signedStatement:   "Read, confirmed and signed.",
	drawnSignatures:   "Signatures drawn on screen at the end of the visit.",

	newObservations:       "New observations",
	resolvedObservations:  "Resolved observations",
	stillOpenObservations: "Observations still open",
	voidObservations:      "Voided observations",
	noNewObservations:     "No new observations.",
	newCount:              pluralFormat{"%d new", "%d new"},
	resolvedCount:         pluralFormat{"%d resolved", "%d resolved"},
	stillOpenCount:        pluralFormat{"%d still open", "%d still open"},

	openObservations:   "Open observations",
	observationFormat:  "Observation %d",
	noOpenObservations: "No open observations.",
	asOfFormat:         "As of %s",
	responsibleParty:   "Responsible",
	lastDueDate:        "Due by",
	search:             "Search",
	openCount:          pluralFormat{"%d open", "%d open"},
	overdueCount:       pluralFormat{"%d overdue", "%d overdue"},
	sheet:              englishObservationSheet,

	continuationFormat: "Observation %s (continued)",
	openedFormat:       "Opened %s",
	dueFormat:          "Due %s",
	overdueFormat:      "Due %s (overdue)",
	notChecked:         "Not checked during this visit",
	outcomeByStatus: map[openapi.ObservationStatus]string{
		openapi.ObservationStatusOpen:     "Checked: still open",
		openapi.ObservationStatusResolved: "Checked: resolved",
		openapi.ObservationStatusVoid:     "Voided",
	},

	photo:             "Photo",
	before:            "before",
	after:             "after",
	duringVisit:       "during this visit",
	plan:              "Plan",
	openPin:           "Open",
	overduePin:        "Overdue",
	resolvedPin:       "Resolved",
	missingPlanFormat: "%s: the plan is not available.",
	missingPhotos:     pluralFormat{"%d photo is not available.", "%d photos are not available."},
	omittedPhotos:     pluralFormat{"%d photo omitted: it could not be sent.", "%d photos omitted: they could not be sent."},
	unprintedPhotos:   pluralFormat{"%d more photo is in the project.", "%d more photos are in the project."},
}
