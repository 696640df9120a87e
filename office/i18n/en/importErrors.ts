// The index omits these texts, so that only the Import page downloads them.
export const importErrors = {
  unreadable_file:
    'The file cannot be read. Open it in a spreadsheet program and save it again.',
  file_too_large: 'The file is larger than {{megabytes}} MB. Split it.',
  workbook_too_large:
    'Unpacked, the workbook is larger than {{megabytes}} MB. Split it, or delete its other sheets.',
  too_many_rows: 'The file has more than {{limit}} rows. Split it.',
  too_many_cells:
    'The sheet has more than {{limit}} cells. Split it, or delete its unused columns.',
  unsupported_file:
    'This is an .xls, .ods or password-protected workbook, or an archive. Open it in Excel or LibreOffice, and save it as .xlsx without a password.',
  binary_file:
    'This is not a spreadsheet: line {{line}} is not text. Choose an .xlsx or CSV file.',
  empty_file: 'The file or sheet is empty.',
  no_rows: 'There are no rows below the header in row {{row}}.',
  unknown_sheet:
    'The workbook has no sheet “{{sheet}}”. Choose one of {{sheets}}.',
  ambiguous_sheet:
    'Several sheets could be the right one: {{sheets}}. Choose the sheet.',
  no_matching_sheet:
    'None of the sheets {{sheets}} has the expected headers. Choose the sheet.',
  sheet_of_csv: 'A CSV file has no sheets.',
  no_header:
    'No header was recognised in the first {{lines}} rows. Click a column’s label to say what it holds, starting with {{fields}}. If the first row is already data, add a header to the file.',
  missing_columns:
    'A required column is missing: {{fields}}. Choose it in a column’s label, or add it to the file.',
  duplicate_column:
    'The columns “{{firstHeader}}” and “{{header}}” both mean {{field}}. Skip one, or change its meaning.',
  unsupported_header_note:
    'The note in the header “{{header}}” may change its meaning. Amounts must be in euros without VAT, and dates day first. If they are, choose {{field}} in the column’s label to confirm.',
  unknown_numeric_column:
    'The column “{{header}}” holds numbers, which may affect the amounts. Click its label to choose its meaning or skip it.',
  unknown_remark_column:
    'The column “{{header}}” says “{{text}}”, which may affect the amounts. Choose its meaning, or skip it if the prices and rates already allow for it.',
  unsupported_price_column:
    'The column “{{header}}” suggests prices that include VAT or are not in euros. Give the prices without VAT in another column, and skip this one.',
  unsupported_price_title:
    'The title says “{{text}}”. Give the prices in euros without VAT, and delete that remark.',
  unknown_field:
    'The column “{{header}}” cannot have that meaning. Choose another one.',
  unknown_header:
    'The header in row {{row}} has no column “{{header}}”. Reset the columns.',
  misplaced_quotation_mark:
    'Cell {{cell}} has a misplaced or unclosed quotation mark. Enclose the cell in quotation marks, and double those inside it.',
  no_delimiter:
    '“{{text}}” has no separator ({{delimiter}}). Delete the row, or add its other cells.',
  extra_cells:
    'The row has {{cellCount}} cells, but the header has {{headerCellCount}}. Enclose a cell that contains the separator ({{delimiter}}) in quotation marks.',
  footer_row: '“{{text}}” is a footer. Delete the row.',
  incomplete_new_record:
    'This is not in Squadra yet, and adding it needs the column {{field}}. Correct the value, or add the column.',
  empty_cell: 'A value is required. Fill it in, or delete the row.',
  invalid_character: 'It contains an unreadable character. Type it again.',
  cell_too_long: 'It is longer than {{limit}} characters. Shorten it.',
  formula_without_result:
    'The formula has no valid result. Correct it in a spreadsheet program, and save the file there.',
  only_apostrophe:
    'The cell holds only an apostrophe. Delete it, or add the value.',
  scientific_notation:
    'The spreadsheet turned it into scientific notation and lost digits. Format the column as text, and type it again.',
  invalid_tax_id:
    'This is not a tax ID or VAT number. Correct it, or empty the cell.',
  invalid_email:
    'This is not an e-mail address, or a list of them. Correct it, or empty the cell.',
  invalid_status: 'This is not a status. Write one of {{statuses}}.',
  invalid_kind: 'This is not a kind of line. Write Fee or Expense.',
  serial_date:
    'This is a spreadsheet’s serial number, not a date. Format the column as a date.',
  invalid_date: 'This is not a date. Write it day first, as in 31/12/2026.',
  invalid_number: 'This is not a number. Write it as in 1.234,50.',
  ambiguous_number:
    'The separator can mark thousands or decimals. Write all numbers in one way and with decimals, as in 1.234,00 or 1,2340.',
  too_many_decimals: 'It has more than {{limit}} decimals. Round it.',
  number_too_large: 'It must be below {{limit}}.',
  invalid_rate: 'This is not a rate below 100%. Write it as in 22%.',
  unusual_rate:
    'This is not a usual rate, and may be an amount. Write a rate with %, or choose the amount in the column’s label.',
  ambiguous_rate:
    'This can be a rate, or the amount of a rate of {{percentage}}%. Click the column’s label, and choose the rate or the amount.',
  invalid_coordinate:
    'This is not a number of degrees between -{{limit}} and {{limit}}, such as 44,4949 or 44°29′41″N.',
  invalid_position:
    'This is not a latitude and a longitude, such as 44.4949, 11.3426.',
  swapped_coordinates:
    'Latitude and longitude seem swapped: the other way round, they are in Italy. Swap them or, for a site abroad, write N after the latitude and E after the longitude.',
  invalid_squadra_id:
    'This is not an ID from a Squadra export. Restore it, or empty the cell.',
  ambiguous_key:
    'It matches {{count}} records in Squadra. Add the client’s tax ID or the quote’s date, or rename one of them.',
  duplicate_key:
    'Row {{otherRow}} means the same record. Remove or correct one of the two rows.',
  duplicate_name:
    'Another row has this name too. Remove the duplicate, or give each client a tax ID.',
  probable_duplicate:
    'This probably duplicates “{{match}}”. Write it as it is in Squadra or, if they are different, add a row for that one too.',
  client_mismatch:
    'This is the tax ID of “{{taxIdClient}}”, but the row names “{{namedClient}}”. Correct the tax ID or the name.',
  vat_number_of_other_client:
    'This is the VAT number of “{{match}}”. Write that name or, to rename the client, choose {{field}} in the column’s label. For companies of one group, give each its tax ID.',
  tax_id_required:
    'The row would overwrite the contacts of the client with the tax ID {{taxId}}, who may be a namesake. Add the tax ID to the row.',
  wrong_tax_id:
    'This is not the tax ID of “{{namedClient}}”. Correct it, or import the clients first.',
  unknown_client: 'There is no such client. Import the clients first.',
  similar_client:
    'No client has exactly this name. Write “{{match}}” if you mean that one, or import the clients first.',
  squadra_id_in_use:
    'This is the ID of the quote {{match}}. Empty the cell if the row belongs to another quote.',
  tax_id_in_use:
    'This is the tax ID of “{{match}}”, who has another Squadra ID. Correct it or, to update that client, empty the row’s Squadra ID.',
  client_of_other_project:
    'The client of the project {{projectCode}} is “{{match}}”. Correct the client or the project, or skip the column.',
  unknown_project:
    'There is no project with this code. Import the projects first.',
  unknown_users:
    'Nobody in the studio has the address {{emails}}. Invite them in People first.',
  quote_of_other_project:
    'A quote of {{year}} in the project {{projectCode}} has this number. Correct the project, or use a number that is unique in its year.',
  partial_address:
    'It cannot be added to the current address, “{{address}}”. Add a column with the street, or skip the address’s other columns.',
  start_after_end:
    'The start is after the end date, {{endDate}}. Correct one of them.',
  missing_latitude:
    'The project has a longitude but no latitude. Give both or neither.',
  missing_longitude:
    'The project has a latitude but no longitude. Give both or neither.',
  quote_rows_differ:
    'Row {{otherRow}} of the same quote says “{{otherValue}}”. Make them agree, or give each quote its own number.',
  mixed_vat_rates:
    'Row {{otherRow}} of the same quote says “{{otherValue}}”, and a quote’s fees have one VAT rate. Write “Escl. art. 15” for an advanced expense, or split the quote.',
  fee_outside_vat:
    'The VAT cell cites art. 15, which marks an advanced expense. Correct one of the two cells.',
  taxed_expense:
    'It cites art. 15, but the row charges VAT. Write “Escl. art. 15” in the VAT cell or, for a fee, Fee in a column “Kind”.',
  tax_line:
    'This is a tax, but it would be added up as a fee. Delete the row, or call it “IVA 22%” or “Ritenuta 20%” and give it no quantity.',
  gross_line:
    'It says that the price includes VAT, which would be added again. Give the price without VAT, and delete that remark.',
  positive_discount:
    'This is a deduction, but its amount would be added. Make the price negative, or reword the description.',
  too_many_lines: 'The quote has more than {{limit}} lines. Split it.',
  merged_price:
    'The cell is merged with the one above, so it would count twice. Give each line its own amount.',
  inexact_price:
    'With the quantity {{qty}}, no unit price of 4 decimals gives this amount. Correct it, or write the line as a lump sum.',
  invalid_discount:
    'This is not a discount of at most the line’s amount, such as 20% or 200,00 €.',
  ambiguous_discount:
    'It can be read as different discounts. Write it as 20% or 200,00 €, and add an amount column if the quantity is not 1.',
  amount_mismatch:
    'The lines give {{computed}}. Correct this amount, or their quantities, prices and rates.',
  amount_without_rate:
    'The amount does not point to one usual rate. Correct it, or add the column {{field}}.',
  probable_total:
    'Its amount is the sum of the lines above. Call it “Totale” or, if it is a line, give it a quantity and another description.',
  discount_without_price:
    'The discount may already be part of the amount. Add the unit price before the discount, or skip the column.',
};
