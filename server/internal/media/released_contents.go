package media

import (
	"path"
	"strings"
)

// IsServerKey reports whether storageKey is in the server's own directory. Any other content belongs to the web system.
func IsServerKey(storageKey string) bool {
	// Another spelling of a path could leave the directory, or name the content of a different row.
	return strings.HasPrefix(storageKey, "files/") && path.Clean(storageKey) == storageKey
}

// RemoveReleasedContent removes the renditions of content that no row names, and the content itself if it is the server's.
func (s *Storage) RemoveReleasedContent(storageKey string) error {
	// In an unmounted directory, every removal would seem to succeed.
	if err := s.CheckAvailable(); err != nil {
		return err
	}
	if err := s.RemoveRenditions(storageKey); err != nil || !IsServerKey(storageKey) {
		return err
	}
	return s.Remove(storageKey)
}
