// Package archive streams a folder tree as a ZIP file that Windows can extract.
package archive

import (
	"archive/zip"
	"cmp"
	"fmt"
	"io"
	"time"

	"github.com/klauspost/compress/flate"

	"squadra/server/internal/media"
	"squadra/server/internal/model"
)

// Windows Explorer extracts paths of up to 259 characters into a directory with the archive's name. These limits leave
// 38 for a location such as C:\Users\nome.cognome\Downloads\. They count UTF-8 bytes, which are at least as many.
const (
	maxArchiveNameBytes = 44
	maxPathBytes        = 180
	// minNameBytes keeps a name recognizable, although a very deep path then exceeds maxPathBytes.
	minNameBytes = 20
)

// Archive is the plan of a ZIP file.
type Archive struct {
	Name      string
	FileCount int
	entries   []entry
}

// entry is a file, or a directory if it has no storageKey.
type entry struct {
	path       string
	storageKey string
	modifiedAt time.Time
}

// New gives each file and folder under root its path.
func New(root *model.ArchiveFolder) *Archive {
	archive := &Archive{Name: formatName(root.Name, ".zip", maxArchiveNameBytes)}
	archive.addFolder(root, "")
	return archive
}

func (a *Archive) addFolder(folder *model.ArchiveFolder, directoryPath string) {
	names := directoryNames{}
	remainingBytes := maxPathBytes - len(directoryPath)
	for _, subfolder := range folder.Folders {
		// The other half is for the subfolder's own entries.
		path := directoryPath + names.addEntry(subfolder.Name, "", max(minNameBytes, remainingBytes/2)) + "/"
		a.entries = append(a.entries, entry{path: path, modifiedAt: time.Now()})
		a.addFolder(subfolder, path)
	}
	for _, file := range folder.Files {
		a.entries = append(a.entries, entry{
			path:       directoryPath + names.addFile(file.Name, max(minNameBytes, remainingBytes)),
			storageKey: file.StorageKey,
			modifiedAt: *cmp.Or(file.CapturedAt, file.ReplacedAt, &file.CreatedAt),
		})
		a.FileCount++
	}
}

// CheckContent returns a not_found error that names each file whose content storage lacks.
func (a *Archive) CheckContent(storage *media.Storage) error {
	errorByPath := map[string]string{}
	for _, entry := range a.entries {
		if entry.storageKey == "" {
			continue
		}
		hasContent, err := storage.HasContent(entry.storageKey)
		if err != nil {
			return err
		}
		if !hasContent {
			errorByPath[entry.path] = "has no stored content"
		}
	}
	if len(errorByPath) == 0 {
		return nil
	}
	return model.Errorf(model.CodeNotFound, "the content of %d files is missing", len(errorByPath)).WithFieldErrors(errorByPath)
}

// Write streams the ZIP file to output, with modification times in timeZone. After an error, the output has no central
// directory, so no program takes it for complete.
func (a *Archive) Write(output io.Writer, storage *media.Storage, timeZone *time.Location) error {
	// This compressor passes over photos several times faster than the standard one.
	compressor, err := flate.NewWriter(nil, flate.BestSpeed)
	if err != nil {
		return err
	}
	writer := zip.NewWriter(output)
	writer.RegisterCompressor(zip.Deflate, func(target io.Writer) (io.WriteCloser, error) {
		compressor.Reset(target)
		return compressor, nil
	})
	for index, entry := range a.entries {
		if err := entry.write(writer, storage, timeZone); err != nil {
			return fmt.Errorf("write entry %d of %d: %w", index+1, len(a.entries), err)
		}
	}
	return writer.Close()
}

func (e entry) write(writer *zip.Writer, storage *media.Storage, timeZone *time.Location) error {
	target, err := writer.CreateHeader(&zip.FileHeader{Name: e.path, Method: zip.Deflate, Modified: e.modifiedAt.In(timeZone)})
	if err != nil || e.storageKey == "" {
		return err
	}
	content, err := storage.OpenContent(e.storageKey)
	if err != nil {
		return err
	}
	defer content.Close()
	_, err = io.Copy(target, content)
	return err
}
