package store

import (
	"context"
	"errors"

	"github.com/google/uuid"
	"gorm.io/gorm"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// ObserveQueries calls observe for each statement that the store sends to PostgreSQL.
func (s *Store) ObserveQueries(observe func()) error {
	callback := func(db *gorm.DB) {
		// GORM builds a subquery through a dry run.
		if !db.DryRun {
			observe()
		}
	}
	callbacks := s.db.Callback()
	return errors.Join(
		callbacks.Query().Register("observe", callback),
		callbacks.Row().Register("observe", callback),
		callbacks.Raw().Register("observe", callback),
		callbacks.Create().Register("observe", callback),
		callbacks.Update().Register("observe", callback),
		callbacks.Delete().Register("observe", callback),
	)
}

// CreateClientRow creates a row of a resource that only an administrator may write.
func (s *Store) CreateClientRow(ctx context.Context, actor model.User, name string) (openapi.Client, error) {
	return clientResource.createRow(ctx, s, actor, uuid.New(), name, rowValues{"name": name})
}

// DeleteProjectRow deletes a row of a resource that only an administrator may write.
func (s *Store) DeleteProjectRow(ctx context.Context, actor model.User, id uuid.UUID) error {
	return projectResource.deleteRow(ctx, s, actor, id)
}
