package importer

import (
	"errors"
	"fmt"
	"regexp"
	"strings"

	"github.com/shopspring/decimal"
)

// The precision of the numeric(14, 4) and numeric(5, 4) columns.
const maxDecimalPlaces = 4

var (
	amountLimit = decimal.New(1, 10)
	one         = decimal.NewFromInt(1)

	decimalComma = newNotation(",", ".")
	decimalPoint = newNotation(".", ",")

	errNotNumber = errors.New("is not a number such as 1.234,50 or 1234.50")
)

// notation is a way to write numbers. Spaces or apostrophes can separate the thousands instead.
type notation struct {
	pattern    *regexp.Regexp
	normalizer *strings.Replacer
}

func newNotation(decimalSeparator, groupSeparator string) *notation {
	fraction := `([` + decimalSeparator + `]\d+)?`
	ungrouped := `\d*` + fraction + `(e[-+]\d{1,2})?`
	grouped := `[1-9]\d{0,2}(([` + groupSeparator + `]\d{3})+|( \d{3})+|('\d{3})+)` + fraction
	return &notation{
		pattern:    regexp.MustCompile(`^[-+]?(` + ungrouped + `|` + grouped + `)$`),
		normalizer: strings.NewReplacer(decimalSeparator, ".", groupSeparator, "", " ", "", "'", ""),
	}
}

func (n *notation) parseNumber(text string) (decimal.Decimal, bool) {
	if !n.pattern.MatchString(text) {
		return decimal.Decimal{}, false
	}
	number, err := decimal.NewFromString(n.normalizer.Replace(text))
	return number, err == nil
}

// amountParser reads the quantities and prices of one file.
type amountParser struct {
	// notation decides values such as 1.234. It is nil if the file's other values use both notations, or neither.
	notation *notation
}

func newAmountParser(table *table, columns ...*column) amountParser {
	usesComma, usesPoint := false, false
	for _, row := range table.rows {
		for _, source := range columns {
			text := stripUnit(row.getCell(source))
			fitsComma, fitsPoint := decimalComma.pattern.MatchString(text), decimalPoint.pattern.MatchString(text)
			usesComma = usesComma || (fitsComma && !fitsPoint)
			usesPoint = usesPoint || (fitsPoint && !fitsComma)
		}
	}
	switch {
	case usesComma == usesPoint:
		return amountParser{}
	case usesComma:
		return amountParser{notation: decimalComma}
	default:
		return amountParser{notation: decimalPoint}
	}
}

func (p amountParser) parseAmount(text string) (decimal.Decimal, error) {
	text = stripUnit(text)
	commaValue, fitsComma := decimalComma.parseNumber(text)
	pointValue, fitsPoint := decimalPoint.parseNumber(text)
	switch {
	case !fitsComma && !fitsPoint:
		return decimal.Decimal{}, errNotNumber
	case !fitsPoint || (fitsComma && p.notation == decimalComma):
		return commaValue, validateAmount(commaValue)
	case !fitsComma || p.notation == decimalPoint || pointValue.Equal(commaValue):
		return pointValue, validateAmount(pointValue)
	default:
		return decimal.Decimal{}, errors.New("is ambiguous: the separator can mark thousands or decimals, and the file's other numbers " +
			"do not settle it; write the numbers in one notation and with decimals, such as 1.234,00 or 1,2340")
	}
}

func validateAmount(amount decimal.Decimal) error {
	switch {
	case !amount.Equal(amount.Truncate(maxDecimalPlaces)):
		return fmt.Errorf("has more than %d decimal places: round it", maxDecimalPlaces)
	case amount.Abs().GreaterThanOrEqual(amountLimit):
		return fmt.Errorf("is not below the limit of %s", amountLimit)
	default:
		return nil
	}
}

// euroUnit matches the currency before or after all digits, and captures the adjacent text. "5€50" and "€.50" do not
// match, and so are refused as ambiguous. Excluding "o" keeps "eur" from matching the start of "euro.50".
var euroUnit = regexp.MustCompile(`^(\D*?)(?:€|euro?)(?:\. |([^.o]))|(?:€|euro?)(\D*)$`)

// stripUnit removes the euro sign, and rewrites the accounting forms "(5)" and "5-" as "-5".
func stripUnit(text string) string {
	text = strings.TrimSpace(euroUnit.ReplaceAllString(normalizeKey(text), "$1$2$3"))
	for _, marks := range [][2]string{{"(", ")"}, {"", "-"}, {"-", ""}} {
		magnitude, hasPrefix := strings.CutPrefix(text, marks[0])
		magnitude, hasSuffix := strings.CutSuffix(magnitude, marks[1])
		if hasPrefix && hasSuffix {
			return "-" + strings.TrimSpace(magnitude)
		}
	}
	return text
}

// parseSmallNumber reads a value below 1000, in which a comma or a point can only mark decimals.
func parseSmallNumber(text string) (decimal.Decimal, bool) {
	return decimalPoint.parseNumber(strings.ReplaceAll(stripUnit(text), ",", "."))
}

// parseVATRate returns 0.22 for "22%", "22" and "0,22".
func parseVATRate(text string) (decimal.Decimal, error) {
	text, isPercentage := strings.CutSuffix(text, "%")
	rate, ok := parseSmallNumber(text)
	if isPercentage || rate.GreaterThanOrEqual(one) {
		rate = rate.Shift(-2)
	}
	if !ok || rate.IsNegative() || rate.GreaterThanOrEqual(one) {
		return decimal.Decimal{}, errors.New("is not a VAT rate below 100%, such as 22%, 22 or 0,22")
	}
	return rate, validateAmount(rate)
}

// newCoordinateParser returns a parser of decimal degrees between -limit and limit.
func newCoordinateParser(limit float64) func(string) (float64, error) {
	return func(text string) (float64, error) {
		number, ok := parseSmallNumber(strings.TrimSuffix(text, "°"))
		degrees := number.InexactFloat64()
		if !ok || degrees < -limit || degrees > limit {
			return 0, fmt.Errorf("is not a number of degrees between %v and %v, such as 44,4949", -limit, limit)
		}
		return degrees, nil
	}
}
