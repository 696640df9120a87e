package importer

import (
	"regexp"
	"strings"
)

const (
	// italianVATNumberLength is the number of digits in a partita IVA.
	italianVATNumberLength = 11
	minTaxIDLength         = 5
	// maxTaxIDLength refuses a cell that holds two IDs.
	maxTaxIDLength = 20
	// maxTypoCount is the number of characters in which a mistyped tax ID can differ from the right one.
	maxTypoCount = 2
)

var (
	vatNumberAliases = []string{"partitaiva", "piva", "partiva", "pi", "vatnumber", "vat"}
	taxIDAliases     = []string{
		"taxid", "codicefiscale", "codfiscale", "codfisc", "cfiscale", "cf", "pivacf", "cfpiva", "partitaivacf", "cfpartitaiva", "pivacodfisc",
		"codfiscpiva", "partitaivacodicefiscale", "codicefiscalepartitaiva", "pivacodicefiscale", "codicefiscalepiva", "pivaocf", "cfopiva",
	}

	scientificNotation = regexp.MustCompile(`^\d([.,]\d+)?[eE]\+\d+$`)
	// unpaddedVATNumber matches a partita IVA whose leading zeros a spreadsheet has removed.
	unpaddedVATNumber = regexp.MustCompile(`^\d{5,10}$`)
	prefixedVATNumber = regexp.MustCompile(`^it(\d{11})$`)
	personalTaxID     = regexp.MustCompile(`^[a-z]{6}[a-z\d]{9}[a-z]$`)
	// taxIDLabel matches a label such as "P.IVA" before an Italian ID, in uppercase and without spaces.
	taxIDLabel       = regexp.MustCompile(`^(?:P(?:ARTITA|ART)?\.?I(?:VA)?|C(?:ODICE|OD)?\.?F(?:ISCALE|ISC)?)[.:]*((?:IT)?\d{11}|[A-Z\d]{16})$`)
	placeholderTaxID = regexp.MustCompile(`^(it)?(0*|1+|9+|x+|nd|na|no|nessun[oa])$`)
)

// parseDigitString reads an identifier that a spreadsheet may have mistaken for a number.
func parseDigitString(text string) (string, error) {
	// A leading apostrophe is how a spreadsheet marks digits as text.
	text = strings.TrimLeft(text, "' ")
	switch {
	case text == "":
		return "", errOnlyApostrophe
	case scientificNotation.MatchString(text):
		return "", errScientificNotation
	default:
		return text, nil
	}
}

// parseTaxID returns "" for a placeholder such as "0".
func parseTaxID(text string) (string, error) {
	taxID, err := parseDigitString(strings.ToUpper(strings.Join(strings.Fields(text), "")))
	taxID = taxIDLabel.ReplaceAllString(taxID, "$1")
	switch {
	case err != nil || normalizeTaxID(taxID) == "":
		return "", err
	case !strings.ContainsAny(taxID, digits) || len(taxID) < minTaxIDLength || len(normalizeLabel(taxID)) > maxTaxIDLength:
		return "", errInvalidTaxID
	case unpaddedVATNumber.MatchString(taxID):
		return padDigits(taxID, italianVATNumberLength), nil
	default:
		return taxID, nil
	}
}

// normalizeTaxID returns the form in which tax IDs are compared: without punctuation and the "IT" prefix, and empty
// for a placeholder.
func normalizeTaxID(taxID string) string {
	label := normalizeLabel(taxIDLabel.ReplaceAllString(taxID, "$1"))
	if placeholderTaxID.MatchString(label) {
		return ""
	}
	return prefixedVATNumber.ReplaceAllString(label, "$1")
}

// areDistinctTaxIDs reports whether two normalized tax IDs must belong to different clients. A person can have both a
// codice fiscale and a partita IVA, and either can be mistyped.
func areDistinctTaxIDs(a, b string) bool {
	if a == "" || b == "" || personalTaxID.MatchString(a) != personalTaxID.MatchString(b) {
		return false
	}
	// Counting from both ends also covers a character that was dropped or added.
	shorter := min(len(a), len(b))
	equalCount, prefixLength, suffixLength := 0, 0, 0
	for index := range shorter {
		if a[index] == b[index] {
			equalCount++
		}
	}
	for prefixLength < shorter && a[prefixLength] == b[prefixLength] {
		prefixLength++
	}
	for suffixLength < shorter && a[len(a)-1-suffixLength] == b[len(b)-1-suffixLength] {
		suffixLength++
	}
	return max(len(a), len(b))-max(equalCount, prefixLength+suffixLength) > maxTypoCount
}
