package report

// quoteTranslation holds the wording of a quote in one language.
type quoteTranslation struct {
	titleFormat  string
	issuedFormat string
	subject      string

	lineNumber  string
	description string
	qty         string
	unitPrice   string
	amount      string
	expenseLine string

	rounding     string
	fees         string
	contribution string
	net          string
	vat          string
	expenses     string
	total        string
	withholding  string
	amountDue    string

	notes            string
	acceptance       string
	acceptanceFormat string
	placeAndDate     string
	signature        string
}

var italianQuote = quoteTranslation{
	titleFormat:  "Preventivo n. %s",
	issuedFormat: "del %s",
	subject:      "Oggetto",

	lineNumber:  "N.",
	description: "Descrizione",
	qty:         "Quantità",
	unitPrice:   "Prezzo unitario",
	amount:      "Importo",
	expenseLine: "Spesa anticipata, esclusa da IVA ex art. 15 DPR 633/72",

	rounding:     "Arrotondamento",
	fees:         "Compensi",
	contribution: "Contributo previdenziale",
	net:          "Imponibile",
	vat:          "IVA",
	expenses:     "Spese anticipate, art. 15",
	total:        "Totale",
	withholding:  "Ritenuta d’acconto",
	amountDue:    "Netto a pagare",

	notes:            "Note",
	acceptance:       "Per accettazione",
	acceptanceFormat: "Il committente accetta il preventivo n. %s del %s e le condizioni in esso indicate.",
	placeAndDate:     "Luogo e data",
	signature:        "Firma del committente",
}

var englishQuote = quoteTranslation{
	titleFormat:  "Quote no. %s",
	issuedFormat: "Issued %s",
	subject:      "Subject",

	lineNumber:  "No.",
	description: "Description",
	qty:         "Quantity",
	unitPrice:   "Unit price",
	amount:      "Amount",
	expenseLine: "Advanced expense, outside VAT under art. 15 DPR 633/72",

	rounding:     "Rounding",
	fees:         "Fees",
	contribution: "Pension fund contribution",
	net:          "Net",
	vat:          "VAT",
	expenses:     "Expenses, art. 15",
	total:        "Total",
	withholding:  "Withholding tax",
	amountDue:    "Amount due",

	notes:            "Notes",
	acceptance:       "Acceptance",
	acceptanceFormat: "The client accepts quote no. %s of %s and the terms that it states.",
	placeAndDate:     "Place and date",
	signature:        "Client’s signature",
}
