package store

import (
	"context"

	"github.com/google/uuid"
	"gorm.io/gorm"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

var clientResource = resource[openapi.Client]{
	table:       "clients",
	entity:      "client",
	scopeColumn: "id",
	permissions: clientPermissions,
	selectColumns: func(query *gorm.DB, viewer model.User) *gorm.DB {
		return query.Select("clients.*, (SELECT count(*) FROM projects WHERE projects.client_id = clients.id AND ?) AS project_count",
			isProjectVisible(viewer, "projects.id"))
	},
}

var clientOrder = sortOrder[openapi.Client]{
	columns: []string{"clients.name", "clients.id"},
	getKey:  func(client openapi.Client) []any { return []any{client.Name, client.ID} },
}

// ListClients returns one page of the clients that viewer may see and that match params.Search.
func (s *Store) ListClients(ctx context.Context, viewer model.User, params openapi.ListClientsParams) (Page[openapi.Client], error) {
	return findPage(whereAllWordsMatch(clientResource.queryRows(ctx, s, viewer), params.Search, matchesClient), clientOrder, params.Cursor, params.Limit)
}

// GetClient returns a client that viewer may see.
func (s *Store) GetClient(ctx context.Context, viewer model.User, id uuid.UUID) (openapi.Client, error) {
	return clientResource.getRow(ctx, s, viewer, id)
}
