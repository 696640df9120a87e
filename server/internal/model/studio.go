package model

import "github.com/shopspring/decimal"

// Studio describes the studio that runs the server. Every text except Name can be empty.
type Studio struct {
	Name      string
	Address   string
	VatNumber string
	// TaxID is the codice fiscale.
	TaxID          string
	Phone          string
	Email          string
	LogoStorageKey string
	Lat            *float64
	Lng            *float64

	// A new quote starts with these rates, which are fractions.
	DefaultVatRate          decimal.Decimal
	DefaultContributionRate decimal.Decimal
	DefaultWithholdingRate  decimal.Decimal
}
