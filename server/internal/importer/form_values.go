package importer

import (
	"net/url"
	"regexp"
	"strings"
)

// The office's forms read single values by the rules of a file's cells, so both store the same text.

const decimalDegrees = `(-?\d+(?:\.\d+)?)`

// mapLinkPatterns find the latitude and longitude in a link. A pin precedes the centre of the view.
var mapLinkPatterns = []*regexp.Regexp{
	regexp.MustCompile(`!3d` + decimalDegrees + `!4d` + decimalDegrees),
	regexp.MustCompile(`[?&]mlat=` + decimalDegrees + `&mlon=` + decimalDegrees),
	regexp.MustCompile(`(?:[?&](?:q|query|ll|coordinate|destination|daddr|cp)=|/(?:place|search)/)` + decimalDegrees + `[,~][ +]?` + decimalDegrees),
	regexp.MustCompile(`(?:/@|^geo:|#map=[\d.]+/)` + decimalDegrees + `[,/]` + decimalDegrees),
}

// ParsePosition reads a latitude and a longitude from pasted text, or from a link to a map.
func ParsePosition(text string) (lat, lng float64, err error) {
	if link, err := url.PathUnescape(strings.TrimSpace(text)); err == nil {
		for _, pattern := range mapLinkPatterns {
			if match := pattern.FindStringSubmatch(link); match != nil {
				text = match[1] + ", " + match[2]
				break
			}
		}
	}
	position, err := parsePosition(text)
	return position[0], position[1], err
}

// CleanTaxID returns a typed tax ID in uppercase, without spaces and label. It returns "" for a placeholder such as "0".
func CleanTaxID(text string) string {
	taxID := taxIDLabel.ReplaceAllString(strings.ToUpper(strings.Join(strings.Fields(text), "")), "$1")
	if normalizeTaxID(taxID) == "" {
		return ""
	}
	return taxID
}
