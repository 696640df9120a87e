package report

import (
	"cmp"
	"slices"

	"codeberg.org/go-pdf/fpdf"
	"github.com/google/uuid"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

const (
	// excerptZoom is the long edge of a plan divided by the width of its excerpt.
	excerptZoom = 3.0
	// planMargin leaves room for a pin on the edge of a plan.
	planMargin        = 7.5
	maxOverviewHeight = 165.0
	pinRadius         = 2.5
	// pinTipDistance is measured from the centre of the pin's head.
	pinTipDistance = 4.4
)

func (d siteDocument) getPlanName(id uuid.UUID) string {
	for _, plan := range d.plans {
		if plan.ID == id {
			return cmp.Or(NormalizeText(plan.Name), d.wording.site.plan)
		}
	}
	return d.wording.site.plan
}

func (d siteDocument) getStatusColor(observation model.SnapshotObservation) fpdf.RGBType {
	switch {
	case observation.Status == openapi.ObservationStatusResolved:
		return resolvedColor
	case observation.Status == openapi.ObservationStatusVoid:
		return mutedColor
	case d.isOverdue(observation):
		return overdueColor
	default:
		return openColor
	}
}

// hasPrintedPin selects both the excerpts and the overviews. An excerpt embeds its whole plan, so without the overview
// a reader could extract more of the plan than the pages show.
func hasPrintedPin(observation model.SnapshotObservation) bool {
	return observation.Pin != nil && observation.Status != openapi.ObservationStatusVoid
}

// drawPlanExcerpt clips the plan's one embedded image to frame, with the pin as near its centre as the plan's edges allow.
func (d siteDocument) drawPlanExcerpt(observation model.SnapshotObservation, image encodedImage, frame rectangle) {
	pin := observation.Pin
	plan := rectangle{width: excerptZoom * frame.width, height: excerptZoom * frame.width}.fitAspectRatio(image.aspectRatio)
	plan.left = frame.left + getExcerptOffset(frame.width, plan.width, pin.X)
	plan.top = frame.top + getExcerptOffset(frame.height, plan.height, pin.Y)
	d.ClipRect(frame.left, frame.top, frame.width, frame.height, false)
	d.drawEncodedImage(pin.PlanID.String(), image, plan)
	d.ClipEnd()
	d.drawOutline(frame)
	d.drawPin(observation, plan)
}

// getExcerptOffset returns where a plan begins on one axis, measured from the start of the frame.
func getExcerptOffset(frameLength, planLength, pinPosition float64) float64 {
	if planLength+2*planMargin <= frameLength {
		return (frameLength - planLength) / 2
	}
	return min(planMargin, max(frameLength-planMargin-planLength, frameLength/2-pinPosition*planLength))
}

// newPlanOverviewBlocks returns every available plan that has a printed pin.
func (d siteDocument) newPlanOverviewBlocks() []block {
	var blocks []block
	for _, plan := range d.plans {
		pinned := d.filterObservations(func(observation model.SnapshotObservation) bool {
			return hasPrintedPin(observation) && observation.Pin.PlanID == plan.ID
		})
		image, isUsable := d.images.planByID[plan.ID]
		if !isUsable || len(pinned) == 0 {
			continue
		}
		if len(blocks) > 0 {
			blocks = append(blocks, newSpaceBlock(rowGap))
		}
		blocks = append(blocks, d.newTextBlocks(d.getPlanName(plan.ID), photoNumberStyle, contentLeft, contentWidth)...)
		blocks = append(blocks, newSpaceBlock(paragraphGap), d.newPlanOverviewBlock(plan.ID, image, pinned))
	}
	return blocks
}

func (d siteDocument) newPlanOverviewBlock(planID uuid.UUID, image encodedImage, pinned []model.SnapshotObservation) block {
	const width = contentWidth - 2*pinRadius
	height := min(maxOverviewHeight, width/image.aspectRatio)
	frameHeight := planMargin + height + pinRadius
	return block{height: frameHeight + paragraphGap + detailStyle.getLineHeight(), draw: func(top float64) {
		plan := rectangle{contentLeft + pinRadius, top + planMargin, width, height}.fitAspectRatio(image.aspectRatio)
		d.drawEncodedImage(planID.String(), image, plan)
		d.drawOutline(rectangle{contentLeft, top, contentWidth, frameHeight})
		for _, observation := range pinned {
			d.drawPin(observation, plan)
		}
		d.drawPinLegend(pinned, top+frameHeight+paragraphGap)
	}}
}

// drawPinLegend explains the colours that pinned has.
func (d siteDocument) drawPinLegend(pinned []model.SnapshotObservation, top float64) {
	const dotRadius, itemWidth = 1.1, 20.0
	wording, left := d.wording.site, contentLeft
	for _, item := range []struct {
		color fpdf.RGBType
		label string
	}{{openColor, wording.openPin}, {overdueColor, wording.overduePin}, {resolvedColor, wording.resolvedPin}} {
		if !slices.ContainsFunc(pinned, func(observation model.SnapshotObservation) bool { return d.getStatusColor(observation) == item.color }) {
			continue
		}
		d.SetFillColor(item.color.R, item.color.G, item.color.B)
		d.Circle(left+dotRadius, top+detailStyle.getLineHeight()/2, dotRadius, "F")
		d.drawFittedText(item.label, detailStyle, left+3*dotRadius, top, itemWidth, 1)
		left += itemWidth
	}
}

// drawPin draws the numbered pin of observation on the plan that fills area.
func (d siteDocument) drawPin(observation model.SnapshotObservation, area rectangle) {
	const shoulderX, shoulderY = 0.82 * pinRadius, 0.57 * pinRadius
	x, tipY := area.convertPoint(observation.Pin.X, observation.Pin.Y)
	centerY, color := tipY-pinTipDistance, d.getStatusColor(observation)
	d.SetFillColor(color.R, color.G, color.B)
	d.SetDrawColor(pinNumberStyle.color.R, pinNumberStyle.color.G, pinNumberStyle.color.B)
	d.SetLineWidth(0.2)
	d.Circle(x, centerY, pinRadius, "FD")
	d.Polygon([]fpdf.PointType{{X: x - shoulderX, Y: centerY + shoulderY - 0.2}, {X: x + shoulderX, Y: centerY + shoulderY - 0.2}, {X: x, Y: tipY}}, "F")

	number := formatObservationNumber(observation.Number)
	label := d.fitParagraph(number, pinNumberStyle, 1.7*pinRadius, pinNumberStyle.getLineHeight())
	d.setStyle(label.style)
	d.drawText(number, x-d.measureText(number)/2, centerY+0.36*label.style.pointSize*millimetresPerPoint)
}

func (c *canvas) drawOutline(area rectangle) {
	c.SetDrawColor(lightRule.color.R, lightRule.color.G, lightRule.color.B)
	c.SetLineWidth(lightRule.thickness)
	c.Rect(area.left, area.top, area.width, area.height, "D")
}
