package importer

import (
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
	// quoteClientName is checked against the client of the quote or of its project.
	quoteClientName = &column{name: "clientName", isOptional: true, weakAliases: []string{"client", "cliente", "nomecliente", "committente", "ragionesociale"}}
	quoteStatus     = &column{name: "status", aliases: []string{"stato"}, weakAliases: []string{"statopreventivo", "esito"}}
	quoteIssuedAt   = &column{name: "issuedAt", allowsNote: allowsDateNote, aliases: []string{"date", "data", "dataemissione", "datadiemissione", "emessoil"}, weakAliases: []string{
		"datapreventivo", "dataofferta", "del",
	}}
	// quoteNotes is printed for the client, so a header such as "Note", which can hold internal remarks, is no alias.
	quoteNotes = &column{name: "notes", isOptional: true, maxLength: 10_000, aliases: []string{
		"noteperilcliente", "notealcliente", "noteperilcommittente", "notealcommittente", "noteincalce", "notedastampare",
	}}

	quoteVATRate          = newRateColumn("vatRate", quoteVATAmount, []string{"aliquota", "aliquotaiva", "aliqiva", "codiceiva", "codiva"}, "iva", "vat")
	quoteContributionRate = newRateColumn("contributionRate", quoteContributionAmount, []string{"aliquotacassa"}, contributionAliases...)
	quoteWithholdingRate  = newRateColumn("withholdingRate", quoteWithholdingAmount, []string{"aliquotaritenuta"}, withholdingAliases...)

	contributionAliases = []string{
		"cassa", "cassaprevidenza", "cassaprevidenziale", "cassaprev", "inarcassa", "cassageometri", "cipag", "contributo", "contributointegrativo", "contributocassa",
		"contributoprevidenziale", "cnpaia",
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
		columns: slices.Concat([]*column{
			quoteNumber, quoteProjectCode, quoteClientName, quoteStatus, quoteIssuedAt, quoteVATRate, quoteContributionRate, quoteWithholdingRate, quoteNotes,
			quoteKind, quoteDescription, quoteQty, quoteUnitPrice, quoteDiscount,
		}, checkedColumns, []*column{recordID, clientRecordID}),
		keyColumns: []*column{quoteNumber},
		createPlan: planQuotes,
		export:     quotesExport,
	}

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

// getPriceColumn returns the unit price or, in a file without one, the amount of the whole line.
func getPriceColumn(header header) *column {
	return header.selectColumn(quoteUnitPrice, quoteAmount, quoteNetAmount)
}
