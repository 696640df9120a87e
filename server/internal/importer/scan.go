package importer

import (
	"errors"
	"fmt"
	"io/fs"
	"path"
	"regexp"
	"slices"
	"strings"
	"unicode"
	"unicode/utf8"

	"github.com/google/uuid"
	"golang.org/x/text/unicode/norm"

	"squadra/server/internal/model"
)

const (
	// maxEntryCount counts files and directories, including the omitted ones.
	maxEntryCount = 2_000_000
	// maxFolderDepth counts the directories below the directory of a project.
	maxFolderDepth = 50
	// maxPathBytes keeps a path within the size of a PostgreSQL index entry.
	maxPathBytes = 2000
	// maxFileGigabytes admits videos and point clouds.
	maxFileGigabytes = 20
)

var (
	// systemNames are the lowercase names that operating systems and file servers create for their own use.
	systemNames = []string{
		"thumbs.db", "ehthumbs.db", "desktop.ini", "$recycle.bin", "system volume information",
		".ds_store", "__macosx", ".trashes", ".localized", "icon\r",
		"@eadir", "#recycle", "#snapshot", "@recycle", "@recently-snapshot", "@__thumb", "lost+found", ".nomedia",
	}
	// systemPrefixes start the names of AppleDouble files and of the lock files of Microsoft Office and LibreOffice.
	systemPrefixes = []string{"._", "~$", ".~lock."}

	// codeSeparatorReplacer lets the directory 2026-14 or 2026_14 stand for the code 2026/14, which no directory can be named.
	codeSeparatorReplacer = strings.NewReplacer("/", "-", "_", "-")

	// descriptionPattern matches what may follow a code in a normalized directory name. "-2" or "-b" would continue the code.
	descriptionPattern = regexp.MustCompile(`^($|,? |-+ |-+\pL{2})`)
	// repeatedCodePattern matches the suffixes that make the code of another project, as in "26-014 bis".
	repeatedCodePattern = regexp.MustCompile(`^[ -]+(bis|ter|quater)($|\PL)`)

	errSystemFile = errors.New("system file")
)

// Omission is a file or directory that an import did not copy.
type Omission struct {
	Path   string
	Reason error
}

// IsSystemFile reports whether the omitted entry is none of the studio's documents.
func (o Omission) IsSystemFile() bool {
	return errors.Is(o.Reason, errSystemFile)
}

// sourceEntry is a file or directory below the directory of a project.
type sourceEntry struct {
	// path is relative to the source directory, so its first element is the project's directory.
	path        string
	isDirectory bool
}

// getName composes the accents that macOS stores decomposed.
func (e sourceEntry) getName() string {
	return norm.NFC.String(path.Base(e.path))
}

// getSourcePath returns the path below the project's directory, with composed accents.
func (e sourceEntry) getSourcePath() string {
	_, sourcePath, _ := strings.Cut(e.path, "/")
	return norm.NFC.String(sourcePath)
}

// sourceTree lists the entries of a source directory.
type sourceTree struct {
	source        fs.FS
	maxEntryCount int
	reportScan    func(fileCount int)
	// entriesByProject lists each directory before its content.
	entriesByProject map[uuid.UUID][]sourceEntry
	entryCount       int
	fileCount        int
	omissions        []Omission
}

func scanSourceTree(source fs.FS, projects []model.Project, maxEntryCount int, reportScan func(fileCount int)) (*sourceTree, error) {
	children, err := fs.ReadDir(source, ".")
	if err != nil {
		return nil, fmt.Errorf("read the source directory: %w", err)
	}
	projectsByCode := indexRecords(projects, func(project model.Project) string { return normalizeDirectoryCode(project.Code) })
	tree := &sourceTree{source: source, maxEntryCount: maxEntryCount, reportScan: reportScan, entriesByProject: map[uuid.UUID][]sourceEntry{}}
	for _, child := range children {
		projectID, err := findProjectID(child, projectsByCode)
		if err != nil {
			tree.omit(child.Name(), err)
			continue
		}
		tree.scanDirectory(projectID, child.Name())
	}
	if tree.exceedsLimit() {
		return nil, fmt.Errorf("the source directory exceeds the limit of %d entries: import its projects in several runs", maxEntryCount)
	}
	return tree, nil
}

func (t *sourceTree) scanDirectory(projectID uuid.UUID, directoryPath string) {
	if t.exceedsLimit() {
		return
	}
	t.reportScan(t.fileCount)
	children, err := fs.ReadDir(t.source, directoryPath)
	if err != nil {
		t.omit(directoryPath, readError{err})
	}
	for _, child := range children {
		childPath := path.Join(directoryPath, child.Name())
		if err := validateEntry(child, childPath); err != nil {
			t.omit(childPath, err)
			continue
		}
		entry := sourceEntry{path: childPath, isDirectory: child.IsDir()}
		t.entriesByProject[projectID] = append(t.entriesByProject[projectID], entry)
		t.entryCount++
		if child.IsDir() {
			t.scanDirectory(projectID, childPath)
		} else {
			t.fileCount++
		}
	}
}

func (t *sourceTree) exceedsLimit() bool {
	return t.entryCount+len(t.omissions) > t.maxEntryCount
}

func (t *sourceTree) omit(entryPath string, reason error) {
	t.omissions = append(t.omissions, Omission{Path: entryPath, Reason: reason})
}

func findProjectID(entry fs.DirEntry, projectsByCode map[string][]*model.Project) (uuid.UUID, error) {
	if err := validateEntry(entry, entry.Name()); err != nil {
		return uuid.Nil, err
	}
	matches := matchProjects(entry.Name(), projectsByCode)
	exactIndex := slices.IndexFunc(matches, func(project *model.Project) bool { return strings.HasPrefix(entry.Name(), project.Code) })
	switch {
	case !entry.IsDir():
		return uuid.Nil, errors.New("not inside a project's directory")
	case len(matches) == 0:
		return uuid.Nil, errors.New("no project has this code")
	case len(matches) == 1:
		return matches[0].ID, nil
	case exactIndex >= 0:
		return matches[exactIndex].ID, nil
	default:
		return uuid.Nil, fmt.Errorf("the name matches both project codes %q and %q", matches[0].Code, matches[1].Code)
	}
}

// matchProjects returns the projects with the longest code that directoryName begins with, as in "26-014 Rossi".
func matchProjects(directoryName string, projectsByCode map[string][]*model.Project) []*model.Project {
	name := normalizeDirectoryCode(directoryName)
	for length := len(name); length > 0; length-- {
		code, description := name[:length], name[length:]
		if matches := projectsByCode[code]; matches != nil && descriptionPattern.MatchString(description) && !repeatedCodePattern.MatchString(description) {
			return matches
		}
	}
	return nil
}

func normalizeDirectoryCode(code string) string {
	return codeSeparatorReplacer.Replace(normalizeKey(code))
}

// validateEntry returns the reason why a file or directory cannot be imported, or nil.
func validateEntry(entry fs.DirEntry, entryPath string) error {
	name := entry.Name()
	hasPrefix := func(prefix string) bool { return strings.HasPrefix(name, prefix) }
	switch {
	case slices.Contains(systemNames, strings.ToLower(name)) || slices.ContainsFunc(systemPrefixes, hasPrefix) || (entry.IsDir() && hasPrefix(".")):
		return errSystemFile
	case !utf8.ValidString(name):
		return errors.New("the name is not UTF-8: rename it")
	case strings.TrimSpace(name) == "" || strings.ContainsFunc(name, unicode.IsControl):
		return errors.New("the name is blank or contains a control character: rename it")
	case entry.Type()&fs.ModeSymlink != 0:
		return errors.New("symbolic link: replace it with its target")
	case !entry.IsDir() && !entry.Type().IsRegular():
		return errors.New("not a regular file")
	case entry.IsDir() && strings.Count(entryPath, "/") > maxFolderDepth:
		return fmt.Errorf("more than %d folders deep: move it up", maxFolderDepth)
	case len(entryPath) > maxPathBytes:
		return fmt.Errorf("the path is longer than %d bytes: shorten it", maxPathBytes)
	case isOversized(entry):
		return fmt.Errorf("larger than the limit of %d GB", maxFileGigabytes)
	default:
		return nil
	}
}

// isOversized is false for an unreadable entry, which the copy reports.
func isOversized(entry fs.DirEntry) bool {
	info, err := entry.Info()
	return err == nil && info.Size() > maxFileGigabytes<<30
}
