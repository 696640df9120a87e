package report

import (
	"io"
	"slices"
)

// writeDocument writes report as a PDF. images holds the image of each of its photos.
func writeDocument(report Report, grid grid, images []encodedImage, output io.Writer) error {
	d := newDocument(documentInfo{
		letterhead: report.Letterhead,
		title:      report.Title,
		project:    report.Project,
		author:     report.Author,
		createdAt:  report.CreatedAt.In(report.TimeZone),
	})
	figures := make([]figure, len(images))
	for index, photo := range report.Photos {
		figures[index] = figure{Photo: photo, number: index + 1, image: images[index]}
	}
	addPage := d.addPhotoReportFirstPage
	for pageFigures := range slices.Chunk(figures, report.PhotosPerPage) {
		d.drawFigures(pageFigures, grid, addPage()+rowGap)
		addPage = d.addContinuationPage
	}
	return d.write(output)
}

// addPhotoReportFirstPage returns the bottom edge of the page's header.
func (d document) addPhotoReportFirstPage() float64 {
	const quarterWidth = (columnWidth - columnGap) / 2
	y := d.addFirstPage() + 3.5
	y = 2.5 + max(
		d.drawField(field{d.wording.project, d.formatProject()}, contentLeft, y, columnWidth),
		d.drawField(field{d.wording.client, d.project.ClientName}, rightColumnLeft, y, columnWidth),
	)
	date := d.createdAt.Format(d.wording.dateLayout)
	y = 3 + max(
		d.drawField(field{d.wording.address, d.project.Address}, contentLeft, y, columnWidth),
		d.drawField(field{d.wording.author, d.author.DisplayName}, rightColumnLeft, y, quarterWidth+columnGap),
		d.drawField(field{d.wording.date, date}, rightColumnLeft+quarterWidth+1.5*columnGap, y, quarterWidth-columnGap/2),
	)
	d.drawRule(lightRule, y)
	return y
}
