package report

import (
	"fmt"
	"io"
	"strings"
	"time"

	"squadra/server/internal/model"
)

// documentInfo is what every kind of document has.
type documentInfo struct {
	letterhead Letterhead
	title      string
	project    model.Project
	// author also determines the language.
	author model.User
	// createdAt is in the time zone of every printed instant.
	createdAt time.Time
}

// document draws the parts of the pages that all kinds of document share.
type document struct {
	*canvas
	documentInfo
	wording translation
}

// field is a labelled value.
type field struct {
	label string
	value string
}

func newDocument(info documentInfo) document {
	d := document{canvas: newCanvas(), documentInfo: info, wording: getTranslation(info.author)}
	d.SetTitle(encodeTextString(NormalizeText(info.title)), false)
	d.SetAuthor(encodeTextString(NormalizeText(info.author.DisplayName)), false)
	d.SetCreator("Squadra", false)
	d.SetLang(d.wording.languageTag)
	d.SetCreationDate(info.createdAt)
	d.SetModificationDate(info.createdAt)
	return d
}

// addFirstPage draws the letterhead and the title, and returns their bottom edge.
func (d document) addFirstPage() float64 {
	d.AddPage()
	return d.drawFittedText(d.title, titleStyle, contentLeft, d.drawLetterhead()+5, contentWidth, 2)
}

// addContinuationPage draws a header that identifies a separated page, and returns its bottom edge.
func (d document) addContinuationPage() float64 {
	d.AddPage()
	y := d.drawFittedText(d.title, photoNumberStyle, contentLeft, contentTop, contentWidth, 2)
	y = d.drawFittedText(d.formatProject(), detailStyle, contentLeft, y, contentWidth, 2) + 1.5
	d.drawRule(lightRule, y)
	return y
}

// write adds the footers and writes the PDF to output.
func (d document) write(output io.Writer) error {
	// The footers come last, because fpdf would replace a page-count alias in users' text too.
	for pageNumber := 1; pageNumber <= d.PageCount(); pageNumber++ {
		d.SetPage(pageNumber)
		d.drawFooter(pageNumber)
	}
	if err := d.Output(output); err != nil {
		return fmt.Errorf("write PDF of project %s: %w", d.project.ID, err)
	}
	return nil
}

func (d document) drawFooter(pageNumber int) {
	const pageNumberWidth = 32
	d.drawRule(lightRule, footerTop)
	top := footerTop + 1.5
	d.drawFittedText(d.letterhead.Studio.Name, detailStyle, contentLeft, top, contentWidth-pageNumberWidth, 1)
	pageLabel := fmt.Sprintf(d.wording.pageNumberFormat, pageNumber, d.PageCount())
	d.drawFittedText(pageLabel, detailStyle.alignRight(), contentRight-pageNumberWidth, top, pageNumberWidth, 1)
}

// drawField draws a field that has a value, and returns its bottom edge.
func (d document) drawField(field field, left, top, width float64) float64 {
	if NormalizeText(field.value) == "" {
		return top
	}
	return d.drawFittedText(field.value, valueStyle, left, d.drawLabel(field.label, left, top, width), width, 3)
}

// drawLabel returns the top edge of the labelled value.
func (d document) drawLabel(label string, left, top, width float64) float64 {
	return d.drawFittedText(strings.ToUpper(label), labelStyle, left, top, width, 1) + 0.3
}

// drawFittedText draws text within the height of maxLineCount lines of style, and returns its bottom edge.
func (d document) drawFittedText(text string, style textStyle, left, top, width float64, maxLineCount int) float64 {
	return d.drawParagraph(d.fitParagraph(text, style, width, float64(maxLineCount)*style.getLineHeight()), left, top)
}

func (d document) formatProject() string {
	return joinNonEmpty(" · ", d.project.Code, d.project.Title)
}
