// Package report renders photo reports, quotes, site visit reports and observation reports as A4 PDF documents.
package report

import (
	"fmt"
	"strings"
	"time"

	"squadra/server/internal/model"
)

// Report is the content of a photo report.
type Report struct {
	Letterhead Letterhead
	Title      string
	Project    model.Project
	// Author also determines the language.
	Author    model.User
	CreatedAt time.Time
	// TimeZone is the zone of every printed date.
	TimeZone *time.Location
	// PhotosPerPage is 1, 2 or 4.
	PhotosPerPage int
	// Photos has at least one element, and is in printing order.
	Photos []Photo
}

// Photo is a file with the caption to print, which can be empty.
type Photo struct {
	File    model.File
	Caption string
}

// PhotoError is the refusal of one photo, whose content is missing or not decodable.
type PhotoError struct {
	File  model.File
	Cause *model.Error
}

func (e *PhotoError) Error() string {
	return fmt.Sprintf("file %s (%q): %s", e.File.ID, e.File.Name, e.Cause.Message)
}

// PhotoErrors holds every refused photo of a report, in printing order.
type PhotoErrors []*PhotoError

func (e PhotoErrors) Error() string {
	messages := make([]string, len(e))
	for index, photoError := range e {
		messages[index] = photoError.Error()
	}
	return strings.Join(messages, "; ")
}
