package report

import (
	"bytes"
	"fmt"
	"strings"
	"unicode/utf16"
	"unicode/utf8"

	"codeberg.org/go-pdf/fpdf"
	"golang.org/x/image/font/sfnt"
)

// canvas is an A4 document that prints arbitrary text. Lengths are in millimetres. The first error makes every
// further call a no-op, and Output returns it.
type canvas struct {
	*fpdf.Fpdf
	font            embeddedFont
	symbolTemplates map[sfnt.GlyphIndex]fpdf.Template
	// isPrintable caches the glyph lookups, which would take most of the time of a long text.
	isPrintable map[fontCharacter]bool
}

type fontCharacter struct {
	font      *sfnt.Font
	character rune
}

func newCanvas() *canvas {
	pdf := fpdf.New(fpdf.OrientationPortrait, fpdf.UnitMillimeter, fpdf.PageSizeA4, "")
	for _, font := range []embeddedFont{regularFont, semiboldFont} {
		// fpdf writes to the file's bytes when it builds a subset.
		pdf.AddUTF8FontFromBytes(font.name, "", bytes.Clone(font.file))
	}
	return &canvas{Fpdf: pdf, symbolTemplates: map[sfnt.GlyphIndex]fpdf.Template{}, isPrintable: map[fontCharacter]bool{}}
}

func (c *canvas) setStyle(style textStyle) {
	c.font = style.font
	c.SetFont(style.font.name, "", style.pointSize)
	c.SetTextColor(style.color.R, style.color.G, style.color.B)
	c.SetFillColor(style.color.R, style.color.G, style.color.B)
}

func (c *canvas) canPrint(character rune) bool {
	key := fontCharacter{c.font.Font, character}
	isPrintable, isCached := c.isPrintable[key]
	if !isCached {
		isPrintable = c.font.canPrint(character)
		c.isPrintable[key] = isPrintable
	}
	return isPrintable
}

// measureText returns the width of one line in the current style.
func (c *canvas) measureText(text string) float64 {
	width := 0.0
	for _, character := range text {
		if c.canPrint(character) {
			width += c.GetStringWidth(string(character))
		} else {
			width += c.measureSymbol(character)
		}
	}
	return width
}

// drawText prints one line of normalized text in the current style.
func (c *canvas) drawText(text string, x, baseline float64) {
	if !strings.ContainsFunc(text, func(character rune) bool { return !c.canPrint(character) }) {
		c.Text(x, baseline, text)
		return
	}
	// ActualText lets a reader search and copy the characters that are drawn as outlines.
	c.RawWriteStr(fmt.Sprintf("/Span <</ActualText <%X>>> BDC", encodeTextString(text)))
	for index, character := range text {
		if c.canPrint(character) {
			c.Text(x, baseline, string(character))
		} else {
			// Viewers locate ActualText by the first and the last glyph that it spans.
			if index == 0 || index+utf8.RuneLen(character) == len(text) {
				c.Text(x, baseline, " ")
			}
			c.drawSymbol(character, x, baseline)
		}
		x += c.measureText(string(character))
	}
	c.RawWriteStr("EMC")
}

// drawRule draws a horizontal line between the margins.
func (c *canvas) drawRule(style ruleStyle, y float64) {
	c.drawPartialRule(style, contentLeft, y, contentWidth)
}

func (c *canvas) drawPartialRule(style ruleStyle, left, y, width float64) {
	c.SetDrawColor(style.color.R, style.color.G, style.color.B)
	c.SetLineWidth(style.thickness)
	c.Line(left, y, left+width, y)
}

// encodeTextString returns text as UTF-16BE with a byte order mark. fpdf's own conversion corrupts surrogate pairs.
func encodeTextString(text string) string {
	encoded := []byte{0xFE, 0xFF}
	for _, codeUnit := range utf16.Encode([]rune(text)) {
		encoded = append(encoded, byte(codeUnit>>8), byte(codeUnit))
	}
	return string(encoded)
}
