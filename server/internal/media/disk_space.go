package media

import (
	"fmt"
	"syscall"
)

// GetDiskSpace returns the bytes that an unprivileged user can still write to the media directory, and its capacity.
func (s *Storage) GetDiskSpace() (freeBytes, totalBytes int64, err error) {
	if err := s.CheckAvailable(); err != nil {
		return 0, 0, err
	}
	var info syscall.Statfs_t
	if err := syscall.Statfs(s.root.Name(), &info); err != nil {
		return 0, 0, fmt.Errorf("statfs media directory: %w", err)
	}
	blockSize := uint64(info.Bsize)
	return int64(info.Bavail * blockSize), int64(info.Blocks * blockSize), nil
}
