package importer

import (
	"cmp"
	"context"
	"regexp"
	"slices"
	"strings"
	"unicode"

	"github.com/google/uuid"

	"squadra/server/internal/model"
	"squadra/server/internal/store"
)

// nameAffix matches a legal form or a title, without its full stops.
var nameAffix = regexp.MustCompile(`^(srls?|spa|snc|sas|ss|scarl|soc|coop|ditta|sig|sigra|dott|dottssa|arch|ing|geom|avv|e)$`)

// clientColumns are the columns that identify a client in a format.
type clientColumns struct {
	name, taxID, vatNumber *column
}

// clientReference is what a row says about a client's identity. Any part can be empty.
type clientReference struct {
	row                    *row
	columns                clientColumns
	name, taxID, vatNumber string
	// id is the Squadra ID of a row in a clients file, or uuid.Nil.
	id uuid.UUID
	// isVATNumberShared means that other rows of the file have the same VAT number.
	isVATNumberShared bool
}

func readClientReference(row *row, name string, columns clientColumns) clientReference {
	reference := clientReference{row: row, columns: columns, name: name}
	reference.taxID, _ = readValue(row, columns.taxID, parseTaxID)
	reference.vatNumber, _ = readValue(row, columns.vatNumber, parseTaxID)
	// Offices write a person's codice fiscale under "Partita IVA" too.
	if vatNumber := normalizeTaxID(reference.vatNumber); personalTaxID.MatchString(vatNumber) && reference.taxID == "" {
		reference.taxID, reference.vatNumber, reference.columns.taxID = reference.vatNumber, "", columns.vatNumber
	}
	return reference
}

func (r clientReference) hasID() bool {
	return r.taxID != "" || r.vatNumber != ""
}

// getIDColumn returns the column of the reference's most specific ID.
func (r clientReference) getIDColumn() *column {
	if r.taxID != "" {
		return r.columns.taxID
	}
	return r.columns.vatNumber
}

// rejectUnrelatedName rejects the ID that matched client if the reference's name has no word in common with the client's.
func (r clientReference) rejectUnrelatedName(client *model.Client) {
	if r.name == "" || normalizeLabel(r.name) == normalizeLabel(client.Name) {
		return
	}
	storedWords := strings.Fields(simplifyName(client.Name))
	if !slices.ContainsFunc(strings.Fields(simplifyName(r.name)), func(word string) bool { return slices.Contains(storedWords, word) }) {
		r.row.reject(r.getIDColumn(), errClientMismatch.withParameters(Parameters{"taxIdClient": client.Name, "namedClient": r.name}))
	}
}

// clientIndex finds the stored clients.
type clientIndex struct {
	clients       []model.Client
	byID          map[uuid.UUID]*model.Client
	byTaxID       map[string][]*model.Client
	byName        map[string][]*model.Client
	bySimilarName map[string][]*model.Client
}

func loadClientIndex(ctx context.Context, dataStore *store.Store) (clientIndex, error) {
	clients, err := dataStore.ListClientRecords(ctx)
	return clientIndex{
		clients:       clients,
		byID:          indexByID(clients, func(client model.Client) uuid.UUID { return client.ID }),
		byTaxID:       indexRecords(clients, getTaxID),
		byName:        indexRecords(clients, func(client model.Client) string { return normalizeKey(client.Name) }),
		bySimilarName: indexRecords(clients, func(client model.Client) string { return simplifyName(client.Name) }),
	}, err
}

func getTaxID(client model.Client) string {
	return normalizeTaxID(model.Dereference(client.TaxID))
}

func getVATNumber(client model.Client) string {
	return normalizeTaxID(model.Dereference(client.VatNumber))
}

func hasAnyID(client *model.Client) bool {
	return getTaxID(*client) != "" || getVATNumber(*client) != ""
}

// findClient matches on the tax ID, then on the VAT number together with the name, then on the name alone.
// It rejects a reference whose parts point to different clients.
func (c clientIndex) findClient(reference clientReference) *model.Client {
	namedClients := c.byName[normalizeKey(reference.name)]
	if !reference.hasID() {
		return selectMatch(reference.row, reference.columns.name, namedClients)
	}
	taxID, vatNumber := normalizeTaxID(reference.taxID), normalizeTaxID(reference.vatNumber)
	vatMatches := c.listVATMatches(reference)
	owners := c.byTaxID[cmp.Or(taxID, vatNumber)]
	// The owner of an ID that can be a VAT number can be a sister company.
	hasTwoIDs := taxID != "" && vatNumber != "" && taxID != vatNumber
	if len(vatMatches) > 0 && (len(owners) == 0 || !hasTwoIDs) {
		return selectMatch(reference.row, reference.columns.name, vatMatches)
	}
	if len(owners) == 0 || (taxID == "" && reference.isVATNumberShared) {
		return selectMatch(reference.row, reference.columns.name, slices.DeleteFunc(slices.Clone(namedClients), hasAnyID))
	}
	owner := selectMatch(reference.row, reference.getIDColumn(), owners)
	switch {
	case owner == nil:
	case len(namedClients) > 0 && !slices.Contains(namedClients, owner):
		reference.row.reject(reference.getIDColumn(), errClientMismatch.withParameters(Parameters{"taxIdClient": owner.Name, "namedClient": namedClients[0].Name}))
	case taxID == vatNumber && getVATNumber(*owner) == "" && reference.name != "":
		// The owner can be a sister company that was stored with the group's VAT number.
		return nil
	case taxID == "":
		reference.row.reject(reference.getIDColumn(), errVATNumberOwner.withParameters(Parameters{"match": owner.Name, "field": reference.columns.taxID.name}))
	}
	return owner
}

// listVATMatches returns the clients that have the reference's VAT number and name, and no other codice fiscale.
// A single column for both IDs holds the VAT number in taxID.
func (c clientIndex) listVATMatches(reference clientReference) []*model.Client {
	taxID := normalizeTaxID(reference.taxID)
	vatNumber := cmp.Or(normalizeTaxID(reference.vatNumber), taxID)
	isOtherClient := func(client *model.Client) bool {
		storedTaxID := getTaxID(*client)
		hasOtherTaxID := !slices.Contains([]string{"", vatNumber}, taxID) && !slices.Contains([]string{"", vatNumber, taxID}, storedTaxID)
		return hasOtherTaxID || (storedTaxID != vatNumber && getVATNumber(*client) != vatNumber)
	}
	if matches := slices.DeleteFunc(slices.Clone(c.byName[normalizeKey(reference.name)]), isOtherClient); len(matches) > 0 {
		return matches
	}
	// Sister companies can differ in their legal form alone.
	if reference.isVATNumberShared {
		return nil
	}
	return slices.DeleteFunc(slices.Clone(c.bySimilarName[simplifyName(reference.name)]), isOtherClient)
}

// simplifyName returns a form of name that ignores accents, punctuation, word order, titles and the legal form.
func simplifyName(name string) string {
	isSeparator := func(character rune) bool {
		return unicode.IsSpace(character) || strings.ContainsRune(",-&/", character)
	}
	var words []string
	for _, word := range strings.FieldsFunc(name, isSeparator) {
		if word = normalizeLabel(word); word != "" && !nameAffix.MatchString(word) {
			words = append(words, word)
		}
	}
	slices.Sort(words)
	return strings.Join(words, " ")
}
