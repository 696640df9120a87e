package store

import (
	"context"
	"fmt"

	"github.com/google/uuid"
	"gorm.io/gorm"
	"gorm.io/gorm/clause"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// PendingThumbnail is a file whose content has not been inspected and converted.
type PendingThumbnail struct {
	FileID     uuid.UUID
	StorageKey string
}

// ListPendingThumbnails returns up to limit files, newest first, so that an import does not delay today's uploads.
func (s *Store) ListPendingThumbnails(ctx context.Context, limit int) ([]PendingThumbnail, error) {
	query := s.db.WithContext(ctx).Select("pending_thumbnails.file_id, files.storage_key").
		Joins("JOIN files ON files.id = pending_thumbnails.file_id").
		Order("pending_thumbnails.created_at DESC").Limit(limit)
	return findRows[PendingThumbnail](query, "pending thumbnails")
}

// CompletePendingThumbnail stores inspection, unless it is nil, and ends the job. It does nothing if the file was
// deleted, or has other content by now.
func (s *Store) CompletePendingThumbnail(ctx context.Context, pending PendingThumbnail, inspection *model.Inspection) error {
	err := s.RunInTransaction(ctx, func(transaction *Store) error {
		var files []model.File
		err := transaction.db.Clauses(clause.Locking{Strength: "NO KEY UPDATE"}).Select("id", "mime", "source").
			Where("id = ? AND storage_key = ?", pending.FileID, pending.StorageKey).Find(&files).Error
		if err != nil || len(files) == 0 {
			return err
		}
		if inspection != nil {
			if err := transaction.applyInspection(files[0], *inspection); err != nil {
				return err
			}
		}
		return transaction.db.Where("file_id = ?", pending.FileID).Delete(&PendingThumbnail{}).Error
	})
	if err != nil {
		return fmt.Errorf("complete pending thumbnail of file %s: %w", pending.FileID, err)
	}
	return nil
}

// applyInspection updates the row only if the content differs from what it says, because every client then refetches.
func (s *Store) applyInspection(file model.File, inspection model.Inspection) error {
	detectedType, conversionError := &inspection.Type, inspection.Error
	isUnsupported := conversionError != nil && *conversionError == openapi.PreviewErrorUnsupportedType
	switch isAsDeclared := inspection.Type == model.GetPreviewType(file.Mime); {
	case isAsDeclared && isUnsupported:
		detectedType, conversionError = nil, nil
	case isAsDeclared:
		detectedType = nil
	case isUnsupported:
		conversionError = new(openapi.PreviewErrorUnreadable)
	}
	// On a phone, the user chooses whether a photo has a position.
	if file.Source != model.SourceWeb {
		inspection.Lat, inspection.Lng = nil, nil
	}
	return s.db.Exec(`
		UPDATE files SET detected_type = @type, conversion_error = @error, captured_at = coalesce(captured_at, @capturedAt),
			lat = coalesce(lat, @lat), lng = coalesce(lng, @lng)
		WHERE id = @id AND (detected_type, conversion_error, captured_at, lat)
			IS DISTINCT FROM (@type, @error, coalesce(captured_at, @capturedAt), coalesce(lat, @lat))`,
		map[string]any{
			"id": file.ID, "type": detectedType, "error": conversionError, "capturedAt": inspection.CapturedAt, "lat": inspection.Lat, "lng": inspection.Lng,
		}).Error
}

// RequestThumbnail makes the file whose content is under storageKey pending again, if there is one.
func (s *Store) RequestThumbnail(ctx context.Context, storageKey string) error {
	if err := s.requestThumbnails(ctx, gorm.Expr("storage_key = ?", storageKey)); err != nil {
		return fmt.Errorf("request thumbnail of %q: %w", storageKey, err)
	}
	return nil
}

// RequestUnconvertedThumbnails makes the files that needed vips pending again.
func (s *Store) RequestUnconvertedThumbnails(ctx context.Context) error {
	if err := s.requestThumbnails(ctx, gorm.Expr("conversion_error = 'converter_missing'")); err != nil {
		return fmt.Errorf("request thumbnails of unconverted files: %w", err)
	}
	return nil
}

// requestThumbnails dates each job by its file, so that new uploads precede it.
func (s *Store) requestThumbnails(ctx context.Context, fileCondition clause.Expr) error {
	return s.db.WithContext(ctx).Exec(`
		INSERT INTO pending_thumbnails (file_id, created_at)
		SELECT id, least(created_at, now()) FROM files WHERE ?
		FOR KEY SHARE SKIP LOCKED
		ON CONFLICT DO NOTHING`, fileCondition).Error
}
