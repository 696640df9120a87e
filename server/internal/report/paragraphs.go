package report

import (
	"strings"
	"unicode"

	"golang.org/x/text/unicode/norm"
)

// paragraph is text that has been broken into lines.
type paragraph struct {
	style textStyle
	width float64
	lines []string
}

func (p paragraph) getHeight() float64 {
	return float64(len(p.lines)) * p.style.getLineHeight()
}

// NormalizeText returns text as a report prints it: with composed accents, "\n" as the only line break, spaces for
// other control characters, and without invisible formatting characters or surrounding white space.
func NormalizeText(text string) string {
	printable := strings.Map(func(character rune) rune {
		switch {
		case strings.ContainsRune("\n\r\u2028\u2029", character):
			return '\n'
		case unicode.IsControl(character):
			return ' '
		case unicode.In(character, unicode.Cf, unicode.Variation_Selector):
			return -1
		default:
			return character
		}
	}, strings.ReplaceAll(text, "\r\n", "\n"))
	return strings.TrimSpace(norm.NFC.String(printable))
}

// fitParagraph lays out all of text within width and maxHeight. Text that is too tall first loses its line breaks,
// and then gets a smaller font.
func (c *canvas) fitParagraph(text string, style textStyle, width, maxHeight float64) paragraph {
	text = NormalizeText(text)
	fitted := c.wrapText(text, style, width)
	for fitted.getHeight() > maxHeight {
		fitted = c.wrapText(strings.ReplaceAll(text, "\n", " "), style, width)
		style.pointSize *= 0.95
	}
	return fitted
}

// wrapText breaks text at spaces, and inside a word only if it is wider than a line.
func (c *canvas) wrapText(text string, style textStyle, width float64) paragraph {
	c.setStyle(style)
	wrapped := paragraph{style: style, width: width}
	for sourceLine := range strings.Lines(text) {
		remainder := strings.Join(strings.Fields(sourceLine), " ")
		for {
			breakIndex := c.findLineBreak(remainder, width)
			wrapped.lines = append(wrapped.lines, remainder[:breakIndex])
			if remainder = strings.TrimPrefix(remainder[breakIndex:], " "); remainder == "" {
				break
			}
		}
	}
	return wrapped
}

// findLineBreak returns the byte length of the first line of text, which has at least one character.
func (c *canvas) findLineBreak(text string, width float64) int {
	lineWidth, lastSpaceIndex := 0.0, 0
	for index, character := range text {
		if character == ' ' {
			lastSpaceIndex = index
		}
		if lineWidth += c.measureText(string(character)); lineWidth > width && index > 0 {
			if lastSpaceIndex > 0 {
				return lastSpaceIndex
			}
			return index
		}
	}
	return len(text)
}

// drawParagraph prints text below top and returns its bottom edge.
func (c *canvas) drawParagraph(text paragraph, left, top float64) float64 {
	c.setStyle(text.style)
	for index, line := range text.lines {
		x := left
		if text.style.isRightAligned {
			x += text.width - c.measureText(line)
		}
		c.drawText(line, x, text.style.getBaseline(top+float64(index)*text.style.getLineHeight()))
	}
	return top + text.getHeight()
}
