package importer

import (
	"context"
	"errors"
	"io"
	"io/fs"
	"mime"
	"path"
	"slices"
	"strings"
	"sync"
	"time"

	"github.com/google/uuid"
	"golang.org/x/sync/errgroup"
	"golang.org/x/text/unicode/norm"

	"squadra/server/internal/media"
	"squadra/server/internal/model"
	"squadra/server/internal/store"
)

// concurrentProjectCount overlaps the waits for the disk and for commits, which take most of the time of a file.
const concurrentProjectCount = 4

// FileReport is the outcome of a file import.
type FileReport struct {
	CopiedCount          int
	AlreadyImportedCount int
	Renames              []Rename
	Omissions            []Omission
	// RepairedPaths lists the copied files that an earlier import had stored, and whose content was missing.
	RepairedPaths []string
}

// Rename is a file that got a suffix because its name was in use in its folder.
type Rename struct {
	Path       string
	StoredName string
}

// FileImporter copies directory trees into the folders of projects.
type FileImporter struct {
	Store   *store.Store
	Storage *media.Storage
	// ReportProgress is called after each file.
	ReportProgress func(processedCount, totalCount int)
}

// readError is a failure of the source, which omits one entry. A failure of the destination ends the import.
type readError struct{ cause error }

func (e readError) Error() string {
	return "unreadable: " + e.cause.Error()
}

// sourceReader reports the errors of a source file as readError.
type sourceReader struct{ file fs.File }

func (r sourceReader) Read(buffer []byte) (int, error) {
	byteCount, err := r.file.Read(buffer)
	if err != nil && !errors.Is(err, io.EOF) {
		return byteCount, readError{err}
	}
	return byteCount, err
}

// ImportFiles copies each subdirectory of source into the project whose code it is named after.
// It commits file by file, so the report is valid even with an error.
func (i FileImporter) ImportFiles(ctx context.Context, source fs.FS) (FileReport, error) {
	projects, err := i.Store.ListProjectRecords(ctx)
	if err != nil {
		return FileReport{}, err
	}
	tree, err := scanSourceTree(source, projects, maxEntryCount)
	if err != nil {
		return FileReport{}, err
	}

	run := &fileImport{FileImporter: i, tree: tree, report: FileReport{Omissions: tree.omissions}}
	group, groupContext := errgroup.WithContext(ctx)
	group.SetLimit(concurrentProjectCount)
	for _, entries := range tree.entriesByProject {
		group.Go(func() error { return run.copyEntries(groupContext, entries) })
	}
	err = group.Wait()
	slices.SortFunc(run.report.Renames, func(a, b Rename) int { return strings.Compare(a.Path, b.Path) })
	slices.SortFunc(run.report.Omissions, func(a, b Omission) int { return strings.Compare(a.Path, b.Path) })
	slices.Sort(run.report.RepairedPaths)
	return run.report, err
}

// fileImport is the state of one call of ImportFiles.
type fileImport struct {
	FileImporter
	tree *sourceTree

	mutex          sync.Mutex
	report         FileReport
	processedCount int
}

// copyEntries copies the entries of one project in order, so that names that collide always get the same suffixes.
func (i *fileImport) copyEntries(ctx context.Context, entries []sourceEntry) error {
	// folderIDs has no entry for a project's own directory, whose content therefore gets a nil folder ID.
	folderIDs := map[string]*uuid.UUID{}
	for _, entry := range entries {
		parentID := folderIDs[path.Dir(entry.path)]
		if entry.isDirectory {
			folderID, err := i.Store.EnsureFolder(ctx, entry.projectID, parentID, entry.getName())
			if err != nil {
				return err
			}
			folderIDs[entry.path] = &folderID
			continue
		}
		outcome, err := i.importFile(ctx, entry, parentID)
		if err := i.recordOutcome(entry, outcome, err); err != nil {
			return err
		}
	}
	return nil
}

// fileOutcome is the result of importFile. Its zero value means that the file was already imported.
type fileOutcome struct {
	storedName string
	isRepaired bool
}

// recordOutcome counts the result of importFile, and returns err unless it concerns only that file.
func (i *fileImport) recordOutcome(entry sourceEntry, outcome fileOutcome, err error) error {
	i.mutex.Lock()
	defer i.mutex.Unlock()
	reason, isReadError := errors.AsType[readError](err)
	switch {
	case isReadError:
		i.report.Omissions = append(i.report.Omissions, Omission{Path: entry.path, Reason: reason})
	case err != nil:
		return err
	case outcome.isRepaired:
		i.report.CopiedCount++
		i.report.RepairedPaths = append(i.report.RepairedPaths, entry.path)
	case outcome.storedName == "":
		i.report.AlreadyImportedCount++
	default:
		i.report.CopiedCount++
		if outcome.storedName != entry.getName() {
			i.report.Renames = append(i.report.Renames, Rename{Path: entry.path, StoredName: outcome.storedName})
		}
	}
	i.processedCount++
	i.ReportProgress(i.processedCount, i.tree.fileCount)
	return nil
}

// getName composes the accents that macOS stores decomposed.
func (e sourceEntry) getName() string {
	return norm.NFC.String(path.Base(e.path))
}

// importFile copies a new version of a file, and repairs the copy of a known one.
func (i *fileImport) importFile(ctx context.Context, entry sourceEntry, folderID *uuid.UUID) (fileOutcome, error) {
	info, err := fs.Stat(i.tree.source, entry.path)
	if err != nil {
		return fileOutcome{}, readError{err}
	}
	_, sourcePath, _ := strings.Cut(entry.path, "/")
	// PostgreSQL stores microseconds.
	modifiedAt := info.ModTime().Truncate(time.Microsecond)
	version := store.ImportedFile{ProjectID: entry.projectID, SourcePath: sourcePath, SizeBytes: info.Size(), ModifiedAt: modifiedAt}
	if storedName, err := i.copyFile(ctx, entry, version, folderID); storedName != "" || err != nil {
		return fileOutcome{storedName: storedName}, err
	}
	isRepaired, err := i.repairFiles(ctx, entry, version)
	return fileOutcome{isRepaired: isRepaired}, err
}

// copyFile returns the name of the new file, or "" if version was already imported.
func (i *fileImport) copyFile(ctx context.Context, entry sourceEntry, version store.ImportedFile, folderID *uuid.UUID) (string, error) {
	if isImported, err := i.Store.IsFileImported(ctx, version); isImported || err != nil {
		return "", err
	}
	sourceFile, err := i.tree.source.Open(entry.path)
	if err != nil {
		return "", readError{err}
	}
	defer sourceFile.Close()

	file := model.File{
		ID: uuid.New(), ProjectID: entry.projectID, Name: entry.getName(), SizeBytes: version.SizeBytes,
		StorageKey: media.NewStorageKey(), Source: "web", CreatedAt: version.ModifiedAt,
	}
	err = i.Storage.Write(file.StorageKey, sourceReader{sourceFile}, func(content media.Content) error {
		if content.SizeBytes != file.SizeBytes {
			return readError{errors.New("the size changed during the copy")}
		}
		version.SHA256 = content.SHA256
		contentMime, err := media.DetectMime(content.File)
		file.Mime = selectMime(file.Name, contentMime)
		return err
	})
	if err != nil {
		return "", err
	}
	// An interrupt must not leave the content without its row. After an error the content stays, since the commit may have succeeded.
	storedName, err := i.Store.CreateImportedFile(context.WithoutCancel(ctx), version, folderID, file)
	if err == nil && storedName == "" {
		return "", i.Storage.Remove(file.StorageKey)
	}
	return storedName, err
}

// selectMime trusts the extension for every type except the photo types, which the server decodes.
func selectMime(name, contentMime string) string {
	if model.IsSupportedMime(contentMime) {
		return contentMime
	}
	extensionMime, _, _ := strings.Cut(mime.TypeByExtension(path.Ext(name)), ";")
	if extensionMime == "" || extensionMime == model.MimeJPEG || extensionMime == model.MimePNG {
		return "application/octet-stream"
	}
	return extensionMime
}
