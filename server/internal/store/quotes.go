package store

import (
	"context"

	"github.com/google/uuid"
	"gorm.io/gorm"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

const quoteColumns = `quotes.*, projects.code AS project_code, projects.title AS project_title, clients.name AS client_name, (
	SELECT coalesce(json_agg(json_build_object(
		'id', line_id, 'kind', kind, 'description', description, 'qty', qty, 'unitPrice', unit_price
	) ORDER BY position), '[]')
	FROM quote_lines WHERE quote_lines.quote_id = quotes.id
) AS lines`

var quoteResource = resource[model.Quote]{
	table:       "quotes",
	entity:      "quote",
	scopeColumn: "project_id",
	permissions: projectRecordPermissions,
	selectColumns: func(query *gorm.DB, viewer model.User) *gorm.DB {
		return query.Select(quoteColumns+", ? AS is_client_visible", isClientVisible(viewer, "quotes.client_id")).
			Joins("JOIN projects ON projects.id = quotes.project_id").
			Joins("JOIN clients ON clients.id = quotes.client_id")
	},
}

var quoteOrder = sortOrder[model.Quote]{
	columns:    []string{"quotes.issued_at", "quotes.number", "quotes.id"},
	descending: true,
	getKey:     func(quote model.Quote) []any { return []any{quote.IssuedAt, quote.Number, quote.ID} },
}

// ListQuotes returns one page of the quotes of the projects that viewer may see.
// It returns a not_found error if params.ProjectID is not one of them.
func (s *Store) ListQuotes(ctx context.Context, viewer model.User, params openapi.ListQuotesParams) (Page[model.Quote], error) {
	query := quoteResource.queryRows(ctx, s, viewer)
	if params.ProjectID != nil {
		if err := s.CheckProjectVisible(ctx, viewer, *params.ProjectID); err != nil {
			return Page[model.Quote]{}, err
		}
		query = query.Where("quotes.project_id = ?", *params.ProjectID)
	}
	if params.Status != nil {
		query = query.Where("quotes.status = ?", *params.Status)
	}
	return findPage(whereAllWordsMatch(query, params.Search, matchesQuote), quoteOrder, params.Cursor, params.Limit)
}

// GetQuote returns a quote of a project that viewer may see.
func (s *Store) GetQuote(ctx context.Context, viewer model.User, id uuid.UUID) (model.Quote, error) {
	return quoteResource.getRow(ctx, s, viewer, id)
}
