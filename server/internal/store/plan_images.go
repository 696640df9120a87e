package store

import (
	"context"
	"fmt"

	"github.com/google/uuid"
	"gorm.io/gorm"
	"gorm.io/gorm/clause"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// PlanRenderer writes the image of source to the cache. A failure that the content causes is part of the result.
type PlanRenderer func(ctx context.Context, source model.PlanSource) (model.PlanImage, error)

// PlanFilter selects plans. Nil fields match every plan.
type PlanFilter struct {
	ID        *uuid.UUID
	ProjectID *uuid.UUID
	FileID    *uuid.UUID
	// Viewer keeps the plans that this user may see.
	Viewer *model.User
}

type stalePlan struct {
	ID       uuid.UUID
	ImageKey string
	model.PlanSource
}

// RefreshPlanImages renders the plans whose content or page has changed, or that lacked a converter, and records the outcome.
func (s *Store) RefreshPlanImages(ctx context.Context, filter PlanFilter, render PlanRenderer) error {
	var plans []stalePlan
	if err := filter.restrictQuery(s.queryStalePlans(ctx)).Order("plans.created_at").Find(&plans).Error; err != nil {
		return fmt.Errorf("list plans with a stale image: %w", err)
	}
	for _, plan := range plans {
		image, err := render(ctx, plan.PlanSource)
		if err != nil {
			return fmt.Errorf("render plan %s: %w", plan.ID, err)
		}
		if err := s.savePlanImage(ctx, plan, image); err != nil {
			return fmt.Errorf("save image of plan %s: %w", plan.ID, err)
		}
	}
	return nil
}

func (s *Store) queryStalePlans(ctx context.Context) *gorm.DB {
	return s.db.WithContext(ctx).Table("plans").
		Select("plans.id, plans.page, files.storage_key, get_image_key(files.storage_key, plans.page) AS image_key").
		Joins(planFileJoin).Joins(planImageJoin).
		Where("plan_images.image_key IS DISTINCT FROM get_image_key(files.storage_key, plans.page) OR plan_images.image_error = ?", openapi.PreviewErrorConverterMissing)
}

func (filter PlanFilter) restrictQuery(query *gorm.DB) *gorm.DB {
	if filter.ID != nil {
		query = query.Where("plans.id = ?", *filter.ID)
	}
	if filter.ProjectID != nil {
		query = query.Where("plans.project_id = ?", *filter.ProjectID)
	}
	if filter.FileID != nil {
		query = query.Where("plans.file_id = ?", *filter.FileID)
	}
	if filter.Viewer != nil {
		query = query.Where(isProjectVisible(*filter.Viewer, "plans.project_id"))
	}
	return query
}

// savePlanImage does nothing if the plan has changed during the rendering. It also writes nothing if the outcome is
// already stored, because the live event would make clients request the plan again.
func (s *Store) savePlanImage(ctx context.Context, plan stalePlan, image model.PlanImage) error {
	return s.RunInTransaction(ctx, func(transaction *Store) error {
		result := transaction.db.Table("plans").Select("plans.id").Joins(planFileJoin).
			Where("plans.id = ? AND get_image_key(files.storage_key, plans.page) = ?", plan.ID, plan.ImageKey).
			Clauses(clause.Locking{Strength: "NO KEY UPDATE", Table: clause.Table{Name: "plans"}}).Find(&[]stalePlan{})
		if result.Error != nil || result.RowsAffected == 0 {
			return result.Error
		}
		if err := transaction.requestPinCheck(plan.ID, image); err != nil {
			return err
		}
		return transaction.db.Exec(`
			INSERT INTO plan_images AS stored (plan_id, image_key, width, height, image_error) VALUES (?, ?, ?, ?, ?)
			ON CONFLICT (plan_id) DO UPDATE SET image_key = excluded.image_key, image_error = excluded.image_error,
				width = coalesce(excluded.width, stored.width), height = coalesce(excluded.height, stored.height)
			WHERE (stored.image_key, stored.image_error) IS DISTINCT FROM (excluded.image_key, excluded.image_error)`,
			plan.ID, plan.ImageKey, image.Width, image.Height, image.Error).Error
	})
}

// requestPinCheck sets needs_pin_check if the plan has pins, and image has another shape than its stored image.
func (s *Store) requestPinCheck(planID uuid.UUID, image model.PlanImage) error {
	var stored model.PlanImage
	if err := s.db.Table("plan_images").Where("plan_id = ?", planID).Find(&stored).Error; err != nil || !stored.HasOtherShape(image) {
		return err
	}
	return s.db.Exec(`UPDATE plans SET needs_pin_check = true
		WHERE id = ? AND EXISTS (SELECT FROM observations WHERE plan_id = plans.id AND status <> 'void')`, planID).Error
}
