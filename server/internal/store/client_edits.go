package store

import (
	"context"

	"github.com/google/uuid"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// ListClientsForWriter returns every client, or a forbidden error unless actor may write clients.
func (s *Store) ListClientsForWriter(ctx context.Context, actor model.User) ([]model.Client, error) {
	if err := clientPermissions.checkWriter(actor); err != nil {
		return nil, err
	}
	return s.ListClientRecords(ctx)
}

// CreateClient inserts a client.
func (s *Store) CreateClient(ctx context.Context, actor model.User, client model.Client) (openapi.Client, error) {
	created, err := clientResource.createRow(ctx, s, actor, client.ID, client, newClientValues(client))
	return created, convertTaxIDConflict(err)
}

// UpdateClient replaces a client.
func (s *Store) UpdateClient(ctx context.Context, actor model.User, client model.Client, expectedVersion int) (openapi.Client, error) {
	updated, err := clientResource.updateRow(ctx, s, actor, client.ID, &expectedVersion, newClientValues(client))
	return updated, convertTaxIDConflict(err)
}

// DeleteClient deletes a client that no project or quote refers to.
func (s *Store) DeleteClient(ctx context.Context, actor model.User, id uuid.UUID) error {
	err := clientResource.deleteRow(ctx, s, actor, id)
	if hasSQLState(err, foreignKeyViolation) {
		return model.Errorf(model.CodeClientInUse, "client %s has projects or quotes", id)
	}
	return err
}

func newClientValues(client model.Client) rowValues {
	return rowValues{
		"name":       client.Name,
		"tax_id":     client.TaxID,
		"vat_number": client.VatNumber,
		"email":      client.Email,
		"phone":      trimOrNil(client.Phone),
		"address":    trimOrNil(client.Address),
	}
}

func convertTaxIDConflict(err error) error {
	if violatesConstraint(err, "clients_tax_id_key") {
		return model.NewCodedFieldError(model.CodeTaxIDInUse, "taxId", "is the tax ID of another client")
	}
	return err
}
