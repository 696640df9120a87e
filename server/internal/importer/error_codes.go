package importer

// Faults of the file.
var (
	errUnreadableFile   = defineError("unreadable_file", "the file is unreadable ({cause}): open it in a spreadsheet program and save it again")
	errFileTooLarge     = defineError("file_too_large", "the file exceeds the limit of {megabytes} MB: split it")
	errWorkbookTooLarge = defineError("workbook_too_large", "the unpacked workbook exceeds the limit of {megabytes} MB: split it, or delete its other sheets")
	errTooManyRows      = defineError("too_many_rows", "the file exceeds the limit of {limit} rows: split it")
	errTooManyCells     = defineError("too_many_cells", "the sheet exceeds the limit of {limit} cells: split it, or delete its unused columns")
	errUnsupportedFile  = defineError("unsupported_file", `the file is an .xls, .ods or password-protected workbook, or an archive: `+
		`open it in Excel or LibreOffice, and use "Save As" to convert it to .xlsx without a password, or to "CSV UTF-8"`)
	errBinaryFile     = defineError("binary_file", `line {line} contains NUL bytes, which CSV text cannot: save the sheet as .xlsx or "CSV UTF-8"`)
	errEmptyFile      = defineError("empty_file", "the file is empty")
	errNoRows         = defineError("no_rows", "the file has no rows below the header in row {row}")
	errUnknownSheet   = defineError("unknown_sheet", `the workbook has no sheet "{sheet}": pass --sheet with one of {sheets}`)
	errAmbiguousSheet = defineError("ambiguous_sheet", "several sheets match ({sheets}): choose one with --sheet")
	errNoSheetMatches = defineError("no_matching_sheet", "none of the sheets {sheets} has a header of {format}: choose one with --sheet")
	errSheetOfCSV     = defineError("sheet_of_csv", "a CSV file has no sheets: omit --sheet")
)

// Faults of the header.
var (
	errNoHeader = defineError("no_header", `none of the first {lines} lines is a header of at most {kilobytes} kB: `+
		`expected the columns {fields}; add a header, or map yours with --column "Header=field"`)
	errMissingColumns  = defineError("missing_columns", `the header in row {row} lacks the columns {fields}: add them, or map a header with --column "Header=field"`)
	errDuplicateColumn = defineError("duplicate_column", `the columns "{firstHeader}" and "{header}" in row {row} both mean {field}: `+
		`remove one, or skip it with --column "{header}="`)
	errHeaderNote = defineError("unsupported_header_note", `the note in the column "{header}" may change the meaning of {field}: `+
		`give amounts in euros and without VAT, and dates day first; if the column already does, pass --column "{header}={field}"`)
	errNumericColumn = defineError("unknown_numeric_column", `the unknown column "{header}" holds numbers, which may affect the amounts: `+
		`map it with --column "{header}=field", or skip it with --column "{header}="`)
	errRemarkColumn = defineError("unknown_remark_column", `the unknown column "{header}" says "{text}", which may affect the amounts: `+
		`map it with --column "{header}=field", or make the prices and rates allow for it and pass --column "{header}="`)
	errPriceColumn = defineError("unsupported_price_column", `the column "{header}" indicates prices that include VAT or are not in euros: `+
		`give the prices without VAT in a column of their own, and skip this one with --column "{header}="`)
	errPriceTitle    = defineError("unsupported_price_title", `the title says "{text}": give the prices in euros and without VAT, and delete that remark`)
	errUnknownField  = defineError("unknown_field", `"{field}" is not a field of {format}: map "{header}" to one of {fields}`)
	errUnknownHeader = defineError("unknown_header", `the header in row {row} has no column "{header}": check the spelling in --column`)
)

// Faults of a row.
var (
	errQuotationMark = defineError("misplaced_quotation_mark", `cell {cell} has a misplaced or unclosed quotation mark: enclose the cell in " and double each " inside it`)
	errNoDelimiter   = defineError("no_delimiter", `"{text}" has no delimiter '{delimiter}': delete the row, or add its other cells`)
	errExtraCells    = defineError("extra_cells", `has {cellCount} cells, but the header has {headerCellCount}: enclose a cell that contains '{delimiter}' in "`)
	errFooter        = defineError("footer_row", `"{text}" is a footer, not a record: delete the row`)
	errNewRecord     = defineError("incomplete_new_record", "matches no stored record, and a new one needs the column {field}: correct the value, or add the column")
)

// Faults of a value. These messages, and those below, continue a sentence that starts with the cell's text.
var (
	errEmptyCell          = defineError("empty_cell", "is empty, but the column requires a value: fill it in, or delete the row")
	errInvalidCharacter   = defineError("invalid_character", "contains an undecodable or control character: type it again")
	errCellTooLong        = defineError("cell_too_long", "is longer than {limit} characters: shorten it")
	errFormula            = defineError("formula_without_result", "is a formula without a valid result: correct it in a spreadsheet program and save the file there")
	errOnlyApostrophe     = defineError("only_apostrophe", "holds only an apostrophe: delete it or add the value")
	errScientificNotation = defineError("scientific_notation", "lost digits when a spreadsheet converted it to scientific notation: format the column as text and type it again")
	errInvalidTaxID       = defineError("invalid_tax_id", "is not a tax ID: correct it or empty the cell")
	errInvalidEmail       = defineError("invalid_email", "is not a list of e-mail addresses: correct it or empty the cell")
	errInvalidStatus      = defineError("invalid_status", "is not one of the statuses [{statuses}] or an Italian name of one")
	errInvalidKind        = defineError("invalid_kind", "is not a kind of line: write fee (Onorario) or expense (Anticipazione)")
	errSerialDate         = defineError("serial_date", "is not a date but a spreadsheet's serial number: format the column as a date")
	errInvalidDate        = defineError("invalid_date", "is not a date such as 31/12/2026 (day first) or 2026-12-31")
	errNotNumber          = defineError("invalid_number", "is not a number such as 1.234,50 or 1234.50")
	errAmbiguousNumber    = defineError("ambiguous_number", "is ambiguous: the separator can mark thousands or decimals, and the file's other numbers "+
		"do not settle it; write the numbers in one notation and with decimals, such as 1.234,00 or 1,2340")
	errTooManyDecimals    = defineError("too_many_decimals", "has more than {limit} decimal places: round it")
	errNumberTooLarge     = defineError("number_too_large", "is not below the limit of {limit}")
	errInvalidRate        = defineError("invalid_rate", "is not a rate below 100%, such as 22%, 22 or 0,22")
	errUnusualRate        = defineError("unusual_rate", `is not a usual rate, and may be an amount: write a rate with "%", or add "(€)" to the header if the column holds amounts`)
	errInvalidCoordinate  = defineError("invalid_coordinate", "is not a number of degrees between -{limit} and {limit}, such as 44,4949 or 44°29'41\"N")
	errAmbiguousRate      = defineError("ambiguous_rate", `can be a rate, or the amount of a rate of {percentage}%: write a rate with "%", or add "(€)" to the header if the column holds amounts`)
	errInvalidID          = defineError("invalid_squadra_id", "is not an ID that an export wrote: restore it, or empty the cell")
	errSwappedCoordinates = defineError("swapped_coordinates", "gives a position in Italy only if the latitude and the longitude are swapped: "+
		"swap them or, for a site abroad, write N after the latitude and E after the longitude")
	errInvalidPosition = defineError("invalid_position", "is not a latitude and a longitude, such as 44.4949, 11.3426")
)

// Faults of identity.
var (
	errAmbiguousKey      = defineError("ambiguous_key", "is ambiguous: it matches {count} stored records; add the client's tax ID or the quote's date, or rename one of them")
	errDuplicateKey      = defineError("duplicate_key", "identifies the same record as row {otherRow}: remove or correct one of the rows")
	errDuplicateName     = defineError("duplicate_name", "is also the name in another row: remove the duplicate, or give each client its taxId")
	errProbableDuplicate = defineError("probable_duplicate", `probably duplicates the stored record "{match}": `+
		`write it as it is stored or, if they are different, give the stored record its own row in the file`)
	errClientMismatch = defineError("client_mismatch", `is the tax ID of "{taxIdClient}", but the row names "{namedClient}": correct the tax ID or the name`)
	errVATNumberOwner = defineError("vat_number_of_other_client", `is the VAT number of "{match}", which has another name: `+
		`write that name; to rename it, map the column to the field {field}; for a sister company, import both with their codice fiscale`)
	errTaxIDRequired  = defineError("tax_id_required", "would overwrite the contacts of the client with the tax ID {taxId}, who may be a namesake: add the tax ID to the row")
	errWrongTaxID     = defineError("wrong_tax_id", `is not the tax ID of the client "{namedClient}": correct it, or import the clients first`)
	errUnknownClient  = defineError("unknown_client", "matches no client: import the clients first")
	errSimilarClient  = defineError("similar_client", `matches no client exactly: write "{match}" if it means that one, or import the clients first`)
	errIDInUse        = defineError("squadra_id_in_use", `is the ID of "{match}": empty the cell if this row is another record`)
	errTaxIDInUse     = defineError("tax_id_in_use", `is the tax ID of "{match}", which has another Squadra ID: correct it or, to update that client, empty the row's Squadra ID`)
	errOtherClient    = defineError("client_of_other_project", `is not "{match}", the client of the project {projectCode}: correct the client or the project, or skip the column`)
	errUnknownProject = defineError("unknown_project", "matches no project: import the projects first")
	errUnknownUsers   = defineError("unknown_users", `names no user with the e-mail {emails}: run "squadra user create" first`)
	errQuoteMoves     = defineError("quote_of_other_project", "is the number of a quote of {year} in the project {projectCode}: "+
		"correct the project, or give this quote a number that is unique in its year")
)

// Contradictions within a record.
var (
	errPartialAddress   = defineError("partial_address", `cannot be merged into the stored address "{address}": add the column address with the street, or skip the address's other columns`)
	errStartAfterEnd    = defineError("start_after_end", "is after the end date, {endDate}: correct one of them")
	errMissingLatitude  = defineError("missing_latitude", "is empty, but the project has a longitude: give both or neither")
	errMissingLongitude = defineError("missing_longitude", "is empty, but the project has a latitude: give both or neither")
	errQuoteRowsDiffer  = defineError("quote_rows_differ", `differs from "{otherValue}" in row {otherRow} of the same quote: make them agree, or give each quote its own number`)
	errMixedVATRates    = defineError("mixed_vat_rates", `differs from "{otherValue}" in row {otherRow} of the same quote, whose fees have one rate: `+
		`write "Escl. art. 15" for an advanced expense, or split the quote`)
	errFeeOutsideVAT        = defineError("fee_outside_vat", "contradicts art. 15 in the VAT cell, which marks an expense: correct one of them")
	errTaxedExpense         = defineError("taxed_expense", `cites art. 15, but the row charges VAT: write "Escl. art. 15" in its VAT cell or, for a fee, Onorario in a column "Tipo voce"`)
	errTaxLine              = defineError("tax_line", `names a tax, but would be added up as a fee: delete the row, or call it "IVA 22%" or "Ritenuta 20%" and give it no quantity`)
	errGrossLine            = defineError("gross_line", "says that the price includes VAT, which would be added again: give the price without VAT, and delete that remark")
	errPositiveDiscount     = defineError("positive_discount", "is a deduction, but its amount would be added: make the price negative, or reword the description")
	errTooManyLines         = defineError("too_many_lines", "has more than {limit} lines: split the quote")
	errMergedPrice          = defineError("merged_price", "is merged with the cell above, so it would count twice: give each line its own amount")
	errInexactPrice         = defineError("inexact_price", "gives no unit price of 4 decimal places for the quantity {qty}: correct it, or write the line as a lump sum")
	errInvalidDiscount      = defineError("invalid_discount", "is not a discount of at most the line's amount, such as 20% or 200,00 €")
	errAmbiguousDiscount    = defineError("ambiguous_discount", `can be read as different discounts: write it as 20% or 200,00 €, and add an amount column if the quantity is not 1`)
	errAmountMismatch       = defineError("amount_mismatch", "differs from the computed {computed}: correct it or the lines' quantities, prices and rates")
	errAmountWithoutRate    = defineError("amount_without_rate", "is not the amount of one usual rate: correct it, or add the column {field}")
	errProbableTotal        = defineError("probable_total", `has the sum of the lines above as its amount: call it "Totale" or, if it is a line, give it a quantity and another description`)
	errDiscountWithoutPrice = defineError("discount_without_price", "may already be part of the amount: add the unit price before the discount, or skip the column")
)
