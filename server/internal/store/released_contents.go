package store

import (
	"context"
	"fmt"

	"squadra/server/internal/model"
)

// PurgeExpiredTrash deletes the files whose time in the trash has ended, with their versions, and releases their storage keys.
func (s *Store) PurgeExpiredTrash(ctx context.Context) error {
	err := s.db.WithContext(ctx).Exec(`
		WITH purged_files AS (
			DELETE FROM trashed_files WHERE ? RETURNING id, storage_key
		), purged_versions AS (
			DELETE FROM file_versions USING purged_files
			WHERE file_id = purged_files.id AND NOT EXISTS (SELECT FROM files WHERE files.id = file_id)
			RETURNING file_versions.storage_key
		)
		INSERT INTO released_contents SELECT storage_key FROM purged_files UNION TABLE purged_versions ON CONFLICT DO NOTHING`,
		isTrashedFileExpired()).Error
	if err != nil {
		return fmt.Errorf("purge expired trash: %w", err)
	}
	return nil
}

// ReleaseContents lets the cleanup remove the content under storageKeys unless a row names it within an hour.
func (s *Store) ReleaseContents(ctx context.Context, storageKeys []string) error {
	err := s.db.WithContext(ctx).Exec(`
		INSERT INTO released_contents SELECT jsonb_array_elements_text(?::jsonb), now() + interval '1 hour' ON CONFLICT DO NOTHING`,
		jsonValue{storageKeys}).Error
	if err != nil {
		return fmt.Errorf("release storage keys %q: %w", storageKeys, err)
	}
	return nil
}

// claimReleasedContents takes storageKeys back from the cleanup, or returns an unavailable error if it has removed one.
func (s *Store) claimReleasedContents(storageKeys []string) error {
	result := s.db.Exec("DELETE FROM released_contents WHERE storage_key IN ?", storageKeys)
	if result.Error == nil && result.RowsAffected < int64(len(storageKeys)) {
		return model.Errorf(model.CodeUnavailable, "the cleanup removed new content before a row named it")
	}
	return result.Error
}

// ListRemovableStorageKeys returns the released keys that no row names.
func (s *Store) ListRemovableStorageKeys(ctx context.Context) ([]string, error) {
	query := s.db.WithContext(ctx).Table("released_contents").Select("storage_key").Where("removable_at <= now()").
		Where("NOT EXISTS (SELECT FROM referenced_contents WHERE referenced_contents.storage_key = released_contents.storage_key)")
	return findRows[string](query, "removable storage keys")
}

// RemoveReleasedContent calls removeContent unless a row names storageKey again. After a failure, the key stays released.
func (s *Store) RemoveReleasedContent(ctx context.Context, storageKey string, removeContent func(storageKey string) error) error {
	return s.RunInTransaction(ctx, func(transaction *Store) error {
		result := transaction.db.Table("released_contents").Where("storage_key = ?", storageKey).
			Where("NOT EXISTS (SELECT FROM referenced_contents WHERE storage_key = ?)", storageKey).Delete(nil)
		if result.Error != nil {
			return fmt.Errorf("delete released key %q: %w", storageKey, result.Error)
		}
		if result.RowsAffected == 0 {
			return nil
		}
		return removeContent(storageKey)
	})
}
