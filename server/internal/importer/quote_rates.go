package importer

import (
	"regexp"
	"slices"
	"strings"
	"unicode"

	"github.com/shopspring/decimal"

	"squadra/server/internal/model"
)

var (
	// usualPercentages are the rates that Italian law has or had. Under a header such as "IVA", any other bare number is
	// more probably an amount.
	usualPercentages = map[*column][]string{
		quoteVATRate:          {"0", "4", "5", "10", "20", "21", "22"},
		quoteContributionRate: {"0", "2", "4", "5"},
		quoteWithholdingRate:  {"0", "4", "20", "23"},
	}

	// article15 matches the law that puts advanced expenses outside VAT. N1 is its code in an electronic invoice.
	article15 = regexp.MustCompile(`(?i)art(icolo|\.)?[\s\p{Zs}]*15\b|^n1$`)
	// lawName matches the name of a law or a regulation.
	lawName = regexp.MustCompile(`(?i)\b(d\.?p\.?r|l\.?r|d\.? ?lgs|d\.?m|legge|l\. ?\d+|t\.?u|n\.?t\.?a|rue|prg|regolamento)\b`)
	// labelPercentage matches the rate in a label such as "Cassa 4%".
	labelPercentage = regexp.MustCompile(`\d[\d.,]* ?%`)
	// zeroRate matches the normalized text of a fee without VAT, or of a rate that does not apply.
	zeroRate = regexp.MustCompile(`^(0|iva)?(esent|esart|esenzione|nonimp|nonsogg|fuoricampo|fc(iva)?$|ni$|n[2-7]|(regime)?forfet|reversecharge|inversionecontabile|no$|nessuna$)`)
	// rateLabel matches the name of the tax before a rate, as in "IVA 22%".
	rateLabel = regexp.MustCompile(`(?i)^(iva|cassa|inarcassa) +`)

	lineKinds = map[model.QuoteLineKind][]string{
		model.QuoteLineFee:     {"fee", "onorario", "compenso", "prestazione"},
		model.QuoteLineExpense: {"expense", "anticipazione", "anticipazioni", "spesaanticipata", "speseanticipate", "art15"},
	}
)

// readRate returns false for an empty or invalid cell.
func readRate(row *row, source *column) (decimal.Decimal, bool) {
	return readValue(row, source, func(text string) (decimal.Decimal, error) {
		if !strings.HasSuffix(text, "%") && zeroRate.MatchString(normalizeLabel(text)) {
			return decimal.Zero, nil
		}
		rate, err := parseRate(rateLabel.ReplaceAllString(text, ""))
		switch {
		case hasEuroUnit(text):
			return decimal.Decimal{}, errUnusualRate
		case err != nil || strings.HasSuffix(text, "%"):
			return rate, err
		}
		label, percentage := row.table.header.labels[source], rate.Shift(2).String()
		mayBeAmount := mayNameAmount(label, source) && !slices.Contains(usualPercentages[source], percentage)
		// Under "IVA (10%)", any number but 10 is an amount.
		headerPercentage := strings.TrimFunc(label.note, unicode.IsLetter)
		if mayBeAmount || (headerPercentage != "" && headerPercentage != percentage && !rate.IsZero()) {
			return decimal.Decimal{}, errUnusualRate
		}
		return rate, nil
	})
}

// mayNameAmount reports whether the header of a rate column can also mean the amount, as "IVA" can.
func mayNameAmount(label headerLabel, source *column) bool {
	return !label.isPercentage && slices.Contains(source.weakAliases, label.name)
}

// readLineKind finds an expense by its kind, by art. 15 in its VAT cell or, if the row charges no VAT, in its description.
func readLineKind(row *row) model.QuoteLineKind {
	kind, hasKind := readValue(row, quoteKind, parseLineKind)
	vatText := row.getCell(quoteVATRate)
	switch {
	case article15.MatchString(vatText):
		if kind == model.QuoteLineFee {
			row.reject(quoteKind, errFeeOutsideVAT)
		}
		return model.QuoteLineExpense
	case hasKind:
		return kind
	case citesArticle15(row.getCell(quoteDescription)):
		if rate, err := parseRate(vatText); err != nil || rate.IsZero() || row.getFlags(quoteVATRate).isMerged {
			return model.QuoteLineExpense
		}
	}
	return model.QuoteLineFee
}

// citesArticle15 reports whether description names art. 15 of the VAT law, DPR 633/72, and not that of another law.
func citesArticle15(description string) bool {
	return article15.MatchString(description) && (strings.Contains(description, "633") || !lawName.MatchString(description))
}

func parseLineKind(text string) (model.QuoteLineKind, error) {
	for kind, names := range lineKinds {
		if slices.Contains(names, normalizeLabel(text)) {
			return kind, nil
		}
	}
	return "", errInvalidKind
}

// readQuoteRate returns the rate that the fee rows of a quote agree on, or stored if the file does not give one.
// A cell can be left empty only as a whole block below the first row, as a merged cell is in a CSV file.
func readQuoteRate(rows []quoteRow, source *column, stored decimal.Decimal) decimal.Decimal {
	feeRows := slices.DeleteFunc(slices.Clone(rows), func(candidate quoteRow) bool { return candidate.kind == model.QuoteLineExpense })
	if len(feeRows) == 0 {
		return readExpenseQuoteRate(rows[0].row, source, stored)
	}
	firstRow := feeRows[0]
	if !firstRow.hasCell(source) {
		return stored
	}
	isRepeated := slices.ContainsFunc(feeRows[1:], func(other quoteRow) bool { return other.getCell(source) != "" && !other.getFlags(source).isMerged })
	quoteRate, isValid := readRate(firstRow.row, source)
	if source == quoteVATRate && firstRow.getCell(source) == "" {
		firstRow.reject(source, errEmptyCell)
		return quoteRate
	}
	mismatch := errQuoteRowsDiffer
	if source == quoteVATRate {
		mismatch = errMixedVATRates
	}
	for _, other := range feeRows[1:] {
		text := other.getCell(source)
		isInherited := text == "" && !isRepeated && !other.hasNullMarker(source) && other.getCell(quoteIssuedAt) == ""
		if isInherited || text == firstRow.getCell(source) {
			continue
		}
		if rate, _ := readRate(other.row, source); !rate.Equal(quoteRate) && (isValid || firstRow.getCell(source) == "") {
			other.reject(source, mismatch.withParameters(Parameters{"otherValue": firstRow.getCell(source), "otherRow": firstRow.number}))
		}
	}
	return quoteRate
}

// readExpenseQuoteRate reads the rate of a quote that has only expenses, and so needs none.
func readExpenseQuoteRate(row *row, source *column, stored decimal.Decimal) decimal.Decimal {
	if rate, err := parseRate(row.getCell(source)); err == nil {
		return rate
	}
	return stored
}

// applyTotalRowRates takes a rate that has no column from a row such as "Cassa 4%", whose amount checkTotalRows checks.
func applyTotalRowRates(quote *model.Quote, totalRows []quoteTotalRow) {
	rates := map[*column]*decimal.Decimal{quoteContributionAmount: &quote.ContributionRate, quoteWithholdingAmount: &quote.WithholdingRate}
	for _, total := range totalRows {
		target := rates[total.source]
		if target == nil || total.table.header.hasColumn(total.source, getRateColumn(total.source)) {
			continue
		}
		if rate, err := parseRate(labelPercentage.FindString(total.getCell(quoteDescription))); err == nil {
			*target = rate
		}
	}
}

// deriveRates sets each rate that the file gives only as amounts. VAT comes after the contribution, which it taxes.
func (p lineParser) deriveRates(quote *model.Quote, rows []quoteRow) {
	p.deriveRate(quote, rows, quoteContributionRate, &quote.ContributionRate)
	p.deriveRate(quote, rows, quoteVATRate, &quote.VatRate)
	p.deriveRate(quote, rows, quoteWithholdingRate, &quote.WithholdingRate)
}

// deriveRate sets rate, a field of quote, to the only usual one that gives the first amount of a fee row, for the row or
// for the quote. It keeps a rate that already does. checkAmountColumns then checks the other rows.
func (p lineParser) deriveRate(quote *model.Quote, rows []quoteRow, source *column, rate *decimal.Decimal) {
	header, amountColumn := rows[0].table.header, source.amountColumn
	if header.hasColumn(source) || !header.hasColumn(amountColumn) {
		return
	}
	index := slices.IndexFunc(rows, func(candidate quoteRow) bool {
		return candidate.kind == model.QuoteLineFee && candidate.getCell(amountColumn) != "" && len(candidate.lines) > 0 && !candidate.lines[0].UnitPrice.IsZero()
	})
	if index < 0 {
		if *rate = decimal.Zero; source == quoteVATRate && !quote.ComputeTotals().Fee.IsZero() && !rows[0].hasNullMarker(amountColumn) {
			rows[0].reject(amountColumn, errEmptyCell)
		}
		return
	}
	stated, isValid := p.money.readAmount(rows[index].row, amountColumn)
	givesAmount := func() bool { return isTaxAmount(amountColumn, *quote, rows[index], stated) }
	if !isValid || givesAmount() {
		return
	}
	var matches []decimal.Decimal
	for _, percentage := range usualPercentages[source] {
		if *rate = decimal.RequireFromString(percentage).Shift(-2); givesAmount() {
			matches = append(matches, *rate)
		}
	}
	if len(matches) != 1 {
		rows[index].reject(amountColumn, errAmountWithoutRate.withParameters(Parameters{"field": source.name}))
		return
	}
	*rate = matches[0]
}

// isTaxAmount reports whether stated is the amount of amountColumn at the rates of quote, for the row or for the whole quote.
func isTaxAmount(amountColumn *column, quote model.Quote, source quoteRow, stated decimal.Decimal) bool {
	return containsNear(append(listMeanings(amountColumn, computeRowTotals(quote, source)), listMeanings(amountColumn, quote.ComputeTotals())...), stated)
}
