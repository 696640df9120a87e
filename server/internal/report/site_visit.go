package report

import (
	"context"
	"fmt"
	"image/color"
	"io"
	"slices"
	"strings"
	"time"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

const (
	timeLayout           = "15:04"
	signatureColumnCount = 3
	signatureWidth       = (contentWidth+columnGap)/signatureColumnCount - columnGap
	signatureHeight      = signatureWidth / 3
	signatureLineWidth   = 0.35
)

var defaultSignatureColor = color.RGBA{A: 0xFF}

// SiteVisitReport is the content of a visit's minutes.
type SiteVisitReport struct {
	Letterhead Letterhead
	Number     int
	Snapshot   model.SiteVisitSnapshot
	// TimeZone is the one that Snapshot names.
	TimeZone  *time.Location
	CreatedAt time.Time
}

// FormatFileName returns a name that sorts by number.
func (v SiteVisitReport) FormatFileName() string {
	date := v.Snapshot.StartedAt.In(v.TimeZone).Format(time.DateOnly)
	return fmt.Sprintf("%s %02d %s.pdf", getTranslation(v.getAuthor()).site.visitTitle, v.Number, date)
}

func (v SiteVisitReport) getAuthor() model.User {
	return model.User{DisplayName: v.Snapshot.AuthorName, Language: new(string(v.Snapshot.Language))}
}

// RenderedSiteVisit describes the output of RenderSiteVisit.
type RenderedSiteVisit struct {
	PageCount int
	// RecoverableImageCount is the number of unusable photos and plans that a later rendering may show.
	RecoverableImageCount int
}

// RenderSiteVisit writes visit to output as a PDF, which states the photos and plans that are unusable. It shares the
// memory budget of Render.
func (r *Renderer) RenderSiteVisit(ctx context.Context, visit SiteVisitReport, output io.Writer) (rendered RenderedSiteVisit, err error) {
	snapshot := visit.Snapshot
	content := siteContent{observations: snapshot.Observations, plans: snapshot.Plans, generalPhotos: snapshot.Photos}
	err = r.renderWithImages(ctx, content, func(images siteImages) error {
		wording := getTranslation(visit.getAuthor()).site
		info := documentInfo{
			letterhead: visit.Letterhead,
			title:      fmt.Sprintf(wording.visitNumberFormat, wording.visitTitle, visit.Number),
			project:    model.Project{Code: snapshot.ProjectCode, Title: snapshot.ProjectTitle},
			author:     visit.getAuthor(),
			createdAt:  visit.CreatedAt.In(visit.TimeZone),
		}
		d := siteDocument{document: newDocument(info), siteContent: content, images: images, referenceTime: snapshot.StartedAt.In(visit.TimeZone)}
		top := d.addSiteVisitFirstPage(snapshot)
		d.drawBlocks(d.newSiteVisitBlocks(snapshot), top)
		rendered = RenderedSiteVisit{PageCount: d.PageCount(), RecoverableImageCount: images.recoverableCount}
		return d.write(output)
	})
	return rendered, err
}

// addSiteVisitFirstPage returns the bottom edge of the page's header.
func (d siteDocument) addSiteVisitFirstPage(snapshot model.SiteVisitSnapshot) float64 {
	wording, counts := d.wording.site, snapshot.CountItems()
	summary := strings.Join([]string{
		wording.newCount.formatCount(counts.NewCount),
		wording.resolvedCount.formatCount(counts.ResolvedCount),
		wording.stillOpenCount.formatCount(counts.StillOpenCount),
	}, " · ")
	return d.drawFieldRows([]field{
		{d.wording.project, d.formatProject()},
		{d.wording.client, snapshot.ClientName},
		{wording.site, snapshot.ProjectAddress},
		{wording.times, d.formatVisitTimes(snapshot)},
		{wording.author, snapshot.AuthorName},
		{wording.weather, snapshot.Weather},
		{wording.summary, summary},
	}, d.addFirstPage()+4)
}

func (d siteDocument) formatVisitTimes(snapshot model.SiteVisitSnapshot) string {
	start, end := snapshot.StartedAt.In(d.createdAt.Location()), snapshot.EndedAt.In(d.createdAt.Location())
	if start.Format(time.DateOnly) != end.Format(time.DateOnly) {
		return start.Format(d.wording.dateTimeLayout) + " – " + end.Format(d.wording.dateTimeLayout)
	}
	return fmt.Sprintf(d.wording.site.timesFormat, start.Format(d.wording.dateLayout), start.Format(timeLayout), end.Format(timeLayout))
}

func (d siteDocument) newSiteVisitBlocks(snapshot model.SiteVisitSnapshot) []block {
	wording := d.wording.site
	newBlocks := d.newObservationListBlocks(d.filterObservations(func(observation model.SnapshotObservation) bool { return observation.IsNew }), false)
	if len(newBlocks) == 0 {
		newBlocks = d.newTextBlocks(wording.noNewObservations, captionStyle, contentLeft, contentWidth)
	}
	newEarlierBlocks := func(status openapi.ObservationStatus) []block {
		earlier := d.filterObservations(func(observation model.SnapshotObservation) bool {
			return !observation.IsNew && observation.Status == status
		})
		return d.newObservationListBlocks(earlier, true)
	}
	return slices.Concat(
		d.newSectionBlocks(wording.attendees, d.newAttendeeBlocks(snapshot.Attendees)),
		d.newSectionBlocks(wording.notes, d.newTextBlocks(snapshot.Notes, captionStyle, contentLeft, contentWidth)),
		d.newSectionBlocks(wording.newObservations, newBlocks),
		d.newSectionBlocks(wording.resolvedObservations, newEarlierBlocks(openapi.ObservationStatusResolved)),
		d.newSectionBlocks(wording.stillOpenObservations, newEarlierBlocks(openapi.ObservationStatusOpen)),
		d.newSectionBlocks(wording.voidObservations, newEarlierBlocks(openapi.ObservationStatusVoid)),
		d.newSectionBlocks(wording.plans, d.newPlanOverviewBlocks()),
		d.newSectionBlocks(wording.generalPhotos, d.newGeneralPhotoBlocks()),
		d.newSectionBlocks(wording.signatures, d.newSignatureBlocks(snapshot)),
	)
}

func (d siteDocument) newAttendeeBlocks(attendees []openapi.NewAttendee) []block {
	var blocks []block
	for _, attendee := range attendees {
		name, role := d.fitAttendee(attendee, columnWidth, captionStyle)
		blocks = append(blocks, block{height: max(name.getHeight(), role.getHeight()) + 0.6, draw: func(top float64) {
			d.drawParagraph(name, contentLeft, top)
			d.drawParagraph(role, rightColumnLeft, top)
		}})
	}
	return blocks
}

func (d siteDocument) fitAttendee(attendee openapi.NewAttendee, width float64, roleStyle textStyle) (name, role paragraph) {
	const maxLineCount = 4
	role = d.fitParagraph(model.Dereference(attendee.Role), roleStyle, width, maxLineCount*roleStyle.getLineHeight())
	return d.fitParagraph(attendee.Name, photoNumberStyle, width, maxLineCount*photoNumberStyle.getLineHeight()), role
}

// newSignatureBlocks leaves the line of an attendee who has not signed empty, for a signature on paper.
func (d siteDocument) newSignatureBlocks(snapshot model.SiteVisitSnapshot) []block {
	if len(snapshot.Attendees) == 0 {
		return nil
	}
	wording, end := d.wording.site, snapshot.EndedAt.In(d.createdAt.Location())
	statement := fmt.Sprintf(wording.closingFormat, end.Format(d.wording.dateLayout), end.Format(timeLayout))
	note := ""
	if slices.ContainsFunc(snapshot.Attendees, hasSigned) {
		statement, note = statement+" "+wording.signedStatement, wording.drawnSignatures
	}
	blocks := slices.Concat(
		d.newTextBlocks(statement, captionStyle, contentLeft, contentWidth),
		d.newTextBlocks(note, detailStyle, contentLeft, contentWidth),
	)
	for row := range slices.Chunk(snapshot.Attendees, signatureColumnCount) {
		blocks = append(blocks, newSpaceBlock(tileGap), d.newSignatureRowBlock(row))
	}
	return blocks
}

func (d siteDocument) newSignatureRowBlock(attendees []openapi.NewAttendee) block {
	const nameOffset = signatureHeight + 1.5
	var row block
	names, roles := make([]paragraph, len(attendees)), make([]paragraph, len(attendees))
	for index, attendee := range attendees {
		names[index], roles[index] = d.fitAttendee(attendee, signatureWidth, detailStyle)
		row.height = max(row.height, nameOffset+names[index].getHeight()+roles[index].getHeight())
	}
	row.draw = func(top float64) {
		for index, attendee := range attendees {
			box := rectangle{contentLeft + float64(index)*(signatureWidth+columnGap), top, signatureWidth, signatureHeight}
			if hasSigned(attendee) {
				d.drawPolylines(*attendee.Signature, box, signatureLineWidth, defaultSignatureColor)
			}
			d.drawPartialRule(mediumRule, box.left, top+signatureHeight+0.5, box.width)
			d.drawParagraph(roles[index], box.left, d.drawParagraph(names[index], box.left, top+nameOffset))
		}
	}
	return row
}

func hasSigned(attendee openapi.NewAttendee) bool {
	return attendee.Signature != nil && len(*attendee.Signature) > 0
}
