package media_test

import (
	"testing"
	"time"

	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
)

func TestCaptureTimeIsReadFromEveryFormatWithoutVips(t *testing.T) {
	t.Parallel()
	photo := apitest.AddCaptureTime(apitest.NewJPEG(t, 64, 64), "2022:02:16 12:55:41", "+01:00")

	for _, output := range []string{".jpg", ".png", ".heic", ".webp"} {
		actual, err := newFixture(t, missingVips, apitest.ConvertWithVips(t, photo, output)).InspectContent(t.Context(), contentKey, time.UTC)

		require.NoError(t, err)
		require.NotNil(t, actual.CapturedAt, output)
		assert.Equal(t, "2022-02-16T12:55:41+01:00", actual.CapturedAt.Format(time.RFC3339), output)
	}
}

func TestCaptureTimeIsReadFromTIFF(t *testing.T) {
	t.Parallel()
	// vips writes no EXIF to a TIFF, but the payload of a JPEG's EXIF segment is a TIFF structure.
	const payloadOffset = 12
	content := apitest.AddCaptureTime(apitest.NewJPEG(t, 8, 8), "2022:02:16 12:55:41", "+00:00")[payloadOffset:]

	actual, err := newFixture(t, missingVips, content).InspectContent(t.Context(), contentKey, time.UTC)

	require.NoError(t, err)
	require.NotNil(t, actual.CapturedAt)
	assert.Equal(t, "2022-02-16T12:55:41Z", actual.CapturedAt.Format(time.RFC3339))
}
