package media

import (
	"bytes"
	"context"
	"fmt"
	"image"
	"image/jpeg"
	"math"

	"golang.org/x/image/vector"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

const (
	maxFlattenedEdge = 2560
	flattenedQuality = 85
	// capStepCount is the number of chords that approximate a round cap.
	capStepCount = 8
)

// FlattenMarkup returns an upright JPEG of the image under storageKey, with markup drawn on it. It stores nothing.
func (c *Converter) FlattenMarkup(ctx context.Context, storageKey string, markup openapi.Markup) ([]byte, error) {
	input, err := c.openImageOrPDF(ctx, storageKey)
	if err != nil {
		return nil, err
	}
	defer input.file.Close()
	if input.previewType != openapi.PreviewTypeImage {
		return nil, newConversionError(openapi.PreviewErrorUnsupportedType, "content is a PDF, expected an image")
	}
	if err := checkImageSize(input.metadata.size); err != nil {
		return nil, err
	}
	slots, slotCount := c.selectSlots(input, maxFlattenedEdge)
	if err := slots.Acquire(ctx, slotCount); err != nil {
		return nil, fmt.Errorf("wait to flatten %q: %w", storageKey, err)
	}
	defer slots.Release(slotCount)

	decoded, err := c.decodeSource(input, maxFlattenedEdge)
	if err != nil {
		return nil, err
	}
	// An opaque image has the same bytes in both types, and the rasterizer and the encoder are fast only on this one.
	pixels := (*image.RGBA)(decoded.pixels)
	var rasterizer vector.Rasterizer
	for _, polyline := range markup {
		drawPolyline(&rasterizer, pixels, polyline)
	}
	var content bytes.Buffer
	if err := jpeg.Encode(&content, pixels, &jpeg.Options{Quality: flattenedQuality}); err != nil {
		return nil, fmt.Errorf("encode flattened image of %q: %w", storageKey, err)
	}
	return insertProfile(content.Bytes(), decoded.iccProfile), nil
}

// drawPolyline fills the outline of every segment, because the rasterizer cannot stroke a path.
func drawPolyline(rasterizer *vector.Rasterizer, pixels *image.RGBA, polyline openapi.Polyline) {
	width, height := float64(pixels.Rect.Dx()), float64(pixels.Rect.Dy())
	radius := model.MarkupWidthRatio * max(width, height) / 2
	var bounds image.Rectangle
	for _, point := range polyline.Points {
		x, y := int(point[0]*width), int(point[1]*height)
		bounds = bounds.Union(image.Rect(x, y, x+1, y+1).Inset(-int(math.Ceil(radius))))
	}
	bounds = bounds.Intersect(pixels.Rect)
	rasterizer.Reset(bounds.Dx(), bounds.Dy())

	getCapPoint := func(center []float64, angle float64) (float32, float32) {
		sin, cos := math.Sincos(angle)
		return float32(center[0]*width + radius*cos - float64(bounds.Min.X)), float32(center[1]*height + radius*sin - float64(bounds.Min.Y))
	}
	for index, end := range polyline.Points {
		start := polyline.Points[max(0, index-1)]
		// Every outline runs clockwise, so overlapping ones add up instead of cancelling.
		angle := math.Atan2((end[1]-start[1])*height, (end[0]-start[0])*width) - math.Pi/2
		rasterizer.MoveTo(getCapPoint(end, angle))
		for _, center := range [][]float64{end, start} {
			for step := range capStepCount + 1 {
				rasterizer.LineTo(getCapPoint(center, angle+math.Pi*float64(step)/capStepCount))
			}
			angle += math.Pi
		}
		rasterizer.ClosePath()
	}
	rasterizer.Draw(pixels, bounds, image.NewUniform(model.GetPolylineColor(polyline, model.DefaultMarkupColor)), image.Point{})
}
