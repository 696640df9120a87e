package api

import (
	"bytes"

	"github.com/labstack/echo/v4"

	"squadra/server/internal/openapi"
	"squadra/server/internal/workbook"
)

// ExportRecords implements GET /record-export.
func (s *Server) ExportRecords(c echo.Context, params openapi.ExportRecordsParams) error {
	if err := requireAdministrator(c); err != nil {
		return err
	}
	ctx, cancel := startReportTimeout(c)
	defer cancel()
	sheet, err := getImportFormat(params.Format).ExportRecords(ctx, s.Store, getViewer(c))
	if err != nil {
		return err
	}
	var content bytes.Buffer
	if err := sheet.WriteWorkbook(&content); err != nil {
		return err
	}
	serveAttachment(c, sheet.Name+".xlsx", workbook.Mime, bytes.NewReader(content.Bytes()))
	return nil
}
