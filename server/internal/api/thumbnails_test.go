package api_test

import (
	"bytes"
	"image"
	"image/color"
	"image/jpeg"
	"net/http"
	"os"
	"path/filepath"
	"testing"

	"github.com/disintegration/imaging"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

func (f folderFixture) getThumbnail(t *testing.T, filePath string) image.Image {
	t.Helper()
	response := f.member.Get(filePath + "/thumbnail")
	require.Equal(t, http.StatusOK, response.Status, "response body: %.200s", response.Body)
	thumbnail, err := jpeg.Decode(bytes.NewReader(response.Body))
	require.NoError(t, err)
	return thumbnail
}

func getLuminance(source image.Image, x, y int) uint8 {
	return color.GrayModel.Convert(source.At(x, y)).(color.Gray).Y
}

func TestThumbnailIsReducedButNeverEnlarged(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)

	for originalSize, expectedSize := range map[image.Point]image.Point{
		{1200, 800}: {600, 400},
		{600, 900}:  {400, 600},
		{300, 200}:  {300, 200},
		{4000, 100}: {1600, 40},
		{1, 8000}:   {1, 1600},
	} {
		path := fixture.insertStoredFile(apitest.File{}, apitest.NewJPEG(t, originalSize.X, originalSize.Y))
		assert.Equal(t, expectedSize, fixture.getThumbnail(t, path).Bounds().Size())
	}
}

func TestThumbnailIsUpright(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	// The upright image is a portrait with a black top-left corner.
	upright := imaging.Paste(imaging.New(60, 90, color.White), imaging.New(20, 20, color.Black), image.Point{})

	for orientation, stored := range map[byte]image.Image{
		1: upright,
		3: imaging.Rotate180(upright),
		6: imaging.Rotate90(upright),
		8: imaging.Rotate270(upright),
	} {
		content := apitest.AddOrientation(apitest.EncodeImage(t, stored, imaging.JPEG), orientation)
		thumbnail := fixture.getThumbnail(t, fixture.insertStoredFile(apitest.File{}, content))
		assert.Equal(t, image.Pt(60, 90), thumbnail.Bounds().Size(), "orientation %d", orientation)
		assert.InDelta(t, 0, getLuminance(thumbnail, 5, 5), 10, "orientation %d", orientation)
	}
}

func TestThumbnailShowsTransparencyAsWhite(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	content := apitest.EncodeImage(t, imaging.New(500, 500, color.Transparent), imaging.PNG)

	thumbnail := fixture.getThumbnail(t, fixture.insertStoredFile(apitest.File{Mime: model.MimePNG}, content))

	assert.InDelta(t, 255, getLuminance(thumbnail, 5, 5), 2)
}

func TestThumbnailIsCached(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	file := fixture.member.UploadFile(fixture.newUploadRequest(fixture.photo), fixture.photo)
	expected := fixture.getThumbnail(t, "/files/"+file.ID.String())

	require.NoError(t, os.Remove(filepath.Join(fixture.MediaDirectory, file.StorageKey)))

	assert.Equal(t, expected, fixture.getThumbnail(t, "/files/"+file.ID.String()))
}

func TestConcurrentRequestsShareOneStoredThumbnail(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	path := fixture.insertStoredFile(apitest.File{}, apitest.NewJPEG(t, 1200, 800)) + "/thumbnail"
	entityTags := make([]string, 8)

	runConcurrently(len(entityTags), func(index int) { entityTags[index] = fixture.member.Get(path).Header.Get("ETag") })

	// A second generation would change the modification time, which is part of the entity tag.
	for _, entityTag := range entityTags {
		assert.NotEmpty(t, entityTag)
		assert.Equal(t, entityTags[0], entityTag)
	}
}

func TestReplacedStorageKeyGetsNewThumbnail(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	path := fixture.insertStoredFile(apitest.File{}, fixture.photo)
	fixture.getThumbnail(t, path)

	fixture.Exec("UPDATE files SET storage_key = $1", fixture.WriteContent(apitest.NewJPEG(t, 20, 30)))

	assert.Equal(t, image.Pt(20, 30), fixture.getThumbnail(t, path).Bounds().Size())
}

func TestTextDocumentHasNoThumbnail(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)
	path := fixture.insertStoredFile(apitest.File{Mime: "text/plain"}, []byte("Relazione"))

	fixture.member.Get(path+"/thumbnail").RequireError(http.StatusNotFound, openapi.ErrorCodeNotFound)
}

func TestUndecodablePhotoHasNoThumbnail(t *testing.T) {
	t.Parallel()
	fixture := newFolderFixture(t)

	for _, content := range [][]byte{
		nil,
		fixture.photo[:len(fixture.photo)-30],
		apitest.NewJPEGWithDeclaredSize(t, 20_000, 20_000),
	} {
		response := fixture.member.Get(fixture.insertStoredFile(apitest.File{}, content) + "/thumbnail")
		response.RequireError(http.StatusBadRequest, openapi.ErrorCodeUnsupportedContent)
	}
}
