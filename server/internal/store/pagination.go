package store

import (
	"cmp"
	"context"
	"encoding/base64"
	"encoding/json"
	"errors"
	"fmt"
	"reflect"
	"strings"

	"gorm.io/gorm"
	"gorm.io/gorm/clause"

	"squadra/server/internal/model"
)

const defaultPageSize = 50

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

// findPage returns up to limit rows of query that follow cursor in the given order. A nil cursor selects the first
// page, and a nil limit the default size.
func findPage[Row any](query *gorm.DB, order sortOrder[Row], cursor *string, limit *int) (Page[Row], error) {
	direction, operator := "", ">"
	if order.descending {
		direction, operator = " DESC", "<"
	}
	for _, column := range order.columns {
		query = query.Order(column + direction)
	}
	if cursor != nil {
		key, err := order.decodeCursor(*cursor)
		if err != nil {
			return Page[Row]{}, model.NewFieldError("cursor", "must be the nextCursor of a previous page")
		}
		query = query.Where(fmt.Sprintf("(%s) %s ?", strings.Join(order.columns, ", "), operator), key)
	}
	pageSize := *cmp.Or(limit, new(defaultPageSize))
	rows := make([]Row, 0, pageSize+1)
	if err := query.Limit(pageSize + 1).Find(&rows).Error; err != nil {
		return Page[Row]{}, fmt.Errorf("list rows by %s: %w", order.columns[0], err)
	}
	if len(rows) <= pageSize {
		return Page[Row]{Items: rows}, nil
	}
	nextCursor, err := encodeCursor(order.getKey(rows[pageSize-1]))
	return Page[Row]{Items: rows[:pageSize], NextCursor: &nextCursor}, err
}

// whereInResultOf runs subquery first and keeps the rows whose column is in its result, so that PostgreSQL plans for the values.
// With a subquery in the list's statement, a member's page takes up to 330 ms of 1,000,000 files, and 56 ms of 142,000 activities.
func (s *Store) whereInResultOf(ctx context.Context, query *gorm.DB, column string, subquery clause.Expr) (*gorm.DB, error) {
	var values []string
	if err := s.db.WithContext(ctx).Raw("?", subquery).Scan(&values).Error; err != nil {
		return nil, fmt.Errorf("list values of %s: %w", column, err)
	}
	return query.Where(column+" IN ?", values), nil
}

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
