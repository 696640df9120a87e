package importer

import (
	"regexp"
	"slices"
	"strings"
)

// maxHeaderWordCount is the length of the longest alias.
const maxHeaderWordCount = 6

var (
	// headerNote matches the unit or note at the end of a header such as "Prezzo unitario (EUR)".
	headerNote = regexp.MustCompile(`[(\[].*$`)
	// neutralWords matches the parts of a header that leave a net amount in euros as it is.
	neutralWords = regexp.MustCompile(`(\bin )?(€|\beuro?\b)( ?/ ?\pL+\d?)?|%|\b(iva escl\w*|escl\w*\.? iva|(oltre|senza|al netto (di|dell')) ?iva|cad(auno)?)\b|\+ ?iva`)
	euroMark     = regexp.MustCompile(`€|\beuro?\b`)
	// currencyNames keeps a foreign currency from being dropped as punctuation.
	currencyNames = strings.NewReplacer("$", "usd", "£", "gbp", "¥", "jpy", "‰", "permille")

	headerWord = regexp.MustCompile(`[\pL\d]+`)
	// headerWordExpansions spells out abbreviations, and drops prepositions and conjunctions.
	headerWordExpansions = map[string]string{
		"n": "numero", "nr": "numero", "num": "numero", "cod": "codice", "fisc": "fiscale", "rag": "ragione", "soc": "sociale", "part": "partita",
		"prev": "preventivo", "unit": "unitario", "tot": "totale", "imp": "importo", "descr": "descrizione", "desc": "descrizione",
		"tel": "telefono", "cell": "cellulare", "ind": "indirizzo", "prog": "progetto", "prat": "pratica",
		"di": "", "d": "", "del": "", "dell": "", "della": "", "dei": "", "e": "", "o": "",
	}

	monthFirstNote = regexp.MustCompile(`^(mm?[dg]|us)`)
)

// column is a field of a Format, with the headers that mean it.
type column struct {
	name string
	// aliases are the other accepted headers, in the form that normalizeLabel returns.
	aliases []string
	// weakAliases apply only if no other header of the file means the column. Earlier ones take precedence.
	weakAliases []string
	// keyword makes any header that contains it the last of weakAliases.
	keyword string
	// isOptional allows an empty cell.
	isOptional bool
	// isRepeatable joins the cells of several columns, such as "Telefono 1" and "Telefono 2".
	isRepeatable bool
	// amountColumn replaces a rate column whose header says that it is in euros.
	amountColumn *column
	// allowsNote checks the normalized note of a header. If it is nil, any note is allowed.
	allowsNote func(note string) bool
	// maxLength replaces defaultMaxCellLength unless it is zero.
	maxLength int
}

func allowsAmountNote(note string) bool {
	return slices.Contains([]string{"", "netto", "netti", "imponibile", "unitario", "net", "listino", "scontato"}, note)
}

func allowsDateNote(note string) bool {
	return !monthFirstNote.MatchString(note)
}

func (c *column) hasAlias(label string) bool {
	if c.isRepeatable {
		label = strings.TrimRight(label, digits)
	}
	return strings.EqualFold(label, c.name) || slices.Contains(c.aliases, label)
}

func listColumnNames(columns []*column) []string {
	names := make([]string, len(columns))
	for index, column := range columns {
		names[index] = column.name
	}
	return names
}

// headerLabel is a header cell, taken apart. Its texts are in the form that normalizeLabel returns.
type headerLabel struct {
	// fullText includes the note and the neutral words, which name and note omit.
	fullText string
	name     string
	note     string
	// spellings holds name, and the forms that it has with its words spelled out and rotated: "Pratica n." is "numeropratica".
	spellings    []string
	isEuro       bool
	isPercentage bool
}

func parseHeaderLabel(cell string) headerLabel {
	text := currencyNames.Replace(normalizeKey(cell))
	significantText := neutralWords.ReplaceAllString(text, "")
	name := headerNote.ReplaceAllString(significantText, "")
	return headerLabel{
		spellings:    listSpellings(name),
		fullText:     normalizeLabel(euroMark.ReplaceAllString(text, "")),
		name:         normalizeLabel(name),
		note:         normalizeLabel(headerNote.FindString(significantText)),
		isEuro:       euroMark.MatchString(text),
		isPercentage: strings.Contains(text, "%"),
	}
}

func listSpellings(name string) []string {
	spellings := []string{normalizeLabel(name)}
	words := headerWord.FindAllString(name, maxHeaderWordCount+1)
	if len(words) < 2 || len(words) > maxHeaderWordCount {
		return spellings
	}
	for index, word := range words {
		if expansion, exists := headerWordExpansions[word]; exists {
			words[index] = expansion
		}
	}
	for index := range words {
		spellings = append(spellings, normalizeLabel(strings.Join(slices.Concat(words[index:], words[:index]), "")))
	}
	return spellings
}

// findColumn returns the column that label is an alias of, and the note that the alias does not account for.
func findColumn(label headerLabel, columns []*column) (match *column, note string) {
	for _, candidate := range columns {
		if candidate.hasAlias(label.fullText) {
			return candidate, ""
		}
	}
	for _, candidate := range columns {
		if slices.ContainsFunc(label.spellings, candidate.hasAlias) {
			return candidate, label.note
		}
	}
	return nil, ""
}
