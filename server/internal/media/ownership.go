package media

import (
	"errors"
	"fmt"
	"os"
	"os/user"
	"path/filepath"
	"strconv"
	"syscall"
)

const rootUserID = 0

// CheckOwner refuses a process whose files would belong to another user than the server's, who could not use them.
// The server's user owns the temporary directory. Before that exists, only root can write where it was not meant to.
func CheckOwner(mediaDirectory string) error {
	referenceDirectory := filepath.Join(mediaDirectory, temporaryDirectory)
	ownerID, err := getOwnerID(referenceDirectory)
	if errors.Is(err, os.ErrPermission) || (errors.Is(err, os.ErrNotExist) && os.Geteuid() == rootUserID) {
		referenceDirectory = mediaDirectory
		ownerID, err = getOwnerID(referenceDirectory)
	}
	if errors.Is(err, os.ErrNotExist) {
		return nil
	}
	if err != nil {
		return fmt.Errorf("find owner of media directory: %w", err)
	}
	if ownerID == os.Geteuid() || createsFilesAs(ownerID, referenceDirectory) {
		return nil
	}
	return fmt.Errorf("MEDIA_DIRECTORY %q belongs to the user %s, but this command runs as %s: run it as %[2]s",
		mediaDirectory, getUserName(ownerID), getUserName(os.Geteuid()))
}

// createsFilesAs detects a network file system that maps this process's user to userID.
func createsFilesAs(userID int, directory string) bool {
	file, err := os.CreateTemp(directory, "")
	if err != nil {
		return false
	}
	defer os.Remove(file.Name())
	defer file.Close()
	ownerID, err := getOwnerID(file.Name())
	return err == nil && ownerID == userID
}

func getOwnerID(path string) (int, error) {
	info, err := os.Stat(path)
	if err != nil {
		return 0, err
	}
	return int(info.Sys().(*syscall.Stat_t).Uid), nil
}

// getUserName returns the number itself for a user without a name, as in a container.
func getUserName(userID int) string {
	account, err := user.LookupId(strconv.Itoa(userID))
	if err != nil {
		return strconv.Itoa(userID)
	}
	return account.Username
}
