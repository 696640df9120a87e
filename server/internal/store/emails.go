package store

import (
	"context"
	"fmt"

	"squadra/server/internal/model"
)

// ListPendingEmails returns the e-mails that are due, oldest first.
func (s *Store) ListPendingEmails(ctx context.Context) ([]model.PendingEmail, error) {
	return findRows[model.PendingEmail](s.db.WithContext(ctx).Order("due_at"), "pending e-mails")
}

// HandleEmail calls send if email is still pending, and marks it as handled unless send fails.
// A concurrent call, on any instance, waits on the uncommitted mark and then does nothing.
func (s *Store) HandleEmail(ctx context.Context, email model.PendingEmail, send func(transaction *Store) error) error {
	// A cancellation would roll the mark back while the message is being delivered.
	return s.RunInTransaction(context.WithoutCancel(ctx), func(transaction *Store) error {
		result := transaction.db.Exec(`
			INSERT INTO handled_emails (kind, item_id, due_at, user_id)
			SELECT kind, item_id, due_at, user_id FROM pending_emails WHERE kind = ? AND item_id = ? AND due_at = ? AND user_id = ?
			ON CONFLICT DO NOTHING`, email.Kind, email.ItemID, email.DueAt, email.UserID)
		if result.Error != nil {
			return fmt.Errorf("mark %s e-mail of %s: %w", email.Kind, email.ItemID, result.Error)
		}
		if result.RowsAffected == 0 {
			return nil
		}
		return send(transaction)
	})
}
