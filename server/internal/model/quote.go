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

// Quote is an offer to a client. The read-only fields are computed by the store's queries.
type Quote struct {
	ID        uuid.UUID
	Number    string
	ProjectID uuid.UUID
	ClientID  uuid.UUID
	Status    QuoteStatus
	VatRate   decimal.Decimal
	IssuedAt  time.Time

	ProjectCode     string      `gorm:"->"`
	ProjectTitle    string      `gorm:"->"`
	ClientName      string      `gorm:"->"`
	IsClientVisible bool        `gorm:"->"`
	Lines           []QuoteLine `gorm:"->;serializer:json"`
}

// QuoteLine is one item of a quote. A discount has a negative UnitPrice.
type QuoteLine struct {
	Description string          `json:"description"`
	Qty         decimal.Decimal `json:"qty"`
	UnitPrice   decimal.Decimal `json:"unitPrice"`
}

// QuoteTotals holds amounts that are rounded to CurrencyScale.
type QuoteTotals struct {
	Net, Vat, Gross decimal.Decimal
	// Rounding is Net minus the sum of the lines' rounded amounts.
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

// ComputeTotals rounds the sum of the lines once to Net, and derives Gross from Net. Ties round away from zero.
func (q Quote) ComputeTotals() QuoteTotals {
	sum, roundedSum := decimal.Zero, decimal.Zero
	for _, line := range q.Lines {
		sum = sum.Add(line.ComputeAmount())
		roundedSum = roundedSum.Add(line.ComputeRoundedAmount())
	}
	net := sum.Round(CurrencyScale)
	gross := net.Add(net.Mul(q.VatRate)).Round(CurrencyScale)
	return QuoteTotals{Net: net, Vat: gross.Sub(net), Gross: gross, Rounding: net.Sub(roundedSum)}
}
