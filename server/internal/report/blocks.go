package report

import "slices"

// maxUnbrokenLineCount is the length up to which a text stays on one page.
const maxUnbrokenLineCount = 6

// block is a part of a document that no page break divides.
type block struct {
	height float64
	// draw is nil for vertical space.
	draw func(top float64)
	// isKeptWithNext forbids a page break after the block. Blocks that are kept together must fit on one page.
	isKeptWithNext bool
	// isSeparator omits the block at the top of a page.
	isSeparator bool
	// pageHeader, such as the header of a table, is drawn before the block if that begins a page.
	pageHeader *block
}

// drawBlocks draws blocks downwards from top, and adds pages as needed.
func (d document) drawBlocks(blocks []block, top float64) {
	for len(blocks) > 0 {
		groupLength := 1 + slices.IndexFunc(blocks, func(b block) bool { return !b.isKeptWithNext })
		if groupLength == 0 {
			groupLength = len(blocks)
		}
		group := blocks[:groupLength]
		blocks = blocks[groupLength:]
		if top+sumHeights(group) > contentBottom {
			top = d.addContinuationPage() + rowGap
			for len(group) > 1 && group[0].isSeparator {
				group = group[1:]
			}
			if header := group[0].pageHeader; header != nil {
				group = append([]block{*header}, group...)
			}
		}
		top = drawBlockGroup(group, top)
	}
}

// drawBlockGroup draws blocks without a page break, and returns their bottom edge.
func drawBlockGroup(blocks []block, top float64) float64 {
	for _, block := range blocks {
		if block.draw != nil {
			block.draw(top)
		}
		top += block.height
	}
	return top
}

// allowBreakAfter changes the last of blocks, which must not be empty, and returns them.
func allowBreakAfter(blocks []block) []block {
	blocks[len(blocks)-1].isKeptWithNext = false
	return blocks
}

func sumHeights(blocks []block) float64 {
	height := 0.0
	for _, block := range blocks {
		height += block.height
	}
	return height
}

// newSpaceBlock returns the space above the next block.
func newSpaceBlock(height float64) block {
	return block{height: height, isKeptWithNext: true, isSeparator: true}
}

// newHeadingBlock returns the heading of a section, with a rule below it.
func (d document) newHeadingBlock(heading string) block {
	return block{height: labelStyle.getLineHeight() + 3, isKeptWithNext: true, draw: func(top float64) {
		d.drawRule(lightRule, d.drawLabel(heading, contentLeft, top, contentWidth)+0.7)
	}}
}

// newTextBlocks returns a block for each line of text. A page break can divide a long text, but never separates its
// first or last line from the rest. The last line is kept with the next block.
func (d document) newTextBlocks(text string, style textStyle, left, width float64) []block {
	lines := d.wrapText(NormalizeText(text), style, width).lines
	blocks := make([]block, len(lines))
	for index, line := range lines {
		isBreakable := len(lines) > maxUnbrokenLineCount && index > 0 && index < len(lines)-2
		blocks[index] = block{height: style.getLineHeight(), isKeptWithNext: !isBreakable, draw: func(top float64) {
			d.drawParagraph(paragraph{style: style, width: width, lines: []string{line}}, left, top)
		}}
	}
	return blocks
}
