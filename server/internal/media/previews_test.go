package media_test

import (
	"encoding/base64"
	"encoding/pem"
	"testing"

	"github.com/stretchr/testify/assert"

	"squadra/server/internal/apitest"
	"squadra/server/internal/media"
	"squadra/server/internal/openapi"
)

func TestSignedPDFIsExtractedFromEveryFormOfEnvelope(t *testing.T) {
	t.Parallel()
	expected := apitest.NewTwoPagePDF(t)
	envelope := apitest.NewSignedEnvelope(t, expected)

	for name, content := range map[string][]byte{
		"binary":       envelope,
		"base64":       base64.StdEncoding.AppendEncode(nil, envelope),
		"PEM":          pem.EncodeToMemory(&pem.Block{Type: "PKCS7", Bytes: envelope}),
		"signed twice": apitest.NewSignedEnvelope(t, envelope),
	} {
		fixture := newFixture(t, missingVips, content)

		assert.Equal(t, expected, fixture.readPreview(fixture.EnsurePreview(t.Context(), contentKey, false)), name)
	}
}

func TestSignedFileThatIsNotAPDFHasNoPreview(t *testing.T) {
	t.Parallel()

	_, err := newFixture(t, "vips", apitest.NewSignedEnvelope(t, []byte("<Fattura/>"))).EnsurePreview(t.Context(), contentKey, false)

	requireReason(t, openapi.PreviewErrorUnsupportedType, err)
}

func TestPDFThumbnailShowsTheFirstPage(t *testing.T) {
	t.Parallel()
	pdf := apitest.NewTwoPagePDF(t)

	for name, content := range map[string][]byte{
		"plain":    pdf,
		"signed":   apitest.NewSignedEnvelope(t, pdf),
		"prefixed": append([]byte("\xEF\xBB\xBF\r\n"), pdf...),
	} {
		size := decodeImage(t, newFixture(t, "vips", content).readRendition(media.Thumbnail)).Bounds().Size()

		assert.Equal(t, 400, size.X, name)
		assert.InDelta(t, 566, size.Y, 1, name)
	}
}

func TestPageImageShowsTheRequestedPage(t *testing.T) {
	t.Parallel()
	fixture := newFixture(t, "vips", apitest.NewTwoPagePDF(t))

	size := decodeImage(t, fixture.readPreview(fixture.EnsurePageImage(t.Context(), contentKey, 2))).Bounds().Size()

	assert.Equal(t, 4096, size.X)
	assert.InDelta(t, 2896, size.Y, 1)
}

func TestZoomedPreviewOfAPhonePhotoIsItsOriginal(t *testing.T) {
	t.Parallel()
	expected := apitest.NewJPEG(t, 2560, 100)
	fixture := newFixture(t, missingVips, expected)

	assert.Equal(t, expected, fixture.readPreview(fixture.EnsurePreview(t.Context(), contentKey, true)))
}

func TestZoomedPreviewOfALongerPhotoIsReduced(t *testing.T) {
	t.Parallel()
	fixture := newFixture(t, "vips", apitest.NewJPEG(t, 8192, 100))

	actual := decodeImage(t, fixture.readPreview(fixture.EnsurePreview(t.Context(), contentKey, true)))

	assert.Equal(t, 4096, actual.Bounds().Dx())
}
