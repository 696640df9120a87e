package importer

import (
	"errors"
	"regexp"
	"strings"
	"time"
)

const (
	minYear = 1900
	maxYear = 2199
)

var (
	// timeOfDay matches a local time, or midnight UTC, after a date. Any other instant has no single calendar day.
	timeOfDay      = regexp.MustCompile(`[ t]+(\d{1,2}:\d{2}(:\d{2}(\.\d+)?)?|00:00:00(\.0+)?(z|\+00:00))$`)
	dateSeparators = regexp.MustCompile(`[-/., ]+`)
	serialNumber   = regexp.MustCompile(`^\d{5}([.,]\d+)?$`)
	monthName      = regexp.MustCompile(`\pL+`)

	// dateLayouts put the day before the month, as Italian does. A file with month-first dates fails on any day above 12.
	dateLayouts = []string{"2006 1 2", "2 1 2006", "2 1 06", "20060102", "2 Jan 2006", "2 Jan 06", "2 January 2006", "Jan 2 2006", "January 2 2006"}

	italianMonths = []string{
		"gennaio", "febbraio", "marzo", "aprile", "maggio", "giugno",
		"luglio", "agosto", "settembre", "ottobre", "novembre", "dicembre",
	}
)

// parseDate returns a calendar day as midnight UTC, which is how the database driver represents a date.
func parseDate(text string) (time.Time, error) {
	if serialNumber.MatchString(text) {
		return time.Time{}, errors.New("is not a date but a spreadsheet's serial number: format the column as a date")
	}
	text = timeOfDay.ReplaceAllString(normalizeKey(text), "")
	text = dateSeparators.ReplaceAllString(text, " ")
	text = monthName.ReplaceAllStringFunc(text, translateMonth)
	// time.Parse reads "+5" as a two-digit year.
	hasSign := strings.Contains(text, "+")
	for _, layout := range dateLayouts {
		if date, err := time.Parse(layout, text); err == nil && !hasSign && date.Year() >= minYear && date.Year() <= maxYear {
			return date, nil
		}
	}
	return time.Time{}, errors.New("is not a date such as 31/12/2026 (day first) or 2026-12-31")
}

// translateMonth returns the English abbreviation of an Italian month name, and any other word unchanged.
func translateMonth(word string) string {
	for index, name := range italianMonths {
		if len(word) >= 3 && strings.HasPrefix(name, word) {
			return time.Month(index + 1).String()[:3]
		}
	}
	return word
}

func equalDates(a, b *time.Time) bool {
	return a == b || (a != nil && b != nil && a.Equal(*b))
}
