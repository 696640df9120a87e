package importer

import (
	"regexp"
	"strconv"
	"strings"

	"github.com/shopspring/decimal"
)

// coordinateScale keeps about a centimetre of a value in minutes and seconds.
const coordinateScale = 7

// axis is the latitude or the longitude.
type axis struct {
	limit int64
	// signs holds the sign of each hemisphere, in English and Italian.
	signs map[string]int64
}

var (
	latitude  = axis{limit: 90, signs: map[string]int64{"n": 1, "nord": 1, "s": -1, "sud": -1}}
	longitude = axis{limit: 180, signs: map[string]int64{"e": 1, "est": 1, "w": -1, "o": -1, "ovest": -1}}

	angleMarks = strings.NewReplacer("°", " ", "º", " ", "''", " ", "'", " ", "′", " ", `"`, " ", "″", " ", ",", ".")
	// anglePattern captures a hemisphere, the sign, the degrees with any minutes and seconds, and a hemisphere.
	anglePattern = regexp.MustCompile(`^([a-z]*) *([-+]?)((?:\d+ +){0,2}\d*\.?\d+(?:e[-+]\d{1,2})?) *([a-z]*)$`)
	// positionPatterns split a pair of coordinates. The first that matches applies.
	positionPatterns = []*regexp.Regexp{
		regexp.MustCompile(`^(\d.*[ns])[ ,;]*(\d.*)$`),
		regexp.MustCompile(`^([ns] ?\d.*?)[ ,;]*([ewo] ?\d.*)$`),
		regexp.MustCompile(`^(.+?)(?: ?[;/] ?|, )(.+)$`),
		regexp.MustCompile(`^([^ ]+) ([^ ]+)$`),
		regexp.MustCompile(`^(0|[^,]+\.[^,]+),([^,]+)$`),
	}
)

// parseCoordinate reads decimal degrees, or degrees with minutes and seconds, with a sign or a hemisphere.
func (a axis) parseCoordinate(text string) (float64, error) {
	errInvalid := errInvalidCoordinate.withParameters(Parameters{"limit": a.limit})
	match := anglePattern.FindStringSubmatch(strings.TrimSpace(angleMarks.Replace(normalizeKey(text))))
	if match == nil {
		return 0, errInvalid
	}
	hemisphere, sign := match[1]+match[4], int64(1)
	if match[2] == "-" {
		sign = -1
	}
	if hemisphere != "" {
		if sign = a.signs[hemisphere]; sign == 0 || match[2] != "" {
			return 0, errInvalid
		}
	}
	sixty := decimal.NewFromInt(60)
	degrees, divisor := decimal.Zero, one
	for index, part := range strings.Fields(match[3]) {
		number, err := decimal.NewFromString(part)
		if err != nil || (index > 0 && number.GreaterThanOrEqual(sixty)) {
			return 0, errInvalid
		}
		if index > 0 {
			divisor = divisor.Mul(sixty)
			number = number.DivRound(divisor, coordinateScale)
		}
		degrees = degrees.Add(number)
	}
	if degrees.GreaterThan(decimal.NewFromInt(a.limit)) {
		return 0, errInvalid
	}
	return degrees.Mul(decimal.NewFromInt(sign)).InexactFloat64(), nil
}

// parsePosition reads a latitude and a longitude from one cell.
func parsePosition(text string) ([2]float64, error) {
	for _, pattern := range positionPatterns {
		if match := pattern.FindStringSubmatch(strings.Trim(normalizeKey(text), "()")); match != nil {
			lat, latErr := latitude.parseCoordinate(match[1])
			lng, lngErr := longitude.parseCoordinate(match[2])
			if latErr != nil || lngErr != nil {
				break
			}
			return [2]float64{lat, lng}, nil
		}
	}
	return [2]float64{}, errInvalidPosition
}

// isProbablySwapped reports whether a position lies in Italy once its values are swapped.
func isProbablySwapped(lat, lng float64) bool {
	return lng >= 35 && lng <= 47.5 && lat >= 6.5 && lat <= 19
}

func isHemisphereLetter(character rune) bool {
	return strings.ContainsRune("NnEe", character)
}

func formatCoordinate(degrees *float64) string {
	if degrees == nil {
		return ""
	}
	return strconv.FormatFloat(*degrees, 'f', -1, 64)
}
