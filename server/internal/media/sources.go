package media

import (
	"context"
	"errors"
	"io"
	"os"

	"squadra/server/internal/openapi"
)

// source is open content with its detected format. Its user closes file, and reads it only by offset, because a vips
// subprocess inherits the file's position.
type source struct {
	format
	storageKey string
	file       *os.File
	sizeBytes  int64
	// metadata is set for an image.
	metadata metadata
}

func (s *Storage) openSource(storageKey string) (source, error) {
	file, err := s.OpenContent(storageKey)
	if err != nil {
		return source{}, err
	}
	info, err := file.Stat()
	if err != nil {
		return source{}, errors.Join(err, file.Close())
	}
	result := source{storageKey: storageKey, file: file, sizeBytes: info.Size()}
	if result.format, err = detectFormat(file); err != nil {
		return source{}, errors.Join(err, file.Close())
	}
	if result.previewType == openapi.PreviewTypeImage {
		result.metadata = readMetadata(io.NewSectionReader(file, 0, info.Size()), result.imageFormat)
	}
	return result, nil
}

// openImageOrPDF opens the content under storageKey or, if that is a signed envelope, the PDF inside it.
func (c *Converter) openImageOrPDF(ctx context.Context, storageKey string) (source, error) {
	original, err := c.storage.openSource(storageKey)
	if err != nil {
		return source{}, err
	}
	if original.previewType == openapi.PreviewTypeImage || original.previewType == openapi.PreviewTypePdf {
		return original, nil
	}
	defer original.file.Close()
	if original.previewType == openapi.PreviewTypeNone {
		return source{}, newConversionError(openapi.PreviewErrorUnsupportedType, "content is neither a supported image nor a PDF")
	}
	pdfKey, err := c.ensureSignedPDF(ctx, original)
	if err != nil {
		return source{}, err
	}
	return c.storage.openSource(pdfKey)
}
