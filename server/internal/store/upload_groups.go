package store

import (
	"cmp"
	"context"
	"fmt"

	"github.com/google/uuid"
	"gorm.io/gorm"
	"gorm.io/gorm/clause"

	"squadra/server/internal/model"
)

type uploadGroup struct {
	OwnerID    uuid.UUID
	ID         uuid.UUID
	ProjectID  uuid.UUID
	ActivityID uuid.UUID
}

// CompleteUploadGroup inserts or updates the group's activities. A group without files records none.
// It does not check project visibility, so files are announced even if their uploader was unassigned since.
// It returns not_found if the project was deleted, and still marks the group as completed.
func (s *Store) CompleteUploadGroup(ctx context.Context, ownerID, groupID uuid.UUID) error {
	var projectError error
	err := s.RunInTransaction(ctx, func(transaction *Store) error {
		var group uploadGroup
		result := transaction.db.Raw("UPDATE upload_groups SET completed_at = now() WHERE owner_id = ? AND id = ? RETURNING *", ownerID, groupID).Scan(&group)
		if result.Error != nil {
			return fmt.Errorf("complete upload group %s: %w", groupID, result.Error)
		}
		if result.RowsAffected == 0 {
			return newNotFoundError("upload group", groupID)
		}
		projectError = transaction.lockProject(ctx, group.ProjectID)
		if model.HasCode(projectError, model.CodeNotFound) {
			return nil
		}
		if projectError != nil {
			return projectError
		}
		return transaction.upsertGroupActivities(ctx, group)
	})
	return cmp.Or(err, projectError)
}

// upsertUploadGroup creates and locks a group. It returns a conflict error if the group has another destination.
func (s *Store) upsertUploadGroup(ctx context.Context, ownerID, groupID uuid.UUID, destination model.UploadDestination) error {
	var storedDestination model.UploadDestination
	err := s.db.WithContext(ctx).Raw(`
		INSERT INTO upload_groups (owner_id, id, project_id, folder_id) VALUES (?, ?, ?, ?)
		ON CONFLICT (owner_id, id) DO UPDATE SET updated_at = now()
		RETURNING project_id, folder_id`,
		ownerID, groupID, destination.ProjectID, destination.FolderID).Scan(&storedDestination).Error
	if err != nil {
		return fmt.Errorf("upsert upload group %s: %w", groupID, err)
	}
	if storedDestination != destination {
		return model.Errorf(model.CodeConflict, "upload group %s was declared with a different projectId or folderId", groupID)
	}
	return nil
}

// reopenUploadGroup locks a group and marks it as needing a completion.
func (s *Store) reopenUploadGroup(ctx context.Context, ownerID, groupID uuid.UUID) error {
	err := s.db.WithContext(ctx).Table("upload_groups").Where("owner_id = ? AND id = ?", ownerID, groupID).
		Updates(map[string]any{"completed_at": nil, "updated_at": gorm.Expr("now()")}).Error
	if err != nil {
		return fmt.Errorf("reopen upload group %s: %w", groupID, err)
	}
	return nil
}

// upsertGroupActivities records the group's new files, and the versions that it added from a browser. A trigger records
// each version from a phone.
func (s *Store) upsertGroupActivities(ctx context.Context, group uploadGroup) error {
	if err := s.upsertGroupActivity(ctx, group, group.ActivityID, "file_added", gorm.Expr("uploads.replaces_file_id IS NULL")); err != nil {
		return err
	}
	const replacedType = "file_replaced"
	isWebVersion := gorm.Expr("uploads.replaces_file_id IS NOT NULL AND files.storage_key = uploads.storage_key AND files.source = ?", model.SourceWeb)
	return s.upsertGroupActivity(ctx, group, uuid.NewSHA1(group.ActivityID, []byte(replacedType)), replacedType, isWebVersion)
}

// upsertGroupActivity describes the group's files that meet condition and are still in its project, oldest first.
func (s *Store) upsertGroupActivity(ctx context.Context, group uploadGroup, id uuid.UUID, activityType string, condition clause.Expr) error {
	groupFiles := s.db.Table("uploads").
		Select("describe_added_files(array_agg(files.id ORDER BY files.created_at, files.id)) AS details").
		Joins("JOIN files ON files.id = uploads.file_id").
		Where("uploads.owner_id = ? AND uploads.group_id = ? AND files.project_id = ?", group.OwnerID, group.ID, group.ProjectID).
		Where(condition).
		Having("count(*) > 0")
	// The subquery on users yields no actor if the owner was deleted.
	err := s.db.WithContext(ctx).Exec(`
		INSERT INTO activities (id, type, actor_id, project_id, summary, details)
		SELECT ?, ?, (SELECT id FROM users WHERE id = ?), ?, summarize_activity(?, details), details FROM (?) AS group_files
		ON CONFLICT (id) DO UPDATE SET summary = excluded.summary, details = excluded.details
		WHERE activities.details <> excluded.details`,
		id, activityType, group.OwnerID, group.ProjectID, activityType, groupFiles).Error
	if err != nil {
		return fmt.Errorf("record %s activity of upload group %s: %w", activityType, group.ID, err)
	}
	return nil
}
