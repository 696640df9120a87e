package report

import (
	"bytes"
	"context"
	"log/slog"
	"slices"
	"strings"

	"codeberg.org/go-pdf/fpdf"

	"squadra/server/internal/media"
	"squadra/server/internal/model"
)

const (
	maxLogoWidth  = 56.0
	maxLogoHeight = 17.0
)

// Letterhead heads the first page of every document.
type Letterhead struct {
	Studio model.Studio
	// Logo is a JPEG of the printed size, or nil.
	Logo []byte
}

// LoadLetterhead logs and omits a logo that is missing or not decodable, which only an administrator can correct.
func (r *Renderer) LoadLetterhead(ctx context.Context, studio model.Studio, logger *slog.Logger) (Letterhead, error) {
	if studio.LogoStorageKey == "" {
		return Letterhead{Studio: studio}, nil
	}
	logo, err := r.converter.ReadRendition(ctx, studio.LogoStorageKey, media.LogoRendition)
	if _, isUnusable := asContentError(err); isUnusable {
		logger.WarnContext(ctx, "the letterhead has no logo: studio.logo_storage_key names no readable image", "error", err)
		return Letterhead{Studio: studio}, nil
	}
	return Letterhead{Studio: studio, Logo: logo}, err
}

// drawLetterhead draws the studio's details at the right, opposite its logo or else its name. It returns the bottom edge.
func (d document) drawLetterhead() float64 {
	studio := d.letterhead.Studio
	details := joinNonEmpty("\n",
		strings.ReplaceAll(NormalizeText(studio.Address), "\n", ", "),
		joinNonEmpty(" · ", studio.Phone, studio.Email),
		d.wording.formatTaxDetails(studio.VatNumber, studio.TaxID),
	)
	var leftBottom, rightBottom float64
	if d.letterhead.Logo == nil {
		leftBottom = d.drawFittedText(studio.Name, studioWithoutLogoStyle, contentLeft, contentTop, columnWidth, 2)
		rightBottom = d.drawFittedText(details, detailStyle.alignRight(), rightColumnLeft, contentTop, columnWidth, 5)
	} else {
		const left = contentLeft + maxLogoWidth + columnGap
		leftBottom = d.drawLogo()
		nameBottom := d.drawFittedText(studio.Name, studioStyle.alignRight(), left, contentTop, contentRight-left, 2)
		rightBottom = d.drawFittedText(details, detailStyle.alignRight(), left, nameBottom, contentRight-left, 5)
	}
	bottom := max(leftBottom, rightBottom) + 2.5
	d.drawRule(strongRule, bottom)
	return bottom
}

// drawLogo returns the logo's bottom edge.
func (d document) drawLogo() float64 {
	const name = "logo"
	options := fpdf.ImageOptions{ImageType: "jpeg"}
	info := d.RegisterImageOptionsReader(name, options, bytes.NewReader(d.letterhead.Logo))
	if d.Err() {
		return contentTop
	}
	height := min(maxLogoHeight, maxLogoWidth*info.Height()/info.Width())
	d.ImageOptions(name, contentLeft, contentTop, 0, height, false, options, 0, "")
	return contentTop + height
}

func joinNonEmpty(separator string, texts ...string) string {
	return strings.Join(slices.DeleteFunc(texts, func(text string) bool { return NormalizeText(text) == "" }), separator)
}
