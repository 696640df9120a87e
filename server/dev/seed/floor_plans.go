package seed

import (
	"image"
	"image/color"
	"image/png"
	"io"
	"math"

	"golang.org/x/image/font"
	"golang.org/x/image/font/gofont/goregular"
	"golang.org/x/image/font/opentype"
	"golang.org/x/image/math/fixed"
)

// The image shows the part of the sheet around the rooms of floorPlans, in millimetres.
const (
	planLeft, planTop     = 15, 57
	planWidth, planHeight = 180, 156
	pixelsPerMillimetre   = 11
	wallThickness         = 2.4
	lineThickness         = 0.3
	doorWidth             = 14
	windowWidth           = 22
)

var inkColor = convertHexColor(0x1D2026)

// renderFloorPlanImage writes a PNG of floorPlans[index], which a server without vips can use as a plan.
func renderFloorPlanImage(output io.Writer, index int) error {
	picture := canvas{image.NewRGBA(image.Rect(0, 0, planWidth*pixelsPerMillimetre, planHeight*pixelsPerMillimetre))}
	fillPlanArea(picture, planLeft, planTop, planWidth, planHeight, color.White)
	typeface, err := opentype.Parse(goregular.TTF)
	if err != nil {
		return err
	}
	face, err := opentype.NewFace(typeface, &opentype.FaceOptions{Size: 5 * pixelsPerMillimetre, DPI: 72})
	if err != nil {
		return err
	}
	labels := font.Drawer{Dst: picture, Src: image.NewUniform(convertHexColor(0x5B6472)), Face: face}
	for _, room := range floorPlans[index].rooms {
		fillPlanArea(picture, room.x-wallThickness/2, room.y-wallThickness/2, room.width+wallThickness, room.height+wallThickness, inkColor)
		fillPlanArea(picture, room.x+wallThickness/2, room.y+wallThickness/2, room.width-wallThickness, room.height-wallThickness, color.White)
		center := convertToPlanPixels(room.x+room.width/2, room.y+room.height/2)
		labels.Dot = fixed.P(center.X-labels.MeasureString(room.name).Round()/2, center.Y)
		labels.DrawString(room.name)
	}
	for _, window := range [][2]float64{{45, 70}, {80, 70}, {139, 70}, {46, 200}, {149, 200}} {
		drawPlanWindow(picture, window[0], window[1])
	}
	for _, door := range [][2]float64{{40, 140}, {88, 140}, {123, 140}, {160, 140}, {105, 200}} {
		drawPlanDoor(picture, door[0], door[1])
	}
	return png.Encode(output, picture)
}

// drawPlanWindow and drawPlanDoor open the horizontal wall at y, from x to the right.
func drawPlanWindow(picture canvas, x, y float64) {
	fillPlanArea(picture, x, y-wallThickness/2+lineThickness, windowWidth, wallThickness-2*lineThickness, color.White)
	fillPlanArea(picture, x, y-lineThickness/2, windowWidth, lineThickness, inkColor)
}

func drawPlanDoor(picture canvas, x, y float64) {
	const dotCount = 200
	fillPlanArea(picture, x, y-wallThickness, doorWidth, 2*wallThickness, color.White)
	fillPlanArea(picture, x, y-doorWidth, lineThickness, doorWidth, inkColor)
	for dotIndex := range dotCount {
		sine, cosine := math.Sincos(math.Pi / 2 * float64(dotIndex) / dotCount)
		fillPlanArea(picture, x+doorWidth*cosine, y-doorWidth*sine, lineThickness, lineThickness, inkColor)
	}
}

func fillPlanArea(picture canvas, x, y, width, height float64, fill color.Color) {
	start, end := convertToPlanPixels(x, y), convertToPlanPixels(x+width, y+height)
	picture.fillRectangle(start.X, start.Y, end.X-start.X, end.Y-start.Y, fill)
}

func convertToPlanPixels(x, y float64) image.Point {
	return image.Pt(int((x-planLeft)*pixelsPerMillimetre), int((y-planTop)*pixelsPerMillimetre))
}
