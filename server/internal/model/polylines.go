package model

import (
	"fmt"
	"image/color"

	"squadra/server/internal/openapi"
)

// MaxPolylinePoints limits the points of one markup or signature.
const MaxPolylinePoints = 4000

// MarkupWidthRatio is the width of a markup's lines divided by the photo's long edge.
const MarkupWidthRatio = 0.008

// DefaultMarkupColor is the colour of a markup's lines that have none.
var DefaultMarkupColor = color.RGBA{R: 0xFF, G: 0x2D, B: 0x2D, A: 0xFF}

// GetPolylineColor returns the colour of polyline, or defaultColor if it has no valid one.
func GetPolylineColor(polyline openapi.Polyline, defaultColor color.RGBA) color.RGBA {
	if polyline.Color == nil {
		return defaultColor
	}
	parsed := color.RGBA{A: 0xFF}
	if _, err := fmt.Sscanf(*polyline.Color, "#%02x%02x%02x", &parsed.R, &parsed.G, &parsed.B); err != nil {
		return defaultColor
	}
	return parsed
}

// ValidatePolylines checks the total number of points in the markup or signature that is named field. polylines can be nil.
func ValidatePolylines(field string, polylines *[]openapi.Polyline) error {
	pointCount := 0
	for _, polyline := range Dereference(polylines) {
		pointCount += len(polyline.Points)
	}
	if pointCount > MaxPolylinePoints {
		return NewFieldError(field, fmt.Sprintf("has %d points, expected at most %d", pointCount, MaxPolylinePoints))
	}
	return nil
}
