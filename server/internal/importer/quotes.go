package importer

import (
	"context"
	"fmt"
	"slices"

	"github.com/google/uuid"

	"squadra/server/internal/model"
	"squadra/server/internal/store"
)

// maxQuoteLineCount bounds the API's responses, which carry every line of a quote.
const maxQuoteLineCount = 5000

var (
	quoteNumber      = &column{name: "number", aliases: []string{"numero", "numeropreventivo", "npreventivo", "nrpreventivo", "preventivo"}}
	quoteProjectCode = &column{name: "projectCode", aliases: append([]string{"project", "progetto", "commessa", "pratica"}, projectCodeAliases...)}
	quoteStatus      = &column{name: "status", aliases: []string{"stato"}}
	quoteIssuedAt    = &column{name: "issuedAt", aliases: []string{"date", "data", "dataemissione", "datadiemissione", "emessoil"}}
	quoteVATRate     = &column{name: "vatRate", aliases: []string{"vat", "iva", "aliquota", "aliquotaiva"}}
	quoteDescription = &column{name: "description", aliases: []string{"descrizione", "voce"}, maxLength: 10_000}
	quoteQty         = &column{name: "qty", aliases: []string{"quantity", "quantita", "qta"}}
	quoteUnitPrice   = &column{name: "unitPrice", aliases: []string{"prezzounitario", "prezzounit", "prezzo", "importounitario"}}

	// Quotes is the format of a file with one row per quote line.
	Quotes = Format{
		Name: "quotes",
		columns: []*column{
			quoteNumber, quoteProjectCode, quoteStatus, quoteIssuedAt, quoteVATRate, quoteDescription, quoteQty, quoteUnitPrice,
		},
		apply: applyQuotes,
	}

	quoteStatuses = statusNames[model.QuoteStatus]{
		"draft":    {"bozza", "inbozza"},
		"sent":     {"inviato", "inviata"},
		"accepted": {"accettato", "accettata", "approvato", "approvata"},
		"rejected": {"rifiutato", "rifiutata", "respinto", "respinta"},
	}
)

// importedQuote is a quote with the lines that the file has for it.
type importedQuote struct {
	model.Quote
	firstRow *row
}

func applyQuotes(ctx context.Context, transaction *store.Store, table *table) (Summary, error) {
	projectsByCode, err := loadProjectIndex(ctx, transaction)
	if err != nil {
		return Summary{}, err
	}
	storedQuotes, err := transaction.ListQuoteRecords(ctx)
	if err != nil {
		return Summary{}, err
	}
	quotesByKey := indexRecords(storedQuotes, getQuoteKey)

	var changes changeSet[model.Quote]
	for _, imported := range groupQuoteRows(table, projectsByCode) {
		quote := imported.Quote
		quote.ID = uuid.New()
		stored := selectMatch(imported.firstRow, quoteNumber, quotesByKey[getQuoteKey(quote)])
		if stored != nil {
			quote.ID, quote.Number = stored.ID, stored.Number
			// A quote stays addressed to its client when the project changes hands.
			if quote.ProjectID == stored.ProjectID {
				quote.ClientID = stored.ClientID
			}
		}
		changes.add(quote, stored, equalQuotes)
	}
	return changes.write(ctx, table, transaction.WriteQuoteRecords)
}

// groupQuoteRows joins the rows that have the same key, whether or not they are adjacent.
func groupQuoteRows(table *table, projectsByCode map[string][]*model.Project) []*importedQuote {
	amounts := newAmountParser(table, quoteQty, quoteUnitPrice)
	var quotes []*importedQuote
	quotesByKey := map[string]*importedQuote{}
	for _, row := range table.rows {
		quote := parseQuoteRow(row, amounts, projectsByCode)
		if !row.isValid() {
			continue
		}
		key := getQuoteKey(quote)
		if existing, exists := quotesByKey[key]; exists {
			existing.appendRow(row, quote)
			continue
		}
		quotesByKey[key] = &importedQuote{Quote: quote, firstRow: row}
		quotes = append(quotes, quotesByKey[key])
	}
	return quotes
}

// parseQuoteRow returns a quote with one line.
func parseQuoteRow(row *row, amounts amountParser, projectsByCode map[string][]*model.Project) model.Quote {
	quote := model.Quote{Number: readRequired(row, quoteNumber, parseDigitString)}
	code := readRequired(row, quoteProjectCode, parseDigitString)
	if project := selectMatch(row, quoteProjectCode, projectsByCode[normalizeKey(code)]); project != nil {
		quote.ProjectID, quote.ClientID = project.ID, project.ClientID
	} else {
		row.reject(quoteProjectCode, "matches no project: import the projects first")
	}
	quote.Status = readRequired(row, quoteStatus, quoteStatuses.parseStatus)
	quote.IssuedAt = readRequired(row, quoteIssuedAt, parseDate)
	quote.VatRate = readRequired(row, quoteVATRate, parseVATRate)
	quote.Lines = []model.QuoteLine{{
		Description: row.readText(quoteDescription),
		Qty:         readRequired(row, quoteQty, amounts.parseAmount),
		UnitPrice:   readRequired(row, quoteUnitPrice, amounts.parseAmount),
	}}
	return quote
}

// appendRow adds the line of row, whose other cells must agree with the quote's first row.
func (q *importedQuote) appendRow(row *row, parsed model.Quote) {
	requireEqual := func(source *column, isEqual bool) {
		if !isEqual {
			row.reject(source, "differs from %q in row %d of the same quote", q.firstRow.getCell(source), q.firstRow.number)
		}
	}
	requireEqual(quoteProjectCode, parsed.ProjectID == q.ProjectID)
	requireEqual(quoteStatus, parsed.Status == q.Status)
	requireEqual(quoteIssuedAt, parsed.IssuedAt.Equal(q.IssuedAt))
	requireEqual(quoteVATRate, parsed.VatRate.Equal(q.VatRate))
	if len(q.Lines) == maxQuoteLineCount {
		row.reject(quoteNumber, "has more than %d lines: split the quote", maxQuoteLineCount)
	}
	q.Lines = append(q.Lines, parsed.Lines...)
}

func getQuoteKey(quote model.Quote) string {
	return fmt.Sprintf("%d %s", quote.IssuedAt.Year(), normalizeKey(quote.Number))
}

func equalQuotes(a, b model.Quote) bool {
	return a.ProjectID == b.ProjectID && a.Status == b.Status && a.IssuedAt.Equal(b.IssuedAt) && a.VatRate.Equal(b.VatRate) &&
		slices.EqualFunc(a.Lines, b.Lines, func(a, b model.QuoteLine) bool {
			return a.Description == b.Description && a.Qty.Equal(b.Qty) && a.UnitPrice.Equal(b.UnitPrice)
		})
}
