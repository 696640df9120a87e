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
	var storageKeys []string
	if err := s.db.WithContext(ctx).Table("files").Order("id").Limit(limit).Pluck("storage_key", &storageKeys).Error; err != nil {
		return nil, fmt.Errorf("sample storage keys: %w", err)
	}
	return storageKeys, nil
}

// VisitFileLocations calls visit for every file, whoever may see it, ordered by project, folder and name.
func (s *Store) VisitFileLocations(ctx context.Context, visit func(FileLocation) error) error {
	rows, err := s.db.WithContext(ctx).Raw(`
		SELECT projects.code, folders.name, files.name, files.storage_key
		FROM files JOIN folders ON folders.id = files.folder_id JOIN projects ON projects.id = files.project_id
		ORDER BY 1, 2, 3`).Rows()
	if err != nil {
		return fmt.Errorf("list file locations: %w", err)
	}
	defer rows.Close()
	for rows.Next() {
		var location FileLocation
		if err := rows.Scan(&location.ProjectCode, &location.FolderName, &location.Name, &location.StorageKey); err != nil {
			return fmt.Errorf("read file location: %w", err)
		}
		if err := visit(location); err != nil {
			return err
		}
	}
	return rows.Err()
}
