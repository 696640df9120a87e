package store

import (
	"context"
	"fmt"

	"github.com/google/uuid"

	"squadra/server/internal/model"
)

// createNumberedRow is createRow for an observation or a site visit, which gets its project's next number.
// It calls insert with the row's request_sha256, unless author has sent request before.
func (r resource[Row]) createNumberedRow(
	ctx context.Context, s *Store, author model.User, id, projectID uuid.UUID, request any, insert func(transaction *Store, requestHash []byte) error,
) (Row, error) {
	return r.saveRow(ctx, s, author, id, func(transaction *Store) error {
		if err := transaction.CheckProjectVisible(ctx, author, projectID); err != nil {
			return err
		}
		requestHash, err := hashRequest(request)
		if err != nil {
			return err
		}
		// The lock also makes a concurrent repeat wait for the first request.
		if err := transaction.db.Exec("SELECT lock_project_numbers(?)", projectID).Error; err != nil {
			return err
		}
		var stored struct{ IsRepeat bool }
		result := transaction.db.Table(r.table).Where("id = ?", id).
			Select("coalesce(author_id = ? AND encode(request_sha256, 'hex') = ?, false) AS is_repeat", author.ID, fmt.Sprintf("%x", requestHash)).Find(&stored)
		switch {
		case result.Error != nil || stored.IsRepeat:
			return result.Error
		case result.RowsAffected > 0:
			return model.Errorf(model.CodeConflict, "id %s is already in use with other values", id)
		default:
			return insert(transaction, requestHash)
		}
	})
}
