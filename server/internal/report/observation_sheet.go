package report

import (
	"time"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
	"squadra/server/internal/workbook"
)

// observationSheetTranslation holds the wording of the observation workbook that the PDF does not have.
type observationSheetTranslation struct {
	name, code, number, text, status, dueDate, openedDate, openedBy, visitNumber string

	labelByStatus map[openapi.ObservationStatus]string
}

var italianObservationSheet = observationSheetTranslation{
	name: "Osservazioni", code: "Codice", number: "N.", text: "Osservazione", status: "Stato",
	dueDate: "Scadenza", openedDate: "Aperta il", openedBy: "Aperta da", visitNumber: "Verbale n.",
	labelByStatus: map[openapi.ObservationStatus]string{
		openapi.ObservationStatusOpen: "Aperta", openapi.ObservationStatusResolved: "Risolta", openapi.ObservationStatusVoid: "Annullata",
	},
}

var englishObservationSheet = observationSheetTranslation{
	name: "Observations", code: "Code", number: "No.", text: "Observation", status: "Status",
	dueDate: "Due", openedDate: "Opened on", openedBy: "Opened by", visitNumber: "Minutes no.",
	labelByStatus: map[openapi.ObservationStatus]string{
		openapi.ObservationStatusOpen: "Open", openapi.ObservationStatusResolved: "Resolved", openapi.ObservationStatusVoid: "Void",
	},
}

// NewObservationSheet returns a row for each of observations, in the language of reader.
func NewObservationSheet(observations []openapi.Observation, reader model.User, timeZone *time.Location) workbook.Sheet {
	common := getTranslation(reader)
	wording := common.site.sheet
	sheet := workbook.Sheet{Name: wording.name, Columns: []workbook.Column{
		{Header: wording.code, Width: 10, Format: workbook.FormatText},
		{Header: common.project, Width: 32, Format: workbook.FormatText},
		{Header: wording.number, Width: 6, Format: workbook.FormatNumber},
		{Header: wording.text, Width: 60, Format: workbook.FormatText},
		{Header: wording.status, Width: 11, Format: workbook.FormatText},
		{Header: common.site.responsibleParty, Width: 26, Format: workbook.FormatText},
		{Header: wording.dueDate, Width: 12, Format: workbook.FormatDate},
		{Header: common.site.plan, Width: 20, Format: workbook.FormatText},
		{Header: wording.openedDate, Width: 12, Format: workbook.FormatDate},
		{Header: wording.openedBy, Width: 20, Format: workbook.FormatText},
		{Header: wording.visitNumber, Width: 12, Format: workbook.FormatNumber},
	}}
	for _, observation := range observations {
		var dueDate any
		if observation.DueDate != nil {
			dueDate = observation.DueDate.Time
		}
		year, month, day := observation.RecordedAt.In(timeZone).Date()
		sheet.Rows = append(sheet.Rows, []any{
			observation.ProjectCode,
			observation.ProjectTitle,
			observation.Number,
			observation.Text,
			wording.labelByStatus[observation.Status],
			workbook.GetCellValue(observation.ResponsibleParty),
			dueDate,
			workbook.GetCellValue(observation.PlanName),
			time.Date(year, month, day, 0, 0, 0, 0, time.UTC),
			workbook.GetCellValue(observation.AuthorName),
			workbook.GetCellValue(observation.SiteVisitNumber),
		})
	}
	return sheet
}
