package api

import (
	"bufio"
	"errors"
	"io"
	"mime"
	"mime/multipart"
	"net/http"

	"github.com/labstack/echo/v4"

	"squadra/server/internal/model"
)

const (
	filePartName = "file"
	// maxMultipartOverhead is the allowance for boundaries and part headers.
	maxMultipartOverhead = 16 << 10
	// bodyBufferSize avoids one system call for each 4 KiB that mime/multipart reads.
	bodyBufferSize = 64 << 10
)

// openFilePart returns a stream of the request's file part, whose content is declared to have sizeBytes.
// Its read errors are coded errors, which distinguishes them from failures of the disk.
func openFilePart(c echo.Context, sizeBytes int64) (io.Reader, error) {
	request := c.Request()
	mediaType, parameters, err := mime.ParseMediaType(request.Header.Get(echo.HeaderContentType))
	if err != nil || mediaType != echo.MIMEMultipartForm || parameters["boundary"] == "" {
		return nil, model.Errorf(model.CodeInvalidInput, "Content-Type must be multipart/form-data with a boundary")
	}
	maxBodySize := sizeBytes + maxMultipartOverhead
	if request.ContentLength > maxBodySize {
		return nil, convertBodyError(&http.MaxBytesError{Limit: maxBodySize})
	}

	body := http.MaxBytesReader(c.Response().Writer, newProgressReader(c.Response(), request.Body), maxBodySize)
	part, err := multipart.NewReader(bufio.NewReaderSize(body, bodyBufferSize), parameters["boundary"]).NextRawPart()
	if err != nil {
		return nil, convertBodyError(err)
	}
	if part.FormName() != filePartName {
		return nil, model.NewFieldError(filePartName, "must be the first part of the multipart body")
	}
	return filePartReader{part: part}, nil
}

type filePartReader struct {
	part *multipart.Part
}

func (r filePartReader) Read(buffer []byte) (int, error) {
	byteCount, err := r.part.Read(buffer)
	if err != nil && !errors.Is(err, io.EOF) {
		return byteCount, convertBodyError(err)
	}
	return byteCount, err
}

func convertBodyError(err error) error {
	if limitError, ok := errors.AsType[*http.MaxBytesError](err); ok {
		return model.Errorf(model.CodeTooLarge, "request body exceeds %d bytes, the limit for the declared sizeBytes", limitError.Limit)
	}
	return model.Errorf(model.CodeUploadMismatch, "multipart body is malformed or ended before the end of the file part")
}
