package workbook_test

import (
	"archive/zip"
	"bytes"
	"io/fs"
	"testing"
	"time"

	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"
	"github.com/xuri/excelize/v2"

	"squadra/server/internal/workbook"
)

func writeCell(t *testing.T, format workbook.NumberFormat, value any) *excelize.File {
	t.Helper()
	var content bytes.Buffer
	sheet := workbook.Sheet{Name: "Dati", Columns: []workbook.Column{{Header: "Valore", Width: 20, Format: format}}, Rows: [][]any{{value}}}
	require.NoError(t, sheet.WriteWorkbook(&content))
	file, err := excelize.OpenReader(&content)
	require.NoError(t, err)
	t.Cleanup(func() { require.NoError(t, file.Close()) })
	return file
}

func TestTextStaysText(t *testing.T) {
	t.Parallel()
	for _, expected := range []string{"=1+1", "@SUM(A1)", "007", "<script>&amp;", "prima riga\nseconda riga", "Rif_x0041_"} {
		file := writeCell(t, workbook.FormatText, expected)

		actual, err := file.GetRows("Dati")
		require.NoError(t, err)
		assert.Equal(t, [][]string{{"Valore"}, {expected}}, actual)
		formula, err := file.GetCellFormula("Dati", "A2")
		require.NoError(t, err)
		assert.Empty(t, formula)
	}
}

func TestValuesAreShownInTheirFormat(t *testing.T) {
	t.Parallel()
	for expected, file := range map[string]*excelize.File{
		"08/01/2027": writeCell(t, workbook.FormatDate, time.Date(2027, 1, 8, 0, 0, 0, 0, time.UTC)),
		"22.00%":     writeCell(t, workbook.FormatPercentage, 0.22),
		"2.5":        writeCell(t, workbook.FormatNumber, 2.5),
	} {
		actual, err := file.GetCellValue("Dati", "A2")
		require.NoError(t, err)
		assert.Equal(t, expected, actual)
	}
}

func TestColumnsAreDeclaredInAscendingOrder(t *testing.T) {
	t.Parallel()
	var content bytes.Buffer
	column := workbook.Column{Header: "Valore", Width: 20, Format: workbook.FormatText}
	require.NoError(t, workbook.Sheet{Name: "Dati", Columns: []workbook.Column{column, column}}.WriteWorkbook(&content))
	archive, err := zip.NewReader(bytes.NewReader(content.Bytes()), int64(content.Len()))
	require.NoError(t, err)

	actual, err := fs.ReadFile(archive, "xl/worksheets/sheet1.xml")

	require.NoError(t, err)
	assert.Regexp(t, `<col min="1".*<col min="2"`, string(actual))
}
