package report_test

import (
	"bytes"
	"fmt"
	"image"
	"image/color"
	"image/png"
	"regexp"
	"slices"
	"strconv"
	"strings"
	"testing"
	"time"

	"github.com/disintegration/imaging"
	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
	"squadra/server/internal/media"
	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
	"squadra/server/internal/report"
)

var (
	magenta     = color.RGBA{R: 0xFF, B: 0xFF, A: 0xFF}
	magentaLine = openapi.Markup{{Color: new("#FF00FF"), Points: [][]float64{{0, 0.5}, {1, 0.5}}}}
)

func (f *fixture) storeImage(pixels image.Image) string {
	storageKey := media.NewStorageKey()
	require.NoError(f.t, f.storage.Write(storageKey, bytes.NewReader(apitest.EncodeImage(f.t, pixels, imaging.PNG)), nil))
	return storageKey
}

func (f *fixture) renderSiteVisit(snapshot model.SiteVisitSnapshot) apitest.PDF {
	f.t.Helper()
	var output bytes.Buffer
	_, err := f.renderer.RenderSiteVisit(f.t.Context(), report.SiteVisitReport{Number: 1, Snapshot: snapshot, TimeZone: time.UTC}, &output)
	require.NoError(f.t, err)
	return apitest.NewPDF(f.t, output.Bytes())
}

// findMagentaBounds returns the smallest rectangle around the magenta pixels of the first page, at 5 pixels a millimetre.
func findMagentaBounds(t *testing.T, pdf apitest.PDF) image.Rectangle {
	t.Helper()
	page, err := png.Decode(strings.NewReader(pdf.RunTool("pdftoppm", "-png", "-singlefile", "-r", "127", "-")))
	require.NoError(t, err)
	var bounds image.Rectangle
	for y := range page.Bounds().Dy() {
		for x := range page.Bounds().Dx() {
			if red, green, blue, _ := page.At(x, y).RGBA(); red > 0xC000 && green < 0x8000 && blue > 0xC000 {
				bounds = bounds.Union(image.Rect(x, y, x+1, y+1))
			}
		}
	}
	return bounds
}

func TestPhotoReportDrawsMarkupAcrossThePhoto(t *testing.T) {
	t.Parallel()
	fixture := newFixture(t, 1)
	fixture.addPhoto(apitest.NewJPEG(t, 400, 300), "")
	fixture.report.Photos[0].File.Markup = &magentaLine

	bounds := findMagentaBounds(t, fixture.renderPDF())

	assert.InDelta(t, 174*5, bounds.Dx(), 2)
	assert.InDelta(t, 0.008*174*5, bounds.Dy(), 1.5)
}

func TestSiteVisitReportDrawsSignatures(t *testing.T) {
	t.Parallel()

	pdf := newFixture(t, 1).renderSiteVisit(model.SiteVisitSnapshot{Attendees: []openapi.NewAttendee{{Name: "Paolo Neri", Signature: &magentaLine}}})

	assert.InDelta(t, 53*5, findMagentaBounds(t, pdf).Dx(), 5)
}

func TestPlanExcerptShowsTheAreaAroundThePin(t *testing.T) {
	t.Parallel()
	for name, scenario := range map[string]struct {
		x, y            float64
		isCornerVisible bool
	}{"near the corner": {0.9, 0.9, true}, "across the plan": {0.9, 0.1, false}} {
		t.Run(name, func(t *testing.T) {
			t.Parallel()
			fixture := newFixture(t, 1)
			pixels := imaging.Paste(imaging.New(400, 300, color.White), imaging.New(40, 30, magenta), image.Pt(360, 270))
			plan := model.SnapshotPlan{ID: uuid.New(), StorageKey: fixture.storeImage(pixels), Page: 1}
			observation := model.SnapshotObservation{
				Number: 1, Text: "Fessura", Status: openapi.ObservationStatusOpen, Pin: &openapi.Pin{PlanID: plan.ID, X: scenario.x, Y: scenario.y},
			}

			// The notes move the overview to the second page.
			pdf := fixture.renderSiteVisit(model.SiteVisitSnapshot{
				Notes: strings.Repeat("Nota\n", 10), Observations: []model.SnapshotObservation{observation}, Plans: []model.SnapshotPlan{plan},
			})

			assert.Equal(t, scenario.isCornerVisible, !findMagentaBounds(t, pdf).Empty())
		})
	}
}

func TestPlanIsEmbeddedOnlyIfItIsPrintedWhole(t *testing.T) {
	t.Parallel()
	for status, expectedImageCount := range map[openapi.ObservationStatus]int{
		openapi.ObservationStatusOpen: 1, openapi.ObservationStatusResolved: 1, openapi.ObservationStatusVoid: 0,
	} {
		t.Run(string(status), func(t *testing.T) {
			t.Parallel()
			fixture := newFixture(t, 1)
			plan := model.SnapshotPlan{ID: uuid.New(), StorageKey: fixture.storeImage(imaging.New(400, 300, magenta)), Page: 1}
			observation := model.SnapshotObservation{Number: 1, Text: "Fessura", Status: status, Pin: &openapi.Pin{PlanID: plan.ID}}

			pdf := fixture.renderSiteVisit(model.SiteVisitSnapshot{Observations: []model.SnapshotObservation{observation}, Plans: []model.SnapshotPlan{plan}})

			assert.Equal(t, expectedImageCount, pdf.CountEmbeddedImages())
			assert.Equal(t, expectedImageCount, strings.Count(pdf.ExtractText(), "Posizione delle osservazioni"))
		})
	}
}

func TestLongestSiteVisitTextsStayAboveTheFooter(t *testing.T) {
	t.Parallel()
	longName, manyLines := strings.Repeat("Wolfgang ", 22), strings.Repeat("riga\n", 1000)
	observation := model.SnapshotObservation{
		Number: 1, IsNew: true, Text: manyLines, ResponsibleParty: longName,
		Entries: slices.Repeat([]model.SnapshotEntry{{Status: new(openapi.ObservationStatusOpen), Text: "riga"}}, 100),
	}
	snapshot := model.SiteVisitSnapshot{
		Notes: manyLines, Weather: longName, Observations: []model.SnapshotObservation{observation},
		Attendees: slices.Repeat([]openapi.NewAttendee{{Name: longName, Role: &longName}}, 50),
	}

	layout := newFixture(t, 1).renderSiteVisit(snapshot).RunTool("pdftotext", "-bbox", "-", "-")

	const footerTopPoints = 281 / 25.4 * 72
	words := regexp.MustCompile(`yMax="([\d.]+)">(?:riga|Wolfgang)<`).FindAllStringSubmatch(layout, -1)
	assert.Len(t, words, 2100+22*202)
	for _, word := range words {
		bottom, err := strconv.ParseFloat(word[1], 64)
		require.NoError(t, err)
		require.Less(t, bottom, footerTopPoints)
	}
}

func TestEarlierObservationsShowOnePhotoInAReportOfTooMany(t *testing.T) {
	t.Parallel()
	fixture := newFixture(t, 1)
	observation := model.SnapshotObservation{Number: 1, Text: "Fessura", Status: openapi.ObservationStatusOpen}
	observation.Photos.Items = []model.SnapshotPhoto{{StorageKey: fixture.storeImage(imaging.New(40, 30, magenta))}}
	for index := range 1200 {
		observation.Photos.Items = append(observation.Photos.Items, model.SnapshotPhoto{StorageKey: fmt.Sprintf("files/%d", index)})
	}

	text := fixture.renderSiteVisit(model.SiteVisitSnapshot{Observations: []model.SnapshotObservation{observation}}).ExtractText()

	assert.Contains(t, text, "Foto 1.1")
	assert.Contains(t, text, "Altre 1200 foto sono nella pratica.")
}
