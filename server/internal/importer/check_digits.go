package importer

import "regexp"

// oddPositionValues holds the value of A to Z, and of 0 to 9, at an odd position of a codice fiscale.
var oddPositionValues = [26]int{1, 0, 5, 7, 9, 13, 15, 17, 19, 21, 2, 4, 18, 20, 11, 3, 6, 8, 12, 14, 16, 10, 22, 25, 24, 23}

var (
	numericTaxID = regexp.MustCompile(`^(it)?\d+$`)
	// personalTaxIDStart also matches a codice fiscale of the wrong length.
	personalTaxIDStart = regexp.MustCompile(`^[a-z]{5,7}\d`)
)

// HasWrongCheckDigit reports whether taxID looks Italian, but has the wrong length or last character.
// A foreign ID is never wrong.
func HasWrongCheckDigit(taxID string) bool {
	normalized := normalizeTaxID(taxID)
	switch {
	case numericTaxID.MatchString(normalized):
		return len(normalized) != italianVATNumberLength || !hasLuhnCheckDigit(normalized)
	case personalTaxID.MatchString(normalized):
		return normalized[15] != computeCheckLetter(normalized[:15])
	default:
		return personalTaxIDStart.MatchString(normalized)
	}
}

func hasLuhnCheckDigit(vatNumber string) bool {
	sum := 0
	for index, digit := range vatNumber {
		value := int(digit - '0')
		if index%2 == 1 {
			value = value*2%10 + value*2/10
		}
		sum += value
	}
	return sum%10 == 0
}

// computeCheckLetter takes lowercase letters and digits.
func computeCheckLetter(characters string) byte {
	sum := 0
	for index, character := range characters {
		value := int(character - 'a')
		if character <= '9' {
			value = int(character - '0')
		}
		if index%2 == 0 {
			value = oddPositionValues[value]
		}
		sum += value
	}
	return "abcdefghijklmnopqrstuvwxyz"[sum%26]
}
