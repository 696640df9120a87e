package archive

import (
	"strings"
	"testing"
	"unicode/utf8"

	"github.com/stretchr/testify/assert"

	"squadra/server/internal/model"
)

func newFolder(name string, fileNames ...string) *model.ArchiveFolder {
	folder := &model.ArchiveFolder{Name: name}
	for _, fileName := range fileNames {
		folder.Files = append(folder.Files, model.File{Name: fileName})
	}
	return folder
}

func listPaths(root *model.ArchiveFolder) []string {
	var paths []string
	for _, entry := range New(root).entries {
		paths = append(paths, entry.path)
	}
	return paths
}

func TestNamesAreValidOnWindows(t *testing.T) {
	t.Parallel()

	for name, expected := range map[string]string{
		"Planimetria unità 1.pdf": "Planimetria unità 1.pdf",
		"unita\u0300.pdf":         "unità.pdf",
		`Scala 1:100 "A"?.pdf`:    "Scala 1_100 _A__.pdf",
		"../..\\a\n.txt":          ".._.._a_.txt",
		"Rossi S.r.l. ":           "Rossi S.r.l",
		"..":                      "_",
		"con":                     "_con",
		"AUX.pdf.p7m":             "_AUX.pdf.p7m",
		"com¹ .a.dwg":             "_com¹ .a.dwg",
		"Contratto.pdf":           "Contratto.pdf",
	} {
		assert.Equal(t, []string{expected}, listPaths(newFolder("", name)), name)
	}
}

func TestNamesOfOneDirectoryDifferByMoreThanCase(t *testing.T) {
	t.Parallel()
	root := newFolder("", "a_ (2).pdf", "a?.pdf", "A*.PDF", "rilievo.")
	root.Folders = []*model.ArchiveFolder{newFolder("Rilievo", "a_.pdf")}

	assert.Equal(t, []string{"Rilievo/", "Rilievo/a_.pdf", "a_ (2).pdf", "a_.pdf", "A_ (3).PDF", "rilievo (2)"}, listPaths(root))
}

func TestLongPathsAreShortenedAndKeepTheirExtension(t *testing.T) {
	t.Parallel()
	longName := strings.Repeat("à", 240)
	root := newFolder("")
	root.Folders = []*model.ArchiveFolder{newFolder(longName, longName+"1.pdf.p7m", longName+"2.pdf.p7m")}

	paths := listPaths(root)

	assert.Regexp(t, `^à+/à+\.pdf\.p7m$`, paths[1])
	assert.Regexp(t, `^à+/à+ \(2\)\.pdf\.p7m$`, paths[2])
	for _, path := range paths {
		assert.LessOrEqual(t, len(path), maxPathBytes)
		assert.True(t, utf8.ValidString(path))
	}
}
