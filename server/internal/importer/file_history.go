package importer

import (
	"context"
	"crypto/sha256"
	"encoding/hex"
	"io"
	"io/fs"
	"path"
	"slices"
	"time"

	"github.com/google/uuid"
	"golang.org/x/text/unicode/norm"

	"squadra/server/internal/store"
)

// projectImport imports the entries of one project, knowing what earlier imports did. Paths are results of getSourcePath.
type projectImport struct {
	*fileImport
	projectID uuid.UUID
	// entryCountByPath exceeds 1 where names differ only in normalization, or the project has several directories.
	entryCountByPath map[string]int
	// versionsByPath lists the latest version first.
	versionsByPath map[string][]store.ImportedFile
	// vanishedBySize holds the latest versions of the paths that the source no longer has.
	vanishedBySize   map[int64][]store.ImportedFile
	contentsBySHA256 map[string][]*store.ImportedContent
	// folderIDByPath holds null for a folder that the studio has removed from the project.
	folderIDByPath map[string]uuid.NullUUID
}

func (i *fileImport) loadProjectImport(ctx context.Context, projectID uuid.UUID, entries []sourceEntry) (*projectImport, error) {
	versions, err := i.Store.ListImportedFiles(ctx, projectID)
	if err != nil {
		return nil, err
	}
	contents, err := i.Store.ListImportedContents(ctx, projectID)
	if err != nil {
		return nil, err
	}
	folders, err := i.Store.ListImportedFolders(ctx, projectID)
	if err != nil {
		return nil, err
	}
	p := &projectImport{
		fileImport: i, projectID: projectID,
		entryCountByPath: map[string]int{},
		versionsByPath:   map[string][]store.ImportedFile{},
		vanishedBySize:   map[int64][]store.ImportedFile{},
		contentsBySHA256: indexRecords(contents, func(content store.ImportedContent) string { return content.SHA256 }),
		folderIDByPath:   map[string]uuid.NullUUID{},
	}
	for _, entry := range entries {
		p.entryCountByPath[entry.getSourcePath()]++
	}
	for _, version := range versions {
		version.SourcePath = norm.NFC.String(version.SourcePath)
		p.versionsByPath[version.SourcePath] = append(p.versionsByPath[version.SourcePath], version)
		if p.entryCountByPath[version.SourcePath] == 0 && p.isLatest(version) {
			p.vanishedBySize[version.SizeBytes] = append(p.vanishedBySize[version.SizeBytes], version)
		}
	}
	for _, folder := range folders {
		p.folderIDByPath[folder.SourcePath] = folder.FolderID
	}
	return p, nil
}

// isLatest reports whether no other version of the same path is known to have been imported later.
func (p *projectImport) isLatest(version store.ImportedFile) bool {
	return !p.versionsByPath[version.SourcePath][0].ImportedAt.After(version.ImportedAt)
}

// getReplacedStorageKey returns the content that entry last imported, or "" if that is unknown.
func (p *projectImport) getReplacedStorageKey(entry sourceEntry) string {
	versions := p.versionsByPath[entry.getSourcePath()]
	if len(versions) == 0 || p.entryCountByPath[entry.getSourcePath()] > 1 {
		return ""
	}
	return versions[0].StorageKey
}

// recognizeFile returns the outcome of a file that needs no copy, or nil.
func (p *projectImport) recognizeFile(ctx context.Context, entry sourceEntry) (*fileOutcome, error) {
	current, err := p.statFile(entry)
	if err != nil {
		return nil, err
	}
	known, err := p.findKnownVersion(entry, current)
	if err != nil || known == nil {
		return nil, err
	}
	// The source went back to an earlier content, which is a change too.
	if !p.isLatest(*known) && p.getReplacedStorageKey(entry) != "" {
		return nil, nil
	}
	outcome := &fileOutcome{}
	if known.SourcePath != current.SourcePath || !known.ModifiedAt.Equal(current.ModifiedAt) {
		if err := p.Store.UpdateImportedFile(ctx, *known, current.SourcePath, current.ModifiedAt); err != nil {
			return nil, err
		}
	}
	if known.SourcePath != current.SourcePath {
		outcome.formerPath = known.SourcePath
		// A vanished path accounts for one new path. Any other with these bytes is a copy.
		p.vanishedBySize[known.SizeBytes] = slices.DeleteFunc(p.vanishedBySize[known.SizeBytes],
			func(version store.ImportedFile) bool { return version.SourcePath == known.SourcePath })
		if err := p.followRenamedDirectories(ctx, known.SourcePath, current.SourcePath); err != nil {
			return nil, err
		}
	}
	outcome.isRepaired, err = p.repairContents(ctx, entry, known.SHA256)
	return outcome, err
}

// findKnownVersion returns the imported version with the bytes of entry, or nil. It reads them only if it must.
func (p *projectImport) findKnownVersion(entry sourceEntry, current store.ImportedFile) (*store.ImportedFile, error) {
	candidates := p.versionsByPath[current.SourcePath]
	isPathUnique := p.entryCountByPath[current.SourcePath] == 1
	for _, version := range candidates {
		if isPathUnique && version.SizeBytes == current.SizeBytes && version.ModifiedAt.Equal(current.ModifiedAt) {
			return &version, nil
		}
	}
	if len(candidates) == 0 && isPathUnique {
		candidates = p.vanishedBySize[current.SizeBytes]
	}
	if !slices.ContainsFunc(candidates, func(version store.ImportedFile) bool { return version.SizeBytes == current.SizeBytes }) {
		return nil, nil
	}
	hash, err := p.hashFile(entry)
	if err != nil {
		return nil, err
	}
	// Among equal files, the one that kept its name is the one that moved.
	index := slices.IndexFunc(candidates, func(version store.ImportedFile) bool {
		return version.SHA256 == hash && path.Base(version.SourcePath) == entry.getName()
	})
	if index < 0 {
		index = slices.IndexFunc(candidates, func(version store.ImportedFile) bool { return version.SHA256 == hash })
	}
	if index < 0 {
		return nil, nil
	}
	return new(candidates[index]), nil
}

// statFile returns the version that entry has now, without its hash.
func (p *projectImport) statFile(entry sourceEntry) (store.ImportedFile, error) {
	info, err := fs.Stat(p.tree.source, entry.path)
	if err != nil {
		return store.ImportedFile{}, readError{err}
	}
	// PostgreSQL stores microseconds.
	modifiedAt := info.ModTime().Truncate(time.Microsecond)
	return store.ImportedFile{ProjectID: p.projectID, SourcePath: entry.getSourcePath(), SizeBytes: info.Size(), ModifiedAt: modifiedAt}, nil
}

func (p *projectImport) hashFile(entry sourceEntry) (string, error) {
	sourceFile, err := p.tree.source.Open(entry.path)
	if err != nil {
		return "", readError{err}
	}
	defer sourceFile.Close()
	hash := sha256.New()
	_, err = io.Copy(hash, sourceReader{sourceFile})
	return hex.EncodeToString(hash.Sum(nil)), err
}
