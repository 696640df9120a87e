package importer

import (
	"cmp"
	"regexp"
	"slices"
	"strings"

	"squadra/server/internal/model"
)

var (
	// vatIncludedRemark matches a text which says that a price includes VAT.
	vatIncludedRemark = regexp.MustCompile(`(?i)\b(i\.?v\.?a\.? (incl|compr)\w*|(incl|compr)\w*\.? (di |dell.)?iva|ivat[oi])\b`)
	// priceRemark matches a header or title which says that prices are not net amounts in euros.
	priceRemark = regexp.MustCompile(vatIncludedRemark.String() + `|\b(con iva|lord[oi]|in migliaia)\b`)
	// amountHeader matches the header of a column that changes amounts even if it holds only "Sì" and "No".
	amountHeader = regexp.MustCompile(`(?i)\b(scont[oi]|maggiorazion|ritenut|(inar)?cassa|esen[tz]|anticipazion|art\.? ?15|(soggett[oa] a(ll.)?|regime|natura) ?iva)`)
	// amountCell matches a cell that gives its line another currency, a percentage as the quantity, or the kind of an expense.
	amountCell = regexp.MustCompile(`(?i)^(chf|usd|gbp|[$£%]|n1|anticipazion[ei]|spes[ae] anticipat[ae]|(escl\S* )?(ex )?art\.? ?15\b.*)$`)
	// taxLabel matches the description of a line that holds VAT or a withholding in place of a fee.
	taxLabel = regexp.MustCompile(`(?i)^\W*((a dedurre|meno|più|oltre) )?(i\.?v\.?a|rit|ritenuta)\b.*(%|acconto|di legge)`)
	// deductionLabel matches the description of a line that lowers the total. "Sconto in fattura" is a tax credit, and so a subject of fees.
	deductionLabel = regexp.MustCompile(`(?i)^(sconto|abbuono|ribasso|a dedurre|a detrarre)\b( in fattura)?`)
)

// validateQuoteColumns records the faults of a header that leave an amount in doubt.
func validateQuoteColumns(table *table) {
	header := table.header
	for index, mapping := range table.listColumnMappings() {
		switch {
		case mapping.Field != "" || mapping.IsSkipped || mapping.SampleValue == "":
		case priceRemark.MatchString(mapping.Header):
			table.rejectRow(0, errPriceColumn.withParameters(Parameters{"header": mapping.Header}))
		case isNumericColumn(table.listValues(index)):
			table.rejectRow(0, errNumericColumn.withParameters(Parameters{"header": mapping.Header}))
		case header.hasColumn(quoteDescription):
			if remark := findAmountRemark(mapping.Header, table.listValues(index)); remark != "" {
				table.rejectRow(0, errRemarkColumn.withParameters(Parameters{"header": mapping.Header, "text": remark}))
			}
		}
	}
	if remark := priceRemark.FindString(table.title); remark != "" && header.hasColumn(quoteDescription) {
		table.rejectRow(0, errPriceTitle.withParameters(Parameters{"text": remark}))
	}
	if header.hasColumn(quoteDescription, quoteQty, quoteUnitPrice, quoteDiscount, quoteKind) {
		for _, required := range []*column{quoteDescription, getPriceColumn(header)} {
			if !header.hasColumn(required) {
				table.rejectRow(0, header.newMissingColumnsError(required))
			}
		}
		// The taxable amount may or may not include the contribution.
		if getPriceColumn(header) == quoteNetAmount && header.hasColumn(quoteContributionRate, quoteContributionAmount) {
			table.rejectRow(0, header.newMissingColumnsError(quoteAmount))
		}
	}
}

// findAmountRemark returns the text by which a column of words may change the amounts, or "".
func findAmountRemark(header string, values []string) string {
	if amountHeader.MatchString(header) {
		return header
	}
	for _, value := range slices.Compact(values) {
		if remark := cmp.Or(amountCell.FindString(value), vatIncludedRemark.FindString(value)); remark != "" {
			return remark
		}
	}
	return ""
}

// isNumericColumn reports whether most of values are numbers, or any is an amount in euros or a percentage.
func isNumericColumn(values []string) bool {
	numberCount, textCount := 0, 0
	for _, value := range values {
		text := stripUnit(strings.TrimSuffix(value, "%"))
		switch {
		case slices.Contains(nullMarkers, value):
		case text == "" || (!decimalComma.pattern.MatchString(text) && !decimalPoint.pattern.MatchString(text)):
			textCount++
		case hasEuroUnit(value) || strings.HasSuffix(value, "%"):
			return true
		default:
			numberCount++
		}
	}
	return numberCount > 0 && numberCount >= textCount
}

// rejectContradictoryLines rejects a line whose description contradicts the way in which it is added up.
func rejectContradictoryLines(imported *importedQuote) {
	for _, source := range imported.rows {
		if len(source.lines) == 0 {
			return
		}
		line := source.lines[0]
		isTaxed := line.Kind == model.QuoteLineFee && !imported.quote.VatRate.IsZero()
		switch deduction := deductionLabel.FindStringSubmatch(line.Description); {
		case imported.isSavedLine(line):
		case taxLabel.MatchString(line.Description):
			source.reject(quoteDescription, errTaxLine)
		case deduction != nil && deduction[2] == "" && line.ComputeAmount().IsPositive():
			source.reject(quoteDescription, errPositiveDiscount)
		case isTaxed && vatIncludedRemark.MatchString(line.Description):
			source.reject(quoteDescription, errGrossLine)
		case isTaxed && source.getCell(quoteKind) == "" && citesArticle15(line.Description):
			source.reject(quoteDescription, errTaxedExpense)
		}
	}
}
