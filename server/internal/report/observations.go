package report

import (
	"fmt"
	"slices"
	"strconv"
	"strings"
	"unicode/utf8"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

const (
	numberWidth = 10.0
	// Beside its number, an observation has a grid of observationColumnCount tiles.
	observationLeft        = contentLeft + numberWidth
	observationColumnCount = 3
	observationTileWidth   = (contentRight-observationLeft+tileGap)/observationColumnCount - tileGap
	observationGap         = 3.0
	paragraphGap           = 1.2
	// maxHeadlineLength is the longest first line of a text that is printed as its headline, in characters.
	maxHeadlineLength = 140
)

// observationView is what is printed of an observation besides its texts.
type observationView struct {
	model.SnapshotObservation
	tiles []tile
	// absences are the sentences about photos and plans that are not shown.
	absences []string
	// isCheckExpected makes the text say so if the observation has no entry.
	isCheckExpected bool
}

// newObservationListBlocks returns observations with a rule between them.
func (d siteDocument) newObservationListBlocks(observations []model.SnapshotObservation, isCheckExpected bool) []block {
	var blocks []block
	for index, observation := range observations {
		if index > 0 {
			blocks = append(blocks, block{height: 2 * observationGap, isKeptWithNext: true, isSeparator: true, draw: func(top float64) {
				d.drawRule(lightRule, top+observationGap)
			}})
		}
		view := d.newObservationView(observation)
		view.isCheckExpected = isCheckExpected
		blocks = append(blocks, d.newObservationBlocks(view)...)
	}
	return blocks
}

func (d siteDocument) newObservationBlocks(view observationView) []block {
	number := formatObservationNumber(view.Number)
	numberBlock := block{isKeptWithNext: true, draw: func(top float64) {
		style := headlineStyle
		style.color = d.getStatusColor(view.SnapshotObservation)
		d.drawFittedText(number, style, contentLeft, top, numberWidth-1, 1)
	}}
	continuation := block{height: detailStyle.getLineHeight() + paragraphGap, draw: func(top float64) {
		d.drawFittedText(fmt.Sprintf(d.wording.site.continuationFormat, number), detailStyle, observationLeft, top, columnWidth, 1)
	}}
	body := allowBreakAfter(d.newObservationBodyBlocks(view))
	for index := range body {
		body[index].pageHeader = &continuation
	}
	return append([]block{numberBlock}, body...)
}

// newObservationBodyBlocks puts the text beside the tiles if it fits there, and otherwise above them.
func (d siteDocument) newObservationBodyBlocks(view observationView) []block {
	if tileCount := len(view.tiles); tileCount > 0 && tileCount < observationColumnCount {
		tilesLeft := contentRight + tileGap - float64(tileCount)*(observationTileWidth+tileGap)
		row := d.newTileRowBlock(view.tiles, tilesLeft, observationTileWidth)
		if text := d.newObservationTextBlocks(view, tilesLeft-tileGap-observationLeft); sumHeights(text) <= row.height {
			return []block{{height: row.height, draw: func(top float64) {
				drawBlockGroup(text, top)
				row.draw(top)
			}}}
		}
	}
	blocks := d.newObservationTextBlocks(view, contentRight-observationLeft)
	if len(view.tiles) > 0 {
		blocks = append(blocks, newSpaceBlock(2*paragraphGap))
	}
	return append(blocks, d.newTileGridBlocks(view.tiles, observationLeft, observationColumnCount)...)
}

func (d siteDocument) newObservationTextBlocks(view observationView, width float64) []block {
	wording := d.wording.site
	var blocks []block
	addText := func(text string, style textStyle) {
		blocks = append(blocks, d.newTextBlocks(text, style, observationLeft, width)...)
	}
	headline, description := splitHeadline(NormalizeText(view.Text))
	addText(headline, headlineStyle)
	addText(description, captionStyle)
	blocks = append(blocks, newSpaceBlock(paragraphGap))
	if view.ResponsibleParty != "" {
		addText(wording.responsibleParty+": "+view.ResponsibleParty, obligationStyle)
	}
	if d.isOverdue(view.SnapshotObservation) {
		addText(fmt.Sprintf(wording.overdueFormat, view.DueDate.Format(d.wording.dateLayout)), overdueStyle)
	} else if view.DueDate != nil {
		addText(fmt.Sprintf(wording.dueFormat, view.DueDate.Format(d.wording.dateLayout)), obligationStyle)
	}
	if !view.IsNew && !view.OpenedAt.IsZero() {
		addText(fmt.Sprintf(wording.openedFormat, view.OpenedAt.In(d.createdAt.Location()).Format(d.wording.dateLayout)), attributeStyle)
	}
	if view.isCheckExpected && len(view.Entries) == 0 {
		addText(wording.notChecked, attributeStyle)
	}
	for index, entry := range view.Entries {
		if index > 0 {
			blocks = allowBreakAfter(blocks)
		}
		blocks = append(blocks, newSpaceBlock(paragraphGap))
		if entry.Status != nil {
			addText(wording.outcomeByStatus[*entry.Status], photoNumberStyle)
		}
		addText(entry.Text, captionStyle)
	}
	if len(view.absences) > 0 {
		blocks = append(blocks, newSpaceBlock(paragraphGap))
		addText(strings.Join(view.absences, " "), absenceStyle)
	}
	return blocks
}

// newObservationView orders the tiles as before, after, and the plan.
func (d siteDocument) newObservationView(observation model.SnapshotObservation) observationView {
	wording := d.wording.site
	openingPhotos := selectOpeningPhotos(observation, d.images.maxEarlierPhotoCount)
	missingCount, omittedCount := observation.Photos.MissingCount, observation.Photos.OmittedCount
	var entryPhotos []model.SnapshotPhoto
	for _, entry := range observation.Entries {
		entryPhotos = append(entryPhotos, entry.Photos.Items...)
		missingCount += entry.Photos.MissingCount
		omittedCount += entry.Photos.OmittedCount
	}
	openingLabel, entryLabel := "", wording.duringVisit
	if observation.Status == openapi.ObservationStatusResolved {
		openingLabel, entryLabel = wording.before, wording.after
	}

	view := observationView{SnapshotObservation: observation}
	addPhotos := func(photos []model.SnapshotPhoto, label string) {
		tiles, unusableCount := d.newPhotoTiles(photos)
		missingCount += unusableCount
		for _, tile := range tiles {
			tile.caption = joinNonEmpty(" · ", fmt.Sprintf("%s %s.%d", wording.photo, formatObservationNumber(observation.Number), len(view.tiles)+1), label)
			view.tiles = append(view.tiles, tile)
		}
	}
	addPhotos(openingPhotos, openingLabel)
	addPhotos(entryPhotos, entryLabel)
	view.absences = d.describeAbsentPhotos(missingCount, omittedCount)
	if unprintedCount := len(observation.Photos.Items) - len(openingPhotos); unprintedCount > 0 {
		view.absences = append(view.absences, wording.unprintedPhotos.formatCount(unprintedCount))
	}
	if !hasPrintedPin(observation) {
		return view
	}
	planName := d.getPlanName(observation.Pin.PlanID)
	if image, isUsable := d.images.planByID[observation.Pin.PlanID]; isUsable {
		view.tiles = append(view.tiles, tile{caption: planName, draw: func(frame rectangle) { d.drawPlanExcerpt(observation, image, frame) }})
	} else {
		view.absences = append(view.absences, fmt.Sprintf(wording.missingPlanFormat, planName))
	}
	return view
}

// splitHeadline returns no headline if the first line of text is too long for one.
func splitHeadline(text string) (headline, description string) {
	headline, description, _ = strings.Cut(text, "\n")
	if utf8.RuneCountInString(headline) > maxHeadlineLength {
		return "", text
	}
	return headline, description
}

func formatObservationNumber(number int) string {
	if number == 0 {
		return "–"
	}
	return strconv.Itoa(number)
}

func (d siteDocument) filterObservations(isIncluded func(model.SnapshotObservation) bool) []model.SnapshotObservation {
	return slices.DeleteFunc(slices.Clone(d.observations), func(observation model.SnapshotObservation) bool { return !isIncluded(observation) })
}
