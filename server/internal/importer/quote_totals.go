package importer

import (
	"regexp"
	"slices"
	"strings"
	"unicode"

	"github.com/shopspring/decimal"

	"squadra/server/internal/model"
)

// rateLabelEnd matches the normalized words that can follow the name of a rate, as in "IVA di legge al 22% sui compensi".
const rateLabelEnd = `(dilegge)?(al)?(su(i|ll?|gli)?(compens[oi]|onorari[oi]?|imponibile|euro?)?)?$`

var (
	// tolerance allows for a spreadsheet that rounds at other steps.
	tolerance = decimal.New(1, -model.CurrencyScale)

	// sumColumns are the columns in which a total row is checked.
	sumColumns = []*column{quoteUnitPrice, quoteAmount, quoteNetAmount, quoteTotal}

	// totalLabels gives the column whose amount a row holds, by the normalized label of the row, without its digits.
	totalLabels = []struct {
		pattern *regexp.Regexp
		source  *column
	}{
		{regexp.MustCompile(`^(totale|importo|piu|oltre)?iva` + rateLabelEnd), quoteVATAmount},
		{regexp.MustCompile(`^(totale)?(` + strings.Join(contributionAliases, "|") + `)+` + rateLabelEnd), quoteContributionAmount},
		{regexp.MustCompile(`^(totale|adedurre|meno)?(` + strings.Join(withholdingAliases, "|") + `)` + rateLabelEnd), quoteWithholdingAmount},
		{regexp.MustCompile(`^((sub)?tot(al[ei]?)?|imponibile|sommano|nettoapagare|dapagare|importototale)(imponibile|generale|complessivo|parziale|preventiv[oi]|offerta|documento|` +
			`onorari[oi]?|compens[oi]|prestazioni|spese|anticipazioni|netto|lordo|ivato|(con)?iva(inclusa|compresa|esclusa)?|(da|a)pagare|euro?)*$`), quoteTotal},
	}
	// totalPrefix matches a label that is a total's only in a row without a quantity, such as "Totale opere edili".
	totalPrefix = regexp.MustCompile(`(?i)^(sub)?-? ?tot(ale|ali|\.)(\s|$)`)
	totalWord   = regexp.MustCompile(`(?i)tot(ale|ali|\.)|somma|complessiv|riepilog|riport|importo|pagare`)
)

// findTotalColumn returns the column whose amount the row sums up, or nil for a line. A line that charges a
// contribution has a quantity, and a quote's first row is a line even if it is called "Totale".
func findTotalColumn(row *row, isFirstRow bool) *column {
	if row.isTotal {
		return quoteTotal
	}
	if isFirstRow || !row.table.header.hasColumn(quoteDescription) || isExportedLine(row) {
		return nil
	}
	label, hasQty := row.getCell(quoteDescription), row.getCell(quoteQty) != ""
	if label == "" {
		index := slices.IndexFunc(row.cells, func(cell string) bool { return totalPrefix.MatchString(cell) || findLabelColumn(cell) != nil })
		hasAmount := func(source *column) bool { return strings.ContainsAny(row.getCell(source), digits) }
		switch {
		case index < 0 && !hasQty && row.getCell(quoteNumber) == "" && slices.ContainsFunc(sumColumns, hasAmount):
			return quoteTotal
		case index < 0:
			return nil
		}
		label, hasQty = row.cells[index], false
	}
	source := findLabelColumn(label)
	switch {
	case source == quoteTotal || (source != nil && (!hasQty || row.table.header.hasColumn(getRateColumn(source)))):
		return source
	case !hasQty && totalPrefix.MatchString(label):
		return quoteTotal
	default:
		return nil
	}
}

func findLabelColumn(label string) *column {
	label = strings.Join(strings.FieldsFunc(normalizeLabel(label), unicode.IsDigit), "")
	for _, candidate := range totalLabels {
		if candidate.pattern.MatchString(label) {
			return candidate.source
		}
	}
	return nil
}

// getRateColumn returns the rate that gives the amount in source.
func getRateColumn(source *column) *column {
	rates := []*column{quoteVATRate, quoteContributionRate, quoteWithholdingRate}
	return rates[slices.IndexFunc(rates, func(rate *column) bool { return rate.amountColumn == source })]
}

// listMeanings returns the computed amounts that a cell of source can hold, the most usual first.
func listMeanings(source *column, totals model.QuoteTotals) []decimal.Decimal {
	lineSum := totals.Fee.Add(totals.Expense)
	switch source {
	case quoteAmount:
		return []decimal.Decimal{lineSum}
	case quoteNetAmount:
		return []decimal.Decimal{totals.Net, totals.Fee, lineSum, totals.Net.Add(totals.Expense)}
	case quoteGrossAmount:
		return []decimal.Decimal{totals.Gross}
	case quoteAmountDue:
		return []decimal.Decimal{totals.AmountDue}
	case quoteVATAmount:
		return []decimal.Decimal{totals.Vat}
	case quoteContributionAmount:
		return []decimal.Decimal{totals.Contribution}
	case quoteWithholdingAmount:
		return []decimal.Decimal{totals.Withholding, totals.Withholding.Neg()}
	default:
		return []decimal.Decimal{lineSum, totals.Net, totals.Net.Add(totals.Expense), totals.Gross, totals.AmountDue}
	}
}

func isNear(computed, stated decimal.Decimal) bool {
	return computed.Sub(stated).Abs().LessThanOrEqual(tolerance)
}

func containsNear(computedAmounts []decimal.Decimal, stated decimal.Decimal) bool {
	return slices.ContainsFunc(computedAmounts, func(computed decimal.Decimal) bool { return isNear(computed, stated) })
}

// rejectProbableTotals rejects a line that repeats the sum of those above it, and looks like a total by its description
// or by being the first without a quantity. The last line can also repeat their total with taxes.
func rejectProbableTotals(imported *importedQuote) {
	sum, qtyCount := decimal.Zero, 0
	for index, source := range imported.rows {
		if len(source.lines) == 0 {
			return
		}
		hasQty := source.getCell(quoteQty) != ""
		isSuspect := totalWord.MatchString(source.lines[0].Description) || (!hasQty && index > 1 && qtyCount == index && !slices.ContainsFunc(source.cells, isLumpSum))
		if isSuspect && !sum.IsZero() && !imported.isSavedLine(source.lines[0]) {
			sums := []decimal.Decimal{sum}
			if index == len(imported.rows)-1 {
				sums = listMeanings(quoteTotal, computeRowTotals(imported.quote, imported.rows[:index]...))
			}
			if containsNear(sums, source.lines[0].ComputeAmount()) {
				source.reject(quoteDescription, errProbableTotal)
			}
		}
		for _, line := range source.lines {
			sum = sum.Add(line.ComputeAmount())
		}
		if hasQty {
			qtyCount++
		}
	}
}

// rejectMismatch rejects a cell that is none of the expected amounts.
func (p lineParser) rejectMismatch(row *row, source *column, expectedAmounts []decimal.Decimal) {
	stated, hasAmount := p.money.readAmount(row, source)
	if hasAmount && !containsNear(expectedAmounts, stated) {
		row.reject(source, errAmountMismatch.withParameters(Parameters{"computed": expectedAmounts[0].StringFixed(model.CurrencyScale)}))
	}
}

// computeRowTotals returns the totals of some rows at the rates of quote.
func computeRowTotals(quote model.Quote, rows ...quoteRow) model.QuoteTotals {
	quote.Lines = nil
	for _, source := range rows {
		quote.Lines = append(quote.Lines, source.lines...)
	}
	return quote.ComputeTotals()
}

// checkAmountColumns requires each amount beside a line to be that of the line or of its whole quote.
func (p lineParser) checkAmountColumns(imported *importedQuote) {
	if !imported.rows[0].table.header.hasColumn(checkedColumns...) {
		return
	}
	quoteTotals := imported.quote.ComputeTotals()
	for _, source := range imported.rows {
		rowTotals := quoteTotals
		if len(source.lines) > 0 {
			rowTotals = computeRowTotals(imported.quote, source)
		}
		for _, checked := range checkedColumns {
			if source.getCell(checked) != "" && !slices.Contains(freeNames, strings.ToLower(source.getCell(checked))) {
				p.rejectMismatch(source.row, checked, append(listMeanings(checked, rowTotals), listMeanings(checked, quoteTotals)...))
			}
		}
	}
}

// totalRowSum accumulates the amounts that a total row can state, for a range of rows.
type totalRowSum struct {
	totals model.QuoteTotals
	// unitPriceSum is what a sum at the foot of the price column gives.
	unitPriceSum decimal.Decimal
}

func (s *totalRowSum) addRows(quote model.Quote, rows []quoteRow) {
	added, sum := computeRowTotals(quote, rows...), s.totals
	s.totals = model.QuoteTotals{
		Fee: sum.Fee.Add(added.Fee), Contribution: sum.Contribution.Add(added.Contribution), Net: sum.Net.Add(added.Net),
		Vat: sum.Vat.Add(added.Vat), Expense: sum.Expense.Add(added.Expense), Gross: sum.Gross.Add(added.Gross),
		Withholding: sum.Withholding.Add(added.Withholding), AmountDue: sum.AmountDue.Add(added.AmountDue),
	}
	for _, source := range rows {
		if len(source.lines) > 0 {
			s.unitPriceSum = s.unitPriceSum.Add(source.lines[0].UnitPrice)
		}
	}
}

// checkTotalRows requires each total row to sum up its quote, the quote's rows above it, those since the previous
// total, or the whole file.
func (p lineParser) checkTotalRows(quotes []*importedQuote) {
	if !slices.ContainsFunc(quotes, func(imported *importedQuote) bool { return len(imported.totalRows) > 0 }) || !quotes[0].rows[0].table.header.hasColumn(quoteDescription) {
		return
	}
	var fileSum totalRowSum
	for _, imported := range quotes {
		fileSum.addRows(imported.quote, imported.rows)
	}
	for _, imported := range quotes {
		sectionStart := 0
		for _, total := range imported.totalRows {
			sums := []totalRowSum{{}, {}, {}, fileSum}
			for index, rows := range [][]quoteRow{imported.rows[:total.precedingRowCount], imported.rows[sectionStart:total.precedingRowCount], imported.rows} {
				sums[index].addRows(imported.quote, rows)
			}
			p.checkTotalRow(total, sums)
			sectionStart = total.precedingRowCount
		}
	}
}

func (p lineParser) checkTotalRow(total quoteTotalRow, sums []totalRowSum) {
	for _, source := range sumColumns {
		// The label, or the rate that it names, can stand in any column.
		if text := total.getCell(source); !strings.ContainsAny(text, digits) || strings.Contains(text, "%") {
			continue
		}
		var expectedAmounts []decimal.Decimal
		for _, sum := range sums {
			expectedAmounts = append(expectedAmounts, listMeanings(total.source, sum.totals)...)
			if total.source == quoteTotal {
				expectedAmounts = append(expectedAmounts, sum.totals.Fee, sum.totals.Expense, sum.unitPriceSum)
			}
		}
		p.rejectMismatch(total.row, source, expectedAmounts)
	}
}
