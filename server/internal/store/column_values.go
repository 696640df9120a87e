package store

import (
	"database/sql/driver"
	"encoding/json"
	"strings"

	"github.com/google/uuid"
	"github.com/oapi-codegen/runtime/types"

	"squadra/server/internal/model"
)

// jsonValue writes value to a jsonb column.
type jsonValue struct{ value any }

func (v jsonValue) Value() (driver.Value, error) {
	data, err := json.Marshal(v.value)
	return string(data), err
}

// uuidArray is one uuid[] parameter, whereas GORM expands a slice into a list.
type uuidArray uuid.UUIDs

func (ids uuidArray) Value() (driver.Value, error) {
	return "{" + strings.Join(uuid.UUIDs(ids).Strings(), ",") + "}", nil
}

// trimText returns text without surrounding white space, and "" for nil.
func trimText(text *string) string {
	return strings.TrimSpace(model.Dereference(text))
}

// trimOrNil is trimText for a column that holds NULL instead of a blank text.
func trimOrNil(text *string) *string {
	if trimmed := trimText(text); trimmed != "" {
		return &trimmed
	}
	return nil
}

func formatDate(date *types.Date) *string {
	if date == nil {
		return nil
	}
	return new(date.String())
}
