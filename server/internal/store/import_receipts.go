package store

import (
	"context"
	"fmt"
	"time"

	"github.com/google/uuid"

	"squadra/server/internal/model"
)

// importReceiptRetention is how long a client can ask what became of an import.
const importReceiptRetention = 30 * 24 * time.Hour

// ImportCounts is the number of records that an import has created, updated and left alone.
type ImportCounts struct {
	CreatedCount, UpdatedCount, UnchangedCount int
}

// ImportReceipt records a spreadsheet import that was committed through the API.
type ImportReceipt struct {
	ID            uuid.UUID
	ActorID       uuid.UUID
	Format        string
	PreviewDigest string
	ImportCounts
}

// RunImportOnce calls operation as RunRecordImport does, and saves receipt with its counts in the same transaction.
// If the ID of receipt is in use, only an identical repeat succeeds, and operation is not called.
func (s *Store) RunImportOnce(
	ctx context.Context, actor model.User, receipt ImportReceipt, operation func(transaction *Store) (ImportCounts, error),
) (ImportReceipt, error) {
	receipt.ActorID = actor.ID
	err := s.runAsActor(ctx, actor, func(transaction *Store) error {
		return transaction.RunRecordImport(ctx, false, func(transaction *Store) error {
			stored, err := transaction.GetImportReceipt(ctx, receipt.ID)
			switch {
			case err == nil && stored.PreviewDigest != receipt.PreviewDigest:
				return model.Errorf(model.CodeConflict, "id %s is already in use with another previewDigest", receipt.ID)
			case err == nil:
				receipt = stored
				return nil
			case !model.HasCode(err, model.CodeNotFound):
				return err
			}
			if receipt.ImportCounts, err = operation(transaction); err != nil {
				return err
			}
			return transaction.db.Create(&receipt).Error
		})
	})
	if err != nil {
		return ImportReceipt{}, fmt.Errorf("import %s: %w", receipt.Format, err)
	}
	return receipt, nil
}

// GetImportReceipt returns a not_found error unless the import was committed.
func (s *Store) GetImportReceipt(ctx context.Context, id uuid.UUID) (ImportReceipt, error) {
	return takeRow[ImportReceipt](s.db.WithContext(ctx).Where("id = ?", id), "import", id)
}
