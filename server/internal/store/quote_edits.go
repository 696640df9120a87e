package store

import (
	"context"
	"fmt"
	"time"

	"github.com/google/uuid"
	"gorm.io/gorm"

	"squadra/server/internal/model"
	"squadra/server/internal/numbering"
)

// writeQuoteLinesQuery pairs the stored and the submitted lines by their order, because plain SQL can use any positions.
const writeQuoteLinesQuery = `
	WITH stored AS (
		SELECT line_id AS id, position, row_number() OVER (ORDER BY position) AS ordinality FROM quote_lines WHERE quote_id = @id
	), pairs AS (
		SELECT coalesce(submitted.id, stored.id, gen_random_uuid()) AS id, position, ordinality, kind, description, qty, unit_price
		FROM stored FULL JOIN ROWS FROM (
			jsonb_to_recordset(CAST(@lines AS jsonb)) AS (id uuid, kind text, description text, qty numeric, "unitPrice" numeric)
		) WITH ORDINALITY AS submitted (id, kind, description, qty, unit_price, ordinality) USING (ordinality)
	), deleted AS (
		DELETE FROM quote_lines AS line USING pairs WHERE line.quote_id = @id AND line.position = pairs.position AND pairs.kind IS NULL
	), updated AS (
		UPDATE quote_lines AS line
		SET line_id = pairs.id, kind = pairs.kind, description = pairs.description, qty = pairs.qty, unit_price = pairs.unit_price
		FROM pairs
		WHERE line.quote_id = @id AND line.position = pairs.position AND pairs.kind IS NOT NULL
			AND (line.line_id, line.kind, line.description, line.qty, line.unit_price) <> (pairs.id, pairs.kind, pairs.description, pairs.qty, pairs.unit_price)
	)
	INSERT INTO quote_lines (quote_id, position, line_id, kind, description, qty, unit_price)
	SELECT @id, ordinality + (SELECT coalesce(max(position), 0) - count(*) FROM stored), id, kind, description, qty, unit_price
	FROM pairs WHERE position IS NULL`

// CreateQuote inserts a quote with its lines. A zero ClientID stands for the project's client.
func (s *Store) CreateQuote(ctx context.Context, actor model.User, quote model.Quote) (model.Quote, error) {
	created, err := quoteResource.createRow(ctx, s, actor, quote.ID, quote, newQuoteValues(quote), newQuoteNumberCheck(quote, ""), newQuoteLineWriter(quote))
	return created, convertQuoteNumberConflict(err, quote)
}

// UpdateQuote replaces a quote and its lines, which the caller read at quote.Version.
func (s *Store) UpdateQuote(ctx context.Context, actor model.User, quote model.Quote) (model.Quote, error) {
	stored, err := s.GetQuote(ctx, actor, quote.ID)
	if err != nil {
		return stored, err
	}
	updated, err := quoteResource.updateRow(ctx, s, actor, quote.ID, &quote.Version, newQuoteValues(quote),
		newQuoteNumberCheck(quote, stored.Number), newQuoteLineWriter(quote))
	return updated, convertQuoteNumberConflict(err, quote)
}

// DeleteQuote deletes a quote with its lines.
func (s *Store) DeleteQuote(ctx context.Context, actor model.User, id uuid.UUID) error {
	return quoteResource.deleteRow(ctx, s, actor, id)
}

// SuggestQuoteNumber returns the next number of year. It reads every project's quotes, so viewer must be an administrator.
func (s *Store) SuggestQuoteNumber(ctx context.Context, viewer model.User, year int) (string, error) {
	if err := quoteResource.permissions.checkWriter(viewer); err != nil {
		return "", err
	}
	// The latest earlier year with quotes supplies the pattern while year has few or none.
	var entries []numbering.Entry
	err := s.db.WithContext(ctx).Raw(`
		SELECT number, extract(year FROM issued_at)::integer AS year FROM quotes
		WHERE issued_at < make_date(@year + 1, 1, 1) AND issued_at >= coalesce(
			(SELECT date_trunc('year', max(issued_at))::date FROM quotes WHERE issued_at < make_date(@year, 1, 1)), '-infinity')
		ORDER BY issued_at DESC, number DESC`, map[string]any{"year": year}).Scan(&entries).Error
	if err != nil {
		return "", fmt.Errorf("list quote numbers up to %d: %w", year, err)
	}
	if number, ok := numbering.SuggestNext(entries, year); ok {
		return number, nil
	}
	return fmt.Sprintf("%d/001", year), nil
}

func newQuoteValues(quote model.Quote) rowValues {
	values := rowValues{
		"number":            trimText(&quote.Number),
		"project_id":        quote.ProjectID,
		"client_id":         quote.ClientID,
		"status":            quote.Status,
		"issued_at":         quote.IssuedAt.Format(time.DateOnly),
		"notes":             trimOrNil(quote.Notes),
		"vat_rate":          quote.VatRate,
		"contribution_rate": quote.ContributionRate,
		"withholding_rate":  quote.WithholdingRate,
	}
	if quote.ClientID == uuid.Nil {
		values["client_id"] = gorm.Expr("(SELECT client_id FROM projects WHERE id = ?)", quote.ProjectID)
	}
	return values
}

func newQuoteLineWriter(quote model.Quote) childWriter {
	return func(transaction *Store) error {
		return transaction.db.Exec(writeQuoteLinesQuery, map[string]any{"id": quote.ID, "lines": jsonValue{quote.Lines}}).Error
	}
}

// newQuoteNumberCheck refuses a number that differs from another only in case, because an import could not tell them apart.
// It accepts storedNumber, which plain SQL may have written.
func newQuoteNumberCheck(quote model.Quote, storedNumber string) childWriter {
	return func(transaction *Store) error {
		result := transaction.db.Exec(`
			SELECT FROM quotes AS saved JOIN quotes AS other ON lower(other.number) = lower(saved.number) AND other.id <> saved.id
			WHERE saved.id = @id AND saved.number <> @storedNumber AND other.issued_at BETWEEN make_date(@year, 1, 1) AND make_date(@year, 12, 31)`,
			map[string]any{"id": quote.ID, "storedNumber": storedNumber, "year": quote.IssuedAt.Year()})
		if result.RowsAffected > 0 {
			return newNumberInUseError(quote)
		}
		return result.Error
	}
}

func convertQuoteNumberConflict(err error, quote model.Quote) error {
	if violatesConstraint(err, "quotes_number_key") {
		return newNumberInUseError(quote)
	}
	return err
}

func newNumberInUseError(quote model.Quote) error {
	message := fmt.Sprintf("%q is in use by another quote of %d", trimText(&quote.Number), quote.IssuedAt.Year())
	return model.NewCodedFieldError(model.CodeNumberInUse, "number", message)
}
