package store

import (
	"context"
	"fmt"

	"github.com/google/uuid"

	"squadra/server/internal/model"
)

// numberedRowRequest is a request that creates an observation or a site visit.
type numberedRowRequest struct {
	table     string
	id        uuid.UUID
	projectID uuid.UUID
	body      any
}

// createNumberedRow calls insert with the row's request_sha256, unless author has sent request before.
// s must be a transaction.
func (s *Store) createNumberedRow(ctx context.Context, author model.User, request numberedRowRequest, insert func(requestHash []byte) error) error {
	if err := s.CheckProjectVisible(ctx, author, request.projectID); err != nil {
		return err
	}
	requestHash, err := hashRequest(request.body)
	if err != nil {
		return err
	}
	// The lock also makes a concurrent repeat wait for the first request.
	if err := s.db.Exec("SELECT lock_project_numbers(?)", request.projectID).Error; err != nil {
		return err
	}
	var stored struct{ IsRepeat bool }
	result := s.db.Table(request.table).Where("id = ?", request.id).
		Select("coalesce(author_id = ? AND encode(request_sha256, 'hex') = ?, false) AS is_repeat", author.ID, fmt.Sprintf("%x", requestHash)).Find(&stored)
	switch {
	case result.Error != nil || stored.IsRepeat:
		return result.Error
	case result.RowsAffected > 0:
		return model.Errorf(model.CodeConflict, "id %s is already in use with other values", request.id)
	default:
		return insert(requestHash)
	}
}
