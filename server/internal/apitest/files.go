package apitest

import (
	"cmp"
	"crypto/rand"
	"io/fs"
	"os"
	"path/filepath"
	"time"

	"github.com/google/uuid"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/media"
	"squadra/server/internal/model"
)

// File describes a file row to insert. FolderID is required; other zero fields get unique or default values.
type File struct {
	FolderID   uuid.UUID
	Name       string
	Mime       string
	StorageKey string
	CapturedAt *time.Time
}

// InsertFile inserts a file row without content, as the web system does.
func (d *Database) InsertFile(file File) uuid.UUID {
	d.t.Helper()
	return d.QueryID(`
		INSERT INTO files (project_id, folder_id, name, mime, size_bytes, storage_key, captured_at)
		SELECT project_id, id, $2, $3, 1, $4, $5 FROM folders WHERE id = $1 RETURNING id`,
		file.FolderID, cmp.Or(file.Name, rand.Text()+".jpg"), cmp.Or(file.Mime, model.MimeJPEG), cmp.Or(file.StorageKey, rand.Text()), file.CapturedAt)
}

// InsertPhotos inserts photoCount file rows without content in one statement, captured an hour apart.
func (d *Database) InsertPhotos(folderID uuid.UUID, photoCount int) {
	d.t.Helper()
	d.Exec(`
		INSERT INTO files (project_id, folder_id, name, mime, size_bytes, storage_key, captured_at)
		SELECT project_id, id, 'IMG_' || number || '.jpg', 'image/jpeg', 1, gen_random_uuid(), now() - number * interval '1 hour'
		FROM folders, generate_series(1, $2) AS number WHERE id = $1`, folderID, photoCount)
}

// WriteContent stores content in the media directory and returns its storage key.
func (s *Server) WriteContent(content []byte) string {
	s.t.Helper()
	storageKey := rand.Text()
	require.NoError(s.t, os.WriteFile(filepath.Join(s.MediaDirectory, storageKey), content, 0o600))
	return storageKey
}

// ListMediaPaths returns the path of every regular file in the media directory but its ID, temporary ones included.
func (s *Server) ListMediaPaths() []string {
	s.t.Helper()
	var paths []string
	require.NoError(s.t, filepath.WalkDir(s.MediaDirectory, func(path string, entry fs.DirEntry, err error) error {
		if err == nil && !entry.IsDir() && entry.Name() != media.IDFileName {
			paths = append(paths, path)
		}
		return err
	}))
	return paths
}
