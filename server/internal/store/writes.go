package store

import (
	"context"
	"crypto/sha256"
	"encoding/json"
	"fmt"
	"maps"

	"github.com/google/uuid"
	"gorm.io/gorm"
	"gorm.io/gorm/clause"

	"squadra/server/internal/model"
)

// rowValues holds the values to write by column name. Unlike a struct, a map makes GORM write nil and false.
type rowValues = map[string]any

// childWriter writes the rows of a child table, such as a quote's lines, after their parent. It must leave unchanged
// rows alone, because the triggers of create_parent_version_triggers report each change as one of the parent.
type childWriter func(transaction *Store) error

// runAsActor runs operation in a transaction whose activity the triggers attribute to actor.
func (s *Store) runAsActor(ctx context.Context, actor model.User, operation func(transaction *Store) error) error {
	return s.RunInTransaction(ctx, func(transaction *Store) error {
		if err := transaction.db.Exec("SELECT set_config('squadra.actor_id', ?, true)", actor.ID.String()).Error; err != nil {
			return fmt.Errorf("set actor %s: %w", actor.ID, err)
		}
		return operation(transaction)
	})
}

// createRow inserts a row and returns it. request is the JSON-encodable input that values and childWriters
// come from. If id is in use, it succeeds only for the request that created the row, or for the row's current values.
func (r resource[Row]) createRow(ctx context.Context, s *Store, actor model.User, id uuid.UUID, request any, values rowValues, childWriters ...childWriter) (Row, error) {
	return r.saveRow(ctx, s, actor, id, func(transaction *Store) error {
		if err := r.permissions.checkWriter(actor); err != nil {
			return err
		}
		if err := r.checkProjectReference(ctx, transaction, actor, id, values); err != nil {
			return err
		}
		requestHash, err := hashRequest(request)
		if err != nil {
			return err
		}
		newRow := rowValues{"id": id, "request_sha256": requestHash}
		maps.Copy(newRow, values)
		result := transaction.db.Table(r.table).Clauses(clause.OnConflict{Columns: []clause.Column{{Name: "id"}}, DoNothing: true}).Create(newRow)
		if result.Error != nil {
			return result.Error
		}
		if result.RowsAffected == 1 {
			if err := transaction.db.Exec("SELECT set_config('squadra.new_row_id', ?, true)", id.String()).Error; err != nil {
				return err
			}
			return writeChildRows(transaction, childWriters)
		}

		conflictError := model.Errorf(model.CodeConflict, "id %s is already in use with other values", id)
		if err := r.lockWritableRow(ctx, transaction, actor, id); model.HasCode(err, model.CodeNotFound) {
			return conflictError
		} else if err != nil {
			return err
		}
		repeat := transaction.db.Exec("SELECT FROM "+r.table+" WHERE id = ? AND request_sha256 = ?", id, requestHash)
		if repeat.Error != nil || repeat.RowsAffected == 1 {
			return repeat.Error
		}
		_, isChanged, err := r.applyValues(transaction, id, values, childWriters...)
		if isChanged {
			return conflictError
		}
		return err
	})
}

// hashRequest returns the value of a request_sha256 column.
func hashRequest(request any) ([]byte, error) {
	encodedRequest, err := json.Marshal(request)
	if err != nil {
		return nil, fmt.Errorf("encode request: %w", err)
	}
	hash := sha256.Sum256(encodedRequest)
	return hash[:], nil
}

// updateRow writes values and returns the row. If expectedVersion is set and stale, only an identical repeat succeeds.
func (r resource[Row]) updateRow(ctx context.Context, s *Store, actor model.User, id uuid.UUID, expectedVersion *int, values rowValues, childWriters ...childWriter) (Row, error) {
	return r.saveRow(ctx, s, actor, id, func(transaction *Store) error {
		if err := r.lockWritableRow(ctx, transaction, actor, id); err != nil {
			return err
		}
		if err := r.checkProjectReference(ctx, transaction, actor, id, values); err != nil {
			return err
		}
		storedVersion, isChanged, err := r.applyValues(transaction, id, values, childWriters...)
		if isChanged && expectedVersion != nil && *expectedVersion != storedVersion {
			return model.Errorf(model.CodeStaleVersion, "%s %s has version %d, not %d", r.entity, id, storedVersion, *expectedVersion)
		}
		return err
	})
}

// deleteRow deletes a row unless one of checks, which run under its lock, returns an error.
func (r resource[Row]) deleteRow(ctx context.Context, s *Store, actor model.User, id uuid.UUID, checks ...func(transaction *Store) error) error {
	err := s.runAsActor(ctx, actor, func(transaction *Store) error {
		if err := r.lockWritableRow(ctx, transaction, actor, id); err != nil {
			return err
		}
		for _, check := range checks {
			if err := check(transaction); err != nil {
				return err
			}
		}
		return transaction.db.Table(r.table).Where("id = ?", id).Delete(nil).Error
	})
	if err != nil {
		return fmt.Errorf("delete %s %s: %w", r.entity, id, err)
	}
	return nil
}

// saveRow runs write and reads the row in one transaction, so a write that hides the row from actor is rolled back.
func (r resource[Row]) saveRow(ctx context.Context, s *Store, actor model.User, id uuid.UUID, write func(transaction *Store) error) (Row, error) {
	var row Row
	err := s.runAsActor(ctx, actor, func(transaction *Store) (err error) {
		if err := write(transaction); err != nil {
			return err
		}
		row, err = r.getRow(ctx, transaction, actor, id)
		return err
	})
	if err != nil {
		return row, fmt.Errorf("save %s %s: %w", r.entity, id, err)
	}
	return row, nil
}

// lockWritableRow returns a not_found error unless actor may see the row, and a forbidden error unless actor may change it.
func (r resource[Row]) lockWritableRow(ctx context.Context, transaction *Store, actor model.User, id uuid.UUID) error {
	query := r.queryVisible(ctx, transaction, actor).Select("id").Where("id = ?", id).Clauses(clause.Locking{Strength: "NO KEY UPDATE"})
	if _, err := takeRow[struct{ ID uuid.UUID }](query, r.entity, id); err != nil {
		return err
	}
	return r.permissions.checkWriter(actor)
}

// applyValues updates a locked row and returns its previous version. The trigger increment_version detects a change.
func (r resource[Row]) applyValues(transaction *Store, id uuid.UUID, values rowValues, childWriters ...childWriter) (previousVersion int, isChanged bool, err error) {
	row := transaction.db.Table(r.table).Where("id = ?", id).Session(&gorm.Session{})
	if err := row.Select("version").Scan(&previousVersion).Error; err != nil {
		return 0, false, err
	}
	if err := row.Updates(values).Error; err != nil {
		return 0, false, err
	}
	if err := writeChildRows(transaction, childWriters); err != nil {
		return 0, false, err
	}
	var version int
	if err := row.Select("version").Scan(&version).Error; err != nil {
		return 0, false, err
	}
	return previousVersion, version != previousVersion, nil
}

func writeChildRows(transaction *Store, childWriters []childWriter) error {
	for _, write := range childWriters {
		if err := write(transaction); err != nil {
			return err
		}
	}
	return nil
}

// checkProjectReference accepts a project_id that actor may see or that the row already has, and keeps it from being deleted.
func (r resource[Row]) checkProjectReference(ctx context.Context, transaction *Store, actor model.User, id uuid.UUID, values rowValues) error {
	projectID := values["project_id"]
	if projectID == nil || projectID == (*uuid.UUID)(nil) {
		return nil
	}
	storedProjectID := r.queryVisible(ctx, transaction, actor).Select("project_id").Where(r.table+".id = ?", id)
	result := transaction.db.Exec("SELECT FROM projects WHERE id = ? AND (? OR id = (?)) FOR KEY SHARE",
		projectID, isProjectVisible(actor, "projects.id"), storedProjectID)
	if result.Error != nil || result.RowsAffected == 1 {
		return result.Error
	}
	return model.Errorf(model.CodeNotFound, "project %v not found", projectID).
		WithFieldErrors(map[string]string{"projectId": "must be a project that the caller can see"})
}
