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
)

// signatureLength is the number of bytes within which PDF readers look for the header.
const signatureLength = 1024

// format is the type of a content, whatever its name and stored MIME type say.
type format struct {
	previewType model.PreviewType
	// imageFormat is set for PreviewImage.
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

// detectFormat reports PreviewSignedPDF for any signed envelope, whose content is known only after extractSignedPDF.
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
		return format{previewType: model.PreviewImage, imageFormat: imageFormat}, nil
	case tiffSignature.Match(prefix):
		return format{previewType: model.PreviewImage, imageFormat: imagemeta.TIFF}, nil
	case heifSignature.Match(prefix):
		return format{previewType: model.PreviewImage, imageFormat: imagemeta.HEIF}, nil
	case isSignedEnvelope(prefix):
		return format{previewType: model.PreviewSignedPDF}, nil
	case canBePDF && pdfSignature.Match(prefix):
		return format{previewType: model.PreviewPDF, pdfOffset: int64(bytes.Index(prefix, []byte("%PDF-")))}, nil
	default:
		return format{previewType: model.PreviewNone}, nil
	}
}
