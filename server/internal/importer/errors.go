package importer

import (
	"errors"
	"fmt"
	"strings"
)

// Parameters holds the values that the message of an Error refers to.
type Parameters map[string]any

// Error is a fault of a spreadsheet. Code and Parameters are enough to word it in any language.
type Error struct {
	Code       string
	Parameters Parameters
	// RowNumber counts from 1, as a spreadsheet shows it. It is 0 for a fault of the whole file.
	RowNumber int
	// Column is the header of the invalid cell as the file spells it, and Value is its text.
	Column string
	Value  string
	// template is the English message, with each parameter's name in braces.
	template string
}

func defineError(code, template string) Error {
	return Error{Code: code, template: template}
}

func (e Error) withParameters(parameters Parameters) Error {
	e.Parameters = parameters
	return e
}

func (e Error) Error() string {
	var replacements []string
	for name, value := range e.Parameters {
		if list, isList := value.([]string); isList {
			value = strings.Join(list, ", ")
		}
		replacements = append(replacements, "{"+name+"}", fmt.Sprintf("%.300s", fmt.Sprint(value)))
	}
	message := strings.NewReplacer(replacements...).Replace(e.template)
	switch {
	case e.RowNumber == 0:
		return message
	case e.Column == "":
		return fmt.Sprintf("row %d: %s", e.RowNumber, message)
	default:
		return fmt.Sprintf("row %d, column %q: %.100q %s", e.RowNumber, e.Column, e.Value, message)
	}
}

// Errors lists every fault of a spreadsheet, in row order.
type Errors []Error

func (e Errors) Error() string {
	lines := []string{fmt.Sprintf("nothing was imported, because of these errors (%d):", len(e))}
	for _, fault := range e {
		lines = append(lines, fault.Error())
	}
	return strings.Join(lines, "\n")
}

// convertError returns the Error in err. The parsers of cells return no other kind.
func convertError(err error) Error {
	if fault, isFault := errors.AsType[Error](err); isFault {
		return fault
	}
	return errUnreadableFile.withParameters(Parameters{"cause": err.Error()})
}
