package store

import (
	"cmp"
	"context"
	"fmt"
	"strings"

	"gorm.io/gorm/clause"

	"squadra/server/internal/config"
	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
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

// UpdateStudio replaces everything but the logo. If update.Version is stale, only an identical repeat succeeds.
func (s *Store) UpdateStudio(ctx context.Context, update openapi.StudioUpdate) error {
	return s.changeStudio(ctx, func(transaction *Store, stored model.Studio) error {
		err := transaction.db.Table("studio").Where("is_singleton").Updates(rowValues{
			"name":                      strings.TrimSpace(update.Name),
			"address":                   trimOrNil(update.Address),
			"vat_number":                trimOrNil(update.VatNumber),
			"tax_id":                    trimOrNil(update.TaxID),
			"phone":                     trimOrNil(update.Phone),
			"email":                     trimOrNil(update.Email),
			"lat":                       update.Lat,
			"lng":                       update.Lng,
			"default_vat_rate":          update.DefaultVatRate,
			"default_contribution_rate": update.DefaultContributionRate,
			"default_withholding_rate":  update.DefaultWithholdingRate,
			"standard_folders":          jsonValue{update.StandardFolders},
		}).Error
		if err != nil || update.Version == stored.Version {
			return err
		}
		var version int
		if err := transaction.db.Table("studio").Select("version").Scan(&version).Error; err != nil || version == stored.Version {
			return err
		}
		return model.Errorf(model.CodeStaleVersion, "the studio has version %d, not %d", stored.Version, update.Version)
	})
}

// SetStudioLogo claims storageKey, which must be released content, and releases the previous logo. Nil removes the logo.
func (s *Store) SetStudioLogo(ctx context.Context, storageKey *string) error {
	return s.changeStudio(ctx, func(transaction *Store, stored model.Studio) error {
		if storageKey != nil {
			if err := transaction.claimReleasedContents([]string{*storageKey}); err != nil {
				return err
			}
		}
		if stored.LogoStorageKey != "" {
			if err := transaction.ReleaseContents(ctx, []string{stored.LogoStorageKey}); err != nil {
				return err
			}
		}
		return transaction.db.Exec("UPDATE studio SET logo_storage_key = ?", storageKey).Error
	})
}

// changeStudio calls write in a transaction that has locked the studio's row.
func (s *Store) changeStudio(ctx context.Context, write func(transaction *Store, stored model.Studio) error) error {
	err := s.RunInTransaction(ctx, func(transaction *Store) error {
		var stored model.Studio
		if err := transaction.db.Table("studio").Clauses(clause.Locking{Strength: "NO KEY UPDATE"}).Find(&stored).Error; err != nil {
			return err
		}
		return write(transaction, stored)
	})
	if err != nil {
		return fmt.Errorf("change studio: %w", err)
	}
	return nil
}
