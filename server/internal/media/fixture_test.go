package media_test

import (
	"bytes"
	"image"
	"io"
	"os"
	"path/filepath"
	"testing"

	"github.com/stretchr/testify/require"

	"squadra/server/internal/media"
	"squadra/server/internal/openapi"
)

const (
	contentKey  = "files/content"
	missingVips = "/nonexistent/vips"
)

// fixture is a converter whose storage holds one content under contentKey.
type fixture struct {
	*media.Converter
	t         testing.TB
	directory string
	storage   *media.Storage
}

func newFixture(t testing.TB, vipsCommand string, content []byte) fixture {
	t.Helper()
	directory := t.TempDir()
	storage, err := media.OpenStorage(directory)
	require.NoError(t, err)
	t.Cleanup(func() { require.NoError(t, storage.Close()) })
	require.NoError(t, storage.Write(contentKey, bytes.NewReader(content), nil))
	return fixture{Converter: media.NewConverter(storage, vipsCommand), t: t, directory: directory, storage: storage}
}

func (f fixture) readRendition(rendition media.Rendition) []byte {
	f.t.Helper()
	content, err := f.ReadRendition(f.t.Context(), contentKey, rendition)
	require.NoError(f.t, err)
	return content
}

func (f fixture) readPreview(preview media.Preview, err error) []byte {
	f.t.Helper()
	require.NoError(f.t, err)
	file, err := f.storage.OpenContent(preview.StorageKey)
	require.NoError(f.t, err)
	defer file.Close()
	content, err := io.ReadAll(file)
	require.NoError(f.t, err)
	return content
}

func (f fixture) convertThumbnail() error {
	_, err := f.EnsureRendition(f.t.Context(), contentKey, media.Thumbnail)
	return err
}

func requireReason(t *testing.T, expected openapi.PreviewError, err error) {
	t.Helper()
	var failure *media.ConversionError
	require.ErrorAs(t, err, &failure)
	require.Equal(t, expected, failure.Reason, failure.Message)
}

func decodeImage(t *testing.T, content []byte) image.Image {
	t.Helper()
	decoded, _, err := image.Decode(bytes.NewReader(content))
	require.NoError(t, err)
	return decoded
}

// writeFakeVips returns the path of a shell script. Its caller must not be parallel: a concurrent fork would inherit
// the open file, and make it impossible to execute.
func writeFakeVips(t *testing.T, script string) string {
	t.Helper()
	path := filepath.Join(t.TempDir(), "vips")
	require.NoError(t, os.WriteFile(path, []byte("#!/bin/sh\n"+script+"\n"), 0o700))
	return path
}
