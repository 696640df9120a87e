package importer

import (
	"cmp"
	"slices"

	"github.com/google/uuid"

	"squadra/server/internal/model"
	"squadra/server/internal/workbook"
)

// An export writes the ID of each client and quote. A row that has one names its record exactly, and a new record takes it.
var (
	recordID       = &column{name: "squadraId", isOptional: true, aliases: []string{"idsquadra"}}
	clientRecordID = &column{name: "clientSquadraId", isOptional: true, aliases: []string{"idsquadracliente"}}
)

func parseID(text string) (uuid.UUID, error) {
	id, err := uuid.Parse(text)
	if err != nil {
		return uuid.Nil, errInvalidID
	}
	return id, nil
}

func indexByID[Record any](records []Record, getID func(Record) uuid.UUID) map[uuid.UUID]*Record {
	recordsByID := make(map[uuid.UUID]*Record, len(records))
	for index, record := range records {
		recordsByID[getID(record)] = &records[index]
	}
	return recordsByID
}

// convertToCell returns what a stored text becomes when it is written to a spreadsheet and read again.
func convertToCell(stored string) string {
	return cleanCell(lineBreakNormalizer.Replace(workbook.NormalizeText(stored)))
}

func isRepetition(cell, stored string) bool {
	return cell == stored || cell == convertToCell(stored)
}

func (r *row) repeatsText(source *column, stored string) bool {
	indexes := r.table.header.columnIndexes[source]
	return len(indexes) == 1 && r.hasCell(source) && isRepetition(r.cells[indexes[0]], stored)
}

// omitRepeatedCell leaves a stored text alone that the cell only repeats, even if the import would reformat or refuse it.
func (r *row) omitRepeatedCell(source *column, stored string) {
	if stored != "" && r.repeatsText(source, stored) {
		r.omittedColumns = append(r.omittedColumns, source)
	}
}

func omitRepeatedClientCells(row *row, stored model.Client) {
	row.omitRepeatedCell(clientName, stored.Name)
	row.omitRepeatedCell(clientTaxID, model.Dereference(stored.TaxID))
	row.omitRepeatedCell(clientVATNumber, model.Dereference(stored.VatNumber))
	row.omitRepeatedCell(clientEmail, model.Dereference(stored.Email))
	row.omitRepeatedCell(clientPhone, model.Dereference(stored.Phone))
	omitRepeatedAddress(row, clientAddress, model.Dereference(stored.Address))
}

func omitRepeatedProjectCells(row *row, stored model.Project) {
	row.omitRepeatedCell(projectTitle, stored.Title)
	omitRepeatedAddress(row, projectAddress, stored.Address)
}

// omitRepeatedAddress keeps a street that other columns complete.
func omitRepeatedAddress(row *row, streetColumn *column, stored string) {
	if !row.table.header.hasColumn(addressPartColumns...) {
		row.omitRepeatedCell(streetColumn, stored)
	}
}

// mergeExportedClient applies a row with a Squadra ID. It can correct a tax ID, but like any row it clears none.
func mergeExportedClient(reference clientReference, index clientIndex, usedKeys keyRows) importedClient {
	row := reference.row
	imported := importedClient{clientReference: reference, stored: index.byID[reference.id]}
	usedKeys.rejectDuplicate(row, recordID, reference.id.String())
	client := model.Dereference(imported.stored)
	client.ID, client.Name = reference.id, reference.name
	client.TaxID = cmp.Or(toOptional(reference.taxID), client.TaxID)
	client.VatNumber = cmp.Or(toOptional(reference.vatNumber), client.VatNumber)
	imported.client = client
	imported.mergeDetails()
	if reference.taxID != "" {
		usedKeys.rejectDuplicate(row, reference.columns.taxID, getTaxID(client))
		for _, owner := range index.byTaxID[getTaxID(client)] {
			if owner != imported.stored {
				row.reject(reference.columns.taxID, errTaxIDInUse.withParameters(Parameters{"match": owner.Name}))
			}
		}
	}
	return imported
}

// findExportedClient returns the client with the row's clientSquadraId, unless the row names another one.
func (c clientIndex) findExportedClient(row *row, nameColumn *column) *model.Client {
	id, _ := readValue(row, clientRecordID, parseID)
	if client := c.byID[id]; client != nil && row.repeatsText(nameColumn, client.Name) {
		return client
	}
	return nil
}

// isExportedLine reports whether a row is a line whatever its description says, even "Totale".
func isExportedLine(row *row) bool {
	return row.getCell(recordID) != "" && row.getCell(quoteKind) != ""
}

// isExportedWithoutLine reports whether a row stands for a quote that has no lines.
func isExportedWithoutLine(row *row) bool {
	hasValue := func(source *column) bool { return row.getCell(source) != "" }
	return hasValue(recordID) && !slices.ContainsFunc([]*column{quoteKind, quoteDescription, quoteQty, quoteUnitPrice, quoteAmount, quoteDiscount}, hasValue)
}

// isSavedLine reports whether line was already accepted in an exported quote, so that its wording raises no doubt.
func (q *importedQuote) isSavedLine(line model.QuoteLine) bool {
	if q.id == uuid.Nil || q.stored == nil {
		return q.id != uuid.Nil
	}
	return slices.ContainsFunc(q.stored.Lines, func(stored model.QuoteLine) bool {
		return stored.UnitPrice.Equal(line.UnitPrice) && isRepetition(line.Description, stored.Description)
	})
}

// validateExportedDescriptions exempts a description that repeats a stored one, and an empty one of a new quote.
func (q *importedQuote) validateExportedDescriptions() {
	acceptedCells := map[string]bool{"": q.stored == nil}
	for _, stored := range model.Dereference(q.stored).Lines {
		acceptedCells[convertToCell(stored.Description)] = true
	}
	for _, source := range q.rows {
		if isExportedLine(source.row) && !acceptedCells[source.getCell(quoteDescription)] {
			source.readText(quoteDescription)
		}
	}
}

// keepStoredDescriptions undoes the cleaning of the descriptions that lines only repeat.
func keepStoredDescriptions(lines, storedLines []model.QuoteLine) []model.QuoteLine {
	for index := range min(len(lines), len(storedLines)) {
		if isRepetition(lines[index].Description, storedLines[index].Description) {
			lines[index].Description = storedLines[index].Description
		}
	}
	return lines
}

// rejectForeignQuoteIDs rejects the ID in rows that were copied from another quote, or given another number.
func rejectForeignQuoteIDs(quotes []*importedQuote, storedQuotes []model.Quote) {
	owners := indexByID(storedQuotes, func(quote model.Quote) uuid.UUID { return quote.ID })
	for _, imported := range quotes {
		switch owner := owners[imported.id]; {
		case imported.id == uuid.Nil:
		case owner == nil:
			owners[imported.id] = &imported.quote
		case owner != imported.stored:
			imported.rows[0].reject(recordID, errIDInUse.withParameters(Parameters{"match": owner.Number}))
		}
	}
}
