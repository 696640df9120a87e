package api

import (
	"github.com/labstack/echo/v4"

	"squadra/server/internal/openapi"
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
	return serveWorkbook(c, sheet.Name, sheet)
}
