package api

import (
	"context"
	"io"
	"net/http"
	"time"

	"github.com/labstack/echo/v4"

	"squadra/server/internal/model"
)

// reportTimeout covers the wait for other reports and the rendering, but not the transfer.
const reportTimeout = 3 * time.Minute

// startReportTimeout returns the context of a request that renders a report.
func startReportTimeout(c echo.Context) (context.Context, context.CancelFunc) {
	// The server's write timeout would expire during the rendering. This fails only on a closed connection.
	_ = http.NewResponseController(c.Response()).SetWriteDeadline(time.Now().Add(reportTimeout + transferStallTimeout))
	return context.WithTimeout(getContext(c), reportTimeout)
}

// serveRenderedPDF sends from a file, which keeps a slow download from holding the renderer's memory.
func (s *Server) serveRenderedPDF(c echo.Context, fileName string, render func(output io.Writer) error) error {
	pdfFile, err := s.Storage.CreateUnlinkedFile()
	if err != nil {
		return err
	}
	defer pdfFile.Close()
	if err := render(pdfFile); err != nil {
		return err
	}
	serveAttachment(c, fileName, model.MimePDF, pdfFile)
	return nil
}
