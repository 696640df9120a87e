package importer

import (
	"cmp"
	"encoding/xml"
	"errors"
	"io"
	"io/fs"
	"path"
	"slices"
	"strconv"
	"strings"

	"github.com/xuri/excelize/v2"
)

const (
	workbookPartPath      = "xl/workbook.xml"
	relationshipsPartPath = "xl/_rels/workbook.xml.rels"
	// missingFormulaResult stands for a formula that no spreadsheet program has calculated.
	missingFormulaResult = "#N/A"
)

// sheetCell is the part of a cell's XML that excelize's row iterator omits.
type sheetCell struct {
	rowNumber    int
	columnNumber int
	valueType    string
	styleIndex   int
	hasFormula   bool
	hasValue     bool
}

// applyCellProperties converts the raw numbers of rows by their number formats, and fills merged cells.
// It streams the sheet's XML, because excelize returns these properties only after it has loaded the whole sheet, and
// then takes time proportional to the number of merged ranges for each cell.
func (w sourceWorkbook) applyCellProperties(sheet string, rows []sheetRow) error {
	part, err := w.openSheetPart(sheet)
	if err != nil {
		return err
	}
	defer part.Close()
	converter, err := newNumberConverter(w.file)
	if err != nil {
		return err
	}
	var cell sheetCell
	for decoder := xml.NewDecoder(part); ; {
		token, err := decoder.Token()
		if errors.Is(err, io.EOF) {
			return nil
		}
		if err != nil {
			return err
		}
		switch element := token.(type) {
		case xml.StartElement:
			if element.Name.Local == "mergeCell" {
				err = fillMergedCells(rows, getAttribute(element, "ref"))
			} else {
				err = cell.readElement(element)
			}
		case xml.EndElement:
			if element.Name.Local == "c" {
				cell.convertValue(rows, converter)
			}
		}
		if err != nil {
			return err
		}
	}
}

// readElement advances c. A row or cell without a reference follows the previous one.
func (c *sheetCell) readElement(element xml.StartElement) (err error) {
	reference := getAttribute(element, "r")
	switch element.Name.Local {
	case "row":
		c.rowNumber, c.columnNumber = c.rowNumber+1, 0
		if reference != "" {
			c.rowNumber, err = strconv.Atoi(reference)
		}
	case "c":
		*c = sheetCell{rowNumber: c.rowNumber, columnNumber: c.columnNumber + 1, valueType: getAttribute(element, "t")}
		c.styleIndex, err = strconv.Atoi(cmp.Or(getAttribute(element, "s"), "0"))
		if reference != "" && err == nil {
			c.columnNumber, _, err = excelize.CellNameToCoordinates(reference)
		}
	case "f":
		c.hasFormula = true
	case "v", "is":
		c.hasValue = true
	}
	return err
}

func (c *sheetCell) convertValue(rows []sheetRow, converter *numberConverter) {
	rowIndex, exists := findSheetRow(rows, c.rowNumber)
	columnIndex := c.columnNumber - 1
	if !exists || columnIndex >= len(rows[rowIndex].cells) {
		return
	}
	text := &rows[rowIndex].cells[columnIndex]
	isNumeric := c.valueType == "" || c.valueType == "n"
	switch {
	case isNumeric && *text != "":
		*text = converter.convertNumber(*text, c.styleIndex)
		rows[rowIndex].flags[columnIndex].isNumeric = true
	case c.hasFormula && (isNumeric || !c.hasValue):
		*text = missingFormulaResult
	default:
		*text = lineBreakNormalizer.Replace(*text)
	}
}

// fillMergedCells repeats the value of a merged range in the rows below its first one.
func fillMergedCells(rows []sheetRow, reference string) error {
	firstCell, lastCell, _ := strings.Cut(reference, ":")
	columnNumber, firstRowNumber, firstErr := excelize.CellNameToCoordinates(firstCell)
	_, lastRowNumber, lastErr := excelize.CellNameToCoordinates(cmp.Or(lastCell, firstCell))
	if err := errors.Join(firstErr, lastErr); err != nil {
		return err
	}
	firstIndex, exists := findSheetRow(rows, firstRowNumber)
	columnIndex := columnNumber - 1
	if !exists || columnIndex >= len(rows[firstIndex].cells) {
		return nil
	}
	for _, target := range rows[firstIndex+1:] {
		if target.number > lastRowNumber || target.flags[columnIndex].isMerged {
			break
		}
		target.cells[columnIndex] = rows[firstIndex].cells[columnIndex]
		target.flags[columnIndex] = cellFlags{isNumeric: rows[firstIndex].flags[columnIndex].isNumeric, isMerged: true}
	}
	return nil
}

func findSheetRow(rows []sheetRow, rowNumber int) (index int, exists bool) {
	return slices.BinarySearchFunc(rows, rowNumber, func(source sheetRow, number int) int { return cmp.Compare(source.number, number) })
}

func getAttribute(element xml.StartElement, name string) string {
	for _, attribute := range element.Attr {
		if attribute.Name.Local == name {
			return attribute.Value
		}
	}
	return ""
}

// openSheetPart follows the workbook's relationship to the XML of a sheet.
func (w sourceWorkbook) openSheetPart(sheet string) (fs.File, error) {
	var index struct {
		Sheets []struct {
			Name           string `xml:"name,attr"`
			RelationshipID string `xml:"id,attr"`
		} `xml:"sheets>sheet"`
		Relationships []struct {
			ID     string `xml:"Id,attr"`
			Target string `xml:"Target,attr"`
		} `xml:"Relationship"`
	}
	for _, partPath := range []string{workbookPartPath, relationshipsPartPath} {
		content, err := fs.ReadFile(w.archive, partPath)
		if err != nil {
			return nil, err
		}
		if err := xml.Unmarshal(content, &index); err != nil {
			return nil, err
		}
	}
	for _, entry := range index.Sheets {
		for _, relationship := range index.Relationships {
			if entry.Name != sheet || relationship.ID != entry.RelationshipID {
				continue
			}
			partPath, isAbsolute := strings.CutPrefix(relationship.Target, "/")
			if !isAbsolute {
				partPath = path.Join(path.Dir(workbookPartPath), partPath)
			}
			return w.archive.Open(partPath)
		}
	}
	return nil, excelize.ErrSheetNotExist{SheetName: sheet}
}
