package importer

import (
	"crypto/rand"
	"os"
	"path/filepath"
	"strings"
	"testing"

	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/model"
)

func TestTreeAboveTheEntryLimitIsRefused(t *testing.T) {
	t.Parallel()
	source := newSource(map[string]string{"P-1/Disegni/a.pdf": "", "P-1/Disegni/b.pdf": ""})

	_, err := scanSourceTree(source, []model.Project{{Code: "P-1"}}, 2, func(int) {})

	assert.ErrorContains(t, err, "exceeds the limit of 2 entries")
}

func TestDirectoryBelowTheDepthLimitIsOmitted(t *testing.T) {
	t.Parallel()
	deepestPath := "P-1" + strings.Repeat("/a", maxFolderDepth)

	report := newFilesFixture(t).mustImportFiles(newSource(map[string]string{deepestPath + "/note.txt": "a", deepestPath + "/b/note.txt": "b"}))

	assert.Equal(t, 1, report.CopiedCount)
	assert.Equal(t, map[string]string{deepestPath + "/b": "more than 50 folders deep: move it up"}, listOmissions(report))
}

func TestPathAboveTheLengthLimitIsOmitted(t *testing.T) {
	t.Parallel()
	// PostgreSQL would compress a repetitive path to fit its index.
	longestPath := "P-1"
	for len(longestPath) < maxPathBytes {
		longestPath += "/" + rand.Text() + rand.Text()
	}
	longestPath = longestPath[:maxPathBytes]

	report := newFilesFixture(t).mustImportFiles(newSource(map[string]string{longestPath: "a", longestPath + "b": "b"}))

	assert.Equal(t, 1, report.CopiedCount)
	assert.Equal(t, map[string]string{longestPath + "b": "the path is longer than 2000 bytes: shorten it"}, listOmissions(report))
}

func TestFileAboveTheSizeLimitIsOmitted(t *testing.T) {
	t.Parallel()
	sourceDirectory := t.TempDir()
	require.NoError(t, os.CopyFS(sourceDirectory, newSource(map[string]string{"P-1/nuvola.e57": ""})))
	// The file is sparse, so it takes no space.
	require.NoError(t, os.Truncate(filepath.Join(sourceDirectory, "P-1/nuvola.e57"), maxFileGigabytes<<30+1))

	tree, err := scanSourceTree(os.DirFS(sourceDirectory), []model.Project{{Code: "P-1"}}, maxEntryCount, func(int) {})

	require.NoError(t, err)
	require.Len(t, tree.omissions, 1)
	assert.EqualError(t, tree.omissions[0].Reason, "larger than the limit of 20 GB")
}

func TestDirectoryBelongsToTheLongestCodeThatItsNameBeginsWith(t *testing.T) {
	t.Parallel()
	projects := []model.Project{{Code: "26"}, {Code: "26-014"}, {Code: "26-014 B"}, {Code: "2026/7"}}
	projectsByCode := indexRecords(projects, func(project model.Project) string { return normalizeDirectoryCode(project.Code) })

	for name, expected := range map[string]string{
		"26-014 Rossi - Via Saragozza": "26-014",
		"26-014 – Rossi":               "26-014",
		"26_014_Rossi":                 "26-014",
		"26-014-Terme":                 "26-014",
		"26-014 Bianchi":               "26-014",
		"26-014 B Rossi":               "26-014 B",
		"2026-7 Neri":                  "2026/7",
		"26-0145 Rossi":                "",
		"26-015 Rossi":                 "",
		"26-014-2 Rossi":               "",
		"26-014-C":                     "",
		"26-014.1":                     "",
		"26-014 bis Rossi":             "",
		"Rossi 26-014":                 "",
	} {
		actual := ""
		for _, project := range matchProjects(name, projectsByCode) {
			actual += project.Code
		}
		assert.Equal(t, expected, actual, name)
	}
}

func TestHiddenDirectoriesAreSystemFiles(t *testing.T) {
	t.Parallel()
	source := newSource(map[string]string{"P-1/Foto/.@__thumb/a.jpg": "", "P-1/.thumbnails/a.jpg": "", ".sync/a": "", "P-1/.note.txt": ""})

	report := newFilesFixture(t).mustImportFiles(source)

	assert.Equal(t, map[string]string{
		"P-1/Foto/.@__thumb": "system file", "P-1/.thumbnails": "system file", ".sync": "system file",
	}, listOmissions(report))
	assert.Equal(t, 1, report.CopiedCount)
}

func TestScanReportsTheFilesFoundSoFar(t *testing.T) {
	t.Parallel()
	source := newSource(map[string]string{"P-1/A/1": "", "P-1/A/2": "", "P-1/B/1": ""})
	var fileCounts []int

	_, err := scanSourceTree(source, []model.Project{{Code: "P-1"}}, maxEntryCount, func(fileCount int) { fileCounts = append(fileCounts, fileCount) })

	require.NoError(t, err)
	assert.Equal(t, []int{0, 0, 2}, fileCounts)
}
