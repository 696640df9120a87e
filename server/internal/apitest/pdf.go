package apitest

import (
	"bytes"
	"os/exec"
	"strings"
	"testing"

	"github.com/stretchr/testify/require"
)

// PDF is a document that the tools of Poppler inspect.
type PDF struct {
	t       testing.TB
	content []byte
}

// NewPDF returns the document with the given content.
func NewPDF(t testing.TB, content []byte) PDF {
	return PDF{t: t, content: content}
}

// RunTool runs a Poppler tool with the document as standard input, and fails the test on any syntax warning.
func (p PDF) RunTool(name string, arguments ...string) string {
	p.t.Helper()
	var warnings strings.Builder
	command := exec.CommandContext(p.t.Context(), name, arguments...)
	command.Stdin, command.Stderr = bytes.NewReader(p.content), &warnings
	output, err := command.Output()
	require.NoError(p.t, err, "%s: %s", name, &warnings)
	require.Empty(p.t, warnings.String())
	return string(output)
}

// ExtractPages returns the text of each page, in drawing order.
func (p PDF) ExtractPages() []string {
	p.t.Helper()
	return strings.Split(strings.TrimSuffix(p.RunTool("pdftotext", "-raw", "-", "-"), "\f"), "\f")
}

// ExtractText returns the text of all pages, in drawing order.
func (p PDF) ExtractText() string {
	p.t.Helper()
	return strings.Join(p.ExtractPages(), "\n")
}

// CountEmbeddedImages also counts an image that no page draws.
func (p PDF) CountEmbeddedImages() int {
	return bytes.Count(p.content, []byte("/Subtype /Image"))
}
