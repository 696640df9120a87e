package model

import (
	"fmt"

	"squadra/server/internal/openapi"
)

// MaxPolylinePoints limits the points of one markup or signature.
const MaxPolylinePoints = 4000

// ValidatePolylines checks the total number of points in the markup or signature that is named field. polylines can be nil.
func ValidatePolylines(field string, polylines *[]openapi.Polyline) error {
	if polylines == nil {
		return nil
	}
	pointCount := 0
	for _, polyline := range *polylines {
		pointCount += len(polyline.Points)
	}
	if pointCount > MaxPolylinePoints {
		return NewFieldError(field, fmt.Sprintf("has %d points, expected at most %d", pointCount, MaxPolylinePoints))
	}
	return nil
}
