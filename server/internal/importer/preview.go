package importer

import (
	"bytes"
	"context"
	"crypto/sha256"
	"errors"
	"fmt"

	"github.com/google/uuid"

	"squadra/server/internal/model"
	"squadra/server/internal/store"
)

// Request is a spreadsheet to preview, or to commit.
type Request struct {
	Format  Format
	Content []byte
	// Sheet and FieldsByHeader are as in Options.
	Sheet          string
	FieldsByHeader map[string]string
}

// Preview is what a Request would do to the stored records.
type Preview struct {
	Result
	// Errors lists the faults of the spreadsheet. If there is one, Records and Digest are empty.
	Errors Errors
	// Digest identifies the spreadsheet together with its effect.
	Digest string
}

// PreviewImport neither writes nor locks, so it delays no colleague.
func (r Request) PreviewImport(ctx context.Context, dataStore *store.Store) (Preview, error) {
	table, err := r.readTable()
	var changes plan
	if err == nil {
		changes, err = r.Format.createPlan(ctx, dataStore, table)
	}
	if faults, hasFaults := errors.AsType[Errors](err); hasFaults {
		return Preview{Result: table.createResult(nil), Errors: faults}, nil
	}
	if err != nil {
		return Preview{}, err
	}
	return Preview{Result: table.createResult(changes.records), Digest: r.computeDigest(changes.records)}, nil
}

// CommitImport saves the records if the effect is still that of the preview with previewDigest, and otherwise returns a
// stale_version error. A repeat with the same id returns the first receipt.
func (r Request) CommitImport(ctx context.Context, dataStore *store.Store, actor model.User, id uuid.UUID, previewDigest string) (store.ImportReceipt, error) {
	errStale := model.Errorf(model.CodeStaleVersion, "the import no longer has the effect of previewDigest: preview it again")
	table, err := r.readTable()
	if err != nil {
		return store.ImportReceipt{}, errStale
	}
	receipt := store.ImportReceipt{ID: id, Format: r.Format.Name, PreviewDigest: previewDigest}
	return dataStore.RunImportOnce(ctx, actor, receipt, func(transaction *store.Store) (store.ImportCounts, error) {
		changes, err := r.Format.createPlan(ctx, transaction, table)
		if _, hasFaults := errors.AsType[Errors](err); hasFaults || (err == nil && r.computeDigest(changes.records) != previewDigest) {
			return store.ImportCounts{}, errStale
		}
		if err != nil {
			return store.ImportCounts{}, err
		}
		result := Result{Records: changes.records}
		return store.ImportCounts{
			CreatedCount: result.CountRecords(ActionCreated), UpdatedCount: result.CountRecords(ActionUpdated), UnchangedCount: result.CountRecords(ActionUnchanged),
		}, changes.write(ctx)
	})
}

func (r Request) readTable() (*table, error) {
	return readTable(r.Format, bytes.NewReader(r.Content), Options{Sheet: r.Sheet, FieldsByHeader: r.FieldsByHeader})
}

// computeDigest covers the request, which determines the values of new records, and all that depends on stored ones.
func (r Request) computeDigest(records []RecordResult) string {
	hash := sha256.New()
	_, _ = fmt.Fprintf(hash, "%q %q %q %x", r.Format.Name, r.Sheet, r.FieldsByHeader, sha256.Sum256(r.Content)) // A hash never fails.
	for _, record := range records {
		if record.Action == ActionCreated {
			// Each plan generates another ID.
			record.ID = uuid.Nil
		}
		_, _ = fmt.Fprintf(hash, "\n%s %d %s %s %#v", record.ID, record.RowNumbers, record.Action, record.referencedIDs, record.Changes)
	}
	return fmt.Sprintf("%x", hash.Sum(nil))
}
