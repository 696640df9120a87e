package importer

import (
	"regexp"
	"slices"

	"github.com/shopspring/decimal"

	"squadra/server/internal/model"
)

var centsSuffix = regexp.MustCompile(`[.,]00$`)

// confirmingColumns holds, for each rate, the amounts that checkAmountColumns would refuse if the rate were misread.
var confirmingColumns = map[*column][]*column{
	quoteVATRate:          {quoteVATAmount, quoteGrossAmount, quoteAmountDue},
	quoteContributionRate: {quoteContributionAmount, quoteGrossAmount, quoteAmountDue},
	quoteWithholdingRate:  {quoteWithholdingAmount, quoteAmountDue},
}

// rejectAmbiguousRates rejects a bare number such as "20,00" under a header such as "IVA", if the whole column can also
// be read as amounts and that gives the row another rate.
func rejectAmbiguousRates(header header, quotes []*importedQuote) {
	for _, source := range []*column{quoteVATRate, quoteContributionRate, quoteWithholdingRate} {
		if !mayNameAmount(header.labels[source], source) || slices.Contains(header.mappedColumns, source) {
			continue
		}
		for row, percentage := range findAlternativeRates(source, quotes) {
			row.reject(source, errAmbiguousRate.withParameters(Parameters{"percentage": percentage}))
		}
	}
}

// findAlternativeRates returns the percentage that each row has if source holds amounts, where it differs from the rate
// that was read. It returns nil as soon as one cell shows that source holds rates.
func findAlternativeRates(source *column, quotes []*importedQuote) map[*row]string {
	percentages := map[*row]string{}
	for _, imported := range quotes {
		for _, candidate := range imported.rows {
			rate, err := parseRate(candidate.getCell(source))
			if err != nil || rate.IsZero() || candidate.kind == model.QuoteLineExpense {
				continue
			}
			amount, isBareNumber := parseSmallNumber(candidate.getCell(source))
			if !isBareNumber || slices.ContainsFunc(confirmingColumns[source], func(other *column) bool { return candidate.getCell(other) != "" }) {
				return nil
			}
			switch matches := listPercentagesOfAmount(source, imported.quote, candidate, amount); {
			case len(matches) == 0:
				return nil
			case !slices.Contains(matches, rate.Shift(2).String()) && resemblesAmount(source, candidate.getCell(source)):
				percentages[candidate.row] = matches[0]
			}
		}
	}
	return percentages
}

// resemblesAmount reports whether a bare number has cents, or is a VAT rate that was abolished by 2013. People write a
// current rate as a whole number.
func resemblesAmount(source *column, text string) bool {
	return centsSuffix.MatchString(text) || (source == quoteVATRate && (text == "20" || text == "21"))
}

// listPercentagesOfAmount returns the usual percentages of source that give amount, for the row or for its whole quote.
func listPercentagesOfAmount(source *column, quote model.Quote, candidate quoteRow, amount decimal.Decimal) []string {
	rate := map[*column]*decimal.Decimal{
		quoteVATRate: &quote.VatRate, quoteContributionRate: &quote.ContributionRate, quoteWithholdingRate: &quote.WithholdingRate,
	}[source]
	return slices.DeleteFunc(slices.Clone(usualPercentages[source]), func(percentage string) bool {
		*rate = decimal.RequireFromString(percentage).Shift(-2)
		return !isTaxAmount(source.amountColumn, quote, candidate, amount)
	})
}
