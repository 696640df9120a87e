package store

import (
	"errors"

	"gorm.io/gorm"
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
