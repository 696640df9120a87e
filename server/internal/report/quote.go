package report

import (
	"fmt"
	"io"
	"slices"
	"time"

	"squadra/server/internal/model"
)

const sectionGap = 8.0

// QuoteDocument is the content of a quote's PDF.
type QuoteDocument struct {
	Letterhead Letterhead
	Quote      model.Quote
	Project    model.Project
	Recipient  Recipient
	// Author determines the language.
	Author    model.User
	CreatedAt time.Time
}

// Recipient is the client to whom a document is addressed. Every field except Name can be empty.
type Recipient struct {
	Name      string
	Address   string
	VatNumber string
	TaxID     string
}

// FormatTitle returns the title in the author's language.
func (q QuoteDocument) FormatTitle() string {
	return fmt.Sprintf(getTranslation(q.Author).quote.titleFormat, NormalizeText(q.Quote.Number))
}

// WritePDF writes the document to output.
func (q QuoteDocument) WritePDF(output io.Writer) error {
	d := newDocument(documentInfo{letterhead: q.Letterhead, title: q.FormatTitle(), project: q.Project, author: q.Author, createdAt: q.CreatedAt})
	top := d.addQuoteFirstPage(q) + sectionGap
	blocks := slices.Concat(d.newLineBlocks(q.Quote.Lines), d.newTotalBlocks(q.Quote), d.newNotesBlocks(q.Quote.Notes))
	d.drawBlocks(append(blocks, newSpaceBlock(sectionGap), d.newHeadingBlock(d.wording.quote.acceptance), d.newAcceptanceBlock(q)), top)
	return d.write(output)
}

// addQuoteFirstPage returns the bottom edge of the page's header.
func (d document) addQuoteFirstPage(q QuoteDocument) float64 {
	wording := d.wording.quote
	issuedText := fmt.Sprintf(wording.issuedFormat, q.Quote.IssuedAt.Format(d.wording.dateLayout))
	top := d.drawFittedText(issuedText, subtitleStyle, contentLeft, d.addFirstPage(), contentWidth, 1) + 6

	subjectBottom := d.drawLabel(wording.subject, contentLeft, top, columnWidth)
	subjectBottom = d.drawFittedText(q.Project.Title, strongValueStyle, contentLeft, subjectBottom, columnWidth, 3)
	projectDetails := joinNonEmpty("\n", q.Project.Address, d.wording.project+" "+q.Project.Code)
	subjectBottom = d.drawFittedText(projectDetails, captionStyle, contentLeft, subjectBottom, columnWidth, 4)

	recipientBottom := d.drawLabel(d.wording.client, rightColumnLeft, top, columnWidth)
	recipientBottom = d.drawFittedText(q.Recipient.Name, strongValueStyle, rightColumnLeft, recipientBottom, columnWidth, 3)
	recipientDetails := joinNonEmpty("\n", q.Recipient.Address, d.wording.formatTaxDetails(q.Recipient.VatNumber, q.Recipient.TaxID))
	recipientBottom = d.drawFittedText(recipientDetails, captionStyle, rightColumnLeft, recipientBottom, columnWidth, 5)
	return max(subjectBottom, recipientBottom)
}

func (d document) newNotesBlocks(notes *string) []block {
	if notes == nil || NormalizeText(*notes) == "" {
		return nil
	}
	return append([]block{newSpaceBlock(sectionGap / 2), d.newHeadingBlock(d.wording.quote.notes)},
		d.newTextBlocks(*notes, captionStyle, contentLeft, contentWidth)...)
}

func (d document) newAcceptanceBlock(q QuoteDocument) block {
	const statementHeight, signatureHeight = 9.0, 11.0
	wording := d.wording.quote
	statement := fmt.Sprintf(wording.acceptanceFormat, q.Quote.Number, q.Quote.IssuedAt.Format(d.wording.dateLayout))
	return block{height: statementHeight + signatureHeight + 1 + detailStyle.getLineHeight(), draw: func(top float64) {
		d.drawFittedText(statement, captionStyle, contentLeft, top, contentWidth, 2)
		y := top + statementHeight + signatureHeight
		d.drawSignatureLine(wording.placeAndDate, contentLeft, y)
		d.drawSignatureLine(wording.signature, rightColumnLeft, y)
	}}
}

func (d document) drawSignatureLine(label string, left, y float64) {
	d.drawPartialRule(mediumRule, left, y, columnWidth)
	d.drawFittedText(label, detailStyle, left, y+1, columnWidth, 1)
}
