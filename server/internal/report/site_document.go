package report

import (
	"fmt"
	"slices"
	"time"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// siteDocument draws observations, photos and plans.
type siteDocument struct {
	document
	siteContent
	images siteImages
	// referenceTime is the instant at which due dates are judged.
	referenceTime time.Time
}

// tile is a photo or a plan excerpt with a caption.
type tile struct {
	caption    string
	isPortrait bool
	draw       func(frame rectangle)
}

const (
	tileGap        = 3.0
	tileCaptionGap = 0.8
)

func (d siteDocument) isOverdue(observation model.SnapshotObservation) bool {
	return observation.Status == openapi.ObservationStatusOpen && observation.DueDate != nil &&
		observation.DueDate.Format(time.DateOnly) < d.referenceTime.Format(time.DateOnly)
}

// drawFieldRows draws fields in two columns, and returns the bottom edge of the last row.
func (d siteDocument) drawFieldRows(fields []field, top float64) float64 {
	const fieldGap = 2.5
	fields = slices.DeleteFunc(fields, func(field field) bool { return NormalizeText(field.value) == "" })
	bottom := top
	for row := range slices.Chunk(fields, 2) {
		for index, field := range row {
			bottom = max(bottom, d.drawField(field, contentLeft+float64(index)*(columnWidth+columnGap), top, columnWidth))
		}
		top = bottom + fieldGap
	}
	return bottom
}

// newSectionBlocks returns body under a heading, or nothing if body is empty.
func (d siteDocument) newSectionBlocks(heading string, body []block) []block {
	if len(body) == 0 {
		return nil
	}
	headingBlock := block{height: sectionStyle.getLineHeight() + 4, isKeptWithNext: true, draw: func(top float64) {
		d.drawRule(mediumRule, d.drawFittedText(heading, sectionStyle, contentLeft, top, contentWidth, 1)+0.8)
	}}
	return slices.Concat([]block{newSpaceBlock(sectionGap), headingBlock}, allowBreakAfter(body))
}

// newPhotoTiles returns a tile for each of photos that has an image, and the number of the others.
func (d siteDocument) newPhotoTiles(photos []model.SnapshotPhoto) (tiles []tile, unusableCount int) {
	for _, photo := range photos {
		if image, isUsable := d.images.photoByStorageKey[photo.StorageKey]; isUsable {
			tiles = append(tiles, tile{isPortrait: image.isPortrait(), draw: func(frame rectangle) {
				d.drawPhoto(photo.StorageKey, image, photo.Markup, frame)
			}})
		}
	}
	return tiles, len(photos) - len(tiles)
}

// describeAbsentPhotos returns a sentence for each count that is not zero.
func (d siteDocument) describeAbsentPhotos(missingCount, omittedCount int) []string {
	var sentences []string
	if missingCount > 0 {
		sentences = append(sentences, d.wording.site.missingPhotos.formatCount(missingCount))
	}
	if omittedCount > 0 {
		sentences = append(sentences, d.wording.site.omittedPhotos.formatCount(omittedCount))
	}
	return sentences
}

// newTileRowBlock draws tiles from left to right. The frames are square if that enlarges a photo.
func (d siteDocument) newTileRowBlock(tiles []tile, left, tileWidth float64) block {
	frameHeight := tileWidth * 3 / 4
	if slices.ContainsFunc(tiles, func(tile tile) bool { return tile.isPortrait }) {
		frameHeight = tileWidth
	}
	return block{height: frameHeight + tileCaptionGap + detailStyle.getLineHeight(), draw: func(top float64) {
		for index, tile := range tiles {
			frame := rectangle{left + float64(index)*(tileWidth+tileGap), top, tileWidth, frameHeight}
			tile.draw(frame)
			d.drawFittedText(tile.caption, detailStyle, frame.left, top+frameHeight+tileCaptionGap, tileWidth, 1)
		}
	}}
}

// newTileGridBlocks returns a block for each row of tiles, with space between them.
func (d siteDocument) newTileGridBlocks(tiles []tile, left float64, columnCount int) []block {
	var blocks []block
	for row := range slices.Chunk(tiles, columnCount) {
		if len(blocks) > 0 {
			blocks = append(blocks, newSpaceBlock(tileGap))
		}
		blocks = append(blocks, d.newTileRowBlock(row, left, (contentRight-left+tileGap)/float64(columnCount)-tileGap))
	}
	return blocks
}

func (d siteDocument) newGeneralPhotoBlocks() []block {
	const columnCount = 3
	tiles, unusableCount := d.newPhotoTiles(d.generalPhotos.Items)
	for index := range tiles {
		tiles[index].caption = fmt.Sprintf(d.wording.photoNumberFormat, index+1)
	}
	absences := joinNonEmpty(" ", d.describeAbsentPhotos(d.generalPhotos.MissingCount+unusableCount, d.generalPhotos.OmittedCount)...)
	blocks := d.newTextBlocks(absences, absenceStyle, contentLeft, contentWidth)
	if len(blocks) > 0 && len(tiles) > 0 {
		blocks = append(blocks, newSpaceBlock(tileGap))
	}
	return append(blocks, d.newTileGridBlocks(tiles, contentLeft, columnCount)...)
}
