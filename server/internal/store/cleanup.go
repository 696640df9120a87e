package store

import (
	"context"
	"fmt"
	"time"

	"github.com/google/uuid"
	"gorm.io/gorm"
	"gorm.io/gorm/clause"
)

// emailRecordRetention exceeds every lower bound of the pending_emails view, so no e-mail becomes pending again.
const emailRecordRetention = 30 * 24 * time.Hour

// deletedVersionRetention exceeds the time for which a form can plausibly stay open.
const deletedVersionRetention = 30 * 24 * time.Hour

// UploadGroupKey identifies an upload group.
type UploadGroupKey struct {
	OwnerID uuid.UUID
	ID      uuid.UUID
}

// DeleteExpiredRows deletes the internal rows, such as sessions and rate limits, that have no effect any more.
func (s *Store) DeleteExpiredRows(ctx context.Context) error {
	for _, rule := range []struct {
		table     string
		column    string
		retention time.Duration
	}{
		{"sessions", "last_used_at", sessionIdleTimeout},
		{"passkey_challenges", "expires_at", 0},
		{"password_reset_requests", "expires_at", 0},
		{"rate_limits", "expires_at", 0},
		{"passkey_registrations", "created_at", emailRecordRetention},
		{"handled_emails", "due_at", emailRecordRetention},
		{"password_link_redemptions", "created_at", redemptionRetention},
		{"deleted_row_versions", "deleted_at", deletedVersionRetention},
		{"archives", "created_at", archiveLifetime},
		{"import_receipts", "created_at", importReceiptRetention},
	} {
		if err := s.db.WithContext(ctx).Table(rule.table).Where(isOlderThan(rule.column, rule.retention)).Delete(nil).Error; err != nil {
			return fmt.Errorf("delete expired %s: %w", rule.table, err)
		}
	}
	return nil
}

// ListAbandonedUploadGroups returns the uncompleted groups that have had no new item for idleTimeout.
func (s *Store) ListAbandonedUploadGroups(ctx context.Context, idleTimeout time.Duration) ([]UploadGroupKey, error) {
	query := s.db.WithContext(ctx).Table("upload_groups").Select("owner_id, id").
		Where("completed_at IS NULL").Where(isOlderThan("updated_at", idleTimeout))
	return findRows[UploadGroupKey](query, "abandoned upload groups")
}

// ListUnconfirmedStorageKeys returns the keys of the unconfirmed uploads whose last transfer is older than retention.
func (s *Store) ListUnconfirmedStorageKeys(ctx context.Context, retention time.Duration) ([]string, error) {
	return findRows[string](s.queryUnconfirmedUploads(ctx, retention).Select("storage_key"), "unconfirmed uploads")
}

// RemoveUnconfirmedContent calls removeContent if the upload is still unconfirmed and older than retention.
// It holds the row lock that ConfirmUpload and StartUploadTransfer take. A late confirmation therefore either
// keeps the bytes, or finds none and is refused, which makes the phone send its copy again.
func (s *Store) RemoveUnconfirmedContent(ctx context.Context, storageKey string, retention time.Duration, removeContent func(storageKey string) error) error {
	// A cancellation would release the lock while the bytes are being removed.
	return s.RunInTransaction(context.WithoutCancel(ctx), func(transaction *Store) error {
		result := transaction.queryUnconfirmedUploads(ctx, retention).Where("storage_key = ?", storageKey).Update("transfer_started_at", nil)
		if result.Error != nil {
			return fmt.Errorf("lock unconfirmed upload %q: %w", storageKey, result.Error)
		}
		if result.RowsAffected == 0 {
			return nil
		}
		return removeContent(storageKey)
	})
}

func (s *Store) queryUnconfirmedUploads(ctx context.Context, retention time.Duration) *gorm.DB {
	return s.db.WithContext(ctx).Table("uploads").Where("file_id IS NULL").Where(isOlderThan("transfer_started_at", retention))
}

func isOlderThan(column string, age time.Duration) clause.Expr {
	return gorm.Expr(column+" < now() - make_interval(secs => ?)", age.Seconds())
}
