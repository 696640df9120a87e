package api

import (
	"net/http"

	"github.com/google/uuid"
	"github.com/labstack/echo/v4"

	"squadra/server/internal/openapi"
)

// ListClients implements GET /clients.
func (s *Server) ListClients(c echo.Context, params openapi.ListClientsParams) error {
	page, err := s.Store.ListClients(getContext(c), getViewer(c), params)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, openapi.ClientPage(page))
}

// GetClient implements GET /clients/{id}.
func (s *Server) GetClient(c echo.Context, id uuid.UUID) error {
	client, err := s.Store.GetClient(getContext(c), getViewer(c), id)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, client)
}
