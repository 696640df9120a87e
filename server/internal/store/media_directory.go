package store

import (
	"context"
	"fmt"
)

// MediaDirectory is the database's record of its media directory.
type MediaDirectory struct {
	ID string
	// LastPath is nil until a directory is adopted.
	LastPath *string
}

// FileLocation says where users find a file, and where its content is stored.
type FileLocation struct {
	ProjectCode string
	FolderName  string
	Name        string
	StorageKey  string
	// SupersededVersion is 0 for the current content.
	SupersededVersion int
	IsTrashed         bool
	// SiteVisitNumber is set, instead of the fields of a file, for the report that a visit owns.
	SiteVisitNumber int
}

// GetMediaDirectory returns the record of the media directory.
func (s *Store) GetMediaDirectory(ctx context.Context) (MediaDirectory, error) {
	return takeRow[MediaDirectory](s.db.WithContext(ctx).Table("media_directory"), "row of table", "media_directory")
}

// RecordMediaDirectoryPath records that the media directory was opened at path.
func (s *Store) RecordMediaDirectoryPath(ctx context.Context, path string) error {
	if err := s.db.WithContext(ctx).Exec("UPDATE media_directory SET last_path = ?", path).Error; err != nil {
		return fmt.Errorf("record path of media directory: %w", err)
	}
	return nil
}

// SampleStorageKeys returns the storage keys of up to limit files. File IDs are random, so the sample is too.
func (s *Store) SampleStorageKeys(ctx context.Context, limit int) ([]string, error) {
	return findRows[string](s.db.WithContext(ctx).Table("files").Select("storage_key").Order("id").Limit(limit), "sample of storage keys")
}

// VisitFileLocations calls visit for every site visit report and every version of every file, also in the trash and
// whoever may see it, ordered by project, folder and name. FolderName is empty if the folder was deleted.
func (s *Store) VisitFileLocations(ctx context.Context, visit func(FileLocation) error) error {
	rows, err := s.db.WithContext(ctx).Raw(`
		WITH all_files AS NOT MATERIALIZED (
			SELECT id, project_id, folder_id, name, storage_key, false AS is_trashed FROM files
			UNION ALL
			SELECT id, project_id, (file_row ->> 'folder_id')::uuid, file_row ->> 'name', storage_key, true FROM trashed_files
		), contents AS (
			SELECT project_id, folder_id, name, storage_key, 0 AS superseded_version, is_trashed FROM all_files
			UNION ALL
			SELECT project_id, folder_id, name, file_versions.storage_key, content_version, is_trashed
			FROM all_files JOIN file_versions ON file_id = all_files.id
		)
		SELECT projects.code, coalesce(folders.name, ''), contents.name, storage_key, superseded_version, is_trashed, 0
		FROM contents JOIN projects ON projects.id = contents.project_id LEFT JOIN folders ON folders.id = folder_id
		UNION ALL
		SELECT projects.code, '', '', report_storage_key, 0, false, number
		FROM site_visits JOIN projects ON projects.id = project_id WHERE report_storage_key IS NOT NULL
		ORDER BY 1, 2, 3, 5, 7`).Rows()
	if err != nil {
		return fmt.Errorf("list file locations: %w", err)
	}
	defer rows.Close()
	for rows.Next() {
		var location FileLocation
		err := rows.Scan(&location.ProjectCode, &location.FolderName, &location.Name, &location.StorageKey,
			&location.SupersededVersion, &location.IsTrashed, &location.SiteVisitNumber)
		if err != nil {
			return fmt.Errorf("read file location: %w", err)
		}
		if err := visit(location); err != nil {
			return err
		}
	}
	return rows.Err()
}
