package report

import (
	"context"
	"fmt"
	"io"
	"slices"
	"time"

	"squadra/server/internal/model"
)

// ObservationReport is the content of the PDF of open observations, or of one observation.
type ObservationReport struct {
	Letterhead Letterhead
	// Author also determines the language.
	Author model.User
	// CreatedAt is in the time zone of every printed date.
	CreatedAt time.Time
	// ResponsibleParty, Search and DueBefore are the filter that selected the observations. A zero value selected all.
	ResponsibleParty string
	Search           string
	DueBefore        time.Time
	// Number is set if the report is of this observation alone.
	Number int
	// Sections each start on a new page.
	Sections []ProjectObservations
}

// ProjectObservations is one project's section of an ObservationReport.
type ProjectObservations struct {
	Project      model.Project
	Observations []model.SnapshotObservation
	Plans        []model.SnapshotPlan
}

func (o ObservationReport) formatTitle() string {
	wording := getTranslation(o.Author).site
	if o.Number > 0 {
		return fmt.Sprintf(wording.observationFormat, o.Number)
	}
	return wording.openObservations
}

// FormatFileName returns a name in the author's language.
func (o ObservationReport) FormatFileName() string {
	var projectCode string
	if len(o.Sections) == 1 {
		projectCode = o.Sections[0].Project.Code
	}
	return joinNonEmpty(" ", o.formatTitle(), projectCode, NormalizeText(o.ResponsibleParty), o.CreatedAt.Format(time.DateOnly)) + ".pdf"
}

// RenderObservations writes report to output as a PDF, which states the photos and plans that are unusable. It shares
// the memory budget of Render.
func (r *Renderer) RenderObservations(ctx context.Context, report ObservationReport, output io.Writer) error {
	sections := report.Sections
	if len(sections) == 0 {
		// The page of an empty section says that no observation is open.
		sections = []ProjectObservations{{}}
	}
	var allContent siteContent
	for _, section := range sections {
		allContent.observations = append(allContent.observations, section.Observations...)
		allContent.plans = append(allContent.plans, section.Plans...)
	}
	return r.renderWithImages(ctx, allContent, func(images siteImages) error {
		info := documentInfo{
			letterhead: report.Letterhead, title: report.formatTitle(), author: report.Author, createdAt: report.CreatedAt,
		}
		d := siteDocument{document: newDocument(info), images: images, referenceTime: report.CreatedAt}
		for _, section := range sections {
			d.project, d.siteContent = section.Project, siteContent{observations: section.Observations, plans: section.Plans}
			d.drawObservationSection(report)
		}
		return d.write(output)
	})
}

func (d siteDocument) drawObservationSection(report ObservationReport) {
	wording := d.wording.site
	top := d.addObservationFirstPage(report)
	listBlocks := d.newObservationListBlocks(d.observations, false)
	if len(listBlocks) == 0 {
		listBlocks = d.newTextBlocks(wording.noOpenObservations, captionStyle, contentLeft, contentWidth)
	}
	d.drawBlocks(slices.Concat(
		d.newSectionBlocks(fmt.Sprintf(wording.asOfFormat, d.createdAt.Format(d.wording.dateTimeLayout)), listBlocks),
		d.newSectionBlocks(wording.plans, d.newPlanOverviewBlocks()),
	), top)
}

// addObservationFirstPage returns the bottom edge of the page's header.
func (d siteDocument) addObservationFirstPage(report ObservationReport) float64 {
	wording := d.wording.site
	var summary string
	if report.Number == 0 {
		summary = wording.openCount.formatCount(len(d.observations))
		if overdueCount := len(d.filterObservations(d.isOverdue)); overdueCount > 0 {
			summary += " · " + wording.overdueCount.formatCount(overdueCount)
		}
	}
	var lastDueDate string
	if !report.DueBefore.IsZero() {
		lastDueDate = report.DueBefore.AddDate(0, 0, -1).Format(d.wording.dateLayout)
	}
	return d.drawFieldRows([]field{
		{d.wording.project, d.formatProject()},
		{d.wording.client, d.project.ClientName},
		{wording.site, d.project.Address},
		{d.wording.author, d.author.DisplayName},
		{wording.responsibleParty, report.ResponsibleParty},
		{wording.lastDueDate, lastDueDate},
		{wording.search, report.Search},
		{wording.summary, summary},
	}, d.addFirstPage()+4)
}
