package api

import (
	"bytes"
	"crypto/sha256"
	"fmt"
	"io"
	"mime"
	"net/http"
	"strings"
	"time"
	"unicode"

	"github.com/google/uuid"
	"github.com/labstack/echo/v4"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
	"squadra/server/internal/workbook"
)

// GetFileContent implements GET /files/{id}/content.
func (s *Server) GetFileContent(c echo.Context, id uuid.UUID, params openapi.GetFileContentParams) error {
	file, err := s.Store.GetFileVersion(getContext(c), getViewer(c), id, params.ContentVersion)
	if err != nil {
		return err
	}
	// The web system can store any MIME type, including ones that a browser would execute.
	contentType := echo.MIMEOctetStream
	if model.IsSupportedMime(file.Mime) {
		contentType = file.Mime
	}
	c.Response().Header().Set(echo.HeaderContentDisposition, formatAttachmentHeader(file.Name))
	return s.serveStoredContent(c, file.StorageKey, contentType)
}

// serveStoredContent answers plain, range and conditional requests.
func (s *Server) serveStoredContent(c echo.Context, storageKey, contentType string) error {
	content, err := s.Storage.OpenContent(storageKey)
	if err != nil {
		return err
	}
	defer content.Close()
	info, err := content.Stat()
	if err != nil {
		return fmt.Errorf("stat %q: %w", storageKey, err)
	}
	header := c.Response().Header()
	header.Set(echo.HeaderContentType, contentType)
	// A modification time alone would miss a storage_key that is replaced with older content.
	header.Set("ETag", fmt.Sprintf(`"%.8x-%x"`, sha256.Sum256([]byte(storageKey)), info.ModTime().UnixNano()))
	http.ServeContent(newProgressWriter(c.Response()), c.Request(), "", time.Time{}, content)
	return nil
}

// serveAttachment sends content that was generated for the request.
func serveAttachment(c echo.Context, fileName, contentType string, content io.ReadSeeker) {
	header := c.Response().Header()
	header.Set(echo.HeaderContentType, contentType)
	header.Set(echo.HeaderContentDisposition, formatAttachmentHeader(fileName))
	http.ServeContent(newProgressWriter(c.Response()), c.Request(), "", time.Time{}, content)
}

// serveWorkbook writes the whole workbook first, so that a failure is an error response.
func serveWorkbook(c echo.Context, fileStem string, sheet workbook.Sheet) error {
	var content bytes.Buffer
	if err := sheet.WriteWorkbook(&content); err != nil {
		return err
	}
	serveAttachment(c, fileStem+".xlsx", workbook.Mime, bytes.NewReader(content.Bytes()))
	return nil
}

// formatAttachmentHeader returns a Content-Disposition value whose file name has no path or control characters.
func formatAttachmentHeader(fileName string) string {
	safeName := strings.Map(func(character rune) rune {
		if character == '/' || character == '\\' || unicode.IsControl(character) {
			return '_'
		}
		return character
	}, fileName)
	return mime.FormatMediaType("attachment", map[string]string{"filename": safeName})
}
