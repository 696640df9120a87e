package report

import (
	"strings"

	"github.com/shopspring/decimal"

	"squadra/server/internal/model"
)

// formatDecimal writes every significant decimal, and at least minScale, in Italian style: 1.234,5.
func formatDecimal(value decimal.Decimal, minScale int32) string {
	digits := value.Abs().String()
	if value.Equal(value.Round(minScale)) {
		digits = value.Abs().StringFixed(minScale)
	}
	text, fraction, hasFraction := strings.Cut(digits, ".")
	for index := len(text) - 3; index > 0; index -= 3 {
		text = text[:index] + "." + text[index:]
	}
	if hasFraction {
		text += "," + fraction
	}
	if value.IsNegative() {
		return "-" + text
	}
	return text
}

func formatEuros(amount decimal.Decimal) string {
	return formatDecimal(amount, model.CurrencyScale) + " €"
}

func formatPercentage(fraction decimal.Decimal) string {
	return formatDecimal(fraction.Shift(2), 0) + "%"
}
