package store

import (
	"cmp"
	"context"
	"fmt"

	"squadra/server/internal/config"
	"squadra/server/internal/model"
)

// GetStudio returns the studio record, with the value of settings in each field that was never saved.
func (s *Store) GetStudio(ctx context.Context, settings config.Studio) (model.Studio, error) {
	var studio model.Studio
	if err := s.db.WithContext(ctx).Table("studio").Find(&studio).Error; err != nil {
		return model.Studio{}, fmt.Errorf("get studio: %w", err)
	}
	studio.Name = cmp.Or(studio.Name, settings.Name)
	studio.Lat, studio.Lng = cmp.Or(studio.Lat, settings.Lat), cmp.Or(studio.Lng, settings.Lng)
	return studio, nil
}
