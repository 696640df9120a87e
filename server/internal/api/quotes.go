package api

import (
	"net/http"

	"github.com/google/uuid"
	"github.com/labstack/echo/v4"
	"github.com/shopspring/decimal"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// ListQuotes implements GET /quotes.
func (s *Server) ListQuotes(c echo.Context, params openapi.ListQuotesParams) error {
	page, err := s.Store.ListQuotes(getContext(c), getViewer(c), params)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, openapi.QuotePage{Items: convertAll(page.Items, convertQuote), NextCursor: page.NextCursor})
}

// GetQuote implements GET /quotes/{id}.
func (s *Server) GetQuote(c echo.Context, id uuid.UUID) error {
	quote, err := s.Store.GetQuote(getContext(c), getViewer(c), id)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, convertQuote(quote))
}

func convertQuote(quote model.Quote) openapi.Quote {
	totals := quote.ComputeTotals()
	return openapi.Quote{
		ID:                quote.ID,
		Version:           quote.Version,
		Number:            quote.Number,
		ProjectID:         quote.ProjectID,
		ProjectCode:       quote.ProjectCode,
		ProjectTitle:      quote.ProjectTitle,
		ClientID:          quote.ClientID,
		ClientName:        quote.ClientName,
		IsClientVisible:   quote.IsClientVisible,
		Status:            openapi.QuoteStatus(quote.Status),
		Lines:             convertAll(quote.Lines, convertQuoteLine),
		RoundingAmount:    formatAmount(totals.Rounding),
		FeeTotal:          formatAmount(totals.Fee),
		ContributionRate:  quote.ContributionRate.String(),
		ContributionTotal: formatAmount(totals.Contribution),
		NetTotal:          formatAmount(totals.Net),
		VatRate:           quote.VatRate.String(),
		VatTotal:          formatAmount(totals.Vat),
		ExpenseTotal:      formatAmount(totals.Expense),
		GrossTotal:        formatAmount(totals.Gross),
		WithholdingRate:   quote.WithholdingRate.String(),
		WithholdingTotal:  formatAmount(totals.Withholding),
		AmountDue:         formatAmount(totals.AmountDue),
		Notes:             quote.Notes,
		IssuedAt:          convertDate(quote.IssuedAt),
	}
}

func convertQuoteLine(line model.QuoteLine) openapi.QuoteLine {
	return openapi.QuoteLine{
		ID:            line.ID,
		Kind:          openapi.QuoteLineKind(line.Kind),
		Description:   line.Description,
		Qty:           line.Qty.String(),
		UnitPrice:     formatAmount(line.UnitPrice),
		Amount:        formatAmount(line.ComputeAmount()),
		RoundedAmount: formatAmount(line.ComputeRoundedAmount()),
	}
}

// formatAmount writes two decimals, or all significant decimals if amount is not a whole number of cents.
func formatAmount(amount decimal.Decimal) string {
	if amount.Equal(amount.Round(model.CurrencyScale)) {
		return amount.StringFixed(model.CurrencyScale)
	}
	return amount.String()
}
