// Package workbook writes a table as an .xlsx file.
package workbook

import (
	"fmt"
	"io"
	"slices"
	"strings"
	"unicode"

	"github.com/xuri/excelize/v2"
)

// Mime is the content type of an .xlsx file.
const Mime = "application/vnd.openxmlformats-officedocument.spreadsheetml.sheet"

// NumberFormat is the format code of a column's cells.
type NumberFormat string

// The number formats. A spreadsheet program shows separators in its own locale.
const (
	// FormatText also keeps what is typed into the column later from becoming a number or a formula.
	FormatText       NumberFormat = "@"
	FormatNumber     NumberFormat = "General"
	FormatDate       NumberFormat = "dd/mm/yyyy"
	FormatEuro       NumberFormat = `#,##0.00## "€"`
	FormatPercentage NumberFormat = "0.00%"
)

// Column describes one column of a Sheet. Width is in characters.
type Column struct {
	Header string
	Width  float64
	Format NumberFormat
}

// Sheet is a table with one header row.
type Sheet struct {
	// Name has at most 31 characters, and none of : \ / ? * [ ].
	Name    string
	Columns []Column
	// Rows holds a string, a number, a time.Time or nil for each column. A string is never written as a formula.
	Rows [][]any
}

// GetCellValue returns the element of Sheet.Rows for an optional value.
func GetCellValue[Value any](value *Value) any {
	if value == nil {
		return nil
	}
	return *value
}

// NormalizeText returns text as a cell holds it. XML lacks most control characters, which excelize would write as U+FFFD.
func NormalizeText(text string) string {
	return strings.Map(func(character rune) rune {
		switch {
		case character == '\v' || character == '\f':
			// Text that is pasted from a word processor has these as line breaks.
			return '\n'
		case unicode.IsControl(character) && !unicode.IsSpace(character):
			return -1
		default:
			return character
		}
	}, text)
}

// WriteWorkbook writes a workbook whose only sheet is s.
func (s Sheet) WriteWorkbook(output io.Writer) error {
	file := excelize.NewFile()
	defer file.Close()
	if err := s.writeSheet(file); err != nil {
		return fmt.Errorf("write sheet %q: %w", s.Name, err)
	}
	return file.Write(output)
}

func (s Sheet) writeSheet(file *excelize.File) error {
	if err := file.SetSheetName(file.GetSheetName(0), s.Name); err != nil {
		return err
	}
	stream, err := file.NewStreamWriter(s.Name)
	if err != nil {
		return err
	}
	styleIDs, err := s.formatColumns(file, stream)
	if err != nil {
		return err
	}
	if err := s.writeHeader(file, stream); err != nil {
		return err
	}
	for rowIndex, values := range s.Rows {
		cells := make([]any, len(values))
		for index, value := range values {
			if text, isText := value.(string); isText {
				value = NormalizeText(text)
			}
			cells[index] = excelize.Cell{StyleID: styleIDs[index], Value: value}
		}
		if err := stream.SetRow(fmt.Sprintf("A%d", rowIndex+2), cells); err != nil {
			return err
		}
	}
	return stream.Flush()
}

// formatColumns sets the width and the style of each column, and returns the styles.
func (s Sheet) formatColumns(file *excelize.File, stream *excelize.StreamWriter) ([]int, error) {
	styleIDs := make([]int, len(s.Columns))
	// The stream writes the column that was set last first, and spreadsheet programs save them in ascending order.
	for index, column := range slices.Backward(s.Columns) {
		styleID, err := file.NewStyle(&excelize.Style{
			CustomNumFmt: new(string(column.Format)),
			Alignment:    &excelize.Alignment{Vertical: "top", WrapText: column.Format == FormatText},
		})
		if err != nil {
			return nil, err
		}
		if err := stream.SetColStyle(index+1, index+1, styleID); err != nil {
			return nil, err
		}
		if err := stream.SetColWidth(index+1, index+1, column.Width); err != nil {
			return nil, err
		}
		styleIDs[index] = styleID
	}
	return styleIDs, nil
}

// writeHeader writes a bold first row that stays visible.
func (s Sheet) writeHeader(file *excelize.File, stream *excelize.StreamWriter) error {
	styleID, err := file.NewStyle(&excelize.Style{Font: &excelize.Font{Bold: true}})
	if err != nil {
		return err
	}
	if err := stream.SetPanes(&excelize.Panes{Freeze: true, YSplit: 1, TopLeftCell: "A2", ActivePane: "bottomLeft"}); err != nil {
		return err
	}
	var cells []any
	for _, column := range s.Columns {
		cells = append(cells, excelize.Cell{StyleID: styleID, Value: column.Header})
	}
	return stream.SetRow("A1", cells)
}
