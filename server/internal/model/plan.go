package model

import (
	"math"

	"squadra/server/internal/openapi"
)

// maxAspectRatioChange is above the rounding of a page to whole pixels, and below any change of paper format.
const maxAspectRatioChange = 0.01

// PlanSource is the content and the page, from 1, that a plan's image is rendered from.
type PlanSource struct {
	StorageKey string
	Page       int
}

// PlanImage is the outcome of rendering a PlanSource: a size in pixels, or the reason why there is none.
type PlanImage struct {
	Width  *int
	Height *int
	Error  *openapi.PreviewError `gorm:"column:image_error"`
}

// HasOtherShape reports whether both images have a size, and their aspect ratios differ.
func (i PlanImage) HasOtherShape(other PlanImage) bool {
	if i.Width == nil || i.Height == nil || other.Width == nil || other.Height == nil {
		return false
	}
	quotient := float64(*i.Width**other.Height) / float64(*i.Height**other.Width)
	return math.Abs(quotient-1) > maxAspectRatioChange
}
