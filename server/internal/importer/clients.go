package importer

import (
	"cmp"
	"context"
	"net/mail"
	"regexp"
	"slices"
	"strings"

	"github.com/google/uuid"

	"squadra/server/internal/model"
	"squadra/server/internal/store"
)

var (
	clientName = &column{
		name: "name", isOptional: true,
		aliases: []string{
			"ragionesociale", "ragsociale", "ragsoc", "denominazione", "nomecliente", "ragionesocialenominativo", "ragionesocialenome",
			"nomeragionesociale", "denominazioneragionesociale", "ragionesocialedenominazione", "intestazione",
		},
		weakAliases: []string{"cliente", "committente", "azienda", "ditta", "societa", "company"},
	}
	clientSurname = &column{
		name: "surname", isOptional: true, keyword: "cognome",
		aliases:     []string{"cognome", "lastname", "cognomeragionesociale", "ragionesocialecognome", "cognomedenominazione"},
		weakAliases: []string{"nominativo", "cognomenome"},
	}
	clientFirstName = &column{name: "firstName", isOptional: true, aliases: []string{"nome"}}
	clientTaxID     = &column{name: "taxId", isOptional: true, aliases: taxIDAliases}
	clientVATNumber = &column{name: "vatNumber", isOptional: true, aliases: vatNumberAliases}
	clientEmail     = &column{name: "email", isOptional: true, isRepeatable: true, aliases: []string{"mail", "postaelettronica", "indirizzoemail", "indirizzomail", "emailpec", "mailpec"}}
	clientPEC       = &column{name: "pec", isOptional: true, isRepeatable: true, aliases: []string{"indirizzopec", "postacertificata", "postaelettronicacertificata"}}
	clientPhone     = &column{name: "phone", isOptional: true, isRepeatable: true, aliases: []string{
		"telefono", "tel", "telefoni", "telefonofisso", "telfisso", "fisso", "telufficio", "telefonoufficio", "recapitotelefonico", "numeroditelefono", "ntelefono", "telcell", "telefonocell",
	}}
	clientMobile  = &column{name: "mobile", isOptional: true, isRepeatable: true, aliases: []string{"cellulare", "cell", "cel", "telefonocellulare", "telcellulare", "telefonino"}}
	clientAddress = &column{name: "address", isOptional: true, aliases: []string{"indirizzo"}, weakAliases: []string{
		"via", "viapiazza", "sedelegale", "indirizzosedelegale", "indirizzosede", "sede", "residenza", "indirizzodiresidenza",
	}}

	// Clients is the format of a file with one row per client.
	Clients = Format{
		Name: "clients",
		columns: slices.Concat([]*column{
			clientName, clientSurname, clientFirstName, clientTaxID, clientVATNumber, clientEmail, clientPEC, clientPhone, clientMobile, clientAddress,
		}, addressPartColumns, []*column{recordID}),
		keyColumns: []*column{clientName, clientSurname, clientFirstName, clientTaxID},
		createPlan: planClients,
		export:     clientsExport,
	}

	// emailSeparator matches what people write between addresses, including a label such as "PEC:" or "(ufficio)".
	emailSeparator = regexp.MustCompile(`(?i)([\s,;/|]|\([^()@]*\)|\b(pec|e-?mail|mail|mailto):)+`)
)

// importedClient is a row of a clients file, with the stored client that it matches.
type importedClient struct {
	clientReference
	client model.Client
	stored *model.Client
}

func planClients(ctx context.Context, dataStore *store.Store, table *table) (plan, error) {
	index, err := loadClientIndex(ctx, dataStore)
	if err != nil {
		return plan{}, err
	}
	usedKeys := keyRows{}
	var importedClients []importedClient
	for _, reference := range readClientRows(table, index) {
		if reference.id != uuid.Nil {
			importedClients = append(importedClients, mergeExportedClient(reference, index, usedKeys))
			continue
		}
		imported := importedClient{clientReference: reference, stored: index.findClient(reference)}
		imported.mergeRow()
		switch {
		case imported.stored != nil:
			usedKeys.rejectDuplicate(reference.row, reference.columns.name, imported.stored.ID.String())
			imported.rejectNamesake()
			// A company can take any new name, but a person cannot.
			if personalTaxID.MatchString(getTaxID(*imported.stored)) {
				reference.rejectUnrelatedName(imported.stored)
			}
		case reference.name == "":
			reference.row.reject(reference.getIDColumn(), errNewRecord.withParameters(Parameters{"field": clientName.name}))
		}
		imported.rejectDuplicateID(usedKeys)
		importedClients = append(importedClients, imported)
	}
	clearTaxIDsOfSisters(importedClients, index)
	changes := changeSet[model.Client]{compare: compareClients}
	for _, imported := range importedClients {
		if imported.stored == nil {
			imported.rejectProbableDuplicate(index, usedKeys)
		}
		result := RecordResult{ID: imported.client.ID, Label: imported.client.Name, RowNumbers: []int{imported.row.number}}
		changes.addRecord(result, imported.client, imported.stored)
	}
	// Only a client whose two IDs are equal can take over another's tax ID, which an earlier update must free.
	hasEqualIDs := func(client model.Client) bool {
		return getTaxID(client) != "" && getTaxID(client) == getVATNumber(client)
	}
	lastUpdates := slices.DeleteFunc(slices.Clone(changes.updated), func(client model.Client) bool { return !hasEqualIDs(client) })
	changes.updated = append(slices.DeleteFunc(changes.updated, hasEqualIDs), lastUpdates...)
	return changes.createPlan(table, dataStore.WriteClientRecords)
}

// clearTaxIDsOfSisters leaves a client only its VAT number if that is also its codice fiscale, and another stored client
// keeps it as its unique tax ID.
func clearTaxIDsOfSisters(importedClients []importedClient, index clientIndex) {
	freedTaxIDs := map[string]bool{}
	for _, imported := range importedClients {
		if storedTaxID := getTaxID(model.Dereference(imported.stored)); storedTaxID != getTaxID(imported.client) {
			freedTaxIDs[storedTaxID] = true
		}
	}
	for importedIndex, imported := range importedClients {
		taxID := getTaxID(imported.client)
		owners := index.byTaxID[taxID]
		if imported.id == uuid.Nil && len(owners) > 0 && !slices.Contains(owners, imported.stored) && !freedTaxIDs[taxID] && taxID == getVATNumber(imported.client) {
			importedClients[importedIndex].client.TaxID = nil
		}
	}
}

// readClientRows takes the company's name or, without one, the surname and the first name.
func readClientRows(table *table, storedClients clientIndex) []clientReference {
	nameColumns := []*column{clientName, clientSurname, clientFirstName}
	columns := clientColumns{name: table.header.selectColumn(append(nameColumns, clientTaxID)...), taxID: clientTaxID, vatNumber: clientVATNumber}
	var references []clientReference
	nameCounts, vatNumberCounts := map[string]int{}, map[string]int{}
	for _, row := range table.listRecordRows() {
		id, _ := readValue(row, recordID, parseID)
		stored := storedClients.byID[id]
		if stored != nil {
			omitRepeatedClientCells(row, *stored)
		}
		name := cmp.Or(row.readText(clientName), joinTexts(" ", row.readText(clientSurname), row.readText(clientFirstName)))
		if stored != nil && !slices.ContainsFunc(nameColumns, row.hasCell) {
			name = stored.Name
		}
		reference := readClientReference(row, name, columns)
		reference.id = id
		if name == "" && (table.header.hasColumn(nameColumns...) || reference.taxID == "") {
			row.reject(columns.name, errEmptyCell)
			continue
		}
		references = append(references, reference)
		nameCounts[normalizeKey(name)]++
		vatNumberCounts[normalizeTaxID(reference.vatNumber)]++
	}
	for index, reference := range references {
		references[index].isVATNumberShared = reference.vatNumber != "" && vatNumberCounts[normalizeTaxID(reference.vatNumber)] > 1
		if !reference.hasID() && reference.id == uuid.Nil && reference.row.isValid() && nameCounts[normalizeKey(reference.name)] > 1 {
			reference.row.reject(columns.name, errDuplicateName)
		}
	}
	return references
}

// mergeRow applies the cells of the row to the stored client, if any.
func (i *importedClient) mergeRow() {
	i.client = model.Client{ID: uuid.New()}
	if i.stored != nil {
		i.client = *i.stored
	}
	i.client.Name = cmp.Or(i.name, i.client.Name)
	i.mergeIDs()
	i.mergeDetails()
}

// mergeDetails applies the contacts and the address.
func (i *importedClient) mergeDetails() {
	i.client.Email = mergeContacts(i.row, clientEmail, clientPEC, ParseEmails, i.client.Email)
	i.client.Phone = mergeContacts(i.row, clientPhone, clientMobile, parseDigitString, i.client.Phone)
	if address := mergeAddress(i.row, clientAddress, model.Dereference(i.client.Address)); address != model.Dereference(i.client.Address) {
		i.client.Address = toOptional(address)
	}
}

// mergeIDs never clears an ID, and replaces a stored tax ID only if it is a placeholder or moves to VatNumber.
// In a file without a tax ID column, the VAT number is the tax ID of a client that has no other.
func (i *importedClient) mergeIDs() {
	client := &i.client
	vatNumber, storedTaxID := normalizeTaxID(i.vatNumber), getTaxID(*client)
	isVATNumberTaxID := storedTaxID != "" && storedTaxID == vatNumber
	if !i.row.table.header.hasColumn(clientTaxID) && vatNumber != "" {
		if isVATNumberTaxID {
			return
		}
		if !hasAnyID(client) && !i.isVATNumberShared {
			client.TaxID = &i.vatNumber
			return
		}
	}
	if vatNumber != "" && vatNumber != getVATNumber(*client) {
		client.VatNumber = &i.vatNumber
	}
	taxID := normalizeTaxID(i.taxID)
	isCombinedColumn := vatNumber == "" && taxID == getVATNumber(*client)
	if (isVATNumberTaxID || (storedTaxID == "" && !isCombinedColumn)) && taxID != storedTaxID {
		client.TaxID = toOptional(i.taxID)
	}
}

// mergeContacts joins two columns of contacts. Without the main column, the other one adds to the stored contacts.
func mergeContacts(row *row, mainColumn, otherColumn *column, parse func(string) (string, error), stored *string) *string {
	contacts := readOptional(row, mainColumn, parse, stored)
	otherContacts, _ := readValue(row, otherColumn, parse)
	if strings.Contains(normalizeKey(model.Dereference(contacts)), normalizeKey(otherContacts)) {
		return contacts
	}
	return toOptional(joinTexts(listSeparator, model.Dereference(contacts), otherContacts))
}

// rejectNamesake keeps a row without an ID from overwriting the contacts of a client that has one. The name is enough
// for a company, if the file has no column for IDs.
func (i *importedClient) rejectNamesake() {
	if i.hasID() || !hasAnyID(i.stored) {
		return
	}
	if !i.row.table.header.hasColumn(clientTaxID, clientVATNumber) && !personalTaxID.MatchString(getTaxID(*i.stored)) {
		return
	}
	isOverwritten := func(change FieldChange) bool {
		return change.Field != clientName.name && !strings.Contains(normalizeKey(change.NewValue), normalizeKey(change.OldValue))
	}
	if slices.ContainsFunc(compareClients(*i.stored, i.client), isOverwritten) {
		i.row.reject(i.columns.name, errTaxIDRequired.withParameters(Parameters{"taxId": *cmp.Or(i.stored.TaxID, i.stored.VatNumber)}))
	}
}

func (i *importedClient) rejectDuplicateID(usedKeys keyRows) {
	switch taxID := getTaxID(i.client); {
	case !i.row.isValid() || !i.hasID():
	case taxID != "":
		usedKeys.rejectDuplicate(i.row, i.getIDColumn(), taxID)
	default:
		usedKeys.rejectDuplicate(i.row, i.getIDColumn(), getVATNumber(i.client)+" "+normalizeKey(i.name))
	}
}

// rejectProbableDuplicate compares a new client with the stored ones that have no row in the file.
func (i *importedClient) rejectProbableDuplicate(index clientIndex, usedKeys keyRows) {
	for _, similar := range index.bySimilarName[simplifyName(i.name)] {
		if i.row.isValid() && !usedKeys.hasKey(similar.ID.String()) && !areDistinctClients(i.client, *similar) {
			match := joinTexts(listSeparator, similar.Name, model.Dereference(similar.TaxID), model.Dereference(similar.VatNumber))
			i.row.reject(i.columns.name, errProbableDuplicate.withParameters(Parameters{"match": match}))
		}
	}
}

// areDistinctClients reports whether two clients with similar names have clearly different IDs and no common contact.
func areDistinctClients(a, b model.Client) bool {
	hasCommonContact := slices.ContainsFunc([][2]*string{{a.Email, b.Email}, {a.Phone, b.Phone}}, func(pair [2]*string) bool {
		return pair[0] != nil && normalizeLabel(*pair[0]) == normalizeLabel(model.Dereference(pair[1]))
	})
	return !hasCommonContact && areDistinctTaxIDs(cmp.Or(getTaxID(a), getVATNumber(a)), cmp.Or(getTaxID(b), getVATNumber(b)))
}

func compareClients(stored, imported model.Client) (changes fieldChanges) {
	changes.compareField(clientName.name, stored.Name, imported.Name)
	changes.compareField(clientTaxID.name, model.Dereference(stored.TaxID), model.Dereference(imported.TaxID))
	changes.compareField(clientVATNumber.name, model.Dereference(stored.VatNumber), model.Dereference(imported.VatNumber))
	changes.compareField(clientEmail.name, model.Dereference(stored.Email), model.Dereference(imported.Email))
	changes.compareField(clientPhone.name, model.Dereference(stored.Phone), model.Dereference(imported.Phone))
	changes.compareField(clientAddress.name, model.Dereference(stored.Address), model.Dereference(imported.Address))
	return changes
}

// ParseEmails returns the addresses of a cell as a list, without names and labels.
func ParseEmails(text string) (string, error) {
	addresses, err := mail.ParseAddressList(strings.ReplaceAll(text, ";", ","))
	if err != nil || strings.Contains(text, ":") {
		words := slices.DeleteFunc(emailSeparator.Split(text, -1), func(word string) bool { return slices.Contains([]string{"", "-", "e", "o"}, word) })
		addresses, err = mail.ParseAddressList(strings.Join(words, ","))
	}
	if err != nil || len(addresses) == 0 {
		return "", errInvalidEmail
	}
	var emails []string
	for _, address := range addresses {
		if !slices.Contains(emails, address.Address) {
			emails = append(emails, address.Address)
		}
	}
	return strings.Join(emails, listSeparator), nil
}
