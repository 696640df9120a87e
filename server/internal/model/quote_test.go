package model_test

import (
	"fmt"
	"math/big"
	"math/rand/v2"
	"testing"

	"github.com/shopspring/decimal"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/model"
)

// roundToCents relies on big.Rat.FloatString, which rounds ties away from zero.
func roundToCents(value *big.Rat) *big.Rat {
	rounded, _ := new(big.Rat).SetString(value.FloatString(2))
	return rounded
}

// generateNumber returns one value in both representations. Small scales make ties frequent.
func generateNumber(random *rand.Rand) (decimal.Decimal, *big.Rat) {
	limits := []int64{100, 1_000_000, 10_000_000_000}
	denominators := []int64{1, 10, 100, 1000, 10000}
	limit, scale := limits[random.IntN(len(limits))], random.IntN(len(denominators))
	numerator := random.Int64N(2*limit) - limit
	return decimal.New(numerator, -int32(scale)), big.NewRat(numerator, denominators[scale])
}

func TestTotalsOfFeesWithOnlyVatEqualExactArithmetic(t *testing.T) {
	t.Parallel()
	random := rand.New(rand.NewPCG(1, 2))
	for range 10_000 {
		vatPercentage := random.Int64N(100)
		quote := model.Quote{VatRate: decimal.New(vatPercentage, -2)}
		sum := new(big.Rat)
		for range random.IntN(6) {
			qty, exactQty := generateNumber(random)
			unitPrice, exactUnitPrice := generateNumber(random)
			quote.Lines = append(quote.Lines, model.QuoteLine{Qty: qty, UnitPrice: unitPrice})
			sum.Add(sum, new(big.Rat).Mul(exactQty, exactUnitPrice))
		}
		net := roundToCents(sum)
		gross := roundToCents(new(big.Rat).Mul(net, big.NewRat(100+vatPercentage, 100)))
		expected := []string{net.RatString(), new(big.Rat).Sub(gross, net).RatString(), gross.RatString()}

		totals := quote.ComputeTotals()

		actual := []string{totals.Net.Rat().RatString(), totals.Vat.Rat().RatString(), totals.Gross.Rat().RatString()}
		require.Equal(t, expected, actual, "lines %v, vatRate %s", quote.Lines, quote.VatRate)
	}
}

// generateRate returns a fraction below 1 in both representations. Whole percentages make ties frequent.
func generateRate(random *rand.Rand) (decimal.Decimal, *big.Rat) {
	basisPoints := []int64{0, 100 * random.Int64N(100), random.Int64N(10_000)}[random.IntN(3)]
	return decimal.New(basisPoints, -4), big.NewRat(basisPoints, 10_000)
}

func add(a, b *big.Rat) *big.Rat      { return new(big.Rat).Add(a, b) }
func subtract(a, b *big.Rat) *big.Rat { return new(big.Rat).Sub(a, b) }
func multiply(a, b *big.Rat) *big.Rat { return new(big.Rat).Mul(a, b) }

func TestTotalsWithEveryRateAndKindEqualExactArithmetic(t *testing.T) {
	t.Parallel()
	random := rand.New(rand.NewPCG(3, 4))
	for range 10_000 {
		var quote model.Quote
		var contributionRate, vatRate, withholdingRate *big.Rat
		quote.ContributionRate, contributionRate = generateRate(random)
		quote.VatRate, vatRate = generateRate(random)
		quote.WithholdingRate, withholdingRate = generateRate(random)
		sums := map[model.QuoteLineKind]*big.Rat{model.QuoteLineFee: {}, model.QuoteLineExpense: {}}
		roundedLineSum := new(big.Rat)
		for range random.IntN(8) {
			kind := []model.QuoteLineKind{model.QuoteLineFee, model.QuoteLineExpense}[random.IntN(2)]
			qty, exactQty := generateNumber(random)
			unitPrice, exactUnitPrice := generateNumber(random)
			quote.Lines = append(quote.Lines, model.QuoteLine{Kind: kind, Qty: qty, UnitPrice: unitPrice})
			sums[kind] = add(sums[kind], multiply(exactQty, exactUnitPrice))
			roundedLineSum = add(roundedLineSum, roundToCents(multiply(exactQty, exactUnitPrice)))
		}
		fee, expense := roundToCents(sums[model.QuoteLineFee]), roundToCents(sums[model.QuoteLineExpense])
		net := add(fee, roundToCents(multiply(fee, contributionRate)))
		netWithVat := roundToCents(add(net, multiply(net, vatRate)))
		gross := add(netWithVat, expense)
		withholding := roundToCents(multiply(fee, withholdingRate))
		expected := fmt.Sprint(fee, subtract(net, fee), net, subtract(netWithVat, net), expense, gross,
			withholding, subtract(gross, withholding), subtract(add(fee, expense), roundedLineSum))

		totals := quote.ComputeTotals()

		actual := fmt.Sprint(totals.Fee.Rat(), totals.Contribution.Rat(), totals.Net.Rat(), totals.Vat.Rat(), totals.Expense.Rat(), totals.Gross.Rat(),
			totals.Withholding.Rat(), totals.AmountDue.Rat(), totals.Rounding.Rat())
		require.Equal(t, expected, actual, "quote %+v", quote)
	}
}
