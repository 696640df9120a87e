package store

import (
	"context"
	"maps"
	"strings"

	"github.com/google/uuid"
	"github.com/oapi-codegen/nullable"
	"gorm.io/gorm"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// CreateObservation inserts an open observation with the project's next number. If its ID is in use, only a repeat succeeds.
func (s *Store) CreateObservation(ctx context.Context, actor model.User, input openapi.NewObservation) (openapi.Observation, error) {
	return observationResource.createNumberedRow(ctx, s, actor, input.ID, input.ProjectID, input, func(transaction *Store, requestHash []byte) error {
		if err := transaction.checkAttachablePhotos(ctx, input.ProjectID, input.FileIds, nil); err != nil {
			return err
		}
		if err := transaction.checkPinnedPlan(ctx, input.ProjectID, input.Pin); err != nil {
			return err
		}
		values := newObservationValues(actor, input)
		values["request_sha256"] = requestHash
		return transaction.insertRows("observations", []rowValues{values})
	})
}

// UpdateObservation writes the fields that update has.
func (s *Store) UpdateObservation(ctx context.Context, actor model.User, id uuid.UUID, update openapi.ObservationUpdate) (openapi.Observation, error) {
	stored, err := s.GetObservation(ctx, actor, id)
	if err != nil {
		return stored, err
	}
	if err := s.checkAttachablePhotos(ctx, stored.ProjectID, update.FileIds, stored.FileIds); err != nil {
		return stored, err
	}
	if err := s.checkPinnedPlan(ctx, stored.ProjectID, getNullableValue(update.Pin)); err != nil {
		return stored, err
	}
	values := rowValues{"text": gorm.Expr("coalesce(?, text)", trimOrNil(update.Text))}
	if update.ResponsibleParty.IsSpecified() {
		values["responsible_party"] = trimOrNil(getNullableValue(update.ResponsibleParty))
	}
	if update.DueDate.IsSpecified() {
		values["due_date"] = formatDate(getNullableValue(update.DueDate))
	}
	if update.Pin.IsSpecified() {
		maps.Copy(values, newPinValues(getNullableValue(update.Pin)))
	}
	if update.FileIds != nil {
		values["file_ids"] = listDistinctIDs(update.FileIds)
	}
	return observationResource.updateRow(ctx, s, actor, id, update.Version, values)
}

// getNullableValue returns nil for a field that is null or absent.
func getNullableValue[Value any](field nullable.Nullable[Value]) *Value {
	value, err := field.Get()
	if err != nil {
		return nil
	}
	return &value
}

// checkPinnedPlan returns a not_found error unless pin is nil or its plan is in the project.
func (s *Store) checkPinnedPlan(ctx context.Context, projectID uuid.UUID, pin *openapi.Pin) error {
	if pin == nil {
		return nil
	}
	result := s.db.WithContext(ctx).Exec("SELECT FROM plans WHERE id = ? AND project_id = ?", pin.PlanID, projectID)
	if result.Error != nil || result.RowsAffected == 1 {
		return result.Error
	}
	return model.Errorf(model.CodeNotFound, "plan %s not found", pin.PlanID).
		WithFieldErrors(map[string]string{"pin.planId": "must be a plan of the project"})
}

func newObservationValues(author model.User, input openapi.NewObservation) rowValues {
	values := rowValues{
		"id":                input.ID,
		"project_id":        input.ProjectID,
		"author_id":         author.ID,
		"text":              strings.TrimSpace(input.Text),
		"responsible_party": trimOrNil(input.ResponsibleParty),
		"due_date":          formatDate(input.DueDate),
		"file_ids":          listDistinctIDs(input.FileIds),
	}
	maps.Copy(values, newPinValues(input.Pin))
	return values
}

func newPinValues(pin *openapi.Pin) rowValues {
	if pin == nil {
		return rowValues{"plan_id": nil, "pin_x": nil, "pin_y": nil}
	}
	return rowValues{"plan_id": pin.PlanID, "pin_x": pin.X, "pin_y": pin.Y}
}
