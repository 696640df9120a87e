package report

import (
	"codeberg.org/go-pdf/fpdf"

	"squadra/server/internal/media"
)

// Lengths are in millimetres, from the top left corner of an A4 page.
const (
	contentLeft   = 18.0
	contentWidth  = 174.0
	contentTop    = 15.0
	contentBottom = 276.0
	footerTop     = 281.0
	columnGap     = 8.0
	rowGap        = 6.0

	contentRight    = contentLeft + contentWidth
	columnWidth     = (contentWidth - columnGap) / 2
	rightColumnLeft = contentRight - columnWidth

	millimetresPerPoint = 25.4 / 72
	lineSpacing         = 1.32
)

var (
	textColor   = fpdf.RGBType{R: 0x12, G: 0x16, B: 0x1B}
	mutedColor  = fpdf.RGBType{R: 0x5C, G: 0x66, B: 0x72}
	borderColor = fpdf.RGBType{R: 0xC4, G: 0xCB, B: 0xD3}
	frameColor  = fpdf.RGBType{R: 0xF3, G: 0xF4, B: 0xF6}

	openColor     = fpdf.RGBType{R: 0x0B, G: 0x62, B: 0xD6}
	overdueColor  = fpdf.RGBType{R: 0xC2, G: 0x26, B: 0x26}
	resolvedColor = fpdf.RGBType{R: 0x12, G: 0x73, B: 0x3F}

	studioStyle            = textStyle{font: semiboldFont, pointSize: 12, color: textColor}
	studioWithoutLogoStyle = textStyle{font: semiboldFont, pointSize: 15, color: textColor}
	titleStyle             = textStyle{font: semiboldFont, pointSize: 20, color: textColor}
	subtitleStyle          = textStyle{font: regularFont, pointSize: 11, color: mutedColor}
	totalStyle             = textStyle{font: semiboldFont, pointSize: 12, color: textColor}
	strongValueStyle       = textStyle{font: semiboldFont, pointSize: 11, color: textColor}
	labelStyle             = textStyle{font: semiboldFont, pointSize: 7, color: mutedColor}
	valueStyle             = textStyle{font: regularFont, pointSize: 10, color: textColor}
	photoNumberStyle       = textStyle{font: semiboldFont, pointSize: 9.5, color: textColor}
	captionStyle           = textStyle{font: regularFont, pointSize: 9.5, color: textColor}
	detailStyle            = textStyle{font: regularFont, pointSize: 8, color: mutedColor}
	sectionStyle           = textStyle{font: semiboldFont, pointSize: 11.5, color: textColor}
	headlineStyle          = textStyle{font: semiboldFont, pointSize: 10, color: textColor}
	obligationStyle        = textStyle{font: regularFont, pointSize: 9, color: textColor}
	attributeStyle         = textStyle{font: regularFont, pointSize: 9, color: mutedColor}
	overdueStyle           = textStyle{font: semiboldFont, pointSize: 9, color: overdueColor}
	absenceStyle           = textStyle{font: semiboldFont, pointSize: 8.5, color: mutedColor}
	pinNumberStyle         = textStyle{font: semiboldFont, pointSize: 7.5, color: fpdf.RGBType{R: 0xFF, G: 0xFF, B: 0xFF}}

	strongRule = ruleStyle{thickness: 0.4, color: textColor}
	mediumRule = ruleStyle{thickness: 0.2, color: textColor}
	lightRule  = ruleStyle{thickness: 0.15, color: borderColor}
)

type textStyle struct {
	font           embeddedFont
	pointSize      float64
	color          fpdf.RGBType
	isRightAligned bool
}

func (s textStyle) alignRight() textStyle {
	s.isRightAligned = true
	return s
}

func (s textStyle) getLineHeight() float64 {
	return s.pointSize * millimetresPerPoint * lineSpacing
}

// getBaseline returns the baseline of a line whose upper edge is top.
func (s textStyle) getBaseline(top float64) float64 {
	return top + s.pointSize*millimetresPerPoint
}

type ruleStyle struct {
	thickness float64
	color     fpdf.RGBType
}

// grid is the arrangement of the photos on a page.
type grid struct {
	columnCount int
	rowCount    int
	// rendition gives at least 200 dpi to a landscape photo, unless it is very detailed.
	rendition media.Rendition
}

var gridByPhotosPerPage = map[int]grid{
	1: {columnCount: 1, rowCount: 1, rendition: media.LargeRendition},
	2: {columnCount: 1, rowCount: 2, rendition: media.LargeRendition},
	4: {columnCount: 2, rowCount: 2, rendition: media.MediumRendition},
}
