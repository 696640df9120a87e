package report

import (
	"slices"
	"strconv"
	"strings"

	"github.com/shopspring/decimal"

	"squadra/server/internal/model"
)

const (
	cellPadding = 1.8

	descriptionLeft  = contentLeft + 10
	descriptionWidth = 88.0
)

// tableCells are the texts of a row other than its description.
type tableCells struct {
	lineNumber, qty, unitPrice, amount string
}

func (d document) drawCells(cells tableCells, style textStyle, top float64) {
	d.drawFittedText(cells.lineNumber, style, contentLeft, top, 9, 1)
	d.drawFittedText(cells.qty, style.alignRight(), contentRight-74, top, 16, 1)
	d.drawFittedText(cells.unitPrice, style.alignRight(), contentRight-56, top, 27, 1)
	d.drawFittedText(cells.amount, style.alignRight(), contentRight-27, top, 27, 1)
}

func (d document) newTableHeaderBlock() block {
	wording := d.wording.quote
	height := labelStyle.getLineHeight() + cellPadding
	return block{height: height, isKeptWithNext: true, draw: func(top float64) {
		d.drawLabel(wording.description, descriptionLeft, top, descriptionWidth)
		d.drawCells(tableCells{
			strings.ToUpper(wording.lineNumber), strings.ToUpper(wording.qty), strings.ToUpper(wording.unitPrice), strings.ToUpper(wording.amount),
		}, labelStyle, top)
		d.drawRule(mediumRule, top+height)
	}}
}

// newLineBlocks returns the table of lines. Its last row is kept with the totals.
func (d document) newLineBlocks(lines []model.QuoteLine) []block {
	header := d.newTableHeaderBlock()
	blocks := []block{header}
	for index, line := range lines {
		cells := tableCells{strconv.Itoa(index + 1), formatDecimal(line.Qty, 0), formatEuros(line.UnitPrice), formatEuros(line.ComputeRoundedAmount())}
		description := d.newTextBlocks(line.Description, captionStyle, descriptionLeft, descriptionWidth)
		if len(description) == 0 {
			description = []block{newSpaceBlock(captionStyle.getLineHeight())}
		}
		if line.Kind == model.QuoteLineExpense {
			description = append(description, d.newTextBlocks(d.wording.quote.expenseLine, detailStyle, descriptionLeft, descriptionWidth)...)
		}
		rowStart := block{height: cellPadding, isKeptWithNext: true, draw: func(top float64) { d.drawCells(cells, captionStyle, top+cellPadding) }}
		rowEnd := block{height: cellPadding, isKeptWithNext: index == len(lines)-1, draw: func(top float64) { d.drawRule(lightRule, top+cellPadding) }}
		for _, rowBlock := range slices.Concat([]block{rowStart}, description, []block{rowEnd}) {
			rowBlock.pageHeader = &header
			blocks = append(blocks, rowBlock)
		}
	}
	return blocks
}

// newTotalBlocks omits the rows of zero, except the total, and a row that would only repeat another.
func (d document) newTotalBlocks(quote model.Quote) []block {
	wording, totals := d.wording.quote, quote.ComputeTotals()
	blocks := []block{newSpaceBlock(3)}
	addRow := func(label string, amount decimal.Decimal) {
		if !amount.IsZero() {
			blocks = append(blocks, d.newTotalBlock(label, amount, captionStyle))
		}
	}
	addSum := func(label string, amount decimal.Decimal) {
		rule := block{height: 3, isKeptWithNext: true, draw: func(top float64) { d.drawPartialRule(mediumRule, rightColumnLeft, top+1, columnWidth) }}
		blocks = append(blocks, rule, d.newTotalBlock(label, amount, totalStyle))
	}
	addRow(wording.rounding, totals.Rounding)
	if !totals.Contribution.IsZero() {
		addRow(wording.fees, totals.Fee)
		addRow(wording.contribution+" "+formatPercentage(quote.ContributionRate), totals.Contribution)
	}
	addRow(wording.net, totals.Net)
	addRow(wording.vat+" "+formatPercentage(quote.VatRate), totals.Vat)
	addRow(wording.expenses, totals.Expense)
	addSum(wording.total, totals.Gross)
	if !totals.Withholding.IsZero() {
		addRow(wording.withholding+" "+formatPercentage(quote.WithholdingRate), totals.Withholding.Neg())
		addSum(wording.amountDue, totals.AmountDue)
	}
	return blocks
}

func (d document) newTotalBlock(label string, amount decimal.Decimal, style textStyle) block {
	const amountWidth = 34
	return block{height: style.getLineHeight() + 1.2, isKeptWithNext: true, draw: func(top float64) {
		d.drawFittedText(label, style, rightColumnLeft, top, columnWidth-amountWidth, 1)
		d.drawFittedText(formatEuros(amount), style.alignRight(), contentRight-amountWidth, top, amountWidth, 1)
	}}
}
