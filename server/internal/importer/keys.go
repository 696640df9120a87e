package importer

import (
	"regexp"
	"strconv"
	"strings"
	"unicode"

	"golang.org/x/text/unicode/norm"
)

// codePart matches a number or a word of a code.
var codePart = regexp.MustCompile(`\d+|\pL+`)

var punctuationNormalizer = strings.NewReplacer("’", "'", "‘", "'", "“", `"`, "”", `"`, "–", "-", "—", "-", "‑", "-", "−", "-")

// normalizeKey returns the form in which names and codes are compared: it ignores case, spacing, invisible characters
// and typographic variants.
func normalizeKey(value string) string {
	folded := strings.Map(func(character rune) rune {
		if unicode.Is(unicode.Cf, character) {
			return -1
		}
		// Two lowercase letters can share a capital, such as "ı" and "i".
		return unicode.ToLower(unicode.ToUpper(character))
	}, norm.NFD.String(value))
	return strings.Join(strings.Fields(punctuationNormalizer.Replace(norm.NFC.String(folded))), " ")
}

// normalizeLabel returns the form in which headers and statuses are compared: unaccented lowercase letters and digits.
func normalizeLabel(label string) string {
	return strings.Map(func(character rune) rune {
		if unicode.IsLetter(character) || unicode.IsDigit(character) {
			return unicode.ToLower(character)
		}
		return -1
	}, norm.NFD.String(label))
}

// indexRecords groups records by key, and omits those whose key is empty.
func indexRecords[Record any](records []Record, getKey func(Record) string) map[string][]*Record {
	recordsByKey := make(map[string][]*Record, len(records))
	for index, record := range records {
		if key := getKey(record); key != "" {
			recordsByKey[key] = append(recordsByKey[key], &records[index])
		}
	}
	return recordsByKey
}

// selectMatch returns the only element of matches, or nil. Several matches are an error of the cell.
func selectMatch[Record any](row *row, keyColumn *column, matches []*Record) *Record {
	if len(matches) > 1 {
		row.reject(keyColumn, errAmbiguousKey.withParameters(Parameters{"count": len(matches)}))
	}
	if len(matches) != 1 {
		return nil
	}
	return matches[0]
}

// keyRows holds the number of the first row that used each key.
type keyRows map[string]int

// rejectDuplicate registers key for row, or rejects the cell if an earlier row has the same key.
func (k keyRows) rejectDuplicate(row *row, keyColumn *column, key string) {
	if firstRowNumber, exists := k[key]; exists {
		row.reject(keyColumn, errDuplicateKey.withParameters(Parameters{"otherRow": firstRowNumber}))
		return
	}
	k[key] = row.number
}

func (k keyRows) hasKey(key string) bool {
	_, exists := k[key]
	return exists
}

// simplifyCode returns a form of code that survives a spreadsheet, which turns "007" into "7" and "26-01" into "26-gen".
func simplifyCode(code string) string {
	parts := codePart.FindAllString(normalizeKey(code), -1)
	for index, part := range parts {
		if month, isMonth := findMonth(part); isMonth && len(parts) > 1 {
			part = strconv.Itoa(int(month))
		}
		parts[index] = strings.TrimLeft(part, "0")
	}
	return strings.Join(parts, " ")
}

// rejectProbableDuplicates rejects each new record that shares a fingerprint with one of unlistedRecords, the stored
// records that the file has no row for.
func rejectProbableDuplicates[Record any](
	newRecords map[*row]Record, unlistedRecords []Record, keyColumn *column, listFingerprints func(Record) []string, getLabel func(Record) string,
) {
	if len(newRecords) == 0 {
		return
	}
	labelsByFingerprint := map[string]string{}
	for _, record := range unlistedRecords {
		for _, fingerprint := range listFingerprints(record) {
			labelsByFingerprint[fingerprint] = getLabel(record)
		}
	}
	for row, record := range newRecords {
		for _, fingerprint := range listFingerprints(record) {
			if label, exists := labelsByFingerprint[fingerprint]; exists && row.isValid() {
				row.reject(keyColumn, errProbableDuplicate.withParameters(Parameters{"match": label}))
			}
		}
	}
}
