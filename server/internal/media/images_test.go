package media_test

import (
	"bytes"
	"context"
	"image"
	"image/color"
	"sync"
	"testing"
	"testing/synctest"
	"time"

	"github.com/disintegration/imaging"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/media"
)

// openStorageWith returns a storage that holds each content under its key.
func openStorageWith(t *testing.T, contentsByKey map[string][]byte) *media.Storage {
	t.Helper()
	storage, err := media.OpenStorage(t.TempDir())
	require.NoError(t, err)
	t.Cleanup(func() { require.NoError(t, storage.Close()) })
	for storageKey, content := range contentsByKey {
		require.NoError(t, storage.Write(storageKey, bytes.NewReader(content), nil))
	}
	return storage
}

func halveWidth(size image.Point) image.Point {
	return image.Pt(size.X/2, size.Y)
}

func TestImageIsUprightInEveryOrientation(t *testing.T) {
	t.Parallel()
	blackCorner := apitest.EncodeImage(t, imaging.Paste(imaging.New(96, 64, color.White), imaging.New(32, 32, color.Black), image.Point{}), imaging.JPEG)

	for orientation := range byte(10) {
		content := apitest.AddOrientation(blackCorner, orientation)
		upright, err := imaging.Decode(bytes.NewReader(content), imaging.AutoOrientation(true))
		require.NoError(t, err)

		actual, err := openStorageWith(t, map[string][]byte{"photo": content}).ReadImage(t.Context(), "photo", halveWidth)

		require.NoError(t, err)
		assert.Equal(t, halveWidth(upright.Bounds().Size()), actual.Bounds().Size(), "orientation %d", orientation)
		assert.InDeltaSlice(t, imaging.Resize(upright, 2, 2, imaging.Box).Pix, imaging.Resize(actual, 2, 2, imaging.Box).Pix, 8, "orientation %d", orientation)
	}
}

func TestLargeImageWaitsUntilNoOtherIsDecoded(t *testing.T) {
	t.Parallel()
	synctest.Test(t, func(t *testing.T) {
		storage := openStorageWith(t, map[string][]byte{"small": apitest.NewJPEG(t, 8, 8), "large": apitest.NewJPEGWithDeclaredSize(t, 8000, 6000)})
		var group sync.WaitGroup
		defer group.Wait()
		group.Go(func() {
			_, err := storage.ReadImage(t.Context(), "small", func(size image.Point) image.Point {
				time.Sleep(time.Hour)
				return size
			})
			assert.NoError(t, err)
		})
		synctest.Wait()
		ctx, cancel := context.WithTimeout(t.Context(), time.Minute)
		defer cancel()

		_, err := storage.ReadImage(ctx, "large", halveWidth)

		assert.ErrorIs(t, err, context.DeadlineExceeded)
	})
}
