package importer

import (
	"strings"
	"unicode"

	"golang.org/x/text/unicode/norm"
)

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
	index := make(map[string][]*Record, len(records))
	for position, record := range records {
		if key := getKey(record); key != "" {
			index[key] = append(index[key], &records[position])
		}
	}
	return index
}

// selectMatch returns the only element of matches, or nil. Several matches are an error of the cell.
func selectMatch[Record any](row *row, keyColumn *column, matches []*Record) *Record {
	if len(matches) > 1 {
		row.reject(keyColumn, "is ambiguous: it matches %d stored records", len(matches))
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
		row.reject(keyColumn, "identifies the same record as row %d", firstRowNumber)
		return
	}
	k[key] = row.number
}
