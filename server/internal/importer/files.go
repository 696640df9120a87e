package importer

import (
	"context"
	"errors"
	"io"
	"io/fs"
	"slices"
	"strings"
	"sync"

	"github.com/google/uuid"
	"golang.org/x/sync/errgroup"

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
	// NewVersionPaths lists the copied files that became a new version of a stored file.
	NewVersionPaths []string
	Moves           []Move
}

// Move is a file that was not copied, because it was imported from a path that the source no longer has.
type Move struct {
	Path string
	// FormerPath is relative to the project's directory.
	FormerPath string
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
	// ReportScan is called for each directory, before any file is copied.
	ReportScan func(fileCount int)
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

// ImportFiles copies each subdirectory of source into the project whose code its name begins with.
// It commits file by file, so the report is valid even with an error.
func (i FileImporter) ImportFiles(ctx context.Context, source fs.FS) (FileReport, error) {
	projects, err := i.Store.ListProjectRecords(ctx)
	if err != nil {
		return FileReport{}, err
	}
	tree, err := scanSourceTree(source, projects, maxEntryCount, i.ReportScan)
	if err != nil {
		return FileReport{}, err
	}

	run := &fileImport{FileImporter: i, tree: tree, report: FileReport{Omissions: tree.omissions}}
	group, groupContext := errgroup.WithContext(ctx)
	group.SetLimit(concurrentProjectCount)
	for projectID, entries := range tree.entriesByProject {
		group.Go(func() error { return run.importProject(groupContext, projectID, entries) })
	}
	err = group.Wait()
	slices.SortFunc(run.report.Renames, func(a, b Rename) int { return strings.Compare(a.Path, b.Path) })
	slices.SortFunc(run.report.Omissions, func(a, b Omission) int { return strings.Compare(a.Path, b.Path) })
	slices.SortFunc(run.report.Moves, func(a, b Move) int { return strings.Compare(a.Path, b.Path) })
	slices.Sort(run.report.RepairedPaths)
	slices.Sort(run.report.NewVersionPaths)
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

// importProject copies the entries of one project in order, so that names that collide always get the same suffixes.
func (i *fileImport) importProject(ctx context.Context, projectID uuid.UUID, entries []sourceEntry) error {
	project, err := i.loadProjectImport(ctx, projectID, entries)
	if err != nil {
		return err
	}
	// Known files come first, because they reveal renamed directories, which get no second folder.
	var pendingEntries []sourceEntry
	for _, entry := range entries {
		var outcome *fileOutcome
		var err error
		if !entry.isDirectory {
			outcome, err = project.recognizeFile(ctx, entry)
		}
		if outcome == nil && err == nil {
			pendingEntries = append(pendingEntries, entry)
		} else if err := i.recordOutcome(ctx, entry, outcome, err); err != nil {
			return err
		}
	}
	for _, entry := range pendingEntries {
		if entry.isDirectory {
			err = project.resolveFolder(ctx, entry)
		} else {
			result, copyError := project.copyFile(ctx, entry)
			err = i.recordOutcome(ctx, entry, &fileOutcome{ImportResult: result}, copyError)
		}
		if err != nil {
			return err
		}
	}
	return nil
}

// fileOutcome is what happened to a file. Its zero value means that the file was already imported.
type fileOutcome struct {
	store.ImportResult
	formerPath string
	isRepaired bool
}

// recordOutcome counts a file, and returns an error if the import must end.
func (i *fileImport) recordOutcome(ctx context.Context, entry sourceEntry, outcome *fileOutcome, err error) error {
	i.mutex.Lock()
	defer i.mutex.Unlock()
	reason, isReadError := errors.AsType[readError](err)
	switch {
	case isReadError:
		i.report.Omissions = append(i.report.Omissions, Omission{Path: entry.path, Reason: reason})
	case model.HasCode(err, model.CodeFolderNotFound):
		i.report.Omissions = append(i.report.Omissions, Omission{Path: entry.path, Reason: errFolderRemoved})
	case err != nil:
		return err
	case outcome.isRepaired:
		i.report.CopiedCount++
		i.report.RepairedPaths = append(i.report.RepairedPaths, entry.path)
	case outcome.IsNewVersion:
		i.report.CopiedCount++
		i.report.NewVersionPaths = append(i.report.NewVersionPaths, entry.path)
	case outcome.StoredName != "":
		i.report.CopiedCount++
		if outcome.StoredName != entry.getName() {
			i.report.Renames = append(i.report.Renames, Rename{Path: entry.path, StoredName: outcome.StoredName})
		}
	default:
		i.report.AlreadyImportedCount++
		if outcome.formerPath != "" {
			i.report.Moves = append(i.report.Moves, Move{Path: entry.path, FormerPath: outcome.formerPath})
		}
	}
	i.processedCount++
	i.ReportProgress(i.processedCount, i.tree.fileCount)
	return ctx.Err()
}
