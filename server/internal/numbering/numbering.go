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

const maxCounterLength = 9

var digitSequence = regexp.MustCompile(`\d+`)

// Entry is a number in use, with the year of its record.
type Entry struct {
	Number string
	Year   int
}

// numberPattern is the form that a series of numbers shares.
type numberPattern struct {
	// template holds yearPlaceholder at most once, and counterPlaceholder once.
	template  string
	yearWidth int
}

// Stored text cannot contain a placeholder, because PostgreSQL refuses NUL bytes.
const (
	yearPlaceholder    = "\x00year\x00"
	counterPlaceholder = "\x00counter\x00"
)

// numberParts is a number of a series.
type numberParts struct {
	// year is the one in the number, otherwise that of its record, modulo 100.
	year    int
	counter int
	// paddedLength is the length of a counter with leading zeros, and 0 for any other.
	paddedLength int
}

// SuggestNext returns the number that follows entries in year. entries are sorted from the newest, and include all of year.
// The counter restarts each year if the series has done so. ok is false if no recent entry has a counter.
func SuggestNext(entries []Entry, year int) (number string, ok bool) {
	pattern, ok := findCommonPattern(entries[:min(len(entries), sampleSize)])
	if !ok {
		return "", false
	}
	series := pattern.parseEntries(entries)
	// The pattern of "5-20270111" ends inside a group of digits, and matches no number.
	if len(series) == 0 {
		return "", false
	}
	isAnnual := pattern.restartsEachYear(series)
	lastCounter, paddedLength := 0, 0
	for _, parts := range series {
		paddedLength = cmp.Or(paddedLength, parts.paddedLength)
		if !isAnnual || parts.year == year%100 {
			lastCounter = max(lastCounter, parts.counter)
		}
	}
	return strings.NewReplacer(
		yearPlaceholder, formatYear(year, pattern.yearWidth), counterPlaceholder, fmt.Sprintf("%0*d", paddedLength, lastCounter+1),
	).Replace(pattern.template), true
}

// findCommonPattern prefers the newer of two equally common patterns. A suffix counts if all of its series has it.
func findCommonPattern(entries []Entry) (commonPattern numberPattern, ok bool) {
	var patterns []numberPattern
	entryCounts := map[numberPattern]int{}
	for _, entry := range entries {
		for _, pattern := range listPatterns(entry) {
			patterns = append(patterns, pattern)
			entryCounts[pattern.removeSuffix()]++
			if pattern != pattern.removeSuffix() {
				entryCounts[pattern]++
			}
		}
	}
	if len(patterns) == 0 {
		return numberPattern{}, false
	}
	pattern := slices.MaxFunc(patterns, func(a, b numberPattern) int { return entryCounts[a.removeSuffix()] - entryCounts[b.removeSuffix()] })
	if entryCounts[pattern] > 1 && entryCounts[pattern] == entryCounts[pattern.removeSuffix()] {
		return pattern, true
	}
	return pattern.removeSuffix(), true
}

// listPatterns returns several if the year's position is ambiguous, as in 27/27, and none for a number without a counter.
func listPatterns(entry Entry) []numberPattern {
	var patterns []numberPattern
	for _, pattern := range markYears(entry) {
		// Later groups belong to a suffix, as in "2027/004 rev. 2".
		if digits := digitSequence.FindString(pattern.template); digits != "" && len(digits) <= maxCounterLength {
			pattern.template = strings.Replace(pattern.template, digits, counterPlaceholder, 1)
			patterns = append(patterns, pattern)
		}
	}
	return patterns
}

// markYears puts yearPlaceholder in each position that can hold the year. A record can be dated a year after or before its number.
func markYears(entry Entry) (patterns []numberPattern) {
	groups := digitSequence.FindAllStringIndex(entry.Number, -1)
	for _, width := range []int{4, 2} {
		for _, year := range []int{entry.Year, entry.Year - 1, entry.Year + 1} {
			yearText := formatYear(year, width)
			for _, group := range groups {
				digits := entry.Number[group[0]:group[1]]
				isSeparateYear := len(groups) > 1 && digits == yearText
				isLeadingYear := len(digits) > 4 && strings.HasPrefix(digits, yearText)
				if isSeparateYear || isLeadingYear {
					patterns = append(patterns, numberPattern{template: entry.Number[:group[0]] + yearPlaceholder + entry.Number[group[0]+width:], yearWidth: width})
				}
			}
			if len(patterns) > 0 {
				return patterns
			}
		}
	}
	return []numberPattern{{template: entry.Number}}
}

// removeSuffix returns p without the text after its last placeholder, which can be a client's name.
func (p numberPattern) removeSuffix() numberPattern {
	p.template = p.template[:strings.LastIndexByte(p.template, 0)+1]
	return p
}

func formatYear(year, width int) string {
	digits := fmt.Sprintf("%04d", year)
	return digits[len(digits)-width:]
}

// parseEntries returns the parts of the numbers that start with the pattern, such as "26-014" and "26-014 bis".
func (p numberPattern) parseEntries(entries []Entry) []numberParts {
	expression := regexp.MustCompile("(?i)^" + strings.NewReplacer(
		yearPlaceholder, fmt.Sprintf(`(?P<year>\d{%d})`, p.yearWidth), counterPlaceholder, fmt.Sprintf(`(?P<counter>\d{1,%d})`, maxCounterLength),
	).Replace(regexp.QuoteMeta(p.template)) + `(\D|$)`)
	var series []numberParts
	for _, entry := range entries {
		match := expression.FindStringSubmatch(entry.Number)
		if match == nil {
			continue
		}
		year, counterText := entry.Year, match[expression.SubexpIndex("counter")]
		if p.yearWidth > 0 {
			year, _ = strconv.Atoi(match[expression.SubexpIndex("year")])
		}
		parts := numberParts{year: year % 100}
		parts.counter, _ = strconv.Atoi(counterText)
		if strings.HasPrefix(counterText, "0") {
			parts.paddedLength = len(counterText)
		}
		series = append(series, parts)
	}
	return series
}

// restartsEachYear compares the newest number's year with the year before. Without that year, only a pattern with a year restarts.
func (p numberPattern) restartsEachYear(series []numberParts) bool {
	firstCounter, previousCounter := series[0].counter, 0
	for _, parts := range series {
		switch parts.year {
		case series[0].year:
			firstCounter = min(firstCounter, parts.counter)
		case series[0].year - 1:
			previousCounter = max(previousCounter, parts.counter)
		}
	}
	if p.yearWidth == 0 {
		return previousCounter > 0 && firstCounter == 1
	}
	return previousCounter == 0 || firstCounter != previousCounter+1
}
