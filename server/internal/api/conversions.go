package api

import (
	"time"

	"github.com/google/uuid"
	"github.com/oapi-codegen/runtime/types"

	"squadra/server/internal/openapi"
)

// convertAll applies convert to each value. The result is never nil, so it encodes as a JSON array.
func convertAll[Input, Output any](values []Input, convert func(Input) Output) []Output {
	converted := make([]Output, len(values))
	for index, value := range values {
		converted[index] = convert(value)
	}
	return converted
}

// convertOptional applies convert to a value that may be absent.
func convertOptional[Input, Output any](value *Input, convert func(Input) Output) *Output {
	if value == nil {
		return nil
	}
	return new(convert(*value))
}

func convertDate(date time.Time) types.Date {
	return types.Date{Time: date}
}

func convertToNullUUID(id *uuid.UUID) uuid.NullUUID {
	if id == nil {
		return uuid.NullUUID{}
	}
	return uuid.NullUUID{UUID: *id, Valid: true}
}

func getPhotoID(photo openapi.PhotoReference) uuid.UUID {
	return photo.ID
}

func getPhotoIDs(photos []openapi.PhotoReference) []uuid.UUID {
	return convertAll(photos, getPhotoID)
}
