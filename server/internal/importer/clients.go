package importer

import (
	"cmp"
	"context"
	"errors"
	"net/mail"
	"regexp"
	"slices"
	"strings"

	"github.com/google/uuid"

	"squadra/server/internal/model"
	"squadra/server/internal/store"
)

var (
	taxIDAliases = []string{
		"partitaiva", "piva", "codicefiscale", "codfiscale", "codfisc", "cf",
		"pivacf", "cfpiva", "partitaivacodicefiscale", "codicefiscalepartitaiva", "vatnumber",
	}

	clientName    = &column{name: "name", aliases: []string{"nome", "ragionesociale", "denominazione", "nominativo", "cliente", "nomecliente"}}
	clientTaxID   = &column{name: "taxId", aliases: taxIDAliases, isOptional: true}
	clientEmail   = &column{name: "email", aliases: []string{"mail", "postaelettronica", "indirizzoemail"}, isOptional: true}
	clientPhone   = &column{name: "phone", aliases: []string{"telefono", "tel"}, isOptional: true}
	clientAddress = &column{name: "address", aliases: []string{"indirizzo"}, isOptional: true}

	// Clients is the format of a file with one row per client.
	Clients = Format{
		Name:    "clients",
		columns: []*column{clientName, clientTaxID, clientEmail, clientPhone, clientAddress},
		apply:   applyClients,
	}
)

// italianVATNumberLength is the number of digits in a partita IVA.
const italianVATNumberLength = 11

var (
	scientificNotation = regexp.MustCompile(`^\d([.,]\d+)?[eE]\+\d+$`)
	// unpaddedVATNumber matches a partita IVA whose leading zeros a spreadsheet has removed.
	unpaddedVATNumber = regexp.MustCompile(`^\d{5,10}$`)
	prefixedVATNumber = regexp.MustCompile(`^it(\d{11})$`)
)

func applyClients(ctx context.Context, transaction *store.Store, table *table) (Summary, error) {
	index, err := loadClientIndex(ctx, transaction)
	if err != nil {
		return Summary{}, err
	}
	nameCounts := map[string]int{}
	for _, row := range table.rows {
		nameCounts[normalizeKey(row.getCell(clientName))]++
	}

	var changes changeSet[model.Client]
	usedKeys := keyRows{}
	for _, row := range table.rows {
		name := row.readText(clientName)
		taxID := readOptional(row, clientTaxID, parseTaxID, nil)
		if taxID == nil && row.isValid() && nameCounts[normalizeKey(name)] > 1 {
			row.reject(clientName, "is also the name in another row: remove the duplicate, or give each client its taxId")
		}
		stored := index.findClient(row, clientName, clientTaxID, taxID)
		client := mergeClient(row, name, taxID, stored)
		if stored != nil {
			usedKeys.rejectDuplicate(row, clientName, stored.ID.String())
		} else if taxID != nil {
			usedKeys.rejectDuplicate(row, clientTaxID, normalizeTaxID(*taxID))
		}
		changes.add(client, stored, equalClients)
	}
	return changes.write(ctx, table, transaction.WriteClientRecords)
}

// mergeClient applies the cells of row to the stored client, if any. A stored tax ID is a key, and is never replaced.
func mergeClient(row *row, name string, taxID *string, stored *model.Client) model.Client {
	client := model.Client{ID: uuid.New()}
	if stored != nil {
		client = *stored
	}
	client.Name = name
	client.TaxID = cmp.Or(client.TaxID, taxID)
	client.Email = readOptional(row, clientEmail, parseEmail, client.Email)
	client.Phone = readOptional(row, clientPhone, parseDigitString, client.Phone)
	client.Address = readOptional(row, clientAddress, parseText, client.Address)
	return client
}

func equalClients(a, b model.Client) bool {
	return a.Name == b.Name && equalPointees(a.TaxID, b.TaxID) && equalPointees(a.Email, b.Email) &&
		equalPointees(a.Phone, b.Phone) && equalPointees(a.Address, b.Address)
}

// clientIndex finds the stored clients.
type clientIndex struct {
	byTaxID map[string][]*model.Client
	byName  map[string][]*model.Client
}

func loadClientIndex(ctx context.Context, transaction *store.Store) (clientIndex, error) {
	clients, err := transaction.ListClientRecords(ctx)
	return clientIndex{
		byName: indexRecords(clients, func(client model.Client) string { return normalizeKey(client.Name) }),
		byTaxID: indexRecords(clients, func(client model.Client) string {
			if client.TaxID == nil {
				return ""
			}
			return normalizeTaxID(*client.TaxID)
		}),
	}, err
}

// findClient matches on taxID, otherwise on the name. A client with a different tax ID is never a match.
func (c clientIndex) findClient(row *row, nameColumn, taxIDColumn *column, taxID *string) *model.Client {
	nameMatches := c.byName[normalizeKey(row.getCell(nameColumn))]
	if taxID == nil {
		return selectMatch(row, nameColumn, nameMatches)
	}
	if matches := c.byTaxID[normalizeTaxID(*taxID)]; len(matches) > 0 {
		return selectMatch(row, taxIDColumn, matches)
	}
	hasTaxID := func(client *model.Client) bool { return client.TaxID != nil }
	return selectMatch(row, nameColumn, slices.DeleteFunc(slices.Clone(nameMatches), hasTaxID))
}

// parseDigitString reads an identifier that a spreadsheet may have mistaken for a number.
func parseDigitString(text string) (string, error) {
	// A leading apostrophe is how a spreadsheet marks digits as text.
	text = strings.TrimLeft(text, "' ")
	switch {
	case text == "":
		return "", errors.New("holds only an apostrophe: delete it or add the value")
	case scientificNotation.MatchString(text):
		return "", errors.New("lost digits when a spreadsheet converted it to scientific notation: format the column as text and type it again")
	default:
		return text, nil
	}
}

func parseTaxID(text string) (string, error) {
	taxID, err := parseDigitString(strings.ToUpper(strings.Join(strings.Fields(text), "")))
	if err != nil {
		return "", err
	}
	if !strings.ContainsAny(taxID, "0123456789") {
		return "", errors.New("is not a tax ID: it has no digit")
	}
	if unpaddedVATNumber.MatchString(taxID) {
		taxID = strings.Repeat("0", italianVATNumberLength-len(taxID)) + taxID
	}
	return taxID, nil
}

// normalizeTaxID returns the form in which tax IDs are compared: without punctuation and the "IT" prefix.
func normalizeTaxID(taxID string) string {
	return prefixedVATNumber.ReplaceAllString(normalizeLabel(taxID), "$1")
}

func parseEmail(text string) (string, error) {
	address, err := mail.ParseAddress(text)
	if err != nil {
		return "", errors.New("is not a single e-mail address")
	}
	return address.Address, nil
}
