package report

import (
	"context"
	"fmt"
	"io"
	"slices"
	"time"

	"squadra/server/internal/model"
)

// ObservationReport is the content of the PDF of a project's open observations.
type ObservationReport struct {
	Letterhead Letterhead
	Project    model.Project
	// Author also determines the language.
	Author model.User
	// CreatedAt is in the time zone of every printed date.
	CreatedAt time.Time
	// ResponsibleParty is empty in the report of everyone's observations.
	ResponsibleParty string
	Observations     []model.SnapshotObservation
	Plans            []model.SnapshotPlan
}

// FormatFileName returns a name in the author's language.
func (o ObservationReport) FormatFileName() string {
	title := getTranslation(o.Author).site.openObservations
	return joinNonEmpty(" ", title, o.Project.Code, NormalizeText(o.ResponsibleParty), o.CreatedAt.Format(time.DateOnly)) + ".pdf"
}

// RenderObservations writes report to output as a PDF, which states the photos and plans that are unusable. It shares
// the memory budget of Render.
func (r *Renderer) RenderObservations(ctx context.Context, report ObservationReport, output io.Writer) error {
	content := siteContent{observations: report.Observations, plans: report.Plans}
	return r.renderWithImages(ctx, content, func(images siteImages) error {
		wording := getTranslation(report.Author).site
		info := documentInfo{
			letterhead: report.Letterhead, title: wording.openObservations, project: report.Project, author: report.Author, createdAt: report.CreatedAt,
		}
		d := siteDocument{document: newDocument(info), siteContent: content, images: images, referenceTime: report.CreatedAt}
		top := d.addObservationFirstPage(report.ResponsibleParty)
		listBlocks := d.newObservationListBlocks(d.observations, false)
		if len(listBlocks) == 0 {
			listBlocks = d.newTextBlocks(wording.noOpenObservations, captionStyle, contentLeft, contentWidth)
		}
		d.drawBlocks(slices.Concat(
			d.newSectionBlocks(fmt.Sprintf(wording.asOfFormat, d.createdAt.Format(d.wording.dateTimeLayout)), listBlocks),
			d.newSectionBlocks(wording.plans, d.newPlanOverviewBlocks()),
		), top)
		return d.write(output)
	})
}

// addObservationFirstPage returns the bottom edge of the page's header.
func (d siteDocument) addObservationFirstPage(responsibleParty string) float64 {
	wording := d.wording.site
	summary := wording.openCount.formatCount(len(d.observations))
	if overdueCount := len(d.filterObservations(d.isOverdue)); overdueCount > 0 {
		summary += " · " + wording.overdueCount.formatCount(overdueCount)
	}
	return d.drawFieldRows([]field{
		{d.wording.project, d.formatProject()},
		{d.wording.client, d.project.ClientName},
		{wording.site, d.project.Address},
		{d.wording.author, d.author.DisplayName},
		{wording.responsibleParty, responsibleParty},
		{wording.summary, summary},
	}, d.addFirstPage()+4)
}
