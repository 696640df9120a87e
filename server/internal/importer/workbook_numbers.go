package importer

import (
	"fmt"
	"math"
	"regexp"
	"strconv"
	"strings"
	"time"

	"github.com/shopspring/decimal"
	"github.com/xuri/excelize/v2"

	"squadra/server/internal/model"
)

// significantDigits is the precision of a spreadsheet. The digits beyond it are binary rounding errors.
const significantDigits = 15

const minutesPerDay = 24 * 60

// invalidNumberResult stands for a numeric cell that holds no finite number.
const invalidNumberResult = "#NUM!"

var (
	// formatLiteral matches the parts of a number format that do not describe the value: text, padding, colours and locales.
	formatLiteral = regexp.MustCompile(`"[^"]*"|\[[^\]]*\]|[\\_*].`)
	// foreignCurrency matches a currency other than the euro in a number format, in which "[$" only opens a currency or a locale.
	foreignCurrency = regexp.MustCompile(`(?:^|[^\[])(\$|£|CHF|USD|GBP)`)
	// builtInFormats holds the formats of ECMA-376 that decide what a value is.
	builtInFormats = map[int]string{
		9: "0%", 10: "0.00%", 14: "d/m/y", 15: "d-mmm-y", 16: "d-mmm", 17: "mmm-y", 18: "h:mm", 19: "h:mm:ss", 20: "h:mm", 21: "h:mm:ss", 22: "d/m/y h:mm", 46: "[h]:mm:ss",
	}
)

// numberFormat is what a cell's format says about its value.
type numberFormat struct {
	isDate       bool
	isPercentage bool
	// isDuration means that the value is in days, and shown in hours and minutes.
	isDuration bool
	// currency is the symbol or code that the format shows.
	currency string
	// minDigitCount is set by a format such as "000", with which a code keeps its leading zeros.
	minDigitCount int
}

// numberConverter writes the numeric cells of a workbook as text, with a decimal point and without grouping.
type numberConverter struct {
	file           *excelize.File
	isDate1904     bool
	formatsByStyle map[int]numberFormat
}

func newNumberConverter(file *excelize.File) (*numberConverter, error) {
	properties, err := file.GetWorkbookProps()
	return &numberConverter{file: file, isDate1904: model.Dereference(properties.Date1904), formatsByStyle: map[int]numberFormat{}}, err
}

func (c *numberConverter) convertNumber(rawValue string, styleIndex int) string {
	value, err := strconv.ParseFloat(rawValue, 64)
	if err != nil || math.IsInf(value, 0) || math.IsNaN(value) {
		return invalidNumberResult
	}
	number := decimal.RequireFromString(strconv.FormatFloat(value, 'e', significantDigits-1, 64))
	format := c.getFormat(styleIndex)
	switch {
	case format.isDate:
		date, err := excelize.ExcelDateToTime(value, c.isDate1904)
		if err != nil || value < 1 {
			return rawValue
		}
		return date.Format(time.DateOnly)
	case format.isPercentage:
		return number.Shift(2).String() + "%"
	case format.isDuration:
		minuteCount := int(math.Round(value * minutesPerDay))
		return fmt.Sprintf("%d:%02d", minuteCount/60, minuteCount%60)
	case format.currency != "":
		return number.String() + " " + format.currency
	case number.IsInteger() && !number.IsNegative():
		return padDigits(number.String(), format.minDigitCount)
	default:
		return number.String()
	}
}

// parseCellNumber reads a quantity or an amount that convertNumber has written.
func parseCellNumber(text string) (decimal.Decimal, error) {
	return decimal.NewFromString(strings.TrimSuffix(text, " €"))
}

func (c *numberConverter) getFormat(styleIndex int) numberFormat {
	format, isCached := c.formatsByStyle[styleIndex]
	if isCached {
		return format
	}
	// A workbook without styles has only general numbers.
	if style, err := c.file.GetStyle(styleIndex); err == nil {
		code := builtInFormats[style.NumFmt]
		if style.CustomNumFmt != nil {
			code = *style.CustomNumFmt
		}
		format = parseNumberFormat(code)
	}
	c.formatsByStyle[styleIndex] = format
	return format
}

func parseNumberFormat(code string) numberFormat {
	symbols := strings.ToLower(formatLiteral.ReplaceAllString(code, ""))
	format := numberFormat{
		isDate:       strings.ContainsAny(symbols, "dy") && !strings.ContainsAny(symbols, "0#") && symbols != "standard",
		isPercentage: strings.Contains(symbols, "%"),
		isDuration:   strings.Contains(symbols, ":mm"),
	}
	if strings.Contains(code, "€") {
		format.currency = "€"
	} else if match := foreignCurrency.FindStringSubmatch(code); match != nil {
		format.currency = match[1]
	}
	if strings.Trim(code, "0") == "" {
		format.minDigitCount = len(code)
	}
	return format
}

// padDigits restores the leading zeros of number.
func padDigits(number string, length int) string {
	return strings.Repeat("0", max(0, length-len(number))) + number
}
