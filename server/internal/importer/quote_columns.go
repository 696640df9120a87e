package importer

import (
	"regexp"
	"slices"
	"strings"

	"squadra/server/internal/model"
)

var (
	quoteNumber = &column{name: "number", aliases: []string{"numero", "numeropreventivo", "npreventivo", "nrpreventivo", "preventivo"}, weakAliases: []string{
		"codicepreventivo", "numeroofferta", "offerta", "num", "nr", "n",
	}}
	quoteProjectCode = &column{name: "projectCode", aliases: []string{"project", "codiceprogetto", "codicecommessa", "codicepratica"}, weakAliases: slices.Concat(
		projectCodeAliases, []string{"commessa", "pratica", "progetto"},
	)}
	quoteStatus   = &column{name: "status", aliases: []string{"stato"}, weakAliases: []string{"statopreventivo", "esito"}}
	quoteIssuedAt = &column{name: "issuedAt", allowsNote: allowsDateNote, aliases: []string{"date", "data", "dataemissione", "datadiemissione", "emessoil"}, weakAliases: []string{
		"datapreventivo", "dataofferta", "del",
	}}
	quoteNotes = &column{name: "notes", isOptional: true, maxLength: 10_000, aliases: []string{"notepreventivo"}, weakAliases: []string{"note"},
		// The client reads a quote's notes.
		allowsNote: func(note string) bool { return !strings.Contains(note, "intern") }}

	quoteVATRate          = newRateColumn("vatRate", quoteVATAmount, []string{"aliquota", "aliquotaiva", "aliqiva", "codiceiva", "codiva"}, "iva", "vat")
	quoteContributionRate = newRateColumn("contributionRate", quoteContributionAmount, []string{"aliquotacassa"}, contributionAliases...)
	quoteWithholdingRate  = newRateColumn("withholdingRate", quoteWithholdingAmount, []string{"aliquotaritenuta"}, withholdingAliases...)

	contributionAliases = []string{
		"cassa", "cassaprevidenza", "cassaprevidenziale", "cassaprev", "inarcassa", "cassageometri", "cipag", "contributo", "contributointegrativo", "contributocassa",
	}
	withholdingAliases = []string{"ritenuta", "ritenutadacconto", "ritenutadiacconto", "ritenutaacconto", "ritacconto", "ritacc", "ra"}

	quoteKind        = &column{name: "kind", isOptional: true, aliases: []string{"tipovoce", "tiporiga"}}
	quoteDescription = &column{name: "description", maxLength: 10_000, aliases: []string{"descrizione", "voce"}, weakAliases: []string{
		"prestazione", "prestazioni", "descrizioneprestazione", "descrizionevoce", "attivita", "oggetto",
	}}
	quoteQty = &column{name: "qty", isOptional: true, aliases: []string{"quantity", "quantita", "qta"}, weakAliases: []string{"quant", "qt", "ore"},
		allowsNote: func(note string) bool { return !strings.Contains(note, "migliaia") && !strings.Contains(note, "000") }}
	quoteUnitPrice = newAmountColumn("unitPrice", []string{"prezzounitario", "prezzounit", "importounitario"},
		"prezzo", "prezzonetto", "prezzounitarionetto", "prezzolistino", "costounitario", "pu", "tariffa", "tariffaoraria", "price")
	quoteDiscount = &column{name: "discount", isOptional: true, allowsNote: allowsAmountNote, aliases: []string{"sconto", "sc", "ribasso"}}

	// These columns are checked against the computed amounts.
	quoteAmount      = newAmountColumn("amount", nil, "importo", "importoriga", "importonetto", "importoscontato", "totaleriga", "prezzototale", "onorario", "compenso", "corrispettivo")
	quoteNetAmount   = newAmountColumn("netTotal", nil, "imponibile", "totaleimponibile", "totalenetto", "netto")
	quoteTotal       = newAmountColumn("total", []string{"totale"}, "importototale", "totalepreventivo", "tot")
	quoteGrossAmount = newAmountColumn("grossTotal", []string{
		"totaleivainclusa", "totaleivacompresa", "totaleivaincl", "totaleivato", "totaleconiva", "totalelordo", "totaledocumento",
		"importoivainclusa", "importoivacompresa", "importoivato", "importoconiva", "importolordo",
	})
	quoteAmountDue          = newAmountColumn("amountDue", []string{"nettoapagare", "totaledapagare", "dapagare"})
	quoteVATAmount          = newAmountColumn("vatTotal", []string{"importoiva", "totaleiva", "imposta"}, "iva")
	quoteContributionAmount = newAmountColumn("contributionTotal", []string{"importocassa"}, contributionAliases...)
	quoteWithholdingAmount  = newAmountColumn("withholdingTotal", []string{"importoritenuta"}, withholdingAliases...)

	checkedColumns = []*column{
		quoteAmount, quoteNetAmount, quoteTotal, quoteGrossAmount, quoteAmountDue, quoteVATAmount, quoteContributionAmount, quoteWithholdingAmount,
	}

	// Quotes is the format of a file with one row per quote line.
	Quotes = Format{
		Name: "quotes",
		columns: append([]*column{
			quoteNumber, quoteProjectCode, quoteStatus, quoteIssuedAt, quoteVATRate, quoteContributionRate, quoteWithholdingRate, quoteNotes,
			quoteKind, quoteDescription, quoteQty, quoteUnitPrice, quoteDiscount,
		}, checkedColumns...),
		keyColumns: []*column{quoteNumber},
		apply:      applyQuotes,
	}

	// priceRemark matches a text which says that prices are not net amounts in euros.
	priceRemark = regexp.MustCompile(`(?i)\b(i\.?v\.?a\.? (incl|compr)\w*|(incl|compr)\w*\.? (di |dell.)?iva|con iva|ivat[oi]|lord[oi]|in migliaia)\b`)

	quoteStatuses = statusNames[model.QuoteStatus]{
		"draft":    {"bozza", "inbozza", "dainviare", "inpreparazione"},
		"sent":     {"inviato", "spedito", "emesso", "presentato", "consegnato", "inattesa", "inattesadirisposta"},
		"accepted": {"accettato", "approvato", "confermato", "firmato", "vinto"},
		"rejected": {"rifiutato", "respinto", "nonaccettato", "perso"},
	}
)

func newAmountColumn(name string, aliases []string, weakAliases ...string) *column {
	return &column{name: name, isOptional: true, allowsNote: allowsAmountNote, aliases: aliases, weakAliases: weakAliases}
}

// newRateColumn takes as weakAliases the headers that can also mean the amount, such as "IVA".
func newRateColumn(name string, amountColumn *column, aliases []string, weakAliases ...string) *column {
	allowsNote := func(note string) bool {
		return slices.Contains([]string{"", "aliquota", "percentuale", "perc", "inarcassa", "geometri"}, strings.Trim(note, digits))
	}
	return &column{name: name, isOptional: true, amountColumn: amountColumn, allowsNote: allowsNote, aliases: aliases, weakAliases: weakAliases}
}

// validateQuoteColumns records the faults of a header that leave an amount in doubt.
func validateQuoteColumns(table *table) {
	header := table.header
	for index, mapping := range table.listColumnMappings() {
		switch {
		case mapping.Field != "" || mapping.IsSkipped || mapping.SampleValue == "":
		case priceRemark.MatchString(mapping.Header):
			table.rejectRow(0, errPriceColumn.withParameters(Parameters{"header": mapping.Header}))
		case isNumericColumn(table.listValues(index)):
			table.rejectRow(0, errNumericColumn.withParameters(Parameters{"header": mapping.Header}))
		}
	}
	if remark := priceRemark.FindString(table.title); remark != "" && header.hasColumn(quoteDescription) {
		table.rejectRow(0, errPriceTitle.withParameters(Parameters{"text": remark}))
	}
	if header.hasColumn(quoteDescription, quoteQty, quoteUnitPrice, quoteDiscount, quoteKind) {
		for _, required := range []*column{quoteDescription, getPriceColumn(header)} {
			if !header.hasColumn(required) {
				table.rejectRow(0, header.newMissingColumnsError(required))
			}
		}
		// The taxable amount may or may not include the contribution.
		if getPriceColumn(header) == quoteNetAmount && header.hasColumn(quoteContributionRate, quoteContributionAmount) {
			table.rejectRow(0, header.newMissingColumnsError(quoteAmount))
		}
	}
}

// getPriceColumn returns the unit price or, in a file without one, the amount of the whole line.
func getPriceColumn(header header) *column {
	return header.selectColumn(quoteUnitPrice, quoteAmount, quoteNetAmount)
}

// isNumericColumn reports whether most of values are numbers, or any is an amount in euros or a percentage.
func isNumericColumn(values []string) bool {
	numberCount, textCount := 0, 0
	for _, value := range values {
		text := stripUnit(strings.TrimSuffix(value, "%"))
		switch {
		case slices.Contains(nullMarkers, value):
		case text == "" || (!decimalComma.pattern.MatchString(text) && !decimalPoint.pattern.MatchString(text)):
			textCount++
		case hasEuroUnit(value) || strings.HasSuffix(value, "%"):
			return true
		default:
			numberCount++
		}
	}
	return numberCount > 0 && numberCount >= textCount
}
