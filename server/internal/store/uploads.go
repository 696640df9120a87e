package store

import (
	"context"
	"fmt"

	"github.com/google/uuid"
	"gorm.io/gorm"
	"gorm.io/gorm/clause"

	"squadra/server/internal/model"
)

// DeclareUpload stores a declaration under newStorageKey. A repeat returns the stored upload with its original key.
func (s *Store) DeclareUpload(
	ctx context.Context, owner model.User, declaration model.UploadDeclaration, destination model.UploadDestination, newStorageKey string,
) (model.Upload, error) {
	var upload model.Upload
	err := s.RunInTransaction(ctx, func(transaction *Store) error {
		if err := transaction.CheckProjectVisible(ctx, owner, destination.ProjectID); err != nil {
			return err
		}
		// The group's row lock serializes repeats and the item count.
		if err := transaction.upsertUploadGroup(ctx, owner.ID, declaration.GroupID, destination); err != nil {
			return err
		}
		var err error
		upload, err = transaction.findOrCreateUpload(ctx, model.Upload{UploadDeclaration: declaration, OwnerID: owner.ID, StorageKey: newStorageKey})
		if err != nil {
			return err
		}
		if upload.FileID != nil {
			return nil
		}
		if upload.ReplacesFileID.Valid {
			return transaction.lockReplacedFile(ctx, owner, upload.ReplacesFileID.UUID)
		}
		if destination.FolderID.Valid {
			_, err = transaction.lockDestinationFolder(ctx, destination)
		}
		return err
	})
	return upload, err
}

func (s *Store) findOrCreateUpload(ctx context.Context, upload model.Upload) (model.Upload, error) {
	db := s.db.WithContext(ctx)
	conflictError := model.Errorf(model.CodeConflict, "upload %s was declared with different values", upload.ID)
	stored, err := takeRow[model.Upload](db.Where("owner_id = ? AND id = ?", upload.OwnerID, upload.ID), "upload", upload.ID)
	if err == nil && stored.UploadDeclaration != upload.UploadDeclaration {
		return model.Upload{}, conflictError
	}
	if !model.HasCode(err, model.CodeNotFound) {
		return stored, err
	}

	// A cancelled upload without a file does not count, because the phone declares its item again under a new ID.
	items := db.Table("uploads").Where("owner_id = ? AND group_id = ?", upload.OwnerID, upload.GroupID).
		Where("cancelled_at IS NULL OR file_id IS NOT NULL")
	var itemCount int64
	if err := items.Count(&itemCount).Error; err != nil {
		return model.Upload{}, fmt.Errorf("count items of upload group %s: %w", upload.GroupID, err)
	}
	if itemCount >= model.MaxUploadGroupItems {
		return model.Upload{}, model.Errorf(model.CodeGroupFull, "upload group %s already has %d items", upload.GroupID, itemCount)
	}

	err = db.Create(&upload).Error
	if violatesConstraint(err, "uploads_pkey") {
		// A concurrent request declared the same ID in another group.
		return model.Upload{}, conflictError
	}
	if err != nil {
		return model.Upload{}, fmt.Errorf("create upload %s: %w", upload.ID, err)
	}
	return upload, nil
}

// StartUploadTransfer returns an upload of owner and records that its bytes are about to be written.
func (s *Store) StartUploadTransfer(ctx context.Context, owner model.User, id uuid.UUID) (model.Upload, error) {
	upload, err := takeRow[model.Upload](s.queryUploads(ctx, owner).Select("uploads.*").Where("uploads.id = ?", id), "upload", id)
	if err != nil {
		return model.Upload{}, err
	}
	if err := s.updateUpload(ctx, upload, "transfer_started_at", gorm.Expr("now()")); err != nil {
		return model.Upload{}, err
	}
	return upload, nil
}

// ConfirmUpload creates the file or the version of an upload. A repeat returns the same file.
// hasContent runs under the upload's row lock, which the removal of unconfirmed bytes also takes.
func (s *Store) ConfirmUpload(
	ctx context.Context, owner model.User, confirmation model.UploadConfirmation, hasContent func(storageKey string) (bool, error),
) (model.File, error) {
	var file model.File
	err := s.runAsActor(ctx, owner, func(transaction *Store) error {
		upload, err := transaction.lockUpload(ctx, owner, confirmation.StorageKey)
		if err != nil {
			return err
		}
		if upload.FileID != nil {
			file, err = transaction.getConfirmedFile(ctx, owner, upload.Upload)
			return err
		}
		if upload.CancelledAt != nil {
			return model.Errorf(model.CodeConflict, "upload %s was cancelled", upload.ID)
		}
		isStored, err := hasContent(upload.StorageKey)
		if err != nil {
			return err
		}
		if !isStored {
			return model.Errorf(model.CodeUploadIncomplete, "content of upload %s has not been received", upload.ID)
		}
		file, err = transaction.createUploadedFile(ctx, owner, upload, confirmation)
		return err
	})
	return file, err
}

type uploadWithDestination struct {
	model.Upload
	model.UploadDestination
}

func (s *Store) lockUpload(ctx context.Context, owner model.User, storageKey string) (uploadWithDestination, error) {
	query := s.queryUploads(ctx, owner).Select("uploads.*, upload_groups.project_id, upload_groups.folder_id").
		Clauses(clause.Locking{Strength: clause.LockingStrengthUpdate, Table: clause.Table{Name: "uploads"}}).
		Where("uploads.storage_key = ?", storageKey)
	return takeRow[uploadWithDestination](query, "upload with storageKey", storageKey)
}

func (s *Store) getConfirmedFile(ctx context.Context, owner model.User, upload model.Upload) (model.File, error) {
	file, err := s.GetFile(ctx, owner, *upload.FileID)
	if model.HasCode(err, model.CodeNotFound) {
		// A file that moved to a project that owner may not see is reported in the same way.
		return model.File{}, model.Errorf(model.CodeFileDeleted, "the file of upload %s was deleted", upload.ID)
	}
	return file, err
}

func (s *Store) createUploadedFile(
	ctx context.Context, owner model.User, upload uploadWithDestination, confirmation model.UploadConfirmation,
) (model.File, error) {
	if err := s.lockProject(ctx, upload.ProjectID); err != nil {
		return model.File{}, err
	}
	if err := s.reopenUploadGroup(ctx, owner.ID, upload.GroupID); err != nil {
		return model.File{}, err
	}
	file := model.File{
		ProjectID:  upload.ProjectID,
		Name:       upload.Name,
		Mime:       upload.Mime,
		SizeBytes:  upload.SizeBytes,
		StorageKey: upload.StorageKey,
		Source:     confirmation.Source,
		UploadedBy: &owner.ID,
		CapturedAt: confirmation.CapturedAt,
		Lat:        confirmation.Lat,
		Lng:        confirmation.Lng,
		Caption:    confirmation.Caption,
		Markup:     normalizeMarkup(confirmation.Markup),
	}
	if file.Source == model.SourceWeb {
		// The triggers would record each file, as they do for plain SQL. The group's completion records them together.
		if err := s.db.WithContext(ctx).Exec("SET LOCAL squadra.skip_activity = 'on'").Error; err != nil {
			return model.File{}, fmt.Errorf("suppress activity of upload %s: %w", upload.ID, err)
		}
	}
	fileID, err := s.saveUploadedContent(ctx, owner, upload, file)
	if err != nil {
		return model.File{}, err
	}
	if err := s.updateUpload(ctx, upload.Upload, "file_id", fileID); err != nil {
		return model.File{}, err
	}
	return s.GetFile(ctx, owner, fileID)
}

// saveUploadedContent stores file as a new version or as a new file, and returns the file's ID.
func (s *Store) saveUploadedContent(ctx context.Context, owner model.User, upload uploadWithDestination, file model.File) (uuid.UUID, error) {
	if upload.ReplacesFileID.Valid {
		replacedID := upload.ReplacesFileID.UUID
		if err := s.lockReplacedFile(ctx, owner, replacedID); err != nil {
			return uuid.Nil, err
		}
		return replacedID, s.replaceFileContent(ctx, replacedID, file)
	}
	folderID, err := s.lockDestinationFolder(ctx, upload.UploadDestination)
	if err != nil {
		return uuid.Nil, err
	}
	file.ID, file.FolderID = uuid.New(), folderID
	return file.ID, s.createFileWithUnusedName(ctx, file)
}

// queryUploads selects the uploads of owner into existing projects that owner may see.
func (s *Store) queryUploads(ctx context.Context, owner model.User) *gorm.DB {
	return s.db.WithContext(ctx).Table("uploads").
		Joins("JOIN upload_groups ON upload_groups.owner_id = uploads.owner_id AND upload_groups.id = uploads.group_id").
		Joins("JOIN projects ON projects.id = upload_groups.project_id").
		Where("uploads.owner_id = ?", owner.ID).
		Where(isProjectVisible(owner, "projects.id"))
}

func (s *Store) updateUpload(ctx context.Context, upload model.Upload, column string, value any) error {
	err := s.db.WithContext(ctx).Table("uploads").Where("owner_id = ? AND id = ?", upload.OwnerID, upload.ID).Update(column, value).Error
	if err != nil {
		return fmt.Errorf("set %s of upload %s: %w", column, upload.ID, err)
	}
	return nil
}
