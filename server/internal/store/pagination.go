package store

import (
	"encoding/base64"
	"encoding/json"
	"errors"
	"fmt"
	"strconv"
	"strings"

	"github.com/google/uuid"
	"gorm.io/gorm"
	"gorm.io/gorm/clause"

	"squadra/server/internal/model"
)

const defaultPageSize = 50

// PageRequest selects one page of a list. Nil fields select the first page and the default size.
type PageRequest struct {
	Cursor *string
	Limit  *int
}

// Page is one page of a list. NextCursor is nil on the last page.
type Page[Row any] struct {
	Items      []Row
	NextCursor *string
}

// sortOrder is a total order for keyset pagination: a sort key, then the row's ID.
type sortOrder[Row, Key any] struct {
	keyColumn  string
	idColumn   string
	descending bool
	getKey     func(Row) (Key, uuid.UUID)
}

type cursor[Key any] struct {
	Key Key       `json:"key"`
	ID  uuid.UUID `json:"id"`
}

// findPage returns the rows of query that follow request.Cursor in the given order.
func findPage[Row, Key any](query *gorm.DB, order sortOrder[Row, Key], request PageRequest) (Page[Row], error) {
	query, err := order.seekCursor(query, request.Cursor)
	if err != nil {
		return Page[Row]{}, err
	}
	pageSize := request.getPageSize()
	rows := make([]Row, 0, pageSize+1)
	if err := query.Clauses(literalLimit(pageSize + 1)).Find(&rows).Error; err != nil {
		return Page[Row]{}, fmt.Errorf("list rows by %s: %w", order.keyColumn, err)
	}
	if len(rows) <= pageSize {
		return Page[Row]{Items: rows}, nil
	}
	nextCursor, err := encodeCursor(order.getKey(rows[pageSize-1]))
	return Page[Row]{Items: rows[:pageSize], NextCursor: &nextCursor}, err
}

func (r PageRequest) getPageSize() int {
	if r.Limit == nil {
		return defaultPageSize
	}
	return *r.Limit
}

// seekCursor sorts query and keeps the rows that follow encodedCursor, or all rows if it is nil.
func (o sortOrder[Row, Key]) seekCursor(query *gorm.DB, encodedCursor *string) (*gorm.DB, error) {
	query = query.Order(o.formatOrderBy(o.keyColumn, o.idColumn))
	if encodedCursor == nil {
		return query, nil
	}
	position, err := decodeCursor[Key](*encodedCursor)
	if err != nil {
		return nil, model.NewFieldError("cursor", "must be the nextCursor of a previous page")
	}
	operator := ">"
	if o.descending {
		operator = "<"
	}
	return query.Where(fmt.Sprintf("(%s, %s) %s (?, ?)", o.keyColumn, o.idColumn, operator), position.Key, position.ID), nil
}

func (o sortOrder[Row, Key]) formatOrderBy(keyColumn, idColumn string) string {
	if o.descending {
		return keyColumn + " DESC, " + idColumn + " DESC"
	}
	return keyColumn + ", " + idColumn
}

// literalLimit is a LIMIT clause that, unlike GORM's, is no parameter.
// PostgreSQL plans a list again for every request if its limit is one, which takes longer than reading the page.
type literalLimit int

func (literalLimit) Name() string { return "LIMIT" }

func (l literalLimit) Build(builder clause.Builder) { _, _ = builder.WriteString(strconv.Itoa(int(l))) }

func (l literalLimit) MergeClause(target *clause.Clause) { target.Expression = l }

func encodeCursor[Key any](key Key, id uuid.UUID) (string, error) {
	data, err := json.Marshal(cursor[Key]{Key: key, ID: id})
	return base64.RawURLEncoding.EncodeToString(data), err
}

func decodeCursor[Key any](encoded string) (cursor[Key], error) {
	var position cursor[Key]
	data, err := base64.RawURLEncoding.DecodeString(encoded)
	if err != nil {
		return position, err
	}
	if err := json.Unmarshal(data, &position); err != nil {
		return position, err
	}
	if text, isText := any(position.Key).(string); isText && strings.ContainsRune(text, 0) {
		return position, errors.New("key contains a NUL byte, which no stored text does")
	}
	return position, nil
}
