package media

import (
	"errors"
	"fmt"
	"io"
	"net/http"

	"squadra/server/internal/model"
)

// sniffLength is the number of bytes that http.DetectContentType considers.
const sniffLength = 512

// WriteUpload stores the bytes of source under the upload's storage key, if they match its declaration.
func (s *Storage) WriteUpload(upload model.Upload, source io.Reader) error {
	return s.Write(upload.StorageKey, source, func(content Content) error {
		return checkUploadContent(upload.UploadDeclaration, content)
	})
}

// HasUploadContent is HasContent for a confirmation. The phone then deletes its copy, so the content counts only
// while the directory is available.
func (s *Storage) HasUploadContent(storageKey string) (bool, error) {
	if err := s.CheckAvailable(); err != nil {
		return false, err
	}
	return s.HasContent(storageKey)
}

func checkUploadContent(declaration model.UploadDeclaration, content Content) error {
	if content.SizeBytes != declaration.SizeBytes {
		return model.Errorf(model.CodeUploadMismatch, "received %d bytes, but sizeBytes is %d", content.SizeBytes, declaration.SizeBytes)
	}
	if content.SHA256 != declaration.SHA256 {
		return model.Errorf(model.CodeUploadMismatch, "received bytes with SHA-256 %s, but sha256 is %s", content.SHA256, declaration.SHA256)
	}
	if !model.IsSupportedMime(declaration.Mime) {
		return nil
	}
	mimeType, err := DetectMime(content.File)
	if err != nil {
		return err
	}
	if mimeType != declaration.Mime {
		return model.Errorf(model.CodeUnsupportedContent, "content is %s, but mime is %s", mimeType, declaration.Mime)
	}
	if mimeType == model.MimePDF {
		return nil
	}
	_, err = readImageSize(content.File)
	return err
}

// DetectMime returns the MIME type that the first bytes of source indicate.
func DetectMime(source io.ReaderAt) (string, error) {
	prefix := make([]byte, sniffLength)
	byteCount, err := source.ReadAt(prefix, 0)
	if err != nil && !errors.Is(err, io.EOF) {
		return "", fmt.Errorf("read content prefix: %w", err)
	}
	return http.DetectContentType(prefix[:byteCount]), nil
}
