// Package media stores file contents in the media directory, and converts them to renditions and previews.
package media

import (
	"bufio"
	"cmp"
	"crypto/sha256"
	"encoding/hex"
	"errors"
	"fmt"
	"io"
	"io/fs"
	"os"
	"path"
	"path/filepath"
	"syscall"
	"time"

	"github.com/google/uuid"

	"squadra/server/internal/model"
)

const (
	temporaryDirectory   = "tmp"
	directoryPermissions = 0o750
	filePermissions      = 0o640
	// writeBufferSize merges the 4 KiB reads of a multipart body into fewer system calls.
	writeBufferSize = 64 << 10
)

// Storage is the media directory. No storage key can resolve to a path outside it.
type Storage struct {
	root *os.Root
	// id is the content of IDFileName when the directory was opened.
	id string
}

// Content describes bytes that were written to a temporary file.
type Content struct {
	SizeBytes int64
	SHA256    string
	// File is open for reading until the check returns.
	File io.ReaderAt
}

// OpenStorage opens mediaDirectory, creating it if needed.
func OpenStorage(mediaDirectory string) (*Storage, error) {
	if err := os.MkdirAll(path.Join(mediaDirectory, temporaryDirectory), directoryPermissions); err != nil {
		return nil, fmt.Errorf("create media directory: %w", err)
	}
	return OpenExistingStorage(mediaDirectory)
}

// OpenExistingStorage opens mediaDirectory for reading, and creates nothing.
func OpenExistingStorage(mediaDirectory string) (*Storage, error) {
	id, err := ReadDirectoryID(mediaDirectory)
	if err != nil {
		return nil, err
	}
	root, err := os.OpenRoot(mediaDirectory)
	if err != nil {
		return nil, fmt.Errorf("open media directory: %w", err)
	}
	return &Storage{root: root, id: id}, nil
}

// Close releases the media directory.
func (s *Storage) Close() error {
	return s.root.Close()
}

// NewStorageKey returns an unused storage key.
func NewStorageKey() string {
	name := uuid.NewString()
	return path.Join("files", name[:2], name)
}

// OpenContent opens the content stored under storageKey. The web system can write any key, so it returns a
// not_found error unless storageKey names a regular file in the media directory.
func (s *Storage) OpenContent(storageKey string) (*os.File, error) {
	hasContent, err := s.HasContent(storageKey)
	if err != nil {
		return nil, err
	}
	if !hasContent {
		return nil, model.Errorf(model.CodeNotFound, "no content is stored under storageKey %q", storageKey)
	}
	return s.root.Open(storageKey)
}

// HasContent reports whether storageKey names a regular file in the media directory.
func (s *Storage) HasContent(storageKey string) (bool, error) {
	if !filepath.IsLocal(storageKey) {
		return false, nil
	}
	info, err := s.root.Stat(storageKey)
	if err == nil {
		return info.Mode().IsRegular(), nil
	}
	if err := s.CheckAvailable(); err != nil {
		return false, err
	}
	if errors.Is(err, os.ErrNotExist) || errors.Is(err, syscall.ENOTDIR) || errors.Is(err, syscall.ENAMETOOLONG) {
		return false, nil
	}
	return false, fmt.Errorf("stat %q: %w", storageKey, err)
}

// Remove deletes the content stored under storageKey, if it exists.
func (s *Storage) Remove(storageKey string) error {
	if err := s.root.Remove(storageKey); err != nil && !errors.Is(err, os.ErrNotExist) {
		return fmt.Errorf("remove %q: %w", storageKey, err)
	}
	return nil
}

// RemoveStaleTemporaryFiles deletes the temporary files that were last written more than maxAge ago.
// Only a crash leaves any behind.
func (s *Storage) RemoveStaleTemporaryFiles(maxAge time.Duration) error {
	entries, err := fs.ReadDir(s.root.FS(), temporaryDirectory)
	if err != nil {
		return fmt.Errorf("list temporary files: %w", err)
	}
	for _, entry := range entries {
		// Info fails for a file that a write in progress has renamed since the listing.
		if info, err := entry.Info(); err != nil || time.Since(info.ModTime()) <= maxAge {
			continue
		}
		if err := s.Remove(path.Join(temporaryDirectory, entry.Name())); err != nil {
			return err
		}
	}
	return nil
}

// Write stores the bytes of source under storageKey, atomically and durably.
// If check is not nil, it can reject the content, in which case nothing is stored.
func (s *Storage) Write(storageKey string, source io.Reader, check func(Content) error) error {
	if err := s.CheckAvailable(); err != nil {
		return err
	}
	err := s.write(storageKey, source, check)
	// A directory that disappeared meanwhile is the cause of any failure, and voids a success.
	return cmp.Or(s.CheckAvailable(), err)
}

func (s *Storage) write(storageKey string, source io.Reader, check func(Content) error) error {
	file, temporaryKey, err := s.createTemporaryFile()
	if err != nil {
		return fmt.Errorf("write %q: %w", storageKey, err)
	}
	defer s.Remove(temporaryKey) //nolint:errcheck // After a successful rename, nothing is left to remove.
	defer file.Close()

	hash := sha256.New()
	writer := bufio.NewWriterSize(io.MultiWriter(file, hash), writeBufferSize)
	sizeBytes, err := io.Copy(writer, source)
	if err == nil {
		err = writer.Flush()
	}
	if err != nil {
		return fmt.Errorf("write %q: %w", storageKey, err)
	}
	if check != nil {
		if err := check(Content{SizeBytes: sizeBytes, SHA256: hex.EncodeToString(hash.Sum(nil)), File: file}); err != nil {
			return err
		}
	}
	if err := file.Sync(); err != nil {
		return fmt.Errorf("sync %q: %w", storageKey, err)
	}
	return s.renameDurably(temporaryKey, storageKey)
}

// CreateUnlinkedFile returns an empty file without a name, whose content disappears when it is closed.
func (s *Storage) CreateUnlinkedFile() (*os.File, error) {
	if err := s.CheckAvailable(); err != nil {
		return nil, err
	}
	file, temporaryKey, err := s.createTemporaryFile()
	if err != nil {
		return nil, err
	}
	if err := s.Remove(temporaryKey); err != nil {
		return nil, errors.Join(err, file.Close())
	}
	return file, nil
}

func (s *Storage) createTemporaryFile() (*os.File, string, error) {
	temporaryKey := path.Join(temporaryDirectory, uuid.NewString())
	file, err := s.root.OpenFile(temporaryKey, os.O_RDWR|os.O_CREATE|os.O_EXCL, filePermissions)
	if err != nil {
		return nil, "", fmt.Errorf("create temporary file: %w", err)
	}
	return file, temporaryKey, nil
}

func (s *Storage) renameDurably(sourceKey, targetKey string) error {
	if err := s.root.MkdirAll(path.Dir(targetKey), directoryPermissions); err != nil {
		return fmt.Errorf("create directory of %q: %w", targetKey, err)
	}
	if err := s.root.Rename(sourceKey, targetKey); err != nil {
		return fmt.Errorf("rename to %q: %w", targetKey, err)
	}
	// This write or a concurrent one may have created any directory on the path, whose entry is in its parent.
	for directoryKey := targetKey; directoryKey != "."; {
		directoryKey = path.Dir(directoryKey)
		if err := s.syncDirectory(directoryKey); err != nil {
			return fmt.Errorf("sync directory %q: %w", directoryKey, err)
		}
	}
	return nil
}

func (s *Storage) syncDirectory(directoryKey string) error {
	directory, err := s.root.Open(directoryKey)
	if err != nil {
		return err
	}
	return errors.Join(directory.Sync(), directory.Close())
}
