// Package numbering continues a studio's own series of numbers, such as 2027/004, 26-014 or 12/2027.
package numbering

import (
	"cmp"
	"fmt"
	"regexp"
	"slices"
	"strconv"
	"strings"
)

// sampleSize is the number of recent entries that determine the pattern, so that a studio can change it.
const sampleSize = 5

// The placeholders of a pattern. Stored text cannot contain them, because PostgreSQL refuses NUL bytes.
const (
	longYear  = "\x00Y"
	shortYear = "\x00y"
	counter   = "\x00n"
)

var digitGroup = regexp.MustCompile(`\d+`)

// Entry is a number in use, with the year of its record.
type Entry struct {
	Number string
	Year   int
}

// interpretation is one way to read a number as a pattern and a counter.
type interpretation struct {
	pattern string
	counter int
	// paddedLength is the length of a counter with leading zeros, and 0 for any other.
	paddedLength int
}

// SuggestNext returns the number that follows entries in year. entries are sorted from the newest, and include all of year.
// A pattern with a year restarts at 1 in each year. ok is false if no entry has a counter.
func SuggestNext(entries []Entry, year int) (number string, ok bool) {
	pattern, ok := findPrevailingPattern(entries)
	if !ok {
		return "", false
	}
	isAnnual := strings.Contains(pattern, longYear) || strings.Contains(pattern, shortYear)
	hasEntryInYear := slices.ContainsFunc(entries, func(entry Entry) bool { return entry.Year == year })
	lastCounter, paddedLength := 0, 0
	usedNumbers := map[string]bool{}
	for _, entry := range entries {
		if entry.Year == year || isAnnual {
			usedNumbers[entry.Number] = true
		}
		for _, candidate := range listInterpretations(entry) {
			if candidate.pattern != pattern {
				continue
			}
			paddedLength = cmp.Or(paddedLength, candidate.paddedLength)
			if entry.Year == year || (!isAnnual && !hasEntryInYear) {
				lastCounter = max(lastCounter, candidate.counter)
			}
		}
	}
	for nextCounter := lastCounter + 1; ; nextCounter++ {
		if number := formatNumber(pattern, year, nextCounter, paddedLength); !usedNumbers[number] {
			return number, true
		}
	}
}

// findPrevailingPattern returns the most frequent pattern of the recent entries, and the newest one in a tie.
func findPrevailingPattern(entries []Entry) (pattern string, ok bool) {
	var patterns []string
	countByPattern := map[string]int{}
	for _, entry := range entries[:min(len(entries), sampleSize)] {
		for _, candidate := range listInterpretations(entry) {
			patterns = append(patterns, candidate.pattern)
			countByPattern[candidate.pattern]++
		}
	}
	if len(patterns) == 0 {
		return "", false
	}
	return slices.MaxFunc(patterns, func(a, b string) int { return countByPattern[a] - countByPattern[b] }), true
}

// listInterpretations returns several if the year's position is ambiguous, as in 27/27, and none for a number without a counter.
func listInterpretations(entry Entry) []interpretation {
	var templates []string
	longText, shortText := formatNumber(longYear, entry.Year, 0, 0), formatNumber(shortYear, entry.Year, 0, 0)
	groups := digitGroup.FindAllStringIndex(entry.Number, -1)
	for _, group := range groups {
		before, digits, after := entry.Number[:group[0]], entry.Number[group[0]:group[1]], entry.Number[group[1]:]
		if rest, hasYear := strings.CutPrefix(digits, longText); hasYear && (rest != "" || len(groups) > 1) {
			templates = append(templates, before+longYear+rest+after)
		} else if digits == shortText && len(groups) > 1 {
			templates = append(templates, before+shortYear+after)
		}
	}
	if len(templates) == 0 {
		templates = []string{entry.Number}
	}

	var interpretations []interpretation
	for _, template := range templates {
		// Later groups belong to a suffix, as in "2027/004 rev. 2".
		digits := digitGroup.FindString(template)
		value, err := strconv.ParseInt(digits, 10, 32)
		if err != nil {
			continue
		}
		candidate := interpretation{pattern: strings.Replace(template, digits, counter, 1), counter: int(value)}
		if strings.HasPrefix(digits, "0") {
			candidate.paddedLength = len(digits)
		}
		interpretations = append(interpretations, candidate)
	}
	return interpretations
}

func formatNumber(pattern string, year, counterValue, paddedLength int) string {
	return strings.NewReplacer(
		longYear, strconv.Itoa(year),
		shortYear, fmt.Sprintf("%02d", year%100),
		counter, fmt.Sprintf("%0*d", paddedLength, counterValue),
	).Replace(pattern)
}
