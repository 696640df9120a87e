package report

import (
	"strconv"

	"codeberg.org/go-pdf/fpdf"
	"golang.org/x/image/font"
	"golang.org/x/image/font/sfnt"
	"golang.org/x/image/math/fixed"
)

const (
	// symbolEmSize is the size at which outlines are loaded, before they are scaled.
	symbolEmSize = fixed.Int26_6(1 << 14)
	// templateEmSize is the font size of a symbol's template, in millimetres.
	templateEmSize = 10.0
	// templateEms is the edge of a symbol's square template. The glyph's origin is its centre, so nothing is clipped.
	templateEms = 6.0
)

// symbolTemplate has a short ID. A page repeats the ID for every symbol, and fpdf's own is a hash of 40 characters.
type symbolTemplate struct {
	fpdf.Template
	glyphIndex sfnt.GlyphIndex
}

func (t symbolTemplate) ID() string {
	return strconv.Itoa(int(t.glyphIndex))
}

// getSymbolIndex returns the glyph of character in symbolFont, or its "missing glyph" box.
func (c *canvas) getSymbolIndex(character rune) sfnt.GlyphIndex {
	glyphIndex, err := symbolFont.GlyphIndex(nil, character)
	c.SetError(err)
	return glyphIndex
}

// measureSymbol returns the advance of character in symbolFont, at the current font size.
func (c *canvas) measureSymbol(character rune) float64 {
	advance, err := symbolFont.GlyphAdvance(nil, c.getSymbolIndex(character), symbolEmSize, font.HintingNone)
	c.SetError(err)
	_, fontSize := c.GetFontSize()
	return convertToEms(advance) * fontSize
}

// drawSymbol fills the outline of character in symbolFont, because fpdf cannot print most emoji as text.
// An outline takes kilobytes, so the document holds each one once, as a template.
func (c *canvas) drawSymbol(character rune, x, baseline float64) {
	glyphIndex := c.getSymbolIndex(character)
	if c.symbolTemplates[glyphIndex] == nil {
		segments, err := symbolFont.LoadGlyph(nil, glyphIndex, symbolEmSize, nil)
		c.SetError(err)
		size := fpdf.SizeType{Wd: templateEms * templateEmSize, Ht: templateEms * templateEmSize}
		outline := fpdf.CreateTpl(fpdf.PointType{}, size, fpdf.OrientationPortrait, fpdf.UnitMillimeter, "",
			func(template *fpdf.Tpl) { fillOutline(template, segments) })
		c.symbolTemplates[glyphIndex] = symbolTemplate{Template: outline, glyphIndex: glyphIndex}
	}
	_, fontSize := c.GetFontSize()
	edge := templateEms * fontSize
	c.UseTemplateScaled(c.symbolTemplates[glyphIndex], fpdf.PointType{X: x - edge/2, Y: baseline - edge/2}, fpdf.SizeType{Wd: edge, Ht: edge})
}

func fillOutline(template *fpdf.Tpl, segments sfnt.Segments) {
	if len(segments) == 0 {
		return
	}
	convertPoint := func(point fixed.Point26_6) (float64, float64) {
		return (templateEms/2 + convertToEms(point.X)) * templateEmSize, (templateEms/2 + convertToEms(point.Y)) * templateEmSize
	}
	for _, segment := range segments {
		firstX, firstY := convertPoint(segment.Args[0])
		switch segment.Op {
		case sfnt.SegmentOpMoveTo:
			template.MoveTo(firstX, firstY)
		case sfnt.SegmentOpLineTo:
			template.LineTo(firstX, firstY)
		default:
			// TrueType curves are quadratic, and PDF curves are cubic.
			startX, startY := template.GetXY()
			endX, endY := convertPoint(segment.Args[1])
			template.CurveBezierCubicTo((startX+2*firstX)/3, (startY+2*firstY)/3, (endX+2*firstX)/3, (endY+2*firstY)/3, endX, endY)
		}
	}
	template.DrawPath("F")
}

func convertToEms(length fixed.Int26_6) float64 {
	return float64(length) / float64(symbolEmSize)
}
