package store

import (
	"context"
	"strings"

	"github.com/google/uuid"
	"gorm.io/gorm"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

const (
	planFileJoin  = "JOIN files ON files.id = plans.file_id AND files.project_id = plans.project_id"
	planImageJoin = "LEFT JOIN plan_images ON plan_images.plan_id = plans.id"
)

var planResource = resource[openapi.Plan]{
	table:       "plans",
	entity:      "plan",
	scopeColumn: "project_id",
	permissions: projectContentPermissions,
	selectColumns: func(query *gorm.DB, _ model.User) *gorm.DB {
		return query.Select(`plans.*, files.id IS NULL AS is_missing, files.name AS file_name, files.content_version,
			get_image_key(files.storage_key, plans.page) AS image_key, plan_images.width, plan_images.height, plan_images.image_error,
			(SELECT count(*) FROM observations WHERE plan_id = plans.id AND status = 'open') AS open_count,
			(SELECT count(*) FROM observations WHERE plan_id = plans.id AND status = 'resolved') AS resolved_count`).
			Joins("LEFT " + planFileJoin).Joins(planImageJoin)
	},
}

var planOrder = sortOrder[openapi.Plan]{
	columns: []string{"plans.created_at", "plans.id"},
	getKey:  func(plan openapi.Plan) []any { return []any{plan.CreatedAt, plan.ID} },
}

// ListPlans returns one page of the plans of a project that viewer may see.
func (s *Store) ListPlans(ctx context.Context, viewer model.User, params openapi.ListPlansParams) (Page[openapi.Plan], error) {
	if err := s.CheckProjectVisible(ctx, viewer, params.ProjectID); err != nil {
		return Page[openapi.Plan]{}, err
	}
	return findPage(planResource.queryRows(ctx, s, viewer).Where("plans.project_id = ?", params.ProjectID), planOrder, params.Cursor, params.Limit)
}

// GetPlan returns a plan that viewer may see.
func (s *Store) GetPlan(ctx context.Context, viewer model.User, id uuid.UUID) (openapi.Plan, error) {
	return planResource.getRow(ctx, s, viewer, id)
}

// GetPlanSource returns a not_found error unless viewer may see the plan, and its file is in its project.
func (s *Store) GetPlanSource(ctx context.Context, viewer model.User, id uuid.UUID) (model.PlanSource, error) {
	query := planResource.queryVisible(ctx, s, viewer).Select("files.storage_key, plans.page").Joins(planFileJoin).Where("plans.id = ?", id)
	return takeRow[model.PlanSource](query, "file of plan", id)
}

// ListPlanPins returns the pins of the open and resolved observations on a plan that viewer may see.
func (s *Store) ListPlanPins(ctx context.Context, viewer model.User, id uuid.UUID) ([]openapi.PlanPin, error) {
	if err := planResource.checkVisible(ctx, s, viewer, id); err != nil {
		return nil, err
	}
	query := observationResource.queryVisible(ctx, s, viewer).
		Select("id AS observation_id, number, status, to_json(due_date) AS due_date, pin_x AS x, pin_y AS y").
		Where("plan_id = ? AND status <> 'void'", id).Order("number")
	return findRows[openapi.PlanPin](query, "pins of plan "+id.String())
}

// CreatePlan inserts a plan. The caller has checked that its file is in its project.
func (s *Store) CreatePlan(ctx context.Context, actor model.User, input openapi.NewPlan) error {
	values := rowValues{"project_id": input.ProjectID, "file_id": input.FileID, "page": input.Page, "name": strings.TrimSpace(input.Name)}
	_, err := planResource.createRow(ctx, s, actor, input.ID, input, values)
	return err
}

// UpdatePlan writes the fields that update has. The caller has checked that a new file is in the plan's project.
func (s *Store) UpdatePlan(ctx context.Context, actor model.User, id uuid.UUID, update openapi.PlanUpdate) error {
	_, err := planResource.updateRow(ctx, s, actor, id, update.Version, rowValues{
		"name":            gorm.Expr("coalesce(?, name)", trimOrNil(update.Name)),
		"file_id":         gorm.Expr("coalesce(?, file_id)", update.FileID),
		"page":            gorm.Expr("coalesce(?, page)", update.Page),
		"needs_pin_check": gorm.Expr("coalesce(?, needs_pin_check)", update.NeedsPinCheck),
	})
	return err
}

// DeletePlan deletes a plan that actor may see. Its observations lose their pins.
func (s *Store) DeletePlan(ctx context.Context, actor model.User, id uuid.UUID) error {
	return planResource.deleteRow(ctx, s, actor, id)
}
