package media

import (
	"bytes"
	"errors"
	"fmt"
	"io"
	"net/http"
	"regexp"
	"strings"

	"github.com/bep/imagemeta"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
)

// signatureLength is the number of bytes within which PDF readers look for the header.
const signatureLength = 1024

// format is the type of a content, whatever its name and stored MIME type say.
type format struct {
	previewType openapi.PreviewType
	// imageFormat is set for PreviewTypeImage.
	imageFormat imagemeta.ImageFormat
	// pdfOffset is the number of bytes that precede the header of a PDF.
	pdfOffset int64
}

var (
	imageFormatByMime = map[string]imagemeta.ImageFormat{
		model.MimeJPEG: imagemeta.JPEG,
		model.MimePNG:  imagemeta.PNG,
		"image/webp":   imagemeta.WebP,
	}
	tiffSignature = regexp.MustCompile(`^(II[*+]\x00|MM\x00[*+])`)
	heifSignature = regexp.MustCompile(`(?s)^.{4}ftyp(heic|heix|heim|heis|mif1)`)
	pdfSignature  = regexp.MustCompile(`%PDF-\d\.\d`)
)

// detectFormat reports PreviewTypeSignedPdf for any signed envelope, whose content is known only after extractSignedPDF.
func detectFormat(source io.ReaderAt) (format, error) {
	prefix := make([]byte, signatureLength)
	byteCount, err := source.ReadAt(prefix, 0)
	if err != nil && !errors.Is(err, io.EOF) {
		return format{}, fmt.Errorf("read content prefix: %w", err)
	}
	prefix = prefix[:byteCount]
	mimeType := http.DetectContentType(prefix)
	imageFormat, isImage := imageFormatByMime[mimeType]
	// An archive or a web page can also hold a PDF header.
	canBePDF := mimeType == model.MimePDF || mimeType == "application/octet-stream" || strings.HasPrefix(mimeType, "text/plain")
	switch {
	case isImage:
		return format{previewType: openapi.PreviewTypeImage, imageFormat: imageFormat}, nil
	case tiffSignature.Match(prefix):
		return format{previewType: openapi.PreviewTypeImage, imageFormat: imagemeta.TIFF}, nil
	case heifSignature.Match(prefix):
		return format{previewType: openapi.PreviewTypeImage, imageFormat: imagemeta.HEIF}, nil
	case isSignedEnvelope(prefix):
		return format{previewType: openapi.PreviewTypeSignedPdf}, nil
	case canBePDF && pdfSignature.Match(prefix):
		return format{previewType: openapi.PreviewTypePdf, pdfOffset: int64(bytes.Index(prefix, []byte("%PDF-")))}, nil
	default:
		return format{previewType: openapi.PreviewTypeNone}, nil
	}
}
