package importer

import (
	"cmp"
	"context"
	"slices"
	"strings"

	"github.com/google/uuid"
	"golang.org/x/text/collate"
	"golang.org/x/text/language"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
	"squadra/server/internal/store"
	"squadra/server/internal/workbook"
)

// translation is a header or a name that the import recognizes in both languages.
type translation struct {
	italian, english string
}

func (t translation) selectText(reader model.User) string {
	if reader.PrefersEnglish() {
		return t.english
	}
	return t.italian
}

// exportColumn is a workbook.Column before its language is chosen.
type exportColumn struct {
	header translation
	width  float64
	format workbook.NumberFormat
}

// export describes the sheet from which a Format reads every stored record back unchanged.
type export struct {
	sheetName translation
	columns   []exportColumn
	listRows  func(ctx context.Context, dataStore *store.Store, reader model.User) ([][]any, error)
}

var (
	idExportColumn       = exportColumn{translation{"ID Squadra", "Squadra ID"}, 40, workbook.FormatText}
	clientIDExportColumn = exportColumn{translation{"ID Squadra cliente", "Client Squadra ID"}, 40, workbook.FormatText}
	clientExportColumn   = exportColumn{translation{"Cliente", "Client"}, 32, workbook.FormatText}
	statusExportColumn   = exportColumn{translation{"Stato", "Status"}, 12, workbook.FormatText}
	addressExportColumn  = exportColumn{translation{"Indirizzo", "Address"}, 44, workbook.FormatText}

	clientsExport = export{sheetName: translation{"Clienti", "Clients"}, listRows: listClientRows, columns: []exportColumn{
		{translation{"Ragione sociale", "Name"}, 36, workbook.FormatText},
		{translation{"Codice fiscale", "Tax ID"}, 21, workbook.FormatText},
		{translation{"Partita IVA", "VAT number"}, 16, workbook.FormatText},
		{translation{"E-mail", "E-mail"}, 34, workbook.FormatText},
		{translation{"Telefono", "Phone"}, 20, workbook.FormatText},
		addressExportColumn,
		idExportColumn,
	}}
	projectsExport = export{sheetName: translation{"Pratiche", "Projects"}, listRows: listProjectRows, columns: []exportColumn{
		{translation{"Codice", "Code"}, 14, workbook.FormatText},
		{translation{"Titolo", "Title"}, 44, workbook.FormatText},
		clientExportColumn,
		statusExportColumn,
		addressExportColumn,
		{translation{"Data inizio", "Start date"}, 12, workbook.FormatDate},
		{translation{"Data fine", "End date"}, 12, workbook.FormatDate},
		// A numeric cell would keep only 15 digits of a coordinate.
		{translation{"Latitudine", "Latitude"}, 20, workbook.FormatText},
		{translation{"Longitudine", "Longitude"}, 20, workbook.FormatText},
		{translation{"Incaricati", "Assignees"}, 44, workbook.FormatText},
		clientIDExportColumn,
	}}
	quotesExport = export{sheetName: translation{"Preventivi", "Quotes"}, listRows: listQuoteRows, columns: []exportColumn{
		{translation{"Numero", "Number"}, 12, workbook.FormatText},
		{translation{"Data", "Date"}, 12, workbook.FormatDate},
		{translation{"Codice pratica", "Project"}, 14, workbook.FormatText},
		clientExportColumn,
		statusExportColumn,
		{translation{"Tipo voce", "Kind"}, 14, workbook.FormatText},
		{translation{"Descrizione", "Description"}, 56, workbook.FormatText},
		{translation{"Quantità", "Quantity"}, 10, workbook.FormatNumber},
		{translation{"Prezzo unitario", "Unit price"}, 18, workbook.FormatEuro},
		{translation{"Aliquota cassa", "Contribution rate"}, 17, workbook.FormatPercentage},
		{translation{"Aliquota IVA", "VAT rate"}, 13, workbook.FormatPercentage},
		{translation{"Aliquota ritenuta", "Withholding rate"}, 17, workbook.FormatPercentage},
		{translation{"Note per il cliente", "Notes"}, 56, workbook.FormatText},
		idExportColumn,
		clientIDExportColumn,
	}}

	// valueNames holds the statuses of projects and quotes, and the kinds of lines.
	valueNames = map[string]translation{
		"in_progress": {"In corso", "In progress"},
		"completed":   {"Completato", "Completed"},
		"suspended":   {"Sospeso", "Suspended"},
		"draft":       {"Bozza", "Draft"},
		"sent":        {"Inviato", "Sent"},
		"accepted":    {"Accettato", "Accepted"},
		"rejected":    {"Rifiutato", "Rejected"},
		"fee":         {"Onorario", "Fee"},
		"expense":     {"Anticipazione", "Expense"},
	}
)

// ExportRecords returns every stored record of the format, whoever may see it, in the language of reader.
func (f Format) ExportRecords(ctx context.Context, dataStore *store.Store, reader model.User) (workbook.Sheet, error) {
	rows, err := f.export.listRows(ctx, dataStore, reader)
	sheet := workbook.Sheet{Name: f.export.sheetName.selectText(reader), Rows: rows}
	for _, source := range f.export.columns {
		sheet.Columns = append(sheet.Columns, workbook.Column{Header: source.header.selectText(reader), Width: source.width, Format: source.format})
	}
	return sheet, err
}

// newNaturalOrder returns a comparison that puts "9" before "10".
func newNaturalOrder() func(a, b string) int {
	return collate.New(language.Italian, collate.Numeric).CompareString
}

func listClientRows(ctx context.Context, dataStore *store.Store, _ model.User) ([][]any, error) {
	clients, err := dataStore.ListClientRecords(ctx)
	compareTexts := newNaturalOrder()
	slices.SortFunc(clients, func(a, b model.Client) int { return compareTexts(a.Name, b.Name) })
	var rows [][]any
	for _, client := range clients {
		rows = append(rows, []any{
			client.Name, workbook.GetCellValue(client.TaxID), workbook.GetCellValue(client.VatNumber), workbook.GetCellValue(client.Email),
			workbook.GetCellValue(client.Phone), workbook.GetCellValue(client.Address), client.ID.String(),
		})
	}
	return rows, err
}

func listProjectRows(ctx context.Context, dataStore *store.Store, reader model.User) ([][]any, error) {
	projects, err := dataStore.ListProjectRecords(ctx)
	if err != nil {
		return nil, err
	}
	references, err := loadProjectParser(ctx, dataStore)
	compareTexts := newNaturalOrder()
	slices.SortFunc(projects, func(a, b model.Project) int { return compareTexts(a.Code, b.Code) })
	var rows [][]any
	for _, project := range projects {
		lat, lng := formatPosition(project.Lat, project.Lng)
		rows = append(rows, []any{
			project.Code, project.Title, references.clientNames[project.ClientID], valueNames[string(project.Status)].selectText(reader),
			cmp.Or(cleanCell(project.Address), nullMarkers[0]), project.StartDate, workbook.GetCellValue(project.EndDate),
			workbook.GetCellValue(lat), workbook.GetCellValue(lng),
			workbook.GetCellValue(formatAssignees(project.Assignees, references.userEmails)), project.ClientID.String(),
		})
	}
	return rows, err
}

// formatPosition names the hemispheres of a position that the import would otherwise take for a swapped one.
func formatPosition(lat, lng *float64) (latText, lngText *string) {
	if isProbablySwapped(model.Dereference(lat), model.Dereference(lng)) {
		return new(formatCoordinate(lat) + " N"), new(formatCoordinate(lng) + " E")
	}
	return toOptional(formatCoordinate(lat)), toOptional(formatCoordinate(lng))
}

func formatAssignees(assignees []openapi.Assignee, userEmails map[uuid.UUID]string) *string {
	var emails []string
	for _, assignee := range assignees {
		emails = append(emails, userEmails[assignee.ID])
	}
	slices.Sort(emails)
	return toOptional(strings.Join(emails, listSeparator))
}

// listQuoteRows gives a quote without lines one row. Only a quote's first row has its notes.
func listQuoteRows(ctx context.Context, dataStore *store.Store, reader model.User) ([][]any, error) {
	quotes, err := dataStore.ListQuoteRecords(ctx)
	compareTexts := newNaturalOrder()
	slices.SortFunc(quotes, func(a, b model.Quote) int {
		return cmp.Or(cmp.Compare(a.IssuedAt.Year(), b.IssuedAt.Year()), compareTexts(a.Number, b.Number))
	})
	var rows [][]any
	for _, quote := range quotes {
		notes := workbook.GetCellValue(quote.Notes)
		for index := range max(1, len(quote.Lines)) {
			lineCells := make([]any, 4)
			if index < len(quote.Lines) {
				line := quote.Lines[index]
				lineCells = []any{valueNames[string(line.Kind)].selectText(reader), line.Description, line.Qty.InexactFloat64(), line.UnitPrice.InexactFloat64()}
			}
			rows = append(rows, slices.Concat(
				[]any{quote.Number, quote.IssuedAt, quote.ProjectCode, quote.ClientName, valueNames[string(quote.Status)].selectText(reader)},
				lineCells,
				[]any{quote.ContributionRate.InexactFloat64(), quote.VatRate.InexactFloat64(), quote.WithholdingRate.InexactFloat64()},
				[]any{notes, quote.ID.String(), quote.ClientID.String()},
			))
			notes = nil
		}
	}
	return rows, err
}
