package store

import (
	"context"
	"fmt"
	"time"

	"github.com/google/uuid"
	"gorm.io/gorm/clause"

	"squadra/server/internal/model"
)

const siteVisitReportFolderName = "Verbali"

// UnreportedSiteVisit is a visit whose report has not been stored.
type UnreportedSiteVisit struct {
	ID        uuid.UUID
	ProjectID uuid.UUID
	AuthorID  *uuid.UUID
	Number    int
	Snapshot  model.SiteVisitSnapshot `gorm:"serializer:json"`
	CreatedAt time.Time
}

// IssuedReport is a rendered report, whose bytes are stored under both of its keys.
type IssuedReport struct {
	StorageKey     string
	CopyStorageKey string
	FileName       string
	SizeBytes      int64
	PageCount      int
}

// ListStorageKeys returns the keys of the report and of its copy.
func (r IssuedReport) ListStorageKeys() []string {
	return []string{r.StorageKey, r.CopyStorageKey}
}

// StoredReport names the PDF that a visit owns. Both fields are empty until it has been rendered.
type StoredReport struct {
	StorageKey string
	FileName   string
}

// GetSiteVisitReport returns the report of a visit that viewer may see.
func (s *Store) GetSiteVisitReport(ctx context.Context, viewer model.User, id uuid.UUID) (StoredReport, error) {
	query := siteVisitResource.queryVisible(ctx, s, viewer).Where("id = ?", id).
		Select("coalesce(report_storage_key, '') AS storage_key, coalesce(report_file_name, '') AS file_name")
	return takeRow[StoredReport](query, "site visit", id)
}

// FindUnreportedSiteVisit reports false if the visit has its report, or does not exist.
func (s *Store) FindUnreportedSiteVisit(ctx context.Context, id uuid.UUID) (visit UnreportedSiteVisit, isFound bool, err error) {
	result := s.db.WithContext(ctx).Table("site_visits").Select("id, project_id, author_id, number, snapshot, created_at").
		Where("id = ? AND report_storage_key IS NULL", id).Find(&visit)
	if result.Error != nil {
		return visit, false, fmt.Errorf("read snapshot of site visit %s: %w", id, result.Error)
	}
	return visit, result.RowsAffected > 0, nil
}

// ClaimUnreportedSiteVisit returns the newest visit whose report is due, or null. That report is due again after
// firstDelay, which doubles with each attempt up to maxDelay.
func (s *Store) ClaimUnreportedSiteVisit(ctx context.Context, firstDelay, maxDelay time.Duration) (uuid.NullUUID, error) {
	var claim struct{ SiteVisitID uuid.NullUUID }
	err := s.db.WithContext(ctx).Raw(`
		INSERT INTO site_visit_report_attempts AS attempts (site_visit_id, retry_delay, attempted_at)
		SELECT id, make_interval(secs => @firstDelay), now() FROM site_visits
		WHERE report_storage_key IS NULL
			AND NOT EXISTS (SELECT FROM site_visit_report_attempts WHERE site_visit_id = id AND attempted_at + retry_delay > now())
		ORDER BY created_at DESC LIMIT 1
		ON CONFLICT (site_visit_id) DO UPDATE
		SET attempted_at = now(), retry_delay = least(2 * attempts.retry_delay, make_interval(secs => @maxDelay))
		WHERE attempts.attempted_at + attempts.retry_delay <= now()
		RETURNING site_visit_id`,
		map[string]any{"firstDelay": min(firstDelay, maxDelay).Seconds(), "maxDelay": maxDelay.Seconds()}).Scan(&claim).Error
	if err != nil {
		return uuid.NullUUID{}, fmt.Errorf("claim a site visit without a report: %w", err)
	}
	return claim.SiteVisitID, nil
}

// SaveSiteVisitReport gives visit its report and files the copy, or does nothing if it has one. The keys of issued
// must have been released. If the cleanup has taken one of them meanwhile, the error is unavailable.
func (s *Store) SaveSiteVisitReport(ctx context.Context, visit UnreportedSiteVisit, issued IssuedReport) error {
	err := s.RunInTransaction(ctx, func(transaction *Store) error {
		if err := transaction.lockProject(ctx, visit.ProjectID); err != nil {
			return err
		}
		fileID := uuid.New()
		result := transaction.db.Table("site_visits").Where("id = ? AND report_storage_key IS NULL", visit.ID).Updates(map[string]any{
			"report_storage_key": issued.StorageKey, "report_file_name": issued.FileName, "report_page_count": issued.PageCount, "report_file_id": fileID,
		})
		if result.Error != nil || result.RowsAffected == 0 {
			return result.Error
		}
		if err := transaction.claimReleasedContents(issued.ListStorageKeys()); err != nil {
			return err
		}
		if err := transaction.db.Exec("DELETE FROM site_visit_report_attempts WHERE site_visit_id = ?", visit.ID).Error; err != nil {
			return err
		}
		folderID, err := transaction.lockReportFolder(ctx, visit.ProjectID)
		if err != nil {
			return err
		}
		return transaction.createFileWithUnusedName(ctx, model.File{
			ID: fileID, ProjectID: visit.ProjectID, FolderID: folderID, Name: issued.FileName, Mime: model.MimePDF,
			SizeBytes: issued.SizeBytes, StorageKey: issued.CopyStorageKey, Source: "document", UploadedBy: visit.AuthorID,
		})
	})
	if err != nil {
		return fmt.Errorf("save report of site visit %s: %w", visit.ID, err)
	}
	return nil
}

// lockReportFolder returns the project's top-level folder for reports, in any letter case, and creates it if needed.
func (s *Store) lockReportFolder(ctx context.Context, projectID uuid.UUID) (uuid.UUID, error) {
	// The loop repeats after the folder is created, and again only if another writer deletes it first.
	for {
		var folder model.Folder
		result := s.db.WithContext(ctx).Select("id").Clauses(clause.Locking{Strength: "KEY SHARE"}).
			Where("project_id = ? AND parent_id IS NULL AND lower(name) = lower(?)", projectID, siteVisitReportFolderName).Order("name").Limit(1).Find(&folder)
		if result.Error != nil || result.RowsAffected > 0 {
			return folder.ID, result.Error
		}
		if err := s.EnsureFolder(ctx, projectID, uuid.NullUUID{}, siteVisitReportFolderName); err != nil {
			return uuid.Nil, err
		}
	}
}
