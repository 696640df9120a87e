package apitest

import (
	"cmp"
	"crypto/rand"

	"github.com/google/uuid"

	"squadra/server/internal/model"
)

// Quote describes a quote to insert. Zero fields other than ProjectID get unique or default values.
type Quote struct {
	ProjectID uuid.UUID
	// ClientID defaults to the client of the project.
	ClientID *uuid.UUID
	Number   string
	Status   model.QuoteStatus
	VatRate  string
	IssuedAt string
	Lines    []QuoteLine

	ContributionRate string
	WithholdingRate  string
	Notes            *string
}

// QuoteLine describes a line with decimal strings.
type QuoteLine struct {
	Kind      model.QuoteLineKind
	Qty       string
	UnitPrice string
}

// InsertQuote inserts a quote with its lines.
func (d *Database) InsertQuote(quote Quote) uuid.UUID {
	d.t.Helper()
	id := d.QueryID(`
		INSERT INTO quotes (project_id, client_id, number, status, vat_rate, issued_at, contribution_rate, withholding_rate, notes)
		SELECT id, coalesce($2, client_id), $3, $4, $5, $6, $7, $8, $9 FROM projects WHERE id = $1 RETURNING id`,
		quote.ProjectID, quote.ClientID, cmp.Or(quote.Number, rand.Text()), cmp.Or(quote.Status, "draft"),
		cmp.Or(quote.VatRate, "0.22"), cmp.Or(quote.IssuedAt, "2027-01-07"),
		cmp.Or(quote.ContributionRate, "0"), cmp.Or(quote.WithholdingRate, "0"), quote.Notes)
	for position, line := range quote.Lines {
		d.Exec("INSERT INTO quote_lines (quote_id, position, description, qty, unit_price, kind) VALUES ($1, $2, 'Rilievo', $3, $4, $5)",
			id, position, line.Qty, line.UnitPrice, cmp.Or(line.Kind, model.QuoteLineFee))
	}
	return id
}
