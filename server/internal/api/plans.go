package api

import (
	"cmp"
	"context"
	"net/http"
	"time"

	"github.com/google/uuid"
	"github.com/labstack/echo/v4"

	"squadra/server/internal/media"
	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
	"squadra/server/internal/store"
)

// planRefreshTimeout limits how long a read waits for the pages of a new version. A job renders the rest.
const planRefreshTimeout = 5 * time.Second

// ListPlans implements GET /plans.
func (s *Server) ListPlans(c echo.Context, params openapi.ListPlansParams) error {
	s.refreshPlanImages(c, store.PlanFilter{ProjectID: &params.ProjectID})
	page, err := s.Store.ListPlans(getContext(c), getViewer(c), params)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, openapi.PlanPage(page))
}

// CreatePlan implements POST /plans.
func (s *Server) CreatePlan(c echo.Context) error {
	body, err := decodeBody[openapi.NewPlan](c)
	if err != nil {
		return err
	}
	if err := requireText("name", body.Name); err != nil {
		return err
	}
	// The file of a repeated request may have left the project since the first.
	_, err = s.Store.GetPlan(getContext(c), getViewer(c), body.ID)
	if model.HasCode(err, model.CodeNotFound) {
		err = s.checkPlanSource(c, body.ProjectID, body.FileID, body.Page)
	}
	if err != nil {
		return err
	}
	if err := s.Store.CreatePlan(getContext(c), getViewer(c), body); err != nil {
		return err
	}
	return s.sendPlan(c, http.StatusCreated, body.ID)
}

// GetPlan implements GET /plans/{id}.
func (s *Server) GetPlan(c echo.Context, id uuid.UUID) error {
	return s.sendPlan(c, http.StatusOK, id)
}

// UpdatePlan implements PATCH /plans/{id}.
func (s *Server) UpdatePlan(c echo.Context, id uuid.UUID) error {
	body, err := decodeBody[openapi.PlanUpdate](c)
	if err != nil {
		return err
	}
	plan, err := s.Store.GetPlan(getContext(c), getViewer(c), id)
	if err != nil {
		return err
	}
	if err := requireText("name", *cmp.Or(body.Name, &plan.Name)); err != nil {
		return err
	}
	if fileID, page := *cmp.Or(body.FileID, &plan.FileID), *cmp.Or(body.Page, &plan.Page); fileID != plan.FileID || page != plan.Page {
		if err := s.checkPlanSource(c, plan.ProjectID, fileID, page); err != nil {
			return err
		}
	}
	if err := s.Store.UpdatePlan(getContext(c), getViewer(c), id, body); err != nil {
		return err
	}
	return s.sendPlan(c, http.StatusOK, id)
}

// DeletePlan implements DELETE /plans/{id}.
func (s *Server) DeletePlan(c echo.Context, id uuid.UUID) error {
	if err := s.Store.DeletePlan(getContext(c), getViewer(c), id); err != nil {
		return err
	}
	return c.NoContent(http.StatusNoContent)
}

// ListPlanPins implements GET /plans/{id}/pins.
func (s *Server) ListPlanPins(c echo.Context, id uuid.UUID) error {
	pins, err := s.Store.ListPlanPins(getContext(c), getViewer(c), id)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, openapi.PlanPins{Items: pins})
}

// GetPlanImage implements GET /plans/{id}/image.
func (s *Server) GetPlanImage(c echo.Context, id uuid.UUID, params openapi.GetPlanImageParams) error {
	if model.Dereference(params.Size) == openapi.PreviewSizeScreen {
		return s.servePlanRendition(c, id, media.LargeRendition)
	}
	source, err := s.Store.GetPlanSource(getContext(c), getViewer(c), id)
	if err != nil {
		return err
	}
	image, err := s.Converter.EnsurePageImage(getContext(c), source.StorageKey, source.Page)
	if err != nil {
		return err
	}
	return s.serveStoredContent(c, image.StorageKey, image.Mime)
}

// GetPlanThumbnail implements GET /plans/{id}/thumbnail.
func (s *Server) GetPlanThumbnail(c echo.Context, id uuid.UUID, _ openapi.GetPlanThumbnailParams) error {
	return s.servePlanRendition(c, id, media.PlanThumbnail)
}

func (s *Server) servePlanRendition(c echo.Context, id uuid.UUID, rendition media.Rendition) error {
	source, err := s.Store.GetPlanSource(getContext(c), getViewer(c), id)
	if err != nil {
		return err
	}
	renditionKey, err := s.Converter.EnsurePlanRendition(getContext(c), source, rendition)
	if err != nil {
		return err
	}
	return s.serveStoredContent(c, renditionKey, model.MimeJPEG)
}

func (s *Server) sendPlan(c echo.Context, status int, id uuid.UUID) error {
	s.refreshPlanImages(c, store.PlanFilter{ID: &id})
	plan, err := s.Store.GetPlan(getContext(c), getViewer(c), id)
	if err != nil {
		return err
	}
	return c.JSON(status, plan)
}

// refreshPlanImages only logs a failure, because a plan can be read with the size of its previous image.
func (s *Server) refreshPlanImages(c echo.Context, filter store.PlanFilter) {
	ctx, cancel := context.WithTimeout(getContext(c), planRefreshTimeout)
	defer cancel()
	filter.Viewer = new(getViewer(c))
	if err := s.Store.RefreshPlanImages(ctx, filter, s.Converter.RenderPlanImage); err != nil && ctx.Err() == nil {
		s.Logger.WarnContext(ctx, "plan images could not be refreshed", "error", err)
	}
}

// checkPlanSource refuses a file that is not in the project, and a page that cannot be rendered.
func (s *Server) checkPlanSource(c echo.Context, projectID, fileID uuid.UUID, page int) error {
	files, err := s.Store.ListProjectFilesByID(getContext(c), getViewer(c), projectID, []uuid.UUID{fileID})
	if err != nil {
		return err
	}
	if len(files) == 0 {
		return model.Errorf(model.CodeNotFound, "file %s not found in project %s", fileID, projectID)
	}
	if files[0].IsPhoto && page > 1 {
		return model.NewFieldError("page", "must be 1 for an image")
	}
	image, err := s.Converter.RenderPlanImage(getContext(c), model.PlanSource{StorageKey: files[0].StorageKey, Page: page})
	switch {
	case err != nil || image.Error == nil:
		return err
	case *image.Error == openapi.PreviewErrorUnreadable && page > 1:
		return model.NewFieldError("page", "must be a readable page of the file")
	default:
		return model.Errorf(model.CodeUnsupportedContent, "file %s cannot be rendered: %s", fileID, *image.Error).
			WithFieldErrors(map[string]string{"fileId": string(*image.Error)})
	}
}
