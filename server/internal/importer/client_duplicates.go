package importer

import (
	"cmp"
	"slices"

	"squadra/server/internal/model"
)

// FindTaxIDOwner returns the client that keeps client from being saved, because it has the same tax ID in any spelling.
// A client that is stored with that tax ID may keep it.
func FindTaxIDOwner(client model.Client, storedClients []model.Client) *model.Client {
	owners := indexRecords(storedClients, getTaxID)[getTaxID(client)]
	if len(owners) == 0 || slices.ContainsFunc(owners, func(owner *model.Client) bool { return owner.ID == client.ID }) {
		return nil
	}
	return owners[0]
}

// ListSimilarClients returns the other clients that share an ID with client, or have a similar name and no distinct ID.
func ListSimilarClients(client model.Client, storedClients []model.Client) []model.Client {
	name, taxIDs := simplifyName(client.Name), []string{getTaxID(client), getVATNumber(client)}
	isSharedID := func(taxID string) bool { return taxID != "" && slices.Contains(taxIDs, taxID) }
	var similarClients []model.Client
	for _, stored := range storedClients {
		hasSimilarName := name != "" && simplifyName(stored.Name) == name && !areDistinctClients(client, stored)
		if stored.ID != client.ID && (hasSimilarName || isSharedID(getTaxID(stored)) || isSharedID(getVATNumber(stored))) {
			similarClients = append(similarClients, stored)
		}
	}
	slices.SortFunc(similarClients, func(a, b model.Client) int { return cmp.Compare(a.Name, b.Name) })
	return similarClients
}
