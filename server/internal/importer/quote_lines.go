package importer

import (
	"regexp"
	"slices"
	"strings"

	"github.com/shopspring/decimal"

	"squadra/server/internal/model"
)

// discountDescription starts the line that a discount becomes. The studio's clients read it.
const discountDescription = "Sconto"

var (
	lumpSumNames = []string{"acorpo", "corpo", "1acorpo", "ac", "forfait", "aforfait", "forfettario", "forfetario"}
	freeNames    = []string{"omaggio", "gratuito", "gratis", "incluso", "compreso"}
	// discountedHeader matches the header of a price from which a discount may have been taken.
	discountedHeader = regexp.MustCompile(`(?i)scontat|nett[oi]\W*(€|euro?)?\W*$`)
	// perUnitSuffix matches the unit after a price, as in "60 €/h" and "5,00 cad.".
	perUnitSuffix = regexp.MustCompile(`(?i)(/ ?(or[ae]|h|gg?|giorno|m[qcl²³]?|km|kg|pz)|[/ ]cad(auno)?)\.?$`)
	// quantityWithUnit matches a quantity such as "2 ore" and "n. 3", and captures its number.
	quantityWithUnit = regexp.MustCompile(`(?i)^(?:(\d[\d.,]*) ?(?:or[ae]|h|gg|giorn[oi]|m[qcl²³]?|km|kg|pz|cad|nr?)\.?|nr?[.°] ?(\d+))$`)
)

// quoteRow is a row of a quotes file with the lines that it gives: the item and, if it has one, its discount.
type quoteRow struct {
	*row
	kind  model.QuoteLineKind
	lines []model.QuoteLine
}

// lineParser reads the lines of one file.
type lineParser struct {
	quantities, money amountParser
	priceColumn       *column
}

func newLineParser(table *table) lineParser {
	quantities, money := newAmountParsers(table, quoteQty, append([]*column{quoteUnitPrice}, checkedColumns...)...)
	return lineParser{quantities: quantities, money: money, priceColumn: getPriceColumn(table.header)}
}

func (p lineParser) parseRow(row *row) quoteRow {
	parsed := quoteRow{row: row, kind: readLineKind(row)}
	if !row.table.header.hasColumn(quoteDescription) || isExportedWithoutLine(row) {
		return parsed
	}
	line := model.QuoteLine{Kind: parsed.kind, Description: row.getCell(quoteDescription)}
	// An exported description is validated once the stored ones are known.
	if !isExportedLine(row) {
		line.Description = row.readText(quoteDescription)
	}
	priceColumn := p.priceColumn
	// A lump sum often has only an amount.
	if row.getCell(priceColumn) == "" && row.getCell(quoteAmount) != "" {
		priceColumn = quoteAmount
	}
	price := p.readPrice(row, priceColumn)
	line.Qty = p.readQty(row, priceColumn)
	if priceColumn == quoteUnitPrice {
		line.UnitPrice = price
		rejectRoundedLine(row, line)
	} else {
		line.UnitPrice = divideAmount(row, priceColumn, price, line.Qty)
	}
	parsed.lines = append([]model.QuoteLine{line}, p.readDiscount(row, line, priceColumn)...)
	return parsed
}

func (p lineParser) readPrice(row *row, source *column) decimal.Decimal {
	text := row.getCell(source)
	switch {
	case row.getFlags(source).isMerged:
		row.reject(source, errMergedPrice)
	case row.hasNullMarker(source):
		row.reject(source, errNotNumber)
	case text == "":
		row.reject(source, errEmptyCell)
	case source == quoteUnitPrice && row.getCell(quoteQty) != "" && perUnitSuffix.MatchString(text):
		price, _ := readValue(row, source, func(string) (decimal.Decimal, error) {
			return p.money.parseAmount(perUnitSuffix.ReplaceAllString(text, ""))
		})
		return price
	case !slices.Contains(freeNames, strings.ToLower(text)):
		price, _ := p.money.readAmount(row, source)
		return price
	}
	return decimal.Zero
}

// readQty returns 1 for a lump sum. An empty cell is one only if the row says so, or has an amount that can be checked.
func (p lineParser) readQty(row *row, priceColumn *column) decimal.Decimal {
	text := row.getCell(quoteQty)
	if text == "" {
		hasAmount := priceColumn != quoteUnitPrice || row.getCell(quoteAmount) != ""
		if row.table.header.hasColumn(quoteQty) && !hasAmount && !slices.ContainsFunc(row.cells, isLumpSum) {
			row.reject(quoteQty, errEmptyCell)
		}
		return one
	}
	if isLumpSum(text) {
		return one
	}
	if match := quantityWithUnit.FindStringSubmatch(text); match != nil {
		qty, _ := readValue(row, quoteQty, func(string) (decimal.Decimal, error) { return p.quantities.parseAmount(match[1] + match[2]) })
		return qty
	}
	qty, _ := p.quantities.readAmount(row, quoteQty)
	return qty
}

// rejectRoundedLine rejects a line whose amount changes because a workbook's numbers were rounded to 4 decimal places.
func rejectRoundedLine(row *row, line model.QuoteLine) {
	rejectRounded := func(source *column, rounded, factor decimal.Decimal) {
		if !row.getFlags(source).isNumeric {
			return
		}
		if exact, err := parseCellNumber(row.getCell(source)); err == nil && !isNear(rounded.Mul(factor), exact.Mul(factor)) {
			row.reject(source, errTooManyDecimals.withParameters(Parameters{"limit": maxDecimalPlaces}))
		}
	}
	rejectRounded(quoteQty, line.Qty, line.UnitPrice)
	rejectRounded(quoteUnitPrice, line.UnitPrice, line.Qty)
}

func isLumpSum(cell string) bool {
	return slices.Contains(lumpSumNames, normalizeLabel(cell))
}

// divideAmount returns the unit price that gives amount to the cent.
func divideAmount(row *row, source *column, amount, qty decimal.Decimal) decimal.Decimal {
	unitPrice := decimal.Zero
	if !qty.IsZero() {
		unitPrice = amount.DivRound(qty, maxDecimalPlaces)
	}
	isExact := unitPrice.Mul(qty).Round(model.CurrencyScale).Equal(amount.Round(model.CurrencyScale))
	if row.isValid() && (!isExact || validateAmount(unitPrice) != nil) {
		row.reject(source, errInexactPrice.withParameters(Parameters{"qty": qty.String()}))
	}
	return unitPrice
}

// discount is one reading of a discount cell.
type discount struct {
	amount      decimal.Decimal
	description string
}

// readDiscount returns a line with a negative price, or no line. If the cell has several readings, the amount column decides.
func (p lineParser) readDiscount(row *row, line model.QuoteLine, priceColumn *column) []model.QuoteLine {
	if row.readText(quoteDiscount) == "" || !row.isValid() {
		return nil
	}
	readings := p.listDiscounts(row, line)
	if len(readings) > 1 && priceColumn == quoteUnitPrice {
		amountColumn := row.table.header.selectColumn(quoteAmount, quoteNetAmount, quoteTotal)
		amount, hasAmount := p.money.readAmount(row, amountColumn)
		isConfirmed := func(reading discount) bool { return isNear(line.ComputeAmount().Sub(reading.amount), amount) }
		if index := slices.IndexFunc(readings, isConfirmed); hasAmount && index >= 0 {
			readings = readings[index : index+1]
		}
	}
	switch {
	case len(readings) == 0:
		row.reject(quoteDiscount, errInvalidDiscount)
	case len(readings) == 1 && readings[0].amount.IsZero():
	case priceColumn != quoteUnitPrice || mayBeDiscountedPrice(row):
		row.reject(quoteDiscount, errDiscountWithoutPrice)
	case len(readings) > 1:
		row.reject(quoteDiscount, errAmbiguousDiscount)
	case row.getFlags(quoteDiscount).isMerged && readings[0].description == discountDescription:
		row.reject(quoteDiscount, errMergedPrice)
	default:
		return []model.QuoteLine{{Kind: line.Kind, Description: readings[0].description, Qty: one, UnitPrice: readings[0].amount.Neg()}}
	}
	return nil
}

// mayBeDiscountedPrice reports whether the unit price has a header such as "Prezzo netto", and no amount to check it against.
func mayBeDiscountedPrice(row *row) bool {
	header := row.table.header
	return discountedHeader.MatchString(header.getColumnName(quoteUnitPrice)) && row.getCell(header.selectColumn(quoteAmount, quoteNetAmount, quoteTotal)) == ""
}

// listDiscounts returns the different discounts that the cell can mean: a percentage, a fraction, or euros off the line or each unit.
func (p lineParser) listDiscounts(row *row, line model.QuoteLine) []discount {
	text := strings.TrimLeft(row.getCell(quoteDiscount), "-− ")
	label := row.table.header.labels[quoteDiscount]
	hasPercentSign, lineAmount := strings.Contains(text, "%"), line.ComputeAmount()
	isEuro := hasEuroUnit(text) || (label.isEuro && !label.isPercentage && !hasPercentSign)
	var readings []discount
	addReading := func(amount decimal.Decimal, description string) {
		amount = amount.Round(maxDecimalPlaces)
		isNew := !slices.ContainsFunc(readings, func(reading discount) bool { return reading.amount.Equal(amount) })
		if isNew && amount.Abs().LessThanOrEqual(lineAmount.Abs().RoundUp(maxDecimalPlaces)) && validateAmount(amount) == nil {
			readings = append(readings, discount{amount: amount, description: description})
		}
	}
	addRate := func(rate decimal.Decimal) {
		addReading(lineAmount.Mul(rate), discountDescription+" "+strings.ReplaceAll(rate.Shift(2).String(), ".", ",")+"%")
	}
	if rate, isRate := parseDiscountRate(text); isRate && !isEuro {
		addRate(rate)
		if !hasPercentSign && rate.Shift(2).LessThan(one) {
			addRate(rate.Shift(2))
		}
	}
	if isEuro || (!hasPercentSign && (!label.isPercentage || label.isEuro)) {
		parser := p.money
		if row.getFlags(quoteDiscount).isNumeric {
			parser, text = amountParser{notation: decimalPoint}, stripUnit(text)
		}
		if amount, err := parser.parseAmount(text); err == nil {
			addReading(amount.Abs(), discountDescription)
			addReading(amount.Abs().Mul(line.Qty), discountDescription)
		}
	}
	return readings
}

// parseDiscountRate reads a percentage, or successive ones such as "10+5".
func parseDiscountRate(text string) (rate decimal.Decimal, isRate bool) {
	remainder := one
	for part := range strings.SplitSeq(strings.ReplaceAll(text, "%", ""), "+") {
		percentage, isNumber := parseSmallNumber(part)
		if !isNumber || percentage.IsNegative() || percentage.Shift(-2).GreaterThan(one) {
			return decimal.Decimal{}, false
		}
		remainder = remainder.Mul(one.Sub(percentage.Shift(-2)))
	}
	return one.Sub(remainder), true
}
