package archive

import (
	"cmp"
	"fmt"
	"regexp"
	"strings"

	"golang.org/x/text/unicode/norm"
)

var (
	reservedCharacterPattern = regexp.MustCompile(`[<>:"/\\|?*\p{Cc}]`)
	// deviceNamePattern matches what Windows opens as a device, with any extension.
	deviceNamePattern = regexp.MustCompile(`(?i)^(con|prn|aux|nul|conin\$|conout\$|(com|lpt)[0-9¹²³]) *(\.|$)`)
	// extensionPattern includes the inner extension of a signed file, as in "Relazione.pdf.p7m".
	extensionPattern = regexp.MustCompile(`(?i)\.[a-z0-9]{1,8}(\.p7m)?$`)
)

// formatName returns stem and suffix as a name that Windows accepts. It shortens stem to keep within maxBytes.
func formatName(stem, suffix string, maxBytes int) string {
	stem = strings.TrimSpace(reservedCharacterPattern.ReplaceAllString(norm.NFC.String(stem), "_"))
	if maxStemBytes := max(1, maxBytes-len(suffix)); len(stem) > maxStemBytes {
		stem = strings.ToValidUTF8(stem[:maxStemBytes], "")
	}
	name := cmp.Or(strings.TrimRight(stem+suffix, ". "), "_")
	if deviceNamePattern.MatchString(name) {
		return "_" + name
	}
	return name
}

// directoryNames gives the entries of one directory distinct names. It maps each name in use, in upper case as Windows
// compares it, to the number of entries that have asked for it.
type directoryNames map[string]int

func (d directoryNames) addFile(name string, maxBytes int) string {
	name = strings.TrimRight(name, ". ")
	extension := extensionPattern.FindString(name)
	return d.addEntry(strings.TrimSuffix(name, extension), extension, maxBytes)
}

// addEntry returns the first unused name of "stem.ext", "stem (2).ext" and so on.
func (d directoryNames) addEntry(stem, extension string, maxBytes int) string {
	name := formatName(stem, extension, maxBytes)
	for requestedKey := strings.ToUpper(name); d[strings.ToUpper(name)] > 0; {
		d[requestedKey]++
		name = formatName(stem, fmt.Sprintf(" (%d)%s", d[requestedKey], extension), maxBytes)
	}
	d[strings.ToUpper(name)] = 1
	return name
}
