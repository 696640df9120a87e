package store

import (
	"context"

	"github.com/google/uuid"
	"gorm.io/gorm"

	"squadra/server/internal/model"
)

// resource is a table whose rows the API exposes as Row. writes.go holds its writes.
type resource[Row any] struct {
	table string
	// entity names a row in error messages.
	entity string
	// scopeColumn holds the project, client or owner that permissions apply to.
	scopeColumn string
	permissions permissions
	// selectColumns adds the columns of Row to query, with their joins.
	selectColumns func(query *gorm.DB, viewer model.User) *gorm.DB
}

// queryVisible returns a query for the rows that viewer may see.
func (r resource[Row]) queryVisible(ctx context.Context, s *Store, viewer model.User) *gorm.DB {
	return s.db.WithContext(ctx).Table(r.table).Where(r.permissions.isVisible(viewer, r.table+"."+r.scopeColumn))
}

// queryRows is queryVisible with the columns of Row.
func (r resource[Row]) queryRows(ctx context.Context, s *Store, viewer model.User) *gorm.DB {
	return r.selectColumns(r.queryVisible(ctx, s, viewer), viewer)
}

// getRow returns a not_found error unless the row exists and viewer may see it.
func (r resource[Row]) getRow(ctx context.Context, s *Store, viewer model.User, id uuid.UUID) (Row, error) {
	return takeRow[Row](r.queryRows(ctx, s, viewer).Where(r.table+".id = ?", id), r.entity, id)
}

// checkVisible is getRow for a caller that needs none of the row's columns.
func (r resource[Row]) checkVisible(ctx context.Context, s *Store, viewer model.User, id uuid.UUID) error {
	_, err := takeRow[struct{ ID uuid.UUID }](r.queryVisible(ctx, s, viewer).Select("id").Where("id = ?", id), r.entity, id)
	return err
}
