package report

import (
	"bytes"
	"fmt"
	"slices"

	"codeberg.org/go-pdf/fpdf"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

const (
	// frameGap separates the frame of an image from its legend.
	frameGap = 2.0
	// maxAlignedCaptionLineCount is the longest caption for which the other frame of a row also shrinks.
	maxAlignedCaptionLineCount = 4
	// maxCaptionShare is the part of a cell's height that a caption can take from the image.
	maxCaptionShare = 0.5
)

// figure is a numbered photo with its image.
type figure struct {
	Photo
	number int
	image  encodedImage
}

// drawFigures fills the cells of grid, between top and the footer, with the figures of one page.
func (d document) drawFigures(figures []figure, grid grid, top float64) {
	// Portrait photos would leave most of a wide frame empty, so they stand side by side.
	if grid.columnCount == 1 && !slices.ContainsFunc(figures, func(figure figure) bool { return !figure.image.isPortrait() }) {
		grid.columnCount, grid.rowCount = grid.rowCount, grid.columnCount
	}
	cell := fpdf.SizeType{
		Wd: (contentWidth+columnGap)/float64(grid.columnCount) - columnGap,
		Ht: (contentBottom-top+rowGap)/float64(grid.rowCount) - rowGap,
	}
	for row := range slices.Chunk(figures, grid.columnCount) {
		if grid.columnCount == 1 && grid.rowCount > 1 && row[0].image.isPortrait() {
			d.drawBesideLegend(row[0], cell.Ht, top)
		} else {
			d.drawRow(row, cell, top)
		}
		top += cell.Ht + rowGap
	}
}

// drawRow draws figures side by side. Their frames have one height, so that their legends align, except that
// a long caption takes space from its own frame only.
func (d document) drawRow(figures []figure, cell fpdf.SizeType, top float64) {
	maxFrameHeight := cell.Ht - frameGap - photoNumberStyle.getLineHeight() - detailStyle.getLineHeight()
	captions := make([]paragraph, len(figures))
	maxCaptionHeight, maxImageHeight := 0.0, 0.0
	for index, figure := range figures {
		captions[index] = d.fitParagraph(figure.Caption, captionStyle, cell.Wd, cell.Ht*maxCaptionShare)
		maxCaptionHeight = max(maxCaptionHeight, captions[index].getHeight())
		maxImageHeight = max(maxImageHeight, cell.Wd/figure.image.aspectRatio)
	}
	sharedCaptionHeight := min(maxCaptionHeight, maxAlignedCaptionLineCount*captionStyle.getLineHeight())

	for index, figure := range figures {
		left := contentLeft + float64(index)*(cell.Wd+columnGap)
		frameHeight := min(maxImageHeight, maxFrameHeight-max(sharedCaptionHeight, captions[index].getHeight()))
		d.drawImage(figure, left, top, fpdf.SizeType{Wd: cell.Wd, Ht: frameHeight})
		d.drawLegend(figure, captions[index], left, top+frameHeight+frameGap, cell.Wd)
	}
}

// drawBesideLegend draws a portrait photo that shares its page with a landscape one, in the left column.
func (d document) drawBesideLegend(figure figure, height, top float64) {
	const columnWidth = (contentWidth - columnGap) / 2
	width := min(columnWidth, height*figure.image.aspectRatio)
	d.drawImage(figure, contentLeft, top, fpdf.SizeType{Wd: width, Ht: width / figure.image.aspectRatio})
	caption := d.fitParagraph(figure.Caption, captionStyle, columnWidth, height-photoNumberStyle.getLineHeight()-detailStyle.getLineHeight())
	d.drawLegend(figure, caption, contentLeft+width+columnGap, top, columnWidth)
}

func (d document) drawImage(figure figure, left, top float64, frame fpdf.SizeType) {
	d.drawPhoto(fmt.Sprint(figure.number), figure.image, model.Dereference(figure.File.Markup), rectangle{left, top, frame.Wd, frame.Ht})
}

// drawPhoto draws frame and, in its centre, the whole image as large as it allows.
func (c *canvas) drawPhoto(name string, image encodedImage, markup openapi.Markup, frame rectangle) {
	c.SetFillColor(frameColor.R, frameColor.G, frameColor.B)
	c.Rect(frame.left, frame.top, frame.width, frame.height, "F")
	area := frame.fitAspectRatio(image.aspectRatio)
	c.drawEncodedImage(name, image, area)
	c.drawMarkup(markup, area)
}

// drawEncodedImage embeds image once for each name.
func (c *canvas) drawEncodedImage(name string, image encodedImage, area rectangle) {
	options := fpdf.ImageOptions{ImageType: "jpeg", AllowNegativePosition: true}
	c.RegisterImageOptionsReader(name, options, bytes.NewReader(image.content))
	c.ImageOptions(name, area.left, area.top, area.width, area.height, false, options, 0, "")
}

// drawLegend draws the number, the caption, and a line with the date and the coordinates.
func (d document) drawLegend(figure figure, caption paragraph, left, top, width float64) {
	y := d.drawFittedText(fmt.Sprintf(d.wording.photoNumberFormat, figure.number), photoNumberStyle, left, top, width, 1)
	y = d.drawParagraph(caption, left, y)
	details := d.wording.formatPhotoDate(figure.File, d.createdAt.Location())
	if coordinates := d.wording.formatCoordinates(figure.File); coordinates != "" {
		details += " · " + coordinates
	}
	d.drawFittedText(details, detailStyle, left, y, width, 1)
}
