package store

import (
	"encoding/base64"
	"encoding/json"
	"errors"
	"fmt"
	"reflect"
	"strconv"
	"strings"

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

// sortOrder is a total order for keyset pagination, so its last column is unique.
type sortOrder[Row any] struct {
	columns    []string
	descending bool
	// getKey returns a row's value for each of columns.
	getKey func(Row) []any
}

// findPage returns the rows of query that follow request.Cursor in the given order.
func findPage[Row any](query *gorm.DB, order sortOrder[Row], request PageRequest) (Page[Row], error) {
	query, err := order.seekCursor(query, request.Cursor)
	if err != nil {
		return Page[Row]{}, err
	}
	pageSize := request.getPageSize()
	rows := make([]Row, 0, pageSize+1)
	if err := query.Clauses(literalLimit(pageSize + 1)).Find(&rows).Error; err != nil {
		return Page[Row]{}, fmt.Errorf("list rows by %s: %w", order.columns[0], err)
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
func (o sortOrder[Row]) seekCursor(query *gorm.DB, encodedCursor *string) (*gorm.DB, error) {
	query = query.Order(o.formatOrderBy(o.columns...))
	if encodedCursor == nil {
		return query, nil
	}
	key, err := o.decodeCursor(*encodedCursor)
	if err != nil {
		return nil, model.NewFieldError("cursor", "must be the nextCursor of a previous page")
	}
	operator := ">"
	if o.descending {
		operator = "<"
	}
	return query.Where(fmt.Sprintf("(%s) %s ?", strings.Join(o.columns, ", "), operator), key), nil
}

func (o sortOrder[Row]) formatOrderBy(columns ...string) string {
	if o.descending {
		return strings.Join(columns, " DESC, ") + " DESC"
	}
	return strings.Join(columns, ", ")
}

// literalLimit is a LIMIT clause that, unlike GORM's, is no parameter.
// PostgreSQL plans a list again for every request if its limit is one, which takes longer than reading the page.
type literalLimit int

func (literalLimit) Name() string { return "LIMIT" }

func (l literalLimit) Build(builder clause.Builder) { _, _ = builder.WriteString(strconv.Itoa(int(l))) }

func (l literalLimit) MergeClause(target *clause.Clause) { target.Expression = l }

func encodeCursor(key []any) (string, error) {
	data, err := json.Marshal(key)
	return base64.RawURLEncoding.EncodeToString(data), err
}

// decodeCursor returns values of the same types as getKey.
func (o sortOrder[Row]) decodeCursor(encoded string) ([]any, error) {
	data, err := base64.RawURLEncoding.DecodeString(encoded)
	if err != nil {
		return nil, err
	}
	var encodedValues []json.RawMessage
	if err := json.Unmarshal(data, &encodedValues); err != nil {
		return nil, err
	}
	if len(encodedValues) != len(o.columns) {
		return nil, fmt.Errorf("key has %d values, expected %d", len(encodedValues), len(o.columns))
	}
	var zeroRow Row
	key := o.getKey(zeroRow)
	for index, encodedValue := range encodedValues {
		pointer := reflect.New(reflect.TypeOf(key[index]))
		if err := json.Unmarshal(encodedValue, pointer.Interface()); err != nil {
			return nil, err
		}
		key[index] = pointer.Elem().Interface()
		if text, isText := key[index].(string); isText && strings.ContainsRune(text, 0) {
			return nil, errors.New("key contains a NUL byte, which no stored text does")
		}
	}
	return key, nil
}
