package media_test

import (
	"bytes"
	"image"
	"image/color"
	"math/rand/v2"
	"os"
	"path/filepath"
	"testing"
	"testing/synctest"
	"time"

	"github.com/disintegration/imaging"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/media"
	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

var allRenditions = []media.Rendition{media.Thumbnail, media.MediumRendition, media.LargeRendition}

func newBlackCornerJPEG(t *testing.T) []byte {
	t.Helper()
	return apitest.EncodeImage(t, imaging.Paste(imaging.New(96, 64, color.White), imaging.New(32, 32, color.Black), image.Point{}), imaging.JPEG)
}

func assertSameImage(t *testing.T, expected, actual image.Image, label any) {
	t.Helper()
	assert.Equal(t, expected.Bounds().Size(), actual.Bounds().Size(), label)
	assert.InDeltaSlice(t, imaging.Resize(expected, 2, 2, imaging.Box).Pix, imaging.Resize(actual, 2, 2, imaging.Box).Pix, 8, label)
}

func TestRenditionIsUprightInEveryOrientation(t *testing.T) {
	t.Parallel()
	for orientation := range byte(10) {
		content := apitest.AddOrientation(newBlackCornerJPEG(t), orientation)
		expected, err := imaging.Decode(bytes.NewReader(content), imaging.AutoOrientation(true))
		require.NoError(t, err)

		actual := newFixture(t, missingVips, content).readRendition(media.LargeRendition)

		assertSameImage(t, expected, decodeImage(t, actual), orientation)
	}
}

func TestRenditionIsUprightInEveryFormat(t *testing.T) {
	t.Parallel()
	const rotateClockwise = 6
	stored := newBlackCornerJPEG(t)
	for _, output := range []string{".png", ".tiff", ".webp"} {
		content := apitest.ConvertWithVips(t, apitest.AddOrientation(stored, rotateClockwise), output)

		actual := newFixture(t, "vips", content).readRendition(media.LargeRendition)

		assertSameImage(t, imaging.Rotate270(decodeImage(t, stored)), decodeImage(t, actual), output)
	}
}

func TestHEICPhotoHasRenditions(t *testing.T) {
	t.Parallel()
	original := newBlackCornerJPEG(t)

	actual := newFixture(t, "vips", apitest.ConvertWithVips(t, original, ".heic")).readRendition(media.LargeRendition)

	assertSameImage(t, decodeImage(t, original), decodeImage(t, actual), "HEIC")
}

func TestRenditionsKeepTheColorProfile(t *testing.T) {
	t.Parallel()
	profile := append([]byte("\x00\x00\x00\x00appl\x04\x00\x00\x00mntrRGB XYZ "), "Display P3"...)
	segment := append([]byte{0xFF, 0xE2, 0, byte(16 + len(profile))}, "ICC_PROFILE\x00\x01\x01"+string(profile)...)
	content := newBlackCornerJPEG(t)
	fixture := newFixture(t, missingVips, append(append(content[:2:2], segment...), content[2:]...))

	for _, rendition := range allRenditions {
		assert.True(t, bytes.Contains(fixture.readRendition(rendition), segment))
	}
}

func TestRenditionKeepsTheColorProfileOfOtherFormats(t *testing.T) {
	t.Parallel()
	for _, output := range []string{".png[profile=p3]", ".tiff[profile=p3]"} {
		actual := newFixture(t, "vips", apitest.ConvertWithVips(t, newBlackCornerJPEG(t), output)).readRendition(media.LargeRendition)

		assert.True(t, bytes.Contains(actual, []byte("mntrRGB XYZ ")), output)
	}
}

func TestIncompressiblePhotoStaysWithinEveryByteLimit(t *testing.T) {
	t.Parallel()
	noise := image.NewGray(image.Rect(0, 0, 1200, 900))
	_, _ = rand.NewChaCha8([32]byte{}).Read(noise.Pix)
	fixture := newFixture(t, missingVips, apitest.EncodeImage(t, noise, imaging.PNG))

	for _, rendition := range allRenditions {
		assert.LessOrEqual(t, len(fixture.readRendition(rendition)), rendition.MaxBytes)
	}
}

func TestOneConversionWritesEveryRendition(t *testing.T) {
	t.Parallel()
	fixture := newFixture(t, missingVips, apitest.NewJPEG(t, 2000, 1000))
	fixture.readRendition(media.Thumbnail)

	require.NoError(t, fixture.storage.Remove(contentKey))

	assert.Equal(t, image.Pt(1200, 600), decodeImage(t, fixture.readRendition(media.MediumRendition)).Bounds().Size())
	assert.Equal(t, image.Pt(1600, 800), decodeImage(t, fixture.readRendition(media.LargeRendition)).Bounds().Size())
}

func TestImageThatNeedsMuchMemoryIsLeftToVips(t *testing.T) {
	t.Parallel()
	progressive := bytes.Replace(apitest.NewJPEGWithDeclaredSize(t, 4600, 3450), []byte{0xFF, 0xC0}, []byte{0xFF, 0xC2}, 1)

	for _, content := range [][]byte{apitest.NewJPEGWithDeclaredSize(t, 18_000, 13_000), progressive} {
		requireReason(t, openapi.PreviewErrorConverterMissing, newFixture(t, missingVips, content).convertThumbnail())
	}
}

func TestImageAboveThePixelLimitIsTooLarge(t *testing.T) {
	t.Parallel()

	requireReason(t, openapi.PreviewErrorTooLarge, newFixture(t, "vips", apitest.NewJPEGWithDeclaredSize(t, 16_000, 16_000)).convertThumbnail())
}

func TestRemoveRenditionsLeavesOnlyTheContent(t *testing.T) {
	t.Parallel()
	fixture := newFixture(t, missingVips, apitest.NewJPEG(t, 8, 8))
	fixture.readRendition(media.Thumbnail)

	require.NoError(t, fixture.storage.RemoveRenditions(contentKey))

	remainingPaths, err := filepath.Glob(filepath.Join(fixture.directory, "thumbnails/*/*"))
	require.NoError(t, err)
	assert.Empty(t, remainingPaths)
	assert.FileExists(t, filepath.Join(fixture.directory, contentKey))
}

func TestRemoveRenditionsRemovesTheRecordedFailureOfAPDF(t *testing.T) {
	fixture := newFixture(t, writeFakeVips(t, "exit 1"), apitest.NewTwoPagePDF(t))
	requireReason(t, openapi.PreviewErrorUnreadable, fixture.convertThumbnail())

	require.NoError(t, fixture.storage.RemoveRenditions(contentKey))

	remainingPaths, err := filepath.Glob(filepath.Join(fixture.directory, "thumbnails/*/*"))
	require.NoError(t, err)
	assert.Empty(t, remainingPaths)
}

func TestKilledConversionIsNotRepeatedAfterARestart(t *testing.T) {
	vipsPath := writeFakeVips(t, `echo run >> "$0.log"; kill -KILL $$`)
	fixture := newFixture(t, vipsPath, apitest.NewTwoPagePDF(t))
	requireReason(t, openapi.PreviewErrorTooLarge, fixture.convertThumbnail())

	fixture.Converter = media.NewConverter(fixture.storage, vipsPath)

	requireReason(t, openapi.PreviewErrorTooLarge, fixture.convertThumbnail())
	log, err := os.ReadFile(vipsPath + ".log")
	require.NoError(t, err)
	assert.Equal(t, "run\n", string(log))
}

func TestKilledConversionIsRepeatedAfterAnHour(t *testing.T) {
	synctest.Test(t, func(t *testing.T) {
		fixture := newFixture(t, writeFakeVips(t, "kill -KILL $$"), apitest.NewTwoPagePDF(t))
		requireReason(t, openapi.PreviewErrorTooLarge, fixture.convertThumbnail())
		fixture.Converter = media.NewConverter(fixture.storage, "vips")

		time.Sleep(61 * time.Minute)

		assert.NoError(t, fixture.convertThumbnail())
	})
}

func TestInterruptedConversionIsRepeated(t *testing.T) {
	fixture := newFixture(t, writeFakeVips(t, "kill -TERM $$"), apitest.NewTwoPagePDF(t))
	require.True(t, model.HasCode(fixture.convertThumbnail(), model.CodeUnavailable))

	fixture.Converter = media.NewConverter(fixture.storage, "vips")

	assert.NoError(t, fixture.convertThumbnail())
}
