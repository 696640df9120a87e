package media

import (
	"bytes"
	"context"
	"fmt"

	"github.com/bep/imagemeta"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// maxPageImageEdge keeps a bitmap below the 100 MB that Android refuses to draw.
const maxPageImageEdge = 4096

// Preview is stored content that a phone or a browser can show as it is.
type Preview struct {
	StorageKey string
	Mime       string
}

// EnsurePreview returns the PDF under storageKey, without any signed envelope. For an image, it returns
// LargeRendition or, if isZoomed, the result of EnsurePageImage.
func (c *Converter) EnsurePreview(ctx context.Context, storageKey string, isZoomed bool) (Preview, error) {
	input, err := c.openImageOrPDF(ctx, storageKey)
	if err != nil {
		return Preview{}, err
	}
	defer input.file.Close()
	switch {
	case input.previewType == openapi.PreviewTypePdf:
		return Preview{StorageKey: input.storageKey, Mime: model.MimePDF}, nil
	case isZoomed:
		return c.EnsurePageImage(ctx, storageKey, 1)
	default:
		renditionKey, err := c.EnsureRendition(ctx, storageKey, LargeRendition)
		return Preview{StorageKey: renditionKey, Mime: model.MimeJPEG}, err
	}
}

// EnsurePageImage returns the image under storageKey, or the page of a PDF with pageNumber from 1, upright and at most
// 4,096 px long. It needs vips, except for a JPEG or PNG that is already so.
func (c *Converter) EnsurePageImage(ctx context.Context, storageKey string, pageNumber int) (Preview, error) {
	input, err := c.openImageOrPDF(ctx, storageKey)
	if err != nil {
		return Preview{}, err
	}
	defer input.file.Close()
	if err := checkImageSize(input.metadata.size); err != nil {
		return Preview{}, err
	}
	isUpright := transformByOrientation[input.metadata.orientation] == nil
	if _, isDecodable := input.estimateDecodeBytes(); isDecodable && isUpright && max(input.metadata.size.X, input.metadata.size.Y) <= maxPageImageEdge {
		if input.imageFormat == imagemeta.PNG {
			return Preview{StorageKey: storageKey, Mime: model.MimePNG}, nil
		}
		return Preview{StorageKey: storageKey, Mime: model.MimeJPEG}, nil
	}
	pageKey := getDerivedKey(storageKey, fmt.Sprintf("page-%d.jpg", pageNumber))
	err = c.runConversion(ctx, conversion{outputKeys: []string{pageKey}, slots: c.vipsSlots, slotCount: 1, run: func() error {
		content, err := c.runVips(input, vipsRequest{output: vipsJPEGOutput, maxEdge: maxPageImageEdge, pageNumber: pageNumber})
		if err != nil {
			return err
		}
		return c.storage.Write(pageKey, bytes.NewReader(content), nil)
	}})
	return Preview{StorageKey: pageKey, Mime: model.MimeJPEG}, err
}
