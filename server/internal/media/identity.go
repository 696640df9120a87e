package media

import (
	"errors"
	"fmt"
	"os"
	"path/filepath"
	"strings"

	"squadra/server/internal/model"
)

// IDFileName is the file in a media directory that holds the ID by which its database recognizes it.
const IDFileName = ".squadra-id"

var errDirectoryUnavailable = model.Errorf(model.CodeUnavailable, "media directory was unmounted, moved or replaced")

// ReadDirectoryID returns the ID of mediaDirectory, or "" if it has none or does not exist.
func ReadDirectoryID(mediaDirectory string) (string, error) {
	content, err := os.ReadFile(filepath.Join(mediaDirectory, IDFileName))
	if err != nil && !errors.Is(err, os.ErrNotExist) {
		return "", fmt.Errorf("read ID of media directory: %w", err)
	}
	return strings.TrimSpace(string(content)), nil
}

// WriteID gives the directory an ID. It must precede any concurrent use of s.
func (s *Storage) WriteID(id string) error {
	// Write would report the new ID as a replacement of the directory.
	if err := s.write(IDFileName, strings.NewReader(id+"\n"), nil); err != nil {
		return err
	}
	s.id = id
	return nil
}

// CheckAvailable returns an unavailable error unless the directory that was opened is still at its path, with its ID.
// The open handle alone would go on writing into a directory that was detached, or hidden by a mount.
func (s *Storage) CheckAvailable() error {
	id, idError := ReadDirectoryID(s.root.Name())
	current, pathError := os.Stat(s.root.Name())
	opened, handleError := s.root.Stat(".")
	if err := errors.Join(idError, pathError, handleError); err != nil || id != s.id || !os.SameFile(current, opened) {
		return errors.Join(errDirectoryUnavailable, err)
	}
	return nil
}
