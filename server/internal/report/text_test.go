package report_test

import (
	"bytes"
	"encoding/xml"
	"fmt"
	"strings"
	"testing"

	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"squadra/server/internal/apitest"
)

var longTexts = map[string]string{
	"words":       strings.Repeat("intonaco ", 55) + "crepa",
	"one word":    strings.Repeat("W", 500),
	"line breaks": strings.Repeat("a\n", 250),
	"emoji":       strings.Repeat("🏠", 500),
}

// wordBox is the bounding box of a word, in points.
type wordBox struct {
	Left   float64 `xml:"xMin,attr"`
	Top    float64 `xml:"yMin,attr"`
	Right  float64 `xml:"xMax,attr"`
	Bottom float64 `xml:"yMax,attr"`
}

func (b wordBox) overlaps(other wordBox) bool {
	const tolerance = 0.1
	return min(b.Right, other.Right)-max(b.Left, other.Left) > tolerance && min(b.Bottom, other.Bottom)-max(b.Top, other.Top) > tolerance
}

func requireWordsWithinMarginsAndApart(t *testing.T, pdf apitest.PDF) {
	t.Helper()
	var document struct {
		Pages []struct {
			Words []wordBox `xml:"word"`
		} `xml:"body>doc>page"`
	}
	require.NoError(t, xml.Unmarshal([]byte(pdf.RunTool("pdftotext", "-bbox", "-", "-")), &document))
	require.NotEmpty(t, document.Pages)
	for _, page := range document.Pages {
		require.NotEmpty(t, page.Words)
		for index, word := range page.Words {
			require.True(t, word.Left >= 51 && word.Right <= 545 && word.Top >= 40 && word.Bottom <= 815, "%+v is in the margin", word)
			for _, other := range page.Words[:index] {
				require.False(t, word.overlaps(other), "%+v overlaps %+v", word, other)
			}
		}
	}
}

func removeWhiteSpace(text string) string {
	return strings.Join(strings.Fields(text), "")
}

func TestCaptionIsPrintedAsText(t *testing.T) {
	t.Parallel()
	for name, testCase := range map[string]struct{ caption, expected string }{
		"accents and euro":   {"Perché l’unità è 1.250 € al m²", "Perché l’unità è 1.250 € al m²"},
		"combining accent":   {"citta\u0300", "città"},
		"line breaks":        {"uno\r\ndue\ntre\u2028quattro", "uno\ndue\ntre\nquattro"},
		"page-count alias":   {"{nb} %d", "{nb} %d"},
		"PDF syntax":         {`a) Tj ET \ (b`, `a) Tj ET \ (b`},
		"outside the font":   {"Fatto 👍 漢字 \U0010FFFD ok", "Fatto 👍 漢字 \U0010FFFD ok"},
		"only an emoji":      {"⚠\uFE0F", "⚠"},
		"control characters": {"a\x00b\tc\x1b\u202ed", "a b c d"},
	} {
		t.Run(name, func(t *testing.T) {
			t.Parallel()
			fixture := newFixture(t, 1)
			fixture.addPhoto(apitest.NewJPEG(t, 64, 48), testCase.caption)

			assert.Contains(t, fixture.renderPDF().ExtractText(), "Foto 1\n"+testCase.expected+"\nCaricata")
		})
	}
}

func TestLongCaptionsAreCompleteAndDoNotOverflow(t *testing.T) {
	if testing.Short() {
		t.Skip("Poppler takes seconds for each page of emoji")
	}
	t.Parallel()
	for name, caption := range longTexts {
		for _, photosPerPage := range []int{1, 2, 4} {
			t.Run(fmt.Sprint(name, "/", photosPerPage), func(t *testing.T) {
				t.Parallel()
				fixture := newFixture(t, photosPerPage)
				for range photosPerPage {
					fixture.addPhoto(apitest.NewJPEG(t, 48, 64), caption)
				}

				pdf := fixture.renderPDF()

				assert.Equal(t, photosPerPage, strings.Count(removeWhiteSpace(pdf.ExtractText()), removeWhiteSpace(caption)))
				requireWordsWithinMarginsAndApart(t, pdf)
			})
		}
	}
}

func TestLongHeaderValuesAreCompleteAndDoNotOverflow(t *testing.T) {
	t.Parallel()
	text := longTexts["words"]
	fixture := newFixture(t, 4)
	content := &fixture.report
	values := []*string{
		&content.Letterhead.Studio.Name, &content.Letterhead.Studio.Address, &content.Title, &content.Author.DisplayName,
		&content.Project.Title, &content.Project.ClientName, &content.Project.Address,
	}
	for index, value := range values {
		*value = fmt.Sprint(text, index)
	}
	for range 5 {
		fixture.addPhoto(apitest.NewJPEG(t, 48, 64), text)
	}

	pdf := fixture.renderPDF()

	firstPage := removeWhiteSpace(pdf.ExtractPages()[0])
	for _, value := range values {
		assert.Contains(t, firstPage, removeWhiteSpace(*value))
	}
	requireWordsWithinMarginsAndApart(t, pdf)
}

func TestDocumentIsA4WithItsTitleAsMetadata(t *testing.T) {
	t.Parallel()
	fixture := newFixture(t, 1)
	fixture.report.Title = `Città (🏠) \ €`
	fixture.addPhoto(apitest.NewJPEG(t, 64, 48), "")

	info := fixture.renderPDF().RunTool("pdfinfo", "-")

	assert.Contains(t, info, "(A4)")
	assert.Contains(t, info, fixture.report.Title+"\n")
}

func TestEveryFontIsEmbedded(t *testing.T) {
	t.Parallel()
	fixture := newFixture(t, 1)
	fixture.addPhoto(apitest.NewJPEG(t, 64, 48), "Tetto 🏠")

	fontRows := strings.Split(strings.TrimSpace(fixture.renderPDF().RunTool("pdffonts", "-")), "\n")[2:]

	require.Len(t, fontRows, 2)
	for _, row := range fontRows {
		assert.Regexp(t, `lato.* Identity-H +yes `, row)
	}
}

func TestRepeatedEmojiAddsLittleToTheDocument(t *testing.T) {
	t.Parallel()
	fixture := newFixture(t, 1)
	fixture.addPhoto(apitest.NewJPEG(t, 64, 48), longTexts["emoji"])
	var output bytes.Buffer

	require.NoError(t, fixture.renderer.Render(t.Context(), fixture.report, &output))

	assert.Less(t, output.Len(), 100_000)
}
