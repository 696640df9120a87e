package store

import (
	"context"

	"github.com/google/uuid"
	"gorm.io/gorm"

	"squadra/server/internal/model"
)

var clientOrder = sortOrder[model.Client]{
	columns: []string{"clients.name", "clients.id"},
	getKey:  func(client model.Client) []any { return []any{client.Name, client.ID} },
}

// ListClients returns one page of the clients that viewer may see and that match search.
func (s *Store) ListClients(ctx context.Context, viewer model.User, search *string, request PageRequest) (Page[model.Client], error) {
	return findPage(whereAllWordsMatch(s.queryClients(ctx, viewer), search, matchesClient), clientOrder, request)
}

// GetClient returns a client that viewer may see.
func (s *Store) GetClient(ctx context.Context, viewer model.User, id uuid.UUID) (model.Client, error) {
	return takeRow[model.Client](s.queryClients(ctx, viewer).Where("clients.id = ?", id), "client", id)
}

func (s *Store) queryClients(ctx context.Context, viewer model.User) *gorm.DB {
	return s.db.WithContext(ctx).Table("clients").
		Select("clients.*, (SELECT count(*) FROM projects WHERE projects.client_id = clients.id AND ?) AS project_count",
			isProjectVisible(viewer, "projects.id")).
		Where(isClientVisible(viewer, "clients.id"))
}
