package api

import (
	"fmt"
	"net/http"
	"strings"

	"github.com/google/uuid"
	"github.com/labstack/echo/v4"
	"github.com/shopspring/decimal"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// CreateQuote implements POST /quotes.
func (s *Server) CreateQuote(c echo.Context) error {
	quote, err := decodeQuote(c)
	if err != nil {
		return err
	}
	created, err := s.Store.CreateQuote(getContext(c), getViewer(c), quote)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusCreated, convertQuote(created))
}

// UpdateQuote implements PUT /quotes/{id}.
func (s *Server) UpdateQuote(c echo.Context, id uuid.UUID) error {
	quote, err := decodeQuote(c)
	if err != nil {
		return err
	}
	quote.ID = id
	updated, err := s.Store.UpdateQuote(getContext(c), getViewer(c), quote)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, convertQuote(updated))
}

// DeleteQuote implements DELETE /quotes/{id}.
func (s *Server) DeleteQuote(c echo.Context, id uuid.UUID) error {
	if err := s.Store.DeleteQuote(getContext(c), getViewer(c), id); err != nil {
		return err
	}
	return c.NoContent(http.StatusNoContent)
}

// GetQuoteDefaults implements GET /quote-defaults.
func (s *Server) GetQuoteDefaults(c echo.Context, params openapi.GetQuoteDefaultsParams) error {
	number, err := s.Store.SuggestQuoteNumber(getContext(c), getViewer(c), params.Year)
	if err != nil {
		return err
	}
	studio, err := s.Store.GetStudio(getContext(c), s.Config.Studio)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, openapi.QuoteDefaults{
		Number:           number,
		VatRate:          studio.DefaultVatRate.String(),
		ContributionRate: studio.DefaultContributionRate.String(),
		WithholdingRate:  studio.DefaultWithholdingRate.String(),
	})
}

// ComputeQuoteTotals implements POST /quote-totals.
func (s *Server) ComputeQuoteTotals(c echo.Context) error {
	body, err := decodeBody[openapi.QuoteCalculation](c)
	if err != nil {
		return err
	}
	quote := convertQuote(parseQuoteCalculation(body))
	return c.JSON(http.StatusOK, openapi.QuoteTotals{
		LineAmounts:       convertAll(quote.Lines, func(line openapi.QuoteLine) string { return line.RoundedAmount }),
		RoundingAmount:    quote.RoundingAmount,
		FeeTotal:          quote.FeeTotal,
		ContributionTotal: quote.ContributionTotal,
		NetTotal:          quote.NetTotal,
		VatTotal:          quote.VatTotal,
		ExpenseTotal:      quote.ExpenseTotal,
		GrossTotal:        quote.GrossTotal,
		WithholdingTotal:  quote.WithholdingTotal,
		AmountDue:         quote.AmountDue,
	})
}

// quoteBody is a NewQuote or a QuoteInput.
type quoteBody struct {
	ID uuid.UUID `json:"id"`
	openapi.QuoteInput
}

func decodeQuote(c echo.Context) (model.Quote, error) {
	input, err := decodeBody[quoteBody](c)
	if err != nil {
		return model.Quote{}, err
	}
	if err := validateQuoteLines(input.Lines); err != nil {
		return model.Quote{}, err
	}
	quote := parseQuoteCalculation(openapi.QuoteCalculation{
		Lines: input.Lines, VatRate: input.VatRate, ContributionRate: input.ContributionRate, WithholdingRate: input.WithholdingRate,
	})
	quote.ID = input.ID
	quote.Version = input.Version
	quote.Number = input.Number
	quote.ProjectID = input.ProjectID
	quote.ClientID = model.Dereference(input.ClientID)
	quote.Status = model.QuoteStatus(input.Status)
	quote.IssuedAt = input.IssuedAt.Time
	quote.Notes = input.Notes
	return quote, requireText("number", input.Number)
}

func validateQuoteLines(lines []openapi.QuoteLineInput) error {
	usedIDs := map[uuid.UUID]bool{}
	for index, line := range lines {
		if err := requireText(fmt.Sprintf("lines.%d.description", index), line.Description); err != nil {
			return err
		}
		// A line without an ID keeps the stored one at its index, which another line could name.
		if (line.ID == nil) != (lines[0].ID == nil) || (line.ID != nil && usedIDs[*line.ID]) {
			return model.NewFieldError(fmt.Sprintf("lines.%d.id", index), "must be unique, and present in all lines or in none")
		}
		if line.ID != nil {
			usedIDs[*line.ID] = true
		}
	}
	return nil
}

// parseQuoteCalculation requires decimals that the request validator has matched against their patterns.
func parseQuoteCalculation(input openapi.QuoteCalculation) model.Quote {
	return model.Quote{
		Lines:            convertAll(input.Lines, parseQuoteLine),
		VatRate:          decimal.RequireFromString(input.VatRate),
		ContributionRate: parseOptionalRate(input.ContributionRate),
		WithholdingRate:  parseOptionalRate(input.WithholdingRate),
	}
}

func parseQuoteLine(input openapi.QuoteLineInput) model.QuoteLine {
	line := model.QuoteLine{
		ID:          model.Dereference(input.ID),
		Kind:        model.QuoteLineFee,
		Description: strings.TrimSpace(input.Description),
		Qty:         decimal.RequireFromString(input.Qty),
		UnitPrice:   decimal.RequireFromString(input.UnitPrice),
	}
	if input.Kind != nil {
		line.Kind = model.QuoteLineKind(*input.Kind)
	}
	return line
}

func parseOptionalRate(rate *openapi.Rate) decimal.Decimal {
	if rate == nil {
		return decimal.Zero
	}
	return decimal.RequireFromString(*rate)
}
