package media

import (
	"context"
	"errors"
	"fmt"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// PlanThumbnail has more bytes than Thumbnail, because a low quality blurs thin lines.
var PlanThumbnail = Rendition{keySuffix: "/thumbnail.jpg", maxLongEdge: 1200, maxShortEdge: 400, maxQuality: 80, MaxBytes: 40_000}

// PrintedPlan has about 400 dpi across an A4 page.
var PrintedPlan = Rendition{keySuffix: "/printed.jpg", maxLongEdge: 2800, maxShortEdge: 2800, maxQuality: 80, MaxBytes: 700_000}

// RenderPlanImage caches the result of EnsurePageImage, and returns its size or the reason why the content has no such image.
func (c *Converter) RenderPlanImage(ctx context.Context, plan model.PlanSource) (model.PlanImage, error) {
	page, err := c.openPageImage(ctx, plan)
	if failure, isFailure := errors.AsType[*ConversionError](err); isFailure {
		return model.PlanImage{Error: &failure.Reason}, nil
	}
	if model.HasCode(err, model.CodeNotFound) {
		return model.PlanImage{Error: new(openapi.PreviewErrorUnreadable)}, nil
	}
	if err != nil {
		return model.PlanImage{}, err
	}
	defer page.file.Close()
	return model.PlanImage{Width: &page.metadata.size.X, Height: &page.metadata.size.Y}, nil
}

// EnsurePlanRendition returns the storage key of a rendition of the result of EnsurePageImage.
func (c *Converter) EnsurePlanRendition(ctx context.Context, plan model.PlanSource, rendition Rendition) (string, error) {
	page, err := c.openPageImage(ctx, plan)
	if err != nil {
		return "", err
	}
	defer page.file.Close()
	rendition.keySuffix = fmt.Sprintf("/page-%d%s", plan.Page, rendition.keySuffix)
	return rendition.getKey(plan.StorageKey), c.ensureRenditions(ctx, plan.StorageKey, page, []Rendition{rendition})
}

// ReadPlanRendition is EnsurePlanRendition for a caller that reads the JPEG data.
func (c *Converter) ReadPlanRendition(ctx context.Context, plan model.PlanSource, rendition Rendition) ([]byte, error) {
	renditionKey, err := c.EnsurePlanRendition(ctx, plan, rendition)
	if err != nil {
		return nil, err
	}
	return c.storage.root.ReadFile(renditionKey)
}

func (c *Converter) openPageImage(ctx context.Context, plan model.PlanSource) (source, error) {
	page, err := c.EnsurePageImage(ctx, plan.StorageKey, plan.Page)
	if err != nil {
		return source{}, err
	}
	return c.storage.openSource(page.StorageKey)
}
