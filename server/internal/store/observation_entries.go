package store

import (
	"context"
	"time"

	"github.com/google/uuid"
	"gorm.io/gorm"
	"gorm.io/gorm/clause"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

var entryColumns = "entries.id, entries.status, entries.text, " + selectOrigin("entries") + ", " + selectAttachedPhotos("entries", "observations.project_id")

// ListObservationEntries returns the whole history of an observation, oldest first. It is empty unless viewer may see it.
func (s *Store) ListObservationEntries(ctx context.Context, viewer model.User, observationID uuid.UUID) ([]openapi.ObservationEntry, error) {
	query := observationResource.queryVisible(ctx, s, viewer).Select(entryColumns).
		Joins("JOIN observation_entries AS entries ON entries.observation_id = observations.id").
		Where("observations.id = ?", observationID).Order("entries.recorded_at, entries.arrival_index")
	return findRows[openapi.ObservationEntry](query, "entries of observation "+observationID.String())
}

// CreateObservationEntry appends an entry and returns its observation. If the entry's ID is in use, only a repeat succeeds.
func (s *Store) CreateObservationEntry(
	ctx context.Context, actor model.User, observationID uuid.UUID, input openapi.NewObservationEntry,
) (openapi.Observation, error) {
	if isEntryEmpty(input) {
		return openapi.Observation{}, model.NewFieldError("text", "is required without a status or fileIds")
	}
	return observationResource.saveRow(ctx, s, actor, observationID, func(transaction *Store) error {
		if err := observationResource.lockWritableRow(ctx, transaction, actor, observationID); err != nil {
			return err
		}
		values := newEntryValues(actor, observationID, input)
		// recorded_at is not compared, because its cap differs in a repeat.
		repeat := transaction.db.Exec(`
			SELECT FROM observation_entries
			WHERE id = @id AND (observation_id, author_id, status, text, file_ids) IS NOT DISTINCT FROM (@observation_id, @author_id, @status, @text, @file_ids)`,
			values)
		if repeat.Error != nil || repeat.RowsAffected == 1 {
			return repeat.Error
		}
		observation, err := transaction.GetObservation(ctx, actor, observationID)
		if err != nil {
			return err
		}
		if err := transaction.checkAttachablePhotos(ctx, observation.ProjectID, input.FileIds, nil); err != nil {
			return err
		}
		return transaction.insertRows("observation_entries", []rowValues{values})
	})
}

func isEntryEmpty(input openapi.NewObservationEntry) bool {
	return input.Status == nil && trimText(input.Text) == "" && len(model.Dereference(input.FileIds)) == 0
}

func newEntryValues(author model.User, observationID uuid.UUID, input openapi.NewObservationEntry) rowValues {
	return rowValues{
		"id":             input.ID,
		"observation_id": observationID,
		"author_id":      author.ID,
		"recorded_at":    capAtArrival(input.RecordedAt),
		"status":         input.Status,
		"text":           trimOrNil(input.Text),
		"file_ids":       listDistinctIDs(input.FileIds),
	}
}

// capAtArrival keeps an entry from a phone whose clock is ahead from overruling later ones.
func capAtArrival(recordedAt time.Time) clause.Expr {
	return gorm.Expr("least(?::timestamptz, now())", recordedAt)
}

// insertRows inserts rows in order, in one statement. It returns a conflict error if one of their IDs is in use.
func (s *Store) insertRows(table string, rows []rowValues) error {
	if len(rows) == 0 {
		return nil
	}
	err := s.db.Table(table).Create(&rows).Error
	if violatesConstraint(err, table+"_pkey") {
		return model.Errorf(model.CodeConflict, "an id of %s is already in use", table)
	}
	return err
}
