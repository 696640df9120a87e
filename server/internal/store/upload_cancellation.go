package store

import (
	"context"
	"fmt"

	"github.com/google/uuid"
)

// CancelUpload makes any later confirmation of an unconfirmed upload fail, and reports whether it was already confirmed.
// It does not check project visibility: the result says nothing about the project or the file as they are now.
func (s *Store) CancelUpload(ctx context.Context, ownerID, id uuid.UUID) (wasConfirmed bool, err error) {
	// The update waits for the row lock of a confirmation in progress.
	result := s.db.WithContext(ctx).
		Raw("UPDATE uploads SET cancelled_at = now() WHERE owner_id = ? AND id = ? RETURNING file_id IS NOT NULL", ownerID, id).
		Scan(&wasConfirmed)
	if result.Error != nil {
		return false, fmt.Errorf("cancel upload %s: %w", id, result.Error)
	}
	if result.RowsAffected == 0 {
		return false, newNotFoundError("upload", id)
	}
	return wasConfirmed, nil
}
