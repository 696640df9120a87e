package api_test

import (
	"bytes"
	"image"
	"image/color"
	"image/jpeg"
	"net/http"
	"testing"

	"github.com/disintegration/imaging"
	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/openapi"
)

// uploadWhitePhoto returns a photo that is 1000 pixels wide and 2000 high once it is upright.
func (f siteFixture) uploadWhitePhoto() (uuid.UUID, []byte) {
	const rotateClockwise = 6
	content := apitest.AddOrientation(apitest.EncodeImage(f.t, imaging.New(2000, 1000, color.White), imaging.JPEG), rotateClockwise)
	return f.member.UploadFile(apitest.NewUploadRequest(f.projectID, content), content).ID, content
}

func (f siteFixture) downloadFlattened(fileID uuid.UUID) image.Image {
	flattened, err := jpeg.Decode(bytes.NewReader(f.download("/files/" + fileID.String() + "/flattened")))
	require.NoError(f.t, err)
	return flattened
}

func assertPixel(t *testing.T, expected color.RGBA, actual image.Image, x, y int) {
	t.Helper()
	red, green, blue, _ := actual.At(x, y).RGBA()
	assert.InDeltaSlice(t, []uint8{expected.R, expected.G, expected.B}, []uint32{red >> 8, green >> 8, blue >> 8}, 24, "pixel %d, %d", x, y)
}

func TestFlattenedPhotoHasItsMarkupOnTheUprightImage(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	fileID, _ := fixture.uploadWhitePhoto()
	// The first line returns along itself, and the second is a dot in the corner.
	fixture.setMarkup(fileID, openapi.Markup{
		{Color: new("#0000ff"), Points: [][]float64{{0.2, 0.1}, {0.8, 0.1}, {0.2, 0.1}}},
		{Color: new("#000000"), Points: [][]float64{{1, 1}}},
	})

	flattened := fixture.downloadFlattened(fileID)

	assert.Equal(t, image.Pt(1000, 2000), flattened.Bounds().Size())
	assertPixel(t, color.RGBA{B: 255}, flattened, 500, 204)
	assertPixel(t, color.RGBA{R: 255, G: 255, B: 255}, flattened, 500, 212)
	assertPixel(t, color.RGBA{}, flattened, 998, 1998)
}

func TestFlatteningKeepsTheOriginal(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)
	fileID, expectedContent := fixture.uploadWhitePhoto()
	fixture.setMarkup(fileID, arrowMarkup)

	fixture.downloadFlattened(fileID)

	assert.Equal(t, expectedContent, fixture.download("/files/"+fileID.String()+"/content"))
}

func TestPDFCannotBeFlattened(t *testing.T) {
	t.Parallel()
	fixture := createSiteFixture(t)

	response := fixture.member.Get("/files/" + fixture.createReportedVisit().ReportFileID.String() + "/flattened")

	response.RequireError(http.StatusBadRequest, openapi.ErrorCodeUnsupportedContent)
}
