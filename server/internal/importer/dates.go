package importer

import (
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
	dateSeparators = regexp.MustCompile(`°?[-/., ]+`)
	// weekday matches the day of the week before a whole date. "mar 3 2026" has only a month.
	weekday      = regexp.MustCompile(`^(lun|mar|mer|gio|ven|sab|dom|mon|tue|wed|thu|fri|sat|sun)\pL* (\S+ \S+ \S+)$`)
	serialNumber = regexp.MustCompile(`^\d{5}([.,]\d+)?$`)
	monthName    = regexp.MustCompile(`\pL+`)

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
		return time.Time{}, errSerialDate
	}
	text = timeOfDay.ReplaceAllString(normalizeKey(text), "")
	text = weekday.ReplaceAllString(dateSeparators.ReplaceAllString(text, " "), "$2")
	text = monthName.ReplaceAllStringFunc(text, translateMonth)
	// time.Parse reads "+5" as a two-digit year.
	hasSign := strings.Contains(text, "+")
	for _, layout := range dateLayouts {
		if date, err := time.Parse(layout, text); err == nil && !hasSign && date.Year() >= minYear && date.Year() <= maxYear {
			return date, nil
		}
	}
	return time.Time{}, errInvalidDate
}

// translateMonth returns the English abbreviation of a month's name, and any other word unchanged.
func translateMonth(word string) string {
	if month, isMonth := findMonth(word); isMonth {
		return month.String()[:3]
	}
	return word
}

// findMonth reads the lowercase Italian or English name of a month, or at least its first three letters.
func findMonth(word string) (month time.Month, isMonth bool) {
	for index, name := range italianMonths {
		month = time.Month(index + 1)
		if len(word) >= 3 && (strings.HasPrefix(name, word) || strings.HasPrefix(strings.ToLower(month.String()), word)) {
			return month, true
		}
	}
	return 0, false
}

func formatDate(date *time.Time) string {
	if date == nil {
		return ""
	}
	return date.Format(time.DateOnly)
}
