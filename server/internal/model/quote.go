package model

import (
	"time"

	"github.com/google/uuid"
	"github.com/shopspring/decimal"
)

// CurrencyScale is the number of decimals of a rounded amount.
const CurrencyScale = 2

// QuoteStatus is the stage of a quote.
type QuoteStatus string

// QuoteLineKind determines which rates apply to a line.
type QuoteLineKind string

const (
	// QuoteLineFee is subject to the contribution, VAT and withholding.
	QuoteLineFee QuoteLineKind = "fee"
	// QuoteLineExpense is advanced for the client, and outside VAT under art. 15 of DPR 633/72.
	QuoteLineExpense QuoteLineKind = "expense"
)

// Quote is an offer to a client. The read-only fields are computed by the store's queries.
type Quote struct {
	ID        uuid.UUID
	Number    string
	ProjectID uuid.UUID
	ClientID  uuid.UUID
	Status    QuoteStatus
	IssuedAt  time.Time
	Notes     *string

	// The rates are fractions. The contribution is for the pension fund.
	VatRate          decimal.Decimal
	ContributionRate decimal.Decimal
	WithholdingRate  decimal.Decimal

	Version         int         `gorm:"->"`
	ProjectCode     string      `gorm:"->"`
	ProjectTitle    string      `gorm:"->"`
	ClientName      string      `gorm:"->"`
	IsClientVisible bool        `gorm:"->"`
	Lines           []QuoteLine `gorm:"->;serializer:json"`
}

// QuoteLine is one item of a quote. A discount has a negative UnitPrice.
type QuoteLine struct {
	// ID is zero in a new line whose ID the database chooses.
	ID          uuid.UUID       `json:"id,omitzero" gorm:"-"`
	Kind        QuoteLineKind   `json:"kind" gorm:"default:fee"`
	Description string          `json:"description"`
	Qty         decimal.Decimal `json:"qty"`
	UnitPrice   decimal.Decimal `json:"unitPrice"`
}

// QuoteTotals holds amounts that are rounded to CurrencyScale.
type QuoteTotals struct {
	Fee, Contribution, Net, Vat, Expense, Gross, Withholding, AmountDue decimal.Decimal
	// Rounding is Fee plus Expense, minus the sum of the lines' rounded amounts.
	Rounding decimal.Decimal
}

// ComputeAmount returns Qty times UnitPrice, unrounded.
func (l QuoteLine) ComputeAmount() decimal.Decimal {
	return l.Qty.Mul(l.UnitPrice)
}

// ComputeRoundedAmount returns the amount rounded to CurrencyScale.
func (l QuoteLine) ComputeRoundedAmount() decimal.Decimal {
	return l.ComputeAmount().Round(CurrencyScale)
}

// ComputeTotals rounds each sum of lines once, and derives the other totals from the rounded sums.
// Ties round away from zero.
func (q Quote) ComputeTotals() QuoteTotals {
	feeSum, expenseSum, roundedLineSum := decimal.Zero, decimal.Zero, decimal.Zero
	for _, line := range q.Lines {
		if line.Kind == QuoteLineExpense {
			expenseSum = expenseSum.Add(line.ComputeAmount())
		} else {
			feeSum = feeSum.Add(line.ComputeAmount())
		}
		roundedLineSum = roundedLineSum.Add(line.ComputeRoundedAmount())
	}
	totals := QuoteTotals{Fee: feeSum.Round(CurrencyScale), Expense: expenseSum.Round(CurrencyScale)}
	totals.Contribution = totals.Fee.Mul(q.ContributionRate).Round(CurrencyScale)
	totals.Net = totals.Fee.Add(totals.Contribution)
	totals.Vat = totals.Net.Mul(q.VatRate).Round(CurrencyScale)
	totals.Gross = decimal.Sum(totals.Net, totals.Vat, totals.Expense)
	totals.Withholding = totals.Fee.Mul(q.WithholdingRate).Round(CurrencyScale)
	totals.AmountDue = totals.Gross.Sub(totals.Withholding)
	totals.Rounding = totals.Fee.Add(totals.Expense).Sub(roundedLineSum)
	return totals
}
