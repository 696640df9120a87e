package api

import (
	"fmt"
	"io"
	"net/http"
	"slices"

	"github.com/google/uuid"
	"github.com/labstack/echo/v4"

	"squadra/server/internal/importer"
	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
	"squadra/server/internal/store"
)

// PreviewImport implements POST /import-previews.
func (s *Server) PreviewImport(c echo.Context, params openapi.PreviewImportParams) error {
	request, err := readImportRequest(c, params)
	if err != nil {
		return err
	}
	ctx, cancel := startReportTimeout(c)
	defer cancel()
	preview, err := request.PreviewImport(ctx, s.Store)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, convertImportPreview(request.Format, preview))
}

// CommitImport implements PUT /imports/{id}.
func (s *Server) CommitImport(c echo.Context, id uuid.UUID, params openapi.CommitImportParams) error {
	request, err := readImportRequest(c, openapi.PreviewImportParams{Format: params.Format, Sheet: params.Sheet, Column: params.Column})
	if err != nil {
		return err
	}
	ctx, cancel := startReportTimeout(c)
	defer cancel()
	receipt, err := request.CommitImport(ctx, s.Store, getViewer(c), id, params.PreviewDigest)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, convertImportReceipt(receipt))
}

// GetImport implements GET /imports/{id}.
func (s *Server) GetImport(c echo.Context, id uuid.UUID) error {
	if err := requireAdministrator(c); err != nil {
		return err
	}
	receipt, err := s.Store.GetImportReceipt(getContext(c), id)
	if err != nil {
		return err
	}
	return c.JSON(http.StatusOK, convertImportReceipt(receipt))
}

func readImportRequest(c echo.Context, params openapi.PreviewImportParams) (importer.Request, error) {
	if err := requireAdministrator(c); err != nil {
		return importer.Request{}, err
	}
	request := importer.Request{Format: getImportFormat(params.Format), Sheet: model.Dereference(params.Sheet)}
	var err error
	if params.Column != nil {
		if request.FieldsByHeader, err = importer.ParseColumnMappings(*params.Column); err != nil {
			return request, model.NewFieldError("column", `must be "Header=field" or "Header="`)
		}
	}
	if request.Content, err = io.ReadAll(c.Request().Body); err != nil {
		return request, fmt.Errorf("read request body: %w", err)
	}
	return request, nil
}

// getImportFormat takes a name that the validator has accepted.
func getImportFormat(name openapi.ImportFormat) importer.Format {
	return importer.Formats[slices.IndexFunc(importer.Formats, func(format importer.Format) bool { return format.Name == string(name) })]
}

func convertImportReceipt(receipt store.ImportReceipt) openapi.ImportReceipt {
	return openapi.ImportReceipt{
		ID: receipt.ID, Format: openapi.ImportFormat(receipt.Format),
		CreatedCount: receipt.CreatedCount, UpdatedCount: receipt.UpdatedCount, UnchangedCount: receipt.UnchangedCount,
	}
}

func convertImportPreview(format importer.Format, preview importer.Preview) openapi.ImportPreview {
	return openapi.ImportPreview{
		Digest:          preview.Digest,
		Sheet:           preview.Sheet,
		Sheets:          append([]string{}, preview.Sheets...),
		TotalRowNumbers: append([]int{}, preview.TotalRowNumbers...),
		Fields:          convertAll(format.ListFields(), func(field string) openapi.ImportField { return openapi.ImportField(field) }),
		Columns:         convertAll(preview.Columns, convertImportColumn),
		Rows: convertAll(preview.Rows, func(row importer.SourceRow) openapi.ImportRow {
			return openapi.ImportRow{Number: row.Number, Cells: row.Cells}
		}),
		Records: convertAll(preview.Records, convertImportRecord),
		Errors:  convertAll(preview.Errors, convertImportError),
	}
}

func convertImportColumn(column importer.ColumnMapping) openapi.ImportColumn {
	converted := openapi.ImportColumn{Header: column.Header, IsSkipped: column.IsSkipped, SampleValue: column.SampleValue}
	if column.Field != "" {
		converted.Field = new(openapi.ImportField(column.Field))
	}
	return converted
}

func convertImportRecord(record importer.RecordResult) openapi.ImportRecord {
	return openapi.ImportRecord{
		Label: record.Label, RowNumbers: record.RowNumbers, Action: openapi.ImportAction(record.Action), GrossTotal: record.GrossTotal,
		Changes: convertAll(record.Changes, func(change importer.FieldChange) openapi.ImportChange {
			return openapi.ImportChange{Field: openapi.ImportField(change.Field), LineNumber: change.LineNumber, OldValue: change.OldValue, NewValue: change.NewValue}
		}),
	}
}

func convertImportError(fault importer.Error) openapi.ImportError {
	return openapi.ImportError{
		Code: fault.Code, Parameters: fault.Parameters, Message: fault.Error(), RowNumber: fault.RowNumber, Column: fault.Column, Value: fault.Value,
	}
}
