import type { importErrors as english } from '../en/importErrors';

export const importErrors: typeof english = {
  unreadable_file:
    'Il file non è leggibile. Aprilo in un foglio di calcolo e salvalo di nuovo.',
  file_too_large: 'Il file supera i {{megabytes}} MB. Dividilo in più file.',
  workbook_too_large:
    'Una volta decompresso, il file supera i {{megabytes}} MB. Dividilo o elimina gli altri fogli.',
  too_many_rows: 'Il file ha più di {{limit}} righe. Dividilo in più file.',
  too_many_cells:
    'Il foglio ha più di {{limit}} celle. Dividilo o elimina le colonne inutilizzate.',
  unsupported_file:
    'È un file .xls, .ods, protetto da password o compresso. Aprilo in Excel o LibreOffice e salvalo come .xlsx senza password.',
  binary_file:
    'Non è un foglio di calcolo: la riga {{line}} non contiene testo. Scegli un file .xlsx o CSV.',
  empty_file: 'Il file o il foglio è vuoto.',
  no_rows: 'Non ci sono righe sotto l’intestazione della riga {{row}}.',
  unknown_sheet:
    'Il file non ha un foglio “{{sheet}}”. Scegline uno tra {{sheets}}.',
  ambiguous_sheet:
    'Più fogli potrebbero essere quello giusto: {{sheets}}. Scegli il foglio.',
  no_matching_sheet:
    'Nessuno dei fogli {{sheets}} ha le intestazioni attese. Scegli il foglio.',
  sheet_of_csv: 'Un file CSV non ha fogli.',
  no_header:
    'Nessuna intestazione riconosciuta nelle prime {{lines}} righe. Fai clic sull’etichetta di una colonna per indicare che cosa contiene, a partire da {{fields}}. Se la prima riga contiene già dati, aggiungi un’intestazione al file.',
  missing_columns:
    'Manca una colonna necessaria: {{fields}}. Sceglila nell’etichetta di una colonna o aggiungila al file.',
  duplicate_column:
    'Le colonne “{{firstHeader}}” e “{{header}}” significano entrambe {{field}}. Ignorane una o cambiane il significato.',
  unsupported_header_note:
    'La nota nell’intestazione “{{header}}” può cambiarne il significato. Gli importi devono essere in euro senza IVA e le date devono iniziare dal giorno. Se è già così, scegli {{field}} nell’etichetta della colonna per confermare.',
  unknown_numeric_column:
    'La colonna “{{header}}” contiene numeri che potrebbero incidere sugli importi. Fai clic sulla sua etichetta per sceglierne il significato o ignorarla.',
  unknown_remark_column:
    'La colonna “{{header}}” riporta “{{text}}”, che potrebbe incidere sugli importi. Scegline il significato, oppure ignorala se prezzi e aliquote ne tengono già conto.',
  unsupported_price_column:
    'La colonna “{{header}}” indica prezzi IVA inclusa o non in euro. Riporta i prezzi senza IVA in un’altra colonna e ignora questa.',
  unsupported_price_title:
    'Il titolo riporta “{{text}}”. Indica i prezzi in euro senza IVA ed elimina quella dicitura.',
  unknown_field:
    'La colonna “{{header}}” non può avere quel significato. Scegline un altro.',
  unknown_header:
    'L’intestazione della riga {{row}} non ha la colonna “{{header}}”. Ripristina le colonne.',
  misplaced_quotation_mark:
    'La cella {{cell}} ha virgolette fuori posto o non chiuse. Racchiudi la cella tra virgolette e raddoppia quelle interne.',
  no_delimiter:
    '“{{text}}” non ha separatori ({{delimiter}}). Elimina la riga o aggiungi le altre celle.',
  extra_cells:
    'La riga ha {{cellCount}} celle, ma l’intestazione ne ha {{headerCellCount}}. Racchiudi tra virgolette le celle che contengono il separatore ({{delimiter}}).',
  footer_row: '“{{text}}” è un piè di pagina. Elimina la riga.',
  incomplete_new_record:
    'Non è ancora in Squadra e per aggiungerlo serve la colonna {{field}}. Correggi il valore o aggiungi la colonna.',
  empty_cell: 'Il valore è obbligatorio. Compila la cella o elimina la riga.',
  invalid_character: 'Contiene un carattere illeggibile. Riscrivi il valore.',
  cell_too_long: 'Supera i {{limit}} caratteri. Accorcia il testo.',
  formula_without_result:
    'La formula non ha un risultato valido. Correggila in un foglio di calcolo e salva il file da lì.',
  only_apostrophe:
    'La cella contiene solo un apostrofo. Eliminalo o aggiungi il valore.',
  scientific_notation:
    'Il foglio di calcolo l’ha convertito in notazione scientifica, perdendo delle cifre. Formatta la colonna come testo e riscrivilo.',
  invalid_tax_id:
    'Non è un codice fiscale né una partita IVA. Correggi il valore o svuota la cella.',
  invalid_email:
    'Non è un indirizzo e-mail né un elenco di indirizzi. Correggi il valore o svuota la cella.',
  invalid_status: 'Non è uno stato valido. Scrivi uno tra {{statuses}}.',
  invalid_kind: 'Non è un tipo di voce. Scrivi Onorario o Anticipazione.',
  serial_date:
    'È un numero seriale del foglio di calcolo, non una data. Formatta la colonna come data.',
  invalid_date: 'Non è una data valida. Scrivila come 31/12/2026.',
  invalid_number: 'Non è un numero. Scrivilo come 1.234,50.',
  ambiguous_number:
    'Il separatore può indicare le migliaia o i decimali. Scrivi tutti i numeri allo stesso modo e con i decimali, come 1.234,00 o 1,2340.',
  too_many_decimals: 'Ha più di {{limit}} decimali. Arrotonda il valore.',
  number_too_large: 'Deve essere inferiore a {{limit}}.',
  invalid_rate: 'Non è un’aliquota inferiore al 100%. Scrivila come 22%.',
  unusual_rate:
    'Non è un’aliquota usuale e potrebbe essere un importo. Scrivi l’aliquota con il segno %, oppure scegli l’importo nell’etichetta della colonna.',
  ambiguous_rate:
    'Può essere un’aliquota, oppure l’importo di un’aliquota del {{percentage}}%. Fai clic sull’etichetta della colonna e scegli l’aliquota o l’importo.',
  invalid_coordinate:
    'Non è un valore in gradi tra -{{limit}} e {{limit}}, come 44,4949 o 44°29′41″N.',
  invalid_position:
    'Non è una coppia di latitudine e longitudine, come 44.4949, 11.3426.',
  swapped_coordinates:
    'Latitudine e longitudine sembrano invertite: scambiandole, il punto è in Italia. Scambiale oppure, per un cantiere all’estero, scrivi N dopo la latitudine ed E dopo la longitudine.',
  invalid_squadra_id:
    'Non è un ID esportato da Squadra. Ripristinalo o svuota la cella.',
  ambiguous_key:
    'Corrisponde a {{count}} schede in Squadra. Aggiungi il codice fiscale del cliente o la data del preventivo, oppure rinominane una.',
  duplicate_key:
    'La riga {{otherRow}} indica la stessa scheda. Elimina o correggi una delle due righe.',
  duplicate_name:
    'Un’altra riga ha lo stesso nome. Elimina il doppione o indica il codice fiscale di ogni cliente.',
  probable_duplicate:
    'Sembra un doppione di “{{match}}”. Scrivilo come in Squadra oppure, se sono diversi, aggiungi una riga anche per quello.',
  client_mismatch:
    'È il codice di “{{taxIdClient}}”, ma la riga indica “{{namedClient}}”. Correggi il codice o il nome.',
  vat_number_of_other_client:
    'È la partita IVA di “{{match}}”. Scrivi quel nome oppure, per rinominare il cliente, scegli {{field}} nell’etichetta della colonna. Per le società di un gruppo, indica il codice fiscale di ciascuna.',
  tax_id_required:
    'La riga sovrascriverebbe i recapiti del cliente con codice {{taxId}}, che potrebbe essere un omonimo. Aggiungi il codice fiscale alla riga.',
  wrong_tax_id:
    'Non è il codice di “{{namedClient}}”. Correggilo o importa prima i clienti.',
  unknown_client: 'Questo cliente non esiste. Importa prima i clienti.',
  similar_client:
    'Nessun cliente ha esattamente questo nome. Scrivi “{{match}}” se intendi quello, oppure importa prima i clienti.',
  squadra_id_in_use:
    'È l’ID del preventivo {{match}}. Svuota la cella se la riga appartiene a un altro preventivo.',
  tax_id_in_use:
    'È il codice di “{{match}}”, che ha un altro ID Squadra. Correggilo oppure, per aggiornare quel cliente, svuota l’ID Squadra della riga.',
  client_of_other_project:
    'Il cliente della pratica {{projectCode}} è “{{match}}”. Correggi il cliente o la pratica, oppure ignora la colonna.',
  unknown_project:
    'Nessuna pratica ha questo codice. Importa prima le pratiche.',
  unknown_users:
    'Nessuno nello studio ha l’indirizzo {{emails}}. Prima invita questa persona dalla pagina “Persone”.',
  quote_of_other_project:
    'Un preventivo del {{year}} nella pratica {{projectCode}} ha questo numero. Correggi la pratica o usa un numero unico nell’anno.',
  partial_address:
    'Non si può unire all’indirizzo attuale, “{{address}}”. Aggiungi una colonna con la via o ignora le altre colonne dell’indirizzo.',
  start_after_end:
    'L’inizio è successivo alla data di fine, {{endDate}}. Correggi una delle due date.',
  missing_latitude:
    'La pratica ha la longitudine ma non la latitudine. Indicale entrambe o nessuna.',
  missing_longitude:
    'La pratica ha la latitudine ma non la longitudine. Indicale entrambe o nessuna.',
  quote_rows_differ:
    'La riga {{otherRow}} dello stesso preventivo riporta “{{otherValue}}”. Rendile uguali o assegna a ogni preventivo il suo numero.',
  mixed_vat_rates:
    'La riga {{otherRow}} dello stesso preventivo riporta “{{otherValue}}”, ma i compensi hanno una sola aliquota IVA. Scrivi “Escl. art. 15” per una spesa anticipata o dividi il preventivo.',
  fee_outside_vat:
    'La cella dell’IVA cita l’art. 15, che indica una spesa anticipata. Correggi una delle due celle.',
  taxed_expense:
    'Cita l’art. 15, ma la riga applica l’IVA. Scrivi “Escl. art. 15” nella cella dell’IVA oppure, per un compenso, Onorario in una colonna “Tipo voce”.',
  tax_line:
    'È un’imposta, ma verrebbe sommata come compenso. Elimina la riga, oppure chiamala “IVA 22%” o “Ritenuta 20%” senza quantità.',
  gross_line:
    'Indica un prezzo IVA inclusa, ma l’IVA verrebbe aggiunta di nuovo. Riporta il prezzo senza IVA ed elimina quella dicitura.',
  positive_discount:
    'È una detrazione, ma l’importo verrebbe sommato. Rendi negativo il prezzo o cambia la descrizione.',
  too_many_lines: 'Il preventivo ha più di {{limit}} voci. Dividilo.',
  merged_price:
    'La cella è unita a quella sopra e verrebbe contata due volte. Indica un importo per ogni voce.',
  inexact_price:
    'Con la quantità {{qty}}, nessun prezzo unitario con 4 decimali dà questo importo. Correggilo o scrivi la voce a corpo.',
  invalid_discount:
    'Non è uno sconto entro l’importo della voce, come 20% o 200,00 €.',
  ambiguous_discount:
    'Lo sconto si può leggere in più modi. Scrivilo come 20% o 200,00 € e, se la quantità non è 1, aggiungi una colonna con l’importo.',
  amount_mismatch:
    'Dalle voci risulta {{computed}}. Correggi questo importo, oppure quantità, prezzi e aliquote.',
  amount_without_rate:
    'L’importo non corrisponde a una sola aliquota usuale. Correggilo o aggiungi la colonna {{field}}.',
  probable_total:
    'L’importo è la somma delle voci precedenti. Chiamala “Totale” oppure, se è una voce, indica una quantità e un’altra descrizione.',
  discount_without_price:
    'Lo sconto potrebbe essere già compreso nell’importo. Aggiungi il prezzo unitario prima dello sconto o ignora la colonna.',
};
