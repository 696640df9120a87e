package importer

import (
	"cmp"
	"regexp"
	"strings"

	"github.com/shopspring/decimal"
)

// The precision of the numeric(14, 4) and numeric(5, 4) columns.
const maxDecimalPlaces = 4

const digits = "0123456789"

var (
	amountLimit = decimal.New(1, 10)
	one         = decimal.NewFromInt(1)

	decimalComma = newNotation(",", ".")
	decimalPoint = newNotation(".", ",")

	longFraction = regexp.MustCompile(`\.\d{3}`)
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

// amountParser reads the quantities or the amounts of one file.
type amountParser struct {
	// notation decides values such as 1.234. It is nil if the file's other values use both notations, or neither.
	notation *notation
	// hasEuroThousands makes "€ 1.234" 1234 euros, since euros have two decimals. It needs a file whose prices have no decimal point.
	hasEuroThousands bool
	// hasOnlyCents keeps decimalPoint from deciding 1.234, though it still decides 1,234.
	hasOnlyCents bool
}

// notationUse records which notations the unambiguous values of some columns have.
type notationUse struct {
	hasComma, hasPoint bool
	// hasLongFraction means that a value has a decimal point and more than two decimals.
	hasLongFraction bool
}

func findNotationUse(table *table, columns ...*column) notationUse {
	var use notationUse
	for _, source := range columns {
		if !table.header.hasColumn(source) {
			continue
		}
		for _, row := range table.rows {
			if !strings.ContainsAny(row.getCell(source), ".,") || row.getFlags(source).isNumeric {
				continue
			}
			text := stripUnit(row.getCell(source))
			fitsComma, fitsPoint := decimalComma.pattern.MatchString(text), decimalPoint.pattern.MatchString(text)
			use.hasComma = use.hasComma || (fitsComma && !fitsPoint)
			use.hasPoint = use.hasPoint || (fitsPoint && !fitsComma)
			use.hasLongFraction = use.hasLongFraction || (fitsPoint && !fitsComma && longFraction.MatchString(text))
		}
	}
	return use
}

func (u notationUse) getNotation() *notation {
	switch {
	case u.hasComma == u.hasPoint:
		return nil
	case u.hasComma:
		return decimalComma
	default:
		return decimalPoint
	}
}

// newAmountParsers settles the notation of a file. A stray "2.5" in a file that was typed in Italian must not turn
// 12.500 euros into 12,50, so prices take three decimals after a point only from stronger evidence.
func newAmountParsers(table *table, qtyColumn *column, moneyColumns ...*column) (quantities, money amountParser) {
	qtyUse, moneyUse := findNotationUse(table, qtyColumn), findNotationUse(table, moneyColumns...)
	quantities.notation = notationUse{hasComma: qtyUse.hasComma || moneyUse.hasComma, hasPoint: qtyUse.hasPoint || moneyUse.hasPoint}.getNotation()
	money = amountParser{notation: cmp.Or(moneyUse.getNotation(), quantities.notation), hasEuroThousands: !moneyUse.hasPoint}
	money.hasOnlyCents = !moneyUse.hasLongFraction && (table.delimiter != ',' || !moneyUse.hasPoint)
	if money.notation == decimalPoint && !moneyUse.hasPoint {
		money.notation = nil
	}
	return quantities, money
}

// readAmount parses a cell, whose notation is known if a workbook stores it as a number. Such a number is rounded
// like a stored one, since a formula can give it any number of decimals.
func (p amountParser) readAmount(row *row, source *column) (decimal.Decimal, bool) {
	if !row.getFlags(source).isNumeric {
		return readValue(row, source, p.parseAmount)
	}
	return readValue(row, source, func(text string) (decimal.Decimal, error) {
		amount, err := parseCellNumber(text)
		if err != nil {
			return decimal.Decimal{}, errNotNumber
		}
		amount = amount.Round(maxDecimalPlaces)
		return amount, validateAmount(amount)
	})
}

func (p amountParser) parseAmount(text string) (decimal.Decimal, error) {
	isEuro := hasEuroUnit(text)
	text = stripUnit(text)
	// The accounting format shows zero as "- €".
	if isEuro && text == "-" {
		return decimal.Zero, nil
	}
	commaValue, fitsComma := decimalComma.parseNumber(text)
	pointValue, fitsPoint := decimalPoint.parseNumber(text)
	hasPoint := strings.Contains(text, ".")
	switch {
	case !fitsComma && !fitsPoint:
		return decimal.Decimal{}, errNotNumber
	case !fitsPoint || (fitsComma && (p.notation == decimalComma || (p.hasEuroThousands && isEuro && hasPoint))):
		return commaValue, validateAmount(commaValue)
	case !fitsComma || pointValue.Equal(commaValue) || (p.notation == decimalPoint && (!hasPoint || (!p.hasOnlyCents && !isEuro))):
		return pointValue, validateAmount(pointValue)
	default:
		return decimal.Decimal{}, errAmbiguousNumber
	}
}

func validateAmount(amount decimal.Decimal) error {
	switch {
	case !amount.Equal(amount.Truncate(maxDecimalPlaces)):
		return errTooManyDecimals.withParameters(Parameters{"limit": maxDecimalPlaces})
	case amount.Abs().GreaterThanOrEqual(amountLimit):
		return errNumberTooLarge.withParameters(Parameters{"limit": amountLimit.String()})
	default:
		return nil
	}
}

func hasEuroUnit(text string) bool {
	return strings.Contains(text, "€") || strings.Contains(strings.ToLower(text), "eur")
}

// euroUnit matches the currency before or after all digits, and captures the adjacent text. "5€50" and "€.50" do not
// match, and so are refused as ambiguous. Excluding "o" keeps "eur" from matching the start of "euro.50".
var euroUnit = regexp.MustCompile(`^(\D*?)(?:€|euro?)(?:\. |([^.o]))|(?:€|euro?)(\D*)$`)

// stripUnit removes the euro sign, and rewrites the accounting forms "(5)" and "5-" as "-5".
func stripUnit(text string) string {
	text = strings.TrimSpace(euroUnit.ReplaceAllString(normalizeKey(text), "$1$2$3"))
	// ",-" stands for no cents.
	text = strings.TrimSuffix(strings.TrimSuffix(text, ",-"), ",=")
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

// parseRate returns 0.22 for "22%", "22" and "0,22".
func parseRate(text string) (decimal.Decimal, error) {
	text, isPercentage := strings.CutSuffix(text, "%")
	rate, ok := parseSmallNumber(text)
	if isPercentage || rate.GreaterThanOrEqual(one) {
		rate = rate.Shift(-2)
	}
	if !ok || rate.IsNegative() || rate.GreaterThanOrEqual(one) {
		return decimal.Decimal{}, errInvalidRate
	}
	return rate, validateAmount(rate)
}
