package numbering_test

import (
	"strings"
	"testing"
	"unicode/utf8"

	"github.com/stretchr/testify/assert"

	"squadra/server/internal/numbering"
)

func newEntries(year int, numbers ...string) []numbering.Entry {
	var entries []numbering.Entry
	for _, number := range numbers {
		entries = append(entries, numbering.Entry{Number: number, Year: year})
	}
	return entries
}

func TestSuggestNextContinuesTheSeriesIn2027(t *testing.T) {
	t.Parallel()
	for name, testCase := range map[string]struct {
		entries  []numbering.Entry
		expected string
	}{
		"year first":              {newEntries(2027, "2027/004", "2027/003"), "2027/005"},
		"year last":               {newEntries(2027, "9/2027", "8/2027"), "10/2027"},
		"short year with prefix":  {newEntries(2027, "P27-09"), "P27-10"},
		"year joined to counter":  {newEntries(2027, "2027004"), "2027005"},
		"counter equals the year": {newEntries(2027, "27/27", "26/27"), "28/27"},
		"highest is not newest":   {newEntries(2027, "2027/002", "2027/007"), "2027/008"},
		"revision suffix":         {newEntries(2027, "2027/004 rev. 2", "2027/004", "2027/003"), "2027/005"},
		"new year with padding":   {newEntries(2026, "2026/112", "2026/099"), "2027/001"},
		"new year, no padding":    {newEntries(2026, "112/26", "99/26"), "1/27"},
		"no year runs on":         {newEntries(2026, "PR-0458", "PR-0457"), "PR-0459"},
		"no year has restarted":   {append(newEntries(2027, "2", "1"), newEntries(2026, "58", "3")...), "3"},
		"changed pattern":         {append(newEntries(2027, "Q27-03", "Q27-02", "Q27-01"), newEntries(2026, "5/2026", "4/2026", "3/2026", "2/2026")...), "Q27-04"},
		"runs on across years":    {append(newEntries(2026, "412/2026", "411/2026"), newEntries(2025, "410/2025")...), "413/2027"},
		"short year joined":       {newEntries(2026, "26014", "26013"), "27001"},
		"shared suffix":           {newEntries(2027, "02/27/ARCH", "01/27/ARCH"), "03/27/ARCH"},
		"names as suffixes":       {newEntries(2027, "27-002 Rossi", "27-001 Neri"), "27-003"},
		"variant is the highest":  {newEntries(2027, "27-003bis", "27-002", "27-001"), "27-004"},
		"exception is the newest": {newEntries(2027, "CONCORSO 3", "27-002", "27-001"), "27-003"},
		"starts a year late":      {newEntries(2027, "26-030", "26-029"), "27-001"},
		"no year, dated late":     {append(newEntries(2027, "C0990"), newEntries(2026, "C0999")...), "C1000"},
		"expression syntax":       {newEntries(2027, "(A+) [7]", "(A+) [6]"), "(A+) [8]"},
		"issued a year early":     {newEntries(2026, "2027/001", "2026/058", "2026/057"), "2027/002"},
	} {
		actual, ok := numbering.SuggestNext(testCase.entries, 2027)

		assert.True(t, ok, name)
		assert.Equal(t, testCase.expected, actual, name)
	}
}

func TestSuggestNextNeedsACounter(t *testing.T) {
	t.Parallel()
	for _, entries := range [][]numbering.Entry{nil, newEntries(2027, "Rossi"), newEntries(2027, "99999999999999999999")} {
		_, ok := numbering.SuggestNext(entries, 2027)

		assert.False(t, ok, entries)
	}
}

func FuzzSuggestNextAcceptsAnyNumber(f *testing.F) {
	f.Add("2027/004", "12/27 bis")
	f.Add("5-20270111", "1/27001")
	f.Fuzz(func(t *testing.T, newer, older string) {
		if text := newer + " " + older; !utf8.ValidString(text) || strings.ContainsRune(text, 0) {
			t.Skip("PostgreSQL cannot store this text")
		}

		number, _ := numbering.SuggestNext(newEntries(2027, newer, older), 2027)

		assert.NotContains(t, number, "\x00")
	})
}
