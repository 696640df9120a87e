package report_test

import (
	"fmt"
	"image"
	"image/color"
	"image/png"
	"math/rand/v2"
	"strconv"
	"strings"
	"testing"

	"github.com/disintegration/imaging"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
)

var (
	red  = color.NRGBA{R: 255, A: 255}
	blue = color.NRGBA{B: 255, A: 255}
)

// findColorBounds returns the area of the first page that has about the given colour, at 72 dpi.
func findColorBounds(t *testing.T, pdf apitest.PDF, expected color.NRGBA) image.Rectangle {
	t.Helper()
	decoded, err := png.Decode(strings.NewReader(pdf.RunTool("pdftoppm", "-png", "-r", "72", "-singlefile", "-")))
	require.NoError(t, err)
	page := imaging.Clone(decoded)
	var bounds image.Rectangle
	for y := range page.Rect.Dy() {
		for x := range page.Rect.Dx() {
			if actual := page.NRGBAAt(x, y); actual.R/64 == expected.R/64 && actual.G/64 == expected.G/64 && actual.B/64 == expected.B/64 {
				bounds = bounds.Union(image.Rect(x, y, x+1, y+1))
			}
		}
	}
	require.False(t, bounds.Empty(), "the page has no pixel of %v", expected)
	return bounds
}

func TestPhotoKeepsItsProportions(t *testing.T) {
	t.Parallel()
	for _, size := range []image.Point{{400, 300}, {300, 400}, {2000, 400}, {1, 1}} {
		for _, photosPerPage := range []int{1, 2, 4} {
			t.Run(fmt.Sprint(size, "/", photosPerPage), func(t *testing.T) {
				t.Parallel()
				fixture := newFixture(t, photosPerPage)
				fixture.addPhoto(apitest.EncodeImage(t, imaging.New(size.X, size.Y, red), imaging.JPEG), "")

				actual := findColorBounds(t, fixture.renderPDF(), red)

				assert.InEpsilon(t, float64(size.X)/float64(size.Y), float64(actual.Dx())/float64(actual.Dy()), 0.04)
			})
		}
	}
}

func TestPhotoIsRotatedUpright(t *testing.T) {
	t.Parallel()
	fixture := newFixture(t, 1)
	redLeftOfBlue := imaging.Paste(imaging.New(400, 200, blue), imaging.New(200, 200, red), image.Point{})
	const rotateClockwise = 6
	fixture.addPhoto(apitest.AddOrientation(apitest.EncodeImage(t, redLeftOfBlue, imaging.JPEG), rotateClockwise), "")

	pdf := fixture.renderPDF()

	assert.LessOrEqual(t, findColorBounds(t, pdf, red).Max.Y, findColorBounds(t, pdf, blue).Min.Y)
}

func TestTwoPortraitPhotosOfAPageAreSideBySide(t *testing.T) {
	t.Parallel()
	fixture := newFixture(t, 2)
	fixture.addPhoto(apitest.EncodeImage(t, imaging.New(300, 400, red), imaging.JPEG), "")
	fixture.addPhoto(apitest.EncodeImage(t, imaging.New(300, 400, blue), imaging.JPEG), "")

	pdf := fixture.renderPDF()

	left, right := findColorBounds(t, pdf, red), findColorBounds(t, pdf, blue)
	assert.Less(t, left.Max.X, right.Min.X)
	assert.Equal(t, left.Min.Y, right.Min.Y)
}

func TestPortraitPhotoBesideItsLegendStaysAboveALandscapePhoto(t *testing.T) {
	t.Parallel()
	fixture := newFixture(t, 2)
	fixture.addPhoto(apitest.EncodeImage(t, imaging.New(200, 400, red), imaging.JPEG), "Vano scala")
	fixture.addPhoto(apitest.EncodeImage(t, imaging.New(400, 300, blue), imaging.JPEG), "")

	pdf := fixture.renderPDF()

	assert.Less(t, findColorBounds(t, pdf, red).Max.Y, findColorBounds(t, pdf, blue).Min.Y)
	assert.Contains(t, pdf.ExtractText(), "Vano scala")
}

// listImageColumns returns the columns that pdfimages prints for the only image.
func listImageColumns(pdf apitest.PDF) []string {
	return strings.Fields(strings.Split(pdf.RunTool("pdfimages", "-list", "-"), "\n")[2])
}

func TestPhotoHasPrintResolutionInEveryLayout(t *testing.T) {
	t.Parallel()
	const resolutionColumn = 12
	for content := range apitest.GenerateNoisyJPEGs(t, 2560, 1920, 1) {
		for _, photosPerPage := range []int{1, 2, 4} {
			fixture := newFixture(t, photosPerPage)
			fixture.addPhoto(content, "")

			pixelsPerInch, err := strconv.Atoi(listImageColumns(fixture.renderPDF())[resolutionColumn])

			require.NoError(t, err)
			assert.GreaterOrEqual(t, pixelsPerInch, 200)
		}
	}
}

func TestIncompressiblePhotoStaysWithinTheSizeLimit(t *testing.T) {
	t.Parallel()
	const sizeColumn = 14
	noise := image.NewGray(image.Rect(0, 0, 1400, 1050))
	_, _ = rand.NewChaCha8([32]byte{}).Read(noise.Pix)
	fixture := newFixture(t, 1)
	fixture.addPhoto(apitest.EncodeImage(t, noise, imaging.PNG), "")

	kibibytes, err := strconv.Atoi(strings.TrimSuffix(listImageColumns(fixture.renderPDF())[sizeColumn], "K"))

	require.NoError(t, err)
	assert.LessOrEqual(t, kibibytes*1024, 240_000)
}
