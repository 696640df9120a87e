package importer

import (
	"cmp"
	"context"
	"fmt"
	"slices"
	"strings"
	"time"

	"github.com/google/uuid"

	"squadra/server/internal/model"
	"squadra/server/internal/store"
)

// maxQuoteLineCount bounds the API's responses, which carry every line of a quote.
const maxQuoteLineCount = 5000

// importedQuote is the rows of a file that belong to one quote, and the quote that they give.
type importedQuote struct {
	number string
	// issuedAt is zero in a file without dates.
	issuedAt  time.Time
	rows      []quoteRow
	totalRows []quoteTotalRow
	quote     model.Quote
	// id is the Squadra ID of the rows, or uuid.Nil.
	id uuid.UUID
	// stored is nil for a new quote.
	stored *model.Quote
}

// quoteTotalRow is a row that sums up others.
type quoteTotalRow struct {
	*row
	// source is the column whose amount the row's label names.
	source            *column
	precedingRowCount int
}

// quoteParser holds the stored records that the rows of a quotes file refer to.
type quoteParser struct {
	lines          lineParser
	projectsByCode map[string][]*model.Project
	quotesByNumber map[string][]*model.Quote
	clients        clientIndex
}

func planQuotes(ctx context.Context, dataStore *store.Store, table *table) (plan, error) {
	lines := newLineParser(table)
	totalColumns := markTotalRows(table)
	faultCount := len(table.errors)
	if validateQuoteColumns(table); len(table.errors) > faultCount {
		return plan{}, table.getErrors()
	}
	projects, err := dataStore.ListProjectRecords(ctx)
	if err != nil {
		return plan{}, err
	}
	storedQuotes, err := dataStore.ListQuoteRecords(ctx)
	if err != nil {
		return plan{}, err
	}
	clients, err := loadClientIndex(ctx, dataStore)
	if err != nil {
		return plan{}, err
	}
	parser := quoteParser{
		clients:        clients,
		lines:          lines,
		projectsByCode: indexProjects(projects),
		quotesByNumber: indexRecords(storedQuotes, func(quote model.Quote) string { return normalizeKey(quote.Number) }),
	}

	changes := changeSet[model.Quote]{compare: compareQuotes}
	listedIDs := map[uuid.UUID]bool{}
	newQuotes := map[*row]model.Quote{}
	quotes := groupQuoteRows(table, lines, totalColumns)
	for _, imported := range quotes {
		parser.mergeQuote(imported)
		quote, stored := imported.quote, imported.stored
		listedIDs[quote.ID] = true
		if stored == nil {
			newQuotes[imported.rows[0].row] = quote
		}
		result := RecordResult{
			ID: quote.ID, Label: quote.Number, GrossTotal: formatGrossTotal(quote), referencedIDs: []uuid.UUID{quote.ProjectID, quote.ClientID},
		}
		for _, source := range imported.rows {
			result.RowNumbers = append(result.RowNumbers, source.number)
		}
		changes.addRecord(result, quote, stored)
	}
	rejectForeignQuoteIDs(quotes, storedQuotes)
	// An invalid line would make every sum that includes it differ too.
	if len(table.errors) == 0 {
		for _, imported := range quotes {
			lines.checkAmountColumns(imported)
			rejectProbableTotals(imported)
			rejectContradictoryLines(imported)
		}
		lines.checkTotalRows(quotes)
		rejectAmbiguousRates(table.header, quotes)
	}
	unlistedQuotes := slices.DeleteFunc(slices.Clone(storedQuotes), func(quote model.Quote) bool { return listedIDs[quote.ID] })
	rejectProbableDuplicates(newQuotes, unlistedQuotes, quoteNumber, listQuoteFingerprints, func(quote model.Quote) string {
		return quote.Number + listSeparator + formatDate(&quote.IssuedAt)
	})
	return changes.createPlan(table, dataStore.WriteQuoteRecords)
}

// markTotalRows sets isTotal, and returns the column whose amount each total row holds.
func markTotalRows(table *table) map[*row]*column {
	totalColumns := map[*row]*column{}
	usedNumbers := map[string]bool{"": true}
	for _, row := range table.rows {
		number := row.getCell(quoteNumber)
		isFirstRow := !usedNumbers[number] && row.getCell(quoteDescription) != "" && !totalPrefix.MatchString(number)
		if source := findTotalColumn(row, isFirstRow); source != nil {
			totalColumns[row], row.isTotal = source, true
		}
		usedNumbers[number] = usedNumbers[number] || !row.isTotal
	}
	return totalColumns
}

// groupQuoteRows joins the rows that have the same number and year, whether or not they are adjacent. A row without
// a number continues the quote above it, and one without a date continues the last quote with its number.
func groupQuoteRows(table *table, lines lineParser, totalColumns map[*row]*column) []*importedQuote {
	var quotes []*importedQuote
	var current *importedQuote
	quotesByKey, lastQuotesByNumber := map[string]*importedQuote{}, map[string]*importedQuote{}
	for _, row := range table.rows {
		if row.isTotal {
			if current != nil {
				current.totalRows = append(current.totalRows, quoteTotalRow{row: row, source: totalColumns[row], precedingRowCount: len(current.rows)})
			}
			continue
		}
		if current == nil || row.getCell(quoteNumber) != "" {
			number, _ := readValue(row, quoteNumber, parseDigitString)
			current = lastQuotesByNumber[normalizeKey(number)]
			if current == nil || row.getCell(quoteIssuedAt) != "" {
				issuedAt := readRequired(row, quoteIssuedAt, parseDate, time.Time{})
				key := fmt.Sprintf("%d %s", issuedAt.Year(), normalizeKey(number))
				if quotesByKey[key] == nil {
					quotesByKey[key] = &importedQuote{number: number, issuedAt: issuedAt}
					quotes = append(quotes, quotesByKey[key])
				}
				current = quotesByKey[key]
				lastQuotesByNumber[normalizeKey(number)] = current
			}
		}
		current.rows = append(current.rows, lines.parseRow(row))
	}
	return quotes
}

// mergeQuote sets imported.quote by applying its rows to the stored quote, or to a new one.
func (p quoteParser) mergeQuote(imported *importedQuote) {
	firstRow := imported.rows[0].row
	project := readQuoteValue(imported.rows, quoteProjectCode, p.parseProject, nil)
	imported.id = readQuoteValue(imported.rows, recordID, parseID, uuid.Nil)
	imported.stored = p.findStoredQuote(imported, project)
	quote := model.Quote{ID: cmp.Or(imported.id, uuid.New()), Number: imported.number}
	if imported.stored != nil {
		// A quote stays addressed to its client when the project changes hands.
		quote = *imported.stored
		firstRow.omitRepeatedCell(quoteNotes, model.Dereference(quote.Notes))
	} else {
		firstRow.requireColumns(quoteNumber, quoteProjectCode, quoteStatus, quoteIssuedAt, quoteDescription,
			firstRow.table.header.selectColumn(quoteVATRate, quoteVATAmount))
		quote.ProjectID, quote.ClientID = model.Dereference(project).ID, model.Dereference(project).ClientID
		if client := p.clients.findExportedClient(firstRow, quoteClientName); client != nil && imported.id != uuid.Nil {
			quote.ClientID = client.ID
		}
	}
	if project != nil && project.ID != quote.ProjectID {
		firstRow.reject(quoteNumber, errQuoteMoves.withParameters(Parameters{"year": quote.IssuedAt.Year(), "projectCode": quote.ProjectCode}))
	}
	p.rejectOtherClients(imported.rows, quote, project)
	quote.Status = readQuoteValue(imported.rows, quoteStatus, quoteStatuses.parseStatus, quote.Status)
	quote.IssuedAt = readQuoteValue(imported.rows, quoteIssuedAt, parseDate, quote.IssuedAt)
	quote.VatRate = readQuoteRate(imported.rows, quoteVATRate, quote.VatRate)
	quote.ContributionRate = readQuoteRate(imported.rows, quoteContributionRate, quote.ContributionRate)
	quote.WithholdingRate = readQuoteRate(imported.rows, quoteWithholdingRate, quote.WithholdingRate)
	quote.Notes = readQuoteNotes(imported.rows, quote.Notes)
	if firstRow.table.header.hasColumn(quoteDescription) {
		imported.validateExportedDescriptions()
		lines := keepStoredDescriptions(collectLines(imported.rows), quote.Lines)
		keepLineIDs(lines, quote.Lines)
		quote.Lines = lines
		applyTotalRowRates(&quote, imported.totalRows)
		p.lines.deriveRates(&quote, imported.rows)
	}
	imported.quote = quote
}

// findStoredQuote matches on number and year or, in a file without dates, on number and any project.
func (p quoteParser) findStoredQuote(imported *importedQuote, project *model.Project) *model.Quote {
	firstRow := imported.rows[0].row
	matches := slices.Clone(p.quotesByNumber[normalizeKey(imported.number)])
	if firstRow.table.header.hasColumn(quoteIssuedAt) {
		matches = slices.DeleteFunc(matches, func(quote *model.Quote) bool { return quote.IssuedAt.Year() != imported.issuedAt.Year() })
	} else if project != nil && len(matches) > 1 {
		matches = slices.DeleteFunc(matches, func(quote *model.Quote) bool { return quote.ProjectID != project.ID })
	}
	return selectMatch(firstRow, quoteNumber, matches)
}

func (p quoteParser) parseProject(text string) (*model.Project, error) {
	code, err := parseDigitString(text)
	switch matches := p.projectsByCode[normalizeKey(code)]; {
	case err != nil:
		return nil, err
	case len(matches) == 0:
		return nil, errUnknownProject
	case len(matches) > 1:
		return nil, errAmbiguousKey.withParameters(Parameters{"count": len(matches)})
	default:
		return matches[0], nil
	}
}

// readQuoteValue parses the cell of the first row, which the other rows must repeat or leave empty.
func readQuoteValue[Value comparable](rows []quoteRow, source *column, parse func(string) (Value, error), stored Value) Value {
	firstRow := rows[0].row
	value := readRequired(firstRow, source, parse, stored)
	for _, other := range rows[1:] {
		if text := other.getCell(source); text == "" || text == firstRow.getCell(source) {
			continue
		}
		if otherValue, isValid := readValue(other.row, source, parse); isValid && otherValue != value && firstRow.isValid() {
			other.reject(source, errQuoteRowsDiffer.withParameters(Parameters{"otherValue": firstRow.getCell(source), "otherRow": firstRow.number}))
		}
	}
	return value
}

// readQuoteNotes joins the different notes of the rows. If the first row lacks the cell, the stored notes take its place.
func readQuoteNotes(rows []quoteRow, stored *string) *string {
	notes := []string{model.Dereference(readOptional(rows[0].row, quoteNotes, parseText, stored))}
	for _, source := range rows[1:] {
		if note := source.readText(quoteNotes); !slices.Contains(notes, note) && !isRepetition(note, notes[0]) {
			notes = append(notes, note)
		}
	}
	return toOptional(joinTexts("\n", notes...))
}

func collectLines(rows []quoteRow) []model.QuoteLine {
	var lines []model.QuoteLine
	for _, source := range rows {
		if lines = append(lines, source.lines...); len(lines) > maxQuoteLineCount {
			source.reject(quoteNumber, errTooManyLines.withParameters(Parameters{"limit": maxQuoteLineCount}))
			break
		}
	}
	return lines
}

// listQuoteFingerprints describes a quote by its number as a spreadsheet may have rewritten it, and by its content.
func listQuoteFingerprints(quote model.Quote) []string {
	var content strings.Builder
	content.WriteString(quote.ProjectID.String() + formatDate(&quote.IssuedAt))
	for _, line := range quote.Lines {
		content.WriteString("|" + line.Description + "|" + line.ComputeAmount().String())
	}
	return []string{fmt.Sprintf("%s %d %s", quote.ProjectID, quote.IssuedAt.Year(), simplifyCode(quote.Number)), content.String()}
}

func compareQuotes(stored, imported model.Quote) (changes fieldChanges) {
	changes.compareField(quoteStatus.name, string(stored.Status), string(imported.Status))
	changes.compareField(quoteIssuedAt.name, formatDate(&stored.IssuedAt), formatDate(&imported.IssuedAt))
	changes.compareField(quoteVATRate.name, stored.VatRate.String(), imported.VatRate.String())
	changes.compareField(quoteContributionRate.name, stored.ContributionRate.String(), imported.ContributionRate.String())
	changes.compareField(quoteWithholdingRate.name, stored.WithholdingRate.String(), imported.WithholdingRate.String())
	changes.compareField(quoteNotes.name, model.Dereference(stored.Notes), model.Dereference(imported.Notes))
	for index := range max(len(stored.Lines), len(imported.Lines)) {
		oldValues, newValues := formatLine(stored.Lines, index), formatLine(imported.Lines, index)
		for fieldIndex, source := range []*column{quoteKind, quoteDescription, quoteQty, quoteUnitPrice} {
			changes.compareLineField(index+1, source.name, oldValues[fieldIndex], newValues[fieldIndex])
		}
	}
	if len(changes) > 0 {
		changes.compareField(quoteGrossAmount.name, formatGrossTotal(stored), formatGrossTotal(imported))
	}
	return changes
}

func formatGrossTotal(quote model.Quote) string {
	return quote.ComputeTotals().Gross.StringFixed(model.CurrencyScale)
}

// formatLine returns the kind, description, quantity and price of a line, or empty texts if there is no such line.
func formatLine(lines []model.QuoteLine, index int) [4]string {
	if index >= len(lines) {
		return [4]string{}
	}
	line := lines[index]
	return [4]string{string(line.Kind), line.Description, line.Qty.String(), line.UnitPrice.String()}
}
