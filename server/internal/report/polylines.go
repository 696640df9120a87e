package report

import (
	"image/color"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// rectangle is an area of a page.
type rectangle struct {
	left, top, width, height float64
}

// convertPoint returns the position on the page of a point that is relative to r.
func (r rectangle) convertPoint(x, y float64) (float64, float64) {
	return r.left + x*r.width, r.top + y*r.height
}

// fitAspectRatio returns the largest rectangle with aspectRatio in the centre of r.
func (r rectangle) fitAspectRatio(aspectRatio float64) rectangle {
	height := min(r.height, r.width/aspectRatio)
	width := height * aspectRatio
	return rectangle{r.left + (r.width-width)/2, r.top + (r.height-height)/2, width, height}
}

// drawMarkup draws markup over the photo that fills area.
func (c *canvas) drawMarkup(markup openapi.Markup, area rectangle) {
	if len(markup) == 0 {
		return
	}
	c.ClipRect(area.left, area.top, area.width, area.height, false)
	c.drawPolylines(markup, area, model.MarkupWidthRatio*max(area.width, area.height), model.DefaultMarkupColor)
	c.ClipEnd()
}

func (c *canvas) drawPolylines(polylines []openapi.Polyline, area rectangle, lineWidth float64, defaultColor color.RGBA) {
	c.SetLineWidth(lineWidth)
	c.SetLineCapStyle("round")
	c.SetLineJoinStyle("round")
	for _, polyline := range polylines {
		lineColor := model.GetPolylineColor(polyline, defaultColor)
		c.SetDrawColor(int(lineColor.R), int(lineColor.G), int(lineColor.B))
		// The first segment has no length, which draws a single point as a dot.
		c.MoveTo(area.convertPoint(polyline.Points[0][0], polyline.Points[0][1]))
		for _, point := range polyline.Points {
			c.LineTo(area.convertPoint(point[0], point[1]))
		}
		c.DrawPath("D")
	}
	c.SetLineCapStyle("butt")
	c.SetLineJoinStyle("miter")
}
