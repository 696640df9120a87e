package api

import (
	"fmt"
	"net/http"
	"strings"

	"github.com/google/uuid"
	"github.com/labstack/echo/v4"

	"squadra/server/internal/importer"
	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

const maxSimilarClientCount = 5

// CheckClient implements POST /client-checks.
func (s *Server) CheckClient(c echo.Context) error {
	body, err := decodeBody[clientBody](c)
	if err != nil {
		return err
	}
	storedClients, err := s.Store.ListClientsForWriter(getContext(c), getViewer(c))
	if err != nil {
		return err
	}
	client := body.convertIdentity()
	similarClients := importer.ListSimilarClients(client, storedClients)
	return c.JSON(http.StatusOK, openapi.ClientCheck{
		IsTaxIDWrong:     client.TaxID != nil && importer.HasWrongCheckDigit(*client.TaxID),
		IsVatNumberWrong: client.VatNumber != nil && importer.HasWrongCheckDigit(*client.VatNumber),
		TaxIDOwner:       convertOptional(importer.FindTaxIDOwner(client, storedClients), convertClientReference),
		SimilarClients:   convertAll(similarClients[:min(len(similarClients), maxSimilarClientCount)], convertClientReference),
	})
}

// CreateClient implements POST /clients.
func (s *Server) CreateClient(c echo.Context) error {
	body, err := decodeBody[clientBody](c)
	if err != nil {
		return err
	}
	client, err := s.validateClient(c, body, openapi.Client{})
	if err != nil {
		return err
	}
	created, err := s.Store.CreateClient(getContext(c), getViewer(c), client)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusCreated, created)
}

// UpdateClient implements PUT /clients/{id}.
func (s *Server) UpdateClient(c echo.Context, id uuid.UUID) error {
	body, err := decodeBody[clientBody](c)
	if err != nil {
		return err
	}
	stored, err := s.Store.GetClient(getContext(c), getViewer(c), id)
	if err != nil {
		return err
	}
	body.ID = id
	client, err := s.validateClient(c, body, stored)
	if err != nil {
		return err
	}
	updated, err := s.Store.UpdateClient(getContext(c), getViewer(c), client, body.Version)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, updated)
}

// DeleteClient implements DELETE /clients/{id}.
func (s *Server) DeleteClient(c echo.Context, id uuid.UUID) error {
	if err := s.Store.DeleteClient(getContext(c), getViewer(c), id); err != nil {
		return err
	}
	return c.NoContent(http.StatusNoContent)
}

// clientBody is a NewClient, a ClientInput or a ClientCheckRequest.
type clientBody struct {
	ID uuid.UUID `json:"id"`
	openapi.ClientInput
}

// convertIdentity returns a client with the body's ID, name and tax IDs.
func (b clientBody) convertIdentity() model.Client {
	return model.Client{ID: b.ID, Name: strings.TrimSpace(b.Name), TaxID: cleanTaxID(b.TaxID), VatNumber: cleanTaxID(b.VatNumber)}
}

// validateClient returns the client to store for body. A text that repeats that of stored is neither cleaned nor refused.
func (s *Server) validateClient(c echo.Context, body clientBody, stored openapi.Client) (model.Client, error) {
	client := body.convertIdentity()
	client.Phone, client.Address = body.Phone, body.Address
	if model.Dereference(body.TaxID) == model.Dereference(stored.TaxID) {
		client.TaxID = stored.TaxID
	}
	if model.Dereference(body.VatNumber) == model.Dereference(stored.VatNumber) {
		client.VatNumber = stored.VatNumber
	}
	if model.Dereference(body.Email) == model.Dereference(stored.Email) {
		client.Email = stored.Email
	} else if strings.TrimSpace(model.Dereference(body.Email)) != "" {
		emails, err := importer.ParseEmails(*body.Email)
		if err != nil {
			return client, model.NewFieldError("email", "must hold only e-mail addresses")
		}
		client.Email = &emails
	}
	storedClients, err := s.Store.ListClientsForWriter(getContext(c), getViewer(c))
	if err != nil {
		return client, err
	}
	if owner := importer.FindTaxIDOwner(client, storedClients); owner != nil {
		return client, model.NewCodedFieldError(model.CodeTaxIDInUse, "taxId", fmt.Sprintf("is the tax ID of the client %q", owner.Name))
	}
	return client, requireText("name", client.Name)
}

func cleanTaxID(text *string) *string {
	if text == nil || importer.CleanTaxID(*text) == "" {
		return nil
	}
	return new(importer.CleanTaxID(*text))
}

func convertClientReference(client model.Client) openapi.ClientReference {
	return openapi.ClientReference{ID: client.ID, Name: client.Name}
}
